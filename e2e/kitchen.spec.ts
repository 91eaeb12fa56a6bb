import {addDays, catalogItemIdOf, localDay, newId} from '@kitchen/core';
import type {Page} from '@playwright/test';
import {expect, openTab, signIn, test} from './support';

const day = (offset: number) => addDays(localDay(Date.now()), offset);
const cards = (page: Page) => page.getByTestId('kitchen-entry');
const button = (page: Page, name: string | RegExp) => page.getByRole('button', {name, exact: true});

async function stock(server, household, entries: [string, object?][]) {
    const edits = entries.flatMap(([name, fields]) => [
        {table: 'catalogItems', payload: {id: catalogItemIdOf(name), name}},
        {
            table: 'kitchenEntries',
            payload: {id: newId(), catalogItemId: catalogItemIdOf(name), boughtAt: day(0), ...fields},
        },
    ]);
    while (edits.length > 0) {
        const createdAt = new Date().toISOString();
        const changes = edits.splice(0, 500).map(edit => ({...edit, op: 'insert', id: newId(), createdAt}));
        await server.call('POST', '/changes', household.mum.token, {homeId: household.home.id, changes});
    }
}

test('ticked eggs reach the kitchen with no expiry, and go back on the list', async ({mum, dad}) => {
    await mum.getByLabel('Add an item').fill('Eggs');
    await mum.getByLabel('Add an item').press('Enter');
    await mum.getByRole('checkbox', {name: /^Eggs/}).click();
    await openTab(dad, 'Kitchen');
    await expect(cards(dad)).toHaveText([/Eggs.*Bought today · Set expiry/]);

    await button(dad, 'Add to grocery: Eggs').click();
    await expect(cards(dad)).toHaveText([/On the list/]);
    await expect(mum.getByRole('checkbox', {name: /^Eggs/, checked: false})).toBeVisible();
});

test('two taps give a date, and what expires tomorrow is amber and first', async ({server, household, mum}) => {
    await stock(server, household, [['Cheddar', {expiresAt: day(9)}], ['Rice'], ['Milk']]);
    await openTab(mum, 'Kitchen');
    await button(mum, /^Milk.*Set expiry/).click();
    await button(mum, /^Tomorrow/).click();
    const badge = cards(mum).filter({hasText: 'Milk'}).getByTestId('amber-badge');
    await expect(badge).toHaveText('Tomorrow');
    await expect(badge).toHaveCSS('background-color', 'rgb(255, 197, 61)');
    await expect(mum.getByRole('tab', {name: 'Kitchen'})).toContainText('1');
    // The list reuses its rows, so the order on screen is not the order in the page.
    const top = async (name: string) => (await cards(mum).filter({hasText: name}).boundingBox())!.y;
    await expect.poll(async () => (await top('Milk')) < Math.min(await top('Cheddar'), await top('Rice'))).toBe(true);
});

test('a double tap on Mark used up takes one food only', async ({server, household, mum}) => {
    await stock(server, household, [
        ['Ham', {expiresAt: day(5)}],
        ['Milk', {expiresAt: day(6)}],
    ]);
    await openTab(mum, 'Kitchen');
    const {x, y} = (await button(mum, 'Mark used up: Ham').boundingBox())!;
    await mum.touchscreen.tap(x + 20, y + 20);
    await mum.touchscreen.tap(x + 20, y + 20);
    await expect(cards(mum)).toHaveText([/^🥛Milk/]);
    await expect(mum.getByRole('button', {name: /^Recently used up/})).toContainText('1');
});
test('a date picked in one zone is the same day in another', async ({server, household, openPhone}) => {
    await stock(server, household, [['Rice', {boughtAt: '2027-01-01'}]]);
    const open = async (email: string, timezoneId: string, time: string) => {
        const page = await openPhone(email, {timezoneId});
        await page.clock.setFixedTime(time);
        await openTab(page, 'Kitchen');
        return page;
    };
    const west = await open(household.mum.user.email, 'America/Los_Angeles', '2027-03-01T23:30:00-08:00');
    const east = await open(household.dad.user.email, 'Pacific/Auckland', '2027-03-03T00:30:00+13:00');
    for (const [picker, other, date] of [
        [west, east, '12'],
        [east, west, '13'],
    ] as const) {
        await button(picker, 'Edit: Rice').click();
        await picker.getByLabel('Expires', {exact: true}).fill(`2027-03-${date}`);
        await button(picker, 'Save').click();
        await expect(cards(other)).toContainText([`${date} Mar`]);
        await expect(cards(picker)).toContainText([`${date} Mar`]);
    }
});

