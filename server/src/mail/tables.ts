import type { TimelineType } from '@lead-capture/core';
import type { Flag } from '../database/columns';

/** `sending` is committed before the mail server is called; `unknown` may or may not have been accepted. */
export type SendState = 'queued' | 'sending' | 'sent' | 'unknown' | 'failed' | 'bounced';

/** The one email that an address gets for an event. Only the address's hash is kept. */
export interface EmailSend {
  id: string;
  orgId: string;
  eventId: string;
  addressHash: string;
  /** Names the email in its pixel and its unsubscribe link. */
  token: string;
  state: SendState;
  reason: string;
  attempts: number;
  /** While queued, the time of the next try; while sending, the time at which it counts as interrupted,
   * which also tells one claim from another. */
  dueAt: number;
  messageId: string | null;
  sentAt: number | null;
  /** By a person, not a scanner. */
  openedAt: number | null;
  clickedAt: number | null;
  /** Which of its addresses was last fetched, and when. It shows a scanner going through them. */
  lastFetched: string;
  lastFetchedAt: number;
  /** 0 once all of its leads are deleted. It spares the dashboard a join to every lead. */
  counted: Flag;
}

export interface EmailActivity {
  sendId: string;
  type: TimelineType;
  literatureId: string | null;
  detail: string;
  /** An open or click that no person made. */
  automatic: Flag;
  at: number;
}

export interface MailTables {
  emailSends: EmailSend;
  /** Leads that share an address share its email, and a merge brings a lead the other's. */
  emailLeads: { leadId: string; sendId: string };
  emailActivity: EmailActivity;
  trackedLinks: { token: string; sendId: string; literatureId: string };
  unsubscribes: { orgId: string; addressHash: string; at: number };
}
