import {upgradeRow} from '@kitchen/core';
import {sql} from 'kysely';
import {v5 as uuidV5} from 'uuid';
import type {Connection} from '../Database';

const VERSIONED = ['users', 'homes', 'catalogItems', 'groceryItems', 'kitchenEntries', 'recipes', 'plannedMeals'];

const COLUMNS = [
    ...VERSIONED.map(table => [table, '"changedBy" text']),
    ['memberships', '"timeZone" text'],
    ['homes', '"usualServings" integer'],
    ['plannedMeals', 'servings integer'],
    ['catalogItems', 'aisle text'],
    ['catalogItems', `"shopIds" text not null default '[]'`],
    ['groceryItems', '"askVersion" integer not null default 1'],
    ['groceryItems', '"editId" text'],
    ['groceryItems', `needs text not null default '[]'`],
    ['groceryItems', '"neededQuantity" double precision not null default 0'],
    ['formerLines', `kind text not null default 'alias'`],
    ['formerLines', `"row" text not null default '{}'`],
    ['formerLines', `"deletedBy" text not null default '[]'`],
    ['formerLines', '"editId" text'],
];

const SHOPS = `"homeId" text not null references homes, id text not null, name text not null, aisles text not null,
    version integer not null, history integer not null, "changedBy" text, primary key ("homeId", id)`;

/** Before this migration, a deleted line that had been restored was marked by a second row with an id made in this. */
const RESTORED_NAMESPACE = 'c2a9e7f4-3d58-4b61-a0c3-95e1f6d8b742';

async function nameFormerLines(db: Connection['db']): Promise<void> {
    const stored = await db
        .selectFrom('formerLines')
        .select(['homeId', 'id', 'foldedInto', 'quantity', 'noteBefore', 'noteAfter', 'addedBy'])
        .execute();
    const targets = new Map(stored.map(({homeId, id, foldedInto}) => [`${homeId}/${id}`, foldedInto]));
    for (const former of stored) {
        const {homeId, id} = former;
        const restoredAs = targets.get(`${homeId}/${uuidV5(id, RESTORED_NAMESPACE)}`);
        const now = restoredAs ? {...former, foldedInto: restoredAs, quantity: null} : former;
        const {kind, row, foldedInto} = upgradeRow('formerLines', now, 1, 2);
        await db
            .updateTable('formerLines')
            .set({kind, foldedInto, row: JSON.stringify(row)})
            .where('homeId', '=', homeId)
            .where('id', '=', id)
            .execute();
    }
}

/** What revision 2 of the protocol stores. */
export async function addIntents({db}: Connection): Promise<void> {
    await sql.raw(`create table shops (${SHOPS})`).execute(db);
    for (const [table, column] of COLUMNS) {
        await sql.raw(`alter table "${table}" add column ${column}`).execute(db);
    }
    await sql`update "groceryItems" set "askVersion" = version`.execute(db);
    await nameFormerLines(db);
}
