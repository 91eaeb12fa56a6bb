import {itemEdit, untickEdits, updateEntryEdits} from '@kitchen/core';
import {describe, expect, test} from 'vitest';
import {add, deleteLine, editLine, rename, tick} from './support/edits';
import {eachTestWithHome} from './support/household';
import {kitchenOf, listOf, offersOf, race} from './support/race';
import {RealServer} from './support/RealServer';

let mum, dad;
eachTestWithHome(RealServer.start, (_server, ...phones) => ([mum, dad] = phones));

const only = phone => phone.openLines[0];
const bought = phone => Object.values(phone.rows.groceryItems).find(({status}) => status === 'bought');
const ticks = (quantity?) => phone => phone.do(tick(only(phone), quantity));
const sets = fields => phone => phone.do(editLine(only(phone), fields));
const renames = name => phone => phone.do(rename(only(phone), name));
const adds = (name, details?) => phone => phone.do(add(name, details));
const deletes = phone => phone.do(deleteLine(only(phone)));
const deletesAndUndoes = async phone => phone.do((await deletes(phone)).undo);
const dates = phone => phone.do(updateEntryEdits(phone.rows, phone.entries[0].id, {expiresAt: '2027-03-20'}));

const EGGS = ['Eggs', {quantity: 6}];
const MILK = ['Milk', {quantity: 2, unit: 'l'}];

describe.each([
    // What was listed, what Dad does, the kitchen; then the list and what Mum is told if her tick is last; then the
    // list and what Dad is offered if it is first.
    ['changes the note', EGGS, sets({note: 'large'}), 'Eggs 6', [[]], [[], 'addAgain']],
    ['deletes it and undoes that', EGGS, deletesAndUndoes, 'Eggs 6', [[]], [[]]],
    ['raises 6 to 12', EGGS, sets({quantity: 12}), 'Eggs 6', [['Eggs 6'], '6 Eggs'], [[], 'addMore']],
    [
        'adds 2 more',
        ['Apples', {quantity: 4}],
        adds('Apples', {quantity: 2}),
        'Apples 4',
        [['Apples 2'], '2 Apples'],
        [['Apples 2']],
    ],
    ['lowers 2 l to 1 l', MILK, sets({quantity: 1}), 'Milk 2 l', [[]], [[], 'addAgain']],
    ['fills a blank with 1', ['Pasta'], sets({quantity: 1}), 'Pasta', [[]], [[], 'addAgain']],
    ['fills a blank with 500 g', ['Pasta', {unit: 'g'}], sets({quantity: 500}), 'Pasta g', [[]], [[], 'addMore']],
    ['changes the unit', MILK, sets({quantity: 3, unit: 'carton'}), 'Milk 2 l', [[]], [[], 'addAgain']],
    [
        'asks for more in another unit',
        MILK,
        sets({quantity: 3000, unit: 'ml'}),
        'Milk 2 l',
        [['Milk 1000 ml'], '1000 ml Milk'],
        [[], 'addAgain'],
    ],
    [
        'writes the same in another unit',
        ['Rice', {quantity: 1, unit: 'lb'}],
        sets({quantity: 454, unit: 'g'}),
        'Rice 1 lb',
        [[]],
        [[], 'addAgain'],
    ],
    [
        'swaps it for another item',
        MILK,
        renames('Oat milk'),
        'Milk 2 l',
        [['Oat milk 2 l'], '2 l Oat milk'],
        [[], 'addAgain'],
    ],
    ['ticks it too', EGGS, ticks(), 'Eggs 6', [[]], [[]]],
    ['deletes it', EGGS, deletes, 'Eggs 6', [[]], [[]]],
])('Mum ticks a line while Dad %s', (_deed, listed, deed, stocked, [listIfLast, wanted], [listIfFirst, offer]) => {
    test('and her tick arrives last', async () => {
        await mum.do(add(...listed));
        await race([dad, deed], [mum, ticks()]);
        expect([kitchenOf(dad), listOf(dad)]).toEqual([[stocked], listIfLast]);
        expect([mum.notices, dad.notices, mum.offers]).toEqual([wanted ? [`Still wanted: ${wanted}`] : [], [], []]);
    });

    test('and her tick arrives first', async () => {
        await mum.do(add(...listed));
        await race([mum, ticks()], [dad, deed]);
        expect([kitchenOf(dad), listOf(dad), offersOf(dad)]).toEqual([[stocked], listIfFirst, offer ? [offer] : []]);
        expect(bought(dad)).toMatchObject({note: null, quantity: listed[1]?.quantity ?? null});
    });
});

