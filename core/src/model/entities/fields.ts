import {z} from 'zod';
import {canonicalUnit, MAX_QUANTITY, MAX_UNIT_LENGTH, roundQuantity} from '../../amounts';
import {tidyName} from '../../items/names';

// No database stores NUL or half a surrogate pair as it was sent.
const UNSTORABLE = /[\0\ud800-\udfff]/u;

const tooLong = (max: number): string => `Use at most ${max} characters`;
const storableText = z.string().refine(text => !UNSTORABLE.test(text), 'Remove the unreadable characters');

export const nameField = (max: number): z.ZodString =>
    storableText.overwrite(tidyName).min(1, 'Enter a name').max(max, tooLong(max));

/** Blank text is stored as null. */
export const textField = (max: number): z.ZodType<string | null, string | null> =>
    storableText
        .trim()
        .max(max, tooLong(max))
        .nullable()
        .overwrite(text => text || null);

export const idField = z.guid('Expected a UUID').toLowerCase();
export const dayField = z.iso.date('Expected a date as YYYY-MM-DD');
export const timeField = z.iso.datetime({offset: true});
export const emailField = z
    .string()
    .trim()
    .toLowerCase()
    .max(254, tooLong(254))
    .regex(z.regexes.email, 'Enter a valid email address');

export const quantityField = z
    .number()
    .min(0, 'Cannot be negative')
    .max(MAX_QUANTITY, `Cannot be more than ${MAX_QUANTITY}`)
    .overwrite(roundQuantity)
    .nullable();

export const unitField = storableText
    .nullable()
    .overwrite(canonicalUnit)
    .refine(unit => unit === null || unit.length <= MAX_UNIT_LENGTH, tooLong(MAX_UNIT_LENGTH));

export const versionFields = {
    version: z.int32().min(0),
    /** A fingerprint of the changes behind this version. It tells a phone's own version 2 from someone else's. */
    history: z.int32().min(0),
    /** Who made this version; null for the first. */
    changedBy: idField.nullable(),
};

/** The first problem in words, led by the field that it is about. */
export function describeProblem(error: z.ZodError): string {
    const [issue] = error.issues;
    return [issue?.path.join('.'), issue?.message].filter(Boolean).join(': ');
}
