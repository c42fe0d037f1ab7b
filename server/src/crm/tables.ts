import type { CrmConnection, CrmKind } from '@lead-capture/core';

export interface CrmConnectionRow {
  id: string;
  orgId: string;
  kind: CrmKind;
  account: string;
  status: CrmConnection['status'];
  /** Encrypted, and null once disconnected. */
  credentials: string | null;
  /** JSON. */
  fieldMap: string;
  lastError: string | null;
  /** Until then a worker holds the connection, or the CRM has asked for a pause. */
  busyUntil: number;
}

/** What we last wrote to a record that we created. */
export interface SentValues {
  email: string;
  optOut?: true;
  fields: Record<string, string>;
}

/** A lead's latest push to one CRM. */
export interface CrmPush {
  leadId: string;
  connectionId: string;
  /** `waiting` is for a merge prompt. A `dropped` push had a lead that is gone, or whose event has left this CRM. */
  state: 'queued' | 'waiting' | 'pushed' | 'failed' | 'dropped';
  reason: string;
  /** Of the lead as it was queued, so that only a real change pushes it again. */
  contentHash: string;
  attempts: number;
  dueAt: number;
  /** The start of the first try whose outcome is in doubt. */
  firstTriedAt: number | null;
  /** Blank until the lead has a record. */
  recordId: string;
  /** JSON of `SentValues`, or null if the lead is not known to have created the record. */
  sent: string | null;
}

export interface CrmTables {
  crmConnections: CrmConnectionRow;
  crmPushes: CrmPush;
  /** The CRM settings with which an event's leads are in line, as of its `updatedAt`: blank for no CRM.
   * Null, from the upgrade, takes the leads as they are. */
  crmEvents: { eventId: string; updatedAt: number; settings: string | null };
}
