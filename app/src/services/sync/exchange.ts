import {actionsOf, type ChangeResult, MAX_BATCH_CHANGES, REVISION, type SyncPage, withOtherNames} from '@kitchen/core';
import type {QueuedChange} from '../../store/data';
import {type Api, Unreachable} from '../Api';
import type {Pace} from './Pace';

export interface Exchange {
    sent: QueuedChange[];
    results: ChangeResult[];
    pages: SyncPage[];
}

/** The head of the queue: whole actions, made in one home, as many as fit. */
function nextBatch(queue: readonly QueuedChange[], room: number): {actions: QueuedChange[][]; size: number} {
    const actions: QueuedChange[][] = [];
    let size = 0;
    const all = actionsOf(queue.slice(0, MAX_BATCH_CHANGES), ({change}) => change);
    // The last may go on past the limit, and can wait unless it is larger than any batch.
    for (const queued of queue.length > MAX_BATCH_CHANGES && all.length > 1 ? all.slice(0, -1) : all) {
        const action = queued.map(item => ({...item, change: withOtherNames(item.change)}));
        const more = JSON.stringify(action.map(({change}) => change)).length;
        if (actions.length > 0 && (queued[0].homeId !== queue[0]?.homeId || size + more > room)) {
            break;
        }
        actions.push(action);
        size += more;
    }
    return {actions, size};
}

async function withLaterPages(api: Api, first: SyncPage): Promise<SyncPage[]> {
    const pages = [];
    for (let page = first; ; page = await api.sync(page.cursor, 0)) {
        if (typeof page?.cursor !== 'string' || !page.rows || !page.removed) {
            throw new Unreachable();
        }
        pages.push(page);
        if (!page.more) {
            return pages;
        }
    }
}

export async function pull(api: Api, cursor: string | undefined, wait: number): Promise<Exchange> {
    return {sent: [], results: [], pages: await withLaterPages(api, await api.sync(cursor, wait))};
}

/** Sends the next batch, and brings back every row changed up to and including it. */
export async function send(
    api: Api,
    cursor: string | undefined,
    queue: readonly QueuedChange[],
    pace: Pace,
): Promise<Exchange> {
    const {actions, size} = nextBatch(queue, pace.size);
    const sent = actions.flat();
    const changes = sent.map(({change}) => change);
    const request = {homeId: sent[0]?.homeId ?? null, changes, since: cursor, revision: REVISION};
    const started = Date.now();
    const {results, sync} = await api.sendChanges(request, pace.extraMsFor(size)).catch(error => {
        pace.failed();
        throw error;
    });
    if (!changes.every(({id}, index) => results[index]?.id === id)) {
        throw new Unreachable();
    }
    if (sent.length < queue.length) {
        pace.sent(size, Date.now() - started);
    } else {
        pace.rest();
    }
    return {sent, results, pages: await withLaterPages(api, sync ?? (await api.sync(cursor, 0)))};
}
