import type {Day} from '../helpers/dates';
import type {ItemIndex} from '../items';
import type {Tables} from '../model';
import {type Needs, needsOf} from '../recipes';
import {planDays} from './days';
import {servingsOf} from './servings';

/** Every planned meal that has ingredients, in date order and for its own servings. */
export function weekNeeds(rows: Tables, index: ItemIndex, today: Day): Needs {
    const cookings = planDays(rows, today)
        .flatMap(({slots}) => slots.flatMap(({meals}) => meals))
        .filter(({recipe}) => recipe.ingredients.length > 0)
        .map(meal => {
            const {factor} = servingsOf(meal, rows.homes[meal.homeId]);
            return {recipe: meal.recipe, factor, mealId: meal.id, date: meal.date};
        });
    return needsOf(rows, index, cookings, today);
}
