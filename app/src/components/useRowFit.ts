import {useSyncExternalStore} from 'react';
import {Dimensions} from 'react-native';
import {sizes} from '../styles';

/** A tick, a picture, an initial and a menu, with their gaps. They do not grow with the text. */
const FIXED_PARTS = 160;
/** A word as long as "Strawberries". */
const LONG_WORD = 96;
const FIGURE = {gap: sizes.gap, perLetter: 9};

function subscribe(listener: () => void): () => void {
    const subscription = Dimensions.addEventListener('change', listener);
    return () => subscription.remove();
}

function spareWidth(): number {
    const {width, fontScale} = Dimensions.get('window');
    return (width - FIXED_PARTS) / fontScale - LONG_WORD;
}

/** What an item's row has room for beside its name, on a narrow screen or with large text. */
export function useRowFit(figure: string): {fitsPicture: boolean; fitsFigure: boolean} {
    // Not `useWindowDimensions`, which would redraw every row as a browser's keyboard changes the height.
    const spare = useSyncExternalStore(subscribe, spareWidth);
    return {fitsPicture: spare >= 0, fitsFigure: spare >= FIGURE.gap + FIGURE.perLetter * figure.length};
}
