import {useSyncExternalStore} from 'react';
import {Dimensions} from 'react-native';
import {sizes} from '../../styles';

export const GRID_COLUMNS = 5;

/** A card's handle, picture and menu with its margins. They do not grow with the text. */
const FIXED_PARTS = 110;
/** A word as long as "Cheeseburgers". */
const LONG_WORD = 110;

function subscribe(listener: () => void): () => void {
    const subscription = Dimensions.addEventListener('change', listener);
    return () => subscription.remove();
}

function isGrid(): boolean {
    const {width, fontScale} = Dimensions.get('window');
    return width >= sizes.wide * Math.max(1, fontScale);
}

function isCramped(): boolean {
    const {width, fontScale} = Dimensions.get('window');
    const dayWidth = isGrid() ? (width - sizes.rail) / GRID_COLUMNS : width;
    return dayWidth - FIXED_PARTS < LONG_WORD * fontScale;
}

/** Whether all ten days are shown at once. */
export const useIsGrid = (): boolean => useSyncExternalStore(subscribe, isGrid);

/** Whether a card's words must go under its handle and menu. */
export const useIsCramped = (): boolean => useSyncExternalStore(subscribe, isCramped);
