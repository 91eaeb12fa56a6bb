export {addNeedsEdits} from './edits';
export {type Fit, fitNeeds} from './fitting';
export {amountsNeeded, type AskedNeed, currentNeeds, opaqueKeyOf, signatureOf, subjectOf} from './ledger';
export {type Lowering, loweringOf} from './lowering';
