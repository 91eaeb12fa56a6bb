import {applyEdit, Draft, type Edit, newId, parseEdit, readerOf, Refusal, withFoldedAdds} from '@kitchen/core';
import {CONFLICT_NOTICE, inPlainWords} from '../services/sync/notices';
import {changesQueued, type QueuedChange} from './data';
import {selectHome} from './selectors';
import type {Thunk} from './thunks';

export interface Submitted {
    changeIds: string[];
    problem?: string;
}

const turnedDown = (reason: string): Submitted => ({changeIds: [], problem: inPlainWords(reason)});

/** Shows edits at once and queues them: all of them or, if a rule objects to one, none. */
export function submit(edits: readonly Edit[]): Thunk<Submitted> {
    return (dispatch, getState, {sync}) => {
        const {userId = '', visible, queue, pendingIds} = getState().data;
        const author = {userId, homeId: selectHome(getState())?.id ?? null, now: new Date().toISOString()};
        const draft = new Draft(readerOf(visible));
        // The clock keeps two browser tabs' changes in order; the count keeps it when the clock goes back.
        const firstOrder = Math.max(Date.now(), (queue[queue.length - 1]?.order ?? 0) + 1);
        const queued: QueuedChange[] = [];
        try {
            for (const edit of edits) {
                const change = {
                    ...withFoldedAdds(draft, parseEdit(edit), pendingIds),
                    id: newId(),
                    createdAt: author.now,
                };
                const {result, writes} = applyEdit(draft, author, change.id, change);
                if (result.status !== 'applied') {
                    return turnedDown(result.reason ?? CONFLICT_NOTICE);
                }
                draft.include(writes);
                queued.push({change, homeId: author.homeId, order: firstOrder + queued.length});
            }
        } catch (error) {
            if (error instanceof Refusal) {
                return turnedDown(error.message);
            }
            throw error;
        }
        if (queued.length > 0) {
            dispatch(changesQueued({queued, writes: draft.writes}));
            sync.noticeQueue();
        }
        return {changeIds: queued.map(({change}) => change.id)};
    };
}
