import {configureStore, type EnhancedStore} from '@reduxjs/toolkit';
import type {Fetch} from '../services/Api';
import {createFetch} from '../services/device/fetch';
import type {Device, Unsubscribe} from '../services/device/types';
import {updateReference} from '../services/reference';
import {Saver} from '../services/saved/Saver';
import {Session} from '../services/Session';
import {SyncLoop} from '../services/sync/SyncLoop';
import {timeZoneReporter} from '../services/timeZone';
import {dataReducer, saveRetried} from './data';
import {readClock, statusChanged, statusReducer} from './status';
import type {AppDispatch} from './thunks';
import type {AppState, StateAccess} from './types';

const MINUTE_MS = 60_000;

export interface Phone {
    store: Omit<EnhancedStore<AppState>, 'dispatch'> & {dispatch: AppDispatch};
    start(): Promise<void>;
    stop(): void;
    /** Hears what the user should be told about syncing. */
    onNotice(listener: (text: string) => void): void;
}

/** Everything of the app but its screens. */
export function createPhone(device: Device, fetchImpl: Fetch = createFetch()): Phone {
    const listeners: ((text: string) => void)[] = [];
    const notify = (text: string): void => listeners.forEach(listener => listener(text));
    const state: StateAccess = {getState: () => store.getState(), dispatch: action => store.dispatch(action)};
    const saver = new Saver(device.storage, state);
    const session = new Session(device, fetchImpl, state, saver, notify);
    const sync = new SyncLoop(state, session, saver, notify, timeZoneReporter(state, session));
    const store: Phone['store'] = configureStore({
        reducer: {data: dataReducer, status: statusReducer},
        middleware: defaults =>
            defaults({thunk: {extraArgument: {session, sync, saver}}, immutableCheck: false, serializableCheck: false}),
        devTools: false,
    });
    const watchers: (Unsubscribe | undefined)[] = [];
    let clockTimer: ReturnType<typeof setTimeout> | undefined;
    let isStopped = false;

    const catchUp = (): Promise<void> => saver.adoptOtherTabs().then(() => sync.syncNow());

    // On the minute, since every zone's midnight falls on one.
    function followClock(): void {
        clearTimeout(clockTimer);
        store.dispatch(statusChanged(readClock()));
        if (store.getState().status.storageFailed) {
            store.dispatch(saveRetried());
        }
        clockTimer = setTimeout(followClock, MINUTE_MS - (Date.now() % MINUTE_MS));
    }

    function onStateChange(): () => void {
        let checkedFor: string | undefined;
        return () => {
            void saver.save();
            const {userId, cursor} = store.getState().data;
            if (cursor && checkedFor !== userId) {
                checkedFor = userId;
                void updateReference(device.storage, session.api, state);
            }
        };
    }

    return {
        store,
        async start() {
            await session.resume();
            if (isStopped) {
                return;
            }
            followClock();
            watchers.push(
                store.subscribe(onStateChange()),
                session.followOtherTabs(),
                device.network.watch(isConnected => {
                    const hasReconnected = isConnected && !store.getState().status.isConnected;
                    store.dispatch(statusChanged({isConnected}));
                    void (hasReconnected ? catchUp() : sync.syncNow());
                }),
                device.foreground.watch(isActive => {
                    store.dispatch(statusChanged({isActive}));
                    if (isActive) {
                        followClock();
                        void catchUp();
                    }
                }),
            );
            void sync.run();
        },
        stop() {
            isStopped = true;
            clearTimeout(clockTimer);
            watchers.forEach(unsubscribe => unsubscribe?.());
            sync.stop();
        },
        onNotice: listener => void listeners.push(listener),
    };
}
