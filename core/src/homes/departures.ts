import {v5 as uuidV5} from 'uuid';
import {type Actor, type Home, Refusal, revise} from '../model';
import {dropMealsOf, newPlaceholder} from '../planner';
import {PRIVATE} from '../recipes';
import {
    announceUser,
    checkIsMember,
    currentHome,
    ownedHome,
    removeHomeRows,
    removeInvites,
    transferHome,
} from './rules';

const STAND_IN_NAMESPACE = '5b6f3c0e-2a47-4d19-8e63-71c9f0a4b2d8';

function depart({draft, now}: Actor, home: Home, userId: string): void {
    for (const recipe of draft.where('recipes', 'ownerId', userId).filter(({homeId}) => homeId === home.id)) {
        if (recipe.isPlaceholder) {
            draft.put('recipes', {...recipe, ownerId: home.ownerId});
            continue;
        }
        // The version stays, so that an edit queued on the owner's phone still applies.
        draft.put('recipes', {...recipe, ...PRIVATE});
        for (const meal of draft.where('plannedMeals', 'recipeId', recipe.id)) {
            const id = uuidV5(`${home.id}:${meal.id}:${meal.version}`, STAND_IN_NAMESPACE);
            draft.put('recipes', newPlaceholder(id, recipe.name, home.ownerId, home.id, now));
            draft.put('plannedMeals', revise(meal, {recipeId: id}, {changeId: id, userId}));
        }
    }
    draft.remove('memberships', userId);
    announceUser(draft, userId);
}

function ownerMustStay(): Refusal {
    return new Refusal('owner_must_stay', 'Transfer ownership or delete the home before you leave it');
}

export function leaveHome(actor: Actor): void {
    const home = currentHome(actor);
    if (home.ownerId === actor.userId) {
        throw ownerMustStay();
    }
    depart(actor, home, actor.userId);
}

export function removeMember(actor: Actor, userId: string): void {
    const {draft} = actor;
    const home = ownedHome(actor);
    if (userId === actor.userId) {
        throw ownerMustStay();
    }
    checkIsMember(draft, home, userId);
    depart(actor, home, userId);
    // Otherwise the code that let them in would let them back in.
    for (const invite of draft.where('invites', 'homeId', home.id).filter(({revoked}) => !revoked)) {
        draft.put('invites', {...invite, revoked: true});
    }
}

export function deleteHome(actor: Actor): void {
    const {draft} = actor;
    const home = ownedHome(actor);
    removeHomeRows(draft, home.id);
    for (const recipe of draft.where('recipes', 'homeId', home.id).filter(({isPlaceholder}) => isPlaceholder)) {
        draft.remove('recipes', recipe.id);
    }
    draft.where('memberships', 'homeId', home.id).forEach(({userId}) => depart(actor, home, userId));
    removeInvites(draft, home.id);
    draft.remove('homes', home.id);
}

export function deleteAccount(actor: Actor, successorId?: string): void {
    const {draft, userId} = actor;
    for (const recipe of draft.where('recipes', 'ownerId', userId).filter(({isPlaceholder}) => !isPlaceholder)) {
        if (recipe.homeId) {
            dropMealsOf(actor, recipe.id);
        }
        draft.remove('recipes', recipe.id);
    }
    const membership = draft.get('memberships', userId);
    if (membership?.role === 'member') {
        leaveHome(actor);
    } else if (membership && draft.where('memberships', 'homeId', membership.homeId).length === 1) {
        deleteHome(actor);
    } else if (membership) {
        if (!successorId || successorId === userId) {
            throw new Refusal('successor_needed', 'successorId: Choose who owns the home after you');
        }
        transferHome(actor, successorId);
        leaveHome(actor);
    }
    draft.remove('users', userId);
}
