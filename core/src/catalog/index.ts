export * from './edits';
export * from './rules';
