import {z} from 'zod';
import {NOTE_LENGTH} from '../../items/names';
import {dayField, idField, nameField, quantityField, textField, timeField, unitField, versionFields} from './fields';

export const SLOTS = ['breakfast', 'lunch', 'dinner', 'other'] as const;

export const MAX_SERVINGS = 50;

const SERVINGS_PROBLEM = `Enter a whole number from 1 to ${MAX_SERVINGS}`;

export const ingredientSchema = z.object({
    id: idField,
    name: nameField(120),
    quantity: quantityField,
    unit: unitField,
    note: textField(NOTE_LENGTH),
    position: z.int32(),
});

export const recipeSchema = z.object({
    id: idField,
    ownerId: idField,
    /** Null while the recipe is private. */
    homeId: idField.nullable(),
    visibility: z.enum(['private', 'home']),
    isPlaceholder: z.boolean(),
    name: nameField(80),
    /** Changes with each new photo. */
    photoPath: z.string().nullable(),
    servings: z.int(SERVINGS_PROBLEM).min(1, SERVINGS_PROBLEM).max(MAX_SERVINGS, SERVINGS_PROBLEM).nullable(),
    steps: textField(20_000),
    notes: textField(10_000),
    ingredients: z.array(ingredientSchema),
    updatedAt: timeField,
    ...versionFields,
});

export const plannedMealSchema = z.object({
    id: idField,
    homeId: idField,
    date: dayField,
    slot: z.enum(SLOTS),
    position: z.int().min(0).max(1_000_000),
    recipeId: idField,
    /** Null for the home's usual number. */
    servings: recipeSchema.shape.servings,
    addedBy: idField,
    ...versionFields,
});

export type Slot = (typeof SLOTS)[number];
export type Ingredient = z.infer<typeof ingredientSchema>;
export type Recipe = z.infer<typeof recipeSchema>;
export type PlannedMeal = z.infer<typeof plannedMealSchema>;
