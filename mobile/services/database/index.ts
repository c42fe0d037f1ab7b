export { keepCardImage, readCardImage } from './cardImages';
export { keepEvent, readEvent, readEvents } from './events';
export { keptStatements } from './keptStatements';
export { IS_WAITING, LEAD_COLUMNS, readLead, toLocalLead } from './leadRows';
export type { LeadRow, LocalLead, SyncState } from './leadRows';
export {
  deleteLead,
  LeadGoneError,
  markConflictSeen,
  markDistinct,
  mergeLeads,
  saveLead,
} from './leadWrites';
export type { LeadMerge, LeadSave } from './leadWrites';
export { openLocalStore, StorageFullError } from './localStore';
export type { ChangeOrigin, LocalStore, LocalStoreOptions } from './localStore';
export { NewerDatabaseError } from './migrations';
export { releaseDraft } from './queue';
export { IN_ANY_SEGMENT } from './segments';
export { JSON_LIST } from './sql';
export type { SqlConnection, SqlReader, SqlValue, SqlWriter } from './sql';
