import type {Offer} from '@kitchen/core';
import {photoKeeperOf} from '../../../services/photos';
import {dismissLostEdits, selectOffers, selectRows} from '../../../store';
import {choose, type Services} from '../../../utils/navigation';
import {changeRecipe, deleteRecipe, plannedMealIds} from './actions';

/** A photo that waited behind a failed unshare was picked as private. Resolves to whether its fate is settled. */
async function askAboutPhoto(services: Services, recipeId: string): Promise<boolean> {
    const keeper = photoKeeperOf(services);
    const isWaiting = await keeper.hasWaitingPhoto(recipeId);
    const recipe = selectRows(services.store.getState()).recipes[recipeId];
    if (!isWaiting || recipe?.visibility !== 'home') {
        return true;
    }
    const choice = await choose('Let your home see the new photo?', [
        {value: 'share', title: 'Share photo', subtitle: `“${recipe.name}” stays shared`, icon: 'home-outline'},
        {value: 'discard', title: 'Discard photo', icon: 'delete-outline', destructive: true},
    ]);
    if (choice === 'discard') {
        await keeper.discard(recipeId);
    }
    return choice !== undefined;
}

/** Ends the offer of a lost unshare or delete. While its photo's fate is open it stays, which holds the photo back. */
export async function settleWithdrawal(services: Services, {edit, changeIds}: Offer): Promise<void> {
    if (await askAboutPhoto(services, edit.payload.id)) {
        services.store.dispatch(dismissLostEdits(changeIds));
    }
}

/** Puts a lost unshare or delete to the owner again. */
export async function askAgain(services: Services, offer: Offer): Promise<void> {
    const {id} = offer.edit.payload;
    await (offer.edit.op === 'delete'
        ? deleteRecipe(services, id)
        : changeRecipe(services, id, {visibility: 'private'}));
    await settleWithdrawal(services, offer);
}

/** The home can still read a recipe that its owner thinks is gone, so this asks at once: once about each, one at a time. */
export function askAgainWhenRefused(services: Services): () => void {
    const {store} = services;
    const asked = new Set<string>();
    let isAsking = false;

    async function askNext(): Promise<void> {
        const state = store.getState();
        // An unshare with no meal to ask about would only be sent again, and refused again.
        const hasQuestion = ({edit}: Offer): boolean =>
            edit.op === 'delete' || plannedMealIds(state, edit.payload.id).length > 0;
        const offer = selectOffers(state).find(
            each => each.kind === 'withdraw' && !asked.has(each.result.id) && hasQuestion(each),
        );
        if (offer && !isAsking) {
            isAsking = true;
            asked.add(offer.result.id);
            await askAgain(services, offer);
            isAsking = false;
            void askNext();
        }
    }

    const unsubscribe = store.subscribe(() => void askNext());
    void askNext();
    return unsubscribe;
}
