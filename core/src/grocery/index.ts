export * from './adding';
export * from './editing';
export * from './list';
export * from './shopping';
export * from './suggestions';
export * from './typing';
