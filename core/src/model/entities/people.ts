import {z} from 'zod';
import {recipeSchema} from './cooking';
import {emailField, idField, nameField, timeField, versionFields} from './fields';

export const DISPLAY_NAME_LENGTH = 30;
export const INVITE_ALPHABET = 'ABCDEFGHIJKLMNOPQRSTUVWXYZ23456789';
export const INVITE_LENGTH = 8;

export const userSchema = z.object({
    id: idField,
    email: emailField,
    displayName: nameField(DISPLAY_NAME_LENGTH),
    createdAt: timeField,
    ...versionFields,
});

export const homeSchema = z.object({
    id: idField,
    name: nameField(40),
    ownerId: idField,
    /** How many a planned meal is for, unless it says. Null for each recipe as written. */
    usualServings: recipeSchema.shape.servings,
    createdAt: timeField,
    ...versionFields,
});

/** A user has one home at most, so a membership's id is its user's id. */
export const membershipSchema = z.object({
    id: idField,
    homeId: idField,
    userId: idField,
    role: z.enum(['owner', 'member']),
    joinedAt: timeField,
    /** An IANA name, as the member's phone last reported it. */
    timeZone: z.string().nullable(),
});

/** An invite's id is its code. */
export const inviteSchema = z.object({
    id: z.string(),
    code: z.string(),
    homeId: idField,
    createdBy: idField,
    expiresAt: timeField,
    revoked: z.boolean(),
});

export type User = z.infer<typeof userSchema>;
export type Home = z.infer<typeof homeSchema>;
export type Invite = z.infer<typeof inviteSchema>;
