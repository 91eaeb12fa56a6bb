export type {Cooking} from './cooking';
export type {Use} from './drawing';
export {isAdded, type ItemNeed, listingEdits} from './listing';
export * from './needs';
export {type Purpose, purposeOf} from './purposes';
export {surplusOf} from './surplus';
