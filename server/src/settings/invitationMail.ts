import type { Role, User } from '@lead-capture/core';
import { loadOrganisation } from '../auth/profile';
import type { ServerContext } from '../context';
import { queueAccountMail } from '../outbox/accountMail';

const PURPOSES: Record<Role, string> = {
  admin: 'set up events and manage the team',
  staff: 'capture leads at events',
  viewer: 'follow the results of events',
};

/**
 * Each replaces any that has not left yet. It holds no secret: the user signs in with a code sent to
 * the same address.
 */
export async function queueInvitations(
  context: ServerContext,
  orgId: string,
  users: Pick<User, 'id' | 'email' | 'displayName' | 'role'>[],
): Promise<void> {
  if (users.length === 0) return;
  const { name, senderName } = await loadOrganisation(context.db, orgId);
  const place = context.config.publicUrl ?? 'Lead Capture at the address that your admin gives you';
  const mails = users.map((user) => ({
    userId: user.id,
    message: {
      to: user.email,
      fromName: senderName,
      subject: `Join ${name} on Lead Capture`,
      text: [
        `Hello ${user.displayName},`,
        `${name} has invited you to ${PURPOSES[user.role]} with Lead Capture.`,
        `Open ${place} and sign in as ${user.email}. You will get a one-time code by email.`,
      ].join('\n\n'),
    },
  }));
  const userIds = users.map((user) => user.id);
  await context.db
    .deleteFrom('accountMails')
    .where('kind', '=', 'invitation')
    .where('userId', 'in', userIds)
    .execute();
  await queueAccountMail(context, orgId, 'invitation', mails);
}

export const mailInvitation = (context: ServerContext, orgId: string, user: User) =>
  queueInvitations(context, orgId, [user]);
