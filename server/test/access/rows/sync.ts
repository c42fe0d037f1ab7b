import { randomUUID } from 'node:crypto';
import { row, senders, type Row } from '../row';
import type { Lead } from '@lead-capture/core';

export const SYNC_ROWS: Record<string, Row> = {
  'POST /sync/push': row(senders, ({ lead }) => ({ body: pushOf({ ...lead, notes: randomUUID() }) })),
};

/** A push of one lead, stamped late enough to win any conflict. */
export function pushOf(lead: Lead) {
  const now = Date.now();
  return {
    sentAt: now,
    items: [{ change: 'c', questionsRevision: null, lead: { ...lead, updatedAt: now } }],
  };
}
