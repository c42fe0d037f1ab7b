import type { Lead } from '@lead-capture/core';
import { toFlag } from '../database/columns';
import type { Db } from '../database/schema';
import type { EmailLink } from './emailLinks';

interface EmailFigures {
  eventId: string;
  sent: number;
  opened: number;
  clicked: number;
}

/**
 * One email goes to one person, so these count people. A click counts as an open too, and the email
 * of a deleted lead does not count. An event that sent none has no row.
 */
export async function countEmailsByEvent(db: Db, eventIds: string[]): Promise<EmailFigures[]> {
  if (eventIds.length === 0) return [];
  return db
    .selectFrom('emailSends')
    .select(({ fn }) => [
      'eventId',
      fn.countAll<number>().as('sent'),
      fn.count<number>(fn.coalesce('openedAt', 'clickedAt')).as('opened'),
      fn.count<number>('clickedAt').as('clicked'),
    ])
    .where('eventId', 'in', eventIds)
    .where('sentAt', 'is not', null)
    .where('counted', '=', 1)
    .groupBy('eventId')
    .execute();
}

/** Keeps `counted` true to the stored `links`, whose `leads` are about to be stored. */
export async function recountEmails(db: Db, links: EmailLink[], leads: Lead[]): Promise<void> {
  const deleted = new Map(leads.map((lead) => [lead.id, lead.deleted]));
  const sendIds = links
    .filter(({ leadId, send }) => deleted.get(leadId) || !send.counted)
    .map(({ send }) => send.id);
  if (sendIds.length === 0) return;
  const sharers = await db
    .selectFrom('emailLeads')
    .leftJoin('leads', 'leads.id', 'emailLeads.leadId')
    .select(['sendId', 'leadId', 'deleted'])
    .where('sendId', 'in', sendIds)
    .execute();
  const living = new Set(
    sharers.filter((row) => !(deleted.get(row.leadId) ?? row.deleted)).map((row) => row.sendId),
  );
  for (const counted of [true, false]) {
    const ids = sendIds.filter((id) => living.has(id) === counted);
    if (ids.length > 0)
      await db
        .updateTable('emailSends')
        .set({ counted: toFlag(counted) })
        .where('id', 'in', ids)
        .execute();
  }
}
