import * as core from '@kitchen/core';
import {beforeEach, describe, expect, test} from 'vitest';
import {selectItemIndex} from '../../src/store';
import {purposeInWords} from '../../src/utils/words';
import {pass, SECOND} from './support/clock';
import {add, deleteLine, editLine, insert, tick, today, update} from './support/edits';
import {eachTestWithHome} from './support/household';
import {kitchenOf, listOf, offersOf, race} from './support/race';
import {RealServer} from './support/RealServer';

let mum, dad;
eachTestWithHome(RealServer.start, (_server, ...phones) => ([mum, dad] = phones));

const recipeOn = (phone, name) => Object.values<core.Recipe>(phone.rows.recipes).find(each => each.name === name)!;
const listing = (phone, needs) => phone.do(core.listingEdits(phone.rows, needs.items()));
const addWeek = phone => listing(phone, core.weekNeeds(phone.rows, selectItemIndex(phone.state), today()));
const addPage = name => phone =>
    listing(phone, core.needsOf(phone.rows, selectItemIndex(phone.state), [{recipe: recipeOn(phone, name)}], today()));
const plan = (phone, name) =>
    phone.do([core.planMealEdit({recipeId: recipeOn(phone, name).id}, {date: today(), slot: 'dinner'}, today())]);
const secondLine = (phone, name) =>
    purposeInWords(core.purposeOf(phone.rows, phone.lineOf(name), today()), name, phone.lineOf(name));

function write(name, ingredient, quantity, unit = null, visibility = 'home') {
    const ingredients = [{id: core.newId(), name: ingredient, quantity, unit}];
    return mum.do([insert('recipes', {name, visibility, ingredients})]);
}

beforeEach(async () => {
    await write('Omelette', 'eggs', 3);
    await write('Quiche', 'eggs', 4);
});

test('two members who add the same needs offline add them once, until both have undone it', async () => {
    await plan(mum, 'Omelette');
    const added = [];
    await race([mum, async () => added.push(await addWeek(mum))], [dad, async () => added.push(await addWeek(dad))]);
    expect([listOf(dad), secondLine(dad, 'Eggs'), mum.notices, dad.notices]).toEqual([['Eggs 3'], 'Omelette', [], []]);
    await mum.do(added[0].undo);
    expect(listOf(dad)).toEqual(['Eggs 3']);
    await dad.do(added[1].undo);
    expect(listOf(mum)).toEqual([]);
});

test.each([
    ['one recipe’s page and the week', addPage('Omelette'), 'Eggs 3'],
    ['another recipe’s page and the week', addPage('Quiche'), 'Eggs 7'],
    ['a typed line and the week', phone => phone.do(add('Eggs', {quantity: 12})), 'Eggs 12'],
    ['two different plans', phone => plan(phone, 'Quiche').then(() => addWeek(phone)), 'Eggs 7'],
])('%s, offline', async (_name, first, line) => {
    await plan(mum, 'Omelette');
    await race([mum, first], [dad, addWeek]);
    expect([listOf(dad), offersOf(dad)]).toEqual([[line], []]);
});

test('a raise is held against the line as it is when it arrives', async () => {
    await mum.do(add('Eggs', {quantity: 2}));
    await race([mum, () => mum.do(editLine(mum.lineOf('Eggs'), {quantity: 6}))], [dad, addPage('Quiche')]);
    expect([listOf(dad), secondLine(mum, 'Eggs'), dad.notices]).toEqual([['Eggs 6'], 'Quiche', []]);
    await race([mum, () => mum.do(deleteLine(mum.lineOf('Eggs')))], [dad, addPage('Omelette')]);
    expect(listOf(dad)).toEqual(['Eggs 3']);
});

test('telling a line what it is for makes nobody’s edit lose', async () => {
    await mum.do(add('Eggs', {quantity: 12}));
    await race([dad, addPage('Quiche')], [mum, () => mum.do(editLine(mum.lineOf('Eggs'), {note: 'large'}))]);
    expect([listOf(dad), secondLine(dad, 'Eggs'), offersOf(mum)]).toEqual([['Eggs 12 (large)'], 'Quiche', []]);
});

test('needs that the other has listed and bought meanwhile are not listed again', async () => {
    await plan(mum, 'Omelette');
    const shop = async phone => [await addWeek(phone), await phone.do(tick(phone.lineOf('Eggs')))];
    await race([mum, shop], [dad, shop]);
    expect([listOf(dad), kitchenOf(dad)]).toEqual([[], ['Eggs 3']]);
});

test.each([
    ['before', (buy, raise) => race(buy, raise)],
    ['after', (buy, raise) => race(raise, buy)],
])('a tick that arrives %s a raise leaves the rest open', async (_name, run) => {
    await mum.do(add('Eggs', {quantity: 1}));
    await run([mum, () => mum.do(tick(mum.lineOf('Eggs')))], [dad, addPage('Quiche')]);
    expect([listOf(dad), kitchenOf(dad), secondLine(mum, 'Eggs')]).toEqual([['Eggs 3'], ['Eggs 1'], 'Quiche']);
});

function lower(phone) {
    const week = core.weekNeeds(phone.rows, selectItemIndex(phone.state), today());
    return phone.do(core.surplusOf(phone.rows, week, today()).flatMap(({edits}) => edits));
}

