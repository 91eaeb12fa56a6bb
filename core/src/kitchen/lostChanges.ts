import type {KitchenEntry} from '../model/entities';
import type {PendingChange} from '../model/protocol';
import type {RowsById} from '../model/rows';
import {type EntryFields, entryFieldsOf, fieldsThatDiffer} from './entryEdits';

export interface LostEntryChange {
    entry: KitchenEntry;
    /** What the user set and the entry does not have. */
    fields: EntryFields;
    changeIds: string[];
}

/** Edits that lost a conflict, joined for each entry. `moot` are those that leave nothing worth asking about. */
export function lostEntryChanges(
    lost: PendingChange[],
    entries: RowsById<'kitchenEntries'>,
): {offers: LostEntryChange[]; moot: string[]} {
    const byEntry = new Map<string, Omit<LostEntryChange, 'entry'>>();
    for (const change of lost) {
        if (change.table === 'kitchenEntries' && change.op === 'update') {
            const {checkedOn, ...fields} = entryFieldsOf(change.payload);
            const earlier = byEntry.get(change.payload.id);
            byEntry.set(change.payload.id, {
                fields: {...earlier?.fields, ...fields},
                changeIds: [...(earlier?.changeIds ?? []), change.id],
            });
        }
    }
    const offers: LostEntryChange[] = [];
    const moot: string[] = [];
    for (const [id, {fields, changeIds}] of byEntry) {
        const entry = entries[id];
        const differing = entry ? fieldsThatDiffer(entry, fields) : {};
        if (entry && Object.keys(differing).length > 0) {
            offers.push({entry, fields: differing, changeIds});
        } else {
            moot.push(...changeIds);
        }
    }
    return {offers, moot};
}
