export { keepCardImage, readCardImage } from './cardImages';
export { downloadEvents, readLeadDownloads } from './downloads';
export { forgetEvent, keepEvent, noteProfile, readEvent, readEvents } from './events';
export { keptStatements } from './keptStatements';
export { discardChange, keepOnlyUnsent } from './forget';
export { discardEdits, keepUnsavedEdit, readKeptEdits, readUnsavedEdit } from './leadEdits';
export { LEAD_COLUMNS, readLead, toLocalLead } from './leadRows';
export type { LeadRow, LocalLead } from './leadRows';
export {
  deleteLead,
  LeadGoneError,
  markConflictSeen,
  markDistinct,
  mergeLeads,
  saveLead,
} from './leadWrites';
export type { ConsentTerms, LeadSave } from './leadWrites';
export { StorageFullError } from './localStore';
export type { LocalStore, LocalStoreOptions } from './localStore';
export { NewerDatabaseError } from './migrations';
export { openLocalStore } from './openLocalStore';
export { IS_WAITING, MAX_ATTEMPTS, releaseDraft, retryItems, WAITING_LEADS } from './queue';
export { hasUnsentWork, readQueueItems, readUnsentLeads } from './queue/report';
export type { QueueItem } from './queue/report';
export { JSON_LIST } from './sql';
export type { SqlConnection, SqlReader, SqlValue, SqlWriter } from './sql';
