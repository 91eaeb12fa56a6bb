import {draftOf, newId} from '@kitchen/core';
import type {KeptDraft} from '../../../services/DraftKeeper';
import {type AppState, selectOffers, selectRows} from '../../../store';

export interface EditorProps {
    recipeId?: string;
    initialName?: string;
    /** The planned meal that the new recipe is for. */
    mealId?: string;
    /** Starts from the text that the server did not take. */
    restoresLostEdit?: boolean;
    /** Carries on from where the app closed. */
    draft?: KeptDraft;
}

export type Typed = KeptDraft['typed'];

export interface Opening extends KeptDraft {
    recipeId: string;
}

/** Its `typed` is what the editor holds with nothing changed. */
export function openingOf(
    state: AppState,
    {recipeId, initialName, mealId, restoresLostEdit, draft}: EditorProps,
): Opening {
    const {recipes, plannedMeals} = selectRows(state);
    const recipe = draft?.recipe ?? recipes[recipeId ?? ''];
    const lost = selectOffers(state).find(
        ({kind, edit}) => restoresLostEdit && kind === 'rewrite' && edit.payload.id === recipeId,
    );
    const id = draft?.id ?? newId();
    return {
        id,
        recipe,
        meal: plannedMeals[mealId ?? ''],
        lostChangeIds: lost?.changeIds ?? [],
        ...draft,
        // The draft's own, so that two browser tabs that finish it make one recipe.
        recipeId: recipe?.id ?? id,
        typed: {...draftOf({name: initialName, ...recipe, ...lost?.mine}), unread: ''},
    };
}
