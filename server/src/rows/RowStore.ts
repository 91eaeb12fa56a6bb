import {type Field, isHomeTable, type Row, ROW_SCHEMAS, type Table} from '@kitchen/core';
import {type Kysely, type RawBuilder, sql, type SqlBool} from 'kysely';
import type {Connection} from '../database/Database';
import {isAmong, type Statement, statement} from '../database/statement';

type Values = Record<string, unknown>;
type Lookup = {homeId: string | null; value: string};

/** These queries are built from an entity's schema, so their column names are not known to the compiler. */
const untyped = (db: unknown): Kysely<Record<string, Values>> => db as Kysely<Record<string, Values>>;

/** Reads and writes one entity's table. In a table keyed by home, it reaches only the home that is named. */
export class RowStore<T extends Table> {
    private readonly columns: string[];
    private readonly booleans: string[];
    private readonly jsons: string[];
    private readonly lookups = new Map<string, Statement<Lookup, Values>>();

    /** `storedApart` names a field that has a table of its own. */
    constructor(
        private readonly table: T,
        storedApart?: Field<T>,
    ) {
        const fields = Object.entries(ROW_SCHEMAS[table].shape).filter(([name]) => name !== storedApart);
        const namesOf = (...kinds: string[]): string[] =>
            fields.filter(([, {type}]) => kinds.includes(type)).map(([name]) => name);
        this.columns = fields.map(([name]) => name);
        this.booleans = namesOf('boolean');
        this.jsons = namesOf('array', 'record');
    }

    private readonly selectByIds = statement((db, {homeId, ids}: {homeId: string | null; ids: string[]}, dialect) =>
        untyped(db)
            .selectFrom<string>(this.table)
            .select(this.columns)
            .where(this.inHome(homeId))
            .where(isAmong('id', ids, dialect)),
    );

    private readonly insertRow = statement((db, row: Values) =>
        untyped(db)
            .insertInto<string>(this.table)
            .values(Object.fromEntries(this.columns.map(name => [name, row[name]]))),
    );

    private readonly updateRow = statement((db, row: Values) => {
        const key = isHomeTable(this.table) ? ['homeId', 'id'] : ['id'];
        return untyped(db)
            .updateTable<string>(this.table)
            .set(Object.fromEntries(this.columns.filter(name => !key.includes(name)).map(name => [name, row[name]])))
            .where(this.inHome(row.homeId))
            .where('id', '=', row.id);
    });

    private readonly deleteRow = statement((db, row: Values) =>
        untyped(db).deleteFrom<string>(this.table).where(this.inHome(row.homeId)).where('id', '=', row.id),
    );

    async getMany(connection: Connection, homeId: string | null, ids: string[]): Promise<Row<T>[]> {
        return this.complete(connection, await this.selectByIds(connection, {homeId, ids: ids.filter(isStorable)}));
    }

    async where(connection: Connection, homeId: string | null, field: Field<T>, value: string): Promise<Row<T>[]> {
        let lookup = this.lookups.get(field);
        if (!lookup) {
            lookup = statement((db, values: Lookup) =>
                untyped(db)
                    .selectFrom<string>(this.table)
                    .select(this.columns)
                    .where(this.inHome(values.homeId))
                    .where(field as string, '=', values.value),
            );
            this.lookups.set(field, lookup);
        }
        return isStorable(value) ? this.complete(connection, await lookup(connection, {homeId, value})) : [];
    }

    async put(connection: Connection, row: Row<T>, before: Row<T> | undefined): Promise<void> {
        const texts = this.jsons.map(name => [name, JSON.stringify((row as Values)[name])]);
        await (before ? this.updateRow : this.insertRow)(connection, {...row, ...Object.fromEntries(texts)});
    }

    async remove(connection: Connection, row: Row<T>): Promise<void> {
        await this.deleteRow(connection, row);
    }

    protected async complete(_connection: Connection, stored: Values[]): Promise<Row<T>[]> {
        for (const name of this.booleans) {
            stored.forEach(row => (row[name] = row[name] === 1));
        }
        for (const name of this.jsons) {
            stored.forEach(row => (row[name] = JSON.parse(row[name] as string)));
        }
        return stored as Row<T>[];
    }

    private inHome(homeId: unknown): RawBuilder<SqlBool> {
        return isHomeTable(this.table) ? sql`"homeId" = ${homeId}` : sql`true`;
    }
}

/** PostgreSQL refuses even to look for text that holds a NUL. */
function isStorable(text: string): boolean {
    return !text.includes('\0');
}
