import type { Lead } from '@lead-capture/core';
import type { LeadWrite } from '../leads/leadWrite';
import { hashAddress } from './identifiers';

const showsUnsubscribe = (lead?: Lead) => Boolean(lead?.timeline.some(({ type }) => type === 'unsubscribed'));

/** A copy from 0.2.0 does not say which address was mailed. Its own counts if it has not changed since. */
function mailedAddress({ email, emailedTo, lineage, timeline }: Lead): string | undefined {
  if (emailedTo) return emailedTo;
  const emailed = timeline.find(({ type }) => type === 'emailSent' || type === 'unsubscribed');
  return (lineage?.stamps.email?.at ?? 0) <= (emailed?.at ?? 0) ? email : undefined;
}

/** The address of an unsubscribe that a phone's copy of a lead shows, and that a restored server has lost. */
export const lostUnsubscribe = (copy: Lead, stored: Lead | undefined) =>
  showsUnsubscribe(copy) && !showsUnsubscribe(stored) ? mailedAddress(copy) : undefined;

export async function restoreUnsubscribes({ db, orgId, now }: LeadWrite, addresses: string[]): Promise<void> {
  if (addresses.length === 0) return;
  await db
    .insertInto('unsubscribes')
    .values(addresses.map((address) => ({ orgId, addressHash: hashAddress(orgId, address), at: now })))
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}
