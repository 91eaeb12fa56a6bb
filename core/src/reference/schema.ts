import {z} from 'zod';

export const FOOD_AISLES = [
    'produce',
    'bakery',
    'deli',
    'meat',
    'seafood',
    'dairy',
    'grains',
    'canned',
    'condiments',
    'spices',
    'baking',
    'snacks',
    'drinks',
    'alcohol',
    'baby',
    'frozen',
] as const;

const HOUSEHOLD_AISLES = [
    'paper',
    'cleaning',
    'laundry',
    'toiletries',
    'cosmetics',
    'pharmacy',
    'nursery',
    'pets',
    'kitchenware',
    'home',
    'stationery',
    'hardware',
    'garden',
    'clothing',
] as const;

/** In the order of a walk through a shop. */
export const AISLES = [...FOOD_AISLES, ...HOUSEHOLD_AISLES] as const;

const IS_FOOD = new Map<unknown, boolean>(AISLES.map((aisle, place) => [aisle, place < FOOD_AISLES.length]));

/** The aisle, if it is on that side of the shop. */
export function aisleWithin(isFood: boolean, aisle?: Aisle | null): Aisle | undefined {
    return aisle && IS_FOOD.get(aisle) === isFood ? aisle : undefined;
}

const referenceItemSchema = z.object({
    name: z.string(),
    isFood: z.boolean(),
    aisle: z.enum(AISLES),
    also: z.array(z.string()).optional().describe('Other names for the same thing'),
    keeps: z.number().optional().describe('Typical keeping time, in days'),
    common: z.boolean().optional().describe('Bought by most households, so suggested early'),
});

export const referenceSchema = z.object({items: z.array(referenceItemSchema)});

export type Aisle = (typeof AISLES)[number];
export type ReferenceItem = z.infer<typeof referenceItemSchema>;
export type ReferenceData = z.infer<typeof referenceSchema>;
