import {sql} from 'kysely';
import type {Connection, Database} from './Database';
import {addIntents} from './migrations/addIntents';
import {createTables} from './migrations/createTables';

/** In order. Add to the end, and never change one that has been released. */
const MIGRATIONS: ((connection: Connection) => Promise<void>)[] = [createTables, addIntents];
const POSTGRES_LOCK = 0x6b697463;

/**
 * Brings the tables up to date in one transaction. Kysely's own migrator uses none on SQLite, where a first start
 * that is killed half way would leave tables that no later start can finish.
 */
export function migrate(database: Database): Promise<void> {
    return database.write(async transaction => {
        const {db} = transaction;
        if (transaction.dialect === 'postgres') {
            await sql`select pg_advisory_xact_lock(${POSTGRES_LOCK})`.execute(db);
        }
        await db.schema
            .createTable('migrations')
            .ifNotExists()
            .addColumn('number', 'integer', column => column.primaryKey())
            .execute();
        const done = (await db.selectFrom('migrations').select('number').execute()).length;
        if (done > MIGRATIONS.length) {
            throw new Error('it was written by a newer release. Upgrade shared-kitchen.');
        }
        for (const [index, migration] of [...MIGRATIONS.entries()].slice(done)) {
            await migration(transaction);
            await db
                .insertInto('migrations')
                .values({number: index + 1})
                .execute();
        }
    });
}
