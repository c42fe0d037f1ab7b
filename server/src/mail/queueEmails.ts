import { randomUUID } from 'node:crypto';
import {
  addToTimeline,
  isCountedLead,
  UNKNOWN_OUTCOME,
  type EmailStatus,
  type Lead,
} from '@lead-capture/core';
import { toFlag } from '../database/columns';
import { groupBy } from '../groupBy';
import { survivorsAmong } from '../leads/survivors';
import type { LeadWrite } from '../leads/leadWrite';
import { withChanges } from '../withChanges';
import { recountEmails } from './emailFigures';
import { hashAddress, newLinkToken } from './identifiers';
import { loadActivity, loadLinks, replaceLinks, type EmailLink } from './emailLinks';
import type { EmailSend, SendState } from './tables';
import { findUnsubscribed } from './unsubscribes';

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

export const RESTORED = `The server was restored from a backup. ${UNKNOWN_OUTCOME}`;

/** Such an email stays with its leads. Unless it bounced, they get no other. */
const mayHaveLeft = ({ state, sentAt }: EmailSend) =>
  sentAt !== null || state === 'sending' || state === 'unknown';

const showsDelivery = ({ timeline }: Lead) =>
  timeline.findLast(({ type }) => type === 'emailSent' || type === 'emailBounced')?.type === 'emailSent';

/** The first state of a lead's new email. One that has a status already was handled before a backup was restored. */
function firstState(lead: Lead, restored: boolean, now: number) {
  if (!restored) return { state: 'queued', reason: '', sentAt: null } as const;
  if (lead.emailStatus === 'sent' || showsDelivery(lead))
    return { state: 'sent', reason: '', sentAt: now } as const;
  if (lead.emailStatus === 'bounced')
    return { state: 'bounced', reason: lead.emailReason, sentAt: now } as const;
  return { state: 'unknown', reason: RESTORED, sentAt: null } as const;
}

/** The emails that these leads' addresses have at their events, made now where there was none. */
async function findOrMakeSends(
  { db, orgId, now }: LeadWrite,
  leads: Lead[],
  restored: Set<string>,
  unsubscribed: Set<string>,
): Promise<EmailLink[]> {
  const links: EmailLink[] = [];
  if (leads.length === 0) return links;
  const addressed = leads.map((lead) => {
    const address = (restored.has(lead.id) && lead.emailedTo) || lead.email;
    return { lead, addressHash: hashAddress(orgId, address) };
  });
  const hashes = addressed.map(({ addressHash }) => addressHash);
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
      lastFetched: '',
      lastFetchedAt: 0,
      counted: toFlag(true),
    };
    if (unsubscribed.has(leadId) && !mayHaveLeft(send)) continue;
    if (!known) made.push(send);
    sends.set(eventId + addressHash, send);
    links.push({ leadId, send });
  }
  if (made.length > 0) await db.insertInto('emailSends').values(made).execute();
  return links;
}

/** After a bounce a lead can have several emails. It shows the one that went furthest, then the one to its address. */
function shownSend(orgId: string, lead: Lead, sends: EmailSend[]): EmailSend | undefined {
  return (
    sends.find(({ state }) => state === 'sent') ??
    sends.find(({ state }) => state !== 'bounced') ??
    sends.find(({ addressHash }) => addressHash === hashAddress(orgId, lead.email)) ??
    sends[0]
  );
}

/** An email keeps only a hash, so its address is found among those of the lead and of the leads merged into it. */
function addressOf({ orgId, addressHash }: EmailSend, leads: Lead[]): string | null {
  const addresses = leads.flatMap(({ email, emailedTo }) => [email, emailedTo]);
  return addresses.find((address) => address && hashAddress(orgId, address) === addressHash) ?? null;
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
  const served = new Set(kept.filter(({ send }) => send.state !== 'bounced').map((link) => link.leadId));
  const unserved = leads.filter((lead) => isCountedLead(lead) && !served.has(lead.id));
  for (const lead of unserved)
    if (lead.emailStatus === 'bounced' && showsDelivery(lead)) restored.add(lead.id);
  const waiting = unserved.filter((lead) => wantsEmail(lead) || restored.has(lead.id));
  const unsubscribed = await findUnsubscribed(write, leads, kept);

  const after = [...kept, ...(await findOrMakeSends(write, waiting, restored, unsubscribed))];
  const added = await replaceLinks(write.db, before, after);
  await recountEmails(write.db, after, leads);
  const activity = await loadActivity(write.db, added);
  const linksByLead = groupBy(after, (link) => link.leadId);
  const families = groupBy(leads, (lead) => survivorOf(lead.id));
  return leads.map((lead) => {
    const shown = shownSend(write.orgId, lead, linksByLead.get(lead.id)?.map((link) => link.send) ?? []);
    const isStopped = unsubscribed.has(lead.id) && wantsEmail(lead);
    const entries = activity.get(lead.id);
    return withChanges(lead, {
      emailStatus: shown ? STATUSES[shown.state] : 'none',
      emailReason: shown?.reason ?? (isStopped ? UNSUBSCRIBED : ''),
      emailedTo: shown ? addressOf(shown, families.get(lead.id) ?? []) : null,
      unsubscribed: unsubscribed.has(lead.id),
      timeline: entries ? addToTimeline(lead.timeline, entries) : lead.timeline,
    });
  });
}
