import type {Locator, Page} from '@playwright/test';
import {expect, test} from './support';
import {inDays} from './support/meals';

const MAX_PRESSES = 120;

/** Whether the focus is on something in view, with a ring round it, its box or its heading. */
function showsFocus() {
    const focused = document.activeElement!;
    const marked = document.querySelector('.layer:focus h1') ?? focused;
    const {top, bottom} = marked.getBoundingClientRect();
    const hasRing = (element: Element) => {
        const {outlineStyle, outlineWidth, boxShadow, opacity} = getComputedStyle(element);
        return opacity !== '0' && ((outlineStyle !== 'none' && outlineWidth !== '0px') || boxShadow !== 'none');
    };
    const box = [marked, marked.parentElement!, marked.parentElement!.parentElement!];
    return (
        (focused !== document.body && bottom > 0 && top < innerHeight && box.some(hasRing)) ||
        focused.outerHTML.slice(0, 200)
    );
}

function keysOf(page: Page) {
    const expectFocusShown = () => expect.poll(() => page.evaluate(showsFocus), {intervals: [20]}).toBe(true);
    const control = (name: string | RegExp, role = 'button') =>
        page
            .locator('#root, [aria-modal]')
            .last()
            .getByRole(role as 'button', {name, exact: true})
            .first();

    async function press(...keys: string[]) {
        for (const key of keys) {
            await page.keyboard.press(key);
            await expectFocusShown();
        }
    }

    async function reach(target: Locator) {
        await expect(target).toBeVisible();
        for (let presses = 0; presses < MAX_PRESSES; presses++) {
            const key = await target.evaluate(element => {
                const place = element.compareDocumentPosition(document.activeElement!);
                return place === 0 ? undefined : place & Node.DOCUMENT_POSITION_FOLLOWING ? 'Shift+Tab' : 'Tab';
            });
            if (!key) {
                return;
            }
            await press(key);
        }
        throw new Error(`Tab never reached ${target}`);
    }

    return {
        control,
        press,
        reach,
        async use(...names: (string | RegExp)[]) {
            for (const name of names) {
                await reach(control(name));
                await press('Enter');
            }
        },
        async type(label: string, text: string) {
            await reach(control(label, 'textbox'));
            await page.keyboard.type(text);
            await expectFocusShown();
        },
        async nextTab(name: string) {
            await press('Escape', 'ArrowRight', 'Enter');
            await expect(page.getByRole('heading', {name, exact: true})).toBeVisible();
        },
    };
}

test.use({viewport: {width: 1366, height: 768}, isMobile: false, hasTouch: false, locale: 'en-US'});

test('a household is run from the keyboard alone, and the focus is never lost', async ({openPhone, server}) => {
    const page = await openPhone();
    const {control, press, reach, use, type, nextTab} = keysOf(page);
    const shown = (text: string | RegExp) => expect(page.getByText(text).filter({visible: true}).first()).toBeVisible();

    await test.step('sign in and make a home', async () => {
        await type('Email', 'keys@example\n');
        await shown('Enter a valid email');
        await expect(control('Email', 'textbox')).toBeFocused();
        await page.keyboard.type('.com\n');
        await type('Code', await server.codeFor('keys@example.com'));
        await type('Home name', 'Our flat\n');
    });

    await test.step('add, tick, undo, edit and delete lines', async () => {
        await type('Add an item', 'Eggs\nMilk\nRice\n');
        const eggs = control(/^Eggs/, 'checkbox');
        await reach(eggs);
        await press('Space');
        await shown('Eggs moved to Kitchen');
        await press('Control+z');
        await expect(eggs).not.toBeChecked();
        await reach(eggs);
        await press('Space');

        await use('Edit Milk');
        await type('Note', 'Oat\n');
        await expect(control(/^Milk.*Oat/, 'checkbox')).toBeVisible();
        await use('Edit Rice', 'Delete from the list', 'Undo', 'Edit Rice', 'Delete from the list');
        await expect(control(/^Rice/, 'checkbox')).toBeHidden();
    });

    await test.step('walk a list that is longer than the screen, in order', async () => {
        await reach(control('Add an item', 'textbox'));
        await page.keyboard.insertText(Array.from({length: 30}, (_, n) => `Jam no${n + 10}`).join('\n'));
        await use('Add 30');
        await reach(control(/^Jam no10/i, 'checkbox'));
        for (let n = 11; n < 40; n++) {
            await press('Tab', 'Tab');
            await expect(control(new RegExp(`^Jam no${n}`, 'i'), 'checkbox')).toBeFocused();
        }
    });

    await test.step('date a kitchen entry', async () => {
        await nextTab('Kitchen');
        const typedDate = (day: string) => day.slice(5).replace('-', '') + day.slice(0, 4);
        await use('Edit: Eggs');
        await reach(page.getByLabel('Expires', {exact: true}));
        await page.keyboard.type(typedDate(inDays(2)));
        await use('Save');
        await shown('In 2 days');

        await use(/^Eggs/);
        await reach(page.getByRole('dialog').getByRole('button').last());
        await press('Tab');
        await expect(control('Close')).toBeFocused();
        await reach(page.getByLabel('Pick a date').and(page.locator('input')));
        await page.keyboard.type(`${typedDate(inDays(3))}\n`);
        await shown('In 3 days');
        await expect(control(/^Eggs/)).toBeFocused();
        await use('Mark used up: Eggs');
        await shown('Items you buy will appear here.');
    });

    await test.step('write and share a recipe', async () => {
        await nextTab('Recipes');
        await use('New recipe');
        await type('Name', 'Soup');
        await press('Escape');
        await expect(control('Keep editing')).toBeFocused();
        await press('Shift+Tab');
        await expect(control('Discard')).toBeFocused();
        await press('Escape');
        await expect(control('Name', 'textbox')).toBeFocused();

        await type('Add ingredients', '1 leek\n2 carrots\nsalt\n');
        await use('Remove salt', /^carrots/, 'Move up: carrots', 'Save', /Soup/);
        await expect(page.getByTestId('ingredient')).toHaveText([/carrots/, /leek/]);
        await reach(control(/Share with home/, 'switch'));
        await press('Space', 'Escape');
        await expect(control(/Soup.*Shared/)).toBeFocused();
    });

    await test.step('plan, move and remove a meal', async () => {
        await nextTab('Planner');
        await use('Add to Lunch, Today', 'Soup', /^Menu for Soup/);
        await press('Escape');
        await expect(control(/^Menu for Soup/)).toBeFocused();
        await use(/^Menu for Soup/, 'Move to…', 'Move to Lunch, Tomorrow', 'Menu for Soup, Lunch, Tomorrow', 'Remove');
        await shown('Soup removed');
    });

    await test.step('invite and sign out', async () => {
        await nextTab('Settings');
        await use(/^Invite someone/);
        await expect(page.getByTestId('invite-code')).toBeVisible();
        await use(/^Revoke/, 'Revoke code');
        await expect(page.getByTestId('invite-code')).toBeHidden();
        await use('Sign out');
        await expect(control('Email', 'textbox')).toBeVisible();
    });
});
