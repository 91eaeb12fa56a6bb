import {isOfferedBack} from '@kitchen/core';
import {dismissLostEdits, type KeptEdit, revisionOf, synced} from '../../store/data';
import {selectHome, selectOffers} from '../../store/selectors';
import type {StateAccess} from '../../store/types';
import type {Exchange} from './exchange';
import {describeHomeChange, describeSetbacks} from './notices';

/** Takes in the server's answer, and returns what the user should be told of it. */
export function commit(state: StateAccess, {sent, results, pages}: Exchange): string {
    const before = state.getState();
    const revision = revisionOf(pages.at(-1));
    const remarkable = sent.flatMap((queued, place): KeptEdit[] => {
        const result = results[place];
        return result && (result.status !== 'applied' || result.code) ? [{...queued, result, revision}] : [];
    });
    // Nobody needs to hear of a change that they have since undone, nor of the undo of one that never applied.
    const undoneIds = new Set(before.data.queue.map(({change}) => change.undoes));
    const lostIds = new Set(
        [...before.data.lostEdits, ...remarkable.filter(isOfferedBack)].map(({change}) => change.id),
    );
    const setbacks = remarkable.filter(({change}) => !undoneIds.has(change.id) && !lostIds.has(change.undoes ?? ''));
    state.dispatch(
        synced({pages, settledIds: sent.map(({change}) => change.id), lostEdits: setbacks.filter(isOfferedBack)}),
    );

    const after = state.getState();
    const offeredIds = new Set(selectOffers(after).flatMap(({changeIds}) => changeIds));
    const moot = after.data.lostEdits
        .map(({change}) => change.id)
        .filter(id => !offeredIds.has(id) || undoneIds.has(id));
    if (moot.length > 0) {
        state.dispatch(dismissLostEdits(moot));
    }
    const notices = [
        describeHomeChange(selectHome(before), selectHome(after), before.data.userId),
        describeSetbacks(setbacks, before.data.visible, after.data.visible),
    ];
    return notices.filter(Boolean).join('\n');
}
