export * from './aisles';
export * from './days';
export * from './grocery';
export * from './kitchen';
export * from './needs';
export * from './reading';
export * from './shops';
