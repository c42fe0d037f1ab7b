import { DAY_MS } from '@lead-capture/core';
import type { Db } from '../database/schema';
import type { LeadWrite } from '../leads/leadWrite';
import { changeSends } from './refreshLeads';

/** Later than this, a thank-you goes only if someone asks for that very one. */
const RETRY_ALL_WITHIN = 30 * DAY_MS;

/** The emails that the mail server lately refused, for another cause than their address. */
export const refusedEmails = (db: Db, orgId: string, now: number) =>
  db
    .selectFrom('emailSends')
    .where('state', '=', 'failed')
    .where('dueAt', '>', now - RETRY_ALL_WITHIN)
    .where('orgId', '=', orgId);

const afresh = (now: number) => ({ state: 'queued', reason: '', attempts: 0, dueAt: now }) as const;

export const retryRefusedEmails = (write: LeadWrite) =>
  changeSends(write, refusedEmails(write.db, write.orgId, write.now), afresh(write.now));

/** Only an email that the mail server certainly did not take is queued again. Tells whether there was one. */
export async function retryEmailOf(write: LeadWrite, leadId: string): Promise<boolean> {
  const { db, now } = write;
  const refused = db
    .selectFrom('emailSends')
    .where('id', 'in', db.selectFrom('emailLeads').select('sendId').where('leadId', '=', leadId))
    .where('state', 'in', ['failed', 'bounced'])
    .where('sentAt', 'is', null);
  return (await changeSends(write, refused, afresh(now))) > 0;
}
