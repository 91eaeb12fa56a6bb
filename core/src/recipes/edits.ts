import type {Day} from '../helpers/dates';
import {newId} from '../helpers/ids';
import {basisOf, type Edit, pick, type PlannedMeal, type Recipe} from '../model';
import type {RecipeFields} from './draft';

type FieldName = keyof RecipeFields;

const TEXT_FIELDS = ['name', 'servings', 'steps', 'notes', 'ingredients'] as const;

export interface MealRemoval {
    today: Day;
    /** The meals that use the recipe, which its owner has agreed go too. */
    mealIds: string[];
}

const removalFields = ({today, mealIds}: MealRemoval): object =>
    mealIds.length > 0 ? {today, removeMeals: true, mealIds} : {today};

function textOf(fields: Partial<RecipeFields>, field: FieldName): string {
    return JSON.stringify(
        field === 'ingredients'
            ? fields.ingredients?.map(({name, quantity, unit, note}) => [name, quantity, unit, note])
            : fields[field],
    );
}

/**
 * What a save sends: only what was edited, so that it never undoes what the owner's other device did to the rest.
 * Sharing is the exception. What is saved under a switch that reads "private" is private.
 */
export function changedFields(opened: Recipe, current: Recipe, saved: RecipeFields): Partial<RecipeFields> {
    const changed: FieldName[] = TEXT_FIELDS.filter(field => textOf(opened, field) !== textOf(saved, field));
    const wasLeftOn = opened.visibility === 'home' && saved.visibility === 'home';
    if (saved.visibility !== current.visibility && !wasLeftOn) {
        changed.push('visibility');
    }
    return Object.fromEntries(changed.map(field => [field, saved[field]]));
}

/** Whether these changes would replace text that was written elsewhere since the editor opened. */
export function overwritesText(changes: Partial<RecipeFields>, opened: Recipe, current: Recipe): boolean {
    return TEXT_FIELDS.some(
        field => field in changes && ![opened, changes].some(seen => textOf(seen, field) === textOf(current, field)),
    );
}

export function holdsText(payload: object): boolean {
    return TEXT_FIELDS.some(field => field in payload);
}

/** With a meal, a shared recipe takes the place of that meal's placeholder. */
export function newRecipeEdits(id: string, fields: RecipeFields, meal?: PlannedMeal): Edit[] {
    const insert: Edit = {table: 'recipes', op: 'insert', payload: {id, ...fields}};
    // Enough to plan it again, should the meal have gone by the time this arrives.
    const seen = meal && pick(meal, ['date', 'slot', 'servings']);
    return meal && fields.visibility === 'home'
        ? [insert, {table: 'plannedMeals', op: 'update', payload: {...basisOf(meal), recipeId: id}, seen}]
        : [insert];
}

export function privateCopyEdits(id: string, {name, servings, steps, notes, ingredients}: Recipe): Edit[] {
    const lines = ingredients.map(line => ({...line, id: newId()}));
    return newRecipeEdits(id, {name, servings, steps, notes, ingredients: lines, visibility: 'private'});
}

/** Text travels in one change with an unshare, so that the home never reads what was written as private. */
export function updateRecipeEdit(recipe: Recipe, changes: Partial<RecipeFields>, removal?: MealRemoval): Edit {
    return {
        table: 'recipes',
        op: 'update',
        payload: {...basisOf(recipe), ...changes, ...(removal && removalFields(removal))},
    };
}

export function deleteRecipeEdit(recipe: Recipe, removal: MealRemoval): Edit {
    return {table: 'recipes', op: 'delete', payload: {...basisOf(recipe), ...removalFields(removal)}};
}
