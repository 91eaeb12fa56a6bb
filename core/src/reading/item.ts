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

const PROBLEM_WORDS: Record<ItemProblem, (item: ReadItem) => string> = {
    noName: () => 'Type the name of the item.',
    nameTooLong: ({name}) => `A name can have at most ${ITEM_NAME_LENGTH} characters. This one has ${name.length}.`,
    noteTooLong: ({note}) => `A note can have at most ${NOTE_LENGTH} characters. This one has ${note?.length}.`,
    unitTooLong: () => `A unit can have at most ${MAX_UNIT_LENGTH} characters.`,
    amountTooSmall: () => TOO_SMALL,
    amountTooLarge: () => TOO_LARGE,
};

/** An item's problem, in words for the person who typed it. */
export function problemWithItem(item: ReadItem): string | undefined {
    const problem = itemProblem(item);
    return problem && PROBLEM_WORDS[problem](item);
}
