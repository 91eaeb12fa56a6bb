import {createContext, useContext, useId} from 'react';
import type {GestureResponderEvent} from 'react-native';
import {ScreenContext} from '../utils/navigation/context';

/** Names the popup that a control is in, whose touches a phone measures apart from the screen's. */
export const PopupContext = createContext<string | undefined>(undefined);

/**
 * Tells whether a press counts, which the second of a double tap does not. Only a phone's touches carry a `timestamp`:
 * keys and screen readers always count, and in a browser `web/taps.ts` has already held back the second click.
 */
export function useSingleTap(repeats?: boolean): (event?: GestureResponderEvent) => boolean {
    const scope = useContext(ScreenContext);
    const popup = useContext(PopupContext);
    const control = useId();
    return event => {
        if (!scope || event?.nativeEvent.timestamp === undefined) {
            return true;
        }
        const {pageX: x, pageY: y, timestamp: time} = event.nativeEvent;
        return scope.taps.counts({control, surface: popup ?? scope.componentId, touch: {x, y, time}, repeats});
    };
}
