import {z} from 'zod';
import {
    changesAdopted,
    dismissLostEdits,
    editsLost,
    type KeptEdit,
    NO_USER_DATA,
    type QueuedChange,
    type UserData,
    userOpened,
} from '../../store/data';
import {statusChanged} from '../../store/status';
import type {StateAccess} from '../../store/types';
import type {DeviceStorage} from '../device/types';
import {cachePrefix, readCache, readSettledIds, writeCache} from './cache';
import {decode, encode, userPrefix} from './format';

const change = z.looseObject({id: z.string(), table: z.string(), op: z.string(), payload: z.looseObject({})});
const queuedSchema = z.object({
    change,
    homeId: z.string().nullable(),
    order: z.number(),
}) as unknown as z.ZodType<QueuedChange>;
const lostSchema = z.looseObject({change, result: z.looseObject({})}) as unknown as z.ZodType<KeptEdit>;

// One key for each change, so that two browser tabs never overwrite each other's.
const queuePrefix = (userId: string): string => `${userPrefix(userId)}queue/`;
const lostPrefix = (userId: string): string => `${userPrefix(userId)}lost/`;
const queueKey = (userId: string, item: QueuedChange): string =>
    `${queuePrefix(userId)}${item.homeId}/${item.change.id}`;
const lostKey = (userId: string, item: KeptEdit): string => lostPrefix(userId) + item.change.id;

function without<T extends {change: {id: string}}>(items: readonly T[], others: readonly T[]): T[] {
    const ids = new Set(others.map(item => item.change.id));
    return items.filter(item => !ids.has(item.change.id));
}

/** Keeps the device's storage in step with the store, one job at a time. */
export class Saver {
    private saved: UserData = NO_USER_DATA;
    private requested?: UserData;
    private jobs: Promise<void> = Promise.resolve();

    constructor(
        private readonly storage: DeviceStorage,
        private readonly state: StateAccess,
    ) {}

    /** Runs storage work, and tells the user instead of throwing. */
    async guarded(job: () => Promise<void>): Promise<void> {
        try {
            await job();
        } catch {
            this.state.dispatch(statusChanged({storageFailed: true}));
        }
    }

    open(userId: string): Promise<void> {
        return this.inTurn(async () => {
            this.saved = NO_USER_DATA;
            await this.guarded(async () => {
                const [queue, lostEdits] = await this.readUnsaved(userId);
                this.saved = {...NO_USER_DATA, queue, lostEdits};
                this.saved = {...this.saved, ...(await readCache(this.storage, userId))};
            });
            this.state.dispatch(userOpened({...this.saved, userId}));
        });
    }

    /** Resolves once the store's data as it is now has been written, or the user has been told that it cannot be. */
    save(): Promise<void> {
        const {data} = this.state.getState();
        const {userId} = data;
        if (!userId || data === this.requested) {
            return this.jobs;
        }
        this.requested = data;
        return this.inTurn(() => {
            // By its turn there may be newer data, which holds all that this does.
            const latest = this.state.getState().data;
            return this.write(userId, latest.userId === userId ? latest : data);
        });
    }

    /** Takes on what another browser tab has saved: changes that it may never send, and what it has lost or dealt with. */
    adoptOtherTabs(): Promise<void> {
        return this.inTurn(async () => {
            const {userId} = this.state.getState().data;
            const [queue, lostEdits] = userId ? await this.readUnsaved(userId) : [[], []];
            const {data} = this.state.getState();
            const {saved} = this;
            if (!userId || data.userId !== userId) {
                return;
            }
            const adopted = without(queue, [...saved.queue, ...data.queue]);
            const lost = without(lostEdits, [...saved.lostEdits, ...data.lostEdits]);
            const answered = without(saved.lostEdits, lostEdits);
            this.saved = {
                ...saved,
                queue: [...saved.queue, ...adopted],
                lostEdits: [...without(saved.lostEdits, answered), ...lost],
            };
            const news = [
                adopted.length > 0 && changesAdopted(adopted),
                lost.length > 0 && editsLost(lost),
                answered.length > 0 && dismissLostEdits(answered.map(({change: {id}}) => id)),
            ];
            news.forEach(action => action && this.state.dispatch(action));
        });
    }

    erase(userId: string | undefined, what: 'cache' | 'everything'): Promise<void> {
        return this.inTurn(async () => {
            if (userId) {
                const prefix = what === 'cache' ? cachePrefix(userId) : userPrefix(userId);
                await this.remove((await this.storage.keys()).filter(key => key.startsWith(prefix)));
            }
        });
    }

    private inTurn(job: () => Promise<void>): Promise<void> {
        this.jobs = this.jobs.then(() => this.guarded(job));
        return this.jobs;
    }

    /** The queue goes first and apart, so that trouble with the cache cannot cost a change. */
    private async write(userId: string, data: UserData): Promise<void> {
        const {saved} = this;
        const queued = without(data.queue, saved.queue);
        const entries = [
            ...queued.map(item => [queueKey(userId, item), encode(item)]),
            ...without(data.lostEdits, saved.lostEdits).map(item => [lostKey(userId, item), encode(item)]),
        ];
        const settled = without(saved.queue, data.queue);
        const unlost = without(saved.lostEdits, data.lostEdits);
        // A lost edit may have gone back in the queue, and the cache must then stop calling it settled.
        const isCacheNew =
            data.cursor !== saved.cursor || data.confirmed !== saved.confirmed || settled.length + unlost.length > 0;
        if (entries.length > 0) {
            await this.storage.setMany(Object.fromEntries(entries));
            this.saved = {...saved, queue: [...saved.queue, ...queued]};
        }
        if (isCacheNew) {
            const settledIds = settled.map(item => item.change.id);
            await writeCache(this.storage, userId, saved, data, settledIds);
        }
        await this.remove([
            ...settled.map(item => queueKey(userId, item)),
            ...unlost.map(item => lostKey(userId, item)),
        ]);
        this.saved = data;
        if (entries.length > 0 || isCacheNew) {
            this.state.dispatch(statusChanged({storageFailed: false}));
        }
    }

    /** The queue and the lost edits, each in the order in which they were made. */
    private async readUnsaved(userId: string): Promise<[QueuedChange[], KeptEdit[]]> {
        const keys = await this.storage.keys();
        const [queue, lostEdits] = await Promise.all([
            this.readQueue(userId, keys),
            this.readAll(keys, lostPrefix(userId), lostSchema),
        ]);
        const orderOf = (lost: KeptEdit): number => lost.order ?? Date.parse(lost.change.createdAt);
        return [queue, lostEdits.sort((a, b) => orderOf(a) - orderOf(b))];
    }

    private async readQueue(userId: string, keys: string[]): Promise<QueuedChange[]> {
        const stored = await this.readAll(keys, queuePrefix(userId), queuedSchema);
        const settledIds = new Set(stored.length > 0 ? await readSettledIds(this.storage, userId) : []);
        await this.remove(stored.filter(item => settledIds.has(item.change.id)).map(item => queueKey(userId, item)));
        return stored.filter(item => !settledIds.has(item.change.id)).sort((a, b) => a.order - b.order);
    }

    private async readAll<T>(keys: string[], prefix: string, schema: z.ZodType<T>): Promise<T[]> {
        const stored = await this.storage.getMany(keys.filter(key => key.startsWith(prefix)));
        return Object.keys(stored).flatMap(key => decode(stored, key, schema) ?? []);
    }

    private async remove(keys: string[]): Promise<void> {
        if (keys.length > 0) {
            await this.storage.removeMany(keys);
        }
    }
}
