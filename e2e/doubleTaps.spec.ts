import {catalogItemIdOf, newId} from '@kitchen/core';
import type {Locator, Page} from '@playwright/test';
import {expect, openTab, pause, test} from './support';
import {inDays, mealSetup} from './support/meals';
import {button, expectMeals} from './support/planner';

const FOODS = 'Apples Beans Carrots Dates Eggs Figs Grapes Ham Kale Leeks'.split(' ');

const rowOf = (table: string, name: string, fields = {}) => [
    {table: 'catalogItems', op: 'insert', payload: {id: catalogItemIdOf(name), name}},
    {table, op: 'insert', payload: {id: newId(), catalogItemId: catalogItemIdOf(name), ...fields}},
];
const entry = (name: string, fields = {}) => rowOf('kitchenEntries', name, {boughtAt: inDays(0), ...fields});
const toast = (page: Page) => page.getByTestId('toast');
const line = (page: Page, name: string) => page.getByRole('checkbox', {name: new RegExp(`^${name}`)});

async function middleOf(control: Locator) {
    await control.tap({trial: true});
    const {x, y, width, height} = (await control.boundingBox())!;
    return {x: x + width / 2, y: y + height / 2};
}

/** Real touches, `gap` ms apart. They carry their own times, so a busy machine cannot part them. */
async function tapAt(page: Page, points: {x: number; y: number}[], gap: number) {
    const browser = await page.context().newCDPSession(page);
    await pause(page);
    const start = Date.now();
    for (const [place, point] of points.entries()) {
        const timestamp = (start + place * gap) / 1000;
        await browser.send('Input.dispatchTouchEvent', {type: 'touchStart', touchPoints: [point], timestamp});
        await browser.send('Input.dispatchTouchEvent', {type: 'touchEnd', touchPoints: [], timestamp});
        await page.waitForTimeout(gap);
    }
    await pause(page);
}

