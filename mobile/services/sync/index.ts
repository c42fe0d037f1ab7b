export { createSyncEngine } from './engine';
export type { SyncEngine, SyncOutcome } from './engine';
export type { Http, HttpRequest } from './http';
export { loadCardImage } from './photos';
export { fetchLead } from './pull';
export { readSyncSummary } from './status';
export type { Download, SyncSummary } from './status';
