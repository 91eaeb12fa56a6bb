import {selectRows} from '../../src/store';
import {add, line, noLine} from '../support/grocery';
import {withServer} from '../support/household';

const {twoPhones} = withServer();

const rows = phone => selectRows(phone.store.getState());
const inKitchen = (phone, entries) =>
    phone.waitFor(() => expect(Object.values(rows(phone).kitchenEntries)).toMatchObject(entries));

async function rename(phone, from, to) {
    await phone.press(`Edit ${from}`);
    await phone.type('Name', to);
    await phone.press('Save');
}

describe('the Name field', () => {
    test('takes an amount as the add box does', async () => {
        const {mum, dad} = await twoPhones();
        await add(mum, 'Mlik');
        await rename(mum, 'Mlik', '2 l milk');
        await line(dad, 'Milk, 2 l, Added by Mum');
        await add(dad, '2 l milk');
        await line(mum, 'Milk, 4 l, Added by you');
    });

    test('shows that amount at once, where it can still be changed', async () => {
        const {mum} = await twoPhones();
        await add(mum, 'Milk');
        await mum.press('Edit Milk');
        await mum.type('Name', '2 l milk');
        expect(['Quantity', 'Unit'].map(label => mum.getByLabelText(label).props.value)).toEqual(['2', 'l']);
        await mum.type('Quantity', '3');
        await mum.press('Save');
        await line(mum, 'Milk, 3 l, Added by you');
    });

    test.each([
        ['Milk', 'MILK'],
        ['Tomatoes', 'Tomato'],
        ['Iphone cable', 'iPhone cable'],
    ])('respells %s as %s for the whole home', async (from, to) => {
        const {mum, dad} = await twoPhones();
        await add(mum, from);
        const ids = Object.keys(rows(mum).catalogItems);
        await rename(mum, from, to);
        await line(dad, `${to}, Added by Mum`);
        await add(dad, from);
        await add(dad, to);
        await line(mum, `${to}, 3, Added by you`);
        expect(Object.keys(rows(mum).catalogItems)).toEqual(ids);
    });

    test('keeps two lines apart when their notes would not fit in one', async () => {
        const {mum, dad} = await twoPhones();
        const [first, second] = ['a', 'b'].map(letter => letter.repeat(70));
        await add(mum, `Milk (${first})`);
        await add(mum, `Mlik (${second})`);
        await rename(mum, 'Mlik', 'Milk');
        await line(dad, `Milk, ${second}, Added by Mum`);
        await line(dad, `Milk, ${first}, Added by Mum`);
    });
});

test('the editor warns before replacing an aisle that someone has just chosen', async () => {
    const {mum, dad} = await twoPhones();
    await add(mum, 'Peas');
    for (const [phone, aisle] of [
        [mum, 'Cans and soups'],
        [dad, 'Baby food'],
    ] as const) {
        await phone.press('Edit Peas');
        await phone.press('Aisle');
        await phone.press(aisle);
    }
    await dad.press('Save');
    await mum.waitFor(() => expect(Object.values(rows(mum).catalogItems)).toMatchObject([{aisle: 'baby'}]));
    await mum.press('Save');
    await mum.findByText('Updated by another member, to “Peas · Baby food”. Save again to use yours.');
    await mum.press('Save');
    await dad.waitFor(() => expect(Object.values(rows(dad).catalogItems)).toMatchObject([{aisle: 'canned'}]));
});

describe('Bought only some', () => {
    async function opened(text, name) {
        const phones = await twoPhones();
        await add(phones.mum, text);
        await phones.mum.press(`Edit ${name}`);
        await phones.mum.press('Bought only some');
        return phones;
    }

    test('moves 6 of 12 to the kitchen and leaves 6, until it is undone', async () => {
        const {mum, dad} = await opened('12 eggs', 'Eggs');
        await mum.press('Move 6 to Kitchen');
        await mum.findByText('6 Eggs moved to Kitchen. 6 still to buy');
        await line(dad, 'Eggs, 6, Added by Mum');
        await inKitchen(dad, [{amount: 6}]);
        await mum.press('Undo');
        await line(dad, 'Eggs, 12, Added by Mum');
        await inKitchen(dad, []);
    });

    test('saves what was typed in the editor, offline too, and one Undo takes both back', async () => {
        const {mum, dad} = await opened('Flur', 'Flur');
        await mum.findByText(/^Give the line a quantity first/);
        mum.device.setConnected(false);
        await mum.type('Name', '2 kg flour');
        await mum.type('Amount bought', '0,5');
        await mum.press('Move 0.5 kg to Kitchen');
        mum.device.setConnected(true);
        await line(dad, 'Flour, 1.5 kg, Added by Mum');
        await inKitchen(dad, [{amount: 0.5, unit: 'kg'}]);
        await mum.press('Undo');
        await line(dad, 'Flur, Added by Mum');
        await inKitchen(dad, []);
    });

    test.each([12, 18])('of 12, %d buys the line, and Undo asks for 12 again', async amount => {
        const {mum, dad} = await opened('12 eggs', 'Eggs');
        await mum.type('Amount bought', String(amount));
        await mum.findByText('Leaves nothing to buy.');
        await mum.press(`Move ${amount} to Kitchen`);
        await inKitchen(dad, [{amount}]);
        await noLine(dad, /^Eggs/);
        await mum.press('Undo');
        await line(dad, 'Eggs, 12, Added by Mum');
    });

    test('is carried out by Save too, unless it has been closed again', async () => {
        const {mum, dad} = await opened('12 eggs', 'Eggs');
        await mum.press('Save');
        await line(dad, 'Eggs, 6, Added by Mum');
        await mum.press('Edit Eggs');
        await mum.press('Bought only some');
        await mum.press('Bought only some');
        await mum.type('Note', 'large');
        await mum.press('Save');
        await line(dad, 'Eggs, 6, large, Added by Mum');
    });

    test('puts no non-food in the kitchen', async () => {
        const {mum, dad} = await opened('4 light bulbs', 'Light bulbs');
        await mum.press('Mark 2 as bought');
        await line(dad, 'Light bulbs, 2, Added by Mum');
        await inKitchen(dad, []);
    });
});
