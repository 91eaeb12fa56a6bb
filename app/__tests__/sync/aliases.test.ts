import {catalogItemIdOf, fieldsOf, saveEntryEdits, updateEntryEdits} from '@kitchen/core';
import {describe, expect, test} from 'vitest';
import {CONFLICT_NOTICE} from '../../src/services/sync/notices';
import {pass, SECOND} from './support/clock';
import {add, editLine, insert, remove, tick, today, update} from './support/edits';
import {eachTestWithHome} from './support/household';
import {RealServer} from './support/RealServer';
import {clearLine} from './support/TestPhone';

const EXPIRY = {expiresAt: '2027-03-20'};

let mum, dad;
eachTestWithHome(RealServer.start, (_server, ...phones) => ([mum, dad] = phones));

async function reconnect() {
    await mum.setConnected(true);
    await pass(SECOND);
    expect([mum.queue, mum.rows.kitchenEntries, mum.openLines]).toEqual([[], dad.rows.kitchenEntries, dad.openLines]);
}

const editEntry = (phone, fields) => phone.do(updateEntryEdits(phone.rows, phone.entries[0].id, fields));

describe('Mum ticks Rice offline, while Dad edits the line and ticks it', () => {
    async function bothTick(dadsEdit = {note: 'Basmati'}) {
        await mum.do(add('Rice', {quantity: 1, unit: 'bag'}));
        await mum.setConnected(false);
        await mum.do(tick(mum.lineOf('Rice')));
        await dad.do(editLine(dad.lineOf('Rice'), dadsEdit));
        await dad.do(tick(dad.lineOf('Rice')));
    }

    const offers = () => mum.offers.map(({edits}) => fieldsOf(edits[0].payload));

    test.each([{note: 'Basmati'}, {quantity: 3}])('after his %j, her edits land on the one entry', async dadsEdit => {
        await bothTick(dadsEdit);
        for (const fields of [EXPIRY, {amount: 0.5}, {status: 'used_up'}]) {
            await editEntry(mum, fields);
        }
        await reconnect();
        expect(dad.entries).toMatchObject([{...EXPIRY, amount: 0.5, status: 'used_up'}]);
        expect(mum.notices).toEqual([]);
    });

    test('an editor that she left open saves to that entry', async () => {
        await bothTick();
        const [opened] = mum.entries;
        await reconnect();
        await mum.do(saveEntryEdits(mum.rows, opened, EXPIRY));
        expect(dad.entries).toMatchObject([EXPIRY]);
    });

    test('her Undo reaches that entry', async () => {
        await bothTick();
        const {undo} = await mum.do(updateEntryEdits(mum.rows, mum.entries[0].id, {status: 'used_up'}));
        await reconnect();
        await mum.do(undo);
        expect(dad.entries).toMatchObject([{status: 'in_stock'}]);
    });

    test('her delete takes that entry', async () => {
        await bothTick();
        await mum.do([remove('kitchenEntries', mum.entries[0])]);
        await reconnect();
        expect(dad.entries).toEqual([]);
    });

    test('if he edited the entry too, her edit loses and is offered back, also when the first answer is lost', async () => {
        await bothTick();
        await editEntry(mum, EXPIRY);
        await editEntry(dad, {tracked: true});
        mum.line = async (_call, deliver) => {
            mum.line = clearLine;
            await deliver();
            throw new TypeError('Network request failed');
        };
        await reconnect();
        expect(dad.entries).toMatchObject([{tracked: true, expiresAt: null}]);
        expect([mum.notices, offers()]).toEqual([[`${CONFLICT_NOTICE}\nRice`], [EXPIRY]]);
    });

    test('if he bought it in grams, her date lands but her half a bag does not become half a gram', async () => {
        await bothTick({quantity: 500, unit: 'g'});
        await editEntry(mum, EXPIRY);
        await editEntry(mum, {amount: 0.5});
        await reconnect();
        expect(dad.entries).toMatchObject([{...EXPIRY, amount: 500, unit: 'g'}]);
        expect([mum.notices, offers()]).toEqual([[`${CONFLICT_NOTICE}\nRice`], [{amount: 0.5, unit: 'bag'}]]);
    });
});

test('a date reaches the entry of an add that was bought apart from its line', async () => {
    await mum.do(add('Milk', {quantity: 2}));
    await mum.setConnected(false);
    await dad.do(tick(dad.lineOf('Milk')));
    await mum.do(add('Milk', {quantity: 3}));
    await mum.do(tick(mum.lineOf('Milk')));
    await editEntry(mum, EXPIRY);
    await reconnect();
    expect(dad.entries).toMatchObject([
        {amount: 2, expiresAt: null},
        {amount: 3, ...EXPIRY},
    ]);
});

describe.each([
    ['Aubergine', 'Eggplant'],
    ['Zorble', 'Zorbles'],
    ['Nan’s chutneys', 'Nan’s chutney'],
    ["Gran's jam", 'Gran’s jam'],
    ['Gran’s jam', "Gran's jam"],
])('Dad adds %s while Mum, offline, adds %s', (his, hers) => {
    const catalogItemId = catalogItemIdOf(his);

    async function bothAdd() {
        await mum.setConnected(false);
        await dad.do(add(his, {quantity: 2}));
        await mum.do(add(hers, {quantity: 1}));
    }

    test('they make one item and one line', async () => {
        await bothAdd();
        await reconnect();
        expect(Object.keys(mum.rows.catalogItems)).toEqual([catalogItemId]);
        expect([mum.openLines, mum.notices]).toMatchObject([[{catalogItemId, quantity: 3}], []]);
    });

    test('what she buys, stocks and corrects goes to that item', async () => {
        await bothAdd();
        await mum.do(tick(mum.lineOf(hers)));
        await mum.do([insert('kitchenEntries', {catalogItemId: catalogItemIdOf(hers), boughtAt: today()})]);
        await mum.do([update('catalogItems', mum.rows.catalogItems[catalogItemIdOf(hers)], {hidden: true})]);
        await reconnect();
        expect(dad.entries).toMatchObject([{catalogItemId}, {catalogItemId}]);
        expect(Object.values(dad.rows.catalogItems)).toMatchObject([{name: his, hidden: true}]);
    });
});

test('pepper and peppers stay two things', async () => {
    await mum.setConnected(false);
    await dad.do(add('Pepper'));
    await mum.do(add('Peppers'));
    await reconnect();
    expect(dad.openLines).toHaveLength(2);
});

test.each([
    ['Aubergine', 'Eggplant'],
    ['Eggplant', 'Aubergine'],
])('a home has %s, and a line for %s comes without its item', async (his, hers) => {
    await dad.do(add(his, {quantity: 2}));
    await mum.do(add(hers, {quantity: 1}).slice(-1));
    const catalogItemId = catalogItemIdOf(his);
    expect(Object.keys(dad.rows.catalogItems)).toEqual([catalogItemId]);
    expect(dad.openLines).toMatchObject([{catalogItemId, quantity: 3}]);
});
