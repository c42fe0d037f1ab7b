export * from './edits';
export * from './photos';
export * from './protocol';
export * from './pull';
export * from './push';
export * from './replies';
