import {buyAgainEdits, type Day, type NamedEntry, updateEntryEdits} from '@kitchen/core';
import {selectToday} from '../../../store';
import {useScreenScope} from '../../../utils/navigation/context';
import {type Action, performerOf} from '../../../utils/perform';
import {expiryInWords} from '../../../utils/words';
import {selectListedItemIds} from './selectors';

export interface KitchenActions {
    addToGrocery(named: NamedEntry): void;
    /** `action` replaces the plain edit, for an editor that has more to save. False if it was refused. */
    markUsedUp(named: NamedEntry, action?: Action): boolean;
    restore(named: NamedEntry): void;
    setExpiry(named: NamedEntry, day: Day | null): void;
}

export function useKitchenActions(): KitchenActions {
    const scope = useScreenScope();
    const {store} = scope;
    const perform = performerOf(scope);
    const addToGrocery: KitchenActions['addToGrocery'] = ({entry, name}) =>
        perform(rows => buyAgainEdits(rows, entry.id), `${name} added to the grocery list`);

    return {
        addToGrocery,
        markUsedUp(named, action) {
            const useUp: Action = rows => updateEntryEdits(rows, named.entry.id, {status: 'used_up'});
            const isListed = selectListedItemIds(store.getState()).has(named.entry.catalogItemId);
            const offers = isListed ? [] : [{title: 'Buy again', onPress: () => addToGrocery(named)}];
            return !perform(action ?? useUp, `${named.name} used up`, ...offers).problem;
        },
        restore: ({entry, name}) =>
            perform(rows => updateEntryEdits(rows, entry.id, {status: 'in_stock'}), `${name} back in the kitchen`),
        setExpiry: ({entry, name}, expiresAt) =>
            perform(
                rows => updateEntryEdits(rows, entry.id, {expiresAt}),
                `${name}: ${expiryInWords(expiresAt, selectToday(store.getState()))}`,
            ),
    };
}
