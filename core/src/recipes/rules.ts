import {
    type Actor,
    type ChangeContext,
    deleteRow,
    editRow,
    FIRST_VERSION,
    holds,
    ifVisible,
    type Ingredient,
    mustExist,
    type Payload,
    type Recipe,
    Refusal,
    revise,
    type RowReader,
    type Verdict,
} from '../model';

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

/** A share reaches only the home that it was made in. */
function sharingFor({homeId}: ChangeContext, visibility: Recipe['visibility']): Sharing {
    return visibility === 'home' && homeId ? {visibility, homeId} : PRIVATE;
}

/** An ingredient keeps whatever the change says nothing of, such as a field that its sender is too old to know. */
function numbered(
    lines: NonNullable<Payload<'recipes', 'insert'>['ingredients']>,
    stored: Ingredient[] = [],
): Ingredient[] {
    const storedById = new Map(stored.map(line => [line.id, line]));
    return lines.map(({id, name, quantity = null, unit = null, note = null}, position) => ({
        ...storedById.get(id),
        ...{id, name, quantity, unit, note, position},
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

/** `withdraw` runs when the recipe leaves the home, and may refuse. */
export function updateRecipe(
    context: ChangeContext,
    payload: Payload<'recipes', 'update'>,
    withdraw: () => void,
): Verdict {
    const {id, visibility, name, servings, steps, notes, ingredients} = payload;
    const recipe = mustExist(writableRecipe(context, id));
    const text = {name, servings, steps, notes, ingredients: ingredients && numbered(ingredients, recipe.ingredients)};
    const isUnshare = visibility === 'private' && recipe.visibility === 'home';
    const save = (edited: Recipe): void => context.draft.put('recipes', {...edited, updatedAt: context.now});
    if (isUnshare) {
        withdraw();
    }
    // A share made in a former home leaves the recipe as it is now.
    const sharing = isUnshare || (visibility && context.homeId) ? sharingFor(context, visibility) : {};
    const verdict = editRow(context, recipe, payload, {...text, ...sharing}, save);
    // An unshare never loses a conflict, though text that was edited with it does.
    if (isUnshare && verdict === 'conflict') {
        save(revise(recipe, PRIVATE, context));
        return holds(recipe, text) ? undefined : 'overruled';
    }
    return verdict;
}

export function deleteRecipe(
    context: ChangeContext,
    payload: Payload<'recipes', 'delete'>,
    withdraw: () => void,
): Verdict {
    return deleteRow(writableRecipe(context, payload.id), payload, ({id}) => {
        withdraw();
        context.draft.remove('recipes', id);
    });
}

/** A photo travels apart from the queue, so it leaves the version alone and conflicts with no edit. */
export function setRecipePhoto(actor: Actor, id: string, photoPath: string | null): void {
    actor.draft.put('recipes', {...mustExist(writableRecipe(actor, id)), photoPath, updatedAt: actor.now});
}
