import fc from 'fast-check';
import {describe, expect, test} from 'vitest';
import {
    addDays,
    basisOf,
    cleanUpHome,
    leaveHome,
    mealById,
    MEALS_PER_SLOT,
    moveMealEdit,
    newId,
    planMealEdit,
    plannedMealSchema,
    removeMealEdit,
    repeatMealEdits,
    prepareAction,
    swapMealEdit,
} from '../../src';
import {DINNER, planningHome, TODAY} from './home';

const LUNCH = {date: TODAY, slot: 'lunch'};
const dinnerIn = days => ({...DINNER, date: addDays(TODAY, days)});
/** The undo that a phone which shows these rows would offer, as a client that does not say what it undoes. */
function restoring(home, rows, meal) {
    const author = {userId: home.mum, homeId: home.id, now: `${TODAY}T12:00:00.000Z`};
    const [{undoes, ...edit}] = prepareAction({confirmed: rows, visible: rows}, author, [removeMealEdit(meal)]).undo;
    return edit;
}
const insert = fields => ({
    table: 'plannedMeals',
    op: 'insert',
    payload: {id: newId(), ...DINNER, today: TODAY, placeholder: {id: newId(), name: 'Takeout'}, ...fields},
});

describe('placeholders', () => {
    test('one is a shared recipe with a name only', () => {
        const home = planningHome();
        home.plan('  Fish   and chips ');
        expect(home.meals()[0].recipe).toMatchObject({
            name: 'Fish and chips',
            isPlaceholder: true,
            visibility: 'home',
            ingredients: [],
            steps: null,
        });
    });

    test.each([
        ['steps', {name: 'Takeout', steps: 'Phone them'}, /a name only/],
        ['a blank name', {name: '  '}, /Enter a name/],
        ['81 letters', {name: 'a'.repeat(81)}, /at most 80/],
    ])('one with %s is refused, and so is its meal', (_, fields, reason) => {
        const home = planningHome();
        expect(home.send(insert({placeholder: {id: newId(), ...fields}})).reason).toMatch(reason);
        expect([home.rows.plannedMeals, home.rows.recipes]).toEqual([{}, {}]);
    });

    test('one cannot be made, filled in or deleted apart from its meal', () => {
        const home = planningHome();
        home.plan('Takeout');
        const before = home.rows;
        const basis = basisOf(home.meals()[0].recipe);
        const statuses = [
            {op: 'insert', payload: {id: newId(), name: 'Stray', isPlaceholder: true}},
            {op: 'update', payload: {...basis, notes: 'Spicy'}},
            {op: 'delete', payload: {...basis, removeMeals: true}},
        ].map(edit => home.send({table: 'recipes', ...edit}).status);
        expect(statuses).toEqual(['refused', 'refused', 'refused']);
        expect(home.rows).toBe(before);
    });

    test('any member renames one day and leaves its repeats alone', () => {
        const home = planningHome();
        home.plan('Takeout');
        repeatMealEdits(home.meals()[0], [addDays(TODAY, 2)], TODAY).forEach(edit => home.send(edit));
        home.send(swapMealEdit(home.meals()[0], {name: 'Pizza'}), home.dad);
        expect([home.names(), home.names(dinnerIn(2))]).toEqual([['Pizza'], ['Takeout']]);
        expect(home.recipeNames()).toEqual(['Pizza', 'Takeout']);
    });

    test('one goes when it is swapped for a recipe, which outlives the meal', () => {
        const home = planningHome();
        home.plan('Takeout');
        home.send(swapMealEdit(home.meals()[0], {recipeId: home.addRecipe('Soup')}), home.dad);
        expect(home.names()).toEqual(['Soup']);
        home.send(removeMealEdit(home.meals()[0]));
        expect([home.names(), home.recipeNames()]).toEqual([[], ['Soup']]);
    });

    test('of two renames at once the first stands, and the second leaves nothing behind', () => {
        const home = planningHome();
        home.plan('Takeout');
        const [seen] = home.meals();
        home.send(swapMealEdit(seen, {name: 'Pizza'}));
        expect(home.send(swapMealEdit(seen, {name: 'Curry'}), home.dad).status).toBe('conflict');
        expect(home.recipeNames()).toEqual(['Pizza']);
    });

    test('undoing a removal that lost a conflict doubles nothing', () => {
        const home = planningHome();
        home.plan('Takeout');
        const [seen] = home.meals();
        const undo = restoring(home, home.rows, seen);
        home.send(swapMealEdit(seen, {name: 'Pizza'}), home.dad);
        home.send(removeMealEdit(seen));
        home.send(undo);
        expect([home.names(), home.recipeNames()]).toEqual([['Pizza'], ['Pizza']]);
    });

    test("a leaver's planned recipe stays on the plan by name", () => {
        const home = planningHome();
        const id = newId();
        home.send({table: 'recipes', op: 'insert', payload: {id, name: 'Stew', visibility: 'home'}}, home.dad);
        home.send(planMealEdit({recipeId: id}, DINNER, TODAY));
        home.act(home.dad, leaveHome);
        expect(home.meals()[0].recipe).toMatchObject({name: 'Stew', isPlaceholder: true, ownerId: home.mum});
    });
});

