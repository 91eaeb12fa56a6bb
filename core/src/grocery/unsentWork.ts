import {countOf, totalOf} from '../amounts';
import {type Edit, MAX_NAMED_IDS, type RowReader, type Tables} from '../model';

interface Unsent {
    confirmed: Tables;
    pendingIds: ReadonlySet<string>;
}

/** None if the line was since edited down to less than they added: nobody may end more than they saw. */
function unsentAddsIn(rows: RowReader, lineId: string, {pendingIds}: Unsent, ended: number): string[] {
    const folds = pendingIds.has(lineId) ? rows.where('formerLines', 'foldedInto', lineId) : [];
    const unsent = folds.filter(({id, kind}) => kind === 'folded' && pendingIds.has(id));
    const inOrder = [...pendingIds].filter(id => unsent.some(fold => fold.id === id));
    return totalOf(unsent) <= ended ? inOrder.slice(0, MAX_NAMED_IDS) : [];
}

/** A tick or a delete ends the line as the phone shows it, which the server may never have seen. So it says how. */
export function withUnsentWork<Change extends Edit>(change: Change, rows: RowReader, unsent: Unsent): Change {
    const edit: Edit = change;
    if (edit.table !== 'groceryItems' || edit.op === 'insert') {
        return change;
    }
    const {id} = edit.payload;
    const isTick = edit.op === 'update' && edit.payload.status === 'bought';
    if (!isTick && (edit.op !== 'delete' || edit.payload.takeBack !== undefined)) {
        return change;
    }
    const ended = countOf(edit.op === 'update' ? edit.payload : (rows.get('groceryItems', id) ?? {}));
    const adds = unsentAddsIn(rows, id, unsent, ended);
    return {
        ...change,
        payload: {...change.payload, ...(adds.length > 0 && {adds})},
        ...(isTick && {syncedVersion: unsent.confirmed.groceryItems[id]?.version}),
    };
}
