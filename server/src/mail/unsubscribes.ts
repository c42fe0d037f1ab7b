import type { Lead } from '@lead-capture/core';
import type { LeadWrite } from '../leads/leadWrite';
import type { EmailLink } from './emailLinks';
import { hashAddress } from './identifiers';
import type { EmailSend } from './tables';

/** The ids of the leads whose own address has unsubscribed, or the one that their email reached. */
export async function findUnsubscribed({ db, orgId }: LeadWrite, leads: Lead[], links: EmailLink[]) {
  const addresses = [
    ...leads.flatMap(({ id, email }) => (email ? { leadId: id, hash: hashAddress(orgId, email) } : [])),
    ...links.map(({ leadId, send }) => ({ leadId, hash: send.addressHash })),
  ];
  if (addresses.length === 0) return new Set<string>();
  const rows = await db
    .selectFrom('unsubscribes')
    .select('addressHash')
    .where('addressHash', 'in', [...new Set(addresses.map(({ hash }) => hash))])
    .execute();
  const hashes = new Set(rows.map((row) => row.addressHash));
  return new Set(addresses.filter(({ hash }) => hashes.has(hash)).map(({ leadId }) => leadId));
}

/** Stops every later thank-you email from the organisation to this email's address. False if that was done before. */
export async function addUnsubscribe(
  { db, orgId, now }: LeadWrite,
  { addressHash }: EmailSend,
): Promise<boolean> {
  const added = await db
    .insertInto('unsubscribes')
    .values({ orgId, addressHash, at: now })
    .onConflict((conflict) => conflict.doNothing())
    .returning('at')
    .executeTakeFirst();
  return added !== undefined;
}

/** The leads of any event that have this email's address, or were mailed at it. */
export async function loadLeadsAt(write: LeadWrite, { addressHash }: EmailSend): Promise<Lead[]> {
  const { db, orgId } = write;
  const mailed = await db
    .selectFrom('emailLeads')
    .innerJoin('emailSends', 'emailSends.id', 'emailLeads.sendId')
    .select('leadId as id')
    .where('addressHash', '=', addressHash)
    .execute();
  // Only the hash is known, and an address unsubscribes once.
  const addressed = await db
    .selectFrom('leads')
    .select(['id', 'email'])
    .where('orgId', '=', orgId)
    .where('email', '!=', '')
    .execute();
  const namesakes = addressed.filter(({ email }) => hashAddress(orgId, email) === addressHash);
  return write.load([...mailed, ...namesakes].map(({ id }) => id));
}
