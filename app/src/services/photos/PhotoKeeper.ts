import type {PhotoSize} from '@kitchen/core';
import {adoptOtherTabs, callServer, selectIsOffline, selectRows, type Thunk} from '../../store';
import type {Unsubscribe} from '../device/types';
import {Keeper} from '../Keeper';
import {fetchedKey, isWanted, mayUpload, photoPrefix, recipeIdOf, waitingKey} from './keys';

const RETRY_MS = 15_000;
/** Waits in place of a photo when the recipe's photo is to be removed. */
const REMOVAL = '';

const download =
    (recipeId: string, size: PhotoSize): Thunk<Promise<string | undefined>> =>
    (_dispatch, _getState, {session}) =>
        session.api.getPhoto(recipeId, size).catch(() => undefined);

/** A lapsed session, a rate limit or a fault on the server says nothing against the photo. */
const isFinal = (status = 500): boolean => status < 500 && ![401, 408, 429].includes(status);

/** Keeps recipe photos, as base64, on the device: those that wait to go up, and those fetched to be shown. */
export class PhotoKeeper extends Keeper {
    private readonly downloads = new Map<string, Promise<string | undefined>>();
    private readonly revisions = new Map<string, number>();
    private requestRound?: () => void;

    /** Moves whenever this device changes the recipe's waiting photo. */
    revisionOf(recipeId: string): number {
        return this.revisions.get(recipeId) ?? 0;
    }

    /** The photo to show, if there is one and it can be had. */
    async read(recipeId: string, size: PhotoSize = 'full'): Promise<string | undefined> {
        const state = this.store.getState();
        const [waiting, fetched] = [waitingKey(state, recipeId), fetchedKey(state, recipeId, size)];
        const stored = await this.storage.getMany(fetched ? [waiting, fetched] : [waiting]);
        const photo =
            stored[waiting] ?? (fetched && (stored[fetched] ?? (await this.fetchOnce(recipeId, size, fetched))));
        if (photo === undefined && fetched && size === 'thumbnail' && this.isOffline) {
            // The device may hold the whole photo without its thumbnail.
            return this.read(recipeId, 'full');
        }
        return photo || undefined;
    }

    /** Null removes the photo. Rejects when the device has no room. */
    async write(recipeId: string, photo: string | null): Promise<void> {
        await this.storage.setMany({[waitingKey(this.store.getState(), recipeId)]: photo ?? REMOVAL});
        this.revise(recipeId);
        this.requestRound?.();
    }

    async hasWaitingPhoto(recipeId: string): Promise<boolean> {
        const key = waitingKey(this.store.getState(), recipeId);
        return Boolean((await this.storage.getMany([key]))[key]);
    }

    /** Forgets a photo that has not gone up yet. */
    async discard(recipeId: string): Promise<void> {
        await this.storage.removeMany([waitingKey(this.store.getState(), recipeId)]);
        this.revise(recipeId);
    }

    /** Uploads what waits, and drops the photos of recipes that have gone, until the returned function is called. */
    run(notify: (text: string) => void): Unsubscribe {
        const prefix = photoPrefix(this.store.getState());
        let seen: unknown[] = [];
        let uploads = Promise.resolve();
        let timer: ReturnType<typeof setTimeout> | undefined;
        // Storage that fails now is tried again in the next round.
        const sweep = (): void => void this.sweep(prefix).catch(() => undefined);
        const round = (): void => {
            sweep();
            uploads = uploads.then(async () => {
                const isDone = await this.uploadAll(prefix, notify).catch(() => false);
                clearTimeout(timer);
                timer = !isDone && this.requestRound === round ? setTimeout(round, RETRY_MS) : undefined;
            });
        };
        const onChange = (): void => {
            const {data, status} = this.store.getState();
            const isSending = data.queue.some(({change}) => change.table === 'recipes');
            // Coming into sight takes up what another browser tab left.
            const now = [data.confirmed.recipes, data.lostEdits, isSending, this.isOffline, status.isActive];
            if (now.some((value, place) => value !== seen[place])) {
                seen = now;
                round();
            }
        };
        const unsubscribe = this.store.subscribe(onChange);
        this.requestRound = round;
        onChange();
        return () => {
            this.requestRound = undefined;
            clearTimeout(timer);
            unsubscribe();
            sweep();
        };
    }

    private get isOffline(): boolean {
        return selectIsOffline(this.store.getState());
    }

    private revise(recipeId: string): void {
        this.revisions.set(recipeId, this.revisionOf(recipeId) + 1);
        this.announce();
    }

    private fetchOnce(recipeId: string, size: PhotoSize, key: string): Promise<string | undefined> {
        const fetching =
            this.downloads.get(key) ?? this.fetch(recipeId, size, key).finally(() => this.downloads.delete(key));
        this.downloads.set(key, fetching);
        return fetching;
    }

    private async fetch(recipeId: string, size: PhotoSize, key: string): Promise<string | undefined> {
        const photo = this.isOffline ? undefined : await this.store.dispatch(download(recipeId, size));
        // It may have been unshared, or the user signed out, while the photo was on its way.
        if (!photo || fetchedKey(this.store.getState(), recipeId, size) !== key) {
            return undefined;
        }
        // A full device can still show it.
        await this.storage.setMany({[key]: photo}).catch(() => undefined);
        return photo;
    }

    private async sweep(prefix: string): Promise<void> {
        const unwanted = (await this.keysUnder(prefix)).filter(key => !isWanted(this.store.getState(), key));
        if (unwanted.length > 0) {
            await this.storage.removeMany(unwanted);
        }
    }

    /** Resolves to false if a photo that could have gone up did not. */
    private async uploadAll(prefix: string, notify: (text: string) => void): Promise<boolean> {
        let isDone = true;
        const keys = await this.keysUnder(prefix);
        if (keys.some(key => mayUpload(this.store.getState(), key))) {
            // Another browser tab may know of an unshare that holds the photo back.
            await this.store.dispatch(adoptOtherTabs());
        }
        for (const key of keys) {
            if (this.requestRound && !this.isOffline && mayUpload(this.store.getState(), key)) {
                isDone = (await this.upload(key, notify)) && isDone;
            }
        }
        return isDone;
    }

    private async upload(key: string, notify: (text: string) => void): Promise<boolean> {
        const recipeId = recipeIdOf(key);
        const revision = this.revisionOf(recipeId);
        const photo = (await this.storage.getMany([key]))[key];
        if (typeof photo !== 'string') {
            return true;
        }
        const result = await this.store.dispatch(
            callServer(api => (photo === REMOVAL ? api.deletePhoto(recipeId) : api.putPhoto(recipeId, photo))),
        );
        const wasReplaced = revision !== this.revisionOf(recipeId);
        if (wasReplaced || (result.problem !== undefined && !isFinal(result.status))) {
            return false;
        }
        await this.discard(recipeId);
        const recipe = selectRows(this.store.getState()).recipes[recipeId];
        if (result.problem && recipe) {
            notify(`“${recipe.name}” is saved, but its new photo is not. ${result.problem}`);
        }
        return true;
    }
}
