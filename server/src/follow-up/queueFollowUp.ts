import type { Lead } from '@lead-capture/core';
import { queuePushes } from '../crm/queuePushes';
import type { LeadWrite } from '../leads/leadWrite';
import { queueEmails } from '../mail/queueEmails';

/**
 * Runs in the transaction that stores `leads`, just before it does, and returns them with their new
 * statuses. Both leads of a merge must come in the same call.
 */
export async function queueFollowUp(write: LeadWrite, leads: Lead[]): Promise<Lead[]> {
  return queuePushes(write, await queueEmails(write, leads));
}
