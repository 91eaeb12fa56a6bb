import * as core from '@kitchen/core';
import {describe, expect, test} from 'vitest';
import {selectItemIndex} from '../../src/store';
import {pass, SECOND} from './support/clock';
import {add, deleteLine, editLine, rename, tick, today} from './support/edits';
import {DAD, eachTestWithHome, signedInPhone} from './support/household';
import {kitchenOf, listOf, offersOf, race} from './support/race';
import {RealServer} from './support/RealServer';
import {never} from './support/wire';

// Faults that the simulation found, each cut down to a few steps.

let server, mum, dad;
eachTestWithHome(RealServer.start, (...home) => ([server, mum, dad] = home));

const only = phone => phone.openLines[0];
const bought = phone => Object.values(phone.rows.groceryItems).find(({status}) => status === 'bought');
const meals = phone => Object.keys(phone.rows.plannedMeals).map(id => core.mealById(phone.rows, id));

const adds = (name, details?) => phone => phone.do(add(name, details));
const sets = fields => phone => phone.do(editLine(only(phone), fields));
const renames = name => phone => phone.do(rename(only(phone), name));
const ticks = (quantity?) => phone => phone.do(tick(only(phone), quantity));
const unticks = phone => phone.do(core.untickEdits(phone.rows, bought(phone), bought(phone).tickId));
const deletes = phone => phone.do(deleteLine(only(phone)));
const deletesAndUndoes = async phone => phone.do((await deletes(phone)).undo);
const editsEntry = fields => phone => phone.do(core.updateEntryEdits(phone.rows, phone.entries[0].id, fields));
const plans = dish => phone => phone.do([core.planMealEdit(dish, {date: today(), slot: 'dinner'}, today())]);

const needs = (name, quantity) => phone => {
    const ingredients = [{id: core.newId(), name, quantity, unit: null, note: null}];
    const recipe = {id: `${quantity} ${name}`, name, ingredients};
    const items = core.needsOf(phone.rows, selectItemIndex(phone.state), [{recipe}], today()).items();
    return phone.do(core.listingEdits(phone.rows, items));
};

const inTurn =
    (...acts) =>
    async phone => {
        for (const act of acts) {
            await act(phone);
        }
    };

describe('two adds that both went into a line their phone had not seen', () => {
    const addsTwice = inTurn(adds('Eggs', {quantity: 1}), adds('Eggs', {quantity: 2}));

    test.each([
        ['ticked together', ticks(), 'Eggs 6'],
        ['deleted together', deletes, 'Eggs 6'],
        ['bought in part together', ticks(2), 'Eggs 7'],
    ])('are %s', async (_, act, left) => {
        await race([dad, adds('Eggs', {quantity: 6})], [mum, inTurn(addsTwice, act)]);
        expect([listOf(dad), offersOf(mum)]).toEqual([[left], []]);
    });
});

test('a part that is bought of a deleted line leaves alone the line that your add went into', async () => {
    await mum.do(add('Eggs', {quantity: 2}));
    await race(
        [dad, inTurn(deletes, adds('Eggs', {quantity: 1}))],
        [mum, inTurn(adds('Eggs', {quantity: 6}), ticks(1))],
    );
    expect([only(dad).addedBy, listOf(dad), kitchenOf(dad)]).toEqual([dad.userId, ['Eggs 7'], ['Eggs 1']]);
});

test('a meal that two members remove and put back is as the later of them saw it', async () => {
    await plans({name: 'Pizza'})(mum);
    const swaps = phone => phone.do([core.swapMealEdit(meals(phone)[0], {name: 'Soup'})]);
    const undos = new Map();
    const removes = async phone => undos.set(phone, (await phone.do([core.removeMealEdit(meals(phone)[0])])).undo);
    const undoes = phone => phone.do(undos.get(phone));
    await race([mum, inTurn(swaps, removes)], [dad, removes]);
    await mum.try(undos.get(mum));
    await race([mum, inTurn()], [dad, undoes]);
    expect(meals(dad).map(({recipe}) => recipe.name)).toEqual(['Soup']);
});

