import type {Row, Table} from './entities';
import type {Circumstances} from './protocol';
import {canSee, type Draft, type RowReader} from './rows';

/** Each code, with the HTTP status that it has when it ends a whole call. */
export const REFUSAL_STATUS = {
    invalid: 422,
    no_home: 403,
    not_owner: 403,
    not_found: 404,
    invalid_invite: 404,
    already_in_home: 409,
    owner_must_stay: 409,
    successor_needed: 409,
    recipe_planned: 409,
    recipe_planned_today: 409,
    entry_changed: 409,
    unsupported: 422,
    limit_reached: 409,
};

type RefusalCode = keyof typeof REFUSAL_STATUS;

/** A rule's "no". The message is for the user, and never quotes a row. */
export class Refusal extends Error {
    constructor(
        readonly code: RefusalCode,
        message: string,
    ) {
        super(message);
    }
}

export interface Actor {
    draft: Draft;
    userId: string;
    now: string;
}

export interface ChangeContext extends Actor, Circumstances {
    changeId: string;
    /** The home that the change was made in; null if there was none, or the user has left it. */
    homeId: string | null;
}

/** A rule returns nothing when it simply applied. */
export type Verdict =
    | void
    /** Someone else's change stands. Nothing that the rule wrote is kept. */
    | 'conflict'
    /** Someone else has made the same edit. Nothing that the rule wrote is kept. */
    | 'already_done'
    /** The rule did its own part, yet someone else's change stands. */
    | 'overruled'
    /** Bought, though the list asks for more, or for something else. */
    | 'still_wanted'
    | 'partly_undone';

export function homeOf({homeId}: Pick<ChangeContext, 'homeId'>): string {
    if (!homeId) {
        throw new Refusal('no_home', 'You are not a member of this home');
    }
    return homeId;
}

/** To anyone who may not see it, a row does not exist. */
export function ifVisible<T extends Table>(
    rows: RowReader,
    userId: string,
    table: T,
    row: Row<T> | undefined,
): Row<T> | undefined {
    const homeId = rows.get('memberships', userId)?.homeId ?? null;
    return row && canSee({userId, homeId}, table, row, rows) ? row : undefined;
}

export function mustExist<R>(row: R | undefined): R {
    if (!row) {
        throw new Refusal('not_found', 'It has been deleted');
    }
    return row;
}
