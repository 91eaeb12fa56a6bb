export {isReferenceName, referenceItemById} from './bundledItems';
export {createItemIndex, type ItemIndex} from './itemIndex';
export type {ItemChoice, KnownItem} from './matcher';
export {catalogItemIdOf, ITEM_NAME_LENGTH, nameKeyOf, NOTE_LENGTH, tidyName} from './names';
export {isTapWater} from './preparation';
export {joinNotes, unjoinNote} from './notes';
