import type { ServerContext } from '../context';
import { writeLeads } from '../leads/leadWrite';
import { RESTORED } from '../mail/queueEmails';
import { stopEmailsOfBackup } from '../mail/stopEmailsOfBackup';
import { giveUpAccountMail } from '../outbox/accountMail';
import { markInUse, readBackupTime } from './heartbeat';

/**
 * A backup knows nothing of what happened after it, so on a restored one no sign-in is trusted and no waiting
 * email is sent. If this is interrupted, the next start does it again.
 */
export async function finishRestore(context: ServerContext): Promise<void> {
  const { db } = context;
  const backupAt = await readBackupTime(db);
  if (backupAt === undefined) return;

  // Those removed before the backup read nothing anyway, and could not sign in again to hand over their leads.
  const members = db.selectFrom('users').select('id').where('removedAt', 'is', null);
  await db.deleteFrom('sessions').where('userId', 'in', members).execute();
  await giveUpAccountMail(context, RESTORED);
  for (const { id: orgId } of await db.selectFrom('organisations').select('id').execute()) {
    await writeLeads(context, orgId, stopEmailsOfBackup);
    await db
      .insertInto('restoreNotices')
      .values({ orgId, backupAt })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }
  await markInUse(context);
  context.announce(
    [
      `This database was restored from a backup of ${new Date(backupAt).toISOString()}.`,
      'Everyone must sign in again. Admins are asked to repeat the removals and role changes made since then.',
    ].join('\n'),
  );
}
