import {
    addDays,
    catalogItemIdOf,
    mealById,
    moveMealEdit,
    planMealEdit,
    removeMealEdit,
    swapMealEdit,
    updateEntryEdits,
} from '@kitchen/core';
import {describe, expect, test, vi} from 'vitest';
import {pass, SECOND} from './support/clock';
import {add, editLine, insert, rename, tick, today} from './support/edits';
import {eachTestWithHome} from './support/household';
import {kitchenOf, listOf, offersOf, race} from './support/race';
import {RealServer} from './support/RealServer';

let mum, dad;
eachTestWithHome(RealServer.start, (_server, ...phones) => ([mum, dad] = phones));

const left = name => `Undo left what someone else has changed\n${name}`;
const only = phone => phone.openLines[0];
const setEntry = (phone, fields) => phone.do(updateEntryEdits(phone.rows, phone.entries[0].id, fields));
const stock = () => mum.do([insert('kitchenEntries', {catalogItemId: catalogItemIdOf('Rice'), boughtAt: today()})]);

/** Mum undoes after Dad's deed, which she has seen or not. Resolves to what she is told. */
async function undoAfter(signal, deed, {undo}) {
    if (signal === 'online') {
        await deed(dad);
        return (await mum.try(undo)).problem;
    }
    await race([dad, deed], [mum, phone => phone.do(undo)]);
    return mum.notices.at(-1);
}

describe.each(['online', 'offline'])('%s, Undo', signal => {
    test('leaves the expiry that Dad set since', async () => {
        await stock();
        const done = await setEntry(mum, {expiresAt: '2027-03-20'});
        expect(await undoAfter(signal, phone => setEntry(phone, {expiresAt: '2027-03-25'}), done)).toBe(left('Rice'));
        expect([dad.entries[0].expiresAt, mum.offers]).toEqual(['2027-03-25', []]);
    });

    test('takes back an expiry, and leaves the amount that Dad set since', async () => {
        await stock();
        const done = await setEntry(mum, {expiresAt: '2027-03-20'});
        expect(await undoAfter(signal, phone => setEntry(phone, {amount: 2}), done)).toBeUndefined();
        expect(dad.entries).toMatchObject([{expiresAt: null, amount: 2}]);
    });

    test('takes back the half of an edit that Dad left, with amount and unit as one', async () => {
        await stock();
        const done = await setEntry(mum, {expiresAt: '2027-03-20', amount: 750, unit: 'g'});
        expect(await undoAfter(signal, phone => setEntry(phone, {amount: 500}), done)).toBe(left('Rice'));
        expect(dad.entries).toMatchObject([{expiresAt: null, amount: 500, unit: 'g'}]);
    });

    test.each([
        [
            'makes it 500 g',
            phone => phone.do(editLine(only(phone), {quantity: 500, unit: 'g'})),
            ['Tomatoes 500 g'],
            true,
        ],
        ['makes it 5', phone => phone.do(editLine(only(phone), {quantity: 5})), ['Tomatoes 5'], true],
        ['gives it a note', phone => phone.do(editLine(only(phone), {note: 'ripe'})), ['Tomatoes 2 (ripe)'], true],
        ['renames it', phone => phone.do(rename(only(phone), 'Passata')), ['Passata 2'], true],
        ['buys it', phone => phone.do(tick(only(phone))), [], true],
        ['adds 3', phone => phone.do(add('Tomatoes', {quantity: 3})), ['Tomatoes 3'], false],
    ])('of 2 tomatoes that a recipe needed, after Dad %s, takes nothing of his', async (_deed, deed, list, isTold) => {
        const done = await mum.do(add('Tomatoes', {quantity: 2, unlessListed: true}));
        const told = await undoAfter(signal, deed, done);
        expect([listOf(dad), /^Undo left/.test(told)]).toEqual([list, isTold]);
    });

    test('of an edit never rewrites the purchase that Dad made since', async () => {
        await mum.do(add('Eggs', {quantity: 6}));
        const done = await mum.do(editLine(only(mum), {quantity: 12}));
        expect(await undoAfter(signal, phone => phone.do(tick(only(phone))), done)).toBe(left('Eggs'));
        expect(kitchenOf(dad)).toEqual(['Eggs 12']);
    });

    test('of a tick asks before it removes an entry that Dad has dated', async () => {
        await mum.do(add('Eggs'));
        const done = await mum.do(tick(only(mum)));
        await undoAfter(signal, phone => setEntry(phone, {expiresAt: '2027-03-20'}), done);
        expect([kitchenOf(dad), offersOf(mum)]).toEqual([['Eggs'], ['unbuy']]);
    });
});

test('undoing what Dad did too leaves his', async () => {
    await stock();
    const useUp = phone => setEntry(phone, {status: 'used_up'});
    await race([dad, useUp], [mum, async phone => phone.do((await useUp(phone)).undo)]);
    expect([dad.entries[0].status, mum.notices]).toEqual(['used_up', [left('Rice')]]);
});

test('an edit that was undone is neither reported nor offered back when it loses', async () => {
    await stock();
    await race(
        [dad, phone => setEntry(phone, {amount: 2})],
        [mum, async phone => phone.do((await setEntry(phone, {amount: 2, remind: true})).undo)],
    );
    expect([dad.entries[0].amount, mum.notices, mum.offers]).toEqual([2, [], []]);
});

describe('a meal', () => {
    const plan = () => mum.do([planMealEdit({name: 'Takeout'}, {date: today(), slot: 'dinner'}, today())]);
    const meal = ({rows}) => mealById(rows, Object.keys(rows.plannedMeals)[0]);
    const removes = phone => phone.do([removeMealEdit(meal(phone))]);
    const swapsRemovesAndRestores = async phone => {
        await phone.do([swapMealEdit(meal(phone), {name: 'Pizza'})]);
        await phone.do((await removes(phone)).undo);
    };

    test('that Dad swapped, removed and restored is not removed by Mum unseen', async () => {
        await plan();
        await race([dad, swapsRemovesAndRestores], [mum, removes]);
        expect([meal(dad).recipe.name, mum.notices, offersOf(mum)]).toEqual([
            'Pizza',
            ['Updated by another member\nTakeout'],
            ['remove'],
        ]);
    });

    test('that Mum removed first stays removed, and his swap is offered back', async () => {
        await plan();
        await race([mum, removes], [dad, swapsRemovesAndRestores]);
        expect([meal(dad), offersOf(dad)]).toEqual([undefined, ['addAgain']]);
        await dad.accept(dad.offers[0]);
        expect(meal(mum)).toMatchObject({date: today(), slot: 'dinner', recipe: {name: 'Pizza'}});
    });

    test.each([
        ['removed', removes],
        [
            'moved',
            phone =>
                phone.do([moveMealEdit(phone.rows, meal(phone), {date: addDays(today(), 2), slot: 'lunch'}, today())]),
        ],
    ])('that is %s at 23:59 is back after an undo at 00:00', async (_deed, deed) => {
        vi.setSystemTime(new Date(2027, 2, 10, 23, 59, 58));
        await plan();
        const {undo} = await deed(mum);
        await pass(5 * SECOND);
        await mum.do(undo);
        expect([today(), meal(dad), mum.notices]).toMatchObject([
            '2027-03-11',
            {date: '2027-03-10', slot: 'dinner'},
            [],
        ]);
    });
});
