import {readDraft} from '@kitchen/core';
import {useRef, useState} from 'react';
import {draftKeeperOf} from '../../../services/DraftKeeper';
import {dismissLostEdits} from '../../../store';
import {useNavigation} from '../../../utils/navigation';
import {useScreenScope} from '../../../utils/navigation/context';
import {usePhotoKeeper} from '../parts/usePhoto';
import type {Opening, Typed} from './opening';
import {saveRecipe} from './saveRecipe';

interface Saving {
    /** Problems are shown only from the first try to save. */
    wasTried: boolean;
    save: () => Promise<void>;
}

/** What Save does: checks the form, saves the recipe and then its photo, and closes the editor. */
export function useSaving(opening: Opening, finishTyping: () => Typed | undefined): Saving {
    const scope = useScreenScope();
    const {store, toast} = scope;
    const {close} = useNavigation();
    const keeper = usePhotoKeeper();
    const [wasTried, setWasTried] = useState(false);
    const isSaving = useRef(false);

    async function save(): Promise<void> {
        const whole = isSaving.current ? undefined : finishTyping();
        if (!whole) {
            return;
        }
        const {fields, problems} = readDraft(whole);
        setWasTried(true);
        if (!fields) {
            // The field may have scrolled out of sight.
            toast(problems.name ? 'Not saved yet. Check the name.' : 'Not saved yet. Check the marked fields.');
            return;
        }
        isSaving.current = true;
        const id = await saveRecipe(scope, opening, fields);
        if (!id) {
            isSaving.current = false;
            return;
        }
        if (whole.photo !== undefined) {
            await keeper.write(id, whole.photo).catch(() => toast('Saved without the photo: this device is full'));
        }
        store.dispatch(dismissLostEdits(opening.lostChangeIds));
        draftKeeperOf(scope).finish(opening.id);
        close();
    }

    return {wasTried, save};
}
