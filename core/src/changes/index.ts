export * from './apply';
export * from './Batch';
export * from './cleanUp';
export * from './limits';
export * from './offers';
export * from './parse';
export * from './prepare';
export * from './putToUse';
