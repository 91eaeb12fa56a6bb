import {useState} from 'react';
import {shallowEqual, useStore} from 'react-redux';
import {type AppState, useAppSelector} from '../../store';
import {useIsVisible} from '../../utils/navigation';

/** Selects something costly. It stands still while the screen is out of sight, so that no other tab waits for it. */
export function useWhileVisible<Value>(select: (state: AppState) => Value): Value {
    const store = useStore<AppState>();
    const isVisible = useIsVisible();
    const [first] = useState(() => select(store.getState()));
    return useAppSelector(
        state => (isVisible ? select(state) : first),
        (shown, now) => !isVisible || shallowEqual(shown, now),
    );
}
