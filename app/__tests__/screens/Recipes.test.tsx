import {basisOf, catalogEdits, newId} from '@kitchen/core';
import {selectConfirmedRows, selectItemIndex, selectRows, selectToday, submit} from '../../src/store';
import {reopenWithoutCache, withServer} from '../support/household';
import {launchPhone} from '../support/launchPhone';

const {server, openPhone, twoPhones} = withServer();

const PHOTO = require('node:child_process')
    .execFileSync(process.execPath, [
        '-e',
        `require('sharp')({create: {width: 8, height: 8, channels: 3, background: 'red'}}).jpeg().toBuffer()
            .then(jpeg => process.stdout.write(jpeg.toString('base64')))`,
    ])
    .toString();

const stored = phone => [...phone.device.inside.stored].flat().join();
const photoKeys = phone => [...phone.device.inside.stored.keys()].filter(key => key.includes('/photos/'));
const confirmed = phone => selectConfirmedRows(phone.store.getState());
const recipeNamed = (phone, name: string) => Object.values(confirmed(phone).recipes).find(each => each.name === name)!;
const until = (phone, check) => phone.waitFor(() => expect(check()).toBeTruthy());
const settled = phone => until(phone, () => phone.store.getState().data.queue.length === 0);
const setConnected = (phone, isConnected: boolean) => phone.waitFor(() => phone.device.setConnected(isConnected));

async function edit(phone, ...edits) {
    await phone.waitFor(() => expect(phone.store.dispatch(submit(edits)).problem).toBeUndefined());
    await settled(phone);
}

async function inRecipes() {
    const phones = await twoPhones();
    await phones.mum.openTab('Recipes');
    await phones.dad.openTab('Recipes');
    await phones.dad.press('Home');
    return phones;
}

async function write(phone, name: string, {lines = '', servings = '', shared = false, photo = ''} = {}) {
    await phone.press('New recipe');
    await phone.type('Name', name);
    await phone.type('Add ingredients', lines);
    await phone.type('Servings', servings);
    if (shared) {
        await phone.press('Share with home');
    }
    if (photo) {
        await pick(phone, photo);
    }
    await phone.press('Save');
    await phone.findByLabelText('Search recipes');
}

async function pick(phone, jpegBase64: string) {
    phone.device.inside.nextPhoto = {status: 'picked', jpegBase64};
    await phone.press('Add a photo');
    await phone.findByText('Change photo');
}

async function stock(phone, name: string, fields = {}) {
    const state = phone.store.getState();
    const item = selectItemIndex(state).resolve(name);
    const payload = {id: newId(), catalogItemId: item.id, boughtAt: '2020-01-01', ...fields};
    await edit(phone, ...catalogEdits(selectRows(state), item), {table: 'kitchenEntries', op: 'insert', payload});
}

async function plan(phone, name: string, ...slots: string[]) {
    await until(phone, () => recipeNamed(phone, name));
    const today = selectToday(phone.store.getState());
    const meal = {date: today, today, recipeId: recipeNamed(phone, name).id};
    await edit(
        phone,
        ...slots.map(slot => ({table: 'plannedMeals', op: 'insert', payload: {id: newId(), slot, ...meal}})),
    );
}

const listed = phone =>
    Object.values(confirmed(phone).groceryItems).map(line => confirmed(phone).catalogItems[line.catalogItemId]!.name);

test('acceptance 7: a private recipe is absent from Home, and from the other phone altogether', async () => {
    const {mum, dad, household} = await inRecipes();
    await write(mum, 'Birthday cake', {lines: '2 zorbleberries', photo: PHOTO});
    await mum.findByText('Private');
    await until(mum, () => recipeNamed(mum, 'Birthday cake')?.photoPath);
    await write(mum, 'Soup', {shared: true});

    await dad.findByText('Shared by Mum');
    expect(dad.queryByText('Birthday cake')).toBeNull();
    const {id} = recipeNamed(mum, 'Birthday cake');
    const everything = stored(dad) + JSON.stringify(await server().call('GET', '/sync', household.dad.token));
    expect(everything).toContain('Soup');
    expect(everything).not.toMatch(new RegExp(`Birthday|zorble|${id}`, 'i'));
    expect(selectItemIndex(dad.store.getState()).match('zorbleberries')).toBeUndefined();
    await expect(server().call('GET', `/recipes/${id}/photo`, household.dad.token)).rejects.toThrow('404');
});