test('taking a meal off the list passes over what has been bought meanwhile', async () => {
    await mum.do(add('Eggs', {quantity: 1}));
    const ingredients = ['4 eggs', '2 leeks'].map(text => ({id: core.newId(), ...core.readItem(text, () => false)}));
    await mum.do([insert('recipes', {name: 'Flan', visibility: 'home', ingredients})]);
    await plan(mum, 'Flan');
    await addWeek(mum);
    await mum.do([core.removeMealEdit(core.mealById(mum.rows, Object.keys(mum.rows.plannedMeals)[0]))]);
    await race([dad, () => dad.do(tick(dad.lineOf('Leeks')))], [mum, lower]);
    expect([listOf(dad), kitchenOf(dad), offersOf(mum)]).toEqual([['Eggs 1'], ['Leeks 2'], []]);
});

describe('a line that fewer servings have left too large', () => {
    const buy = () => dad.do(tick(dad.lineOf('Eggs')));

    beforeEach(async () => {
        const ingredients = [{id: core.newId(), name: 'eggs', quantity: 6}];
        await mum.do([insert('recipes', {name: 'Flan', visibility: 'home', servings: 6, ingredients})]);
        await plan(mum, 'Flan');
        await addWeek(mum);
        await mum.do(core.mealServingsEdits(core.mealById(mum.rows, Object.keys(mum.rows.plannedMeals)[0])!, 2));
    });

    test('is lowered once by two members offline', async () => {
        await race([mum, () => lower(mum)], [dad, () => lower(dad)]);
        expect([listOf(dad), offersOf(mum), offersOf(dad)]).toEqual([['Eggs 2'], [], []]);
    });

    test('is not listed again if it was bought first', async () => {
        await race([dad, buy], [mum, () => lower(mum)]);
        expect([listOf(mum), kitchenOf(mum), offersOf(mum)]).toEqual([[], ['Eggs 6'], []]);
    });

    test('loses no purchase that arrives later, and the smaller line can then be taken off', async () => {
        await race([mum, () => lower(mum)], [dad, buy]);
        expect([listOf(mum), kitchenOf(mum), offersOf(dad)]).toEqual([['Eggs 2'], ['Eggs 6'], []]);
        await lower(mum);
        expect(listOf(dad)).toEqual([]);
    });
});

test('a line says how much and for what, where its own amount does not', async () => {
    await mum.do(add('Chicken'));
    await write('Curry', 'chicken', 1.5, 'kg');
    await write('Aioli', 'garlic', 5, 'clove');
    for (const [name, spoons] of Object.entries({Salad: 9, Roast: 6, Pasta: 4})) {
        await write(name, 'olive oil', spoons, 'tsp');
    }
    for (const name of ['Curry', 'Aioli', 'Salad', 'Roast', 'Pasta']) {
        await plan(mum, name);
    }
    await addWeek(mum);
    expect(listOf(dad)).toEqual(['Chicken', 'Garlic 1', 'Olive oil']);
    expect(['Chicken', 'Garlic', 'Olive oil'].map(name => secondLine(dad, name))).toEqual([
        '1.5 kg · Curry',
        '5 cloves · Aioli',
        'about 6 tbsp · 3 meals',
    ]);
});

test('a line does not repeat its own amount unrounded', async () => {
    await write('Pie', 'milk', 600, 'ml');
    await write('Pancakes', 'milk', 0.625, 'cup');
    await plan(mum, 'Pie');
    await plan(mum, 'Pancakes');
    await addWeek(mum);
    expect([listOf(dad), secondLine(dad, 'Milk')]).toEqual([['Milk 750 ml'], 'Pie, Pancakes']);
});

test('a private recipe is named only to its owner, and so is one that has been unshared', async () => {
    await write('Surprise cake', 'marzipan', 200, 'g', 'private');
    await addPage('Surprise cake')(mum);
    await addPage('Quiche')(dad);
    await pass(5 * SECOND);
    expect([secondLine(mum, 'Marzipan'), secondLine(dad, 'Marzipan')]).toEqual(['Surprise cake', 'For a recipe']);
    expect(dad.storedText).toContain('Marzipan');
    expect(dad.storedText).not.toMatch(new RegExp(`Surprise|${recipeOn(mum, 'Surprise cake').id}`));

    const quiche = recipeOn(mum, 'Quiche');
    await mum.do([update('recipes', quiche, {visibility: 'private'})]);
    expect([secondLine(mum, 'Eggs'), secondLine(dad, 'Eggs')]).toEqual(['Quiche', 'For a recipe']);
    expect(JSON.stringify(dad.rows)).not.toMatch(new RegExp(`Quiche|${quiche.id}`));
});

test('a server that drops what it does not know still lists, raises and undoes', async () => {
    const asFirstRevision = ({payload: {needs, seenTicks, needsOf, ...payload}, ...edit}) => ({...edit, payload});
    const editsFor = name =>
        core.listingEdits(
            mum.rows,
            core.needsOf(mum.rows, selectItemIndex(mum.state), [{recipe: recipeOn(mum, name)}], today()).items(),
        );
    expect(editsFor('Omelette').every(edit => core.canTake(core.FIRST_REVISION, edit))).toBe(true);
    await mum.do(editsFor('Omelette').map(asFirstRevision));
    await mum.do(editsFor('Omelette').map(asFirstRevision));
    expect(listOf(dad)).toEqual(['Eggs 3']);
    const {undo} = await mum.do(editsFor('Quiche').map(asFirstRevision));
    expect(listOf(dad)).toEqual(['Eggs 4']);
    await mum.do(undo.map(asFirstRevision));
    expect(listOf(dad)).toEqual(['Eggs 3']);
});
