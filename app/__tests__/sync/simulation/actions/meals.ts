import * as core from '@kitchen/core';
import {any, onRow, tapOn} from './choices';

export const isShared = recipe => recipe.visibility === 'home' && !recipe.isPlaceholder;

const onMeal = makeEdits =>
    tapOn('plannedMeals', any, ({id}, turn) => makeEdits(core.mealById(turn.person.rows, id), turn));

const somePlace = ({person, pick}) => ({
    date: core.addDays(person.today, pick([0, 0, 1])),
    slot: pick(['lunch', 'dinner']),
});

function someDish(turn) {
    const recipe = onRow('recipes', isShared, row => row)(turn);
    return recipe && turn.pick([true, true, false])
        ? {recipeId: recipe.id}
        : {name: `Takeout ${turn.pick([1, turn.count])}`};
}

export function plan(turn) {
    const {person} = turn;
    return person.homeId && person.tap([core.planMealEdit(someDish(turn), somePlace(turn), person.today)]);
}

function move(meal, turn) {
    const {rows, today} = turn.person;
    return core.moveMealEdit(rows, meal, {...somePlace(turn), index: turn.pick([0, 1])}, today);
}

const repeat = (meal, {person: {today}}) => core.repeatMealEdits(meal, [today, core.addDays(today, 1)], today);

export const MEALS = {
    plan: [5, plan],
    repeatMeal: [1, onMeal(repeat)],
    moveMeal: [3, onMeal(move)],
    swapMeal: [3, onMeal((meal, turn) => core.swapMealEdit(meal, someDish(turn)))],
    setServings: [1, onMeal((meal, {pick}) => core.mealServingsEdits(meal, pick([null, 2, 4])))],
    setUsualServings: [1, tapOn('homes', any, (home, {pick}) => core.usualServingsEdits(home, pick([null, 2, 4])))],
    removeMeal: [5, onMeal(core.removeMealEdit)],
};
