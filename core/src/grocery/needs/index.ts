export * from './edits';
export {type Fit, fitNeeds} from './fitting';
export {amountsNeeded, type AskedNeed, currentNeeds, opaqueKeyOf, subjectOf} from './ledger';
