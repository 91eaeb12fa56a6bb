import type {Addition, PreviewRow} from '@kitchen/core';
import {AccessibilityInfo} from 'react-native';
import {type LongAdd, statusChanged} from '../../store/status';
import {useScreenScope} from '../../utils/navigation/context';
import {performerOf} from '../../utils/perform';

/** As many as can be checked in the few seconds that a toast stays. */
const AT_A_GLANCE = 4;

function addedText(place: LongAdd['place'], names: string[], rows: readonly PreviewRow[]): string {
    const missed = rows.filter(({entry}) => entry.leftOut === 'problem').length;
    const notFood = rows.filter(({entry, isTaken}) => entry.leftOut === 'notFood' && !isTaken).length;
    const leftOut = [missed > 0 && `${missed} uncorrected`, notFood > 0 && `${notFood} non-food`].filter(Boolean);
    const subject = names.length === 1 ? names[0] : `${names.length} items`;
    const added = `${subject} added${place === 'kitchen' ? ' to the kitchen' : ''}`;
    return leftOut.length > 0 ? `${added}. Left out ${leftOut.join(' and ')}.` : added;
}

/** Adds, and offers Undo: in a toast for a few items, and in `UndoStrip` for more. Returns whether it worked. */
export function useAdd(place: LongAdd['place']): (addition: Addition, preview?: readonly PreviewRow[]) => boolean {
    const scope = useScreenScope();
    return ({edits, names}, preview = []) => {
        const text = addedText(place, names, preview);
        const isLong = names.length > AT_A_GLANCE;
        const {problem, undo} = performerOf(scope)(edits, isLong ? undefined : text);
        if (isLong && !problem) {
            scope.store.dispatch(statusChanged({longAdd: {place, text, undo, at: Date.now()}}));
            AccessibilityInfo.announceForAccessibility(text);
        }
        return !problem;
    };
}
