import {type Lowering, surplusOf, weekNeeds} from '@kitchen/core';
import {selectItemIndex, selectRows, selectToday, type Submitted} from '../../../store';
import type {Services} from '../../../utils/navigation';
import type {ToastAction} from '../../../utils/navigation/overlays';
import {performerOf, undoAction} from '../../../utils/perform';

function surplusIn({store}: Services): Lowering[] {
    const state = store.getState();
    const [rows, today] = [selectRows(state), selectToday(state)];
    return surplusOf(rows, weekNeeds(rows, selectItemIndex(state), today), today);
}

function inWords(surplus: readonly Lowering[]): {offer: string; done: string} {
    const count = surplus.length;
    return surplus.some(({left}) => left === 0)
        ? {offer: `Take ${count} off the list`, done: `${count} taken off the list`}
        : {offer: `Lower ${count} on the list`, done: `${count} lowered on the list`};
}

/** The toast replaces the one that could undo the change of plan, so its Undo takes back both. */
function takeOff(scope: Services, replanned: Submitted): void {
    const surplus = surplusIn(scope);
    const taken = performerOf(scope)(surplus.flatMap(({edits}) => edits));
    if (!taken.problem) {
        const done = surplus.length > 0 ? inWords(surplus).done : 'Nothing is left to take off the list';
        scope.toast(done, ...undoAction(scope, {...taken, undo: [...taken.undo, ...replanned.undo]}));
    }
}

/** For the toast of a change of plan that has just been made: takes off the list what is no longer needed. */
export function takeOffOffer(scope: Services, replanned: Submitted): ToastAction[] {
    const surplus = surplusIn(scope);
    return surplus.length > 0 ? [{title: inWords(surplus).offer, onPress: () => takeOff(scope, replanned)}] : [];
}
