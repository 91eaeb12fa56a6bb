import type {Locator, Page} from '@playwright/test';
import {dayName} from '../app/src/screens/Planner/labels';
import {expect, openTab, test} from './support';
import {inDays, mealSetup} from './support/meals';
import {button, expectMeals, meals} from './support/planner';

const STEPS = 20;
const DESK = {viewport: {width: 1280, height: 720}, isMobile: false, hasTouch: false};

const dayOf = (page: Page, days: number) => page.getByTestId(`day ${inDays(days)}`);
const dinnerIn = (days: number) => `Dinner, ${dayName(inDays(days), inDays(0))}`;
const handle = (page: Page, name: string) => page.getByTestId(`Drag ${name}`);

/** A point that is `down` of the way down something, and `across` of the way across. */
async function pointOf(target: Locator, down = 0.5, across = 0.5) {
    const {x, y, width, height} = (await target.boundingBox())!;
    return {x: x + width * across, y: y + height * down};
}

/** A real finger: down on one point, and along in steps. It stays down until it is lifted. */
async function fingerOn(page: Page, start: {x: number; y: number}) {
    const session = await page.context().newCDPSession(page);
    const send = (type, ...touchPoints) => session.send('Input.dispatchTouchEvent', {type, touchPoints});
    let at = start;
    await send('touchStart', at);
    return {
        async moveTo({x = at.x, y}) {
            for (let step = 1; step <= STEPS; step++) {
                await send('touchMove', {x: at.x + ((x - at.x) * step) / STEPS, y: at.y + ((y - at.y) * step) / STEPS});
            }
            at = {x, y};
        },
        lift: () => send('touchEnd'),
    };
}

async function drag(page: Page, name: string, to: {x?: number; y: number}) {
    const finger = await fingerOn(page, await pointOf(handle(page, name)));
    await finger.moveTo(to);
    await finger.lift();
}

test('a phone shows five days with a dinner each', async ({server, household, mum}) => {
    const setup = mealSetup(server, household);
    const soup = await setup.addRecipe('Soup', 'home', [{name: 'leeks'}], {servings: 4});
    for (let days = 0; days < 5; days++) {
        await setup.plan(soup, 'dinner', days);
    }
    await openTab(mum, 'Planner');
    await expectMeals(mum, dinnerIn(4), ['Soup']);
    await expect(dayOf(mum, 4)).toBeInViewport({ratio: 1});
});