describe('what can be planned', () => {
    test.each([
        [-1, 'refused'],
        [0, 'applied'],
        [9, 'applied'],
        [10, 'refused'],
    ])('a meal %i days from today is %s, planned or moved', (days, status) => {
        const home = planningHome();
        home.plan('Soup', LUNCH);
        expect(home.plan('Takeout', dinnerIn(days)).status).toBe(status);
        expect(home.send(moveMealEdit(home.rows, home.meals(LUNCH)[0], dinnerIn(days), TODAY)).status).toBe(status);
    });

    test.each([
        ['2027-01-07', 'applied'],
        ['2027-01-08', 'refused'],
        ['2026-12-07', 'applied'],
        ['2026-12-06', 'refused'],
    ])('at noon UTC on 6 January, a phone whose today was %s is %s', (today, status) => {
        expect(planningHome().send(insert({today, date: today})).status).toBe(status);
    });

    test('a private recipe is refused, even to its owner, in the same words as a missing one', () => {
        const home = planningHome();
        const secret = home.addRecipe('Birthday cake', {visibility: 'private'});
        const reasons = [secret, newId()].map(recipeId => home.send(planMealEdit({recipeId}, DINNER, TODAY)).reason);
        expect(reasons).toEqual(Array(2).fill('recipeId: Only recipes shared with the home can be planned'));
    });

    test('a full slot takes no sixth meal, but its own can still be renamed and reordered', () => {
        const home = planningHome();
        [...'ABCDE'].forEach(name => home.plan(name));
        home.plan('F', LUNCH);
        expect(home.plan('G').code).toBe('limit_reached');
        expect(home.send(moveMealEdit(home.rows, home.meals(LUNCH)[0], DINNER, TODAY)).code).toBe('limit_reached');
        home.send(swapMealEdit(home.meals()[0], {name: 'Z'}));
        home.send(moveMealEdit(home.rows, home.meals()[4], {...DINNER, index: 1}, TODAY));
        expect(home.names()).toEqual([...'ZEBCD']);
        expect(home.recipeNames()).toEqual([...'BCDEFZ']);
    });
});

