import {z} from 'zod';
import {userClosed} from '../store/data';
import {statusChanged} from '../store/status';
import type {StateAccess} from '../store/types';
import {Api, type Fetch} from './Api';
import type {Device, Unsubscribe} from './device/types';
import {decode, encode} from './saved/format';
import type {Saver} from './saved/Saver';
import {describeExpiry} from './sync/notices';

const KEY = 'session';
const savedSession = z.object({server: z.string(), userId: z.string().optional(), skippedHomeSetup: z.boolean()});

/** Who is signed in on this device, and to which server. */
export class Session {
    private token?: string;

    constructor(
        private readonly device: Device,
        private readonly fetch: Fetch,
        private readonly state: StateAccess,
        private readonly saver: Saver,
        private readonly notify: (text: string) => void,
    ) {}

    get api(): Api {
        const {token} = this;
        return new Api(this.fetch, this.state.getState().status.server, token, () => {
            // A late refusal of an earlier token says nothing about this one.
            if (token && token === this.token) {
                void this.expire();
            }
        });
    }

    async resume(): Promise<void> {
        await this.saver.guarded(async () => {
            this.state.dispatch(statusChanged({server: this.device.defaultServer}));
            const {token, userId, ...status} = await this.readStored();
            this.state.dispatch(statusChanged(status));
            if (token && userId) {
                this.token = token;
                await this.saver.open(userId);
            }
        });
        this.state.dispatch(statusChanged({isLoaded: true}));
    }

    async begin(token: string, userId: string): Promise<void> {
        this.token = token;
        this.state.dispatch(statusChanged({skippedHomeSetup: false, areCallsFailing: false}));
        await this.saver.open(userId);
        // The user and server first: a token must never be read back beside another user's data.
        await this.remember();
        await this.saver.guarded(() => this.device.vault.write(token));
    }

    remember(): Promise<void> {
        const {status, data} = this.state.getState();
        const saved = {server: status.server, userId: data.userId, skippedHomeSetup: status.skippedHomeSetup};
        return this.saver.guarded(() => this.device.storage.setMany({[KEY]: encode(saved)}));
    }

    /** Signs the user out, and takes all of their data off the device. Whoever has signed in since stays. */
    async end(userId = this.state.getState().data.userId): Promise<void> {
        if (userId === this.state.getState().data.userId) {
            const nextUserId = await this.close();
            if (!nextUserId || nextUserId === userId) {
                await this.forget();
            }
        }
        await this.saver.erase(userId, 'everything');
    }

    /** Signs out with the other browser tabs. Offline, the server would never say so. */
    followOtherTabs(): Unsubscribe | undefined {
        return this.device.vault.watchClearing?.(async token => {
            const {userId} = this.state.getState().data;
            if (token === this.token && (await this.close()) !== userId) {
                await this.saver.erase(userId, 'cache');
            }
        });
    }

    /** The server no longer accepts the token. Unsent work waits for the same user to sign in again. */
    private async expire(): Promise<void> {
        const {userId, queue} = this.state.getState().data;
        const closing = this.close();
        this.notify(describeExpiry(queue));
        const nextUserId = await closing;
        await Promise.all([!nextUserId && this.forget(), nextUserId !== userId && this.saver.erase(userId, 'cache')]);
    }

    /** Resolves to whoever has signed in since, here or in another browser tab. The stored session is then theirs. */
    private async close(): Promise<string | undefined> {
        const {token} = this;
        this.token = undefined;
        this.state.dispatch(userClosed());
        this.state.dispatch(statusChanged({areCallsFailing: false}));
        const stored = await this.readStored().catch(() => undefined);
        return (
            this.state.getState().data.userId ?? (stored?.token && stored.token !== token ? stored.userId : undefined)
        );
    }

    private async readStored(): Promise<Partial<z.infer<typeof savedSession>> & {token: string | null}> {
        const [token, stored] = await Promise.all([this.device.vault.read(), this.device.storage.getMany([KEY])]);
        return {...decode(stored, KEY, savedSession), token};
    }

    private async forget(): Promise<void> {
        await Promise.all([this.saver.guarded(() => this.device.vault.clear()), this.remember()]);
    }
}