test('acceptance 11: only what the kitchen lacks is added', async () => {
    const {mum, dad} = await inRecipes();
    await stock(mum, 'Eggs');
    await write(mum, 'Pasta', {lines: '200 g flour\n2 eggs'});
    await mum.findByText(/^Needs flour/);
    await mum.press('Pasta');
    await mum.press('Add needed to grocery');
    await mum.findByText('1 added');
    await dad.waitFor(() => expect(listed(dad)).toEqual(['Flour']));

    await mum.findByText('Already on the list');
    await mum.press('Add needed to grocery');
    await mum.findByText('0 added');
});

test('lines scale, follow the kitchen, and offer to replace what has expired', async () => {
    const {mum, dad} = await inRecipes();
    await write(mum, 'Custard', {lines: '1/3 cup milk\n2 eggs', servings: '1'});
    await mum.press('Custard');
    await mum.findByText('⅓ cup milk');
    expect(mum.queryByText(/^(Steps|Notes)$/)).toBeNull();
    await stock(dad, 'Eggs', {amount: 5});
    await stock(dad, 'Milk', {expiresAt: '2020-01-02'});
    await mum.findByText('Expired');
    expect(mum.getAllByText('in kitchen')).toHaveLength(2);

    await mum.press('Increase servings');
    await mum.press('Increase servings');
    await mum.findByText('1 cup milk');
    await mum.findByText('You have 5');
    await mum.press('Add milk to grocery');
    await dad.waitFor(() => expect(listed(dad)).toEqual(['Milk']));
    await mum.press('Undo');
    await dad.waitFor(() => expect(listed(dad)).toEqual([]));

    await mum.press('6 eggs');
    await mum.findByDisplayValue('5');
});

test('baking paper from a recipe is non-food, and never reaches the kitchen', async () => {
    const {mum} = await inRecipes();
    await write(mum, 'Meringue', {lines: 'baking paper'});
    await mum.press('Meringue');
    await mum.press('Add needed to grocery');
    await settled(mum);
    const [line] = Object.values(confirmed(mum).groceryItems);
    await edit(mum, {table: 'groceryItems', op: 'update', payload: {...basisOf(line!), status: 'bought'}});
    expect(Object.values(confirmed(mum).catalogItems)).toMatchObject([{name: 'Baking paper', isFood: false}]);
    expect(confirmed(mum).kitchenEntries).toEqual({});
});

test('a member reads and copies a shared recipe, and an unshare takes it and its photo away', async () => {
    const {mum, dad} = await inRecipes();
    await write(mum, 'Soup', {lines: '1 leek', shared: true, photo: PHOTO});
    await dad.press('Soup');
    await dad.findByLabelText('Photo of the recipe');
    await dad.waitFor(() =>
        expect(
            photoKeys(dad)
                .map(key => key.endsWith('/thumbnail'))
                .sort(),
        ).toEqual([false, true]),
    );
    expect(dad.queryByText(/^(Edit|Delete recipe|Share with home)$/)).toBeNull();
    const {id} = recipeNamed(dad, 'Soup');
    await dad.press('Save a private copy');
    const copy = () => Object.values(confirmed(dad).recipes).find(each => each.id !== id);
    await until(dad, () => copy()?.photoPath);
    expect(copy()).toMatchObject({visibility: 'private', name: 'Soup', ingredients: [{name: 'leek'}]});

    await mum.press('Soup');
    await setConnected(mum, false);
    await mum.press('Share with home');
    expect(await mum.findAllByText('Your home can still see it until this phone reconnects')).not.toHaveLength(0);
    await setConnected(mum, true);
    await dad.findByText('This recipe is gone.');
    await dad.waitFor(() => expect(stored(dad)).not.toContain(id));
});

test('an unshare that meets newly planned meals asks again, and then removes them', async () => {
    const {mum, dad} = await inRecipes();
    await write(mum, 'Soup', {shared: true});
    await settled(mum);
    await mum.press('Soup');
    await setConnected(mum, false);
    await mum.press('Share with home');
    await plan(dad, 'Soup', 'lunch', 'dinner');
    await setConnected(mum, true);

    await mum.findByText('“Soup” is still shared');
    await mum.findByText(/^2 planned meals use it/);
    await mum.press('Remove them and unshare');
    await dad.waitFor(() => expect([confirmed(dad).recipes, confirmed(dad).plannedMeals]).toEqual([{}, {}]));
});

