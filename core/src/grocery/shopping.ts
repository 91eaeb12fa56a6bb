import type {Day} from '../helpers/dates';
import {entriesOfTick, isEdited, laterTicksOf} from '../kitchen';
import {basisOf, type Edit, type Fields, type GroceryItem, pick, readerOf, type Tables} from '../model';
import {openLinesOf} from './lines';

/** All that a person sees of a line. */
export const shownOf = (line: GroceryItem): Fields =>
    pick(line, ['catalogItemId', 'quantity', 'unit', 'note', 'status']);

/** With a smaller `quantity`, the rest stays on the list. */
export function tickEdit(line: GroceryItem, boughtOn: Day, quantity = line.quantity): Edit {
    const {catalogItemId, unit} = line;
    return {
        table: 'groceryItems',
        op: 'update',
        payload: {...basisOf(line), status: 'bought', boughtOn, catalogItemId, quantity, unit},
        seen: {quantity: line.quantity},
    };
}

/** Says that a purchase did not happen, whoever ticked it, and agrees to lose its entries as they are now. */
export function untickEdits(
    rows: Tables,
    line: Pick<GroceryItem, 'id' | 'version' | 'history'>,
    tickId: string,
): Edit[] {
    const reader = readerOf(rows);
    const seenEntries = entriesOfTick(reader, tickId).map(basisOf);
    return [...laterTicksOf(reader, tickId), tickId].map(id => ({
        table: 'groceryItems',
        op: 'update',
        payload: {...basisOf(line), status: 'open', tickId: id},
        seenEntries,
    }));
}

/** Whether undoing this tick would throw away something that was since done to its kitchen entry. */
export function isPurchaseEdited(rows: Tables, tickId: string): boolean {
    return entriesOfTick(readerOf(rows), tickId).some(isEdited);
}

export function deleteLineEdit(line: GroceryItem): Edit {
    return {table: 'groceryItems', op: 'delete', payload: basisOf(line), seen: shownOf(line)};
}

/** The open line that is one plain add by this user, with nothing of anyone else's in it. */
export function plainLineOf(rows: Tables, itemId: string, userId?: string): GroceryItem | undefined {
    return openLinesOf(readerOf(rows), itemId).find(
        ({addedBy, quantity, unit, note}) => addedBy === userId && (quantity ?? unit ?? note) === null,
    );
}
