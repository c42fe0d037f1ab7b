import type { InvitationReply, Role, User } from '@lead-capture/core';
import { loadOrganisation } from '../auth/profile';
import type { ServerContext } from '../context';
import { queueAccountMail } from '../outbox/accountMail';

const PURPOSES: Record<Role, string> = {
  admin: 'set up events and manage the team',
  staff: 'capture leads at events',
  viewer: 'follow the results of events',
};

/**
 * Replaces any that has not left yet. It holds no secret: the user signs in with a code sent to the same address.
 */
export async function mailInvitation(
  context: ServerContext,
  orgId: string,
  user: User,
): Promise<InvitationReply> {
  const { name, senderName } = await loadOrganisation(context.db, orgId);
  const place = context.config.publicUrl ?? 'Lead Capture at the address that your admin gives you';
  const message = {
    to: user.email,
    fromName: senderName,
    subject: `Join ${name} on Lead Capture`,
    text: [
      `Hello ${user.displayName},`,
      `${name} has invited you to ${PURPOSES[user.role]} with Lead Capture.`,
      `Open ${place} and sign in as ${user.email}. You will get a one-time code by email.`,
    ].join('\n\n'),
  };
  await context.db
    .deleteFrom('accountMails')
    .where('kind', '=', 'invitation')
    .where('userId', '=', user.id)
    .execute();
  await queueAccountMail(context, orgId, 'invitation', [{ userId: user.id, message }]);
  return { user, emailed: context.mailSender !== null };
}
