import {catalogItemIdOf, saveLineEdits, tidyUpEdits, updateEntryEdits} from '@kitchen/core';
import {describe, expect, test} from 'vitest';
import {add, deleteLine, editLine, insert, rename, today} from './support/edits';
import {DAD, eachTestWithHome, signedInPhone} from './support/household';
import {listOf, offersOf, race} from './support/race';
import {RealServer} from './support/RealServer';

let server, mum, dad;
eachTestWithHome(RealServer.start, (...home) => ([server, mum, dad] = home));

const only = phone => phone.openLines[0];
const sets = fields => phone => phone.do(editLine(only(phone), fields));
const renames = name => phone => phone.do(rename(only(phone), name));
const deletes = phone => phone.do(deleteLine(only(phone)));
const deletesAndUndoes = async phone => phone.do((await deletes(phone)).undo);
const inTurn =
    (...deeds) =>
    phone =>
        deeds.reduce((done, deed) => done.then(() => deed(phone)), Promise.resolve());
const inOrder = (order, his, hers) =>
    race(
        ...(order === 'last'
            ? [
                  [dad, his],
                  [mum, hers],
              ]
            : [
                  [mum, hers],
                  [dad, his],
              ]),
    );
const itemNamed = name => dad.rows.catalogItems[catalogItemIdOf(name)];
const ORDERS = ['last', 'first'];

test('a line keeps its id, adder and note through a rename, a delete and its undo', async () => {
    await dad.do(add('Chese', {quantity: 2, note: 'mild'}));
    const {id, addedBy, createdAt} = only(mum);
    await inTurn(renames('Cheese'), deletesAndUndoes)(mum);
    expect([listOf(dad), only(dad)]).toMatchObject([['Cheese 2 (mild)'], {id, addedBy, createdAt}]);
});

describe('what was deleted stays deleted', () => {
    test.each(ORDERS)('when Mum, %s, corrects its name', async order => {
        await mum.do(add('Chese'));
        await inOrder(order, deletes, renames('Cheese'));
        expect([listOf(dad), offersOf(mum)]).toEqual([[], order === 'last' ? ['addAgain'] : []]);
    });

    test('when Mum swaps it for another item too late', async () => {
        await mum.do(add('Milk'));
        await inOrder('last', deletes, renames('Oat milk'));
        expect([listOf(dad), offersOf(mum)]).toEqual([[], ['addAgain']]);
    });

    test.each(ORDERS)('when Mum, %s, deletes it too and undoes that', async order => {
        await mum.do(add('Milk'));
        await inOrder(order, deletes, deletesAndUndoes);
        expect(listOf(dad)).toEqual([]);
    });

    test('when his deletion arrives between hers and its undo, until he undoes his too', async () => {
        await mum.do(add('Milk'));
        const undos = [];
        const keepsUndo = async phone => undos.push((await deletes(phone)).undo);
        await inOrder('first', keepsUndo, keepsUndo);
        await mum.try(undos[0]);
        expect([listOf(dad), mum.notices.at(-1)]).toEqual([[], 'Undo left what someone else has changed\nMilk']);
        await dad.do(undos[1]);
        expect([listOf(mum), mum.offers]).toEqual([['Milk'], []]);
    });
});

test('a delete does not take an item that was swapped in unseen, and is offered back', async () => {
    await mum.do(add('Milk'));
    await inOrder('first', deletes, renames('Oat milk'));
    expect([listOf(dad), offersOf(dad)]).toEqual([['Oat milk'], ['remove']]);
});

