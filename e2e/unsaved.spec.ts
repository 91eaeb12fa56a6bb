import type {Page} from '@playwright/test';
import {expect, openTab, pause, test} from './support';

const shown = (page: Page, text: string | RegExp) => page.getByText(text, {exact: true}).filter({visible: true});
const press = (page: Page, name: string | RegExp) => page.getByRole('button', {name, exact: true}).last().click();
const line = (page: Page, name: RegExp) => page.getByRole('checkbox', {name});

async function add(page: Page, text: string) {
    const box = page.getByPlaceholder(/^Add an item/);
    await box.fill(text);
    await box.press('Enter');
    await box.blur();
}

async function edit(page: Page, name: string, field: string, text: string) {
    await press(page, `Edit ${name}`);
    await page.getByLabel(field, {exact: true}).fill(text);
}

test('a tick with no signal buys what it saw, and says what is still wanted', async ({mum, dad}) => {
    await add(dad, '6 eggs');
    await expect(line(mum, /^Eggs, 6/)).toBeVisible();
    await mum.context().setOffline(true);
    await line(mum, /^Eggs, 6/).click();
    await add(dad, '4 eggs');
    await expect(line(dad, /^Eggs, 10, Added/)).toBeVisible();
    await mum.context().setOffline(false);

    await expect(shown(mum, 'Still wanted: 4 Eggs')).toBeVisible();
    await expect(line(dad, /^Eggs, 4/)).toBeVisible();
    await openTab(dad, 'Kitchen');
    await expect(dad.getByTestId('kitchen-entry')).toHaveText([/Eggs\s+6/]);
});

test('an editor that is open while its line is bought leaves the purchase, and offers the rest', async ({mum, dad}) => {
    await add(dad, '6 eggs');
    await edit(mum, 'Eggs', 'Quantity', '12');
    await line(dad, /^Eggs/).click();
    await expect(shown(mum, 'This line has been bought.')).toBeVisible();
    await press(mum, 'Save');

    await mum.reload();
    await openTab(mum, 'Planner');
    await expect(shown(mum, 'Your change to “Eggs” was not saved.')).toBeVisible();
    await press(mum, 'Review');
    await expect(shown(mum, '6 more Eggs?')).toBeVisible();
    await press(mum, /^Add them/);
    await expect(line(dad, /^Eggs, 6, Added by Mum/)).toBeVisible();
    await expect(shown(mum, 'Review')).toHaveCount(0);
    await openTab(dad, 'Kitchen');
    await expect(dad.getByTestId('kitchen-entry')).toHaveText([/Eggs\s+6/]);
});

test('several lost edits are dismissed, brought back and used together', async ({mum, dad}) => {
    await add(dad, 'milk, rice');
    await expect(line(mum, /^Rice/)).toBeVisible();
    await mum.context().setOffline(true);
    for (const name of ['Milk', 'Rice']) {
        for (const [page, note] of [
            [mum, 'hers'],
            [dad, 'his'],
        ] as const) {
            await edit(page, name, 'Note', note);
            await press(page, 'Save');
            await pause(page);
        }
    }
    await mum.context().setOffline(false);
    await expect(shown(mum, '2 of your changes were not saved.')).toBeVisible();
    await press(mum, 'Review');
    await expect(mum.getByTestId('offer').first()).toContainText('Yours: Milk · hersNow: Milk · his');
    await pause(mum);
    await press(mum, 'Dismiss 2');
    await pause(mum);
    await press(mum, 'Undo');
    await pause(mum);
    await press(mum, 'Review');
    await pause(mum);
    await press(mum, 'Use mine for 2');
    await expect(line(dad, /hers/)).toHaveCount(2);
});
