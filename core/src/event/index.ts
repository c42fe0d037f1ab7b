export * from './event';
export * from './qualifier';
export * from './wizard';
export * from './mergeEdits';
export * from './starterQuestions';
