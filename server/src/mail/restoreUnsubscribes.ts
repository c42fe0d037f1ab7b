import type { Lead } from '@lead-capture/core';
import type { LeadWrite } from '../leads/leadWrite';
import { hashAddress } from './identifiers';

const showsUnsubscribe = (lead?: Lead) => Boolean(lead?.timeline.some(({ type }) => type === 'unsubscribed'));

/** Whether the lead's address is still the one that unsubscribed. Copies from 0.2.0 do not name that one. */
function keepsItsAddress({ email, emailedTo, lineage, timeline }: Lead): boolean {
  if (emailedTo) return email === emailedTo;
  const emailed = timeline.find(({ type }) => type === 'emailSent' || type === 'unsubscribed');
  return email !== '' && (lineage?.stamps.email?.at ?? 0) <= (emailed?.at ?? 0);
}

/** Whether a phone's copy of a lead shows an unsubscribe that a restored server has lost. */
export const showsLostUnsubscribe = (copy: Lead, stored: Lead | undefined) =>
  showsUnsubscribe(copy) && !showsUnsubscribe(stored) && keepsItsAddress(copy);

export async function restoreUnsubscribes({ db, orgId, now }: LeadWrite, addresses: string[]): Promise<void> {
  if (addresses.length === 0) return;
  await db
    .insertInto('unsubscribes')
    .values(addresses.map((address) => ({ orgId, addressHash: hashAddress(orgId, address), at: now })))
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}
