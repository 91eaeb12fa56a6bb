import {addShopEdit, catalogItemIdOf, newId} from '@kitchen/core';
import type {Page} from '@playwright/test';
import {expect, openTab, pause, test} from './support';
import {mealSetup} from './support/meals';

const NINE = ['Apples', 'Bananas', 'Carrots', 'Bread', 'Bacon', 'Butter', 'Milk', 'Rice', 'Dish soap'];

const line = (page: Page, name: string) => page.getByTestId(`line:${name}`);
const button = (page: Page, name: string | RegExp) => page.getByRole('button', {name, exact: true});
const aisles = (page: Page) => page.getByRole('heading', {level: 3});
const lines = (names: string[]) =>
    names.map(name => ({
        table: 'groceryItems',
        op: 'insert',
        payload: {id: newId(), catalogItemId: catalogItemIdOf(name)},
    }));
const boughtAt = (name: string, shop) => ({
    table: 'catalogItems',
    op: 'update',
    payload: {id: catalogItemIdOf(name), version: 1, shopIds: [shop.payload.id]},
});

async function press(page: Page, ...names: (string | RegExp)[]) {
    for (const name of names) {
        await pause(page);
        await button(page, name)
            .or(page.getByRole('radio', {name, exact: true}))
            .last()
            .click();
    }
}

/** From the top of the screen down, since the list reuses its rows in any order. */
const expectLines = (page: Page, names: string[]) =>
    expect
        .poll(() =>
            page
                .getByTestId(/^line:/)
                .evaluateAll(rows =>
                    rows
                        .sort((a, b) => a.getBoundingClientRect().y - b.getBoundingClientRect().y)
                        .map(row => row.getAttribute('data-testid')!.slice(5)),
                ),
        )
        .toEqual(names);

test('aisles are named from the ninth line on, and stay while ticks shorten the list', async ({
    mum,
    server,
    household,
}) => {
    const {send} = mealSetup(server, household);
    await send(...lines(NINE.slice(1)));
    await expectLines(mum, NINE.slice(1));
    await expect(aisles(mum).or(button(mum, /^All/))).toHaveCount(0);

    await send(...lines(['Apples']));
    await expect(aisles(mum).getByText('Dairy and eggs')).toBeVisible();
    const before = await line(mum, 'Bread').boundingBox();
    await line(mum, 'Apples').click();
    await line(mum, 'Bananas').click();
    expect(await line(mum, 'Bread').boundingBox()).toEqual(before);
    await expectLines(mum, NINE.slice(2));
    await expect(aisles(mum).getByText('Dairy and eggs')).toBeVisible();
});

test('a shop is named from a line’s editor, and its aisles are dragged or moved into order', async ({
    mum,
    dad,
    server,
    household,
}) => {
    await mealSetup(server, household).send(...lines(['Apples', 'Bread', 'Milk']));
    await press(mum, 'Edit Apples', /^Bought at/);
    await mum.getByLabel('New shop').fill('Market');
    await mum.getByLabel('New shop').press('Enter');
    await press(mum, /^Market\. Edit/);

    const handle = (await mum.getByTestId('Drag Bakery').boundingBox())!;
    await mum.getByTestId('Drag Bakery').hover();
    await mum.mouse.down();
    await mum.mouse.move(handle.x + 20, handle.y - 30, {steps: 8});
    await mum.mouse.up();
    await expect(button(mum, 'Move Bakery, 1 of 16')).toBeVisible();
    await press(mum, /^Move Dairy and eggs/, 'After Bakery', 'Save');

    await press(dad, 'Market 3 to buy');
    await expectLines(dad, ['Bread', 'Milk', 'Apples']);
    await press(dad, 'All 3 to buy');
    await expectLines(dad, ['Apples', 'Bread', 'Milk']);
});

