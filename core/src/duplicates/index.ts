export * from './addingUp';
export * from './keys';
export * from './merge';
export * from './mergedParts';
export * from './mergeLeads';
