import {z} from 'zod';
import {ITEM_NAME_LENGTH, NOTE_LENGTH} from '../../items/names';
import {dayField, idField, nameField, quantityField, textField, timeField, unitField, versionFields} from './fields';

export const catalogItemSchema = z.object({
    id: idField,
    homeId: idField,
    name: nameField(ITEM_NAME_LENGTH),
    nameKey: z.string(),
    isFood: z.boolean(),
    source: z.enum(['reference', 'custom']),
    defaultUnit: unitField,
    /** Left out of suggestions. */
    hidden: z.boolean(),
    ...versionFields,
});

export const groceryItemSchema = z.object({
    id: idField,
    homeId: idField,
    catalogItemId: idField,
    quantity: quantityField,
    unit: unitField,
    note: textField(NOTE_LENGTH),
    status: z.enum(['open', 'bought']),
    addedBy: idField,
    createdAt: timeField,
    boughtAt: timeField.nullable(),
    /** The shopper's own date at the tick. */
    boughtOn: dayField.nullable(),
    /** The change that bought the line. */
    tickId: idField.nullable(),
    ...versionFields,
});

/**
 * What is remembered of a line that was folded into another or deleted, so that an undo can be exact.
 * The aliases of entries and items are kept here too: see rules/aliases.ts.
 */
export const formerLineSchema = z.object({
    id: idField,
    homeId: idField,
    foldedInto: idField.nullable(),
    /** How much it added to the other row; null where that cannot be said. */
    quantity: quantityField,
    /** The other line's note before the fold. */
    noteBefore: textField(NOTE_LENGTH),
    noteAfter: textField(NOTE_LENGTH),
    wasBlank: z.boolean(),
    addedBy: idField,
    endedAt: timeField,
});

export const kitchenEntrySchema = z.object({
    id: idField,
    homeId: idField,
    catalogItemId: idField,
    boughtAt: dayField,
    expiresAt: dayField.nullable(),
    amount: quantityField,
    unit: unitField,
    tracked: z.boolean(),
    remind: z.boolean(),
    status: z.enum(['in_stock', 'used_up']),
    /** The day someone last said "still here". */
    checkedOn: dayField.nullable(),
    /** The change that bought it; null when it was put straight into the kitchen. */
    tickId: idField.nullable(),
    updatedAt: timeField,
    ...versionFields,
});

export type CatalogItem = z.infer<typeof catalogItemSchema>;
export type GroceryItem = z.infer<typeof groceryItemSchema>;
export type FormerLine = z.infer<typeof formerLineSchema>;
export type KitchenEntry = z.infer<typeof kitchenEntrySchema>;