test('an aisle that a finger holds at the edge of a small phone scrolls to the far end of the walk', async ({
    openPhone,
    server,
    household,
}) => {
    await mealSetup(server, household).send(addShopEdit('Market'));
    const mum = await openPhone(household.mum.user.email, {viewport: {width: 320, height: 568}});
    await press(mum, 'Edit shops', /^Market\. Edit/);
    await mum.getByTestId('Drag Bakery').hover();
    const {x, y} = (await mum.getByTestId('Drag Bakery').boundingBox())!;
    const screen = await mum.context().newCDPSession(mum);
    await screen.send('Input.dispatchTouchEvent', {type: 'touchStart', touchPoints: [{x: x + 20, y: y + 20}]});
    for (const to of [y + 30, y + 60, 500, 530]) {
        await screen.send('Input.dispatchTouchEvent', {type: 'touchMove', touchPoints: [{x: x + 20, y: to}]});
    }
    await expect(button(mum, /^Move .*, 16 of 16$/)).toBeInViewport({ratio: 1});
    await screen.send('Input.dispatchTouchEvent', {type: 'touchEnd', touchPoints: []});
    await expect(button(mum, 'Move Bakery, 16 of 16')).toBeInViewport();
});

test('a shop that is deleted while its editor is open can still be saved', async ({mum, server, household}) => {
    const {send} = mealSetup(server, household);
    const market = addShopEdit('Market');
    await send(market);
    await press(mum, 'Edit shops', /^Market\. Edit/);
    await mum.getByLabel('Shop name').fill('Farm shop');
    await send({table: 'shops', op: 'delete', payload: {id: market.payload.id, version: 1}});
    await expect(mum.getByText('This shop has been deleted.')).toBeVisible();
    await press(mum, 'Save', 'Close', 'Review', /^Add it/);
    await expect(button(mum, 'Farm shop 0 to buy')).toBeVisible();
});

test('a chip shows and shares one shop’s lines, hides no add, and outlasts a restart', async ({
    openPhone,
    server,
    household,
}) => {
    const [market, corner] = [addShopEdit('Market'), addShopEdit('Corner')];
    await mealSetup(server, household).send(
        market,
        corner,
        ...lines(['Apples', 'Bread', 'Milk']),
        boughtAt('Milk', corner),
    );
    const mum = await openPhone(household.mum.user.email, {permissions: ['clipboard-read', 'clipboard-write']});
    await press(mum, 'Edit Apples', 'Bought at Market', 'Save');
    await expect(button(mum, 'Corner 2 to buy')).toBeVisible();
    await press(mum, 'Market 2 to buy');
    await expectLines(mum, ['Apples', 'Bread']);
    await press(mum, 'Share the list');
    await expect.poll(() => mum.evaluate(() => navigator.clipboard.readText())).toBe('Food:\n- Apples\n- Bread');

    await mum.getByLabel('Add an item').fill('milk');
    await mum.getByLabel('Add an item').press('Enter');
    await expect(mum.getByText('Added for other shops')).toBeVisible();
    await expectLines(mum, ['Apples', 'Bread', 'Milk']);

    await openTab(mum, 'Settings');
    await expect(mum.getByText('Corner, Market')).toBeVisible();
    await openTab(mum, 'Grocery');
    await mum.reload();
    await expect(button(mum, 'Market 2 to buy')).toHaveAttribute('aria-pressed', 'true');

    await press(mum, 'Edit shops', /^Market\. Edit/, /^Delete shop/, 'Close');
    await expect(button(mum, 'All 3 to buy')).toHaveAttribute('aria-pressed', 'true');
    await expect(button(mum, 'Corner 3 to buy')).toBeVisible();
    await press(mum, 'Undo');
    await expectLines(mum, ['Apples', 'Bread']);
});

test('a non-food aisle makes the item non-food for the whole home', async ({mum, dad, server, household}) => {
    await mealSetup(server, household).send(...lines(['Vinegar']));
    await press(mum, 'Edit Vinegar', /^Aisle/, 'Cleaning');
    await expect(mum.getByRole('switch')).not.toBeChecked();
    await press(mum, 'Save');
    await expect(dad.getByRole('heading', {name: 'Non-food'})).toBeVisible();
    await expect(line(dad, 'Vinegar')).toContainText('🧽');
});
