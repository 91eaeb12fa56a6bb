import {expect, test} from 'vitest';
import {callServer, selectHome, selectStage} from '../../src/store';
import {HOUR, pass, SECOND, skip} from './support/clock';
import {add, deleteLine, editLine, insert, tick, today, update} from './support/edits';
import {eachTestWithHome} from './support/household';
import {RealServer} from './support/RealServer';

const toast = names => `Updated by another member\n${names}`;

let mum, dad;
eachTestWithHome(RealServer.start, (_server, ...phones) => ([mum, dad] = phones));

/** Mum adds these, and then loses her signal. */
async function offlineAfter(...adds) {
    const added = await mum.do(adds.flat());
    await mum.setConnected(false);
    return added;
}

async function reconnect() {
    await mum.setConnected(true);
    await dad.setConnected(true);
    await pass(SECOND);
    expect([mum.queue, dad.queue]).toEqual([[], []]);
    expect([mum.rows.groceryItems, mum.rows.kitchenEntries]).toEqual([dad.rows.groceryItems, dad.rows.kitchenEntries]);
}

test('an edit of a deleted line is reported, and the tick and the add around it apply', async () => {
    await offlineAfter(add('Milk'), add('Bread'));
    await mum.do(tick(mum.lineOf('Milk')));
    await mum.do(editLine(mum.lineOf('Bread'), {quantity: 2}));
    await mum.do(add('Rice'));
    await dad.do(deleteLine(dad.lineOf('Bread')));
    await reconnect();
    expect([dad.entries.length, dad.openLines]).toEqual([1, [dad.lineOf('Rice')]]);
    expect(mum.notices).toEqual(['Your change to “Bread” was not saved. It has been deleted.']);
});

test('two people who tick Milk offline make one entry and get no toast', async () => {
    await offlineAfter(add('Milk'));
    await dad.setConnected(false);
    await mum.do(tick(mum.lineOf('Milk')));
    await dad.do(tick(dad.lineOf('Milk')));
    await reconnect();
    expect([mum.entries.length, mum.openLines, mum.notices, dad.notices]).toEqual([1, [], [], []]);
});

test('a tick that arrives an hour after a new note buys the line', async () => {
    await offlineAfter(add('Milk'));
    await mum.do(tick(mum.lineOf('Milk')));
    await dad.do(editLine(dad.lineOf('Milk'), {note: 'Whole'}));
    skip(HOUR);
    await reconnect();
    expect(Object.values(dad.rows.groceryItems)).toMatchObject([{status: 'bought', note: 'Whole'}]);
    expect([dad.entries.length, mum.notices]).toEqual([1, []]);
});

test("two offline edits both lose to another member's one, with one toast", async () => {
    await offlineAfter(add('Milk'));
    await mum.do(editLine(mum.lineOf('Milk'), {quantity: 2}));
    await mum.do(editLine(mum.lineOf('Milk'), {quantity: 3}));
    await dad.do(editLine(dad.lineOf('Milk'), {quantity: 7}));
    await reconnect();
    expect([mum.lineOf('Milk').quantity, mum.notices]).toEqual([7, [toast('Milk')]]);
});

test('nobody conflicts with their own earlier changes', async () => {
    await offlineAfter(add('Milk'));
    await mum.do(editLine(mum.lineOf('Milk'), {quantity: 2}));
    await mum.do(add('Milk'));
    await mum.do(editLine(mum.lineOf('Milk'), {note: 'Whole'}));
    await mum.do(tick(mum.lineOf('Milk')));
    await mum.do([update('kitchenEntries', mum.entries[0], {tracked: true})]);
    await reconnect();
    expect(dad.entries).toMatchObject([{amount: 3, tracked: true}]);
    expect(mum.notices).toEqual([]);
});

test.each([
    ['deleting', deleteLine],
    ['undoing', (_line, {undo}) => undo],
])('%s an offline add leaves the milk that another member added unseen', async (_how, takeOff) => {
    await mum.setConnected(false);
    await dad.do(add('Milk', {quantity: 3}));
    const added = await mum.do(add('Milk', {quantity: 1}));
    await mum.do(takeOff(mum.lineOf('Milk'), added));
    await reconnect();
    expect(dad.openLines).toMatchObject([{quantity: 3}]);
});

test('a tick of a line that has grown says what is still wanted, and both purchases reach the kitchen', async () => {
    await offlineAfter(add('Milk', {quantity: 1}));
    const firstDay = today();
    await mum.do(tick(mum.lineOf('Milk')));
    await dad.do(editLine(dad.lineOf('Milk'), {quantity: 3}));
    await reconnect();
    expect(mum.notices).toEqual(['Still wanted: 2 Milk']);
    skip(72 * HOUR);
    await dad.do(tick(dad.lineOf('Milk')));
    expect(mum.entries).toMatchObject([
        {amount: 1, boughtAt: firstDay},
        {amount: 2, boughtAt: today()},
    ]);
});

test('a line that two people delete and bring back is there once', async () => {
    await offlineAfter(add('Milk', {quantity: 2}));
    for (const phone of [mum, dad]) {
        const {undo} = await phone.do(deleteLine(phone.lineOf('Milk')));
        await phone.do(undo);
    }
    await reconnect();
    expect(dad.openLines).toMatchObject([{quantity: 2}]);
});

