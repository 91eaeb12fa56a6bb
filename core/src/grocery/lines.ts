import type {Amount} from '../amounts';
import {meansItem} from '../catalog';
import {FIRST_VERSION, type GroceryItem, type RowReader, standingRow} from '../model';

export type Goods = Amount & {catalogItemId: string};

export const UNBOUGHT = {status: 'open', boughtAt: null, boughtOn: null, tickId: null} as const;
export const NEW_LINE = {...FIRST_VERSION, askVersion: FIRST_VERSION.version, editId: null};

export function openLinesOf(rows: RowReader, catalogItemId: string): GroceryItem[] {
    return rows.where('groceryItems', 'catalogItemId', catalogItemId).filter(line => line.status === 'open');
}

/** The line with this id or, if it was folded, the line that holds it now. */
export function lineHolding(rows: RowReader, id: string): GroceryItem | undefined {
    return standingRow(rows, 'groceryItems', id);
}

/** Whether the line asks for these goods, in whatever quantity. */
export function isAskFor(rows: RowReader, line: GroceryItem, goods: Goods): boolean {
    return line.unit === goods.unit && meansItem(rows, goods.catalogItemId, line.catalogItemId);
}
