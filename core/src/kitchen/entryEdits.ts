import type {Day} from '../helpers/dates';
import type {KitchenEntry} from '../model/entities';
import {addToListEdits, takeBackEdits} from '../grocery';
import type {Edit, Payload} from '../model/protocol';
import {readerOf, type Tables} from '../model/rows';
import {basisOf, standingRow} from '../rules';

export type EntryFields = Omit<Payload<'kitchenEntries', 'update'>, 'id' | 'version' | 'history'>;

export const TIDY_ANSWERS = ['stillHere', 'usedUp', 'buyAgain'] as const;
export type TidyAnswer = (typeof TIDY_ANSWERS)[number];

/** The entry with this id, or the one that it turned out to be: someone else may have bought its line first. */
export function standingEntry(rows: Tables, id: string): KitchenEntry | undefined {
    return standingRow(readerOf(rows), 'kitchenEntries', id);
}

export function entryFieldsOf({id, version, history, ...fields}: Payload<'kitchenEntries', 'update'>): EntryFields {
    return fields;
}

/** Those of the fields that the entry does not already have. */
export function fieldsThatDiffer(entry: KitchenEntry, fields: EntryFields): EntryFields {
    return Object.fromEntries(
        Object.entries(fields).filter(([key, value]) => entry[key as keyof EntryFields] !== value),
    );
}

/** The entry's own values for the same fields. */
export function sameFieldsOf(entry: KitchenEntry, fields: EntryFields): EntryFields {
    return Object.fromEntries(Object.keys(fields).map(key => [key, entry[key as keyof EntryFields]]));
}

/** Nothing when the entry is gone, or already says so. */
export function updateEntryEdits(rows: Tables, id: string, fields: EntryFields): Edit[] {
    const entry = standingEntry(rows, id);
    const changed = entry ? fieldsThatDiffer(entry, fields) : {};
    return entry && Object.keys(changed).length > 0
        ? [{table: 'kitchenEntries', op: 'update', payload: {...basisOf(entry), ...changed}}]
        : [];
}

/** As much as was bought last time. A tracked amount is what is left, so it says nothing about that. */
function amountBought(rows: Tables, entry: KitchenEntry): {quantity?: number | null; unit?: string | null} {
    if (!entry.tracked) {
        return {quantity: entry.amount || null, unit: entry.unit};
    }
    const [line] = entry.tickId ? readerOf(rows).where('groceryItems', 'tickId', entry.tickId) : [];
    return {quantity: line?.quantity, unit: line?.unit};
}

export function buyAgainEdits(rows: Tables, id: string, options: {unlessListed?: boolean} = {}): Edit[] {
    const entry = standingEntry(rows, id);
    const item = entry && rows.catalogItems[entry.catalogItemId];
    return item ? addToListEdits(rows, item, {...amountBought(rows, entry), ...options}) : [];
}

export function tidyUpEdits(rows: Tables, ids: string[], answer: TidyAnswer, today: Day): Edit[] {
    return ids.flatMap(id => [
        ...updateEntryEdits(rows, id, answer === 'stillHere' ? {checkedOn: today} : {status: 'used_up'}),
        ...(answer === 'buyAgain' ? buyAgainEdits(rows, id, {unlessListed: true}) : []),
    ]);
}

/** Takes back edits that were made on `before`. Whatever else has changed since then stays. */
export function undoKitchenEdits(edits: Edit[], before: Tables, now: Tables): Edit[] {
    return edits.flatMap((edit): Edit[] => {
        const {id} = edit.payload;
        if (edit.table === 'groceryItems' && edit.op === 'insert') {
            return takeBackEdits(now, [edit.payload]);
        }
        const [was, entry] = [before.kitchenEntries[id], standingEntry(now, id)];
        if (edit.table !== 'kitchenEntries' || !entry) {
            return [];
        }
        return was && edit.op === 'update'
            ? updateEntryEdits(now, id, sameFieldsOf(was, entryFieldsOf(edit.payload)))
            : [{table: 'kitchenEntries', op: 'delete', payload: basisOf(entry)}];
    });
}