test('a raise that came too late is offered back as the difference', async () => {
    await mum.do(add(...EGGS));
    await race([mum, ticks()], [dad, sets({quantity: 12})]);
    await dad.accept(dad.offers[0]);
    expect([kitchenOf(mum), listOf(mum), dad.offers]).toEqual([['Eggs 6'], ['Eggs 6'], []]);
});

test('undoing a tick of a line that was raised gives the whole line back', async () => {
    await mum.do(add(...EGGS));
    let ticked;
    await race([dad, sets({quantity: 12})], [mum, async phone => (ticked = await ticks()(phone))]);
    await mum.do(ticked.undo);
    expect([kitchenOf(dad), listOf(dad), bought(dad)]).toEqual([[], ['Eggs 12'], undefined]);
});

test('a tick of Chese is bought as the Cheese that it was corrected to', async () => {
    await mum.do(add('Chese'));
    await race([dad, renames('Cheese')], [mum, ticks()]);
    expect([kitchenOf(dad), listOf(dad), mum.notices]).toEqual([['Cheese'], [], []]);
});

test.each(['last', 'first'])('both add Bananas and Mum ticks hers, %s: one is still open', async order => {
    const turns = [
        [dad, adds('Bananas')],
        [mum, phone => adds('Bananas')(phone).then(() => ticks()(phone))],
    ];
    await race(...(order === 'last' ? turns : turns.reverse()));
    expect([kitchenOf(dad), listOf(dad), only(dad).addedBy]).toEqual([['Bananas'], ['Bananas'], dad.userId]);
});

describe.each([
    ['raises', sets({quantity: 8}), 'Eggs 8'],
    ['lowers', sets({quantity: 4}), 'Eggs 4'],
    ['changes the unit of', sets({quantity: 1, unit: 'box'}), 'Eggs 1 box'],
    ['renames', renames('Duck eggs'), 'Duck eggs 6'],
    ['deletes and restores', deletesAndUndoes, 'Eggs 6'],
])('Mum %s a line and ticks it, while Dad changes only its note', (_deed, deed, stocked) => {
    const hers = phone => deed(phone).then(() => ticks()(phone));

    test('it is bought, with nothing left to ask her', async () => {
        await mum.do(add(...EGGS));
        await race([dad, sets({note: 'large'})], [mum, hers]);
        expect([kitchenOf(dad), listOf(dad), bought(dad).note, mum.offers]).toEqual([[stocked], [], 'large', []]);
    });

    test('if she is first, his note is offered back', async () => {
        await mum.do(add(...EGGS));
        await race([mum, hers], [dad, sets({note: 'large'})]);
        expect([kitchenOf(dad), listOf(dad), dad.offers.length]).toEqual([[stocked], [], 1]);
    });
});

test.each([
    [4, 3, ['Eggs 3', 'Eggs 4'], ['Eggs 5']],
    [4, 4, ['Eggs 4', 'Eggs 4'], ['Eggs 4']],
    [6, 6, ['Eggs 6', 'Eggs 6'], []],
    [4, 12, ['Eggs 12', 'Eggs 4'], []],
    [12, 4, ['Eggs 12', 'Eggs 4'], []],
])('of 12 eggs, Dad buys %i and Mum %i: both purchases count', async (his, hers, kitchen, list) => {
    await mum.do(add('Eggs', {quantity: 12}));
    await race([dad, ticks(his)], [mum, ticks(hers)]);
    expect([kitchenOf(dad), listOf(dad)]).toEqual([kitchen, list]);
});

