import type {Day} from '../helpers/dates';
import {standingEntry, updateEntryEdits} from '../kitchen';
import {type Edit, type KitchenEntry, readerOf, type Tables} from '../model';
import {addToListEdits} from './adding';

export const TIDY_ANSWERS = ['stillHere', 'usedUp', 'buyAgain'] as const;
export type TidyAnswer = (typeof TIDY_ANSWERS)[number];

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
