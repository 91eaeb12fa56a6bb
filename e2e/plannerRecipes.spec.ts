import {catalogItemIdOf, newId} from '@kitchen/core';
import {expect, openTab, pause, test} from './support';
import {inDays, mealSetup} from './support/meals';
import {button, expectMeals, fromMenu} from './support/planner';

const shareSwitch = page => page.getByRole('switch', {name: /^Share with home/});

test('a placeholder turned into a recipe gives up its meal only when that is shared', async ({
    server,
    household,
    mum,
    dad,
}) => {
    const setup = mealSetup(server, household);
    await setup.plan({name: 'Tacos'}, 'lunch');
    await setup.plan({name: 'Curry'});
    await openTab(mum, 'Planner');
    await openTab(dad, 'Planner');

    await fromMenu(dad, 'Tacos', 'Turn into a recipe');
    await expect(dad.getByLabel('Name', {exact: true})).toHaveValue('Tacos');
    await button(dad, 'Save').tap();
    await fromMenu(dad, 'Curry', 'Turn into a recipe');
    await shareSwitch(dad).tap();
    await button(dad, 'Save').tap();

    await expect(button(mum, 'Curry, recipe, Dinner, Today')).toBeVisible();
    await expect(button(mum, 'Tacos, placeholder, Lunch, Today')).toBeVisible();
    expect((await setup.rows()).recipes.map(({name}) => name).sort()).toEqual(['Curry', 'Tacos']);
});

test.describe('a recipe that is planned twice', () => {
    test.beforeEach(async ({server, household, mum, dad}) => {
        const setup = mealSetup(server, household);
        const soup = await setup.addRecipe('Soup');
        await setup.plan(soup);
        await setup.plan(soup, 'lunch', 1);
        await setup.plan({name: 'Bread'});
        await openTab(mum, 'Planner');
        await openTab(dad, 'Planner');
        await button(mum, 'Soup, recipe, Dinner, Today').tap();
    });

    test('is unshared only with its meals', async ({mum, dad}) => {
        await shareSwitch(mum).tap();
        await expect(mum.getByText(/2 planned meals/)).toBeVisible();
        await button(mum, 'Keep sharing').tap();
        await expect(shareSwitch(mum)).toBeChecked();
        await expectMeals(dad, 'Dinner, Today', ['Soup', 'Bread']);

        await shareSwitch(mum).tap();
        await button(mum, 'Remove them and unshare').tap();
        await expectMeals(dad, 'Dinner, Today', ['Bread']);
        await expectMeals(dad, 'Lunch, Tomorrow', []);
        await expect(shareSwitch(mum)).not.toBeChecked();
    });

    test('is deleted while another member has it open', async ({mum, dad}) => {
        await button(dad, 'Soup, recipe, Dinner, Today').tap();
        await button(mum, 'Edit').tap();
        await button(mum, 'Delete recipe').tap();
        await expect(mum.getByText(/2 planned meals/)).toBeVisible();
        await button(mum, 'Remove them and delete').tap();

        await expect(dad.getByText(/is gone/)).toBeVisible();
        await button(dad, 'Back').tap();
        await expect(button(dad, 'Bread, placeholder, Dinner, Today')).toBeVisible();
        await expectMeals(dad, 'Dinner, Today', ['Bread']);
        await expectMeals(dad, 'Lunch, Tomorrow', []);
    });
});

test('a meal planned offline with a recipe that was unshared meanwhile is refused by name', async ({
    server,
    household,
    dad,
}) => {
    const setup = mealSetup(server, household);
    const {recipeId} = await setup.addRecipe('Soup');
    await openTab(dad, 'Planner');
    await button(dad, 'Add to Dinner, Today').tap();
    await expect(button(dad, 'Soup')).toBeVisible();
    await dad.context().setOffline(true);
    await pause(dad);
    await button(dad, 'Soup').tap();
    await expectMeals(dad, 'Dinner, Today', ['Soup']);
    await setup.send({table: 'recipes', op: 'update', payload: {id: recipeId, version: 1, visibility: 'private'}});

    await dad.context().setOffline(false);
    await expect(dad.getByTestId('toast')).toHaveText(/Soup.*Only recipes shared with the home can be planned/);
    await expectMeals(dad, 'Dinner, Today', []);
});

test('the picker and the cards say what the kitchen can make, and follow a tick', async ({server, household, mum}) => {
    const setup = mealSetup(server, household);
    const [cod, leeks] = [catalogItemIdOf('Cod'), catalogItemIdOf('Leeks')];
    await setup.send(
        {
            table: 'kitchenEntries',
            op: 'insert',
            payload: {id: newId(), catalogItemId: cod, boughtAt: inDays(0), expiresAt: inDays(1)},
        },
        {table: 'groceryItems', op: 'insert', payload: {id: newId(), catalogItemId: leeks}},
    );
    await setup.plan(await setup.addRecipe('Fish pie', 'home', [{name: 'cod'}]), 'dinner', 3);
    await setup.addRecipe('Broth', 'home', [{name: 'leeks'}], {servings: 4});
    await mealSetup(server, {...household, mum: household.dad}).addRecipe('Broth');
    await openTab(mum, 'Planner');
    await expect(button(mum, /^Fish pie, recipe/)).toHaveAccessibleDescription('Dinner · Cod expires tomorrow');

    await button(mum, 'Add to Lunch, Today').tap();
    await expect(button(mum, /^(Fish pie|Broth, .*)$/).first()).toHaveText(/Fish pieReady · uses cod, due tomorrow/);
    await expect(button(mum, 'Broth, Shared by Dad')).toBeVisible();
    await pause(mum);
    await button(mum, 'Broth, Shared by you').tap();
    await expect(button(mum, /^Broth, recipe/)).toHaveAccessibleDescription('Lunch for 4 · 1 to buy');

    await openTab(mum, 'Grocery');
    await mum.getByTestId('line:Leeks').tap();
    await pause(mum);
    await openTab(mum, 'Planner');
    await expect(button(mum, /^Broth, recipe/)).toHaveAccessibleDescription('Lunch for 4 · Ready');
});

test('fewer servings offer to lower the list, and one Undo brings back both', async ({server, household, mum}) => {
    const setup = mealSetup(server, household);
    const lines = [{name: 'potatoes', quantity: 1.5, unit: 'kg'}, {name: 'bay leaves', quantity: 2}, {name: 'pepper'}];
    await setup.plan(await setup.addRecipe('Stew', 'home', lines, {servings: 3}));
    const potatoes = async () => (await setup.rows()).groceryItems.map(({quantity, unit}) => `${quantity} ${unit}`);
    await openTab(mum, 'Planner');
    await expect(button(mum, /^Stew, recipe/)).toHaveAccessibleDescription('Dinner for 3 · 1 to buy');
    await button(mum, "Add week's needs").tap();
    await expect(mum.getByText('2 leaves · Stew')).toBeVisible();
    await pause(mum);
    await button(mum, 'Add 1').tap();
    await pause(mum);

    await fromMenu(mum, 'Stew', 'Servings…');
    await button(mum, 'Decrease servings').tap();
    await button(mum, 'Save').tap();
    await pause(mum);
    await button(mum, 'Lower 1 on the list').tap();
    await expect.poll(potatoes).toEqual(['1 kg']);
    await pause(mum);
    await button(mum, 'Undo').tap();
    await expect.poll(potatoes).toEqual(['1.5 kg']);
    await expect(button(mum, /^Stew, recipe/)).toHaveAccessibleDescription('Dinner for 3 · 1 to buy');
});
