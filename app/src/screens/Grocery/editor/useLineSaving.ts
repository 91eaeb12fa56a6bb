import {formatAmount, type LineForm, lineHolding, readerOf, tickEdit} from '@kitchen/core';
import {selectRows, selectToday, submit, type Submitted} from '../../../store';
import {useNavigation} from '../../../utils/navigation';
import {useScreenScope} from '../../../utils/navigation/context';
import {undoAction} from '../../../utils/perform';
import {useGroceryActions} from '../useGroceryActions';
import type {Buying} from './useBuying';
import type {LineDraft} from './useLineDraft';

/** Saves the editor, and buys the part that it shows as bought. One Undo takes both back. */
export function useLineSaving({line, named, wanted, check, refuse}: LineDraft, part: Buying['part']): () => void {
    const scope = useScreenScope();
    const {store, toast} = scope;
    const {close} = useNavigation();
    const {offerToUnstock} = useGroceryActions();

    /** Closes the editor unless there is something to correct in it. Returns the save if it went through. */
    function commit(over?: LineForm): Submitted | undefined {
        const edits = check(over);
        const saved = edits && store.dispatch(submit(edits));
        if (!saved || (saved.problem && !saved.isOfferedBack)) {
            return void (saved?.problem && refuse(saved.problem));
        }
        close();
        if (saved.problem) {
            return void toast(saved.problem);
        }
        if (named.isFood && !wanted.isFood) {
            void offerToUnstock(wanted);
        }
        return saved;
    }

    function save(): void {
        const saved = commit();
        if (saved && saved.undo.length > 0) {
            toast(`${wanted.name} changed`, ...undoAction(scope, saved));
        }
    }

    function buy(quantity: number, left: number): void {
        // More than the line asks for raises the line first, so that Undo can lower it again.
        const saved = commit(left === 0 ? {quantity: String(quantity)} : {});
        const savedLine = lineHolding(readerOf(selectRows(store.getState())), line.id);
        if (!saved || !savedLine) {
            return;
        }
        const bought = store.dispatch(submit([tickEdit(savedLine, selectToday(store.getState()), quantity)]));
        const rest = lineHolding(readerOf(selectRows(store.getState())), line.id);
        const goods = `${formatAmount(quantity, savedLine.unit)} ${wanted.name}`;
        const toBuy = rest?.status === 'open' ? `. ${formatAmount(rest.quantity, rest.unit)} still to buy` : '';
        toast(
            bought.problem ?? `${goods} ${wanted.isFood ? 'moved to Kitchen' : 'bought'}${toBuy}`,
            ...undoAction(scope, {...bought, undo: [...bought.undo, ...saved.undo]}),
        );
    }

    return () => {
        if (!part) {
            save();
        } else if (!('problem' in part)) {
            buy(part.quantity, part.left);
        }
    };
}