test('a move that was built on a lost undo is offered once the meal is back', async () => {
    await plans({name: 'Pizza'})(mum);
    const removes = phone => phone.do([core.removeMealEdit(meals(phone)[0])]);
    const moves = phone =>
        phone.do([core.moveMealEdit(phone.rows, meals(phone)[0], {date: today(), slot: 'lunch'}, today())]);
    let removal;
    await race(
        [dad, async () => (removal = await removes(dad))],
        [mum, inTurn(async () => mum.do((await removes(mum)).undo), moves)],
    );
    await race([dad, () => dad.do(removal.undo)], [mum, inTurn()]);
    expect([meals(mum)[0].slot, offersOf(mum)]).toEqual(['dinner', ['useMine']]);
});

test('deleting a line that has been bought still takes back what you had added to it', async () => {
    await mum.do(add('Eggs', {quantity: 6}));
    await race([dad, ticks()], [mum, inTurn(adds('Eggs', {quantity: 2}), deletes)]);
    expect([listOf(dad), kitchenOf(dad)]).toEqual([[], ['Eggs 6']]);
});

test('two ticks of the same six eggs are one purchase, though one shopper saw a newer note', async () => {
    const tablet = await signedInPhone(server, DAD);
    await mum.do(add('Eggs', {quantity: 6}));
    await mum.setConnected(false);
    await dad.do(editLine(only(dad), {note: 'large'}));
    await race([tablet, sets({quantity: 12})], [dad, ticks()], [mum, ticks()]);
    expect([listOf(dad), kitchenOf(dad)]).toEqual([['Eggs 6 (large)'], ['Eggs 6']]);

    await mum.do(tick(only(mum)));
    expect([listOf(dad), kitchenOf(dad)]).toEqual([[], ['Eggs 6', 'Eggs 6']]);
    tablet.kill();
});

test('a tick settles your own new line, though your edit of it lost in an earlier batch', async () => {
    mum.line = (_call, deliver) => deliver().then(never);
    await inTurn(adds('Eggs', {quantity: 6}), sets({quantity: 2}), ticks())(mum);
    await dad.do(editLine(only(dad), {note: 'large'}));
    mum.kill();
    for (const {change, homeId} of mum.queue) {
        await server.answer({method: 'POST', path: '/changes', token: mum.token, body: {homeId, changes: [change]}});
    }
    await pass(SECOND);
    expect([listOf(dad), kitchenOf(dad)]).toEqual([[], ['Eggs 2']]);
});

test('a note on the part that you bought does not replace one that you had not seen', async () => {
    await mum.do(add('Eggs', {quantity: 6}));
    const notesPart = phone => phone.do(editLine(bought(phone), {note: 'small'}));
    await race([dad, sets({note: 'large'})], [mum, inTurn(ticks(2), notesPart)]);
    expect([bought(dad).note, offersOf(mum)]).toEqual(['large', ['useMine']]);
});

test('a part that turned out to be all of the line is not doubled by a delete and its undo', async () => {
    await mum.do(add('Eggs', {quantity: 6}));
    await race([dad, sets({quantity: 2})], [mum, inTurn(ticks(2), deletes, unticks, deletesAndUndoes)]);
    expect(listOf(dad)).toEqual(['Eggs 2']);
});

test('a part bought of a deleted line does not come back by a delete and its undo', async () => {
    await mum.do(add('Eggs', {quantity: 6}));
    await race([dad, deletes], [mum, inTurn(ticks(2), deletes, unticks, deletesAndUndoes)]);
    expect(listOf(dad)).toEqual([]);
});

test("an edit after an untick does not rewrite the purchase that stands as someone else's", async () => {
    await mum.do(add('Eggs', {quantity: 6}));
    await dad.setConnected(false);
    await mum.do(tick(only(mum)));
    await race([dad, ticks()], [mum, inTurn(unticks, sets({quantity: 12}))]);
    expect([kitchenOf(dad), offersOf(mum)]).toEqual([['Eggs 6'], ['addMore']]);
});

test('an edit after an untick that was asked about is offered back beside it', async () => {
    await inTurn(adds('Eggs', {quantity: 6}), ticks())(mum);
    await race([dad, editsEntry({expiresAt: '2027-03-20'})], [mum, inTurn(unticks, sets({quantity: 12}))]);
    expect(offersOf(mum)).toEqual(['unbuy', 'addMore']);
});

test("someone else's line that you renamed into the one you ticked is bought too", async () => {
    await inTurn(adds('Milk', {quantity: 2}), adds('Cream', {quantity: 1}))(dad);
    const ticksMilk = phone => phone.do(tick(phone.lineOf('Milk')));
    await race([dad, ticksMilk], [mum, inTurn(phone => phone.do(rename(phone.lineOf('Cream'), 'Milk')), ticksMilk)]);
    expect([listOf(dad), kitchenOf(dad)]).toEqual([[], ['Milk 1', 'Milk 2']]);
});

