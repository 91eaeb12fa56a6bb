import {Settings} from 'luxon';
import {afterEach, describe, expect, test} from 'vitest';
import {
    addDays,
    BUNDLED_REFERENCE,
    catalogItemIdOf,
    createItemIndex,
    localDay,
    mealChoices,
    newId,
    pictureOfRecipe,
    planDays,
    plannerDates,
    recipeChoices,
    SLOTS,
} from '../../src';
import {DINNER, planningHome, TODAY} from './home';

const indexOf = ({rows}) => createItemIndex(BUNDLED_REFERENCE, Object.values(rows.catalogItems));
const offered = (home, text = '', date = TODAY) =>
    recipeChoices({rows: home.rows, index: indexOf(home), home: home.rows.homes[home.id], date, today: TODAY}, text)
        .shown;
const madeOf = (...names) => ({ingredients: names.map(name => ({id: newId(), name, quantity: 4})), servings: 2});

afterEach(() => void (Settings.defaultZone = 'system'));

describe('the ten days', () => {
    test('start today, with four slots each, and hide what is past', () => {
        const home = planningHome();
        home.plan('Takeout');
        const days = planDays(home.rows, addDays(TODAY, 1));
        expect(days.map(({slots}) => slots.map(({slot}) => slot))).toEqual(Array(10).fill(SLOTS));
        expect(days.flatMap(({slots}) => slots.flatMap(({meals}) => meals))).toEqual([]);
    });

    test('are distinct when the clocks go back in New York', () => {
        Settings.defaultZone = 'America/New_York';
        expect(plannerDates(localDay(Date.parse('2027-11-03T23:30-04:00')))).toEqual(
            ['03', '04', '05', '06', '07', '08', '09', '10', '11', '12'].map(day => `2027-11-${day}`),
        );
    });

    test.each([
        ['America/Los_Angeles', '2027-03-12T23:30-08:00'],
        ['Pacific/Auckland', '2027-03-12T00:30+13:00'],
    ])('start on 12 March in %s at %s', (zone, time) => {
        Settings.defaultZone = zone;
        expect(plannerDates(localDay(Date.parse(time)))[0]).toBe('2027-03-12');
    });
});

describe('the meal box', () => {
    test('offers a new home some starters', () => {
        expect(mealChoices(planningHome().rows, 'dinner', '').names).toEqual(['Leftovers', 'Takeout', 'Eating out']);
    });

    test("offers the slot's frequent names, then recent ones, each once and eight at most", () => {
        const home = planningHome();
        ['takeout', 'Takeout'].forEach((name, day) => home.plan(name, {...DINNER, date: addDays(TODAY, day)}));
        [0, 1, 2].forEach(day => home.plan('Toast', {date: addDays(TODAY, day), slot: 'breakfast'}));
        [...'ABCDEFG'].forEach((name, day) => home.plan(name, {...DINNER, date: addDays(TODAY, day + 1)}));
        expect(mealChoices(home.rows, 'dinner', '').names).toEqual(['Takeout', 'Toast', ...'GFEDCB']);
        expect(mealChoices(home.rows, 'breakfast', '').names[0]).toBe('Toast');
    });

    test('finds shared recipes by any words, whatever the case or accents, and never private ones', () => {
        const home = planningHome();
        ['Crème brûlée', 'Apple pie'].forEach(name => home.addRecipe(name));
        home.addRecipe('Secret crème', {visibility: 'private'});
        home.plan('Crème fraîche dip');
        const found = text => offered(home, text).map(({recipe}) => recipe.name);
        expect(found('')).toEqual(['Apple pie', 'Crème brûlée']);
        expect(found(' BRULEE creme')).toEqual(['Crème brûlée']);
        expect(mealChoices(home.rows, 'dinner', 'creme').names).toEqual(['Crème fraîche dip']);
    });

    test('takes Return as a recipe only when exactly one has that name', () => {
        const home = planningHome();
        const recipeId = home.addRecipe('Apple pie');
        const typed = text => mealChoices(home.rows, 'dinner', text).typed;
        expect([typed(' apple  PIE'), typed('Apple ')]).toEqual([{recipeId}, {name: 'Apple'}]);
        home.addRecipe('Apple pie');
        expect(typed('Apple pie')).toEqual({name: 'Apple pie'});
    });
});

describe('the recipes on offer', () => {
    function stockedHome() {
        const home = planningHome();
        for (const [name, fields] of Object.entries({
            Eggs: {amount: 6},
            Spinach: {expiresAt: addDays(TODAY, 1)},
            Rice: {},
        })) {
            const catalogItemId = catalogItemIdOf(name);
            home.send({table: 'catalogItems', op: 'insert', payload: {id: catalogItemId, name}});
            home.send({
                table: 'kitchenEntries',
                op: 'insert',
                payload: {id: newId(), catalogItemId, boughtAt: TODAY, ...fields},
            });
        }
        home.addRecipe('Beef stew', madeOf('beef'));
        home.addRecipe('Green pie', madeOf('spinach', 'puff pastry'));
        home.addRecipe('Omelette', madeOf('eggs'));
        home.addRecipe('Pilaf', madeOf('rice', 'cumin'));
        home.addRecipe('Wilted greens', madeOf('spinach'));
        return home;
    }
    const names = choices => choices.map(({recipe}) => recipe.name);

    test('start with what can be made and what saves food, even in a large book', () => {
        const home = stockedHome();
        Array.from({length: 60}, (_, count) => home.addRecipe(`Apple pie ${count}`, madeOf('apples')));
        expect(names(offered(home)).slice(0, 5)).toEqual([
            'Wilted greens',
            'Omelette',
            'Pilaf',
            'Green pie',
            'Apple pie 0',
        ]);
        expect(offered(home)[0]).toMatchObject({lacks: [], usesSoon: {name: 'Spinach', expiresAt: addDays(TODAY, 1)}});
    });

    test('count on no food that is gone by the day, or is too little for the usual servings', () => {
        const home = stockedHome();
        home.send({table: 'homes', op: 'update', payload: {id: home.id, version: 1, usualServings: 4}});
        const later = offered(home, '', addDays(TODAY, 2));
        expect(later.filter(({lacks, usesSoon}) => lacks.length === 0 || usesSoon)).toEqual([]);
    });

    test('start with the name that was typed, and know which share one', () => {
        const home = stockedHome();
        ['Greens', 'greens'].forEach(name => home.addRecipe(name));
        expect(offered(home, 'greens').map(({hasNamesake}) => hasNamesake)).toEqual([true, true, false]);
    });
});

test.each([
    ['Lasagne', ['beef mince'], '🍝'],
    ['Sunday special', ['onions', 'salmon'], '🐟'],
    ['Gran’s favourite', ['salt', 'carrots'], '🥕'],
])('%s is pictured by its main food', (name, foods, picture) => {
    const home = planningHome();
    const id = home.addRecipe(name, madeOf(...foods));
    expect(pictureOfRecipe(home.rows.recipes[id], indexOf(home))).toBe(picture);
});
