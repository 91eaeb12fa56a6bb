export * from './aisles';
export * from './edits';
export * from './remedies';
export * from './rules';
export * from './shopRules';
export * from './shops';
