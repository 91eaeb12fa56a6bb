import type {ChangeContext, Verdict} from './context';
import type {Edit, EditableTable, PendingChange} from './protocol';
import {type Basis, basisOf, given, isCurrent, revise, type Versioned} from './versions';

export type Fields = Readonly<Record<string, unknown>>;

/** Fields that mean nothing apart: 750 without its grams, or a day without its slot. */
const ONE_VALUE = [
    ['amount', 'quantity', 'unit'],
    ['date', 'slot', 'position'],
    ['visibility', 'homeId'],
];

const withPartners = (names: string[]): string[] =>
    names.flatMap(name => ONE_VALUE.find(group => group.includes(name)) ?? name);

const isSame = (a: unknown, b: unknown): boolean =>
    a === b || (typeof a === 'object' && JSON.stringify(a) === JSON.stringify(b));

const namesThatDiffer = (row: object, fields: object): string[] =>
    Object.entries(given(fields)).flatMap(([name, value]) => (isSame((row as Fields)[name], value) ? [] : name));

export function pick<R extends object>(row: R, names: readonly string[]): Partial<R> {
    return Object.fromEntries(
        names.filter(name => name in row).map(name => [name, row[name as keyof R]]),
    ) as Partial<R>;
}

/** Whether the row already says all that these fields say. */
export const holds = (row: object, fields: object): boolean => namesThatDiffer(row, fields).length === 0;

/** Those of the fields that the row does not already have, each with the rest of its value. */
export function fieldsThatDiffer<F extends object>(row: object, fields: F): F {
    return pick({...row, ...given(fields)}, withPartners(namesThatDiffer(row, fields))) as F;
}

/** What a change sets, without the row that it was made on. */
export function fieldsOf<P extends Partial<Basis>>(payload: P): Omit<P, keyof Basis> {
    const {id, version, history, isStale, ...fields} = payload;
    return fields;
}

/** An undo sets back each value that is still as its change left it. Anything else that it saw must be unchanged. */
function undoFields<R extends Versioned>(
    context: ChangeContext,
    row: R,
    fields: Partial<R>,
    save: (row: R) => void,
): Verdict {
    const changed = namesThatDiffer(row, context.seen ?? {});
    const names = Object.keys(given(fields));
    // Whoever has changed an amount was asking for the item that it stood beside.
    const taken = withPartners(changed).flatMap(name => (name === 'quantity' ? [name, 'catalogItemId'] : name));
    const free = pick(
        fields,
        names.filter(name => !taken.includes(name)),
    ) as Partial<R>;
    if (holds(row, free) || changed.some(name => !names.includes(name))) {
        return holds(row, fields) ? 'already_done' : 'conflict';
    }
    save(revise(row, free, context));
    return holds({...row, ...free}, fields) ? undefined : 'partly_undone';
}

/** The one rule of editing: `save` gets the row with these fields, unless someone else got there first. */
export function editRow<R extends Versioned>(
    context: ChangeContext,
    row: R,
    basis: Basis,
    fields: Partial<R>,
    save: (row: R) => void,
): Verdict {
    const guarded = withPartners(Object.keys(context.seen ?? {}));
    if (context.undoes && !basis.isStale && Object.keys(given(fields)).every(name => guarded.includes(name))) {
        return undoFields(context, row, fields, save);
    }
    if (!isCurrent(basis, row)) {
        return holds(row, fields) ? 'already_done' : 'conflict';
    }
    save(revise(row, fields, context));
}

/** The plain delete: `remove` runs unless the row has gone already, or someone else has changed it. */
export function deleteRow<R extends Versioned>(row: R | undefined, basis: Basis, remove: (row: R) => void): Verdict {
    return row && (isCurrent(basis, row) ? remove(row) : 'conflict');
}

/** The opposite of setting these fields on this row. `provided` names what else must be unchanged by then. */
export function undoOfEdit(
    table: EditableTable,
    row: Versioned & {id: string},
    {id: changeId, payload}: PendingChange,
    provided: string[] = [],
): Edit[] {
    const set = fieldsThatDiffer(row, fieldsOf(payload));
    const names = Object.keys(set);
    const basis = basisOf(revise(row, {}, {changeId, userId: ''}));
    const edit = {
        table,
        op: 'update',
        payload: {...basis, ...pick(row, names)},
        seen: {...pick(row, provided), ...set},
    };
    return names.length > 0 ? [edit as Edit] : [];
}
