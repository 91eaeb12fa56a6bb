import {countOf} from '../amounts';
import {basisOf, type Edit, FIRST_VERSION, type PendingChange, type RowReader, undoOfEdit} from '../model';

type LineChange = Extract<PendingChange, {table: 'groceryItems'}>;

/** An add is taken back, a tick unticked, a deletion restored, and an edit set back while the line is not bought. */
export function undoOfLineChange(change: LineChange, before: RowReader): Edit[] {
    const {table, op, payload} = change;
    const {id} = payload;
    if (op === 'insert') {
        const taken = {...basisOf({id, ...FIRST_VERSION}), takeBack: countOf(payload), unit: payload.unit ?? null};
        return [{table, op: 'delete', payload: taken, seen: {note: payload.note ?? null}}];
    }
    const line = before.get(table, id);
    if (!line) {
        return [];
    }
    if (op === 'delete') {
        const {catalogItemId, quantity, unit, note} = line;
        return [
            {table, op: 'insert', payload: {id, restores: id, catalogItemId, quantity, unit, note, adds: payload.adds}},
        ];
    }
    if (payload.status === 'bought') {
        return [{table, op, payload: {...basisOf(line), status: 'open', tickId: change.id}, seenEntries: []}];
    }
    return payload.status ? [] : undoOfEdit(table, line, change, ['status']);
}
