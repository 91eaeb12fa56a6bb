import {type Edit, isMistake, isOfferedBack, prepareAction} from '@kitchen/core';
import {describeSetbacks, inPlainWords} from '../services/sync/notices';
import {changesQueued, editsLost, type QueuedChange} from './data';
import {selectHome} from './selectors';
import type {Thunk} from './thunks';

export interface Submitted {
    changeIds: string[];
    /** Submit these to take it all back. */
    undo: Edit[];
    problem?: string;
    /** It lost to someone else's change, and waits among the unsaved changes. */
    isOfferedBack?: boolean;
}

/** Shows one action's edits at once and queues them: all of them or, if a rule objects to one, none. */
export function submit(edits: readonly Edit[]): Thunk<Submitted> {
    return (dispatch, getState, {sync}) => {
        const {data} = getState();
        const {userId = '', queue} = data;
        const author = {userId, homeId: selectHome(getState())?.id ?? null, now: new Date().toISOString()};
        const {changes, writes, undo, setbacks} = prepareAction(data, author, edits);
        // The clock keeps two browser tabs' changes in order; the count keeps it when the clock goes back.
        const firstOrder = Math.max(Date.now(), (queue.at(-1)?.order ?? 0) + 1);
        const placed = (place: number): Omit<QueuedChange, 'change'> => ({
            homeId: author.homeId,
            order: firstOrder + place,
        });
        if (changes.length > 0) {
            const queued = changes.map((change, place) => ({change, ...placed(place)}));
            dispatch(changesQueued({queued, writes}));
            sync.noticeQueue();
        }
        const changeIds = changes.map(({id}) => id);
        const mistake = setbacks.find(isMistake);
        if (mistake) {
            return {changeIds, undo, problem: inPlainWords(mistake.result.reason ?? '')};
        }
        // One that was queued all the same is offered back when the server answers.
        const lost = setbacks.filter(setback => isOfferedBack(setback) && !changeIds.includes(setback.change.id));
        if (lost.length > 0) {
            const {revision} = data;
            dispatch(
                editsLost(lost.map((setback, place) => ({...setback, ...placed(changes.length + place), revision}))),
            );
        }
        const problem = describeSetbacks(setbacks, data.visible, getState().data.visible);
        return {changeIds, undo, problem, isOfferedBack: lost.length > 0};
    };
}
