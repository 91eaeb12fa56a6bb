import type {z} from 'zod';
import {checkItemId} from '../catalog';
import {describeProblem, type Edit, type Fields, PAYLOAD_SCHEMAS, Refusal, type SentChange} from '../model';

const SCHEMAS = new Map<string, z.ZodType>(
    Object.entries(PAYLOAD_SCHEMAS).flatMap(([table, byOperation]) =>
        Object.entries(byOperation).map(([op, schema]) => [`${op} ${table}`, schema] as const),
    ),
);

export const noSuchChange = (): Refusal => new Refusal('unsupported', 'table, op: No such change');

/** Checks and tidies a change's payload, or throws a Refusal that names the field. */
export function parseEdit<Change extends Omit<SentChange, 'id'>>(change: Change): Change & Edit {
    const parsed = SCHEMAS.get(`${change.op} ${change.table}`)?.safeParse(change.payload);
    if (!parsed?.success) {
        throw parsed ? new Refusal('invalid', describeProblem(parsed.error)) : noSuchChange();
    }
    const edit = {...change, payload: parsed.data} as Change & Edit;
    if (edit.table === 'catalogItems' && edit.op === 'insert') {
        checkItemId(edit.payload);
    }
    return edit;
}

function droppedField(sent: unknown, kept: unknown): string | undefined {
    if (typeof sent !== 'object' || typeof kept !== 'object' || !sent || !kept) {
        return undefined;
    }
    return Object.entries(sent)
        .map(([name, value]) => (name in kept ? droppedField(value, (kept as Fields)[name]) : name))
        .find(Boolean);
}

/** As `parseEdit`, for a sender that would rather keep a change than have part of it dropped. */
export function parseWholeEdit(change: SentChange): Edit {
    const edit = parseEdit(change);
    const dropped = droppedField(change.payload, edit.payload);
    if (dropped) {
        throw new Refusal('unsupported', `${dropped.slice(0, 40)}: This server has no such field`);
    }
    return edit;
}