test("a second shopper can change the unit of the first one's entry, and then its amount", async () => {
    await mum.do(add('Milk', {quantity: 2}));
    const corrects = inTurn(editsEntry({amount: 2, unit: 'l'}), editsEntry({amount: 1}));
    await race([dad, inTurn(sets({note: 'whole'}), ticks())], [mum, inTurn(ticks(), corrects)]);
    expect([kitchenOf(dad), offersOf(mum)]).toEqual([['Milk 1 l'], []]);
});

test('undoing a rename does not rename what someone has added since', async () => {
    await mum.do(add('Milk', {quantity: 2}));
    const {undo} = await renames('Oat milk')(mum);
    await dad.do(add('Oat milk', {quantity: 1}));
    const {problem} = await mum.try(undo);
    expect([listOf(dad), problem]).toEqual([['Oat milk 3'], expect.stringContaining('Undo left')]);
});

test('undoing an edit does not set back the line that yours went into', async () => {
    await dad.do(add('Milk', {quantity: 1}));
    await mum.do(add('Cream', {quantity: 2}));
    const {undo} = await mum.do(rename(mum.lineOf('Cream'), 'Milk'));
    await dad.do(editLine(only(dad), {quantity: 2}));
    await mum.try(undo);
    expect(listOf(dad)).toEqual(['Milk 2']);
});

test('an edit from an editor left open is offered back, though your own delete of the line lost too', async () => {
    await mum.do(add('Eggs', {quantity: 6}));
    const opened = only(mum);
    await race([dad, ticks()], [mum, inTurn(deletes, phone => phone.try(editLine(opened, {quantity: 12})))]);
    expect(offersOf(mum)).toEqual(['addMore']);
});

describe('needs', () => {
    test('an undo takes back nothing if the line held enough already', async () => {
        await inTurn(needs('Eggs', 5), adds('Eggs', {quantity: 3}))(mum);
        await mum.do((await needs('Eggs', 2)(mum)).undo);
        expect(listOf(dad)).toEqual(['Eggs 8']);
    });

    test('an edit loses if the line came to another amount than its phone showed', async () => {
        const buysTwo = inTurn(adds('Eggs', {quantity: 2}), ticks());
        await race([dad, buysTwo], [mum, inTurn(needs('Eggs', 5), sets({quantity: 6}))]);
        expect([listOf(dad), offersOf(mum)]).toEqual([['Eggs 3'], ['useMine']]);
    });
});

describe('meals', () => {
    test('a recipe that was unshared before your plan arrived is offered back by its name', async () => {
        const id = core.newId();
        await dad.do(core.newRecipeEdits(id, {name: 'Stew', visibility: 'home'}));
        const unshares = phone => phone.do([core.updateRecipeEdit(phone.rows.recipes[id], {visibility: 'private'})]);
        await race([dad, unshares], [mum, plans({recipeId: id})]);
        await mum.accept(mum.offers[0]);
        expect(meals(dad).map(({recipe}) => [recipe.name, recipe.isPlaceholder])).toEqual([['Stew', true]]);
    });

    test('a recipe written for a meal that has gone is offered for its place', async () => {
        await plans({name: 'Takeout'})(mum);
        const removes = phone => phone.do([core.removeMealEdit(meals(phone)[0])]);
        const writes = phone =>
            phone.do(core.newRecipeEdits(core.newId(), {name: 'Stew', visibility: 'home'}, meals(phone)[0]));
        await race([dad, removes], [mum, writes]);
        await mum.accept(mum.offers[0]);
        expect(meals(dad).map(({slot, recipe}) => [slot, recipe.name])).toEqual([['dinner', 'Stew']]);
    });

    test('a meal that passed to its second planner can be removed by someone who saw it before', async () => {
        const tablet = await signedInPhone(server, DAD);
        await dad.setConnected(false);
        const {undo} = await plans({name: 'Takeout'})(mum);
        await pass(SECOND);
        await race(
            [dad, plans({name: 'Takeout'})],
            [mum, phone => phone.do(undo)],
            [tablet, phone => phone.do([core.removeMealEdit(meals(phone)[0])])],
        );
        expect(meals(mum)).toEqual([]);
        tablet.kill();
    });
});
