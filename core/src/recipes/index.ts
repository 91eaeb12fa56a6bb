export * from './book';
export * from './draft';
export * from './edits';
export type {Food} from './ingredientItems';
export * from './needs';
export * from './pasting';
export * from './picture';
export * from './rules';
export {scaleIngredient} from './scaling';
