import {undoOfShopChange} from '../catalog';
import {undoOfLineChange} from '../grocery';
import {basisOf, type Edit, FIRST_VERSION, type PendingChange, type RowReader, standingRow, undoOfEdit} from '../model';
import {undoOfMealChange} from '../planner';

function oppositeOf(change: PendingChange, before: RowReader, after: RowReader): Edit[] {
    const {table, op, payload} = change;
    if (table === 'groceryItems') {
        return undoOfLineChange(change, before, after);
    }
    if (table === 'shops') {
        return undoOfShopChange(change, before);
    }
    if (table === 'plannedMeals') {
        return undoOfMealChange(change, before, after);
    }
    if (table === 'kitchenEntries' && op === 'insert') {
        return [{table, op: 'delete', payload: basisOf({id: payload.id, ...FIRST_VERSION})}];
    }
    // A recipe's changes are confirmed or saved from an editor, and are never offered an Undo.
    const row = op === 'update' && table !== 'recipes' && standingRow(before, table, payload.id);
    return row ? undoOfEdit(table, row, change) : [];
}

/** The edits that take a change back, given the rows before and after it. They can be made at any later time. */
export function undoOf(change: PendingChange, before: RowReader, after: RowReader): Edit[] {
    return oppositeOf(change, before, after).map(edit => ({...edit, undoes: change.id}));
}
