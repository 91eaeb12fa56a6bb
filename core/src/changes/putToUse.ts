import {type Edit, readerOf, standingRow, type Tables} from '../model';

/** Whether something that this Undo would take off the list or out of the kitchen has since been bought or used up. */
export function isPutToUse(rows: Tables, undo: readonly Edit[]): boolean {
    const reader = readerOf(rows);
    return undo.some(({table, payload}) =>
        table === 'groceryItems'
            ? standingRow(reader, table, payload.id)?.status === 'bought'
            : table === 'kitchenEntries' && standingRow(reader, table, payload.id)?.status === 'used_up',
    );
}
