import {Platform} from 'react-native';
import {Navigation} from 'react-native-navigation';
import type {ScreenScope} from './context';

/** Calls the listener when one of the screen's top bar buttons that `isMine` is pressed, once for a double tap. */
export function onBarPress(
    {componentId, taps}: ScreenScope,
    isMine: (buttonId: string) => boolean,
    listener: (buttonId: string) => void,
): {remove: () => void} {
    // A browser's bars are part of the page, which is guarded as a whole.
    const counts = (control: string): boolean =>
        Platform.OS === 'web' || taps.counts({control, surface: `${componentId}/bar`});
    return Navigation.events().registerNavigationButtonPressedListener(event => {
        if (event.componentId === componentId && isMine(event.buttonId) && counts(event.buttonId)) {
            listener(event.buttonId);
        }
    });
}
