import type {Offer} from '@kitchen/core';
import {photoKeeperOf} from '../../services/photos';
import {dismissLostEdits, editsLost, selectLostEdits} from '../../store';
import {useNavigation} from '../../utils/navigation';
import {useScreenScope} from '../../utils/navigation/context';
import {performerOf, undoAction} from '../../utils/perform';
import {askAgain, settleWithdrawal} from '../Recipes/parts/askAgain';

interface Answers {
    accept: (offers: readonly Offer[]) => void;
    dismiss: (offers: readonly Offer[]) => void;
}

/** A recipe's offer leads to its editor or to a question, so it is answered alone. */
export const isAnsweredAlone = ({kind}: Offer): boolean => kind === 'rewrite' || kind === 'withdraw' || kind === 'wait';

export function useAnswers(): Answers {
    const scope = useScreenScope();
    const {store, toast} = scope;
    const {openModal} = useNavigation();

    /** Returns how to have them offered again. */
    function settle(offers: readonly Offer[]): () => void {
        const ids = offers.flatMap(({changeIds}) => changeIds);
        const lost = selectLostEdits(store.getState()).filter(({change}) => ids.includes(change.id));
        store.dispatch(dismissLostEdits(ids));
        return () => void store.dispatch(editsLost(lost));
    }

    function redo(offers: readonly Offer[]): void {
        const submitted = performerOf(scope)(offers.flatMap(({edits}) => edits));
        if (!submitted.problem || submitted.isOfferedBack) {
            settle(offers);
        }
        if (!submitted.problem) {
            toast('Saved', ...undoAction(scope, submitted));
        }
    }

    return {
        accept(offers) {
            const [first] = offers;
            if (first?.kind === 'rewrite') {
                openModal('Recipes/Edit', {recipeId: first.edit.payload.id, restoresLostEdit: true});
            } else if (first?.kind === 'withdraw') {
                void askAgain(scope, first);
            } else {
                redo(offers);
            }
        },
        dismiss(offers) {
            const [first] = offers;
            if (first?.kind === 'rewrite') {
                // Its photo was picked with that text, and perhaps as private.
                void photoKeeperOf(scope)
                    .discard(first.edit.payload.id)
                    .then(() => settle(offers));
            } else if (first?.edit.table === 'recipes') {
                void settleWithdrawal(scope, first);
            } else {
                toast('Dismissed', {title: 'Undo', onPress: settle(offers)});
            }
        },
    };
}
