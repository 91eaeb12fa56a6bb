import {catalogItemIdOf, formatAmount, newId} from '@kitchen/core';
import {inDays, mealSetup} from '../../../e2e/support/meals';
import {withServer} from '../support/household';

const {server, twoPhones} = withServer();

const insert = (table, name, fields) => ({
    table,
    op: 'insert',
    payload: {id: newId(), catalogItemId: catalogItemIdOf(name), ...fields},
});

function listOn({store}) {
    const {groceryItems, catalogItems} = store.getState().data.visible;
    return Object.values(groceryItems)
        .map(line => `${catalogItems[line.catalogItemId].name} ${formatAmount(line.quantity, line.unit)}`.trim())
        .sort();
}

async function withFishPie() {
    const {household, mum, dad} = await twoPhones();
    const setup = mealSetup(server(), household);
    await setup.send(
        insert('groceryItems', 'Eggs', {quantity: 6}),
        insert('kitchenEntries', 'Cod', {boughtAt: inDays(-2), expiresAt: inDays(0)}),
        insert('kitchenEntries', 'Potatoes', {boughtAt: inDays(-2), amount: 250, unit: 'g'}),
        insert('kitchenEntries', 'Butter', {boughtAt: inDays(-2)}),
    );
    const pie = await setup.addRecipe('Fish pie', 'home', [
        {name: 'cod', quantity: 400, unit: 'g'},
        {name: 'potatoes', quantity: 1, unit: 'kg'},
        {name: 'garlic', quantity: 5, unit: 'clove'},
        {name: 'eggs', quantity: 12},
        {name: 'butter', quantity: 50, unit: 'g'},
        {name: 'salt'},
        {name: 'nutmeg', quantity: 1, unit: 'tsp'},
    ]);
    await setup.plan(pie, 'dinner', 1);
    await mum.openTab('Planner');
    await mum.findByText('Fish pie');
    await mum.press("Add week's needs");
    return {mum, dad};
}

test('the week’s needs say why, and one tap adds what is left on, with one Undo', async () => {
    const {mum, dad} = await withFishPie();
    await mum.findByLabelText('Cod, 400 g, Yours expires before tomorrow');
    await mum.findByLabelText('Eggs, +6, On the list: 6 becomes 12');
    expect(mum.queryByText('Butter')).toBeNull();
    await mum.press('In the kitchen');
    await mum.findByText('Butter');

    await mum.press('Potatoes, 750 g, 1 kg for Fish pie · 250 g at home');
    await mum.press('Buy: Nutmeg');
    await mum.press('Add 4');
    await mum.findByText('4 added');
    await dad.findByText('5 cloves · Fish pie');
    expect(listOn(dad)).toEqual(['Cod 400 g', 'Eggs 12', 'Garlic 1', 'Nutmeg']);

    await mum.press('Undo');
    await dad.waitFor(() => expect(listOn(dad)).toEqual(['Eggs 6']));
});

test('a line’s reason adds up when another meal takes some of the same food', async () => {
    const {household, mum} = await twoPhones();
    const setup = mealSetup(server(), household);
    await setup.send(insert('kitchenEntries', 'Cheddar', {boughtAt: inDays(0), amount: 200, unit: 'g'}));
    const cheese = (name, quantity) => [{name, quantity, unit: 'g'}];
    await setup.plan(await setup.addRecipe('Chili', 'home', cheese('sharp cheddar', 120)));
    await setup.plan(await setup.addRecipe('Pie', 'home', cheese('cheddar', 150)), 'dinner', 1);
    await mum.openTab('Planner');
    await mum.findByText('Pie');
    await mum.press("Add week's needs");
    await mum.findByLabelText('Cheddar, 70 g, 150 g for Pie · 80 g to spare');
});

test('a staple that the home has is asked about once, and a slip can be taken back', async () => {
    const {mum} = await withFishPie();
    await mum.press('Have it: Salt');
    await mum.press('Have it: Nutmeg');
    await mum.press('Have it: Nutmeg');
    await mum.press('Add 4');
    await mum.findByText('4 added');

    await mum.press("Add week's needs");
    await mum.findByLabelText('Have it: Nutmeg');
    expect([mum.queryByLabelText('Have it: Salt'), mum.queryByText('To buy')]).toEqual([null, null]);
    await mum.press('Done');
});

test('removing a meal offers to take off the list what was there only for it', async () => {
    const {mum, dad} = await withFishPie();
    await mum.press('Add 4');
    await mum.press(/^Menu for Fish pie/);
    await mum.press(/^Remove/);
    await mum.press('Take 4 off the list');
    await mum.findByText('4 taken off the list');
    await mum.waitFor(() => expect(mum.store.getState().data.queue).toEqual([]));
    await dad.waitFor(() => expect(listOn(dad)).toEqual(['Eggs 6']));

    await mum.press("Add week's needs");
    await mum.findByText('No planned meal has ingredients.');
});

test('Undo after taking a meal’s lines off brings back the lines and the meal', async () => {
    const {mum, dad} = await withFishPie();
    await mum.press('Add 4');
    const listed = listOn(mum);
    await mum.press(/^Menu for Fish pie/);
    await mum.press(/^Remove/);
    await mum.press('Take 4 off the list');
    await mum.findByText('4 taken off the list');
    await mum.press('Undo');
    await mum.findByLabelText(/^Menu for Fish pie/);
    await mum.waitFor(() => expect(mum.store.getState().data.queue).toEqual([]));
    await dad.waitFor(() => expect(listOn(dad)).toEqual(listed));
});
