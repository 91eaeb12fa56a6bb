export * from './aisles';
export * from './days';
export * from './grocery';
export * from './initials';
export * from './kitchen';
