import {grocerySuggestions, itemsMeant, readTyped} from '@kitchen/core';
import {useEffect} from 'react';
import {useStore} from 'react-redux';
import {type AppState, selectItemIndex, selectRows} from '../../store';

const DELAY_MS = 50;
const ANY_TEXT = 'a\nzzzz';

function search(state: AppState): void {
    const index = selectItemIndex(state);
    for (const {name} of itemsMeant(readTyped(index, ANY_TEXT))) {
        grocerySuggestions(selectRows(state), index, name);
    }
}

/** The first search builds the tables and patterns that the others use, so it is done while the finger finds its key. */
export function useWarmSuggestions(hasFocus: boolean): void {
    const store = useStore<AppState>();
    useEffect(() => {
        const timer = hasFocus ? setTimeout(() => search(store.getState()), DELAY_MS) : undefined;
        return () => clearTimeout(timer);
    }, [store, hasFocus]);
}
