import {describe, expect, test} from 'vitest';
import {
    deleteLineEdit,
    editLineEdits,
    removeMealEdit,
    saveLineEdits,
    swapMealEdit,
    surplusOf,
    weekNeeds,
} from '../../../src';
import {cooks, TODAY} from './home';

function withEggDishes() {
    const home = cooks();
    const [omelette, quiche] = [home.recipe('3 eggs', {name: 'Omelette'}), home.recipe('4 eggs', {name: 'Quiche'})];
    const namesOn = name => home.purposeOf(name).meals.map(meal => meal.name);
    const rename = (from, to) =>
        home.apply(saveLineEdits(home.home.rows, home.lineOf(from), {}, home.index().resolve(to)));
    return {...home, omelette, quiche, namesOn, rename};
}

describe('adding again', () => {
    test('two recipes’ pages add up, and either button again adds nothing', () => {
        const {omelette, quiche, addPage, list, namesOn} = withEggDishes();
        expect([omelette, quiche, omelette, quiche].map(dish => addPage(dish).count)).toEqual([1, 1, 0, 0]);
        expect([list(), namesOn('Eggs')]).toEqual([['Eggs 7'], ['Omelette', 'Quiche']]);
    });

    test('a page and the week that plans it are one cooking, in either order', () => {
        const {omelette, quiche, addPage, addWeek, plan, list, namesOn} = withEggDishes();
        addPage(omelette);
        plan(omelette);
        expect([addWeek().count, addPage(omelette).count, list(), namesOn('Eggs')]).toEqual([
            0,
            0,
            ['Eggs 3'],
            ['Omelette'],
        ]);
        plan(omelette, 1);
        plan(quiche, 2);
        expect([addWeek().count, addPage(quiche).count, list()]).toEqual([1, 0, ['Eggs 10']]);
    });

    test('a page for more people raises the line, and one for fewer changes nothing', () => {
        const {omelette, quiche, addPage, addWeek, plan, list} = withEggDishes();
        [1, 4, 2].forEach(factor => addPage(omelette, factor));
        plan(omelette);
        plan(quiche);
        addWeek();
        expect([list(), addPage(omelette, 4).count]).toEqual([['Eggs 16'], 0]);
    });

    test('a typed line is raised only once the needs pass it, and is told what it is for', () => {
        const {omelette, quiche, addPage, type, list, namesOn, lineOf} = withEggDishes();
        type('6 eggs');
        const {version} = lineOf('Eggs');
        expect([addPage(omelette).count, namesOn('Eggs'), lineOf('Eggs').version]).toEqual([0, ['Omelette'], version]);
        expect([addPage(quiche).count, list()]).toEqual([1, ['Eggs 7']]);
    });

    test('what was listed for a swapped meal serves the new one, and so does a reordered week', () => {
        const {omelette, quiche, addWeek, plan, apply, stock, list, namesOn} = withEggDishes();
        stock('2 eggs');
        const meal = plan(omelette, 3);
        addWeek();
        apply([swapMealEdit(meal, {recipeId: quiche.id})]);
        expect(namesOn('Eggs')).toEqual([]);
        addWeek();
        expect([list(), namesOn('Eggs')]).toEqual([['Eggs 2'], ['Quiche']]);
        plan('2 eggs', 1);
        addWeek();
        expect(list()).toEqual(['Eggs 4']);
    });
});

