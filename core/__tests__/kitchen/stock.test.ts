import {describe, expect, test} from 'vitest';
import {
    addDays,
    addToListEdits,
    basisOf,
    buyAgainEdits,
    dueForTidyUp,
    filterStock,
    offersOf,
    readStockLines,
    saveEntryEdits,
    searchStock,
    stockingEdits,
    tickEdit,
    tidyUpEdits,
    updateEntryEdits,
    withTracking,
} from '../../src';
import {index, kitchenHome, names, stockIn, TODAY} from './home';

const ago = days => addDays(TODAY, -days);

function applyWithUndo(home, edits) {
    const {undo} = home.apply(edits);
    return () => home.apply(undo);
}

test('the list runs from the soonest expiry to the oldest undated entry, and filters', () => {
    const home = kitchenHome();
    home.add('Rice');
    home.add('Flour', {boughtAt: ago(9), tracked: true});
    home.add('Cheddar', {expiresAt: '2027-01-10'});
    home.add('Cream', {boughtAt: ago(9), expiresAt: ago(1)});
    home.add('Milk', {expiresAt: '2027-01-09'});
    home.add('Eggs');
    home.add('Butter', {status: 'used_up'});
    const {inStock, usedUp} = home.stock();
    expect(names(inStock)).toEqual(['Cream', 'Milk', 'Cheddar', 'Eggs', 'Rice', 'Flour']);
    expect(names(usedUp)).toEqual(['Butter']);
    expect(names(filterStock(inStock, 'expiring', TODAY))).toEqual(['Cream', 'Milk']);
    expect(names(filterStock(inStock, 'tracked', TODAY))).toEqual(['Flour']);
});

test.each([
    [' CREME  fra', ['Crème fraîche']],
    ['tomatoes', ['Tomato paste']],
    ['paste tom', ['Tomato paste']],
    ['zz', []],
])('a search for "%s"', (text, found) => {
    const home = kitchenHome();
    home.add('Crème fraîche\nTomato paste');
    expect(names(searchStock(home.stock().inStock, text))).toEqual(found);
});

describe('putting food straight in', () => {
    test('each pasted line is its own undated entry, and Undo takes them all out', () => {
        const home = kitchenHome();
        const lines = stockIn('- 1,5 l milk\n\n• MILK 1 l\r\n12 eggs');
        const undo = applyWithUndo(home, stockingEdits(home.rows(), lines, TODAY));
        const stocked = home.stock().inStock.map(({name, entry}) => [name, entry.amount, entry.unit, entry.expiresAt]);
        expect(stocked.sort()).toEqual([
            ['Eggs', 12, null, null],
            ['Milk', 1, 'l', null],
            ['Milk', 1.5, 'l', null],
        ]);
        undo();
        expect(home.rows().kitchenEntries).toEqual({});
    });

    test('an item that the home had as non-food becomes food', () => {
        const home = kitchenHome();
        const item = index.resolve('Dish soap');
        home.apply(addToListEdits(home.rows(), item));
        home.add('Dish soap\nDish soap');
        expect(home.rows().catalogItems[item.id].isFood).toBe(true);
    });

    test('too long a list or name is named as the problem', () => {
        expect(readStockLines('milk\n'.repeat(501), index, TODAY).limit).toBe(500);
        expect(readStockLines('x'.repeat(61), index, TODAY).entries[0].problem).toBe('nameTooLong');
    });
});

describe('buying again', () => {
    test('adds to an open line of the same unit, and Undo takes back only that', () => {
        const home = kitchenHome();
        const id = home.add('2 l milk');
        home.apply(addToListEdits(home.rows(), index.resolve('Milk'), {quantity: 1, unit: 'l'}));
        const undo = applyWithUndo(home, buyAgainEdits(home.rows(), id));
        expect(home.lines()).toMatchObject([{quantity: 3, unit: 'l'}]);
        undo();
        expect(home.lines()).toMatchObject([{quantity: 1, unit: 'l'}]);
    });

    test('asks for what was bought, not for what is left', () => {
        const home = kitchenHome();
        home.apply(addToListEdits(home.rows(), index.resolve('Flour'), {quantity: 1000, unit: 'g'}));
        home.apply([tickEdit(home.lines()[0], TODAY)]);
        const {id} = home.stock().inStock[0].entry;
        home.apply(updateEntryEdits(home.rows(), id, withTracking({amount: 50})));
        home.apply(buyAgainEdits(home.rows(), id));
        expect(home.lines()).toMatchObject([{quantity: 1000, unit: 'g'}]);
    });
});

