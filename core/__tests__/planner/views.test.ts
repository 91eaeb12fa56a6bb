import {Settings} from 'luxon';
import {afterEach, describe, expect, test} from 'vitest';
import {addDays, localDay, mealChoices, planDays, plannerDates, SLOTS} from '../../src';
import {DINNER, planningHome, TODAY} from './home';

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
        const found = text => mealChoices(home.rows, 'dinner', text).recipes.map(({name}) => name);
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
