import type {Row, Table} from '../model/entities';
import {canSee, type Draft, type RowReader} from '../model/rows';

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

export interface ChangeContext extends Actor {
    changeId: string;
    /** The home that the change was made in; null if there was none, or the user has left it. */
    homeId: string | null;
}

/** A rule returns nothing when it applied, or the conflict that it lost, with the row that stands. */
export type Verdict = {standing: Row | undefined} | void;

export function homeOf({homeId}: ChangeContext): string {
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
