import {formatAmount} from '@kitchen/core';
import {selectRows} from '../../src/store';
import {withServer} from '../support/household';

const {server, openPhone, twoPhones} = withServer();

const BOX = 'Add an item';
const FIVE = 'milk\neggs\nbread\njam\ntea';
const onePhone = async () => openPhone((await server().household()).mum);

async function enter(phone, text) {
    await phone.type(BOX, text);
    if (!text.includes('\n')) {
        phone.fireEvent(phone.getByLabelText(BOX), 'submitEditing');
    }
}

function listOf(phone) {
    const {groceryItems, catalogItems} = selectRows(phone.store.getState());
    return Object.values(groceryItems)
        .map(({catalogItemId, quantity, unit, note}) =>
            [catalogItems[catalogItemId].name, formatAmount(quantity, unit), note && `(${note})`]
                .filter(Boolean)
                .join(' '),
        )
        .sort();
}
const holds = (phone, ...lines) => phone.waitFor(() => expect(listOf(phone)).toEqual(lines));

async function preview(phone) {
    await phone.findByTestId('proposal');
    return phone
        .getAllByRole('checkbox')
        .map(({props}) => `${props.accessibilityState.checked ? '+' : '-'} ${props.accessibilityLabel}`);
}

test.each([
    ['milk, eggs', ['Eggs', 'Milk']],
    ['gallon milk', ['Milk 1 gallon']],
    ['2 EL Zucker', ['Zucker 2 EL']],
    ['1/8th teaspoon pepper', ['Pepper ⅛ tsp']],
])('%j reads cleanly, so it is added at once, with Undo', async (text, lines) => {
    const mum = await onePhone();
    await enter(mum, text);
    await holds(mum, ...lines);
    await mum.press('Undo');
    await holds(mum);
});

test.each([
    ['Dad: 2 kg flour', ['+ Flour, 2 kg, “Dad: 2 kg flour”'], ['Flour 2 kg']],
    ['Baby: nappies', ['+ Nappies, Non-food · “Baby: nappies”'], ['Nappies']],
    [
        'Lasagne: 500 g mince, 2 onions',
        ['+ Mince, 500 g, for lasagne', '+ Onions, 2, for lasagne'],
        ['Mince 500 g (for lasagne)', 'Onions 2 (for lasagne)'],
    ],
    [
        'for the cake icing sugar\nfor the cat litter\n**Bread**',
        ['+ Icing sugar, for the cake', '+ Cat litter, Non-food · “for the cat litter”', '+ Bread'],
        ['Bread', 'Cat litter', 'Icing sugar (for the cake)'],
    ],
    ['milk\n✅ bread\nok thanks', ['+ Milk', '- Bread, Already ticked', '- ok thanks, Not an item'], ['Milk']],
    [
        'Peppers:\n- 2 red\n- 1 green',
        ['+ Red peppers, 2, “- 2 red”', '+ Green peppers, 1, “- 1 green”', '- Peppers:, A heading'],
        ['Green peppers 1', 'Red peppers 2'],
    ],
    ['1 - 2 kg flour', ['+ Flour, 2 kg, Check the amount · “1 - 2 kg flour”'], ['Flour 2 kg']],
    ['crisps, salt and vinegar', ['+ Crisps, salt and vinegar · Read as one item'], ['Crisps (salt and vinegar)']],
])('%j is shown before it is added', async (text, rows, lines) => {
    const mum = await onePhone();
    await enter(mum, text);
    expect(await preview(mum)).toEqual(rows);
    expect(listOf(mum)).toEqual([]);
    await mum.press(`Add ${lines.length}`);
    await holds(mum, ...lines);
    expect((await mum.findByLabelText(BOX)).props.value).toBe('');
});

test('lines are flipped and corrected where they stand, merges are said, and a bad line blocks no others', async () => {
    const {mum, dad} = await twoPhones();
    await enter(mum, '2 l milk');
    await enter(mum, '1 l milk\n6 eggs\n6 eggs\njam\n✅ bread\n100000 g rice\n0.001 kg saffron');
    await mum.press('Jam');
    await mum.press('Bread, Already ticked');
    await mum.press(/^Correct 100000 g rice/);
    await mum.type('Item', '2 kg');
    await mum.press('Done');
    await mum.findByText('Type the name of the item.');
    await mum.type('Item', '1 kg rice');
    await mum.press('Done');
    expect(await preview(mum)).toEqual([
        '+ Rice, 1 kg, Will be added',
        '- 0.001 kg saffron, The smallest amount is 0.01.',
        '+ Milk, 1 l, On the list: 2 l becomes 3 l',
        '+ Eggs, 6',
        '+ Eggs, 6, Also above: 6 becomes 12',
        '- Jam',
        '+ Bread, Will be added',
    ]);
    await mum.press('Add 5');
    await holds(dad, 'Bread', 'Eggs 12', 'Milk 3 l', 'Rice 1 kg');
    await mum.findByText('5 items added. Left out 1 uncorrected.');
    await mum.press('Undo');
    await holds(dad, 'Milk 2 l');
});

test('a line that is left out does not claim to raise a listed one', async () => {
    const mum = await onePhone();
    await enter(mum, '2 l milk');
    await enter(mum, 'jam\n✅ 1 l milk');
    expect(await preview(mum)).toEqual(['+ Jam', '- Milk, 1 l, Already ticked · On the list: 2 l would be 3 l']);
});

test('closing the preview leaves the text in the box, and asks first if a line was changed', async () => {
    const mum = await onePhone();
    await enter(mum, 'milk\n✅ bread');
    await mum.press('Close');
    expect((await mum.findByLabelText(BOX)).props.value).toBe('milk\n✅ bread');
    await mum.press('Check and add');
    await mum.press('Bread, Already ticked');
    await mum.press('Close');
    await mum.press('Keep editing');
    await mum.press('Add 2');
    await holds(mum, 'Bread', 'Milk');
});

test('dictated words are offered as three items, and Return asks before making one name of them', async () => {
    const mum = await onePhone();
    await mum.type(BOX, 'milk bread eggs');
    await mum.press('Add 3 items');
    await holds(mum, 'Bread', 'Eggs', 'Milk');

    await enter(mum, 'butter cheese apples');
    expect(await preview(mum)).toEqual(['+ Butter cheese apples, Could be 3 items']);
    await mum.press(/^Split/);
    await mum.press('Add 3');
    await holds(mum, 'Apples', 'Bread', 'Butter', 'Cheese', 'Eggs', 'Milk');
});

test.each([
    ['z'.repeat(61), 'A name can have at most 60 characters. This one has 61.'],
    ['---', 'Type the name of the item.'],
    ['milk\n'.repeat(1001), 'Add at most 1000 items at a time.'],
])('text that cannot be added stays in the box with the reason: %#', async (text, reason) => {
    const mum = await onePhone();
    await enter(mum, text);
    await mum.findByText(reason);
    expect(mum.getByLabelText(BOX).props.value).toBe(text);
});

test('a long add’s Undo goes when it is dismissed, or once one of its lines is bought', async () => {
    const {mum, dad} = await twoPhones();
    await enter(mum, FIVE);
    await mum.press('Dismiss');
    expect(mum.queryByText('5 items added')).toBeNull();
    await enter(mum, FIVE);
    await mum.findByText('5 items added');
    await dad.press(/^Milk, 2/);
    await mum.waitFor(() => expect(mum.queryByText('5 items added')).toBeNull());
});
