import {type Edit, FIRST_VERSION, MAX_NAMED_IDS, type RowReader, standingId, type Tables} from '../model';

interface Unsent {
    confirmed: Tables;
    pendingIds: ReadonlySet<string>;
}

/** In the order that they were made, however many folds lie between them and the line. */
function unsentAddsIn(rows: RowReader, lineId: string, {pendingIds}: Unsent): string[] {
    const isAdd = (id: string): boolean => rows.get('formerLines', id)?.kind === 'folded';
    const adds = pendingIds.has(lineId) ? [...pendingIds].filter(isAdd) : [];
    return adds.filter(id => standingId(rows, 'groceryItems', id) === lineId).slice(0, MAX_NAMED_IDS);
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
    const adds = unsentAddsIn(rows, id, unsent);
    return {
        ...change,
        payload: {...change.payload, ...(adds.length > 0 && {adds})},
        ...(isTick && {syncedVersion: (unsent.confirmed.groceryItems[id] ?? FIRST_VERSION).version}),
    };
}
