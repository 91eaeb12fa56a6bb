export * from './book';
export {type CheckedLine, checkIngredients, firstToUse, type Wanted} from './coverage';
export * from './draft';
export * from './edits';
export * from './needs';
export * from './pasting';
export * from './rules';
export {scaleIngredients} from './quantities';
