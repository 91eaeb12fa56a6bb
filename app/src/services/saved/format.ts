import type {z} from 'zod';
import {MIGRATIONS} from '../../migrations';

const FORMAT = MIGRATIONS.length + 1;

export function encode(value: unknown): string {
    return JSON.stringify({format: FORMAT, value});
}

/**
 * The value under a key, migrated step by step. Undefined if it is missing, damaged or from a newer release. It then
 * stays in storage, for a release that can read it.
 */
export function decode<T>(stored: Record<string, string | null>, key: string, schema: z.ZodType<T>): T | undefined {
    try {
        const {format, value} = JSON.parse(stored[key] ?? '') as {format: number; value: unknown};
        const migrated = MIGRATIONS.slice(format - 1).reduce((older, migrate) => migrate(key, older), value);
        return format >= 1 && format <= FORMAT ? schema.safeParse(migrated).data : undefined;
    } catch {
        return undefined;
    }
}

export function userPrefix(userId: string): string {
    return `user/${userId}/`;
}
