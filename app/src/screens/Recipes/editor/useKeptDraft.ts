import {useEffect} from 'react';
import {draftKeeperOf} from '../../../services/DraftKeeper';
import {useScreenScope} from '../../../utils/navigation/context';
import type {Opening, Typed} from './opening';

/** Keeps what is typed on the device until the user saves or discards it. */
export function useKeptDraft(opening: Opening, typed: Typed, isDirty: boolean): void {
    const drafts = draftKeeperOf(useScreenScope());
    useEffect(() => drafts.hold(opening.id), [drafts, opening]);
    useEffect(() => {
        if (isDirty) {
            drafts.keep({...opening, typed});
        } else {
            drafts.drop(opening.id);
        }
    }, [drafts, opening, typed, isDirty]);
}