describe('order', () => {
    test('a meal that was only pushed down can still be edited by someone who has not seen the push', () => {
        const home = planningHome();
        [...'AB'].forEach(name => home.plan(name));
        const [first, second] = home.meals();
        home.send(moveMealEdit(home.rows, second, {...DINNER, index: 0}, TODAY));
        home.send(swapMealEdit(first, {name: 'Z'}), home.dad);
        expect(home.names()).toEqual([...'BZ']);
    });

    test('positions never pass their limit', () => {
        const home = planningHome();
        [...'AB'].forEach(name => home.send(insert({position: 1_000_000, placeholder: {id: newId(), name}})));
        home.plan('C');
        expect(home.names()).toEqual([...'BAC']);
        expect(home.meals().filter(meal => !plannedMealSchema.safeParse(meal).success)).toEqual([]);
    });

    test('any move or removal does what it says, and can be undone', () => {
        const step = fc.tuple(fc.nat(3), fc.constantFrom(DINNER, LUNCH), fc.nat(3), fc.boolean());
        const property = fc.property(fc.array(step, {maxLength: 12}), steps => {
            const home = planningHome();
            [...'ABCD'].forEach(name => home.plan(name));
            const layout = () => [home.names(LUNCH), home.names()];
            for (const [which, place, index, isUndone] of steps) {
                const meal = [...home.meals(LUNCH), ...home.meals()][which];
                const before = layout();
                const removal = home.apply([removeMealEdit(meal)]);
                const expected = home.names(place).toSpliced(index, 0, meal.recipe.name);
                home.apply(removal.undo);
                expect(layout()).toEqual(before);
                const move = home.apply([
                    moveMealEdit(home.rows, mealById(home.rows, meal.id), {...place, index}, TODAY),
                ]);
                expect(home.names(place)).toEqual(expected);
                if (isUndone) {
                    home.apply(move.undo);
                    expect(layout()).toEqual(before);
                }
            }
        });
        fc.assert(property, {seed: 7});
    });
});

test('edits from stale phones never part a meal from its placeholder, or overfill a slot', () => {
    const step = fc.tuple(fc.nat(5), fc.nat(20), fc.nat(3), fc.constantFrom(DINNER, LUNCH));
    const property = fc.property(fc.array(step, {minLength: 20, maxLength: 60}), steps => {
        const home = planningHome();
        const soup = home.addRecipe('Soup');
        const past = [home.rows];
        for (const [kind, which, age, place] of steps) {
            const seen = past[Math.max(0, past.length - 1 - age)];
            const ids = Object.keys(seen.plannedMeals);
            const meal = mealById(seen, ids[which % ids.length]);
            const edit = [
                () => swapMealEdit(meal, which % 2 ? {name: 'Pizza'} : {recipeId: soup}),
                () => moveMealEdit(seen, meal, {...place, index: which % 5}, TODAY),
                () => removeMealEdit(meal),
                () => restoring(home, seen, meal),
            ][kind];
            home.send(meal && edit ? edit() : planMealEdit({name: 'Takeout'}, place, TODAY), age ? home.dad : home.mum);
            past.push(home.rows);

            const used = Object.values(home.rows.plannedMeals).map(({recipeId}) => recipeId);
            const placeholders = Object.keys(home.rows.recipes).filter(id => id !== soup);
            expect(used.filter(id => id !== soup).sort()).toEqual(placeholders.sort());
            const positions = home.meals(place).map(({position}) => position);
            expect(new Set(positions).size).toBe(Math.min(positions.length, MEALS_PER_SLOT));
            expect(positions.length).toBeLessThanOrEqual(MEALS_PER_SLOT);
        }
    });
    fc.assert(property, {seed: 7, numRuns: 50});
});

test('meals are kept for 30 days after their date, and take only their placeholders with them', () => {
    const home = planningHome();
    home.plan('Takeout');
    home.send(planMealEdit({recipeId: home.addRecipe('Soup')}, DINNER, TODAY));
    home.plan('Leftovers', dinnerIn(1));
    const cleanUpAfter = days =>
        home.act(home.mum, ({draft}) => cleanUpHome(draft, home.id, `${addDays(TODAY, days)}T12:00:00.000Z`));
    cleanUpAfter(30);
    expect(home.names()).toEqual(['Takeout', 'Soup']);
    cleanUpAfter(31);
    expect([home.names(), home.names(dinnerIn(1))]).toEqual([[], ['Leftovers']]);
    expect(home.recipeNames()).toEqual(['Leftovers', 'Soup']);
});
