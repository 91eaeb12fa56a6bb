import {type Cooking, isAdded, type ItemNeed, listingEdits, needsOf} from '@kitchen/core';
import {type AppState, selectItemIndex, selectRows, selectToday} from '../../../store';
import type {Services} from '../../../utils/navigation';
import {performerOf, undoAction} from '../../../utils/perform';
import {addedInWords} from '../../../utils/words';

const itemsFor = (state: AppState, cooking: Cooking): ItemNeed[] =>
    needsOf(selectRows(state), selectItemIndex(state), [cooking], selectToday(state)).items();

/** What must be bought as well, if nothing is to be cooked from expired food. */
export function replacementsFor(state: AppState, cooking: Cooking): ItemNeed[] {
    return itemsFor(state, {...cooking, date: selectToday(state)}).filter(
        item => isAdded(item) && item.uses.some(({use}) => use.expired),
    );
}

/** Lists what the kitchen lacks for a recipe, and then offers to replace what has expired. */
export function addNeeds(scope: Services, cooking: Cooking, items = itemsFor(scope.store.getState(), cooking)): void {
    const submitted = performerOf(scope)(rows => listingEdits(rows, items));
    if (!submitted.problem) {
        const expired = (): ItemNeed[] => replacementsFor(scope.store.getState(), cooking);
        const {text, offer} = addedInWords(items.filter(isAdded).length, expired());
        const offers = offer ? [{title: offer, onPress: () => addNeeds(scope, cooking, expired())}] : [];
        scope.toast(text, ...offers, ...undoAction(scope, submitted));
    }
}