test('a photo and text saved with a refused unshare stay off the other phone', async () => {
    const {mum, dad} = await inRecipes();
    await write(mum, 'Soup', {shared: true});
    await settled(mum);
    await mum.press('Soup');
    await setConnected(mum, false);
    await mum.press('Edit');
    await mum.type('Notes', 'The secret');
    await pick(mum, PHOTO);
    await mum.press('Share with home');
    await mum.press('Save');
    await plan(dad, 'Soup', 'lunch');
    await setConnected(mum, true);

    await mum.findByText('Your edit to “Soup” was not saved, and it is still shared.');
    await mum.press('Review');
    await mum.press('Open my edit');
    await mum.findByDisplayValue('The secret');
    await mum.press('Save');
    await mum.findByText(/^1 planned meal uses it. Only/);
    expect(recipeNamed(dad, 'Soup')).toMatchObject({notes: null, photoPath: null});
    await mum.press('Remove the meal and unshare');
    await until(mum, () => recipeNamed(mum, 'Soup').photoPath);
    expect(recipeNamed(mum, 'Soup')).toMatchObject({notes: 'The secret', visibility: 'private'});
});

/** Mum picks a photo with an unshare, gives the unshare up, and dismisses the question about the photo. */
async function withPhotoInDoubt() {
    const {mum, dad} = await inRecipes();
    await write(mum, 'Soup', {shared: true});
    await settled(mum);
    await mum.press('Soup');
    await setConnected(mum, false);
    await mum.press('Edit');
    await pick(mum, PHOTO);
    await mum.press('Share with home');
    await mum.press('Save');
    await plan(dad, 'Soup', 'lunch');
    await setConnected(mum, true);

    await mum.press('Keep sharing');
    mum.fireEvent(await mum.findByText('Let your home see the new photo?'), 'requestClose');
    await until(mum, () => !mum.queryByText('Share photo'));
    return {mum, dad};
}

test('a photo in doubt is still asked about after the phone has lost its lists', async () => {
    const {mum, dad} = await withPhotoInDoubt();
    const again = await reopenWithoutCache(mum);
    await setConnected(again, true);
    await again.press('Keep sharing');
    await again.findByText('Let your home see the new photo?');
    expect(recipeNamed(dad, 'Soup').photoPath).toBeNull();
});

test.each([
    ['Discard photo', false],
    ['Share photo', true],
])('a photo saved with an unshare that is then given up waits for the answer “%s”', async (answer, isShared) => {
    const {mum, dad} = await withPhotoInDoubt();
    await mum.press('Review');
    await mum.press('Try again: Soup');
    await mum.press('Keep sharing');
    await mum.findByText('Let your home see the new photo?');
    expect(photoKeys(mum).join()).toContain('waiting');
    expect(recipeNamed(dad, 'Soup').photoPath).toBeNull();
    await mum.press(answer);
    await mum.waitFor(() => expect(photoKeys(mum).join()).not.toContain('waiting'));
    await until(mum, () => mum.store.getState().data.lostEdits.length === 0);
    await dad.waitFor(() => expect(recipeNamed(dad, 'Soup').photoPath !== null).toBe(isShared));
});

test('a photo saved with an unshare is asked about too when the delete that followed is given up', async () => {
    const {mum, dad} = await inRecipes();
    await write(mum, 'Soup', {shared: true});
    await settled(mum);
    await mum.press('Soup');
    await setConnected(mum, false);
    await mum.press('Edit');
    await pick(mum, PHOTO);
    await mum.press('Share with home');
    await mum.press('Save');
    await mum.press('Edit');
    await mum.press('Delete recipe');
    await mum.press('Delete');
    await plan(dad, 'Soup', 'lunch');
    await setConnected(mum, true);

    await mum.press('Cancel');
    await mum.findByText('Let your home see the new photo?');
    expect(recipeNamed(dad, 'Soup').photoPath).toBeNull();
});

test('deleting a recipe that is planned twice tells its owner, and the member who has it open', async () => {
    const {mum, dad} = await inRecipes();
    await write(mum, 'Soup', {shared: true});
    await plan(dad, 'Soup', 'lunch', 'dinner');
    await dad.press('Soup');
    await until(mum, () => Object.keys(confirmed(mum).plannedMeals).length === 2);
    await mum.press('Soup');
    await mum.press('Edit');
    await mum.press('Delete recipe');
    await mum.findByText(/^2 planned meals use it/);
    await mum.press('Remove them and delete');

    await mum.findByText('Add your first recipe.');
    await dad.findByText('This recipe is gone.');
    await dad.openTab('Planner');
    expect(await dad.findAllByLabelText(/^Add to Dinner/)).not.toHaveLength(0);
    expect(dad.queryByText('Soup')).toBeNull();
});