describe('the tidy-up', () => {
    const keeps = {roughKeepingDays: name => ({Ham: 3})[name] ?? 30};
    const due = (home, today = TODAY) => names(dueForTidyUp(home.stock().inStock, keeps, today)).sort();

    test('takes what is expired, or undated and past its keeping time', () => {
        const home = kitchenHome();
        home.add('Cream', {boughtAt: ago(2), expiresAt: ago(1)});
        home.add('Milk', {boughtAt: ago(99), expiresAt: TODAY});
        home.add('Ham', {boughtAt: ago(3)});
        home.add('Rice', {boughtAt: ago(30)});
        expect(due(home)).toEqual(['Cream']);
        expect(due(home, ago(-1))).toEqual(['Cream', 'Ham', 'Milk', 'Rice']);
    });

    test('goes by the aisle where a food has no keeping time, and asks about nothing that keeps for years', () => {
        const home = kitchenHome();
        home.add('Milk\nCream\nBananas\nWatercress\nSamphire\nLeftover rice\nZorbles\nSalt\nSunflower or olive oil');
        const dueAfter = days => names(dueForTidyUp(home.stock().inStock, index, ago(-days))).sort();
        const fresh = ['Bananas', 'Cream', 'Leftover rice', 'Milk', 'Samphire', 'Watercress'];
        expect([3, 8, 60].map(dueAfter)).toEqual([[], fresh, [...fresh, 'Zorbles']]);
        expect(['Homemade soup', 'Frozen homemade soup'].map(index.roughKeepingDays)).toEqual([7, 180]);
        expect(['Milk', 'Samphire'].map(index.keepingDays)).toEqual([7, undefined]);
    });

    test('"still here" holds for a week, or for the keeping time again if that is longer', () => {
        const home = kitchenHome();
        const ids = [
            home.add('Cream', {boughtAt: ago(2), expiresAt: ago(1)}),
            home.add('Ham', {boughtAt: ago(4)}),
            home.add('Rice', {boughtAt: ago(31)}),
        ];
        home.apply(tidyUpEdits(home.rows(), ids, 'stillHere', TODAY));
        expect([7, 8, 31].map(days => due(home, ago(-days)))).toEqual([[], ['Cream', 'Ham'], ['Cream', 'Ham', 'Rice']]);
    });

    test('all at once lists each item once, and Undo keeps what someone did since', () => {
        const home = kitchenHome();
        const ids = [home.add('6 eggs'), home.add('6 eggs'), home.add('Ham')];
        const undo = applyWithUndo(home, tidyUpEdits(home.rows(), ids, 'buyAgain', TODAY));
        expect(home.lines().map(line => line.quantity)).toEqual([6, null]);
        expect(home.stock().inStock).toEqual([]);
        home.apply(updateEntryEdits(home.rows(), ids[0], {amount: 2}));
        undo();
        expect(home.lines()).toEqual([]);
        expect(home.stock().inStock).toHaveLength(3);
        expect(home.entry(ids[0]).amount).toBe(2);
    });
});

describe('editing', () => {
    test.each([
        [{amount: -1}, 'amount: Cannot be negative'],
        [{expiresAt: ago(1)}, 'expiresAt: The expiry date cannot be before the day it was bought'],
        [{boughtAt: ago(-9)}, 'expiresAt: The expiry date cannot be before the day it was bought'],
    ])('%o is refused with its reason', (fields, reason) => {
        const home = kitchenHome();
        const id = home.add('Milk', {expiresAt: ago(-1)});
        expect(home.send(updateEntryEdits(home.rows(), id, fields)[0])).toMatchObject({status: 'refused', reason});
    });

    test('an amount or a date turns tracking on, and clearing one does not', () => {
        const fields = [{amount: 0}, {expiresAt: TODAY}, {amount: null}, {expiresAt: null}, {remind: true}];
        expect(fields.map(set => withTracking(set).tracked)).toEqual([true, true, undefined, undefined, undefined]);
    });

    test('saving an entry that was deleted meanwhile puts it back', () => {
        const home = kitchenHome();
        const entry = home.entry(home.add('2 l milk'));
        home.apply([{table: 'kitchenEntries', op: 'delete', payload: basisOf(entry)}]);
        home.apply(saveEntryEdits(home.rows(), entry, {amount: 1}));
        expect(home.stock().inStock).toMatchObject([{name: 'Milk', entry: {amount: 1, unit: 'l'}}]);
    });

    test('lost edits are joined for each entry, and dropped when the other member did the same', () => {
        const home = kitchenHome();
        const [milk, eggs] = [home.add('Milk'), home.add('Eggs')];
        const lose = (id, entryId, fields) => ({
            change: {...updateEntryEdits(home.rows(), entryId, fields)[0], id},
            result: {id, status: 'conflict'},
        });
        const lost = [
            lose('a', milk, {amount: 1}),
            lose('b', milk, {remind: true}),
            lose('c', eggs, {status: 'used_up'}),
        ];
        home.apply(updateEntryEdits(home.rows(), eggs, {status: 'used_up'}));
        expect(offersOf(lost, home.rows(), TODAY)).toMatchObject([
            {kind: 'useMine', changeIds: ['a', 'b'], edits: [{payload: {id: milk, amount: 1, remind: true}}]},
        ]);
    });
});

test.each([
    ['zorblet\nzorblets', ['Zorblet', 'Zorblet']],
    ['aubergine\neggplant', ['Aubergine', 'Aubergine']],
    ['pepper\npeppers', ['Pepper', 'Peppers']],
])('the paste %j makes one item of each thing', (text, expected) => {
    expect(stockIn(text).map(({item}) => item.name)).toEqual(expected);
});
