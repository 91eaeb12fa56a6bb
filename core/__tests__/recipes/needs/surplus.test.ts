import fc from 'fast-check';
import {expect, test} from 'vitest';
import * as core from '../../../src';
import {cooks, TODAY} from './home';

function planners() {
    const cook = cooks();
    const {home, week, apply, plan, recipe} = cook;
    const surplus = (today = TODAY) => core.surplusOf(home.rows, core.weekNeeds(home.rows, cook.index(), today), today);
    return {
        ...cook,
        surplus,
        planForSix: (text, days = 0) => plan(recipe(text, {servings: 6}), days),
        serve: (meal, servings) => apply(core.mealServingsEdits(core.mealById(home.rows, meal.id)!, servings)),
        remove: meal => apply([core.removeMealEdit(core.mealById(home.rows, meal.id)!)]),
        takeOff: () => apply(surplus().flatMap(({edits}) => edits)),
        lacks: () => week().meals.flatMap(({lacks}) => lacks),
    };
}

test('fewer servings lower the lines, but not below what was typed, and that can be undone', () => {
    const {planForSix, serve, type, addWeek, takeOff, surplus, apply, list} = planners();
    type('4 eggs');
    type('2 l milk');
    const meal = planForSix('1.5 kg potatoes\n6 eggs\n600 ml milk\n1 lemon\n1 tsp salt');
    addWeek();
    const before = list();
    expect(surplus()).toEqual([]);
    serve(meal, 2);
    expect(surplus()).toHaveLength(2);
    const {undo} = takeOff();
    expect([list(), surplus()]).toEqual([['Eggs 4', 'Lemons 1', 'Milk 2 l', 'Potatoes 500 g', 'Salt'], []]);
    apply(undo);
    expect(list()).toEqual(before);
});

test('a lower usual number lowers a line that several meals share, also after the needs were added again', () => {
    const {home, planForSix, addWeek, takeOff, apply, list} = planners();
    [0, 1, 2].forEach(day => planForSix('6 eggs\n1/2 onion', day));
    addWeek();
    apply(core.usualServingsEdits(Object.values(home.rows.homes)[0]!, 2));
    addWeek();
    takeOff();
    expect(list()).toEqual(['Eggs 6', 'Onions 1']);
});

test('food that a removed meal frees in the kitchen takes another meal’s line off', () => {
    const {plan, stock, remove, addWeek, takeOff, list} = planners();
    stock('200 g cheddar');
    const chili = plan('120 g cheddar');
    plan('150 g cheddar\n2 leeks', 1);
    addWeek();
    remove(chili);
    takeOff();
    expect(list()).toEqual(['Leeks 2']);
});

test('a swap keeps what the new dish can use', () => {
    const {plan, recipe, apply, addWeek, takeOff, list} = planners();
    const meal = plan('6 eggs\n2 leeks\n1 lemon');
    addWeek();
    apply([core.swapMealEdit(meal, {recipeId: recipe('2 eggs\n3 leeks').id})]);
    takeOff();
    expect(list()).toEqual(['Eggs 2', 'Leeks 2']);
});

test('a line with a note stays, as does one from a recipe’s page or for a day that has passed', () => {
    const {plan, recipe, addPage, remove, apply, lineOf, addWeek, surplus} = planners();
    addPage(recipe('2 leeks'));
    plan('3 eggs');
    const meal = plan('1 lemon', 2);
    addWeek();
    apply(core.editLineEdits(lineOf('Lemons'), {note: 'unwaxed'}));
    remove(meal);
    expect(surplus(core.addDays(TODAY, 1))).toEqual([]);
});

test('what is left on the list is still enough for the plan', () => {
    const amount = fc.constantFrom('1', '1/2', '3', '125 g', '1.5 kg', '1 lb', '2 cups', '1 tbsp', '');
    const line = fc
        .tuple(amount, fc.constantFrom('onions', 'flour', 'butter', 'unsalted butter'))
        .map(l => l.join(' '));
    const meal = fc.tuple(fc.array(line, {minLength: 1, maxLength: 3}), fc.integer({min: 0, max: 6}));
    const some = fc.array(line, {maxLength: 2});
    fc.assert(
        fc.property(fc.array(meal, {minLength: 1, maxLength: 4}), some, some, (meals, kitchen, typed) => {
            const home = planners();
            kitchen.forEach(text => home.stock(text));
            typed.forEach(home.type);
            const planned = meals.map(([lines], day) => home.planForSix(lines.join('\n'), day));
            home.addWeek();
            meals.forEach(([, n], at) => (n === 0 ? home.remove(planned[at]) : home.serve(planned[at], n)));
            home.takeOff();
            home.buyAll();
            expect(home.lacks()).toEqual([]);
        }),
        {seed: 16, numRuns: 100},
    );
});
