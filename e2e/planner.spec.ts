import type {Page} from '@playwright/test';
import {expect, openTab, test} from './support';
import {inDays, mealSetup} from './support/meals';
import {button, expectMeals, fromMenu} from './support/planner';

async function typeMeal(page: Page, place: string, name: string) {
    await button(page, `Add to ${place}`).tap();
    await expect(page.getByLabel('Meal', {exact: true})).toBeFocused();
    await page.keyboard.type(name);
    await page.keyboard.press('Enter');
}

test('a shared recipe is offered to another member, planned and opened', async ({server, household, mum, dad}) => {
    const setup = mealSetup(server, household);
    await setup.addRecipe('Birthday cake', 'private');
    await setup.addRecipe('Pancakes', 'home', [{name: 'flour'}]);
    await openTab(dad, 'Planner');
    await button(dad, 'Add to Breakfast, Tomorrow').tap();
    await button(dad, 'Pancakes').tap();

    await openTab(mum, 'Planner');
    await button(mum, 'Pancakes, recipe, Breakfast, Tomorrow').tap();
    await expect(button(mum, 'Add needed to grocery')).toBeVisible();
});

test('exactly ten days show, they roll over at midnight, and the eleventh is refused', async ({
    server,
    household,
    mum,
}) => {
    const setup = mealSetup(server, household);
    await setup.plan({name: 'Takeout'});
    expect(await setup.plan({name: 'Too late'}, 'dinner', 10)).toMatchObject({status: 'refused'});
    await mum.clock.install({time: new Date(`${inDays(0)}T23:50`)});
    await mum.reload();
    await openTab(mum, 'Planner');
    const days = mum.getByTestId(/^day /);
    await expect(days).toHaveCount(10);
    await expect(days.last()).toHaveAttribute('data-testid', `day ${inDays(9)}`);
    await expectMeals(mum, 'Dinner, Today', ['Takeout']);

    await mum.clock.fastForward('11:00');
    await expect(days.last()).toHaveAttribute('data-testid', `day ${inDays(10)}`);
    await expect(days).toHaveCount(10);
    await expectMeals(mum, 'Dinner, Today', []);
});

test('a typed name is a placeholder: no ingredients, not in Recipes, and two taps next time', async ({mum, dad}) => {
    await openTab(mum, 'Planner');
    await typeMeal(mum, 'Dinner, Today', 'Takeout');
    await typeMeal(mum, 'Dinner, Today', 'Fish and chips');
    await openTab(dad, 'Planner');
    await button(dad, 'Add to Dinner, Tomorrow').tap();
    await button(dad, 'Fish and chips').tap();
    await expectMeals(mum, 'Dinner, Tomorrow', ['Fish and chips']);

    await button(dad, 'Takeout, placeholder, Dinner, Today').tap();
    await expect(dad.getByLabel('Meal', {exact: true})).toHaveValue('Takeout');
    await expect(dad.getByText('Ingredients', {exact: true})).toBeHidden();
    await dad.keyboard.type('Pizza');
    await dad.keyboard.press('Enter');
    await expectMeals(mum, 'Dinner, Today', ['Pizza', 'Fish and chips']);

    await openTab(mum, 'Recipes');
    await expect(mum.getByText('Add your first recipe.')).toBeVisible();
});

test('two offline phones plan one slot and rename one meal', async ({server, household, mum, dad}) => {
    const setup = mealSetup(server, household);
    await setup.plan({name: 'Takeout'});
    for (const [page, renamed, added] of [
        [mum, 'Pizza', 'Salad'],
        [dad, 'Curry', 'Rice'],
    ] as const) {
        await openTab(page, 'Planner');
        await expectMeals(page, 'Dinner, Today', ['Takeout']);
        await page.context().setOffline(true);
        await fromMenu(page, 'Takeout', 'Rename or swap');
        await page.getByLabel('Meal', {exact: true}).fill(renamed);
        await page.keyboard.press('Enter');
        await typeMeal(page, 'Dinner, Today', added);
        await expectMeals(page, 'Dinner, Today', [renamed, added]);
    }
    await mum.context().setOffline(false);
    await expect(mum.getByLabel(/, pending$/)).toHaveCount(0);
    await dad.context().setOffline(false);
    await expect(dad.getByTestId('toast')).toHaveText('Updated by another member Curry');
    for (const page of [mum, dad]) {
        await expectMeals(page, 'Dinner, Today', ['Pizza', 'Salad', 'Rice']);
    }
    expect((await setup.rows()).recipes).toHaveLength(3);
});
