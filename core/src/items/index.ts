export {isReferenceName, referenceItemById} from './bundledItems';
export * from './foods';
export {createItemIndex, type ItemIndex} from './itemIndex';
export type {ItemChoice, KnownItem} from './matcher';
export {catalogItemIdOf, ITEM_NAME_LENGTH, nameKeyOf, NOTE_LENGTH, tidyName, withCapital} from './names';
export {pictureOfAisle} from './pictures';
export {joinNotes, unjoinNote} from './notes';
export {amountToBuy, isShopUnit, roundUp, totalsOfFood} from './buying';
export {amountIn, isContainer, isSpoonful, type Measures, measuresOf, totalIn} from './measures';
