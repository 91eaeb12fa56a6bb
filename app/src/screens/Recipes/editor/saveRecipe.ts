import {changedFields, newId, newRecipeEdits, overwritesText, type Recipe, type RecipeFields} from '@kitchen/core';
import {CONFLICT_NOTICE} from '../../../services/sync/notices';
import {adoptOtherTabs, selectRows, submit} from '../../../store';
import {confirm, type Services} from '../../../utils/navigation';
import {offerTakeOver} from '../../Planner/takeOver';
import {changeRecipe} from '../parts/actions';
import type {Opening} from './opening';

/** It takes the place of the meal that it was written for, unless that meal has been swapped meanwhile. */
function saveNew({store, toast}: Services, opening: Opening, fields: RecipeFields): string | undefined {
    const id = opening.recipe ? newId() : opening.recipeId;
    const meal = selectRows(store.getState()).plannedMeals[opening.meal?.id ?? ''];
    const wasSwapped = meal !== undefined && meal.recipeId !== opening.meal?.recipeId;
    const formerName = selectRows(store.getState()).recipes[meal?.recipeId ?? '']?.name;
    const {problem} = store.dispatch(submit(newRecipeEdits(id, fields, wasSwapped ? undefined : meal)));
    if (problem || wasSwapped) {
        toast(problem ?? CONFLICT_NOTICE);
    } else if (meal && fields.visibility !== 'home') {
        toast('Saved as private, so the meal is still a placeholder. Tap it to share and plan the recipe.');
    } else {
        offerTakeOver({store, toast}, id, formerName);
    }
    return problem ? undefined : id;
}

/** Asks before writing over what another device wrote. */
async function saveOver(
    services: Services,
    opening: Opening,
    fields: RecipeFields,
    current: Recipe,
): Promise<string | undefined> {
    const changes = changedFields(opening.recipe ?? current, current, fields);
    const mayWrite =
        (opening.recipe && !overwritesText(changes, opening.recipe, current)) ||
        (await confirm({
            title: 'Changed on another device',
            message: 'Saving replaces what was written there with what you have here.',
            confirm: 'Save mine',
            cancel: 'Keep editing',
        }));
    const isSaved =
        Object.keys(changes).length === 0 || (mayWrite && (await changeRecipe(services, current.id, changes)));
    return isSaved ? current.id : undefined;
}

/** Resolves to the recipe's id once it is saved. One that another device deleted meanwhile is saved anew. */
export async function saveRecipe(
    services: Services,
    opening: Opening,
    fields: RecipeFields,
): Promise<string | undefined> {
    await services.store.dispatch(adoptOtherTabs());
    const current = selectRows(services.store.getState()).recipes[opening.recipeId];
    return current ? saveOver(services, opening, fields, current) : saveNew(services, opening, fields);
}
