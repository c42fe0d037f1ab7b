export interface RestoreTables {
  /** One row, renewed each minute, so a backup tells when it was taken. `writtenBy` is PostgreSQL's transaction. */
  heartbeat: { id: number; at: number; writtenBy: string };
  /** Until an admin has dealt with it. */
  restoreNotices: { orgId: string; backupAt: number };
}