describe('undo', () => {
    test('takes back only its own part', () => {
        const {omelette, quiche, addPage, type, apply, list, namesOn} = withEggDishes();
        const [first, second] = [addPage(omelette), addPage(quiche)];
        type('6 eggs');
        apply(first.undo);
        expect([list(), namesOn('Eggs')]).toEqual([['Eggs 10'], ['Quiche']]);
        apply(second.undo);
        expect([list(), namesOn('Eggs')]).toEqual([['Eggs 6'], []]);
    });

    test.each([
        [[], []],
        [['2 eggs'], ['Eggs 2']],
        [['12 eggs'], ['Eggs 12']],
        [
            ['eggs', 'salt'],
            ['Eggs', 'Salt'],
        ],
    ])('leaves a list of %j as it was', (typed, lines) => {
        const {recipe, addPage, type, apply, list} = withEggDishes();
        typed.forEach(type);
        apply(addPage(recipe('3 eggs\n1 tsp salt')).undo);
        expect(list()).toEqual(lines);
    });

    test('leaves an amount that someone has set since', () => {
        const {omelette, addPage, apply, list, lineOf, namesOn} = withEggDishes();
        const {undo} = addPage(omelette);
        apply(editLineEdits(lineOf('Eggs'), {quantity: 12}));
        apply(undo);
        expect([list(), namesOn('Eggs')]).toEqual([['Eggs 12'], []]);
    });
});

describe('a line keeps what it is for', () => {
    test('through a deletion and its undo', () => {
        const {omelette, addPage, apply, lineOf, namesOn} = withEggDishes();
        addPage(omelette);
        apply(apply([deleteLineEdit(lineOf('Eggs'))]).undo);
        expect([namesOn('Eggs'), addPage(omelette).count]).toEqual([['Omelette'], 0]);
    });

    test('through a rename, so that the food is not listed again', () => {
        const {recipe, addPage, rename, list, namesOn} = withEggDishes();
        const cake = recipe('200 g butter', {name: 'Cake'});
        addPage(cake);
        rename('Butter', 'Lard');
        expect([addPage(cake).count, list(), namesOn('Lard')]).toEqual([0, ['Lard 200 g'], ['Cake']]);
    });

    test('when it folds into another line, and comes apart again', () => {
        const {recipe, addPage, rename, apply, list, namesOn} = withEggDishes();
        addPage(recipe('2 leeks', {name: 'Soup'}));
        addPage(recipe('1 onion', {name: 'Curry'}));
        const {undo} = rename('Leeks', 'Onions');
        expect([list(), namesOn('Onions')]).toEqual([['Onions 3'], ['Curry', 'Soup']]);
        apply(undo);
        expect([namesOn('Leeks'), namesOn('Onions')]).toEqual([['Soup'], ['Curry']]);
    });

    test('when only some is bought, and when that is unticked', () => {
        const {omelette, quiche, addPage, addWeek, plan, buy, apply, list, namesOn} = withEggDishes();
        [omelette, quiche].forEach(dish => addPage(dish));
        const {undo} = buy('Eggs', 4);
        expect([list(), namesOn('Eggs')]).toEqual([['Eggs 3'], ['Quiche']]);
        plan(quiche, 0);
        plan(omelette, 1);
        expect([addWeek().count, list()]).toEqual([0, ['Eggs 3']]);
        apply(undo);
        expect([addWeek().count, list(), namesOn('Eggs').sort()]).toEqual([0, ['Eggs 7'], ['Omelette', 'Quiche']]);
    });
});

test('a removed meal takes off only what was listed for it alone, and that can be undone', () => {
    const {home, index, omelette, plan, addWeek, type, apply, list, lineOf} = withEggDishes();
    type('1 l milk');
    plan(omelette);
    const meal = plan('4 eggs\n2 leeks\n200 ml milk\n1 tsp salt\n1 lemon', 1);
    addWeek();
    apply(editLineEdits(lineOf('Lemons'), {note: 'unwaxed'}));
    const before = [list(), lineOf('Leeks').id];
    apply([removeMealEdit(meal)]);
    const edits = surplusOf(home.rows, weekNeeds(home.rows, index(), TODAY), TODAY).flatMap(({edits}) => edits);
    const {undo} = apply(edits);
    expect([edits.length, list()]).toEqual([3, ['Eggs 3', 'Lemons 1', 'Milk 1 l']]);
    apply(undo);
    expect([list(), lineOf('Leeks').id]).toEqual(before);
});
