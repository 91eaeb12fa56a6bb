import {createContext, useContext} from 'react';
import type {Device} from '../../services/device/types';
import type {createPhone} from '../../store';
import type {TapGuard} from '../taps';
import type {ShowToast} from './overlays';
import type {Visibility} from './visibility';

export type Store = ReturnType<typeof createPhone>['store'];

/** What one launch of the app shares with all its screens. */
export interface Services {
    store: Store;
    device: Device;
    toast: ShowToast;
    visibility: Visibility;
    taps: TapGuard;
}

export interface ScreenScope extends Services {
    componentId: string;
    /** Set when this screen was opened as a modal. */
    modalId?: string;
    /** Changed in place, since nothing is drawn from them. */
    flags: {hasUnsavedEdits: boolean; isOpening: boolean};
}

export const ScreenContext = createContext<ScreenScope | undefined>(undefined);

export function useScreenScope(): ScreenScope {
    const scope = useContext(ScreenContext);
    if (!scope) {
        throw new Error('This hook works only inside a registered screen.');
    }
    return scope;
}

export function useDevice(): Device {
    return useScreenScope().device;
}

export function useToast(): ShowToast {
    return useScreenScope().toast;
}
