import {readAhead, recipeBook} from '@kitchen/core';
import {useEffect} from 'react';
import {selectItemIndex, useAppSelector} from '../../store';
import {useIsVisible} from '../../utils/navigation';
import {selectCookingRows} from './selectors';

const RECIPES_AT_ONCE = 10;

/** Reads a large book a little at a time while the planner is in sight, so that the picker opens at once. */
export function useReadAhead(): void {
    const isVisible = useIsVisible();
    const rows = useAppSelector(state => isVisible && selectCookingRows(state));
    const index = useAppSelector(state => isVisible && selectItemIndex(state));
    useEffect(() => {
        if (!rows || !index) {
            return undefined;
        }
        const readFrom = (place: number): void => {
            const some = recipeBook(rows.recipes).slice(place, place + RECIPES_AT_ONCE);
            readAhead(rows, index, some);
            timer = some.length > 0 ? setTimeout(readFrom, 0, place + RECIPES_AT_ONCE) : undefined;
        };
        let timer: ReturnType<typeof setTimeout> | undefined = setTimeout(readFrom, 0, 0);
        return () => clearTimeout(timer);
    }, [rows, index]);
}
