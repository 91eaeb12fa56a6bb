import {addDaysToTime} from '../helpers/dates';
import {
    type Actor,
    type ChangeContext,
    DISPLAY_NAME_LENGTH,
    type Draft,
    editRow,
    FIRST_VERSION,
    type Home,
    HOME_TABLES,
    homeOf,
    type Invite,
    INVITE_ALPHABET,
    INVITE_LENGTH,
    mustExist,
    type Payload,
    Refusal,
    type RowReader,
    type User,
    type Verdict,
} from '../model';

const INVITE_DAYS = 7;
const MAX_LIVE_INVITES = 50;
const MAX_MEMBERS = 100;

export function newUser(id: string, email: string, now: string): User {
    const mailbox = email.slice(0, email.indexOf('@')).slice(0, DISPLAY_NAME_LENGTH);
    return {
        id,
        email,
        displayName: mailbox.charAt(0).toUpperCase() + mailbox.slice(1),
        createdAt: now,
        ...FIRST_VERSION,
    };
}

export function renameUser(context: ChangeContext, payload: Payload<'users', 'update'>): Verdict {
    if (payload.id !== context.userId) {
        throw new Refusal('not_owner', 'You can change only your own name');
    }
    const user = mustExist(context.draft.get('users', payload.id));
    return editRow(context, user, payload, {displayName: payload.displayName}, row => context.draft.put('users', row));
}

/** Any member sets the usual servings. Only the owner changes anything else. */
export function updateHome(context: ChangeContext, payload: Payload<'homes', 'update'>): Verdict {
    const {name, usualServings} = payload;
    if (payload.id !== homeOf(context)) {
        throw new Refusal('no_home', 'You are not a member of this home');
    }
    const home = name === undefined && usualServings !== undefined ? currentHome(context) : ownedHome(context);
    return editRow(context, home, payload, {name, usualServings}, row => context.draft.put('homes', row));
}

export function currentHome({draft, userId}: Actor): Home {
    const membership = draft.get('memberships', userId);
    if (!membership) {
        throw new Refusal('no_home', 'You are not a member of a home');
    }
    return mustExist(draft.get('homes', membership.homeId));
}

export function ownedHome(actor: Actor): Home {
    const home = currentHome(actor);
    if (home.ownerId !== actor.userId) {
        throw new Refusal('not_owner', "Only the home's owner can do this");
    }
    return home;
}

export function checkIsMember(rows: RowReader, home: Home, userId: string): void {
    if (rows.get('memberships', userId)?.homeId !== home.id) {
        throw new Refusal('not_found', 'userId: That person is not a member of this home');
    }
}

/** Rewrites a user's row unchanged, so that the home they join or leave hears of it. */
export function announceUser(draft: Draft, userId: string): void {
    draft.put('users', {...mustExist(draft.get('users', userId))});
}

function admit({draft, userId, now}: Actor, home: Home): Home {
    if (draft.get('memberships', userId)) {
        throw new Refusal('already_in_home', 'Leave your home before you create or join another');
    }
    const role = home.ownerId === userId ? 'owner' : 'member';
    draft.put('memberships', {id: userId, homeId: home.id, userId, role, joinedAt: now, timeZone: null});
    announceUser(draft, userId);
    return home;
}

export function createHome(actor: Actor, id: string, name: string): Home {
    const home = {id, name, ownerId: actor.userId, usualServings: null, createdAt: actor.now, ...FIRST_VERSION};
    actor.draft.put('homes', home);
    return admit(actor, home);
}

export function reportTimeZone(actor: Actor, timeZone: string): void {
    currentHome(actor);
    actor.draft.put('memberships', {...mustExist(actor.draft.get('memberships', actor.userId)), timeZone});
}

export function isLiveInvite(invite: Invite, now: string): boolean {
    return !invite.revoked && invite.expiresAt > now;
}

export function joinHome(actor: Actor, code: string): Home {
    const {draft, userId, now} = actor;
    const invite = draft.get('invites', code);
    if (!invite || !isLiveInvite(invite, now)) {
        throw new Refusal('invalid_invite', 'Code invalid or expired');
    }
    const home = mustExist(draft.get('homes', invite.homeId));
    // A join whose answer was lost may be tried again.
    if (draft.get('memberships', userId)?.homeId === home.id) {
        return home;
    }
    if (draft.where('memberships', 'homeId', home.id).length >= MAX_MEMBERS) {
        throw new Refusal('limit_reached', `A home holds at most ${MAX_MEMBERS} members`);
    }
    return admit(actor, home);
}

export function newInviteCode(randomIndex: (below: number) => number): string {
    return Array.from({length: INVITE_LENGTH}, () => INVITE_ALPHABET[randomIndex(INVITE_ALPHABET.length)]).join('');
}

export function createInvite(actor: Actor, code: string): Invite {
    const {draft, userId, now} = actor;
    const homeId = ownedHome(actor).id;
    const live = draft.where('invites', 'homeId', homeId).filter(invite => isLiveInvite(invite, now));
    if (live.length >= MAX_LIVE_INVITES || draft.get('invites', code)) {
        throw new Refusal('limit_reached', `A home has at most ${MAX_LIVE_INVITES} live codes. Revoke one first`);
    }
    const invite = {
        id: code,
        code,
        homeId,
        createdBy: userId,
        expiresAt: addDaysToTime(now, INVITE_DAYS),
        revoked: false,
    };
    draft.put('invites', invite);
    return invite;
}

export function revokeInvite(actor: Actor, code: string): Invite {
    const homeId = ownedHome(actor).id;
    const invite = actor.draft.get('invites', code);
    if (invite?.homeId !== homeId) {
        throw new Refusal('not_found', 'code: This home has no such code');
    }
    const revoked = {...invite, revoked: true};
    actor.draft.put('invites', revoked);
    return revoked;
}

export function removeInvites(draft: Draft, homeId: string): void {
    draft.where('invites', 'homeId', homeId).forEach(invite => draft.remove('invites', invite.id));
}

/** The former owner's codes go: invites are the owner's alone. */
export function transferHome(actor: Actor, successorId: string): Home {
    const {draft} = actor;
    const home = {...ownedHome(actor), ownerId: successorId};
    checkIsMember(draft, home, successorId);
    draft.put('homes', home);
    for (const userId of [actor.userId, successorId]) {
        const role = userId === successorId ? 'owner' : 'member';
        draft.put('memberships', {...mustExist(draft.get('memberships', userId)), role});
    }
    removeInvites(draft, home.id);
    return home;
}

export function removeHomeRows(draft: Draft, homeId: string): void {
    for (const table of HOME_TABLES) {
        draft.where(table, 'homeId', homeId).forEach(row => draft.remove(table, row.id));
    }
}
