import type {Recipe} from '@kitchen/core';
import {z} from 'zod';
import {changesOnly} from './device/changesOnly';
import type {Unsubscribe} from './device/types';
import {Keeper, oncePerPhone} from './Keeper';
import {decode, encode, userPrefix} from './saved/format';

const text = z.string();
const photoSchema = text.nullish();
// Only as much as a draft needs of it, so that no field which recipes gain can make a draft unreadable.
const storedRecipe = z.looseObject({
    id: text,
    name: text,
    ingredients: z.array(z.looseObject({})),
}) as unknown as z.ZodType<Recipe>;
const draftSchema = z.object({
    id: text,
    /** As it was when the editor opened, so that a save sends only what was edited. */
    recipe: storedRecipe.optional(),
    /** The planned meal that a new recipe is for, and what it was, so that another member's swap is not undone. */
    meal: z.object({id: text, recipeId: text}).optional(),
    /** The lost edits that a save makes good. */
    lostChangeIds: z.array(text),
    typed: z.object({
        name: text,
        servings: text,
        steps: text,
        notes: text,
        isShared: z.boolean(),
        ingredients: z.array(z.object({id: text, name: text, quantity: text, unit: text, note: text})),
        /** Ingredient text that Return has not been pressed on. */
        unread: text,
        /** Undefined leaves the photo as it is, and null removes it. */
        photo: photoSchema,
    }),
});

/** All that a recipe editor holds. */
export type KeptDraft = z.infer<typeof draftSchema>;

// A key of its own, so that a keystroke does not write the photo again.
const photoKey = (key: string): string => `${key}/photo`;

/** Keeps what is typed in a recipe editor on the device, in case the app is killed. */
class DraftKeeper extends Keeper {
    private readonly photos = new Map<string, string | null | undefined>();
    /** The drafts that open editors hold. */
    private readonly held = new Set<string>();
    private offered: readonly KeptDraft[] = [];
    private jobs = Promise.resolve();

    /** The drafts that an earlier run left, and that no editor has taken up. */
    unfinished = (): readonly KeptDraft[] => this.offered;

    /** Another browser window may have added to it since it was offered. */
    async latest(draft: KeptDraft): Promise<KeptDraft> {
        this.inTurn(prefix => this.load(prefix));
        await this.jobs;
        return this.offered.find(({id}) => id === draft.id) ?? draft;
    }

    /** Offers the signed-in user's drafts until the returned function is called. */
    run(): Unsubscribe {
        // Another browser tab may have finished one while this was out of sight.
        const onSight = changesOnly(isActive => isActive && this.inTurn(prefix => this.load(prefix)));
        const unsubscribe = this.store.subscribe(() => onSight(this.isActive));
        onSight(true);
        return () => {
            unsubscribe();
            this.held.clear();
            this.offer([]);
        };
    }

    /**
     * An editor calls the returned function as it closes, which discards its draft. One that goes with the tabs, or
     * while the app is out of sight, was not closed by the user, so its draft stays.
     */
    hold(id: string): Unsubscribe {
        this.held.add(id);
        this.withhold(id);
        return () => {
            if (this.held.delete(id) && this.isActive) {
                this.drop(id);
            }
        };
    }

    keep({typed: {photo, ...typed}, ...draft}: KeptDraft): void {
        if (!this.held.has(draft.id)) {
            return;
        }
        this.inTurn(async prefix => {
            const key = prefix + draft.id;
            await this.storage.setMany({[key]: encode({...draft, typed})});
            if (photo !== this.photos.get(key)) {
                await this.storage.setMany({[photoKey(key)]: encode(photo)});
                this.photos.set(key, photo);
            }
        });
    }

    drop(id: string): void {
        this.inTurn(prefix => {
            this.withhold(id);
            this.photos.delete(prefix + id);
            return this.storage.removeMany([prefix + id, photoKey(prefix + id)]);
        });
    }

    /** The draft has been saved, so nothing more of it is kept while its editor slides away. */
    finish(id: string): void {
        this.held.delete(id);
        this.drop(id);
    }

    private async load(prefix: string): Promise<void> {
        const stored = await this.storage.getMany(await this.keysUnder(prefix));
        const drafts = Object.keys(stored).flatMap(key => {
            const draft = decode(stored, key, draftSchema);
            const photo = decode(stored, photoKey(key), photoSchema);
            return draft && !this.held.has(draft.id) ? {...draft, typed: {...draft.typed, photo}} : [];
        });
        this.offer(prefix === this.prefix ? drafts : []);
    }

    private get isActive(): boolean {
        return this.store.getState().status.isActive;
    }

    private get prefix(): string | undefined {
        const {userId} = this.store.getState().data;
        return userId && `${userPrefix(userId)}drafts/`;
    }

    /** Nothing is written once the user has gone. If storage fails, the open editor still holds the text. */
    private inTurn(job: (prefix: string) => Promise<void>): void {
        const {prefix} = this;
        this.jobs = this.jobs
            .then(() => (prefix && prefix === this.prefix ? job(prefix) : undefined))
            .catch(() => undefined);
    }

    private withhold(id: string): void {
        if (this.offered.some(draft => draft.id === id)) {
            this.offer(this.offered.filter(draft => draft.id !== id));
        }
    }

    private offer(drafts: readonly KeptDraft[]): void {
        this.offered = drafts;
        this.announce();
    }
}

export const draftKeeperOf = oncePerPhone(DraftKeeper);