for (const gap of [60, 150, 280]) {
    test.describe(`a double tap of ${gap} ms`, () => {
        /** With `over`, it lands where that will be under the finger. */
        async function doubleTap(control: Locator, over?: {x?: number; y?: number}) {
            const point = {...(await middleOf(control)), ...over};
            await tapAt(control.page(), [point, point], gap);
        }

        test('ticks a line, and does not untick it', async ({server, household, mum}) => {
            await mealSetup(server, household).send(...rowOf('groceryItems', 'Milk'));
            await doubleTap(line(mum, 'Milk'));
            await expect(toast(mum)).toHaveText('Milk moved to KitchenUndo');
            await openTab(mum, 'Kitchen');
            await expect(mum.getByTestId('kitchen-entry')).toHaveText([/Milk/]);
        });

        test('on an expiry choice sets one date', async ({server, household, mum}) => {
            const setup = mealSetup(server, household);
            await setup.send(...FOODS.flatMap(name => entry(name)));
            await openTab(mum, 'Kitchen');
            await button(mum, /^Apples.*Set expiry/).tap();
            await doubleTap(button(mum, /^Tomorrow/));
            await expect(toast(mum)).toHaveText(/^Apples.*Undo$/);
            await expect(mum.getByRole('dialog')).toBeHidden();
            const states = async () => (await setup.rows()).kitchenEntries.map(row => [row.status, row.expiresAt]);
            await expect.poll(states).toContainEqual(['in_stock', inDays(1)]);
            expect((await states()).filter(([status, day]) => status !== 'in_stock' || day)).toHaveLength(1);
        });

        test('on Add to grocery adds once', async ({server, household, mum}) => {
            await mealSetup(server, household).send(...entry('Eggs', {amount: 12}));
            await openTab(mum, 'Kitchen');
            await doubleTap(button(mum, 'Add to grocery: Eggs'));
            await expect(button(mum, 'Undo')).toBeVisible();
            await openTab(mum, 'Grocery');
            await expect(line(mum, 'Eggs')).toHaveAccessibleName(/^Eggs, 12,/);
        });

        test('on Add needed keeps its Undo', async ({server, household, mum}) => {
            await mealSetup(server, household).addRecipe('Omelette', 'home', [{name: 'eggs', quantity: 3}]);
            await openTab(mum, 'Recipes');
            await button(mum, /^Omelette/).tap();
            await doubleTap(button(mum, 'Add needed to grocery'));
            await expect(toast(mum)).toHaveText(/^1 added.*Undo$/);
            await button(mum, 'Undo').tap();
            await openTab(mum, 'Grocery');
            await expect(mum.getByText('Nothing to buy yet.')).toBeVisible();
        });

        test('on a choice in a meal’s menu changes that meal only', async ({server, household, mum}) => {
            const setup = mealSetup(server, household);
            const dinners = FOODS.slice(0, 5);
            for (const name of dinners) {
                await setup.plan({name});
                await setup.plan({name: `More ${name}`}, 'lunch', 1);
            }
            await openTab(mum, 'Planner');
            await button(mum, /^Menu for Apples/).tap();
            await doubleTap(button(mum, 'Move down'));
            await expect(mum.getByRole('dialog')).toBeHidden();
            await expectMeals(mum, 'Dinner, Today', ['Beans', 'Apples', ...dinners.slice(2)]);

            await button(mum, /^Menu for Apples/).tap();
            await doubleTap(button(mum, 'Remove'));
            await expectMeals(mum, 'Dinner, Today', dinners.slice(1));
            await button(mum, 'Undo').tap();
            await expectMeals(mum, 'Dinner, Today', ['Beans', 'Apples', ...dinners.slice(2)]);
        });

        test('on Invite makes one code', async ({server, household, mum}) => {
            const invites = async () => (await mealSetup(server, household).rows()).invites.length;
            const before = await invites();
            await openTab(mum, 'Settings');
            await doubleTap(button(mum, /^Invite someone/));
            await expect.poll(invites).toBe(before + 1);
            await expect(mum.getByTestId('invite-code')).toHaveCount(before + 1);
        });

        test('on Delete home or Leave home leaves the question up', async ({server, household, mum, dad}) => {
            for (const [page, row, answer] of [
                [mum, /^Delete home/, 'Delete for everyone'],
                [dad, /^Leave home/, 'Leave'],
            ] as const) {
                await openTab(page, 'Settings');
                // The second tap lands on the backdrop.
                await doubleTap(button(page, row), {x: 8});
                const danger = await middleOf(button(page, answer));
                await button(page, 'Cancel').tap();

                await button(page, row).evaluate((element, {y}) => {
                    // Puts the row where the question's button will be.
                    const box = element.getBoundingClientRect();
                    element.parentElement!.style.cssText = `translate: 0 ${y - box.y - box.height / 2}px; z-index: 1`;
                }, danger);
                await tapAt(page, [danger, danger], gap);
                await expect(button(page, answer)).toBeVisible();
            }
            expect((await mealSetup(server, household).rows()).users).toHaveLength(2);
        });

        test('on a top bar button opens one screen, and on a slot keeps the keyboard', async ({mum}) => {
            await openTab(mum, 'Recipes');
            // Save comes under the finger, and would complain of the missing name.
            await doubleTap(button(mum, 'New recipe'));
            await expect(button(mum, 'Save')).toBeVisible();
            await expect(mum.getByRole('alert')).toBeHidden();
            await button(mum, 'Close').tap();

            await openTab(mum, 'Planner');
            await doubleTap(button(mum, 'Add to Dinner, Today'));
            await expect(mum.getByRole('textbox', {name: 'Meal'})).toBeFocused();
        });
    });
}

test('quick taps on different rows all count', async ({server, household, mum}) => {
    const names = FOODS.slice(0, 4);
    await mealSetup(server, household).send(...names.flatMap(name => rowOf('groceryItems', name)));
    const points = [];
    for (const name of names) {
        points.push(await middleOf(line(mum, name)));
    }
    await tapAt(mum, points, 60);
    await openTab(mum, 'Kitchen');
    await expect(mum.getByTestId('kitchen-entry')).toHaveCount(4);
});

test('quick taps on a stepper all count, and a double click selects a word', async ({server, household, mum}) => {
    await mealSetup(server, household).send(...rowOf('groceryItems', 'Eggs', {quantity: 6, note: 'large'}));
    await button(mum, 'Edit Eggs').tap();
    await tapAt(mum, Array(4).fill(await middleOf(button(mum, /^Increase/))), 60);
    await expect(mum.getByRole('textbox', {name: 'Quantity'})).toHaveValue('10');

    const note = mum.getByRole('textbox', {name: 'Note'});
    await note.dblclick({position: {x: 24, y: 24}});
    await mum.keyboard.type('brown');
    await expect(note).toHaveValue('brown');
});
