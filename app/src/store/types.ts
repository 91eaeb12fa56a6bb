import type {UnknownAction} from '@reduxjs/toolkit';
import type {DataState} from './data';
import type {StatusState} from './status';

export interface AppState {
    data: DataState;
    status: StatusState;
}

/** As much of the store as a service needs. */
export interface StateAccess {
    getState(): AppState;
    dispatch(action: UnknownAction): void;
}
