export * from './calls';
export * from './payloads';
