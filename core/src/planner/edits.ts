import type {Day} from '../helpers/dates';
import type {Slot} from '../model/entities';
import {newId} from '../helpers/ids';
import type {Edit, Payload} from '../model/protocol';
import {basisOf, nextPosition} from '../rules';
import {type Meal, mealsIn, type PlanRows} from './days';

/** What is eaten: a shared recipe, or just a name. */
export type Dish = {recipeId: string} | {name: string};

export interface MealPlace {
    date: Day;
    slot: Slot;
    /** How many of the slot's other meals come first. All of them, if left out. */
    index?: number;
}

type MealFields = Payload<'plannedMeals', 'update'>;

function contentOf(dish: Dish): Pick<MealFields, 'recipeId' | 'placeholder'> {
    return 'name' in dish ? {placeholder: {id: newId(), name: dish.name}} : dish;
}

/** Each meal gets a placeholder of its own, so that renaming or removing one leaves the others alone. */
function dishOf({recipe}: Meal): Dish {
    return recipe.isPlaceholder ? {name: recipe.name} : {recipeId: recipe.id};
}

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

/** It gives no position, so the meal goes last even among meals that this phone has not seen yet. */
export function planMealEdit(dish: Dish, {date, slot}: MealPlace, today: Day, id = newId()): Edit {
    return {table: 'plannedMeals', op: 'insert', payload: {id, date, slot, today, ...contentOf(dish)}};
}

export function swapMealEdit(meal: Meal, dish: Dish): Edit {
    return {table: 'plannedMeals', op: 'update', payload: {...basisOf(meal), ...contentOf(dish)}};
}

export function moveMealEdit(rows: PlanRows, meal: Meal, place: MealPlace, today: Day): Edit {
    return {table: 'plannedMeals', op: 'update', payload: {...basisOf(meal), ...seatAt(rows, place, meal.id), today}};
}

export function repeatMealEdits(meal: Meal, dates: readonly Day[], today: Day): Edit[] {
    return dates.map(date => planMealEdit(dishOf(meal), {date, slot: meal.slot}, today));
}

export function removeMealEdit(meal: Meal): Edit {
    return {table: 'plannedMeals', op: 'delete', payload: basisOf(meal)};
}

/** The meal keeps its id, so nothing is doubled if its removal lost to another member's change. */
export function restoreMealEdit(rows: PlanRows, meal: Meal, place: MealPlace, today: Day): Edit {
    const payload = {id: meal.id, ...seatAt(rows, place, meal.id), today, ...contentOf(dishOf(meal))};
    return {table: 'plannedMeals', op: 'insert', payload};
}
