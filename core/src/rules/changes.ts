import type {z} from 'zod';
import {describeProblem, isHomeTable, type Table, TABLES} from '../model/entities';
import {
    type ChangeResult,
    type Edit,
    type EditableTable,
    type Operation,
    type Payload,
    PAYLOAD_SCHEMAS,
    rowIdOf,
    type SentChange,
} from '../model/protocol';
import {Draft, type RowReader, type Write} from '../model/rows';
import {standingRow} from './aliases';
import type {BatchMemory} from './BatchMemory';
import {checkItemId, insertItem, updateItem} from './catalog';
import {type ChangeContext, homeOf, ifVisible, Refusal, type Verdict} from './context';
import {addLine, deleteLine, editLine} from './groceryLines';
import {renameHome, renameUser} from './homes';
import {deleteEntry, stockEntry, updateEntry} from './kitchen';
import {deleteMeal, insertMeal, updateMeal} from './meals';
import {tickLine, untickLine} from './purchases';
import {deleteRecipe, insertRecipe, updateRecipe} from './recipes';

type Rule<P> = (context: ChangeContext, payload: P) => Verdict;

const LINE_UPDATES = {bought: tickLine, open: untickLine, edit: editLine};

const RULES: {[T in EditableTable]: {[O in Operation<T>]: Rule<Payload<T, O>>}} = {
    users: {update: renameUser},
    homes: {update: renameHome},
    catalogItems: {insert: insertItem, update: updateItem},
    groceryItems: {
        insert: addLine,
        update: (context, payload) => LINE_UPDATES[payload.status ?? 'edit'](context, payload),
        delete: deleteLine,
    },
    kitchenEntries: {insert: stockEntry, update: updateEntry, delete: deleteEntry},
    recipes: {insert: insertRecipe, update: updateRecipe, delete: deleteRecipe},
    plannedMeals: {insert: insertMeal, update: updateMeal, delete: deleteMeal},
};

const SCHEMAS = new Map<string, z.ZodType>(
    Object.entries(PAYLOAD_SCHEMAS).flatMap(([table, byOperation]) =>
        Object.entries(byOperation).map(([op, schema]) => [`${op} ${table}`, schema] as const),
    ),
);

export interface Author {
    userId: string;
    /** The home that the change was made in. */
    homeId: string | null;
    now: string;
}

export interface Outcome {
    result: ChangeResult;
    writes: Write[];
}

function outcomeOrRefusal(id: string, run: () => Outcome): Outcome {
    try {
        return run();
    } catch (error) {
        if (error instanceof Refusal) {
            return {result: {id, status: 'refused', code: error.code, reason: error.message}, writes: []};
        }
        throw error;
    }
}

/** Checks and tidies a change's payload, or throws a Refusal that names the field. */
export function parseEdit({table, op, payload}: Pick<SentChange, 'table' | 'op' | 'payload'>): Edit {
    const parsed = SCHEMAS.get(`${op} ${table}`)?.safeParse(payload);
    if (!parsed?.success) {
        throw new Refusal('invalid', parsed ? describeProblem(parsed.error) : 'table, op: No such change');
    }
    const edit = {table, op, payload: parsed.data} as Edit;
    if (edit.table === 'catalogItems' && edit.op === 'insert') {
        checkItemId(edit.payload);
    }
    return edit;
}

/** What a parsed change does to these rows. The phone and the server both ask this. */
export function applyEdit(rows: RowReader, {userId, homeId, now}: Author, changeId: string, edit: Edit): Outcome {
    return outcomeOrRefusal(changeId, () => {
        const isMember = rows.get('memberships', userId)?.homeId === homeId;
        const context = {draft: new Draft(rows), userId, now, changeId, homeId: isMember ? homeId : null};
        if (isHomeTable(edit.table)) {
            homeOf(context);
        }
        const rules = RULES[edit.table] as Record<Edit['op'], Rule<Edit['payload']>>;
        const lost = rules[edit.op](context, edit.payload);
        const result: ChangeResult = lost
            ? {id: changeId, status: 'conflict', row: lost.standing}
            : {id: changeId, status: 'applied'};
        return {result, writes: context.draft.writes};
    });
}

/** What a change from the wire does. `earlier` holds what came before it in its batch; see BatchMemory. */
export function runChange(rows: RowReader, author: Author, change: SentChange, earlier: BatchMemory): Outcome {
    return outcomeOrRefusal(change.id, () => applyEdit(rows, author, change.id, earlier.link(parseEdit(change))));
}

/** The answer to a change that already took effect: its receipt, and for a conflict the row that stands now. */
export function repeatResult(rows: RowReader, userId: string, change: SentChange, receipt: ChangeResult): ChangeResult {
    const table = TABLES.find((name: Table) => name === change.table);
    if (receipt.status !== 'conflict' || !table) {
        return receipt;
    }
    return {...receipt, row: ifVisible(rows, userId, table, standingRow(rows, table, rowIdOf(change)))};
}
