import {addDays, type Day} from '../helpers/dates';
import type {Edit} from '../model';
import {type Meal, mealsIn, planDay, planDays, type PlanRows} from './days';
import {dishOf, type MealPlace, planMealEdit} from './edits';
import {type Dish, isDish} from './twins';

const WEEK = 7;

export function isPlannedAt(rows: PlanRows, dish: Dish, {date, slot}: MealPlace): boolean {
    return mealsIn(rows, date, slot).some(({recipe}) => isDish(recipe, dish));
}

function repeatEdit(meal: Meal, date: Day, today: Day): Edit {
    return planMealEdit(dishOf(meal), {date, slot: meal.slot}, today, meal.servings);
}

export function repeatMealEdits(meal: Meal, dates: readonly Day[], today: Day): Edit[] {
    return dates.map(date => repeatEdit(meal, date, today));
}

/** The meals of the past seven days whose slot is empty a week later. */
export function mealsToRepeat(rows: PlanRows, today: Day): Meal[] {
    return Array.from({length: WEEK}, (_, offset) => addDays(today, offset)).flatMap(date =>
        planDay(rows, addDays(date, -WEEK)).slots.flatMap(({slot, meals}) =>
            mealsIn(rows, date, slot).length === 0 ? meals : [],
        ),
    );
}

export function repeatLastWeekEdits(rows: PlanRows, today: Day): Edit[] {
    return mealsToRepeat(rows, today).map(meal => repeatEdit(meal, addDays(meal.date, WEEK), today));
}

/** The planner's placeholders that have one of these names, which a recipe of that name could take over. */
export function placeholdersNamed(rows: PlanRows, names: readonly string[], today: Day): Meal[] {
    return planDays(rows, today)
        .flatMap(({slots}) => slots.flatMap(({meals}) => meals))
        .filter(({recipe}) => names.some(name => isDish(recipe, {name})));
}
