export * from './choices';
export * from './days';
export * from './edits';
export * from './remedies';
export * from './rules';
export * from './servings';
export * from './undo';
export * from './withdrawals';
