export {type Doubt, type LeftOutReason, needsPreview, type PasteEntry, type PasteReading} from './entries';
export {type ItemProblem, itemProblem, problemWithItem, type ReadItem} from './item';
export {readItem} from './readItem';
export {endsInPlural} from './words';
export {itemsOffered, readItemLines, readItemsToBuy, readPaste} from './readPaste';
export {writeItem} from './writeItem';
