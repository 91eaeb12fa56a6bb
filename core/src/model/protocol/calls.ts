import {z} from 'zod';
import {isTimeZone} from '../../helpers/dates';
import {emailField, homeSchema, idField, type Row, type Table, timeField} from '../entities';
import {circumstancesSchema} from './payloads';

export const MAX_BATCH_CHANGES = 500;
export const MAX_BODY_BYTES = 4 * 1024 * 1024;
export const POLL_WAIT_SECONDS = 5;
export const PHOTO_SIZES = ['full', 'thumbnail'] as const;

export type PhotoSize = (typeof PHOTO_SIZES)[number];

// Codes are read aloud and pasted from messages, so spaces and hyphens do not count.
const typedCode = z
    .string()
    .max(100)
    .overwrite(code => code.replace(/[\s-]/g, '').toUpperCase());

/** A change as it arrives. Its table, op and payload are checked alone, so that a bad one never blocks the rest. */
const sentChange = circumstancesSchema.extend({
    id: idField,
    table: z.string().max(40),
    op: z.string().max(40),
    payload: z.record(z.string(), z.unknown()),
    createdAt: timeField.optional(),
});

export const REQUESTS = {
    requestCode: z.object({email: emailField}),
    verifyCode: z.object({email: emailField, code: typedCode}),
    signOut: z.object({others: z.boolean().optional()}),
    createHome: homeSchema.pick({name: true}),
    joinHome: z.object({code: typedCode}),
    transferHome: z.object({userId: idField}),
    timeZone: z.object({timeZone: z.string().max(100).refine(isTimeZone, 'Expected a name such as Europe/Paris')}),
    deleteAccount: z.object({successorId: idField.optional()}),
    changes: z.object({
        homeId: idField.nullable().default(null),
        changes: z.array(sentChange).max(MAX_BATCH_CHANGES, `Send at most ${MAX_BATCH_CHANGES} changes at once`),
        /** A sync cursor. With it, the answer carries the rows changed since. */
        since: z.string().max(1000).optional(),
        /** The sender's. With it, a change that has a field unknown here is refused whole, to be sent again later. */
        revision: z.int32().min(1).optional(),
    }),
};

export type SentChange = z.infer<typeof sentChange>;
export type ChangesRequest = z.infer<typeof REQUESTS.changes>;

/** The row that a change names, whatever was sent in the place of its id. */
export function rowIdOf({payload}: SentChange): string {
    return typeof payload.id === 'string' ? payload.id.toLowerCase() : '';
}

export interface ChangeResult {
    id: string;
    status: 'applied' | 'conflict' | 'refused';
    row?: Row;
    reason?: string;
    code?: string;
}

export interface SyncPage {
    /** The server's, which tells a phone what it can take. */
    revision?: number;
    cursor: string;
    reset: boolean;
    more: boolean;
    rows: {[T in Table]?: Row<T>[]};
    removed: {[T in Table]?: string[]};
}

export interface ChangesAnswer {
    revision?: number;
    results: ChangeResult[];
    sync?: SyncPage;
}

export interface ErrorAnswer {
    error: {code: string; message: string};
}
