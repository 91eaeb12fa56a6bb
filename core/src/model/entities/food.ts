import {z} from 'zod';
import {ITEM_NAME_LENGTH, NOTE_LENGTH} from '../../items/names';
import {dayField, idField, nameField, quantityField, textField, timeField, unitField, versionFields} from './fields';
import {needSchema} from './needs';
import {aisleField, MAX_SHOPS} from './shops';

export const catalogItemSchema = z.object({
    id: idField,
    homeId: idField,
    name: nameField(ITEM_NAME_LENGTH),
    /** Of the name that it was made with, as its id is. Another spelling changes neither. */
    nameKey: z.string(),
    isFood: z.boolean(),
    source: z.enum(['reference', 'custom']),
    defaultUnit: unitField,
    /** Left out of suggestions. */
    hidden: z.boolean(),
    /** Null for the usual one. */
    aisle: aisleField.nullable(),
    /** Where it is bought. With none, anywhere. */
    shopIds: z.array(idField).max(MAX_SHOPS),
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
    /** The version since which it has asked for this item and amount. */
    askVersion: versionFields.version,
    /** The change that last set its item or amount outright; null while it is just the sum of its adds. */
    editId: idField.nullable(),
    /** What it is listed for, the oldest first. */
    needs: z.array(needSchema),
    /** How much of it is there only for those needs, and was not typed by anyone. A blank counts as one. */
    neededQuantity: z.number(),
    ...versionFields,
});

/** An id that is no longer a row's. It is kept for 30 days, for undo and for changes that arrive late. */
export const formerLineSchema = z.object({
    id: idField,
    homeId: idField,
    /**
     * - `folded`: a line whose amount and note went into another, or a meal that was planned already.
     * - `alias`: a line, entry, item or shop that the home turned out to have under another id.
     * - `deletedLine`, `deletedMeal`, `deletedShop`: a row that can be restored.
     * - `sameTick`: a tick of what an earlier tick had bought.
     * - `corrected`: an item whose made-up name was a slip for another.
     */
    kind: z.enum(['folded', 'alias', 'deletedLine', 'deletedMeal', 'deletedShop', 'sameTick', 'corrected']),
    /** The row, or the tick, that stands for it. */
    foldedInto: idField.nullable(),
    /** What is kept of the row as it was. */
    row: z.record(z.string(), z.unknown()),
    /** Whose deletions keep it away. */
    deletedBy: z.array(idField),
    // Of a fold: how much it added, and what the other line was like.
    quantity: quantityField,
    noteBefore: textField(NOTE_LENGTH),
    noteAfter: textField(NOTE_LENGTH),
    wasBlank: z.boolean(),
    editId: idField.nullable(),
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
