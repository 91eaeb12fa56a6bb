import type {Locator, Page} from '@playwright/test';
import {expect, openTab, pause, test} from './support';

const box = (page: Page) => page.getByRole('textbox', {name: 'Add an item'});
const button = (page: Page, name: string | RegExp) => page.getByRole('button', {name, exact: true});
const numbered = (count: number) => Array.from({length: count}, (_, at) => `Zorb-${at + 1}z`).join('\n');

async function paste(page: Page, text: string) {
    await box(page).focus();
    await page.keyboard.insertText(text);
}

/** Chromium sends the key while the word is still being composed, and Safari just after. */
async function confirmWord(field: Locator, key = 'Enter') {
    for (const marks of [{isComposing: true}, {isComposing: false, keyCode: 229}]) {
        await field.dispatchEvent('keydown', {key, ...marks});
        await field.dispatchEvent('keyup', {key});
    }
}

test('Return that confirms a word in a Japanese keyboard submits nothing, and Escape closes nothing', async ({mum}) => {
    await box(mum).fill('ぎゅう');
    await confirmWord(box(mum));
    await expect(box(mum)).toHaveValue('ぎゅう');

    await box(mum).fill('牛乳\n✅ bread\neggs');
    await button(mum, 'Correct 牛乳').click();
    const field = mum.getByRole('textbox', {name: 'Item', exact: true});
    await field.fill('とう');
    await confirmWord(field);
    await confirmWord(field, 'Escape');
    await field.fill('豆腐');
    await field.press('Enter');
    await button(mum, 'Add 2').click();
    await expect(mum.getByTestId('groceryLines').getByRole('checkbox')).toHaveText([/Eggs/, /豆腐/]);
});

test('after looking through 25 pasted lines, Undo is still there, until it is stale', async ({mum}) => {
    await mum.clock.install();
    await paste(mum, numbered(25));
    await button(mum, 'Add 25').click();
    await mum.getByTestId('groceryLines').hover();
    await mum.mouse.wheel(0, 2000);
    await mum.clock.fastForward('05:00');
    await openTab(mum, 'Kitchen');
    await mum.keyboard.press('Control+z');
    await openTab(mum, 'Grocery');
    await expect(mum.getByText('25 items added')).toBeInViewport();
    await mum.keyboard.press('Control+z');
    await expect(mum.getByText('Nothing to buy yet.')).toBeVisible();

    await paste(mum, numbered(5));
    await expect(button(mum, 'Undo')).toBeVisible();
    await mum.clock.fastForward('17:00');
    await expect(button(mum, 'Undo')).toBeHidden();
});

test('a paste of 1,000 lines draws only the rows in sight, and a flipped row stays where it is', async ({mum}) => {
    await paste(mum, numbered(1000));
    const row = mum.getByRole('checkbox', {name: 'Zorb-5z'});
    await row.hover();
    const place = await row.boundingBox();
    expect(await mum.getByRole('checkbox').count()).toBeLessThan(50);
    await row.tap();
    await expect(button(mum, 'Add 999')).toBeInViewport();
    expect(await row.boundingBox()).toEqual(place);
    await pause(mum);
    await row.tap();
    await expect(button(mum, 'Add 1000')).toBeVisible();
});

test('the kitchen’s field keeps the focus while its preview grows under it', async ({mum}) => {
    await openTab(mum, 'Kitchen');
    await button(mum, 'Add to kitchen').click();
    await expect(mum.getByLabel('What do you have?')).toBeFocused();
    await mum.keyboard.type('12 eggs\nsoap\n2 kg flour');
    await expect(mum.getByRole('checkbox')).toHaveCount(3);
    await button(mum, 'Add 2').click();
    await expect(mum.getByText('2 items added to the kitchen. Left out 1 non-food.')).toBeVisible();
});
