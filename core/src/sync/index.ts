export * from './fields';
export * from './ids';
export * from './listLines';
export * from './protocol';
