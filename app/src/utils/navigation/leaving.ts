import {useEffect} from 'react';
import {Keyboard} from 'react-native';
import {Navigation} from 'react-native-navigation';
import {statusChanged} from '../../store/status';
import {onBarPress} from './barPresses';
import {useScreenScope, type ScreenScope} from './context';
import {leavingOptions} from './options';
import {confirm} from './overlays';

export const CLOSE_BUTTON = 'close';
const WAYS_OUT = [CLOSE_BUTTON, 'RNN.back', 'RNN.hardwareBackButton'];

export function closeScreen({componentId, modalId}: ScreenScope): void {
    Keyboard.dismiss();
    const closing = modalId ? Navigation.dismissModal(componentId) : Navigation.pop(componentId);
    // A row deleted under its editor closes a screen that is already going.
    closing.catch(() => undefined);
}

async function leave(scope: ScreenScope): Promise<void> {
    const mayLeave =
        !scope.flags.hasUnsavedEdits ||
        (await confirm({
            title: 'Discard your changes?',
            message: 'They have not been saved.',
            confirm: 'Discard',
            cancel: 'Keep editing',
            destructive: true,
        }));
    if (mayLeave) {
        closeScreen(scope);
    }
}

/** Answers a modal's close button, and the ways out that `useLeaveGuard` holds back. Returns how to stop. */
export function watchWaysOut(scope: ScreenScope): () => void {
    const subscriptions = [
        onBarPress(
            scope,
            id => WAYS_OUT.includes(id),
            () => void leave(scope),
        ),
        Navigation.events().registerModalAttemptedToDismissListener(({componentId}) => {
            if (componentId === scope.modalId && scope.visibility.has(scope.componentId)) {
                void leave(scope);
            }
        }),
    ];
    return () => subscriptions.forEach(subscription => subscription.remove());
}

function guard({componentId, flags}: ScreenScope, isDirty: boolean): void {
    flags.hasUnsavedEdits = isDirty;
    Navigation.mergeOptions(componentId, leavingOptions(!isDirty));
}

/** Asks before the user leaves with unsaved edits. `close()` never asks. */
export function useLeaveGuard(isDirty: boolean): void {
    const scope = useScreenScope();
    const {store} = scope;
    useEffect(() => guard(scope, isDirty), [scope, isDirty]);

    // Losing the home swaps the tabs for Home Setup. That waits, or it would take what is being typed with it.
    useEffect(() => {
        if (!isDirty || store.getState().status.skippedHomeSetup) {
            return undefined;
        }
        store.dispatch(statusChanged({skippedHomeSetup: true}));
        return () => void store.dispatch(statusChanged({skippedHomeSetup: false}));
    }, [isDirty, store]);
}
