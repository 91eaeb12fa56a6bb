import type {Row, Table} from '../entities';

export type Field<T extends Table> = keyof Row<T> & string;

/** What a rule may read. For tables keyed by home, it holds one home's rows only. */
export interface RowReader {
    get<T extends Table>(table: T, id: string): Row<T> | undefined;
    where<T extends Table>(table: T, field: Field<T>, value: string): Row<T>[];
}

export type Write = {[T in Table]: {table: T; id: string; before?: Row<T>; after?: Row<T>}}[Table];

/** Rows as they would be after some writes. Nothing underneath changes, so a draft that fails is just dropped. */
export class Draft implements RowReader {
    private readonly written = new Map<Table, Map<string, Row | undefined>>();

    constructor(private readonly base: RowReader) {}

    get<T extends Table>(table: T, id: string): Row<T> | undefined {
        const rows = this.written.get(table);
        return rows?.has(id) ? (rows.get(id) as Row<T> | undefined) : this.base.get(table, id);
    }

    where<T extends Table>(table: T, field: Field<T>, value: string): Row<T>[] {
        const rows = this.written.get(table) as Map<string, Row<T> | undefined> | undefined;
        const found = this.base.where(table, field, value).filter(row => !rows?.has(row.id));
        rows?.forEach(row => {
            if (row?.[field] === value) {
                found.push(row);
            }
        });
        return found;
    }

    put<T extends Table>(table: T, row: Row<T>): void {
        this.set(table, row.id, row);
    }

    remove(table: Table, id: string): void {
        this.set(table, id, undefined);
    }

    include(writes: readonly Write[]): void {
        writes.forEach(({table, id, after}) => this.set(table, id, after));
    }

    get writes(): Write[] {
        return [...this.written]
            .flatMap(([table, rows]) =>
                [...rows].map(([id, after]) => ({table, id, before: this.base.get(table, id), after})),
            )
            .filter(({before, after}) => before !== after) as Write[];
    }

    private set(table: Table, id: string, row: Row | undefined): void {
        this.written.set(table, (this.written.get(table) ?? new Map()).set(id, row));
    }
}
