import type {Day} from '../helpers/dates';
import {newId} from '../helpers/ids';
import {basisOf, type Edit, type Fields, type Payload, type Slot} from '../model';
import {type Meal, mealsIn, type PlanRows} from './days';
import {nextPosition} from './rules';
import type {Dish} from './twins';

export interface MealPlace {
    date: Day;
    slot: Slot;
    /** How many of the slot's other meals come first. All of them, if left out. */
    index?: number;
}

type MealFields = Payload<'plannedMeals', 'update'>;

export function contentOf(dish: Dish): Pick<MealFields, 'recipeId' | 'placeholder'> {
    return 'name' in dish ? {placeholder: {id: newId(), name: dish.name}} : dish;
}

/** Each meal gets a placeholder of its own, so that renaming or removing one leaves the others alone. */
export function dishOf({recipe}: Pick<Meal, 'recipe'>): Dish {
    return recipe.isPlaceholder ? {name: recipe.name} : {recipeId: recipe.id};
}

/** Enough to plan it again, should it have gone by the time a change arrives. */
function shownOf({date, slot, recipeId, servings, recipe}: Meal): Fields {
    return {date, slot, recipeId, servings, name: recipe.name};
}

/** Left out when there is none, so that a server which knows no servings can take the change. */
export const ownServings = (servings?: number | null): Pick<MealFields, 'servings'> => (servings ? {servings} : {});

function seatAt(
    rows: PlanRows,
    {date, slot, index = Infinity}: MealPlace,
    mealId: string,
): Pick<Meal, 'date' | 'slot' | 'position'> {
    const others = mealsIn(rows, date, slot).filter(({id}) => id !== mealId);
    return {date, slot, position: others[index]?.position ?? nextPosition(others)};
}

export function placeOfMeal(rows: PlanRows, {id, date, slot}: Meal): Required<MealPlace> {
    return {date, slot, index: mealsIn(rows, date, slot).findIndex(meal => meal.id === id)};
}

/** It gives no position, so the meal goes last, and only once, even among meals that this phone has not seen yet. */
export function planMealEdit(dish: Dish, {date, slot}: MealPlace, today: Day, servings?: number | null): Edit {
    const payload = {id: newId(), date, slot, today, unlessPlanned: true, ...contentOf(dish), ...ownServings(servings)};
    return {table: 'plannedMeals', op: 'insert', payload};
}

export function mealServingsEdits(meal: Meal, servings: number | null): Edit[] {
    return servings === meal.servings
        ? []
        : [{table: 'plannedMeals', op: 'update', payload: {...basisOf(meal), servings}, seen: shownOf(meal)}];
}

export function swapMealEdit(meal: Meal, dish: Dish): Edit {
    return {table: 'plannedMeals', op: 'update', payload: {...basisOf(meal), ...contentOf(dish)}, seen: shownOf(meal)};
}

export function moveMealEdit(rows: PlanRows, meal: Meal, place: MealPlace, today: Day): Edit {
    return {
        table: 'plannedMeals',
        op: 'update',
        payload: {...basisOf(meal), ...seatAt(rows, place, meal.id), today},
        seen: shownOf(meal),
    };
}

export function removeMealEdit(meal: Meal): Edit {
    return {table: 'plannedMeals', op: 'delete', payload: basisOf(meal), seen: shownOf(meal)};
}