test('going back from ten typed ingredients asks, and discarding leaves the recipe as it was', async () => {
    const {mum} = await inRecipes();
    await write(mum, 'Soup', {lines: '1 leek'});
    await settled(mum);
    const before = recipeNamed(mum, 'Soup');
    await mum.press('Soup');
    await mum.press('Edit');
    for (let count = 1; count <= 10; count++) {
        await mum.type('Add ingredients', `${count} carrots\n`);
    }
    await mum.goBack();
    await mum.press('Keep editing');
    expect(await mum.findAllByText('carrots')).toHaveLength(10);
    await mum.goBack();
    await mum.press('Discard');
    await mum.findByText('Add needed to grocery');
    expect(selectRows(mum.store.getState()).recipes[before.id]).toEqual(before);
});

test('an ingredient is corrected field by field, and a wrong one holds up the save', async () => {
    const {mum} = await inRecipes();
    await mum.press('New recipe');
    await mum.type('Add ingredients', '2 cups flour\n');
    await mum.press('flour');
    await mum.type('Quantity', 'abc');
    await mum.press('Save');
    await mum.findByText('Enter a name');
    await mum.findByText(/^Type a number/);
    await mum.type('Name', 'Bread');
    await mum.type('Quantity', '1,5');
    await mum.type('Unit', 'Kilos');
    await mum.press('Save');
    await mum.press('Bread');
    expect(await mum.findByText('1.5 kg flour')).toBeTruthy();
});

test('a solo user’s book syncs between devices, and text that loses a conflict is offered back', async () => {
    const gran = await server().signIn('gran@example.com');
    const [phone, tablet] = [await openPhone(gran), await openPhone(gran)];
    for (const device of [phone, tablet]) {
        await device.press('Not now');
        await device.openTab('Recipes');
    }
    await write(phone, 'Jam');
    await settled(phone);
    await setConnected(phone, false);
    for (const [device, notes] of [
        [phone, 'From the phone'],
        [tablet, 'From the tablet'],
    ] as const) {
        await device.press('Jam');
        await device.press('Edit');
        await device.type('Notes', notes);
        expect(device.queryByText('Share with home')).toBeNull();
        await device.press('Save');
    }
    await until(tablet, () => recipeNamed(tablet, 'Jam').notes);
    await setConnected(phone, true);

    await phone.findByText('From the tablet');
    await phone.press('Review');
    await phone.press('Open my edit');
    await phone.findByDisplayValue('From the phone');
    await phone.press('Save');
    await tablet.findByText('From the phone');
    expect(phone.queryByText('Review')).toBeNull();
});

test('a photo picked offline survives a restart, and goes up later', async () => {
    const {mum, dad} = await inRecipes();
    await setConnected(mum, false);
    await write(mum, 'Soup', {shared: true, photo: PHOTO});
    await until(mum, () => stored(mum).includes('Soup'));
    mum.stop();

    const again = launchPhone(mum.device);
    await again.openTab('Recipes');
    await again.findByText(/· Pending$/);
    await again.press('Soup');
    await again.findByLabelText('Photo of the recipe');
    await setConnected(again, true);
    await dad.press('Soup');
    await dad.findByLabelText('Photo of the recipe');
    await again.waitFor(() => expect(photoKeys(again).join()).not.toContain('waiting'));
});

test('offline, a list shows the stored whole photo in place of a missing thumbnail', async () => {
    const {mum} = await inRecipes();
    await write(mum, 'Soup', {photo: PHOTO});
    await mum.press('Soup');
    await until(mum, () => photoKeys(mum).filter(key => key.includes('/fetched/')).length === 2);
    await setConnected(mum, false);
    mum.stop();
    await mum.device.storage.removeMany(photoKeys(mum).filter(key => key.endsWith('/thumbnail')));

    const again = launchPhone(mum.device);
    await again.openTab('Recipes');
    const whole = `data:image/jpeg;base64,${mum.device.inside.stored.get(photoKeys(mum)[0])}`;
    await until(again, () => again.UNSAFE_root.findAll(view => view.props.source?.uri === whole).length > 0);
});

test('a photo that is denied, unreadable or refused is explained, and the recipe still saves', async () => {
    const {mum} = await inRecipes();
    await mum.press('New recipe');
    await mum.type('Name', 'Soup');
    mum.device.inside.nextPhoto = {status: 'denied'};
    await mum.press('Add a photo');
    await mum.press('Open Settings');
    expect(mum.device.inside.settingsOpened).toBe(1);
    mum.device.inside.nextPhoto = {status: 'unreadable'};
    await mum.press('Add a photo');
    await mum.findByText(/^That file is not a picture/);
    await pick(mum, Buffer.from('not a picture').toString('base64'));
    await mum.press('Save');

    await mum.findByText(/^“Soup” is saved, but its new photo is not\. \w+/);
    expect(recipeNamed(mum, 'Soup').photoPath).toBeNull();
    expect(photoKeys(mum)).toEqual([]);
});