test.describe('a finger', () => {
    test.beforeEach(async ({server, household, mum}) => {
        for (const name of ['Soup', 'Salad', 'Pie']) {
            await mealSetup(server, household).plan({name});
        }
        await openTab(mum, 'Planner');
        await expectMeals(mum, 'Dinner, Today', ['Soup', 'Salad', 'Pie']);
    });

    test('drags meals within a slot, across slots and across days, and scrolls elsewhere', async ({mum, dad}) => {
        await openTab(dad, 'Planner');
        await drag(mum, 'Pie', await pointOf(handle(mum, 'Soup'), 0.1));
        await expectMeals(dad, 'Dinner, Today', ['Pie', 'Soup', 'Salad']);
        await drag(mum, 'Soup', await pointOf(button(mum, 'Add to Breakfast, Today')));
        await expectMeals(dad, 'Breakfast, Today', ['Soup']);
        await drag(mum, 'Salad', await pointOf(handle(mum, 'Soup'), 0.1));
        await expectMeals(dad, 'Breakfast, Today', ['Salad', 'Soup']);
        await drag(mum, 'Salad', await pointOf(button(mum, 'Add to Lunch, Tomorrow')));
        await expectMeals(dad, 'Lunch, Tomorrow', ['Salad']);

        // Straight down, it passes over the Breakfast chip and stays a dinner.
        await drag(mum, 'Pie', {y: (await pointOf(button(mum, 'Add to Breakfast, Tomorrow'))).y});
        await expectMeals(dad, 'Dinner, Tomorrow', ['Pie']);
        await button(mum, 'Undo').tap();
        await expectMeals(dad, 'Dinner, Today', ['Pie']);
        await drag(mum, 'Pie', {y: 20});

        const salad = await pointOf(meals(mum, 'Lunch, Tomorrow'));
        const finger = await fingerOn(mum, salad);
        await finger.moveTo({y: salad.y - 220});
        await finger.lift();
        await expect(handle(mum, 'Soup')).not.toBeInViewport();
        await expectMeals(mum, 'Dinner, Today', ['Pie']);
    });

    test('that holds a meal at an edge scrolls to the last day, and back', async ({mum}) => {
        const days = mum.getByTestId('days');
        let finger = await fingerOn(mum, await pointOf(handle(mum, 'Pie')));
        await finger.moveTo({y: (await pointOf(days, 0.99)).y});
        await expect
            .poll(() => days.evaluate(all => all.scrollHeight - all.clientHeight - all.scrollTop))
            .toBeLessThan(1);
        await finger.moveTo({y: (await pointOf(dayOf(mum, 9))).y});
        await expect(mum.getByTestId('held meal')).toContainText(dinnerIn(9));
        await finger.lift();
        await expectMeals(mum, dinnerIn(9), ['Pie']);

        finger = await fingerOn(mum, await pointOf(handle(mum, 'Pie')));
        await finger.moveTo({y: (await pointOf(days, 0.01)).y});
        await expect(mum.getByTestId('held meal')).toContainText('Dinner, Today');
        await expect.poll(() => days.evaluate(all => all.scrollTop)).toBe(0);
        await finger.lift();
        await expectMeals(mum, 'Dinner, Today', ['Pie', 'Soup', 'Salad']);
    });

    test('lets go of a meal that midnight takes away', async ({mum}) => {
        await mum.clock.install({time: new Date(`${inDays(0)}T23:50`)});
        await mum.reload();
        await openTab(mum, 'Planner');
        const finger = await fingerOn(mum, await pointOf(handle(mum, 'Pie')));
        await finger.moveTo({y: (await pointOf(dayOf(mum, 2))).y});
        await expect(mum.getByTestId('held meal')).toBeVisible();
        await mum.clock.fastForward('11:00');
        await expect(mum.getByTestId('held meal')).toBeHidden();
        await finger.lift();
        await expect(handle(mum, 'Pie')).toHaveCount(0);
    });
});

test('a wide screen has a rail and all ten days, and a mouse drags across them', async ({
    server,
    household,
    openPhone,
}) => {
    await mealSetup(server, household).plan({name: 'Soup'});
    const mum = await openPhone(household.mum.user.email, DESK);
    expect(await mum.getByRole('main').filter({visible: true}).first().boundingBox()).toMatchObject({
        x: 320,
        width: 640,
    });
    expect(await mum.getByRole('navigation').boundingBox()).toMatchObject({x: 0, y: 0, height: 720});
    await openTab(mum, 'Planner');
    await expectMeals(mum, 'Dinner, Today', ['Soup']);
    for (let days = 0; days < 10; days++) {
        await expect(dayOf(mum, days)).toBeInViewport({ratio: 0.99});
    }

    async function dragTo({x, y}) {
        await handle(mum, 'Soup').hover();
        await mum.mouse.down();
        await mum.mouse.move(x, y, {steps: STEPS});
        await mum.mouse.up();
    }
    await dragTo(await pointOf(dayOf(mum, 8), 0.7));
    await expectMeals(mum, dinnerIn(8), ['Soup']);
    await dragTo(await pointOf(button(mum, 'Add to Lunch, Tomorrow')));
    await expectMeals(mum, 'Lunch, Tomorrow', ['Soup']);

    await mum.setViewportSize({width: 899, height: 720});
    await expect(dayOf(mum, 9)).not.toBeInViewport();
    expect((await mum.getByRole('navigation').boundingBox())!.y).toBeGreaterThan(600);
});
