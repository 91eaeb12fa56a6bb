import {homeSchema, inviteSchema, referenceSchema, ROW_SCHEMAS, TABLES, userSchema} from '@kitchen/core';
import {z} from 'zod';

const rows = z.object(Object.fromEntries(TABLES.map(table => [table, z.array(ROW_SCHEMAS[table])]))).partial();
const page = z.object({
    revision: z.int(),
    cursor: z.string(),
    reset: z.boolean(),
    more: z.boolean(),
    rows,
    removed: z.partialRecord(z.enum(TABLES), z.array(z.string())),
});
const changes = z.object({
    revision: z.int(),
    results: z.array(
        z.object({
            id: z.string(),
            status: z.enum(['applied', 'conflict', 'refused']),
            row: z.unknown().optional(),
            code: z.string().optional(),
            reason: z.string().optional(),
        }),
    ),
    sync: page.optional(),
});
const error = z.object({error: z.object({code: z.string(), message: z.string()})});

const answer = (success: z.ZodType): Record<string, z.ZodType> => ({200: success, default: error});

/** The answers as the OpenAPI description gives them. */
export const ANSWERS = {
    done: answer(z.object({})),
    health: answer(z.object({status: z.literal('ok')})),
    delivery: answer(z.object({delivery: z.enum(['console', 'email'])})),
    session: answer(z.object({token: z.string(), user: userSchema})),
    home: answer(z.object({home: homeSchema})),
    invite: answer(z.object({invite: inviteSchema})),
    page: answer(page),
    changes: {...answer(changes), 409: changes} as Record<string, z.ZodType>,
    photo: answer(z.object({photoPath: z.string()})),
    reference: answer(referenceSchema),
    export: answer(rows.extend({exportedAt: z.string(), photos: z.record(z.string(), z.string())})),
};
