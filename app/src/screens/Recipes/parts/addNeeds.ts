import {expiredNeeds, listingEdits, neededEdits, type Wanted} from '@kitchen/core';
import {selectItemIndex, selectRows, selectToday} from '../../../store';
import type {Services} from '../../../utils/navigation';
import {performerOf, undoAction} from '../../../utils/perform';
import {addedInWords} from '../../../utils/words';

/** Lists what the kitchen lacks of these ingredients or, with `ofExpired`, what it has only past its date. */
export function addNeeds(scope: Services, ingredients: readonly Wanted[], ofExpired = false): void {
    const state = scope.store.getState();
    const [rows, index, today] = [selectRows(state), selectItemIndex(state), selectToday(state)];
    const {edits, count} = ofExpired
        ? listingEdits(rows, expiredNeeds(rows, index, ingredients, today))
        : neededEdits(rows, index, ingredients, today);
    const submitted = performerOf(scope)(edits);
    if (!submitted.problem) {
        const {text, offer} = addedInWords(
            count,
            expiredNeeds(selectRows(scope.store.getState()), index, ingredients, today),
        );
        const offers = offer ? [{title: offer, onPress: () => addNeeds(scope, ingredients, true)}] : [];
        scope.toast(text, ...offers, ...undoAction(scope, submitted));
    }
}
