import {placeholdersNamed, swapMealEdit} from '@kitchen/core';
import pluralize from 'pluralize';
import {selectRows, selectToday} from '../../store';
import type {Services} from '../../utils/navigation';
import type {ToastAction} from '../../utils/navigation/overlays';
import {performerOf} from '../../utils/perform';

/**
 * Offers a shared recipe the placeholders that have its name, or the name of the one that it grew from. `undo` stays
 * on offer beside that. Says nothing if there are none.
 */
export function offerTakeOver(
    scope: Pick<Services, 'store' | 'toast'>,
    recipeId: string,
    formerName?: string,
    undo: ToastAction[] = [],
): void {
    const state = scope.store.getState();
    const recipe = selectRows(state).recipes[recipeId];
    if (recipe?.visibility !== 'home') {
        return;
    }
    const meals = placeholdersNamed(selectRows(state), [recipe.name, formerName ?? recipe.name], selectToday(state));
    const count = pluralize('meal', meals.length, true);
    // With the meals as they were offered, so that one which has been swapped since is left alone.
    const edits = meals.map(meal => swapMealEdit(meal, {recipeId}));
    if (meals[0]) {
        scope.toast(
            `“${meals[0].recipe.name}” is still a placeholder for ${count}`,
            {title: 'Use the recipe', onPress: () => performerOf(scope)(edits, `${recipe.name} took over ${count}`)},
            ...undo,
        );
    }
}
