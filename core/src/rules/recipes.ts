import {type Day, todayAnywhere} from '../helpers/dates';
import type {Ingredient, PlannedMeal, Recipe} from '../model/entities';
import type {Payload} from '../model/protocol';
import type {RowReader} from '../model/rows';
import {type Actor, type ChangeContext, ifVisible, mustExist, Refusal, type Verdict} from './context';
import {deleteRow} from './edits';
import {FIRST_VERSION, isCurrent, revise} from './versions';

type Sharing = Pick<Recipe, 'visibility' | 'homeId'>;

export const PRIVATE: Sharing = {visibility: 'private', homeId: null};

export function blankRecipe(id: string, name: string, ownerId: string, now: string): Recipe {
    const details = {photoPath: null, servings: null, steps: null, notes: null, ingredients: []};
    return {id, name, ownerId, isPlaceholder: false, ...PRIVATE, ...details, updatedAt: now, ...FIRST_VERSION};
}

export function visibleRecipe(rows: RowReader, userId: string, id: string): Recipe | undefined {
    return ifVisible(rows, userId, 'recipes', rows.get('recipes', id));
}

function writableRecipe({draft, userId}: Actor, id: string): Recipe | undefined {
    const recipe = visibleRecipe(draft, userId, id);
    if (recipe?.isPlaceholder) {
        throw new Refusal('invalid', 'A placeholder has a name only, and changes with its meal');
    }
    if (recipe && recipe.ownerId !== userId) {
        throw new Refusal('not_owner', 'Only its owner can change a recipe');
    }
    return recipe;
}

/** The one sign of a recipe that the user may not see: a new row cannot have its id, and must not vanish quietly. */
export function checkRecipeIdIsFree(rows: RowReader, id: string): void {
    if (rows.get('recipes', id)) {
        throw new Refusal('invalid', 'id: Choose a new id');
    }
}

export function upcomingMealsOf(rows: RowReader, recipeId: string, today: Day): PlannedMeal[] {
    return rows.where('plannedMeals', 'recipeId', recipeId).filter(meal => meal.date >= today);
}

/** Past meals go quietly with a recipe that leaves the home; upcoming ones only when its owner said so. */
function clearMeals({draft, now}: Actor, {id, removeMeals, today}: Payload<'recipes', 'delete'>): void {
    const {earliest, latest} = todayAnywhere(now);
    const isTodayCredible = today !== undefined && today >= earliest && today <= latest;
    const count = upcomingMealsOf(draft, id, isTodayCredible ? today : earliest).length;
    if (count > 0 && !removeMeals) {
        throw new Refusal('recipe_planned', count === 1 ? '1 planned meal uses it' : `${count} planned meals use it`);
    }
    draft.where('plannedMeals', 'recipeId', id).forEach(meal => draft.remove('plannedMeals', meal.id));
}

/** A share reaches only the home that it was made in. */
function sharingFor({homeId}: ChangeContext, visibility: Recipe['visibility']): Sharing {
    return visibility === 'home' && homeId ? {visibility, homeId} : PRIVATE;
}

function numbered(lines: NonNullable<Payload<'recipes', 'insert'>['ingredients']>): Ingredient[] {
    return lines.map(({id, name, quantity = null, unit = null, note = null}, position) => ({
        id,
        name,
        quantity,
        unit,
        note,
        position,
    }));
}

export function insertRecipe(context: ChangeContext, payload: Payload<'recipes', 'insert'>): Verdict {
    const {draft, userId, now} = context;
    const {id, name, visibility = 'private', servings = null, steps = null, notes = null, ingredients = []} = payload;
    if (draft.get('recipes', id)?.ownerId === userId) {
        return;
    }
    checkRecipeIdIsFree(draft, id);
    draft.put('recipes', {
        ...blankRecipe(id, name, userId, now),
        ...sharingFor(context, visibility),
        servings,
        steps,
        notes,
        ingredients: numbered(ingredients),
    });
}

export function updateRecipe(context: ChangeContext, payload: Payload<'recipes', 'update'>): Verdict {
    const {draft, changeId, now} = context;
    const {id, visibility, name, servings, steps, notes, ingredients} = payload;
    const recipe = mustExist(writableRecipe(context, id));
    const content = {name, servings, steps, notes, ingredients: ingredients && numbered(ingredients)};
    const isUnshare = visibility === 'private' && recipe.visibility === 'home';
    if (isUnshare) {
        clearMeals(context, payload);
    }
    if (isCurrent(payload, recipe)) {
        // A share made in a former home leaves the recipe as it is now.
        const sharing = isUnshare || (visibility && context.homeId) ? sharingFor(context, visibility) : {};
        draft.put('recipes', revise(recipe, {...content, ...sharing, updatedAt: now}, changeId));
        return;
    }
    // An unshare never loses a conflict, though text that was edited with it does.
    if (isUnshare) {
        draft.put('recipes', revise(recipe, {...PRIVATE, updatedAt: now}, changeId));
    }
    if (visibility !== 'private' || Object.values(content).some(value => value !== undefined)) {
        return {standing: draft.get('recipes', id)};
    }
}

export function deleteRecipe(context: ChangeContext, payload: Payload<'recipes', 'delete'>): Verdict {
    return deleteRow(writableRecipe(context, payload.id), payload, ({id}) => {
        clearMeals(context, payload);
        context.draft.remove('recipes', id);
    });
}

/** A photo travels apart from the queue, so it leaves the version alone and conflicts with no edit. */
export function setRecipePhoto(actor: Actor, id: string, photoPath: string | null): void {
    actor.draft.put('recipes', {...mustExist(writableRecipe(actor, id)), photoPath, updatedAt: actor.now});
}
