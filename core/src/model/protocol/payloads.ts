import {z} from 'zod';
import {
    catalogItemSchema,
    dayField,
    groceryItemSchema,
    homeSchema,
    idField,
    ingredientSchema,
    kitchenEntrySchema,
    MAX_NEEDS,
    needSchema,
    plannedMealSchema,
    quantityField,
    recipeSchema,
    shopSchema,
    userSchema,
    versionFields,
} from '../entities';

const MAX_INGREDIENTS = 150;
export const MAX_NAMED_IDS = 100;
/** More than the planner holds. */
const MAX_NAMED_MEALS = 500;

const id = {id: idField};
/** The row that an edit was made on, as its author saw it. */
const basis = {...id, version: versionFields.version, history: versionFields.history.optional()};

const namedIds = z.array(idField).max(MAX_NAMED_IDS).optional();
/** On a tick, a delete or its undo: the adds that its author saw folded into the line. */
const adds = {adds: namedIds};

const lineFields = groceryItemSchema.pick({quantity: true, unit: true, note: true}).partial();
const entryFields = kitchenEntrySchema
    .pick({
        boughtAt: true,
        expiresAt: true,
        amount: true,
        unit: true,
        tracked: true,
        remind: true,
        status: true,
        checkedOn: true,
    })
    .partial();
const ingredient = ingredientSchema.omit({position: true}).partial({quantity: true, unit: true, note: true});
const recipeFields = recipeSchema
    .pick({name: true, visibility: true, servings: true, steps: true, notes: true})
    .extend({
        ingredients: z.array(ingredient).max(MAX_INGREDIENTS, `Use at most ${MAX_INGREDIENTS} ingredients`),
        isPlaceholder: z.literal(false, 'A placeholder is made by planning a meal'),
    })
    .partial();
const mealRemoval = {
    removeMeals: z.boolean().optional(),
    /** The meals that the owner agreed to remove. If there are others, nothing is done. */
    mealIds: z.array(idField).max(MAX_NAMED_MEALS).optional(),
    today: dayField.optional(),
};
const mealFields = plannedMealSchema
    .pick({date: true, slot: true, position: true, recipeId: true, servings: true})
    .extend({
        today: dayField,
        placeholder: z.strictObject({...id, name: recipeSchema.shape.name}, 'A placeholder has an id and a name only'),
    })
    .partial();

/** Every change that exists. Unless a request names its revision, other fields, such as an owner, are ignored. */
export const PAYLOAD_SCHEMAS = {
    users: {update: userSchema.pick({displayName: true}).extend(basis)},
    homes: {update: homeSchema.pick({name: true, usualServings: true}).partial().extend(basis)},
    shops: {
        insert: shopSchema.pick({id: true, name: true}),
        update: shopSchema.pick({name: true, aisles: true}).partial().extend(basis),
        delete: z.object(basis),
    },
    catalogItems: {
        insert: catalogItemSchema
            .pick({id: true, name: true, isFood: true, defaultUnit: true})
            .partial({isFood: true, defaultUnit: true})
            /** Items that are the same thing. If the home has one, this id stands for it and no row is made. */
            .extend({sameAs: namedIds}),
        update: catalogItemSchema
            .pick({name: true, isFood: true, hidden: true, defaultUnit: true, aisle: true, shopIds: true})
            .partial()
            .extend(basis),
    },
    groceryItems: {
        insert: lineFields.extend({
            ...id,
            catalogItemId: idField,
            /** Adds nothing when the item is already on the list. */
            unlessListed: z.boolean().optional(),
            /** The deleted line that this brings back, under `id`. */
            restores: idField.optional(),
            /** What meals lack of the item. The amount is then worked out from these and the line as it is. */
            needs: z
                .array(needSchema.omit({addId: true}))
                .max(MAX_NEEDS)
                .optional(),
            /** With needs: the purchases of the item that their author knew of. Any other is taken off them. */
            seenTicks: namedIds,
            ...adds,
        }),
        update: lineFields.extend({
            ...basis,
            ...adds,
            status: groceryItemSchema.shape.status.optional(),
            boughtOn: dayField.optional(),
            /** On a tick: what was bought. Otherwise a rename. */
            catalogItemId: idField.optional(),
            /** On an untick: the tick to undo. */
            tickId: idField.optional(),
        }),
        delete: z.object({
            ...basis,
            /** Undoes the add with this id: only this much comes off the line. */
            takeBack: quantityField.optional(),
            /** The unit of that add. */
            unit: lineFields.shape.unit,
            /** An add or a meal whose needs come off the line. The amount is then worked out from them. */
            needsOf: idField.optional(),
            ...adds,
        }),
    },
    kitchenEntries: {
        insert: entryFields.extend({...id, catalogItemId: idField, boughtAt: dayField}),
        update: entryFields.extend(basis),
        delete: z.object(basis),
    },
    recipes: {
        insert: recipeFields.extend({...id, name: recipeSchema.shape.name}),
        update: recipeFields.extend({...basis, ...mealRemoval}),
        delete: z.object({...basis, ...mealRemoval}),
    },
    plannedMeals: {
        insert: mealFields.required({date: true, slot: true, today: true}).extend({
            ...id,
            /** If the slot has this dish already, this id stands for that meal and no row is made. */
            unlessPlanned: z.boolean().optional(),
        }),
        update: mealFields.extend(basis),
        delete: z.object(basis),
    },
};

/** What a change was made among. Its meaning is all in its payload, so a server may ignore any of these. */
export const circumstancesSchema = z
    .object({
        /** Changes in a row that share it apply together or not at all. */
        action: idField,
        /** The change that this takes back. */
        undoes: idField,
        /** Fields of the row as the author saw it. On an undo: as the change left them. */
        seen: z.record(z.string(), z.unknown()),
        /** On a tick: the line's version without the shopper's own unsent changes. */
        syncedVersion: versionFields.version,
        /** On an untick: the entries that its author agreed to remove. */
        seenEntries: z.array(z.object(basis)).max(MAX_NAMED_IDS),
    })
    .partial();

export type Circumstances = z.infer<typeof circumstancesSchema>;

type Schemas = typeof PAYLOAD_SCHEMAS;

export type EditableTable = keyof Schemas;
export type Operation<T extends EditableTable> = keyof Schemas[T];
export type Payload<T extends EditableTable, O extends Operation<T>> = z.infer<Schemas[T][O]>;

/** What a user wants done. It becomes a PendingChange when it joins the queue. */
export type Edit = Circumstances &
    {
        [T in EditableTable]: {[O in Operation<T>]: {table: T; op: O; payload: Payload<T, O>}}[Operation<T>];
    }[EditableTable];

export type PendingChange = Edit & {id: string; createdAt: string};
