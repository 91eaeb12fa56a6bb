import type {Page} from '@playwright/test';
import {readFile} from 'node:fs/promises';
import {expect, openTab, pause, test} from './support';

async function press(page: Page, ...names: (string | RegExp)[]) {
    for (const name of names) {
        await pause(page);
        await page.getByRole('button', {name}).click();
    }
}

const homeSetup = (page: Page) => page.getByRole('heading', {name: 'Set up your home'});

test.beforeEach(async ({mum, dad}) => {
    await openTab(mum, 'Settings');
    await openTab(dad, 'Settings');
});

test('renaming, sharing and revoking a code, and exporting', async ({mum, dad}) => {
    await press(mum, 'Rename home');
    await mum.getByLabel('Home name').fill('<b>The loft</b>');
    await press(mum, 'Save');
    await expect(dad.getByText('<b>The loft</b>')).toBeVisible();
    await press(dad, 'Change your name');
    await dad.keyboard.type('Papa\n');
    await expect(mum.getByText('Papa', {exact: true})).toBeVisible();

    const code = await mum.getByTestId('invite-code').innerText();
    await mum.context().grantPermissions(['clipboard-read']);
    await press(mum, `Share ${code}`);
    await expect(mum.getByText('Invitation copied')).toBeVisible();
    expect(await mum.evaluate(() => navigator.clipboard.readText())).toContain(code);
    await press(mum, `Revoke ${code}`, 'Revoke code');
    await expect(mum.getByTestId('invite-code')).toHaveCount(0);

    const [download] = await Promise.all([dad.waitForEvent('download'), press(dad, 'Export my data')]);
    expect(download.suggestedFilename()).toMatch(/^shared-kitchen-[\d-]+\.json$/);
    expect(JSON.stringify(JSON.parse(await readFile(await download.path(), 'utf8')))).toContain('The loft');
});

test('a removed member rejoins by a new code, takes over, and leaves by handing back', async ({mum, dad}) => {
    await press(mum, 'Manage member', 'Remove from home', 'Remove member');
    await expect(homeSetup(dad)).toBeVisible();
    await expect(mum.getByText('Dad was removed')).toBeVisible();
    await expect(mum.getByTestId('invite-code')).toHaveCount(0);

    await press(mum, 'Invite someone');
    await dad.getByRole('radio', {name: 'Join home'}).click();
    await dad.getByLabel('Invite code').fill(await mum.getByTestId('invite-code').innerText());
    await press(dad, 'Join');
    await openTab(dad, 'Settings');
    await press(mum, 'Manage member', 'Make owner', 'Transfer ownership');

    await press(dad, /Leave home.*new owner/);
    await dad.getByRole('dialog').getByRole('button', {name: 'Mum'}).click();
    await press(dad, /^Leave$/);
    await expect(homeSetup(dad)).toBeVisible();
    await press(mum, /Delete home.*only member/, 'Delete for everyone');
    await expect(homeSetup(mum)).toBeVisible();
});

test('signing out other devices, and this one with a change unsent', async ({mum, openPhone, household}) => {
    const lost = await openPhone(household.mum.user.email);
    await press(mum, 'Sign out other devices', 'Sign them out');
    await expect(lost.getByLabel('Email')).toBeVisible();

    await mum.context().setOffline(true);
    await press(mum, 'Change your name');
    await mum.keyboard.type('Mama\n');
    await press(mum, /^Sign out$/);
    await expect(mum.getByText('1 change has not been sent yet')).toBeVisible();
    await press(mum, 'Sign out anyway');
    await expect(mum.getByLabel('Email')).toBeVisible();
});

test("the owner's account is deleted, and the home carries on", async ({mum, dad}) => {
    await openTab(mum, 'Grocery');
    await mum.getByLabel('Add an item').fill('Milk');
    await mum.keyboard.press('Enter');
    await mum.getByLabel('Add an item').blur();
    await openTab(mum, 'Settings');
    await press(mum, 'Delete my account and data');
    await mum.getByLabel('Type DELETE to confirm').fill('DELETE');
    await press(mum, 'Delete for good');

    await expect(mum.getByLabel('Email')).toBeVisible();
    await expect(dad.getByRole('button', {name: 'Invite someone'})).toBeVisible();
    await openTab(dad, 'Grocery');
    await expect(dad.getByText('Former member')).toBeVisible();
});
