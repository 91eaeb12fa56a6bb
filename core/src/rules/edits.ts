import type {Row} from '../model/entities';
import type {EditableTable} from '../model/protocol';
import {standingRow} from './aliases';
import {type ChangeContext, mustExist, type Verdict} from './context';
import {type Basis, isCurrent, revise, type Versioned} from './versions';

/** The plain edit: set these fields, unless someone else got there first. */
export function editRow<T extends EditableTable>(
    {draft, changeId}: ChangeContext,
    table: T,
    basis: Basis,
    fields: Partial<Row<T>>,
): Verdict {
    const row = mustExist(standingRow(draft, table, basis.id));
    if (!isCurrent(basis, row)) {
        return {standing: row};
    }
    draft.put(table, revise(row, fields, changeId));
}

/** The plain delete: `remove` runs unless the row has gone already, or someone else has changed it. */
export function deleteRow<R extends Row & Versioned>(
    row: R | undefined,
    basis: Basis,
    remove: (row: R) => void,
): Verdict {
    if (row && !isCurrent(basis, row)) {
        return {standing: row};
    }
    return row && remove(row);
}
