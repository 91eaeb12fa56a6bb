import {FIRST_VERSION, type GroceryItem, type RowReader, standingRow} from '../model';

export const UNBOUGHT = {status: 'open', boughtAt: null, boughtOn: null, tickId: null} as const;
export const NEW_LINE = {...FIRST_VERSION, askVersion: FIRST_VERSION.version, editId: null};

export function openLinesOf(rows: RowReader, catalogItemId: string): GroceryItem[] {
    return rows.where('groceryItems', 'catalogItemId', catalogItemId).filter(line => line.status === 'open');
}

/** The line with this id or, if it was folded, the line that holds it now. */
export function lineHolding(rows: RowReader, id: string): GroceryItem | undefined {
    return standingRow(rows, 'groceryItems', id);
}
