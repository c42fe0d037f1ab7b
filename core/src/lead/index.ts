export * from './lead';
export * from './lineage';
export * from './permissions';
export * from './questions';
export * from './score';
export * from './source';
export * from './timeline';
export * from './validation';
