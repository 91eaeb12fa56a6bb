import type {ChangesAnswer, ChangesRequest, ErrorAnswer, Home, Invite, PhotoSize, SyncPage, User} from '@kitchen/core';
import {fromByteArray, toByteArray} from 'base64-js';

const TIMEOUT_MS = 8000;
const TRANSFER_TIMEOUT_MS = 60_000;
const BUSY_STATUSES = [429, 503];

export type Fetch = (url: string, init: RequestInit) => Promise<Response>;

export class CallFailure extends Error {
    /** How long a busy server, or the proxy before it, asked to be left alone. */
    retryAfterMs = 0;
}

/** Our server said no. */
export class ServerRefusal extends CallFailure {
    constructor(
        readonly status: number,
        readonly code: string,
        message: string,
    ) {
        super(message);
    }
}

/** No usable answer came: no signal, a timeout, a fault on the server or a Wi-Fi login page. */
export class Unreachable extends CallFailure {}

interface CallOptions<T> {
    json?: unknown;
    jpeg?: Uint8Array;
    headers?: Record<string, string>;
    timeout?: number;
    /** Statuses beyond 2xx that carry a proper answer. */
    accepts?: number;
    read?: (response: Response) => Promise<T>;
}

async function readJson<T>(response: Response): Promise<T> {
    const text = await response.text();
    return (text ? JSON.parse(text) : undefined) as T;
}

/** The server's calls, for one address and one session. */
export class Api {
    constructor(
        private readonly fetch: Fetch,
        private readonly server: string,
        private readonly token?: string,
        private readonly onSessionEnded?: () => void,
    ) {}

    requestCode = (email: string): Promise<{delivery: 'console' | 'email'}> =>
        this.call('POST', '/auth/code', {json: {email}});
    verifyCode = (email: string, code: string): Promise<{token: string; user: User}> =>
        this.call('POST', '/auth/verify', {json: {email, code}});
    signOut = (): Promise<void> => this.call('POST', '/auth/sign-out', {json: {}});
    signOutOthers = (): Promise<void> => this.call('POST', '/auth/sign-out', {json: {others: true}});

    createHome = (name: string): Promise<{home: Home}> => this.call('POST', '/homes', {json: {name}});
    joinHome = (code: string): Promise<{home: Home}> => this.call('POST', '/homes/join', {json: {code}});
    leaveHome = (): Promise<void> => this.call('POST', '/home/leave', {json: {}});
    transferHome = (userId: string): Promise<void> => this.call('POST', '/home/transfer', {json: {userId}});
    reportTimeZone = (timeZone: string): Promise<void> => this.call('PUT', '/home/time-zone', {json: {timeZone}});
    deleteHome = (): Promise<void> => this.call('DELETE', '/home');
    createInvite = (): Promise<{invite: Invite}> => this.call('POST', '/home/invites', {json: {}});
    revokeInvite = (code: string): Promise<void> => this.call('DELETE', `/home/invites/${encodeURIComponent(code)}`);
    removeMember = (userId: string): Promise<void> => this.call('DELETE', `/home/members/${userId}`);

    exportAccount = (): Promise<unknown> => this.call('GET', '/account/export', {timeout: TRANSFER_TIMEOUT_MS});
    deleteAccount = (successorId?: string): Promise<void> => this.call('DELETE', '/account', {json: {successorId}});

    sync = (since: string | undefined, wait: number): Promise<SyncPage> =>
        this.call('GET', `/sync?wait=${wait}${since ? `&since=${encodeURIComponent(since)}` : ''}`);
    sendChanges = (request: ChangesRequest, extraMs = 0): Promise<ChangesAnswer> =>
        this.call('POST', '/changes', {json: request, accepts: 409, timeout: TIMEOUT_MS + extraMs});

    /** Undefined when the copy with that tag is still current. */
    getReference = (etag?: string): Promise<{etag?: string; json: string} | undefined> =>
        this.call('GET', '/reference/ingredients', {
            headers: etag ? {'If-None-Match': etag} : {},
            accepts: 304,
            timeout: TRANSFER_TIMEOUT_MS,
            read: async response =>
                response.ok
                    ? {etag: response.headers.get('ETag') ?? undefined, json: await response.text()}
                    : undefined,
        });

    putPhoto = (recipeId: string, jpegBase64: string): Promise<void> =>
        this.call('PUT', `/recipes/${recipeId}/photo`, {jpeg: toByteArray(jpegBase64), timeout: TRANSFER_TIMEOUT_MS});
    deletePhoto = (recipeId: string): Promise<void> => this.call('DELETE', `/recipes/${recipeId}/photo`);
    /** The JPEG, as base64. */
    getPhoto = (recipeId: string, size: PhotoSize): Promise<string> =>
        this.call('GET', `/recipes/${recipeId}/photo?size=${size}`, {
            timeout: TRANSFER_TIMEOUT_MS,
            read: async response => {
                if (response.headers.get('Content-Type') !== 'image/jpeg') {
                    throw new Unreachable();
                }
                return fromByteArray(new Uint8Array(await response.arrayBuffer()));
            },
        });

    private async call<T>(method: string, path: string, options: CallOptions<T> = {}): Promise<T> {
        const {json, jpeg, timeout = TIMEOUT_MS, accepts, read = readJson<T>} = options;
        const headers = {
            ...options.headers,
            ...(this.token && {Authorization: `Bearer ${this.token}`}),
            ...((jpeg || json !== undefined) && {'Content-Type': jpeg ? 'image/jpeg' : 'application/json'}),
        };
        const body = (jpeg ?? JSON.stringify(json)) as RequestInit['body'];
        const aborter = new AbortController();
        const timer = setTimeout(() => aborter.abort(), timeout);
        let retryAfterMs = 0;
        try {
            const {fetch} = this;
            const response = await fetch(this.server + path, {method, headers, body, signal: aborter.signal});
            if (response.ok || response.status === accepts) {
                return await read(response);
            }
            if (BUSY_STATUSES.includes(response.status)) {
                retryAfterMs = Math.max(Number(response.headers.get('Retry-After')) || 0, 0) * 1000;
            }
            // Reading the error proves that it is ours: a login page's 401 must sign nobody out.
            const {code, message} = (await readJson<ErrorAnswer>(response)).error;
            if (typeof code !== 'string' || typeof message !== 'string') {
                throw new Unreachable();
            }
            if (response.status === 401) {
                this.onSessionEnded?.();
            }
            throw new ServerRefusal(response.status, code, message);
        } catch (error) {
            throw Object.assign(error instanceof ServerRefusal ? error : new Unreachable(), {retryAfterMs});
        } finally {
            clearTimeout(timer);
        }
    }
}