describe.each(ORDERS)('both add Milk, and Mum’s changes arrive %s', order => {
    const addsMilk = phone => phone.do(add('Milk'));

    test.each([
        ['making hers 6 with a note', sets({quantity: 6, note: 'whole'}), ['Milk 7 (whole)']],
        ['editing hers twice', inTurn(sets({note: 'whole'}), sets({quantity: 3, note: 'blue'})), ['Milk 4 (blue)']],
        ['giving hers a unit', sets({quantity: 2, unit: 'l'}), ['Milk', 'Milk 2 l']],
        ['renaming hers', renames('Oat milk'), ['Milk', 'Oat milk']],
        ['editing and deleting hers', inTurn(sets({quantity: 6}), deletes), ['Milk']],
        ['deleting and restoring hers', deletesAndUndoes, ['Milk 2']],
    ])('%s leaves his alone', async (_deed, deed, list) => {
        await inOrder(order, addsMilk, inTurn(addsMilk, deed));
        expect([listOf(dad), mum.notices, dad.notices]).toEqual([list, [], []]);
    });
});

describe('one tap applies whole or not at all', () => {
    test('a rename that loses changes nothing, and can be had after all', async () => {
        await mum.do(add('Chese'));
        await inOrder('last', sets({note: 'mild'}), renames('Zorble cheese'));
        expect([listOf(dad), itemNamed('Chese').hidden]).toEqual([['Chese (mild)'], false]);
        await mum.accept(mum.offers[0]);
        expect([listOf(dad), itemNamed('Chese').hidden]).toEqual([['Zorble cheese (mild)'], true]);
    });

    test('an edit that loses takes its Food switch with it', async () => {
        await mum.do(add('Vinegar'));
        const save = phone =>
            phone.do(saveLineEdits(phone.rows, only(phone), {quantity: 2}, {...itemNamed('Vinegar'), isFood: false}));
        await inOrder('last', sets({note: 'white'}), save);
        expect([listOf(dad), itemNamed('Vinegar').isFood, offersOf(mum)]).toEqual([
            ['Vinegar (white)'],
            true,
            ['useMine', 'useMine'],
        ]);
    });

    test('“used up, buy again” lists nothing when someone has just measured what is left', async () => {
        await mum.do([insert('kitchenEntries', {catalogItemId: catalogItemIdOf('Rice'), boughtAt: today()})]);
        const [{id}] = mum.entries;
        await inOrder(
            'last',
            phone => phone.do(updateEntryEdits(phone.rows, id, {amount: 3})),
            phone => phone.do(tidyUpEdits(phone.rows, [id], 'buyAgain', today())),
        );
        expect([listOf(dad), dad.entries[0].status, offersOf(mum)]).toEqual([[], 'in_stock', ['useMine', 'addAgain']]);
    });
});

test('two people who make the same edit do not conflict', async () => {
    await mum.do([
        ...add('Milk'),
        insert('kitchenEntries', {catalogItemId: catalogItemIdOf('Rice'), boughtAt: today()}),
    ]);
    const useUp = phone => phone.do(updateEntryEdits(phone.rows, phone.entries[0].id, {status: 'used_up'}));
    const both = inTurn(useUp, renames('Oat milk'));
    await inOrder('last', both, both);
    expect([listOf(dad), dad.entries[0].status, mum.notices, mum.offers]).toEqual([['Oat milk'], 'used_up', [], []]);
});

test('a conflict between one person’s phones says so, and their own add does not make it one', async () => {
    const tablet = await signedInPhone(server, DAD);
    await mum.do(add('Milk'));
    await race([tablet, sets({quantity: 2})], [dad, sets({quantity: 3})]);
    tablet.kill();
    await race([mum, sets({quantity: 4})], [dad, inTurn(phone => phone.do(add('Milk')), sets({quantity: 9}))]);
    expect(dad.notices).toEqual(['Updated on your other device\nMilk', 'Updated by another member\nMilk']);
});

test('lost work outlives a restart, and goes with the home', async () => {
    await mum.do(add('Tahini'));
    await inOrder('first', inTurn(sets({quantity: 2}), sets({quantity: 3, note: 'light'})), sets({quantity: 7}));
    await dad.launch();
    expect(dad.offers).toMatchObject([{mine: {quantity: 3, note: 'light'}, standing: {quantity: 7}}]);
    await dad.run((_dispatch, _getState, {session, sync}) => session.api.leaveHome().then(() => sync.syncNow()));
    expect([dad.offers, dad.storedText]).toEqual([[], expect.not.stringMatching(/Tahini|light/)]);
});
