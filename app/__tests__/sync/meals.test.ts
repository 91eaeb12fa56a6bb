import {
    addDays,
    mealById,
    mealServingsEdits,
    mealsToRepeat,
    moveMealEdit,
    planMealEdit,
    removeMealEdit,
    repeatLastWeekEdits,
    repeatMealEdits,
    swapMealEdit,
    usualServingsEdits,
} from '@kitchen/core';
import {describe, expect, test} from 'vitest';
import {insert, today} from './support/edits';
import {eachTestWithHome} from './support/household';
import {offersOf, race} from './support/race';
import {RealServer} from './support/RealServer';

let mum, dad;
eachTestWithHome(RealServer.start, (_server, ...phones) => ([mum, dad] = phones));

const day = offset => addDays(today(), offset);
const mealsOn = ({rows}, offset) =>
    Object.keys(rows.plannedMeals)
        .map(id => mealById(rows, id))
        .filter(({date}) => date === day(offset));
const namesOn = (phone, offset) => mealsOn(phone, offset).map(({recipe}) => recipe.name);
const plan = (phone, dish, offset = 0, servings = null) =>
    phone.do([planMealEdit(dish, {date: day(offset), slot: 'dinner'}, day(Math.min(offset, 0)), servings)]);
const serves =
    (count, offset = 0) =>
    phone =>
        phone.do(mealServingsEdits(mealsOn(phone, offset)[0], count));

async function soup() {
    const recipe = insert('recipes', {name: 'Soup', visibility: 'home', servings: 4});
    await mum.do([recipe]);
    return {recipeId: recipe.payload.id};
}

describe('a meal that both repeat on one day, offline,', () => {
    const undos = new Map();
    const repeats = async phone =>
        undos.set(phone, (await phone.do(repeatMealEdits(mealsOn(phone, 0)[0], [day(1)], today()))).undo);

    test.each([
        ['a recipe', soup],
        ['a placeholder', () => ({name: 'Soup'})],
    ])('is planned once, quietly: %s', async (_kind, dish) => {
        await plan(mum, await dish());
        await race([mum, repeats], [dad, repeats]);
        expect([namesOn(dad, 1), dad.notices, dad.offers]).toEqual([['Soup'], [], []]);
    });

    test.each(['Mum', 'Dad'])('stays when %s undoes, and goes when the other does too', async first => {
        await plan(mum, {name: 'Soup'});
        await race([mum, repeats], [dad, repeats]);
        const [one, other] = first === 'Mum' ? [mum, dad] : [dad, mum];
        await one.try(undos.get(one));
        expect(namesOn(other, 1)).toEqual(['Soup']);
        await other.do(undos.get(other));
        expect([namesOn(one, 1), Object.keys(one.rows.recipes).length]).toEqual([[], 1]);
    });

    test('takes the servings that Dad gave his', async () => {
        await plan(mum, await soup());
        await race([mum, repeats], [dad, phone => repeats(phone).then(() => serves(6, 1)(phone))]);
        expect([mealsOn(mum, 1), dad.notices]).toMatchObject([[{servings: 6}], []]);
    });

    test('stays when Dad removed his before he saw hers', async () => {
        await plan(mum, await soup());
        await race(
            [mum, repeats],
            [dad, phone => repeats(phone).then(() => phone.do([removeMealEdit(mealsOn(phone, 1)[0])]))],
        );
        expect(namesOn(dad, 1)).toEqual(['Soup']);
    });
});

test('“Repeat last week” on two phones fills each empty slot once', async () => {
    await plan(mum, await soup(), -7, 6);
    await plan(mum, {name: 'Takeout'}, -5);
    await plan(mum, {name: 'Pizza'}, -1);
    await plan(mum, {name: 'Party'}, 6);
    const repeats = phone => phone.do(repeatLastWeekEdits(phone.rows, today()));
    await race([mum, repeats], [dad, repeats]);
    expect([0, 2, 6].map(offset => namesOn(dad, offset))).toEqual([['Soup'], ['Takeout'], ['Party']]);
    expect([mealsOn(dad, 0)[0].servings, mealsToRepeat(dad.rows, today()), dad.notices]).toEqual([6, [], []]);
});

test('a removed meal that Dad planned again is not doubled by Mum’s Undo', async () => {
    await plan(mum, {name: 'Takeout'});
    const {undo} = await mum.do([removeMealEdit(mealsOn(mum, 0)[0])]);
    await race([dad, phone => plan(phone, {name: 'takeout'})], [mum, phone => phone.do(undo)]);
    expect(namesOn(mum, 0)).toEqual(['takeout']);
});

describe('servings', () => {
    test('stay with a meal that is moved, swapped, removed and restored, and repeated', async () => {
        await plan(mum, await soup(), 0, 6);
        await dad.do([moveMealEdit(dad.rows, mealsOn(dad, 0)[0], {date: day(1), slot: 'lunch'}, today())]);
        await dad.do([swapMealEdit(mealsOn(dad, 1)[0], await soup())]);
        await mum.do((await mum.do([removeMealEdit(mealsOn(mum, 1)[0])])).undo);
        await dad.do(repeatMealEdits(mealsOn(dad, 1)[0], [day(2)], today()));
        expect([...mealsOn(mum, 1), ...mealsOn(mum, 2)]).toMatchObject([{servings: 6}, {servings: 6}]);
    });

    test('are undone without undoing the move that Dad made since', async () => {
        await plan(mum, await soup());
        const {undo} = await serves(6)(mum);
        await dad.do([moveMealEdit(dad.rows, mealsOn(dad, 0)[0], {date: day(1), slot: 'lunch'}, today())]);
        await mum.do(undo);
        expect(mealsOn(dad, 1)).toMatchObject([{servings: null, slot: 'lunch'}]);
    });

    test('that lose to Mum’s are offered back', async () => {
        await plan(mum, await soup());
        await race([mum, serves(6)], [dad, serves(8)]);
        expect([mealsOn(dad, 0)[0].servings, offersOf(dad)]).toEqual([6, ['useMine']]);
        await dad.accept(dad.offers[0]);
        expect(mealsOn(mum, 0)[0].servings).toBe(8);
    });

    test('have a usual number that any member sets, undoes, or is offered back', async () => {
        const homeOf = ({rows}) => Object.values(rows.homes)[0];
        const sets = count => phone => phone.do(usualServingsEdits(homeOf(phone), count));
        await dad.do((await sets(3)(dad)).undo);
        expect(homeOf(mum).usualServings).toBeNull();
        await race([mum, sets(4)], [dad, sets(5)]);
        await dad.accept(dad.offers[0]);
        expect(homeOf(mum).usualServings).toBe(5);
    });
});
