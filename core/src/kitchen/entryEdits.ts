import {
    basisOf,
    type Edit,
    fieldsThatDiffer,
    type KitchenEntry,
    type Payload,
    pick,
    readerOf,
    standingRow,
    type Tables,
} from '../model';

export type EntryFields = Omit<Payload<'kitchenEntries', 'update'>, 'id' | 'version' | 'history'>;

/** The entry with this id, or the one that it turned out to be: someone else may have bought its line first. */
export function standingEntry(rows: Tables, id: string): KitchenEntry | undefined {
    return standingRow(readerOf(rows), 'kitchenEntries', id);
}

/** Nothing when the entry is gone, or already says so. */
export function updateEntryEdits(rows: Tables, id: string, fields: EntryFields): Edit[] {
    const entry = standingEntry(rows, id);
    const changed = entry ? fieldsThatDiffer(entry, fields) : {};
    if (!entry || Object.keys(changed).length === 0) {
        return [];
    }
    // Enough to put it back, should it have gone by the time this arrives.
    const seen = pick(entry, ['catalogItemId', 'boughtAt', 'expiresAt', 'amount', 'unit']);
    return [{table: 'kitchenEntries', op: 'update', payload: {...basisOf(entry), ...changed}, seen}];
}

export function stockedEntriesOf(rows: Tables, itemId: string): KitchenEntry[] {
    return readerOf(rows)
        .where('kitchenEntries', 'catalogItemId', itemId)
        .filter(entry => entry.status === 'in_stock');
}

export function deleteEntryEdit(entry: KitchenEntry): Edit {
    return {table: 'kitchenEntries', op: 'delete', payload: basisOf(entry)};
}

export const unstockEdits = (rows: Tables, itemId: string): Edit[] =>
    stockedEntriesOf(rows, itemId).map(deleteEntryEdit);
