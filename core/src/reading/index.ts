export {problemWithItem, type ReadItem} from './item';
export {readItem} from './readItem';
export {readItemLines, readItemsToBuy} from './readItemLines';
export {endsInPlural} from './words';
export {writeItem} from './writeItem';
