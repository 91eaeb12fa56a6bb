import {ITEM_NAME_LENGTH, NOTE_LENGTH} from '../items/names';
import {MAX_QUANTITY, roundQuantity} from '../amounts/quantities';
import {MAX_UNIT_LENGTH} from '../amounts/units';

export interface ReadItem {
    name: string;
    quantity: number | null;
    unit: string | null;
    note: string | null;
}

/** An item part-way through being read. */
export interface Draft extends Omit<ReadItem, 'note'> {
    notes: string[];
}

export type IsKnownName = (name: string) => boolean;

export type ItemProblem =
    'noName' | 'nameTooLong' | 'noteTooLong' | 'unitTooLong' | 'amountTooSmall' | 'amountTooLarge';

/** The item with more in front of its note. */
export function withNotes(item: ReadItem, notes: string[]): ReadItem {
    const parts = [...notes, item.note ?? ''].map(each => each.trim()).filter(Boolean);
    return {...item, note: parts.join(', ') || null};
}

/** Why an item can't be added as it was read. */
export function itemProblem({name, quantity, unit, note}: ReadItem): ItemProblem | undefined {
    if (name === '') {
        return 'noName';
    }
    if (name.length > ITEM_NAME_LENGTH) {
        return 'nameTooLong';
    }
    if (note !== null && note.length > NOTE_LENGTH) {
        return 'noteTooLong';
    }
    if (unit !== null && unit.length > MAX_UNIT_LENGTH) {
        return 'unitTooLong';
    }
    if (quantity && roundQuantity(quantity) === 0) {
        return 'amountTooSmall';
    }
    return quantity !== null && quantity > MAX_QUANTITY ? 'amountTooLarge' : undefined;
}
