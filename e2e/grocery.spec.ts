import type {Locator, Page} from '@playwright/test';
import {expect, openTab, test} from './support';

const box = (page: Page) => page.getByRole('textbox', {name: 'Add an item'});
const line = (page: Page, name: string) => page.getByRole('checkbox', {name: new RegExp(`^${name},`)});
const headings = (page: Page) => page.getByRole('heading', {level: 2});
const undo = (page: Page) => page.getByRole('button', {name: 'Undo'}).tap();

async function add(page: Page, text: string) {
    await box(page).fill(text);
    await box(page).press('Enter');
}

async function paste(page: Page, text: string) {
    await box(page).focus();
    await page.keyboard.insertText(text);
    await box(page).blur();
}

/** Puts a real finger down on the middle of something. */
async function fingerOn(target: Locator) {
    await target.hover();
    const session = await target.page().context().newCDPSession(target.page());
    const {x, y, width, height} = (await target.boundingBox())!;
    const send = (type, dx?: number) =>
        session.send('Input.dispatchTouchEvent', {
            type,
            touchPoints: dx === undefined ? [] : [{x: x + width * 0.7 + dx, y: y + height / 2}],
        });
    await send('touchStart', 0);
    return {
        async slideLeft(distance: number) {
            for (let moved = 10; moved <= distance; moved += 10) {
                await send('touchMove', -moved);
            }
        },
        lift: () => send('touchEnd'),
    };
}

test('two members share a list that sorts itself, and the box keeps the focus', async ({mum, dad}) => {
    await expect(dad.getByText('Nothing to buy yet.')).toBeVisible();
    await add(mum, 'Milk');
    await expect(line(dad, 'Milk')).toHaveAccessibleName('Milk, Added by Mum', {timeout: 5000});
    await expect(headings(dad)).toHaveText(['Food']);
    await expect(box(mum)).toBeFocused();

    await add(mum, 'Dish soap');
    await expect(dad.getByTestId('groceryLines')).toHaveText(/Food.*Milk.*Non-food.*Dish soap/);

    await box(mum).fill('Grandma spice mix');
    await mum.getByRole('button', {name: "Create 'Grandma spice mix'"}).tap();
    await expect(line(mum, 'Grandma spice mix')).toBeVisible();
    await expect(box(mum)).toBeFocused();
    await box(dad).fill('2 jars grandm');
    await dad.getByRole('button', {name: 'Add Grandma spice mix, 2 jars, Already on the list'}).tap();
    await expect(line(mum, 'Grandma spice mix, 2 jars')).toBeVisible();
});

test('a tick moves food to the kitchen, and the kitchen sends it back', async ({mum, dad}) => {
    await add(mum, 'Eggs');
    await line(mum, 'Eggs').tap();
    await expect(mum.getByText('Eggs moved to Kitchen')).toBeVisible();
    await openTab(dad, 'Kitchen');
    await expect(dad.getByText(/^Bought today/).filter({visible: true})).toBeVisible();
    await expect(dad.getByText('Set expiry')).toBeVisible();
    await dad.getByRole('button', {name: /^Add (Eggs )?to grocery/}).tap();
    await expect(line(mum, 'Eggs').first()).toHaveAccessibleName('Eggs, Added by Dad');
});

test('an item added offline is pending, then reaches the other member', async ({mum, dad}) => {
    await mum.context().setOffline(true);
    await add(mum, 'Rice');
    await expect(line(mum, 'Rice')).toContainText('Pending');
    await expect(dad.getByText('Nothing to buy yet.')).toBeVisible();
    await mum.context().setOffline(false);
    await expect(line(dad, 'Rice')).toBeVisible();
    await expect(line(mum, 'Rice')).not.toContainText('Pending');
});

test('a usual item is added in two taps', async ({mum, dad}) => {
    await add(dad, 'Milk');
    await line(dad, 'Milk').tap();
    await expect(mum.getByText('Bought today')).toBeVisible();

    await box(mum).tap();
    await mum.getByRole('button', {name: 'Add Milk'}).tap();
    await expect(line(mum, 'Milk')).not.toBeChecked();
    await expect(box(mum)).toBeFocused();
});

