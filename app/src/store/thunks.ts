import type {ThunkAction, ThunkDispatch, UnknownAction} from '@reduxjs/toolkit';
import type {Saver} from '../services/saved/Saver';
import type {Session} from '../services/Session';
import type {SyncLoop} from '../services/sync/SyncLoop';
import type {AppState} from './types';

export interface PhoneServices {
    session: Session;
    sync: SyncLoop;
    saver: Saver;
}

export type AppDispatch = ThunkDispatch<AppState, PhoneServices, UnknownAction>;
export type Thunk<Result> = ThunkAction<Result, AppState, PhoneServices, UnknownAction>;
