export * from './access';
export * from './Draft';
export * from './tables';
