import type {Day} from '../helpers/dates';
import {
    type Edit,
    type LostWork,
    type Payload,
    readerOf,
    type Remedy,
    type RowReader,
    standingId,
    type Tables,
} from '../model';
import {mealById, type PlanRows} from './days';
import {mealServingsEdits, moveMealEdit, planMealEdit, removeMealEdit, swapMealEdit} from './edits';
import {isPlannedAt} from './repeats';
import type {Dish} from './twins';

type Meant = Partial<Payload<'plannedMeals', 'insert'>> & {name?: string};

/** A recipe that has left the home can still be planned by its name. */
function dishMeant({recipes}: PlanRows, {placeholder, recipeId = '', name}: Meant): Dish | undefined {
    const recipe = recipes[recipeId];
    const typed = placeholder?.name ?? (recipe?.visibility === 'home' && !recipe.isPlaceholder ? undefined : name);
    return typed ? {name: typed} : recipe && {recipeId};
}

export function remedyForMeal(rows: Tables, {edit, mine}: LostWork, today: Day): Remedy | undefined {
    const meal = mealById(rows, standingId(readerOf(rows), 'plannedMeals', edit.payload.id));
    const set = edit.payload as Meant;
    const dish = dishMeant(rows, mine as Meant);
    if (edit.op === 'delete') {
        return meal && {kind: 'remove', edits: [removeMealEdit(meal)]};
    }
    const {date = meal?.date, slot = meal?.slot} = (meal ? set : mine) as Meant;
    if (!date || !slot) {
        return undefined;
    }
    const place = {date: date < today ? today : date, slot};
    if (!meal) {
        const isWanted = dish && !isPlannedAt(rows, dish, place);
        return isWanted
            ? {kind: 'addAgain', edits: [planMealEdit(dish, place, today, (mine as Meant).servings)]}
            : undefined;
    }
    const isOtherDish = set.placeholder
        ? set.placeholder.name !== meal.recipe.name
        : (set.recipeId ?? meal.recipeId) !== meal.recipeId;
    const isElsewhere = date !== meal.date || slot !== meal.slot;
    const [first, ...others] = [
        ...(isOtherDish && dish ? [swapMealEdit(meal, dish)] : []),
        ...(isElsewhere ? [moveMealEdit(rows, meal, place, today)] : []),
        ...(set.servings === undefined ? [] : mealServingsEdits(meal, set.servings)),
    ];
    const all = first && {...first, payload: others.reduce((sum, {payload}) => ({...sum, ...payload}), first.payload)};
    // A lost restore asks for nothing once the meal is back, unless an edit was built on it.
    return all && 'version' in edit.payload ? {kind: 'useMine', edits: [all as Edit]} : undefined;
}

/** A change that plans a recipe keeps its name, in case the recipe has left the home by the time it arrives. */
export function withDishName<Change extends Edit>(change: Change, rows: RowReader): Change {
    const {table, op, payload, undoes, seen}: Edit = change;
    const recipeId = table === 'plannedMeals' && op !== 'delete' && !undoes && (payload as Meant).recipeId;
    return recipeId ? {...change, seen: {...seen, name: rows.get('recipes', recipeId)?.name}} : change;
}
