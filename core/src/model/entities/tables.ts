import type {z} from 'zod';
import {plannedMealSchema, recipeSchema} from './cooking';
import {catalogItemSchema, formerLineSchema, groceryItemSchema, kitchenEntrySchema} from './food';
import {homeSchema, inviteSchema, membershipSchema, userSchema} from './people';
import {shopSchema} from './shops';

export const ROW_SCHEMAS = {
    users: userSchema,
    homes: homeSchema,
    memberships: membershipSchema,
    invites: inviteSchema,
    shops: shopSchema,
    catalogItems: catalogItemSchema,
    groceryItems: groceryItemSchema,
    formerLines: formerLineSchema,
    kitchenEntries: kitchenEntrySchema,
    recipes: recipeSchema,
    plannedMeals: plannedMealSchema,
};

export type Table = keyof typeof ROW_SCHEMAS;
export type Row<T extends Table = Table> = {[K in Table]: z.infer<(typeof ROW_SCHEMAS)[K]>}[T];

export const TABLES = Object.keys(ROW_SCHEMAS) as Table[];

/** Tables whose rows are keyed by home and id. Ids in the others are unique across the server. */
export const HOME_TABLES = [
    'shops',
    'catalogItems',
    'groceryItems',
    'formerLines',
    'kitchenEntries',
    'plannedMeals',
] as const;

type HomeTable = (typeof HOME_TABLES)[number];

export function isHomeTable(table: string): table is HomeTable {
    return (HOME_TABLES as readonly string[]).includes(table);
}
