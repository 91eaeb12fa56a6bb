import {byId} from '../helpers/sorting';
import {nameKeyOf} from '../items';
import {type ChangeContext, makeAlias, type PlannedMeal, type Recipe, type RowReader} from '../model';

/** What is eaten: a shared recipe, or just a name. */
export type Dish = {recipeId: string} | {name: string};

/** A placeholder is known by its name. */
export function isDish(recipe: Recipe | undefined, dish: Dish): boolean {
    return 'name' in dish
        ? recipe?.isPlaceholder === true && nameKeyOf(recipe.name) === nameKeyOf(dish.name)
        : recipe?.id === dish.recipeId;
}

/** The meal that is this dish already. */
export function twinAmong(rows: RowReader, meals: readonly PlannedMeal[], dish: Dish): PlannedMeal | undefined {
    return meals.find(({recipeId}) => isDish(rows.get('recipes', recipeId), dish));
}

/** Leaves a meal to the next member who planned it too, under the id that they gave it. False if nobody did. */
export function handOver(context: ChangeContext, meal: PlannedMeal): boolean {
    const {draft} = context;
    const [heir, ...others] = draft
        .where('formerLines', 'foldedInto', meal.id)
        .filter(({kind}) => kind === 'folded')
        .sort(byId);
    if (heir) {
        makeAlias(context, 'plannedMeals', meal.id, heir.id);
        draft.remove('formerLines', heir.id);
        draft.put('plannedMeals', {...meal, id: heir.id, addedBy: heir.addedBy ?? meal.addedBy});
        others.forEach(other => draft.put('formerLines', {...other, foldedInto: heir.id}));
    }
    return heir !== undefined;
}