test('an edit after an untick does not overwrite a note that the untick folded in unseen', async () => {
    await offlineAfter(add('Milk'));
    const milk = mum.lineOf('Milk');
    const {undo} = await mum.do(tick(milk));
    await mum.do(add('Milk'));
    await mum.do(undo);
    await mum.do(editLine(mum.lineOf('Milk'), {note: 'Skimmed'}));
    await dad.do(editLine(dad.lineOf('Milk'), {note: 'Whole'}));
    await reconnect();
    expect([dad.lineOf('Milk').note, mum.notices]).toEqual(['Whole', [toast('Milk')]]);
});

test('deleting a line that another member has changed and folded takes nothing', async () => {
    await offlineAfter(add('Milk'), add('Milk', {quantity: 1, unit: 'l'}));
    const milk = mum.openLines.find(({unit}) => unit === null);
    await mum.do(deleteLine(milk));
    await dad.do(editLine(milk, {quantity: 3, unit: 'l'}));
    await reconnect();
    expect([dad.lineOf('Milk').quantity, mum.notices]).toEqual([4, [toast('Milk')]]);
});

test('work that waited three months still applies, on the day that it was done', async () => {
    await offlineAfter(add('Milk'));
    const day = today();
    await mum.do([...tick(mum.lineOf('Milk')), ...add('Rice')]);
    skip(90 * 24 * HOUR);
    await reconnect();
    expect([dad.entries[0].boughtAt, dad.openLines.length]).toEqual([day, 1]);
});

test('a member removed while offline is told, loses the home and keeps a recipe edit', async () => {
    await dad.do([...add('Tahini'), insert('recipes', {name: 'Stew'})]);
    await dad.setConnected(false);
    await dad.do([...add('Rice'), ...add('Bread'), ...tick(dad.lineOf('Tahini'))]);
    await dad.do([update('recipes', Object.values(dad.rows.recipes)[0], {name: 'Soup', visibility: 'home'})]);
    await mum.run(callServer(api => api.removeMember(dad.userId)));
    await dad.setConnected(true);
    expect(dad.notices).toEqual([
        'You are no longer a member of “Our home”\nYour last 3 changes to that home could not be saved',
    ]);
    expect([selectStage(dad.state), selectHome(dad.state), dad.queue]).toEqual(['needsHome', undefined, []]);
    expect(Object.values(dad.rows.recipes)).toMatchObject([{name: 'Soup', visibility: 'private'}]);
    expect(dad.storedText).not.toMatch(/Tahini|Rice|Our home/);
    expect([mum.openLines.length, mum.entries]).toEqual([1, []]);
});

test('one toast names the first three items that lost, and counts the rest', async () => {
    const names = ['Milk', 'Pears', 'Rice', 'Ham', 'Tea'];
    await offlineAfter(names.flatMap(name => add(name)));
    for (const name of names) {
        await mum.do(editLine(mum.lineOf(name), {quantity: 3}));
        await dad.do(editLine(dad.lineOf(name), {quantity: 7}));
    }
    await reconnect();
    expect(mum.notices).toEqual([toast('Milk, Pears, Rice and 2 more')]);
});

test('the new owner is told of a handover, once', async () => {
    await mum.run(callServer(api => api.transferHome(dad.userId)));
    await mum.do(add('Milk'));
    expect([mum.notices, dad.notices]).toEqual([[], ['You are now the owner of “Our home”']]);
});

const amounts = phone => phone.entries.map(({amount}) => amount).sort();

test('an add that was folded into a line that someone bought is bought too, and Undo brings back just that', async () => {
    await offlineAfter(add('Milk', {quantity: 2}));
    await dad.do(tick(dad.lineOf('Milk')));
    await mum.do([...add('Milk', {quantity: 1}), ...add('Milk', {quantity: 2})]);
    const line = mum.lineOf('Milk');
    const {undo} = await mum.do(tick(line));
    await reconnect();
    expect([amounts(dad), dad.openLines]).toEqual([[2, 3], []]);
    await mum.do(undo);
    await reconnect();
    expect([amounts(dad), dad.lineOf('Milk').quantity]).toEqual([[2], 3]);
});

test.each([
    ['deleted', deleteLine, []],
    ['ticked', tick, [5]],
])('an add that was folded into a deleted line does not come back once %s', async (_how, end, stocked) => {
    await offlineAfter(add('Milk', {quantity: 2}));
    await dad.do(deleteLine(dad.lineOf('Milk')));
    await mum.do(add('Milk', {quantity: 3}));
    await mum.do(end(mum.lineOf('Milk')));
    await reconnect();
    expect([amounts(dad), dad.openLines]).toEqual([stocked, []]);
});

test('a need that two phones added is one line, which either of them can buy', async () => {
    const need = () => add('Flour', {quantity: 200, unit: 'g', unlessListed: true});
    await mum.setConnected(false);
    await dad.do(need());
    await mum.do(need());
    await mum.do(tick(mum.lineOf('Flour')));
    await reconnect();
    expect([amounts(dad), dad.openLines, mum.notices]).toEqual([[200], [], []]);
});

test('undoing an add takes nothing off a line that is now in another unit', async () => {
    const {undo} = await offlineAfter(add('Rice', {quantity: 1}));
    await dad.do(editLine(dad.lineOf('Rice'), {quantity: 500, unit: 'g'}));
    await mum.do(undo);
    await reconnect();
    expect([dad.lineOf('Rice').quantity, mum.notices]).toEqual([
        500,
        ['Undo left what someone else has changed\nRice'],
    ]);
});

test('an edit that repeats the status of an open line is still an edit', async () => {
    await mum.do(add('Milk'));
    await mum.do([update('groceryItems', mum.lineOf('Milk'), {status: 'open', quantity: 5})]);
    expect(dad.lineOf('Milk').quantity).toBe(5);
});
