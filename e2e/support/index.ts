import {type BrowserContext, type BrowserContextOptions, test as base, expect, type Page} from '@playwright/test';
import {DOUBLE_TAP_MS} from '../../app/src/utils/taps';
import {startServer} from './server';

type Server = Awaited<ReturnType<typeof startServer>>;

export async function signIn(page: Page, server: Server, email: string) {
    await page.getByLabel(/^Email/).fill(email);
    await page.getByLabel(/^Email/).press('Enter');
    await page
        .getByLabel(/code$/i)
        .and(page.getByRole('textbox'))
        .fill(await server.codeFor(email));
}

export async function openTab(page: Page, name: 'Grocery' | 'Kitchen' | 'Recipes' | 'Planner' | 'Settings') {
    await page.getByRole('tab', {name}).click();
}

/** Put it between two taps at one place, which would otherwise be a double tap. */
export const pause = (page: Page) => page.waitForTimeout(DOUBLE_TAP_MS);

interface Fixtures {
    /** A new browser showing the app, signed in as `email` if one is given. */
    openPhone: (email?: string, options?: BrowserContextOptions) => Promise<Page>;
    household: Awaited<ReturnType<Server['household']>>;
    /** The household's two phones, on the Grocery tab. */
    mum: Page;
    dad: Page;
}

export const test = base.extend<Fixtures, {server: Server}>({
    server: [
        // eslint-disable-next-line no-empty-pattern
        async ({}, use) => {
            const server = await startServer();
            await use(server);
            await server.stop();
        },
        {scope: 'worker'},
    ],
    async openPhone({browser, server}, use) {
        const contexts: BrowserContext[] = [];
        const errors: Error[] = [];
        await use(async (email, options) => {
            const context = await browser.newContext(options);
            contexts.push(context);
            context.on('weberror', error => errors.push(error.error()));
            const page = await context.newPage();
            await page.goto(server.url);
            if (email) {
                await signIn(page, server, email);
                await expect(page.getByRole('tab', {name: 'Grocery'}).or(page.getByText('Not now'))).toBeVisible();
            }
            return page;
        });
        await Promise.all(contexts.map(context => context.close()));
        expect(errors).toEqual([]);
    },
    household: async ({server}, use) => use(await server.household()),
    mum: async ({openPhone, household}, use) => use(await openPhone(household.mum.user.email)),
    dad: async ({openPhone, household}, use) => use(await openPhone(household.dad.user.email)),
});

export {expect};
