import type { Db } from '../database/schema';

/**
 * Erases what follow-up holds about these deleted leads. An email's row stays, with only a hash of
 * its address, so that its links and unsubscribing still work and the address is not mailed twice.
 */
export async function eraseFollowUp(db: Db, leadIds: string[]): Promise<void> {
  if (leadIds.length === 0) return;
  await db.deleteFrom('crmPushes').where('leadId', 'in', leadIds).execute();
  const links = await db
    .deleteFrom('emailLeads')
    .where('leadId', 'in', leadIds)
    .returning('sendId')
    .execute();
  if (links.length === 0) return;
  const sendIds = links.map((link) => link.sendId);
  const unshared = db
    .selectFrom('emailSends')
    .select('id')
    .where('id', 'in', sendIds)
    .where('id', 'not in', db.selectFrom('emailLeads').select('sendId').where('sendId', 'in', sendIds));
  await db.deleteFrom('emailActivity').where('sendId', 'in', unshared).execute();
  // A mail server's reason often quotes the address.
  await db.updateTable('emailSends').set({ reason: '' }).where('id', 'in', unshared).execute();
}
