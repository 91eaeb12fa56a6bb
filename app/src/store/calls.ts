import {emailField} from '@kitchen/core';
import {type Api, ServerRefusal} from '../services/Api';
import {inPlainWords} from '../services/sync/notices';
import {selectIsOffline} from './selectors';
import {statusChanged} from './status';
import type {Thunk} from './thunks';

/** `status` is set when it was the server that said no. */
export type CallResult<T> = {value: T; problem?: undefined} | {value?: undefined; problem: string; status?: number};

export type ServerCall<T = void> = Thunk<Promise<CallResult<T>>>;

const NEEDS_CONNECTION = 'This needs connection to the server. Try again when you are back online.';
const NO_ANSWER = 'The server did not answer. Check your connection and try again.';

async function attempt<T>(call: () => Promise<T>): Promise<CallResult<T>> {
    try {
        return {value: await call()};
    } catch (error) {
        return error instanceof ServerRefusal
            ? {problem: inPlainWords(error.message), status: error.status}
            : {problem: NO_ANSWER};
    }
}

export function refresh(): Thunk<Promise<void>> {
    return (_dispatch, _getState, {sync}) => sync.insist();
}

/** Makes a call that cannot wait in the queue. By the time it succeeds, its effect is in the rows. */
export function callServer<T>(call: (api: Api) => Promise<T>): ServerCall<T> {
    return async (_dispatch, getState, {session, sync}) => {
        // What was done before this call must reach the server before it, or leaving a home would drop it.
        if (!selectIsOffline(getState()) && getState().data.queue.length > 0) {
            await sync.syncNow();
        }
        if (selectIsOffline(getState())) {
            void sync.syncNow();
            return {problem: NEEDS_CONNECTION};
        }
        const result = await attempt(() => call(session.api));
        if (!result.problem) {
            await sync.syncNow();
        }
        return result;
    };
}

export const createHome = (name: string): ServerCall<unknown> => callServer(api => api.createHome(name));
export const joinHome = (code: string): ServerCall<unknown> => callServer(api => api.joinHome(code));
export const transferHome = (userId: string): ServerCall => callServer(api => api.transferHome(userId));
export const deleteHome = (): ServerCall => callServer(api => api.deleteHome());
export const createInvite = (): ServerCall<unknown> => callServer(api => api.createInvite());
export const revokeInvite = (code: string): ServerCall => callServer(api => api.revokeInvite(code));
export const removeMember = (userId: string): ServerCall => callServer(api => api.removeMember(userId));
export const exportAccount = (): ServerCall<unknown> => callServer(api => api.exportAccount());
export const signOutOthers = (): ServerCall => callServer(api => api.signOutOthers());

/** An owner names a successor. */
export function leaveHome(successorId?: string): ServerCall {
    return callServer(async api => {
        if (successorId) {
            await api.transferHome(successorId);
        }
        await api.leaveHome();
    });
}

/** An address as people type it: without a scheme it means HTTPS. */
function serverAddress(typed: string): string | undefined {
    const [, scheme = 'https', rest] = /^(?:(https?):\/\/)?([^\s/?#@]+(?:\/[^\s/?#]+)*)\/*$/i.exec(typed.trim()) ?? [];
    return rest && `${scheme.toLowerCase()}://${rest}`;
}

export function requestCode(typed: {server: string; email: string}): ServerCall<{delivery: 'console' | 'email'}> {
    return async (dispatch, _getState, {session}) => {
        const email = emailField.safeParse(typed.email).data;
        const server = serverAddress(typed.server);
        if (!email) {
            return {problem: 'Enter a valid email address', status: 422};
        }
        if (!server) {
            return {problem: "Enter your server's address, such as kitchen.example.com"};
        }
        dispatch(statusChanged({server}));
        return attempt(() => session.api.requestCode(email));
    };
}

export function verifyCode({email, code}: {email: string; code: string}): ServerCall {
    return (_dispatch, _getState, {session, sync}) =>
        attempt(async () => {
            const {token, user} = await session.api.verifyCode(email, code);
            await session.begin(token, user.id);
            await sync.insist();
        });
}

export function adoptOtherTabs(): Thunk<Promise<void>> {
    return (_dispatch, _getState, {saver}) => saver.adoptOtherTabs();
}

export function skipHomeSetup(): Thunk<Promise<void>> {
    return (dispatch, _getState, {session}) => {
        dispatch(statusChanged({skippedHomeSetup: true}));
        return session.remember();
    };
}

/** Works offline too: the token is then forgotten without being revoked. */
export function signOut(): Thunk<Promise<void>> {
    return (_dispatch, _getState, {session}) => {
        void attempt(session.api.signOut);
        return session.end();
    };
}

export function deleteAccount(successorId?: string): ServerCall {
    return (dispatch, getState, {session}) => {
        const {userId} = getState().data;
        return dispatch(
            callServer(async api => {
                await api.deleteAccount(successorId);
                await session.end(userId);
            }),
        );
    };
}
