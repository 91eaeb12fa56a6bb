import type {Page} from '@playwright/test';
import {expect, openTab, test} from './support';

const shown = (page: Page, text: string | RegExp) => page.getByText(text, {exact: true}).filter({visible: true});

async function add(page: Page, text: string) {
    const box = page.getByPlaceholder(/^Add an item/);
    await box.fill(text);
    await box.press('Enter');
    await box.blur();
    await expect(shown(page, text)).toBeVisible();
}

async function untilInstalled(page: Page) {
    await page.waitForFunction(() => navigator.serviceWorker.controller !== null);
}

async function secondTab(page: Page) {
    const second = await page.context().newPage();
    await second.goto(page.url());
    await expect(second.getByPlaceholder(/^Add an item/)).toBeVisible();
    return second;
}

const press = (page: Page, name: string | RegExp) => page.getByRole('button', {name, exact: true}).last().click();

test('every tab says that the phone is offline, and how many changes wait', async ({mum}) => {
    await mum.context().setOffline(true);
    await add(mum, 'Rice');
    for (const tab of ['Kitchen', 'Recipes', 'Planner', 'Settings', 'Grocery'] as const) {
        await openTab(mum, tab);
        await expect(shown(mum, 'Offline. 1 change will sync when you reconnect.')).toBeVisible();
    }
    await mum.context().setOffline(false);
    await expect(shown(mum, /^Offline/)).toHaveCount(0);
});

test('the banner also shows when the phone claims a connection but calls fail', async ({mum, dad}) => {
    await mum.context().route('**/changes', route => route.fulfill({status: 401, body: '<h1>Wi-Fi login</h1>'}));
    await add(mum, 'Rice');
    await expect(shown(mum, /^Offline\. 1 change/)).toBeVisible();
    await mum.context().unrouteAll();
    await expect(shown(dad, 'Rice')).toBeVisible({timeout: 30_000});
});

test('the app can be installed, and reopens offline with its list and its queue', async ({mum, dad, server}) => {
    const manifest = await (await mum.request.get(`${server.url}/manifest.webmanifest`)).json();
    expect(manifest).toMatchObject({name: 'Shared Kitchen', display: 'standalone'});
    await add(dad, 'Milk');
    await expect(shown(mum, 'Milk')).toBeVisible();
    await untilInstalled(mum);
    await mum.context().setOffline(true);
    await add(mum, 'Rice');

    await mum.reload();
    await expect(shown(mum, 'Milk')).toBeVisible();
    await expect(shown(mum, 'Rice')).toBeVisible();
    await mum.context().setOffline(false);
    await expect(shown(dad, 'Rice')).toBeVisible({timeout: 30_000});
});

test("two offline tabs keep each other's changes", async ({mum, dad, server}) => {
    await untilInstalled(mum);
    const context = mum.context();
    const second = await secondTab(mum);
    await context.setOffline(true);
    await add(mum, 'Rice');
    await add(second, 'Lentils');
    await Promise.all([mum.close(), second.close()]);

    await context.setOffline(false);
    await (await context.newPage()).goto(server.url);
    await expect(shown(dad, 'Rice')).toBeVisible();
    await expect(shown(dad, 'Lentils')).toBeVisible();
});

test('two tabs wait for news side by side, and neither times out', async ({mum}) => {
    await secondTab(mum);
    const outcomes = [];
    for (const outcome of ['requestfinished', 'requestfailed']) {
        mum.context().on(outcome, request => request.url().includes('wait=5') && outcomes.push(outcome));
    }
    await expect.poll(() => outcomes.length, {timeout: 30_000}).toBeGreaterThanOrEqual(4);
    expect(outcomes).not.toContain('requestfailed');
});

test("a closed tab's changes are sent when the other reconnects", async ({mum, dad}) => {
    const second = await secondTab(mum);
    await mum.context().setOffline(true);
    await add(second, 'Bread');
    await second.close();
    await mum.context().setOffline(false);
    await expect(shown(dad, 'Bread')).toBeVisible();
});

test('signing out offline signs out every tab', async ({mum}) => {
    const second = await secondTab(mum);
    await mum.context().setOffline(true);
    await openTab(mum, 'Settings');
    await press(mum, 'Sign out');
    await press(mum, 'Sign out anyway');
    await expect(second.getByLabel(/^Email/)).toBeVisible();
});

test('a recipe that two tabs finish is one recipe, with the latest text', async ({mum}) => {
    await openTab(mum, 'Recipes');
    await press(mum, 'New recipe');
    await mum.getByLabel('Name', {exact: true}).fill('Stew');
    const second = await secondTab(mum);
    await openTab(second, 'Recipes');
    await mum.getByLabel('Steps').fill('Simmer.');
    await press(second, 'Review');
    await press(second, /^Open my edit/);
    await expect(second.getByLabel('Steps')).toHaveValue('Simmer.');
    await mum.context().setOffline(true);
    await press(second, 'Save');
    await expect(shown(second, 'Stew')).toBeVisible();

    await mum.getByLabel('Name', {exact: true}).fill('Stew for two');
    await press(mum, 'Save');
    await press(mum, 'Save mine');
    await mum.context().setOffline(false);
    await expect(shown(second, /^Stew/)).toHaveText(['Stew for two']);
});
