import {countOf} from '../amounts';
import {newId} from '../helpers/ids';
import {basisOf, type Edit, FIRST_VERSION, type PendingChange, type RowReader, undoOfEdit} from '../model';
import {currentNeeds} from './needs/ledger';

type LineChange = Extract<PendingChange, {table: 'groceryItems'}>;

/** An add is taken back, a tick unticked, a deletion restored, and an edit set back while the line is not bought. */
export function undoOfLineChange(change: LineChange, before: RowReader, after: RowReader): Edit[] {
    const {table, op, payload} = change;
    const {id} = payload;
    if (op === 'insert') {
        const taken = {...basisOf({id, ...FIRST_VERSION}), takeBack: countOf(payload), unit: payload.unit ?? null};
        const needsOf = payload.needs && {needsOf: id};
        return [{table, op: 'delete', payload: {...taken, ...needsOf}, seen: {note: payload.note ?? null}}];
    }
    const line = before.get(table, id);
    if (!line) {
        return [];
    }
    if (op === 'delete' && payload.needsOf && after.get(table, id)) {
        const needs = currentNeeds(line.needs).filter(({mealId}) => mealId === payload.needsOf);
        return [{table, op: 'insert', payload: {id: newId(), catalogItemId: line.catalogItemId, needs}}];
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
    const provided = payload.catalogItemId ? ['status', 'quantity', 'unit'] : ['status'];
    return payload.status ? [] : undoOfEdit(table, line, change, provided);
}
