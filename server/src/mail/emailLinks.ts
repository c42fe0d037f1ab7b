import type { Lead, TimelineEntry } from '@lead-capture/core';
import type { Db } from '../database/schema';
import { groupBy } from '../groupBy';
import type { EmailActivity, EmailSend } from './tables';

/** Ties a lead to an email that shows on its timeline. */
export interface EmailLink {
  leadId: string;
  send: EmailSend;
}

export const toTimelineEntry = ({ type, at, detail, automatic }: EmailActivity): TimelineEntry => ({
  type,
  at,
  ...(detail && { detail }),
  ...(automatic && { automatic: true }),
});

export async function loadLinks(db: Db, leads: Lead[]): Promise<EmailLink[]> {
  if (leads.length === 0) return [];
  const leadIds = leads.map((lead) => lead.id);
  const rows = await db
    .selectFrom('emailLeads')
    .innerJoin('emailSends', 'emailSends.id', 'emailLeads.sendId')
    .selectAll('emailSends')
    .select('leadId')
    .where('leadId', 'in', leadIds)
    .execute();
  return rows.map(({ leadId, ...send }) => ({ leadId, send }));
}

function without(links: EmailLink[], others: EmailLink[]): EmailLink[] {
  const byKey = new Map(links.map((link) => [link.leadId + link.send.id, link]));
  for (const link of others) byKey.delete(link.leadId + link.send.id);
  return [...byKey.values()];
}

const toRow = ({ leadId, send }: EmailLink) => ({ leadId, sendId: send.id });

/** Stores the difference, deletes the emails that no lead has any more, and returns the new links. */
export async function replaceLinks(db: Db, before: EmailLink[], after: EmailLink[]): Promise<EmailLink[]> {
  const removed = without(before, after);
  const added = without(after, before);
  const losers = new Set(removed.map((link) => link.leadId));
  if (losers.size > 0)
    await db
      .deleteFrom('emailLeads')
      .where('leadId', 'in', [...losers])
      .execute();
  const rows = [...added, ...after.filter((link) => losers.has(link.leadId))].map(toRow);
  if (rows.length > 0) {
    await db
      .insertInto('emailLeads')
      .values(rows)
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }
  if (removed.length > 0) {
    const sendIds = removed.map((link) => link.send.id);
    await db
      .deleteFrom('emailSends')
      .where('id', 'in', sendIds)
      .where('id', 'not in', db.selectFrom('emailLeads').select('sendId').where('sendId', 'in', sendIds))
      .execute();
  }
  return added;
}

/** By lead: what has happened so far to the emails of these links. */
export async function loadActivity(db: Db, links: EmailLink[]): Promise<Map<string, TimelineEntry[]>> {
  const tried = links.filter(({ send }) => send.attempts > 0);
  if (tried.length === 0) return new Map();
  const sendIds = tried.map((link) => link.send.id);
  const rows = await db.selectFrom('emailActivity').selectAll().where('sendId', 'in', sendIds).execute();
  const bySend = groupBy(rows, (row) => row.sendId);
  return new Map(
    [...groupBy(tried, (link) => link.leadId)].map(([leadId, own]) => [
      leadId,
      own.flatMap(({ send }) => bySend.get(send.id) ?? []).map(toTimelineEntry),
    ]),
  );
}
