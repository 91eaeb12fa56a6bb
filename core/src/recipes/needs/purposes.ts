import type {Measured} from '../../amounts';
import {amountsNeeded, type AskedNeed, currentNeeds, opaqueKeyOf} from '../../grocery';
import {oncePer} from '../../helpers/caching';
import type {Day} from '../../helpers/dates';
import {measuresOf} from '../../items';
import {type GroceryItem, type RowsById, rowsIn, type Tables} from '../../model';

/** What a line is listed for, as far as this user may know. */
export interface Purpose {
    amounts: Measured[];
    /** One for each meal, and for each recipe that was added from its page. No name where the recipe is not theirs to see. */
    meals: {name?: string}[];
}

const recipesByKey = oncePer(
    (recipes: RowsById<'recipes'>) => new Map(rowsIn(recipes).map(recipe => [opaqueKeyOf(recipe.id), recipe])),
);

/** Not once its meal is past, removed or swapped. */
export function isStillWanted({plannedMeals}: Tables, {mealId, recipeKey}: AskedNeed, today: Day): boolean {
    const meal = mealId && plannedMeals[mealId];
    return !mealId || (!!meal && meal.date >= today && opaqueKeyOf(meal.recipeId) === recipeKey);
}

export function purposeOf(rows: Tables, line: GroceryItem, today: Day): Purpose {
    const needs = currentNeeds(line.needs).filter(need => isStillWanted(rows, need, today));
    const planned = new Set(needs.flatMap(({mealId, recipeKey}) => (mealId ? recipeKey : [])));
    const meals = new Map<string | number, Purpose['meals'][number]>();
    for (const {mealId, recipeKey} of needs.filter(need => need.mealId || !planned.has(need.recipeKey))) {
        const meal = mealId ? rows.plannedMeals[mealId] : undefined;
        const recipe = meal ? rows.recipes[meal.recipeId] : recipesByKey(rows.recipes).get(recipeKey);
        meals.set(mealId ?? recipeKey, {name: recipe?.name});
    }
    const measures = measuresOf(rows.catalogItems[line.catalogItemId]?.name ?? '');
    return {amounts: amountsNeeded(measures, needs), meals: [...meals.values()]};
}
