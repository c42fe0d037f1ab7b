import { DEFAULT_EMAIL_TEMPLATE, type Lead } from '@lead-capture/core';
import type { Db } from '../database/schema';
import { loadEvents } from '../events/queries';
import type { LeadWrite } from '../leads/leadWrite';
import { loadBranding } from './branding';
import { hashAddress, newLinkToken } from './identifiers';
import { wantsEmail } from './queueEmails';
import { refreshLeads } from './refreshLeads';
import { PARALLEL_SENDS, type MailMessage } from '../outbox/sender';
import type { EmailSend } from './tables';
import { thankYouEmail } from './thankYouEmail';

/** Far longer than the mail server's time-outs allow a send to take. */
const INTERRUPTED_AFTER = 15 * 60_000;

interface ClaimedEmail {
  send: EmailSend;
  message: MailMessage;
}

async function loadContents(db: Db, orgId: string, eventIds: string[]) {
  const contents = [];
  for (const event of await loadEvents(db, orgId, eventIds)) {
    const { id: eventId, name: eventName, emailTemplateId, literatureIds } = event;
    const template = await db
      .selectFrom('emailTemplates')
      .select(['subject', 'body'])
      .where('id', '=', emailTemplateId)
      .executeTakeFirst();
    const items =
      literatureIds.length === 0
        ? []
        : await db.selectFrom('literature').selectAll().where('id', 'in', literatureIds).execute();
    items.sort((a, b) => literatureIds.indexOf(a.id) - literatureIds.indexOf(b.id));
    contents.push({ eventId, eventName, template: template ?? DEFAULT_EMAIL_TEMPLATE, items });
  }
  return contents;
}

async function compose({ db, orgId }: LeadWrite, publicUrl: string, sends: EmailSend[], leads: Lead[]) {
  if (sends.length === 0) return [];
  const organisation = await loadBranding(db, orgId);
  const contents = await loadContents(db, orgId, [...new Set(sends.map((send) => send.eventId))]);
  const capturers = await db
    .selectFrom('users')
    .select(['id', 'email', 'displayName', 'removedAt'])
    .where(
      'id',
      'in',
      leads.map((lead) => lead.capturedBy),
    )
    .execute();
  return sends.flatMap((send) => {
    const { eventId, addressHash, token } = send;
    const content = contents.find((candidate) => candidate.eventId === eventId);
    const sharers = leads
      .filter(
        (one) => one.eventId === eventId && wantsEmail(one) && hashAddress(orgId, one.email) === addressHash,
      )
      .sort((a, b) => a.capturedAt - b.capturedAt);
    const [lead] = sharers;
    if (!content || !lead) return [];
    const staff = capturers.find(({ id }) => id === lead.capturedBy);
    const literature = content.items
      .filter(({ id }) => sharers.some(({ literatureIds }) => literatureIds?.includes(id) ?? true))
      .map((item) => ({ ...item, token: newLinkToken() }));
    const message = thankYouEmail({
      publicUrl,
      organisation,
      template: content.template,
      values: {
        ...lead,
        eventName: content.eventName,
        staffName: staff?.displayName ?? organisation.senderName,
      },
      to: lead.email,
      replyTo: staff?.removedAt === null ? { name: staff.displayName, address: staff.email } : undefined,
      token,
      literature,
    });
    const links = literature.map((item) => ({ token: item.token, sendId: send.id, literatureId: item.id }));
    return { send, message, links };
  });
}

/**
 * Marks the next due emails as `sending` and returns their messages. It takes no more than can start
 * at once, since a crash leaves the outcome of every claimed email unknown.
 */
export async function claimEmails(write: LeadWrite, publicUrl: string): Promise<ClaimedEmail[]> {
  const { db, orgId, now } = write;
  const due = await db
    .selectFrom('emailSends')
    .select('id')
    .where('state', '=', 'queued')
    .where('dueAt', '<=', now)
    .where('orgId', '=', orgId)
    .orderBy('dueAt')
    .limit(PARALLEL_SENDS)
    .execute();
  if (due.length === 0) return [];
  const sendIds = due.map((send) => send.id);
  // This drops an email whose address has unsubscribed since it was queued.
  const leads = await refreshLeads(write, sendIds);
  const sends = await db
    .updateTable('emailSends')
    .set((column) => ({
      state: 'sending',
      attempts: column('attempts', '+', 1),
      dueAt: now + INTERRUPTED_AFTER,
    }))
    .where('id', 'in', sendIds)
    .returningAll()
    .execute();

  const emails = await compose(write, publicUrl, sends, leads);
  const links = emails.flatMap((email) => email.links);
  // The links of an earlier try reached nobody.
  await db.deleteFrom('trackedLinks').where('sendId', 'in', sendIds).execute();
  if (links.length > 0) await db.insertInto('trackedLinks').values(links).execute();
  return emails;
}
