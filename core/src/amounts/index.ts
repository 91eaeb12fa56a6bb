export {exactQuantity} from './exact';
export {formatAmount, readAmount, stepAmount, TOO_LARGE, TOO_SMALL} from './fields';
export * from './quantities';
export * from './remainder';
export {canonicalUnit, MAX_UNIT_LENGTH, COMMON_UNITS, convertQuantity, measureOf} from './units';
export * from './totals';
