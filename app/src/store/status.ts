import {BUNDLED_REFERENCE, type Day, type Edit, localDay, type ReferenceData} from '@kitchen/core';
import {createAction, type UnknownAction} from '@reduxjs/toolkit';

/** An add of many items, which can still be undone. */
export interface LongAdd {
    place: 'list' | 'kitchen';
    text: string;
    undo: Edit[];
    at: number;
}

export interface StatusState {
    isLoaded: boolean;
    server: string;
    skippedHomeSetup: boolean;
    /** What the phone says of its connection. */
    isConnected: boolean;
    areCallsFailing: boolean;
    isActive: boolean;
    storageFailed: boolean;
    /** Of the screen in front, for a toast to keep above. */
    stripsHeight: number;
    longAdd?: LongAdd;
    today: Day;
    timeZoneOffset: number;
    reference: ReferenceData;
}

export const statusChanged = createAction<Partial<StatusState>>('status/changed');

export function readClock(): Pick<StatusState, 'today' | 'timeZoneOffset'> {
    return {today: localDay(Date.now()), timeZoneOffset: new Date().getTimezoneOffset()};
}

function initialStatus(): StatusState {
    return {
        isLoaded: false,
        server: '',
        skippedHomeSetup: false,
        isConnected: true,
        areCallsFailing: false,
        isActive: true,
        storageFailed: false,
        stripsHeight: 0,
        ...readClock(),
        reference: BUNDLED_REFERENCE,
    };
}

export function statusReducer(state: StatusState = initialStatus(), action: UnknownAction): StatusState {
    if (!statusChanged.match(action)) {
        return state;
    }
    const isNews = Object.entries(action.payload).some(([key, value]) => state[key as keyof StatusState] !== value);
    return isNews ? {...state, ...action.payload} : state;
}