test('a swipe deletes, a short one does nothing, and both a delete and a tick can be undone', async ({mum}) => {
    await paste(mum, '- 2 l milk\n\n- bread');
    const short = await fingerOn(line(mum, 'Bread'));
    await short.slideLeft(30);
    await short.lift();

    const finger = await fingerOn(line(mum, 'Milk'));
    await finger.slideLeft(180);
    await finger.lift();
    await expect(mum.getByText('Milk deleted')).toBeVisible();
    await undo(mum);
    await expect(line(mum, 'Milk')).toHaveAccessibleName('Milk, 2 l, Added by you');
    await expect(line(mum, 'Bread')).toHaveAccessibleName('Bread, Added by you');

    await line(mum, 'Milk').tap();
    await expect(mum.getByText('Milk moved to Kitchen')).toBeVisible();
    await undo(mum);
    await expect(line(mum, 'Milk')).toHaveAccessibleName('Milk, 2 l, Added by you');
});

test('a drag with a mouse deletes without ticking', async ({mum}) => {
    await paste(mum, 'milk\nbread');
    const {y} = (await line(mum, 'Milk').boundingBox())!;
    for (const distance of [30, 180]) {
        await line(mum, 'Milk').hover({position: {x: 250, y: 20}});
        await mum.mouse.down();
        await mum.mouse.move(250 - distance, y + 20, {steps: 10});
        await mum.mouse.up();
    }
    await expect(mum.getByText('Milk deleted')).toBeVisible();
    await expect(line(mum, 'Milk')).toBeHidden();
    await expect(mum.getByText('Bought today')).toBeHidden();
    await undo(mum);
    await line(mum, 'Milk').click();
    await expect(mum.getByText('Milk moved to Kitchen')).toBeVisible();
});

test('a long press edits a line, and typing is not disturbed by arriving changes', async ({mum, dad}) => {
    await add(mum, 'Milk');
    const finger = await fingerOn(line(mum, 'Milk'));
    const note = mum.getByRole('textbox', {name: 'Note'});
    await expect(note).toBeVisible();
    await finger.lift();

    await note.fill('the one');
    await note.evaluate((input: HTMLInputElement) => input.setSelectionRange(4, 4));
    for (const quantity of ['2', '3', '4']) {
        await add(dad, 'Milk');
        await expect(mum.getByRole('textbox', {name: 'Quantity', exact: true})).toHaveValue(quantity);
    }
    await mum.keyboard.type('blue ');
    await mum.getByRole('button', {name: 'l', exact: true}).tap();
    await mum.getByRole('button', {name: 'Save'}).tap();
    await expect(line(dad, 'Milk')).toHaveAccessibleName('Milk, 4 l, the blue one, Added by Mum');
});

test('rows hold still under a finger, and the scroll position holds across tabs', async ({mum, dad}) => {
    const names = Array.from({length: 40}, (_, index) => `Zorb-${String(index + 1).padStart(2, '0')}z`);
    await add(mum, 'Soap');
    await box(mum).fill(names.join('\n'));
    await mum.getByRole('button', {name: 'Add 40'}).tap();
    await expect(headings(mum).first()).toHaveText('Food');
    const [above, target] = [names[23]!, names[24]!];
    for (const page of [mum, dad]) {
        await expect(line(page, names[0]!)).toBeInViewport();
        await page.getByTestId('groceryLines').hover();
        await page.mouse.wheel(0, 1200);
        await expect(line(page, target)).toBeInViewport();
    }
    await dad.getByRole('button', {name: `Edit ${above}`}).tap();
    const remove = dad.getByRole('button', {name: 'Delete from the list'});
    await expect(remove).toBeVisible();

    // The long-press timer is stopped, so that the finger can stay down for as long as the delete takes to arrive.
    await mum.clock.install();
    await mum.clock.pauseAt(Date.now() + 2000);
    const place = await line(mum, target).boundingBox();
    const finger = await fingerOn(line(mum, target));
    await remove.tap();
    await expect(line(mum, above)).toContainText('Deleted');
    expect(await line(mum, target).boundingBox()).toEqual(place);
    await finger.lift();
    await mum.clock.resume();
    await expect(line(dad, target)).toBeHidden();
    await expect(line(mum, target)).toBeHidden();
    await expect(line(dad, names[25]!)).not.toBeChecked();

    const next = await line(mum, names[25]!).boundingBox();
    await openTab(mum, 'Kitchen');
    await openTab(mum, 'Grocery');
    expect(await line(mum, names[25]!).boundingBox()).toEqual(next);
});
