import fc from 'fast-check';
import {expect, test} from 'vitest';
import {addDays} from '../../../src';
import {cooks, TODAY} from './home';

const FOODS = `eggs, egg yolks, flour, milk, whole milk, butter, unsalted butter, butter or olive oil, olive oil, onion,
    garlic, limes, lime juice, lime zest, parsley, mince, chickpeas, cooked rice, rice, bacon, salt and pepper, zorble`;
const UNITS = [
    '',
    '',
    'g',
    'kg',
    'lb',
    'oz',
    'ml',
    'l',
    'cup',
    'tbsp',
    'tsp',
    'pinch',
    'cloves',
    'slices',
    'cans',
    'bags',
];

const amount = fc.oneof(
    fc.tuple(fc.constantFrom('1', '2', '3.75', '1/3', '1 1/2', '2-3', '12'), fc.constantFrom(...UNITS)),
    fc.tuple(fc.constantFrom('125', '400', '1750'), fc.constantFrom('g', 'ml')),
);
const lineOf = foods =>
    fc
        .tuple(fc.option(amount), fc.constantFrom(...foods))
        .map(([figures, food]) => [...(figures ?? []), food].join(' '));
const day = fc.integer({min: 0, max: 9});

const week = fc.subarray(FOODS.split(/,\s+/), {minLength: 1, maxLength: 6}).chain(foods =>
    fc.record({
        meals: fc.array(fc.tuple(fc.array(lineOf(foods), {minLength: 1, maxLength: 4}), day), {
            minLength: 1,
            maxLength: 5,
        }),
        kitchen: fc.array(fc.tuple(lineOf(foods), fc.option(day, {freq: 2})), {maxLength: 4}),
        listed: fc.array(lineOf(foods), {maxLength: 3}),
        startsFromPage: fc.boolean(),
    }),
);

test('after adding the needs nothing more is added, and after buying them all nothing is needed', () => {
    fc.assert(
        fc.property(week, ({meals, kitchen, listed, startsFromPage}) => {
            const home = cooks();
            const [first] = meals.map(([lines, days]) => home.plan(lines.join('\n'), days));
            kitchen.forEach(([text, days]) =>
                home.stock(text, {expiresAt: days === null ? null : addDays(TODAY, days - 2)}),
            );
            listed.forEach(home.type);
            if (startsFromPage) {
                home.addPage(first!.recipe);
            }
            home.addWeek();
            expect([home.addWeek().count, home.addPage(first!.recipe).count]).toEqual([0, 0]);
            home.buyAll();
            expect(home.week().meals.flatMap(({lacks}) => lacks.map(({item}) => item.name))).toEqual([]);
        }),
        {seed: 16, numRuns: 100},
    );
});
