import type { ServerContext } from '../context';
import { groupBy } from '../groupBy';
import { tidyReason } from '../retries/reason';
import { writeLeads } from '../leads/leadWrite';
import { refreshLeads } from './refreshLeads';
import type { EmailActivity, EmailSend } from './tables';

/** For each link of an email. The links are public, so what they can add must have an end. */
export const MAX_RECORDED_CLICKS = 20;

type SendKey = Pick<EmailSend, 'id' | 'orgId'>;

export interface EmailEvent {
  send: SendKey;
  type: 'opened' | 'bounced';
  reason?: string;
}

/** Takes an email's first open and first bounce, ignores repeats, and returns how many it took. */
export async function recordEmailEvents(context: ServerContext, events: EmailEvent[]): Promise<number> {
  let recorded = 0;
  for (const [orgId, own] of groupBy(events, (event) => event.send.orgId)) {
    await writeLeads(context, orgId, async (write) => {
      const activity: EmailActivity[] = [];
      for (const { send, type, reason } of own) {
        const detail = type === 'bounced' ? tidyReason(reason || 'The email could not be delivered.') : '';
        const update = write.db.updateTable('emailSends').where('id', '=', send.id).returning('id');
        const first =
          type === 'opened'
            ? update.set({ openedAt: write.now }).where('openedAt', 'is', null)
            : update.set({ state: 'bounced', reason: detail }).where('state', '=', 'sent');
        if (!(await first.executeTakeFirst())) continue;
        const entryType = type === 'opened' ? type : 'emailBounced';
        activity.push({ sendId: send.id, type: entryType, literatureId: null, detail, at: write.now });
      }
      const sendIds = activity.map((entry) => entry.sendId);
      await refreshLeads(write, sendIds, activity);
      recorded += activity.length;
    });
  }
  return recorded;
}

export function recordClick(
  context: ServerContext,
  link: { sendId: string; orgId: string; literatureId: string; title: string },
  type: 'clicked' | 'downloaded',
): Promise<void> {
  const { sendId, literatureId, title } = link;
  return writeLeads(context, link.orgId, async (write) => {
    const { db, now } = write;
    const earlier = await db
      .selectFrom('emailActivity')
      .select('at')
      .where((row) => row.and({ sendId, literatureId, type }))
      .execute();
    if (earlier.length >= MAX_RECORDED_CLICKS) return;
    await db
      .updateTable('emailSends')
      .set({ clickedAt: now })
      .where('id', '=', sendId)
      .where('clickedAt', 'is', null)
      .execute();
    await refreshLeads(write, [sendId], [{ sendId, type, literatureId, detail: title, at: now }]);
  });
}

/** Stops every later thank-you email from the organisation to this email's address. */
export function unsubscribe(context: ServerContext, { id, orgId, addressHash }: EmailSend): Promise<void> {
  return writeLeads(context, orgId, async (write) => {
    const { db, now } = write;
    const first = await db
      .insertInto('unsubscribes')
      .values({ orgId, addressHash, at: now })
      .onConflict((conflict) => conflict.doNothing())
      .returning('at')
      .executeTakeFirst();
    if (!first) return;
    const sends = await db
      .selectFrom('emailSends')
      .select('id')
      .where('addressHash', '=', addressHash)
      .execute();
    const sendIds = sends.map((send) => send.id);
    await refreshLeads(write, sendIds, [
      { sendId: id, type: 'unsubscribed', literatureId: null, detail: '', at: now },
    ]);
  });
}
