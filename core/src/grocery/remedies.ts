import {countOf, roundQuantity, totalOf} from '../amounts';
import {joinNotes} from '../items';
import {entriesOfTick} from '../kitchen';
import {
    fieldsOf,
    given,
    type GroceryItem,
    holds,
    type LostWork,
    pick,
    readerOf,
    type Remedy,
    standingRow,
    type Tables,
} from '../model';
import {addToListEdits} from './adding';
import {editLineEdits} from './editing';
import {lineHolding, openLinesOf} from './lines';
import {deleteLineEdit, untickEdits} from './shopping';

/** What was meant for a line that has left the list goes back on it, less what is bought or listed already. */
function addAgain(rows: Tables, mine: Partial<GroceryItem>, bought?: GroceryItem): Remedy | undefined {
    const reader = readerOf(rows);
    const {catalogItemId = bought?.catalogItemId ?? '', quantity = null, unit = null, note = null} = mine;
    const item = standingRow(reader, 'catalogItems', catalogItemId);
    const open = openLinesOf(reader, item?.id ?? '').filter(line => line.unit === unit);
    const covered = totalOf([...open, ...(bought && holds(bought, {catalogItemId: item?.id, unit}) ? [bought] : [])]);
    const more = roundQuantity(countOf({quantity}) - covered);
    if (open[0] && more <= 0) {
        const edits = editLineEdits(open[0], {note: joinNotes(open[0].note, note)});
        return edits.length > 0 ? {kind: 'useMine', edits} : undefined;
    }
    const isMore = covered > 0 && more > 0;
    const details = {quantity: isMore ? more : quantity, unit, note};
    return item && {kind: isMore ? 'addMore' : 'addAgain', edits: addToListEdits(rows, item, details)};
}

export function remedyForLine(rows: Tables, {edit, mine}: LostWork): Remedy | undefined {
    const reader = readerOf(rows);
    const {id, tickId} = edit.payload as Partial<GroceryItem> & {id: string};
    const [ofTick] = typeof mine.tickId === 'string' ? reader.where('groceryItems', 'tickId', mine.tickId) : [];
    const line = ofTick ?? lineHolding(reader, id);
    if (edit.op === 'delete') {
        return line?.status === 'open' ? {kind: 'remove', edits: [deleteLineEdit(line)]} : undefined;
    }
    if (tickId) {
        const isBought = ofTick !== undefined || entriesOfTick(reader, tickId).length > 0;
        const basis = {id, version: line?.version ?? 0, history: line?.history ?? 0};
        return isBought ? {kind: 'unbuy', edits: untickEdits(rows, basis, tickId)} : undefined;
    }
    const fields = given(pick(fieldsOf(edit.payload) as GroceryItem, ['catalogItemId', 'quantity', 'unit', 'note']));
    if (line && holds(line, fields) && (edit.op === 'update' || line.status === 'open')) {
        return undefined;
    }
    // A purchase is rewritten only by someone who saw it as one.
    if (edit.op === 'update' && line && (line.status === 'open' || mine.status === 'bought')) {
        return {kind: 'useMine', edits: editLineEdits(line, fields)};
    }
    return addAgain(rows, mine, line?.status === 'bought' ? line : undefined);
}
