import {
    buyAgainEdits,
    type Day,
    type Edit,
    type NamedEntry,
    type Tables,
    undoKitchenEdits,
    updateEntryEdits,
} from '@kitchen/core';
import {useMemo} from 'react';
import {useStore} from 'react-redux';
import {type AppState, selectRows, selectToday, submit, useAppDispatch} from '../../../store';
import {useToast} from '../../../utils/navigation';
import type {ToastAction} from '../../../utils/navigation/overlays';
import {expiryInWords} from '../../../utils/words';
import {selectListedItemIds} from './selectors';

type Build = (rows: Tables, today: Day) => Edit[];

export interface KitchenActions {
    /** Makes edits on the rows as they are now, and says so with Undo. False, with the reason shown, if refused. */
    perform(build: Build, message?: string, ...offers: ToastAction[]): boolean;
    addToGrocery(named: NamedEntry): void;
    /** `build` replaces the plain edit, for an editor that has more to save. */
    markUsedUp(named: NamedEntry, build?: Build): boolean;
    restore(named: NamedEntry): void;
    setExpiry(named: NamedEntry, day: Day | null): void;
}

export function useKitchenActions(): KitchenActions {
    const store = useStore<AppState>();
    const dispatch = useAppDispatch();
    const toast = useToast();

    return useMemo(() => {
        const perform: KitchenActions['perform'] = (build, message, ...offers) => {
            const before = selectRows(store.getState());
            const edits = build(before, selectToday(store.getState()));
            const {problem} = dispatch(submit(edits));
            if (problem) {
                toast(problem);
            } else if (message && edits.length > 0) {
                const undo = (): boolean => perform(now => undoKitchenEdits(edits, before, now));
                toast(message, ...offers, {title: 'Undo', onPress: undo});
            }
            return !problem;
        };
        const addToGrocery: KitchenActions['addToGrocery'] = ({entry, name}) =>
            perform(rows => buyAgainEdits(rows, entry.id), `${name} added to the grocery list`);

        return {
            perform,
            addToGrocery,
            markUsedUp(named, build) {
                const useUp: Build = rows => updateEntryEdits(rows, named.entry.id, {status: 'used_up'});
                const isListed = selectListedItemIds(store.getState()).has(named.entry.catalogItemId);
                const offers = isListed ? [] : [{title: 'Buy again', onPress: () => addToGrocery(named)}];
                return perform(build ?? useUp, `${named.name} used up`, ...offers);
            },
            restore: ({entry, name}) =>
                perform(rows => updateEntryEdits(rows, entry.id, {status: 'in_stock'}), `${name} back in the kitchen`),
            setExpiry: ({entry, name}, expiresAt) =>
                perform(
                    rows => updateEntryEdits(rows, entry.id, {expiresAt}),
                    `${name}: ${expiryInWords(expiresAt, selectToday(store.getState()))}`,
                ),
        };
    }, [store, dispatch, toast]);
}
