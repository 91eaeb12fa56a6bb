import {expiredNeeds, listingEdits, neededEdits, undoNeededEdits, type Wanted} from '@kitchen/core';
import {selectItemIndex, selectRows, selectToday, submit, type Thunk} from '../../../store';
import type {ShowToast} from '../../../utils/navigation/overlays';
import {addedInWords} from '../../../utils/words';

/** Lists what the kitchen lacks of these ingredients or, with `ofExpired`, what it has only past its date. */
export function addNeeds(ingredients: readonly Wanted[], toast: ShowToast, ofExpired = false): Thunk<void> {
    return (dispatch, getState) => {
        const state = getState();
        const [rows, index, today] = [selectRows(state), selectItemIndex(state), selectToday(state)];
        const {edits, count} = ofExpired
            ? listingEdits(rows, expiredNeeds(rows, index, ingredients, today))
            : neededEdits(rows, index, ingredients, today);
        const {problem} = dispatch(submit(edits));
        if (problem) {
            return toast(problem);
        }
        const {text, offer} = addedInWords(count, expiredNeeds(selectRows(getState()), index, ingredients, today));
        toast(
            text,
            ...(offer ? [{title: offer, onPress: () => dispatch(addNeeds(ingredients, toast, true))}] : []),
            ...(count > 0 ? [{title: 'Undo', onPress: () => dispatch(submit(undoNeededEdits(edits)))}] : []),
        );
    };
}
