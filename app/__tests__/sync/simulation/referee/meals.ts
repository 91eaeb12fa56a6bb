import assert from 'node:assert/strict';
import {changesNothing} from './checks';
import {holds} from './view';

const dayIn = (timeZone, time) => new Intl.DateTimeFormat('sv', {timeZone}).format(time);

/** When a recipe leaves the home, its meals go with it if they were agreed to, or are past for every member. */
export function isAgreedMeal({deed, zones}, {table, was, is}) {
    const isPast = () => zones.every(zone => was.says.date < dayIn(zone, Date.now()));
    const isOfRecipe = table === 'plannedMeals' && !is && was.says.dish === deed.saw.id;
    assert.ok(!isOfRecipe || deed.agreedMeals.includes(was.id) || isPast(), 'A meal was removed unasked');
    return isOfRecipe;
}

const placeOf = ({date, slot, dish}) => ({date, slot, dish});

export const isPlanned = (view, says) => Object.values(view.plannedMeals).some(meal => holds(meal, placeOf(says)));

/** A dish that its slot has already is not planned again. The meal then stands for each member who planned it. */
export function joinsTwin(it, id, says) {
    const twin =
        it.table === 'plannedMeals' && Object.values(it.before.plannedMeals).find(meal => holds(meal, placeOf(says)));
    if (twin && it.changes.length === 0) {
        it.ledger.merge(id, twin.id);
        it.ledger.twins.add(id);
    }
    return twin && it.changes.length === 0;
}

/** Whether this takes back one member's planning of a meal that stands for others too. */
export function leavesTwin(it, id) {
    const isTwin = it.ledger.holder(it.before[it.table], id) && it.ledger.twins.delete(id);
    if (isTwin) {
        changesNothing(it, "Taking back a meal took someone else's planning of it");
        it.ledger.detach(id);
    }
    return isTwin;
}

/** A meal that was not saved is wanted no more once its dish is planned in its slot, if only by name or on a later day. */
export function isPlannedAfterAll(view, {date, slot, dish}, {dishName}) {
    const meals = Object.values(view.plannedMeals).map(({says}) => says);
    return meals.some(meal => meal.slot === slot && meal.date >= date && [dish, dishName].includes(meal.dish));
}
