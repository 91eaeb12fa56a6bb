import {
    addDays,
    deleteRecipeEdit,
    localTimeZone,
    mealById,
    planMealEdit,
    readerOf,
    removeMealEdit,
    swapMealEdit,
    upcomingMealsOf,
    updateRecipeEdit,
} from '@kitchen/core';
import {describe, expect, test, vi} from 'vitest';
import {insert, today} from './support/edits';
import {eachTestWithHome} from './support/household';
import {offersOf, race} from './support/race';
import {RealServer} from './support/RealServer';

let server, mum, dad;
eachTestWithHome(RealServer.start, (...home) => ([server, mum, dad] = home));

const soup = ({rows}) => Object.values(rows.recipes)[0];
const mealIds = ({rows}) => Object.keys(rows.plannedMeals);
const share = () => mum.do([insert('recipes', {name: 'Soup', visibility: 'home'})]);
const plan = (phone, date, day = today()) =>
    phone.do([planMealEdit({recipeId: soup(phone).id}, {date, slot: 'dinner'}, day)]);
const reportZone = ({token}, timeZone) =>
    server.answer({method: 'PUT', path: '/home/time-zone', token, body: {timeZone}});

describe.each([
    ['unshare', (recipe, removal) => updateRecipeEdit(recipe, {visibility: 'private'}, removal)],
    ['delete', deleteRecipeEdit],
])('Mum agrees to remove 1 meal and %s its recipe', (_deed, edit) => {
    const withdraws = phone => phone.do([edit(soup(phone), {today: today(), mealIds: mealIds(phone)})]);
    const plansThree = async phone => {
        for (const days of [1, 2, 3]) {
            await plan(phone, addDays(today(), days));
        }
    };

    test('a meal that went with it is not brought back by Dad’s late delete and undo', async () => {
        await mum.do([planMealEdit({name: 'Takeout'}, {date: today(), slot: 'dinner'}, today())]);
        const meal = ({rows}) => mealById(rows, mealIds({rows})[0]);
        const deletesAndUndoes = async phone => phone.do((await phone.do([removeMealEdit(meal(phone))])).undo);
        async function swapsAndWithdraws(phone) {
            await share();
            const {id} = Object.values(phone.rows.recipes).find(({name}) => name === 'Soup');
            await phone.do([swapMealEdit(meal(phone), {recipeId: id})]);
            await withdraws(phone);
        }
        await race([mum, swapsAndWithdraws], [dad, deletesAndUndoes]);
        expect(mealIds(dad)).toEqual([]);
    });

    test('if Dad has planned 3 more, nothing goes and she is asked again', async () => {
        await share();
        await plan(mum, today());
        await race([dad, plansThree], [mum, withdraws]);
        expect([mealIds(dad).length, soup(dad).name, offersOf(mum)]).toEqual([4, 'Soup', ['withdraw']]);
        await withdraws(mum);
        expect([mealIds(dad), soup(dad), mum.offers]).toEqual([[], undefined, []]);
    });

    test('if she is first, his 3 are refused and he is told', async () => {
        await share();
        await plan(mum, today());
        await race([mum, withdraws], [dad, plansThree]);
        expect([mealIds(dad), dad.notices]).toEqual([
            [],
            [expect.stringMatching(/“Soup” was not saved. Only recipes shared/)],
        ]);
    });
});

test('each phone tells the home its time zone', () => {
    expect(Object.values(mum.rows.memberships).map(({timeZone}) => timeZone)).toEqual(Array(2).fill(localTimeZone()));
});

test.each([
    ['America/Los_Angeles', 1],
    ['Europe/Paris', 0],
])('just after midnight in Paris, with Dad in %s, yesterday’s dinner counts as %i planned', async (zone, count) => {
    vi.setSystemTime('2027-03-10T23:05:00Z');
    await share();
    await plan(dad, '2027-03-10', '2027-03-10');
    await reportZone(dad, zone);
    const unasked = [
        {
            ...updateRecipeEdit(soup(mum), {visibility: 'private'}, {today: '2027-03-11', mealIds: []}),
            id: crypto.randomUUID(),
        },
    ];
    await mum.run((_dispatch, _getState, {sync}) => sync.insist());
    const asker = {userId: mum.userId, now: new Date().toISOString(), today: '2027-03-11'};
    expect(upcomingMealsOf(readerOf(mum.rows), soup(mum).id, asker)).toHaveLength(count);
    const body = {homeId: soup(mum).homeId, changes: unasked};
    const {results} = (await server.answer({method: 'POST', path: '/changes', token: mum.token, body})).body;
    expect(results[0].status).toBe(count > 0 ? 'refused' : 'applied');
});

test('a zone that does not exist is refused', async () => {
    expect((await reportZone(dad, 'Mars/Olympus')).status).toBe(422);
});
