// The only SQL on the `queue` table is in this folder.
export * from './attempts';
export * from './items';
