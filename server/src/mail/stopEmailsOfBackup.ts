import type { LeadWrite } from '../leads/leadWrite';
import { RESTORED } from './queueEmails';
import { changeSends } from './refreshLeads';

/** What a backup holds as unsent may have gone out since, by itself or by Retry. So it is never sent. */
export async function stopEmailsOfBackup(write: LeadWrite): Promise<void> {
  const unsent = write.db
    .selectFrom('emailSends')
    .where('orgId', '=', write.orgId)
    .where('state', 'in', ['queued', 'sending', 'failed']);
  await changeSends(write, unsent, { state: 'unknown', reason: RESTORED });
}
