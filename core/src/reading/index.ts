export {type Doubt, type LeftOutReason, needsPreview, type PasteEntry, type PasteReading} from './entries';
export {withTinCounted} from './ingredientLine';
export {type ItemProblem, itemProblem, type ReadItem} from './item';
export * from './preview';
export {readItem} from './readItem';
export {endsInPlural} from './words';
export {itemsMeant, itemsOffered, readItemLines, readPaste} from './readPaste';
export {writeItem} from './writeItem';
