import {z} from 'zod';
import {idField, unitField} from './fields';

/** More than the planner holds meals. */
export const MAX_NEEDS = 300;

/** What one meal, or one recipe's page, lacks of one item. */
export const needSchema = z.object({
    /** The add that listed it. */
    addId: idField,
    /** Stands for the recipe, to someone who can see the recipe. */
    recipeKey: z.uint32(),
    /** Null when it was added from the recipe's page. */
    mealId: idField.nullable(),
    /** How many times the recipe is made. */
    factor: z.number().min(0).max(1000),
    /** Stands for the food that was asked for, whatever the line has been renamed to. */
    foodKey: z.uint32(),
    /** Not rounded, since it is added up before it is shown. Zero withdraws the need. */
    quantity: z.number().min(0).max(1e12).nullable(),
    unit: unitField,
});

export type Need = z.infer<typeof needSchema>;