test('badges and the count roll over at midnight', async ({server, household, openPhone}) => {
    const expiries = [-1, 0, 3, 4];
    await stock(
        server,
        household,
        expiries.map(offset => [`Jam ${offset}`, {boughtAt: day(-2), expiresAt: day(offset)}]),
    );
    const page = await openPhone();
    await page.clock.install({time: new Date(`${day(0)}T23:50:00`)});
    await page.reload();
    await signIn(page, server, household.mum.user.email);
    await openTab(page, 'Kitchen');
    await expect(page.getByTestId('red-badge')).toHaveCount(1);
    await expect(page.getByTestId('amber-badge')).toHaveText(['Today', 'In 3 days']);
    await page.clock.fastForward('11:00');
    await expect(page.getByTestId('red-badge')).toHaveCount(2);
    await expect(page.getByTestId('amber-badge')).toHaveText(['In 2 days', 'In 3 days']);
    await expect(page.getByRole('tab', {name: 'Kitchen'})).toContainText('4');
});

test('the editor says that a browser has no reminders', async ({server, household, mum}) => {
    await stock(server, household, [['Milk', {expiresAt: day(5)}]]);
    await openTab(mum, 'Kitchen');
    await button(mum, 'Edit: Milk').click();
    await mum.getByRole('switch', {name: /Remind me/}).click();
    await expect(mum.getByText(/A browser can’t show reminders/)).toBeVisible();
});

test('of 2,000 entries only a screenful is drawn, and any can be found', async ({server, household, openPhone}) => {
    const jams = Array.from({length: 2000}, (_, n): [string, object] => [`Jam ${n}`, {expiresAt: day(n + 3)}]);
    await stock(server, household, jams);
    const page = await openPhone(household.mum.user.email);
    await openTab(page, 'Kitchen');
    await cards(page).first().hover();
    await page.mouse.wheel(0, 1_000_000);
    await expect(page.getByText(/^Jam 1\d{3}$/).first()).toBeAttached();
    expect(await cards(page).count()).toBeLessThan(40);
    await page.getByLabel('Search the kitchen').fill('jam 1234');
    await expect(button(page, 'Edit: Jam 1234')).toBeInViewport();
    await button(page, 'Clear').click();
    await button(page, 'Expiring').click();
    await expect(button(page, 'Edit: Jam 0')).toBeInViewport();
});

test('neither the focus nor a press passes to another entry when its own goes', async ({
    server,
    household,
    mum,
    dad,
}) => {
    await stock(
        server,
        household,
        Array.from({length: 30}, (_, index) => [`Jam ${index + 10}`]),
    );
    await openTab(mum, 'Kitchen');
    await openTab(dad, 'Kitchen');
    async function dadUsesUp(name: string) {
        await button(dad, `Mark used up: ${name}`).click();
        await expect(button(mum, `Mark used up: ${name}`)).toBeHidden();
    }

    await button(mum, 'Mark used up: Jam 11').focus();
    await dadUsesUp('Jam 11');
    await mum.keyboard.press('Enter');

    await button(mum, 'Mark used up: Jam 12').hover();
    await mum.mouse.down();
    await dadUsesUp('Jam 12');
    await mum.mouse.up();

    await mum.getByLabel('Search the kitchen').fill('Jam');
    await expect(async () => {
        await mum.mouse.wheel(0, 5000);
        await expect(button(mum, /^Restore/)).toHaveCount(2, {timeout: 500});
    }).toPass({timeout: 15_000});
});
