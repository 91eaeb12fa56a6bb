import {newId} from '../helpers/ids';
import {type Edit, fieldsThatDiffer, type KitchenEntry, pick, type Tables} from '../model';
import {type EntryFields, standingEntry, updateEntryEdits} from './entryEdits';

/** Setting an amount or an expiry date turns "tracked" on. */
export function withTracking(fields: EntryFields): EntryFields {
    return (fields.amount ?? fields.expiresAt ?? null) === null ? fields : {...fields, tracked: true};
}

/** What someone else has changed since an editor was opened. */
export function changedMeanwhile(opened: KitchenEntry, live: KitchenEntry): EntryFields {
    const {amount, unit, boughtAt, expiresAt, tracked, remind} = live;
    return fieldsThatDiffer(opened, {amount, unit, boughtAt, expiresAt, tracked, remind});
}

/** Saves only what was touched. An entry that was taken out meanwhile is put back, so that no typing is lost. */
export function saveEntryEdits(rows: Tables, entry: KitchenEntry, touched: EntryFields): Edit[] {
    const fields: EntryFields = {status: 'in_stock', ...touched};
    if (fields.status === 'used_up') {
        // A restored entry should not come back empty.
        Object.assign(fields, pick(entry, ['amount', 'unit']));
    }
    return standingEntry(rows, entry.id)
        ? updateEntryEdits(rows, entry.id, fields)
        : [{table: 'kitchenEntries', op: 'insert', payload: {...entry, ...fields, id: newId()}}];
}
