import type { TimelineType } from '@lead-capture/core';
import { tidyReason } from '../retries/reason';
import { MAX_ATTEMPTS, retryDelay } from '../retries/schedule';
import type { LeadWrite } from '../leads/leadWrite';
import { recordActivity, refreshLeads } from './refreshLeads';
import { MailError } from '../outbox/sender';
import type { EmailActivity, EmailSend, SendState } from './tables';

/** How long the queue rests when the mail server cannot be used. */
export const UNAVAILABLE_PAUSE = 30_000;

export interface SendResult {
  /** As it was claimed. */
  send: EmailSend;
  to?: string;
  /** The Message-ID, or why there is none. */
  outcome: string | MailError;
}

const TIMELINE_TYPES: Partial<Record<SendState, TimelineType>> = {
  sent: 'emailSent',
  unknown: 'emailFailed',
  failed: 'emailFailed',
  bounced: 'emailBounced',
};

function changesFor({ send, outcome }: SendResult, now: number) {
  if (!(outcome instanceof MailError)) {
    return { state: 'sent', reason: '', messageId: outcome, sentAt: now } as const;
  }
  const reason = tidyReason(outcome.message);
  switch (outcome.failure) {
    case 'unavailable':
      // It uses no attempt, so that a wrong setting never fails the whole queue.
      return {
        state: 'queued',
        reason,
        attempts: send.attempts - 1,
        dueAt: now + UNAVAILABLE_PAUSE,
      } as const;
    case 'deferred':
      return send.attempts < MAX_ATTEMPTS
        ? ({ state: 'queued', reason, dueAt: now + retryDelay(send.attempts) } as const)
        : ({ state: 'failed', reason: `Given up after a day. ${reason}` } as const);
    default:
      return { state: outcome.failure, reason };
  }
}

/** Stores how each send ended, and shows it on its leads. Repeating it changes nothing. */
export async function settleEmails(write: LeadWrite, results: SendResult[]): Promise<void> {
  const activity: EmailActivity[] = [];
  for (const result of results) {
    const { id: sendId, dueAt } = result.send;
    const changes = changesFor(result, write.now);
    const settled = await write.db
      .updateTable('emailSends')
      .set(changes)
      .where((row) => row.and({ id: sendId, dueAt }))
      .where('state', 'in', ['sending', 'unknown'])
      .where('state', '!=', changes.state)
      .returning('id')
      .executeTakeFirst();
    const type = TIMELINE_TYPES[changes.state];
    const detail = changes.reason || (result.to ?? '');
    if (settled && type)
      activity.push({ sendId, type, literatureId: null, detail, automatic: 0, at: write.now });
  }
  const sendIds = results.map(({ send }) => send.id);
  await recordActivity(write, activity);
  await refreshLeads(write, sendIds, activity);
}
