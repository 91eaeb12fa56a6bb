import type {Day, Edit, Tables} from '@kitchen/core';
import {selectRows, selectToday, submit, type Submitted} from '../store';
import {type Services, useScreenScope} from './navigation/context';
import type {ToastAction} from './navigation/overlays';

type Scope = Pick<Services, 'store' | 'toast'>;

/** Edits, or how to build them from the rows as they are at that moment. */
export type Action = readonly Edit[] | ((rows: Tables, today: Day) => readonly Edit[]);

/** With `done`, says so in a toast with Undo and any other `offers`. Says why instead, if it could not be done. */
export type Perform = (action: Action, done?: string, ...offers: ToastAction[]) => Submitted;

export function undoAction(scope: Scope, {undo}: Submitted): ToastAction[] {
    return undo.length > 0 ? [{title: 'Undo', onPress: () => performerOf(scope)(undo)}] : [];
}

/** The one way for a screen to do something, and to offer to undo it. */
export function performerOf(scope: Scope): Perform {
    const {store, toast} = scope;
    return (action, done, ...offers) => {
        const state = store.getState();
        const edits = typeof action === 'function' ? action(selectRows(state), selectToday(state)) : action;
        const submitted = store.dispatch(submit(edits));
        if (submitted.problem) {
            toast(submitted.problem);
        } else if (done && edits.length > 0) {
            toast(done, ...offers, ...undoAction(scope, submitted));
        }
        return submitted;
    };
}

export function usePerform(): Perform {
    return performerOf(useScreenScope());
}
