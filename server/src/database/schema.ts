import type {ChangeResult, Ingredient, Row, Table} from '@kitchen/core';

/** Booleans are stored as 0 and 1 on both databases, and lists and records as JSON. */
type Column<Value> = Value extends boolean ? number : Value extends object ? string : Value;
type Stored<R> = {[K in Exclude<keyof R, 'ingredients'>]: Column<R[K]>};

/** The server's own times are milliseconds since 1970. */
export type Schema = {[T in Table]: Stored<Row<T>>} & {
    ingredients: Ingredient & {recipeId: string};
    photos: {recipeId: string; jpeg: Buffer};
    /** `size` is how many rows the feed holds now. */
    feeds: {id: string; counter: number; floor: number; size: number};
    feedEntries: {feed: string; tableName: Table; rowId: string; seq: number; removedAt: number | null};
    receipts: {userId: string; id: string; status: ChangeResult['status']; code: string | null; reason: string | null};
    sessions: {tokenHash: string; userId: string; expiresAt: number};
    signInCodes: {email: string; codeHash: string; tries: number; expiresAt: number};
    attempts: {subject: string; name: string; count: number; expiresAt: number};
    /** One row. The epoch is new after a restore, which voids every cursor. */
    installation: {epoch: string; cleanedAt: number};
    migrations: {number: number};
};
