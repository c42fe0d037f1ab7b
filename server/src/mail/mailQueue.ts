import { UNKNOWN_OUTCOME } from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { writeLeads } from '../leads/leadWrite';
import { claimEmails } from './claimEmails';
import { MailError, PARALLEL_SENDS, trySending } from '../outbox/sender';
import { settleEmails, UNAVAILABLE_PAUSE, type SendResult } from './settleEmails';

const dueSends = (db: Db, state: 'queued' | 'sending', now: number) =>
  db.selectFrom('emailSends').where('state', '=', state).where('dueAt', '<=', now).orderBy('dueAt');

/** Sends thank-you emails. Any number of these, in any number of servers, can share one database. */
export class MailQueue {
  private pausedUntil = 0;
  /** Outcomes that the database has yet to take. Nothing more is sent until it has. */
  private unsettled?: { orgId: string; results: SendResult[] };

  constructor(private readonly context: ServerContext) {}

  /** Deals with the next few emails that are due, and tells whether there were any. */
  async sendNext(): Promise<boolean> {
    await this.settle();
    return (await this.closeInterrupted()) || this.sendQueued();
  }

  async settle(): Promise<void> {
    if (!this.unsettled) return;
    const { orgId, results } = this.unsettled;
    await writeLeads(this.context, orgId, (write) => settleEmails(write, results));
    this.unsettled = undefined;
  }

  private async nextOrganisation(state: 'queued' | 'sending'): Promise<string | undefined> {
    const { db, now } = this.context;
    return (await dueSends(db, state, now()).select('orgId').limit(1).executeTakeFirst())?.orgId;
  }

  private async closeInterrupted(): Promise<boolean> {
    const orgId = await this.nextOrganisation('sending');
    if (!orgId) return false;
    const outcome = new MailError('unknown', `The server stopped while sending. ${UNKNOWN_OUTCOME}`);
    await writeLeads(this.context, orgId, async (write) => {
      const interrupted = dueSends(write.db, 'sending', write.now).where('orgId', '=', orgId);
      const sends = await interrupted.selectAll().limit(PARALLEL_SENDS).execute();
      const results = sends.map((send) => ({ send, outcome }));
      await settleEmails(write, results);
    });
    return true;
  }

  private async sendQueued(): Promise<boolean> {
    const { context } = this;
    const { mailSender } = context;
    const { publicUrl } = context.config;
    if (!mailSender || !publicUrl || context.now() < this.pausedUntil) return false;
    const orgId = await this.nextOrganisation('queued');
    if (!orgId) return false;

    const emails = await writeLeads(context, orgId, async (write) => {
      const claimed = await claimEmails(write, publicUrl);
      // The claim may be committed though its answer is lost.
      const outcome = new MailError('unavailable', 'The database could not be reached.');
      this.unsettled = { orgId, results: claimed.map(({ send }) => ({ send, outcome })) };
      return claimed;
    });
    const results = await Promise.all(
      emails.map(async ({ send, message }) => ({
        send,
        to: message.to,
        outcome: await trySending(mailSender, message),
      })),
    );
    this.unsettled = { orgId, results };
    await this.settle();

    const unavailable = results.filter(
      ({ outcome }) => outcome instanceof MailError && outcome.failure === 'unavailable',
    );
    // Some servers turn away only the connections past their limit.
    if (unavailable.length > 0 && unavailable.length === results.length) {
      this.pausedUntil = context.now() + UNAVAILABLE_PAUSE;
    }
    return true;
  }
}