test('a line that was bought while it was deleted does not come back to be bought again', async () => {
    await mum.do(add(...EGGS));
    let deletion;
    await race([dad, async phone => (deletion = await deletes(phone))], [mum, ticks()]);
    await dad.try(deletion.undo);
    expect([kitchenOf(dad), listOf(dad), offersOf(dad)]).toEqual([['Eggs 6'], [], ['addAgain']]);
});

test('an editor that was open while the line was bought has its change offered back at once', async () => {
    await mum.do(add(...EGGS));
    const opened = only(mum);
    await ticks()(dad);
    expect(await mum.try(editLine(opened, {quantity: 12}))).toMatchObject({problem: 'Updated by another member\nEggs'});
    expect([kitchenOf(dad), bought(dad).quantity, offersOf(mum)]).toEqual([['Eggs 6'], 6, ['addMore']]);
});

describe('once Mum has bought 6 eggs', () => {
    const buy = () => mum.do(add(...EGGS)).then(() => ticks()(mum));
    const corrects = phone => phone.do(editLine(bought(phone), {quantity: 12}));
    const unticks = phone => phone.do(untickEdits(phone.rows, bought(phone), bought(phone).tickId));

    test('her correction to 12 reaches line and entry, and keeps the date that Dad set', async () => {
        await buy();
        await race([dad, dates], [mum, corrects]);
        expect([bought(dad), ...dad.entries]).toMatchObject([{quantity: 12}, {amount: 12, expiresAt: '2027-03-20'}]);
    });

    test('if her correction is first, line and entry agree and his date is offered back', async () => {
        await buy();
        await race([mum, corrects], [dad, dates]);
        await dad.accept(dad.offers[0]);
        expect([bought(mum), ...mum.entries]).toMatchObject([{quantity: 12}, {amount: 12, expiresAt: '2027-03-20'}]);
    });

    test('her untick leaves an entry that Dad has dated, until she has been asked', async () => {
        await buy();
        await race([dad, dates], [mum, unticks]);
        expect([kitchenOf(dad), listOf(dad), offersOf(mum)]).toEqual([['Eggs 6'], [], ['unbuy']]);
        await mum.accept(mum.offers[0]);
        expect([kitchenOf(dad), listOf(dad)]).toEqual([[], ['Eggs 6']]);
    });

    test('if her untick is first, his date is offered back with its entry', async () => {
        await buy();
        await race([mum, unticks], [dad, dates]);
        expect([kitchenOf(dad), listOf(dad), offersOf(dad)]).toEqual([[], ['Eggs 6'], ['addAgain']]);
        await dad.accept(dad.offers[0]);
        expect(mum.entries).toMatchObject([{amount: 6, expiresAt: '2027-03-20'}]);
    });
});

test('a made-up item that was only hidden from suggestions is not taken for a slip', async () => {
    await mum.do(add('Zorble'));
    await ticks()(mum);
    await mum.do([...add('Zorble'), itemEdit(mum.rows.catalogItems[bought(mum).catalogItemId], {hidden: true})]);
    await race([dad, renames('Milk')], [mum, ticks()]);
    expect([kitchenOf(dad), listOf(dad)]).toEqual([['Zorble', 'Zorble'], ['Milk']]);
});

test('a correction of a purchase that Dad has unticked is offered for the open line', async () => {
    await mum.do(add(...EGGS));
    await ticks()(mum);
    const unticks = phone => phone.do(untickEdits(phone.rows, bought(phone), bought(phone).tickId));
    await race([dad, unticks], [mum, phone => phone.do(editLine(bought(phone), {quantity: 12}))]);
    await mum.accept(mum.offers[0]);
    expect([kitchenOf(dad), listOf(dad)]).toEqual([[], ['Eggs 12']]);
});

test('“6 more Eggs?” is no longer asked once someone has listed them', async () => {
    await mum.do(add(...EGGS));
    await race([mum, ticks()], [dad, sets({quantity: 12})]);
    await mum.do(add(...EGGS));
    expect(dad.state.data.lostEdits).toEqual([]);
});
