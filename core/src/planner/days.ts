import {oncePerPair} from '../helpers/caching';
import {addDays, type Day} from '../helpers/dates';
import {type PlannedMeal, type Recipe, rowsWhere, type Slot, SLOTS, type Tables} from '../model';
import {PLANNER_DAYS} from './rules';

export type PlanRows = Pick<Tables, 'plannedMeals' | 'recipes'>;

export interface Meal extends PlannedMeal {
    recipe: Recipe;
}

export interface PlanDay {
    date: Day;
    slots: {slot: Slot; meals: Meal[]}[];
}

/** The same object for as long as neither row changes, so that it need not be drawn again. */
const withRecipe = oncePerPair((meal: PlannedMeal, recipe: Recipe): Meal => ({...meal, recipe}));

export function mealById({plannedMeals, recipes}: PlanRows, id: string): Meal | undefined {
    const meal = plannedMeals[id];
    const recipe = meal && recipes[meal.recipeId];
    return recipe && withRecipe(meal, recipe);
}

export function mealsIn(rows: PlanRows, date: Day, slot: Slot): Meal[] {
    return rowsWhere<'plannedMeals'>(rows.plannedMeals, 'date', date)
        .filter(meal => meal.slot === slot)
        .flatMap(({id}) => mealById(rows, id) ?? [])
        .sort((a, b) => a.position - b.position);
}

export function plannerDates(today: Day): Day[] {
    return Array.from({length: PLANNER_DAYS}, (_, offset) => addDays(today, offset));
}

export function planDay(rows: PlanRows, date: Day): PlanDay {
    return {date, slots: SLOTS.map(slot => ({slot, meals: mealsIn(rows, date, slot)}))};
}

export function planDays(rows: PlanRows, today: Day): PlanDay[] {
    return plannerDates(today).map(date => planDay(rows, date));
}
