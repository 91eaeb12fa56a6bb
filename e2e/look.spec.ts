import {catalogItemIdOf, newId} from '@kitchen/core';
import type {Locator, Page} from '@playwright/test';
import {expect, openTab, test} from './support';
import {inDays, mealSetup} from './support/meals';

const line = (page: Page, name: string) => page.getByTestId(`line:${name}`);
const banner = (page: Page) => page.getByText(/^Offline\./).filter({visible: true});
const placeOf = async (target: Locator) => (await target.boundingBox())!;
const insert = (table: string, name: string, fields = {}) => ({
    table,
    op: 'insert',
    payload: {id: newId(), catalogItemId: catalogItemIdOf(name), ...fields},
});
const lines = (...names: string[]) => names.map(name => insert('groceryItems', name));

test('a line shows its picture and who added it, and has a second line only for news', async ({
    mum,
    server,
    household,
}) => {
    await mealSetup(server, household).send(...lines('Bananas'));
    await mealSetup(server, {...household, mum: household.dad}).send(
        {table: 'users', op: 'update', payload: {id: household.dad.user.id, version: 1, displayName: 'Max'}},
        insert('groceryItems', 'Milk', {quantity: 2, unit: 'l', note: 'whole'}),
    );
    await expect(line(mum, 'Milk')).toContainText(/🥛Milkwhole2 lMa$/);
    await expect(line(mum, 'Bananas')).toContainText(/🍌BananasMu$/);
    await expect(mum.getByRole('img', {name: 'Added by Max'})).toHaveText('Ma');
    await expect(mum.getByText('🍌')).toHaveAttribute('aria-hidden', 'true');
    const heightOf = async (name: string) => (await placeOf(line(mum, name).locator('..'))).height;
    expect([await heightOf('Bananas'), await heightOf('Milk')]).toEqual([52, 58]);

    const colourOf = (letters: string) =>
        mum
            .getByText(letters, {exact: true})
            .filter({visible: true})
            .last()
            .evaluate(mark => getComputedStyle(mark).backgroundColor);
    const onList = [await colourOf('Mu'), await colourOf('Ma')];
    expect(onList[0]).not.toBe(onList[1]);
    await openTab(mum, 'Settings');
    await expect(mum.getByText('Members')).toBeVisible();
    expect([await colourOf('Mu'), await colourOf('Ma')]).toEqual(onList);
});

for (const pointer of ['touchscreen', 'mouse'] as const) {
    test(`a tap by ${pointer} lands where it was aimed, just after the signal goes`, async ({
        openPhone,
        server,
        household,
    }) => {
        await mealSetup(server, household).send(...lines('Apples', 'Bananas', 'Carrots'));
        const isTouch = pointer === 'touchscreen';
        const viewport = {width: 320, height: 640};
        const mum = await openPhone(household.mum.user.email, {viewport, hasTouch: isTouch, isMobile: isTouch});
        const [apples, carrots] = [await placeOf(line(mum, 'Apples')), await placeOf(line(mum, 'Carrots'))];
        await mum.context().setOffline(true);
        await expect(banner(mum)).toBeVisible();
        await mum.clock.install();
        await mum.clock.pauseAt(Date.now() + 2000);

        const [x, y] = [apples.x + 100, apples.y + 4];
        await (isTouch ? mum.touchscreen.tap(x, y) : mum.mouse.click(x, y));
        await mum.clock.runFor(500);
        await expect(line(mum, 'Apples')).toBeChecked();
        await expect(line(mum, 'Apples')).toContainText('Pending');
        expect(await placeOf(line(mum, 'Carrots'))).toEqual(carrots);
    });
}

test('a list that is scrolled to its end stays put when a strip goes', async ({openPhone, server, household}) => {
    const names = ['Apples', 'Bananas', 'Carrots', 'Garlic', 'Lemons', 'Onions', 'Bread', 'Milk', 'Eggs', 'Rice'];
    await mealSetup(server, household).send(...lines(...names));
    const mum = await openPhone(household.mum.user.email, {viewport: {width: 390, height: 500}, isMobile: false});
    const list = mum.getByTestId('groceryLines');
    await expect(line(mum, 'Apples')).toBeVisible();
    const whole = await placeOf(list);
    await mum.context().setOffline(true);
    await expect(banner(mum)).toBeVisible();
    await line(mum, 'Apples').hover();
    await mum.mouse.wheel(0, 2000);
    await expect(line(mum, 'Rice')).toBeInViewport({ratio: 1});
    await line(mum, 'Rice').hover();
    const place = await placeOf(line(mum, 'Rice'));

    await mum.context().setOffline(false);
    await expect(banner(mum)).toHaveCount(0);
    expect(await placeOf(line(mum, 'Rice'))).toEqual(place);
    await mum.mouse.wheel(0, -50);
    await expect.poll(() => placeOf(list)).toEqual(whole);
});

test('Kitchen’s strip moves no entry, and a toast covers neither it nor the tabs', async ({mum, server, household}) => {
    const home = mealSetup(server, household);
    await home.send(insert('kitchenEntries', 'Rice', {boughtAt: inDays(0)}));
    await openTab(mum, 'Kitchen');
    const first = mum.getByTestId('kitchen-entry').first();
    const {y} = await placeOf(first);
    await home.send(insert('kitchenEntries', 'Milk', {boughtAt: inDays(-5), expiresAt: inDays(-2)}));
    const tidyUp = mum.getByRole('button', {name: 'Tidy up'});
    await expect(tidyUp).toBeVisible();
    const tops = await mum
        .getByTestId('kitchen-entry')
        .evaluateAll(all => all.map(each => each.getBoundingClientRect().y));
    expect(Math.min(...tops)).toBe(y);

    await mum.getByRole('button', {name: 'Add to grocery: Rice'}).tap();
    const [toast, strip] = [await placeOf(mum.getByTestId('toast')), await placeOf(tidyUp)];
    expect(toast.y + toast.height).toBeLessThan(strip.y);
    expect(strip.y + strip.height).toBeLessThanOrEqual((await placeOf(mum.getByRole('tablist'))).y);
});
