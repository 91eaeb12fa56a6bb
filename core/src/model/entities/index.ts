export * from './cooking';
export * from './fields';
export * from './food';
export * from './needs';
export * from './people';
export * from './shops';
export * from './tables';
