export {BUNDLED_REFERENCE} from './bundled';
export {
    type Aisle,
    AISLES,
    aisleWithin,
    FOOD_AISLES,
    type ReferenceData,
    type ReferenceItem,
    referenceSchema,
} from './schema';
