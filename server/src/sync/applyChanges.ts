import {
    actionsOf,
    Batch,
    type ChangeResult,
    type ChangesRequest,
    isHomeTable,
    parseEdit,
    parseWholeEdit,
    type SentChange,
    standingId,
    withinLimits,
} from '@kitchen/core';
import type {Caller} from '../auth/sessions';
import type {Context} from '../Context';
import type {Schema} from '../database/schema';
import {isAmong, statement} from '../database/statement';
import type {LoadedRows} from '../rows/LoadedRows';
import {writeAs} from '../rows/writeAs';
import {isoTime} from '../time';

const selectReceipts = statement((db, {userId, ids}: {userId: string; ids: string[]}, dialect) =>
    db
        .selectFrom('receipts')
        .select(['id', 'status', 'code', 'reason'])
        .where('userId', '=', userId)
        .where(isAmong('id', ids, dialect)),
);

const insertReceipt = statement((db, {userId, id, status, code, reason}: Schema['receipts']) =>
    db.insertInto('receipts').values({userId, id, status, code, reason}),
);

/** Loads, a table at a time, the rows that the changes name. It only saves the rules from running twice. */
async function prefetch(rows: LoadedRows, userId: string, changes: SentChange[]): Promise<void> {
    await rows.run(() => {
        rows.get('memberships', userId);
        for (const {table, payload} of changes) {
            if (isHomeTable(table) && typeof payload.id === 'string') {
                standingId(rows, table, payload.id);
            }
            if (typeof payload.catalogItemId === 'string') {
                rows.get('catalogItems', payload.catalogItemId);
            }
        }
    });
}

/** Runs a batch in order. A change that has a receipt has already taken effect, and only gets its answer again. */
export function applyChanges(
    context: Context,
    caller: Caller,
    {homeId, changes, revision}: ChangesRequest,
): Promise<ChangeResult[]> {
    const {userId} = caller;
    return writeAs(context, caller, async ({transaction, rows, sizes}) => {
        const author = {userId, homeId, now: isoTime(context.now())};
        const stored = await selectReceipts(transaction, {
            userId,
            ids: changes.flatMap(({id, undoes}) => (undoes ? [id, undoes] : id)),
        });
        const receipts = new Map<string, ChangeResult>(
            stored.map(({id, status, code, reason}) => [
                id,
                {id, status, code: code ?? undefined, reason: reason ?? undefined},
            ]),
        );
        await prefetch(rows.stored, userId, changes);
        const batch = new Batch<SentChange>(revision ? parseWholeEdit : parseEdit, receipts);
        const results = [];
        for (const action of actionsOf(changes, change => change)) {
            const outcome = withinLimits(
                sizes,
                action,
                await rows.stored.run(() => batch.run(rows.current, author, action)),
            );
            rows.current.include(outcome.writes);
            for (const {id, status, code = null, reason = null} of batch.keep(action, outcome)) {
                await insertReceipt(transaction, {userId, id, status, code, reason});
            }
            results.push(...outcome.results);
        }
        return results;
    });
}
