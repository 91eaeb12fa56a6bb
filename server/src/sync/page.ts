import {canSee, REVISION, type Row, type RowReader, type SyncPage, type Table} from '@kitchen/core';
import {type Caller, findCaller} from '../auth/sessions';
import type {Context} from '../Context';
import type {Connection} from '../database/Database';
import {statement} from '../database/statement';
import {LoadedRows} from '../rows/LoadedRows';
import {type FeedState, type Position, readCursor, writeCursor} from './cursor';

const PAGE_ROWS = 2000;
/** A recipe is far larger than any other row, so it takes up more of a page. */
const RECIPE_WEIGHT = 20;
const ON_TWO_FEEDS: Table[] = ['users', 'recipes'];

type IdsByTable = Map<Table, Set<string>>;

const selectFeeds = statement((db, {userId, homeId}: Caller) =>
    db
        .selectFrom('installation')
        .leftJoin('feeds', join => join.on(on => on.or([on('feeds.id', '=', userId), on('feeds.id', '=', homeId)])))
        .select(['installation.epoch', 'feeds.id', 'feeds.counter', 'feeds.floor']),
);

/** Leaves out rows that `earlier` holds. That feed has just been read to its end, so the phone has them. */
const selectEntries = statement((db, {feed, seq, start, earlier}: Position & {earlier: string | null}) =>
    db
        .selectFrom('feedEntries')
        .select(['tableName', 'rowId', 'seq'])
        .where('feed', '=', feed)
        .where('seq', '>', seq)
        .where(entry => entry.or([entry('removedAt', 'is', null), entry('seq', '>', start)]))
        .where(({eb, not, exists, selectFrom}) =>
            eb('tableName', 'not in', ON_TWO_FEEDS).or(
                not(
                    exists(
                        selectFrom('feedEntries as twin')
                            .select('twin.seq')
                            .where('twin.feed', '=', earlier)
                            .whereRef('twin.tableName', '=', 'feedEntries.tableName')
                            .whereRef('twin.rowId', '=', 'feedEntries.rowId')
                            .where('twin.removedAt', 'is', null),
                    ),
                ),
            ),
        )
        .orderBy('seq')
        .limit(PAGE_ROWS + 1),
);

async function readFeeds(connection: Connection, caller: Caller): Promise<{epoch: string; feeds: FeedState[]}> {
    const found = await selectFeeds(connection, caller);
    const feeds = (caller.homeId ? [caller.userId, caller.homeId] : [caller.userId]).map(id => {
        const feed = found.find(candidate => candidate.id === id);
        return {id, counter: feed?.counter ?? 0, floor: feed?.floor ?? 0};
    });
    return {epoch: found[0]!.epoch, feeds};
}

/** Takes a page's worth of entries, and moves each position past those taken. */
async function takeEntries(
    connection: Connection,
    feeds: FeedState[],
    positions: Position[],
): Promise<{ids: IdsByTable; more: boolean}> {
    const ids: IdsByTable = new Map();
    let room = PAGE_ROWS;
    for (const [index, position] of positions.entries()) {
        const {counter} = feeds[index]!;
        const earlier = feeds[index - 1]?.id ?? null;
        const entries = position.seq < counter ? await selectEntries(connection, {...position, earlier}) : [];
        for (const {tableName, rowId, seq} of entries) {
            if (room <= 0) {
                return {ids, more: true};
            }
            room -= tableName === 'recipes' ? RECIPE_WEIGHT : 1;
            ids.set(tableName, (ids.get(tableName) ?? new Set<string>()).add(rowId));
            position.seq = seq;
        }
        position.seq = counter;
    }
    return {ids, more: false};
}

function sortRows(reader: RowReader, caller: Caller, ids: IdsByTable): Pick<SyncPage, 'rows' | 'removed'> {
    const rows: Partial<Record<Table, Row[]>> = {};
    const removed: SyncPage['removed'] = {};
    for (const [table, wanted] of ids) {
        for (const id of wanted) {
            const row = reader.get(table, id);
            if (row && canSee(caller, table, row, reader)) {
                (rows[table] ??= []).push(row);
            } else {
                (removed[table] ??= []).push(id);
            }
        }
    }
    return {rows: rows as SyncPage['rows'], removed};
}

/** What has changed for a caller since a cursor; without a usable cursor, the first page of a full copy. */
export async function pageFor(connection: Connection, caller: Caller, since = ''): Promise<SyncPage> {
    const {epoch, feeds} = await readFeeds(connection, caller);
    const known = readCursor(since, epoch, feeds);
    const positions = known ?? feeds.map(({id, counter}) => ({feed: id, seq: 0, start: counter}));
    const {ids, more} = await takeEntries(connection, feeds, positions);
    const loaded = new LoadedRows(connection, caller.homeId);
    const news = await loaded.run(() => sortRows(loaded, caller, ids));
    return {revision: REVISION, cursor: writeCursor(epoch, positions), reset: !known, more, ...news};
}

/** One page, read in the same snapshot as the session and the membership that allow it. */
export function readPage({database, now}: Context, {tokenHash}: Caller, since?: string): Promise<SyncPage> {
    return database.read(async connection =>
        pageFor(connection, await findCaller(connection, tokenHash, now()), since),
    );
}
