import type {Page} from '@playwright/test';
import {randomUUID} from 'node:crypto';
import sharp from 'sharp';
import {catalogItemIdOf} from '../core/src/items/names';
import {expect, openTab, pause, test} from './support';

const press = (page: Page, name: string | RegExp) => page.getByRole('button', {name}).click();
const field = (page: Page, name: string) => page.getByRole('textbox', {name, exact: true});
const shown = (page: Page, text: string) => page.getByText(text, {exact: true}).filter({visible: true});

async function startRecipe(page: Page, name: string) {
    await openTab(page, 'Recipes');
    await press(page, 'New recipe');
    await field(page, 'Name').fill(name);
}

async function pickFile(page: Page, buffer: Buffer) {
    await pause(page);
    const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press(page, 'Add a photo')]);
    await chooser.setFiles({name: 'photo.jpg', mimeType: 'image/jpeg', buffer});
}

test('acceptance 7: a recipe reaches the home only while it is shared', async ({mum, dad}) => {
    const answers: Promise<string>[] = [];
    dad.on('response', response => answers.push(response.text().catch(() => '')));
    await openTab(dad, 'Recipes');
    await dad.getByRole('radio', {name: 'Home'}).click();
    await startRecipe(mum, 'Zorble cake');
    await press(mum, /^Save$/);
    await startRecipe(mum, 'Soup');
    await mum.getByRole('switch', {name: 'Share with home'}).click();
    await press(mum, /^Save$/);

    await expect(dad.getByRole('button', {name: /Soup.*Shared by Mum/})).toBeVisible();
    await expect(dad.getByText('Zorble cake')).toHaveCount(0);
    const received = (await Promise.all(answers)).join();
    expect(received).toContain('"visibility":"home"');
    expect(received).not.toContain('Zorble');

    await press(mum, /Zorble cake.*Private/);
    await mum.getByRole('switch', {name: 'Share with home'}).click();
    await press(dad, /Zorble cake/);
    await expect(dad.getByRole('button', {name: 'Save a private copy'})).toBeVisible();
    await expect(dad.getByRole('button', {name: 'Edit'})).toHaveCount(0);
    await pause(mum);
    await mum.getByRole('switch', {name: 'Share with home'}).click();
    await expect(dad.getByText('This recipe is gone.')).toBeVisible();
    await expect(dad.getByText('Zorble cake')).toHaveCount(0);
});

test('acceptance 11: only flour is added when the kitchen has eggs', async ({mum, server, household}) => {
    const payload = {id: randomUUID(), catalogItemId: catalogItemIdOf('Eggs'), boughtAt: '2027-01-01'};
    const changes = [{id: randomUUID(), table: 'kitchenEntries', op: 'insert', payload}];
    await server.call('POST', '/changes', household.dad.token, {homeId: household.home.id, changes});
    await startRecipe(mum, 'Pasta');
    await field(mum, 'Add ingredients').pressSequentially('200 g flour\n2 eggs');
    await press(mum, /^Save$/);
    await press(mum, /Pasta.*Needs /);
    await expect(mum.getByTestId('ingredient')).toHaveText(['200 g flourneeded', /^2 eggsin kitchen/]);

    await press(mum, 'Add needed to grocery');
    await expect(shown(mum, '1 added')).toBeVisible();
    await openTab(mum, 'Grocery');
    await expect(shown(mum, 'Flour')).toBeVisible();
    await expect(mum.getByRole('checkbox')).toHaveCount(1);
});

test('the browser’s Back asks before it loses typed ingredients', async ({mum}) => {
    await startRecipe(mum, 'Soup');
    await press(mum, /^Save$/);
    await press(mum, /Soup/);
    await press(mum, 'Edit');
    await field(mum, 'Add ingredients').fill('1 leek\n'.repeat(10));
    await expect(mum.getByRole('button', {name: 'Remove leek'})).toHaveCount(10);
    await mum.goBack();
    await press(mum, /^Discard$/);
    await expect(mum.getByRole('button', {name: 'Edit'})).toBeVisible();
    await expect(mum.getByText('leek')).toHaveCount(0);
});

test('a sideways photo with a location arrives upright, small and without it', async ({mum, dad}) => {
    const original = await sharp({create: {width: 4000, height: 3000, channels: 3, background: 'tomato'}})
        .withExif({IFD3: {GPSLatitudeRef: 'N', GPSLatitude: '51/1 30/1 0/1'}})
        .withMetadata({orientation: 6})
        .jpeg()
        .toBuffer();
    await startRecipe(mum, 'Soup');
    await mum.getByRole('switch', {name: 'Share with home'}).click();
    await pickFile(mum, Buffer.from('not a picture'));
    await expect(mum.getByRole('alert')).toContainText('That file is not a picture');
    await pickFile(mum, original);
    await expect(mum.getByRole('button', {name: 'Change photo'})).toBeVisible();
    await press(mum, /^Save$/);

    await openTab(dad, 'Recipes');
    await dad.getByRole('radio', {name: 'Home'}).click();
    await press(dad, /Soup/);
    const source = await dad.getByAltText('Photo of the recipe').getAttribute('src');
    const {width, height, exif} = await sharp(Buffer.from(source!.split(',')[1]!, 'base64')).metadata();
    expect({width, height, exif}).toEqual({width: 900, height: 1200, exif: undefined});
});
