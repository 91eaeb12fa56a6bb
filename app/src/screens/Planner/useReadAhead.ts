import {readAhead, recipeBook} from '@kitchen/core';
import {useEffect} from 'react';
import {selectItemIndex, selectRows, useAppSelector} from '../../store';
import {useIsVisible} from '../../utils/navigation';

const RECIPES_AT_ONCE = 10;

/** Reads a large book a little at a time while the planner is in sight, so that the picker opens at once. */
export function useReadAhead(): void {
    const isVisible = useIsVisible();
    const recipes = useAppSelector(state => isVisible && selectRows(state).recipes);
    const index = useAppSelector(state => isVisible && selectItemIndex(state));
    useEffect(() => {
        if (!recipes || !index) {
            return undefined;
        }
        const readFrom = (place: number): void => {
            const some = recipeBook(recipes).slice(place, place + RECIPES_AT_ONCE);
            readAhead(some, index);
            timer = some.length > 0 ? setTimeout(readFrom, 0, place + RECIPES_AT_ONCE) : undefined;
        };
        let timer: ReturnType<typeof setTimeout> | undefined = setTimeout(readFrom, 0, 0);
        return () => clearTimeout(timer);
    }, [recipes, index]);
}
