import {NO_ROWS, type Row, rowsIn, type Table, TABLES, type Tables, withUpdates} from '@kitchen/core';
import {z} from 'zod';
import type {DeviceStorage} from '../device/types';
import {decode, encode, userPrefix} from './format';

export interface Cache {
    confirmed: Tables;
    cursor?: string;
    revision?: number;
}

const headSchema = z.object({
    cursor: z.string(),
    revision: z.number(),
    buckets: z.array(z.string()),
    /** Changes whose effects are in these rows, though their queue entries may not be gone yet. */
    settledIds: z.array(z.string()),
});
// The rows came from the server checked, and checking thousands again would slow every launch.
const bucketSchema = z.custom<Row[]>(rows => Array.isArray(rows) && rows.every(row => typeof row?.id === 'string'));

export const cachePrefix = (userId: string): string => `${userPrefix(userId)}cache/`;
const headKey = (userId: string): string => `${cachePrefix(userId)}head`;

const bucketsByTable = new WeakMap<object, Map<string, Row[]>>();

/** Rows are stored in buckets by id, so that a tick rewrites little and no value nears Android's 2 MB limit. */
function bucketsOf(tables: Tables, table: Table): Map<string, Row[]> {
    let buckets = tables[table] === NO_ROWS[table] ? new Map<string, Row[]>() : bucketsByTable.get(tables[table]);
    if (!buckets) {
        buckets = new Map();
        for (const row of rowsIn<Row>(tables[table])) {
            const name = `${table}/${row.id.slice(0, table === 'recipes' ? 2 : 1)}`;
            const rows = buckets.get(name) ?? [];
            rows.push(row);
            buckets.set(name, rows);
        }
        bucketsByTable.set(tables[table], buckets);
    }
    return buckets;
}

async function readHead(storage: DeviceStorage, userId: string): Promise<z.infer<typeof headSchema> | undefined> {
    return decode(await storage.getMany([headKey(userId)]), headKey(userId), headSchema);
}

export async function readSettledIds(storage: DeviceStorage, userId: string): Promise<string[]> {
    return (await readHead(storage, userId))?.settledIds ?? [];
}

/** A cache with any part unreadable counts as none, and is fetched again. */
export async function readCache(storage: DeviceStorage, userId: string): Promise<Cache> {
    const {cursor, revision, buckets = []} = (await readHead(storage, userId)) ?? {};
    const stored = await storage.getMany(buckets.map(name => cachePrefix(userId) + name));
    const updates = [];
    for (const name of buckets) {
        const table = TABLES.find(known => name.startsWith(`${known}/`));
        const rows = decode(stored, cachePrefix(userId) + name, bucketSchema);
        if (!table || !rows) {
            return {confirmed: NO_ROWS};
        }
        updates.push(rows.map(after => ({table, id: after.id, after})));
    }
    return {confirmed: withUpdates(NO_ROWS, updates.flat()), cursor, revision};
}

/** Writes the buckets that differ from `saved`, or all of them if another browser tab has written since. */
export async function writeCache(
    storage: DeviceStorage,
    userId: string,
    saved: Cache,
    {confirmed, cursor, revision}: Cache,
    settledIds: string[],
): Promise<void> {
    const head = await readHead(storage, userId);
    const before = head && head.cursor === saved.cursor ? saved.confirmed : NO_ROWS;
    const entries: Record<string, string> = {};
    const buckets = new Set<string>();
    for (const table of TABLES) {
        const old = bucketsOf(before, table);
        for (const [name, rows] of bucketsOf(confirmed, table)) {
            const oldRows = old.get(name);
            buckets.add(name);
            if (oldRows !== rows && (oldRows?.length !== rows.length || rows.some((row, i) => row !== oldRows[i]))) {
                entries[cachePrefix(userId) + name] = encode(rows);
            }
        }
    }
    // Emptied in the same write, so that nothing the user may no longer see outlives a crash.
    const emptied = (head?.buckets ?? []).filter(name => !buckets.has(name)).map(name => cachePrefix(userId) + name);
    emptied.forEach(key => (entries[key] = ''));
    await storage.setMany({
        ...entries,
        [headKey(userId)]: encode({cursor, revision, buckets: [...buckets], settledIds}),
    });
    if (emptied.length > 0) {
        await storage.removeMany(emptied);
    }
}
