import {TOO_LARGE, TOO_SMALL} from '../amounts/fields';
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

/** Why an item can't be added as it was read, in words for the person who typed it. */
export function problemWithItem({name, quantity, unit, note}: ReadItem): string | undefined {
    if (name === '') {
        return 'Type the name of the item.';
    }
    if (name.length > ITEM_NAME_LENGTH) {
        return `A name can have at most ${ITEM_NAME_LENGTH} characters. This one has ${name.length}.`;
    }
    if (note !== null && note.length > NOTE_LENGTH) {
        return `A note can have at most ${NOTE_LENGTH} characters. This one has ${note.length}.`;
    }
    if (unit !== null && unit.length > MAX_UNIT_LENGTH) {
        return `A unit can have at most ${MAX_UNIT_LENGTH} characters.`;
    }
    if (quantity && roundQuantity(quantity) === 0) {
        return TOO_SMALL;
    }
    return quantity !== null && quantity > MAX_QUANTITY ? TOO_LARGE : undefined;
}
