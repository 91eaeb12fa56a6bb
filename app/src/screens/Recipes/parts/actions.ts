import {deleteRecipeEdit, readerOf, type RecipeFields, upcomingMealsOf, updateRecipeEdit} from '@kitchen/core';
import {type AppState, selectRows, selectToday, selectUserId, submit} from '../../../store';
import {confirm, type Services} from '../../../utils/navigation';
import {offerTakeOver} from '../../Planner/takeOver';
import {isStillVisible, STILL_VISIBLE} from './audience';

type Scope = Pick<Services, 'store' | 'toast'>;

export function plannedMealIds(state: AppState, recipeId: string): string[] {
    const asker = {userId: selectUserId(state) ?? '', now: new Date().toISOString(), today: selectToday(state)};
    return upcomingMealsOf(readerOf(selectRows(state)), recipeId, asker).map(({id}) => id);
}

const mealsUsingIt = (count: number): string =>
    count === 1 ? '1 planned meal uses it.' : `${count} planned meals use it.`;

/**
 * Applies to the recipe as it is now, since it may have changed while a question was open. `mealIds` are the meals that
 * the question was about. If more have been planned meanwhile, `askAgain` has the last word.
 */
async function submitFor(
    {store, toast}: Scope,
    recipeId: string,
    changes: Partial<RecipeFields> | 'delete',
    mealIds: string[],
    askAgain: () => Promise<boolean>,
): Promise<boolean> {
    const recipe = selectRows(store.getState()).recipes[recipeId];
    const isWithdrawal = changes === 'delete' || changes.visibility === 'private';
    if (!recipe) {
        toast('This recipe has been deleted');
        return false;
    }
    if (isWithdrawal && plannedMealIds(store.getState(), recipeId).some(id => !mealIds.includes(id))) {
        return askAgain();
    }
    const removal = {today: selectToday(store.getState()), mealIds};
    const edit = changes === 'delete' ? deleteRecipeEdit(recipe, removal) : updateRecipeEdit(recipe, changes, removal);
    const {problem} = store.dispatch(submit([edit]));
    if (problem || (isWithdrawal && isStillVisible(store.getState(), recipeId))) {
        toast(problem ?? STILL_VISIBLE);
    } else if (changes !== 'delete' && changes.visibility === 'home') {
        offerTakeOver({store, toast}, recipeId);
    }
    return !problem;
}

/** Asks first when an unshare would take meals off the planner. Resolves to whether the changes were made. */
export async function changeRecipe(scope: Scope, recipeId: string, changes: Partial<RecipeFields>): Promise<boolean> {
    const state = scope.store.getState();
    const mealIds = changes.visibility === 'private' ? plannedMealIds(state, recipeId) : [];
    const count = mealIds.length;
    const isAgreed =
        count === 0 ||
        (await confirm({
            title: `“${selectRows(state).recipes[recipeId]?.name}” is still shared`,
            message: `${mealsUsingIt(count)} Only shared recipes can be planned.`,
            confirm: count === 1 ? 'Remove the meal and unshare' : 'Remove them and unshare',
            cancel: 'Keep sharing',
            destructive: true,
        }));
    return isAgreed && submitFor(scope, recipeId, changes, mealIds, () => changeRecipe(scope, recipeId, changes));
}

export async function deleteRecipe(scope: Scope, recipeId: string): Promise<boolean> {
    const state = scope.store.getState();
    const mealIds = plannedMealIds(state, recipeId);
    const count = mealIds.length;
    const removeAndDelete = count === 1 ? 'Remove the meal and delete' : 'Remove them and delete';
    const isAgreed = await confirm({
        title: `Delete “${selectRows(state).recipes[recipeId]?.name}”?`,
        message: `${count > 0 ? `${mealsUsingIt(count)} ` : ''}This cannot be undone.`,
        confirm: count > 0 ? removeAndDelete : 'Delete',
        destructive: true,
    });
    return isAgreed && submitFor(scope, recipeId, 'delete', mealIds, () => deleteRecipe(scope, recipeId));
}
