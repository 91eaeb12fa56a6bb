import {type Row, type Table, TABLES} from '../entities';
import type {Field, RowReader} from './Draft';

export type RowsById<T extends Table> = Readonly<Record<string, Row<T>>>;

/** Rows in memory. Never changed in place, so an unchanged table or row keeps its identity. */
export type Tables = {readonly [T in Table]: RowsById<T>};

export type RowUpdate = {table: Table; id: string; after?: Row};

export const NO_ROWS = Object.fromEntries(TABLES.map(table => [table, {}])) as Tables;

const lists = new WeakMap<object, readonly unknown[]>();

/** Listing a large table is slow, and several views want the same list. */
export function rowsIn<R>(rows: Readonly<Record<string, R>>): readonly R[] {
    const list = lists.get(rows) ?? Object.values(rows);
    lists.set(rows, list);
    return list as R[];
}

const indexes = new WeakMap<object, Map<string, Map<unknown, unknown[]>>>();

export function rowsWhere<T extends Table>(rows: RowsById<T>, field: Field<T>, value: string): Row<T>[] {
    const byField = indexes.get(rows) ?? new Map<string, Map<unknown, unknown[]>>();
    let index = byField.get(field);
    if (!index) {
        index = new Map();
        for (const row of rowsIn(rows)) {
            const group = index.get(row[field]);
            if (group) {
                group.push(row);
            } else {
                index.set(row[field], [row]);
            }
        }
        indexes.set(rows, byField.set(field, index));
    }
    return (index.get(value) ?? []) as Row<T>[];
}

export function readerOf(tables: Tables): RowReader {
    return {
        get: (table, id) => tables[table][id],
        where: (table, field, value) => rowsWhere(tables[table], field, value),
    };
}

export function withUpdates(tables: Tables, updates: readonly RowUpdate[]): Tables {
    const copies: Partial<Record<Table, Record<string, Row>>> = {};
    for (const {table, id, after} of updates) {
        if (after) {
            (copies[table] ??= {...tables[table]})[id] = after;
        } else if ((copies[table] ?? tables[table])[id]) {
            delete (copies[table] ??= {...tables[table]})[id];
        }
    }
    return Object.keys(copies).length > 0 ? ({...tables, ...copies} as Tables) : tables;
}
