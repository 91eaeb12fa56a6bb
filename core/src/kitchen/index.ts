export * from './entryEdits';
export * from './entryForm';
export * from './expiry';
export * from './lostChanges';
export * from './reminderPlan';
export * from './stock';
export * from './stocking';
export * from './tidyUp';
