import { randomUUID } from 'node:crypto';
import { addToTimeline, isCountedLead, type EmailStatus, type Lead } from '@lead-capture/core';
import { toFlag } from '../database/columns';
import { groupBy } from '../groupBy';
import { survivorsAmong } from '../leads/survivors';
import type { LeadWrite } from '../leads/leadWrite';
import { recountEmails } from './emailFigures';
import { hashAddress, newLinkToken } from './identifiers';
import { loadActivity, loadLinks, replaceLinks, type EmailLink } from './emailLinks';
import { UNKNOWN_OUTCOME } from '../outbox/sender';
import type { EmailSend, SendState } from './tables';

const STATUSES: Record<SendState, EmailStatus> = {
  queued: 'queued',
  sending: 'queued',
  sent: 'sent',
  unknown: 'failed',
  failed: 'failed',
  bounced: 'bounced',
};

const UNSUBSCRIBED = 'This address has unsubscribed, so it gets no email.';

export const wantsEmail = (lead: Lead) => isCountedLead(lead) && lead.consentEmail && lead.email !== '';

/** Whether it may have reached the contact. Such an email stays with its leads, and they get no other. */
const mayHaveLeft = ({ state, sentAt }: EmailSend) =>
  sentAt !== null || state === 'sending' || state === 'unknown';

/** The first state of a lead's new email. One that has a status already was handled before a backup was restored. */
function firstState(lead: Lead, restored: boolean, now: number) {
  if (!restored) return { state: 'queued', reason: '', sentAt: null } as const;
  if (lead.emailStatus === 'sent') return { state: 'sent', reason: '', sentAt: now } as const;
  if (lead.emailStatus === 'bounced')
    return { state: 'bounced', reason: lead.emailReason, sentAt: now } as const;
  return {
    state: 'unknown',
    reason: `The server was restored from a backup. ${UNKNOWN_OUTCOME}`,
    sentAt: null,
  } as const;
}

/** The emails that these leads' addresses have at their events, made now where there was none. */
async function findOrMakeSends({ db, orgId, now }: LeadWrite, leads: Lead[], restored: Set<string>) {
  const links: EmailLink[] = [];
  const unsubscribed = new Set<string>();
  if (leads.length === 0) return { links, unsubscribed };
  const addressed = leads.map((lead) => ({ lead, addressHash: hashAddress(orgId, lead.email) }));
  const hashes = addressed.map(({ addressHash }) => addressHash);
  const refusals = await db
    .selectFrom('unsubscribes')
    .selectAll()
    .where('addressHash', 'in', hashes)
    .execute();
  const refused = new Set(refusals.map((row) => row.addressHash));
  const existing = await db.selectFrom('emailSends').selectAll().where('addressHash', 'in', hashes).execute();
  const sends = new Map(existing.map((send) => [send.eventId + send.addressHash, send]));

  const made: EmailSend[] = [];
  for (const { lead, addressHash } of addressed) {
    const { id: leadId, eventId } = lead;
    const known = sends.get(eventId + addressHash);
    const send = known ?? {
      ...firstState(lead, restored.has(leadId), now),
      id: randomUUID(),
      orgId,
      eventId,
      addressHash,
      token: newLinkToken(),
      attempts: 0,
      dueAt: now,
      messageId: null,
      openedAt: null,
      clickedAt: null,
      counted: toFlag(true),
    };
    if (refused.has(addressHash) && !mayHaveLeft(send)) {
      unsubscribed.add(leadId);
      continue;
    }
    if (!known) made.push(send);
    sends.set(eventId + addressHash, send);
    links.push({ leadId, send });
  }
  if (made.length > 0) await db.insertInto('emailSends').values(made).execute();
  return { links, unsubscribed };
}

/**
 * Gives each lead the email that it should have now, and returns the leads with their email status.
 * An email that has not left follows the lead's consent and address, and is dropped when no lead wants it.
 */
export async function queueEmails(write: LeadWrite, leads: Lead[]): Promise<Lead[]> {
  const withStatus = leads.filter((lead) => lead.emailStatus !== 'none');
  const before = await loadLinks(write.db, withStatus);
  const restored = new Set(withStatus.filter(isCountedLead).map((lead) => lead.id));
  for (const { leadId } of before) restored.delete(leadId);

  const survivorOf = survivorsAmong(leads);
  const kept = before
    .filter(({ send }) => mayHaveLeft(send))
    .map(({ leadId, send }) => ({ leadId: survivorOf(leadId), send }));
  const served = new Set(kept.map((link) => link.leadId));
  const waiting = leads.filter((lead) => (wantsEmail(lead) || restored.has(lead.id)) && !served.has(lead.id));
  const { links, unsubscribed } = await findOrMakeSends(write, waiting, restored);

  const after = [...kept, ...links];
  const added = await replaceLinks(write.db, before, after);
  await recountEmails(write.db, after, leads);
  const history = await loadActivity(write.db, added);
  const linksByLead = groupBy(after, (link) => link.leadId);
  return leads.map((lead) => {
    const sends = linksByLead.get(lead.id)?.map((link) => link.send) ?? [];
    const shown = sends.find((send) => send.state === 'sent') ?? sends[0];
    const emailStatus = shown ? STATUSES[shown.state] : 'none';
    const emailReason = shown?.reason ?? (unsubscribed.has(lead.id) ? UNSUBSCRIBED : '');
    const entries = history.get(lead.id);
    if (!entries && emailStatus === lead.emailStatus && emailReason === lead.emailReason) return lead;
    return { ...lead, emailStatus, emailReason, timeline: addToTimeline(lead.timeline, entries ?? []) };
  });
}
