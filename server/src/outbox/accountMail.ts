import { randomUUID } from 'node:crypto';
import {
  CODE_LIFETIME_MINUTES,
  UNKNOWN_OUTCOME,
  type AccountMailKind,
  type MailProblem,
} from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { sealing } from '../database/sealing';
import { tidyReason } from '../retries/reason';
import { retryDelay } from '../retries/schedule';
import { MailError, trySending, type MailMessage } from './sender';
import type { AccountMail } from './tables';

const WEEK = 7 * 24 * 3_600_000;
/** Longer than the mail server's time-outs allow a send to take. */
const CLAIM_MS = 3 * 60_000;

const SCHEDULES: Record<AccountMailKind, { lifetime: number; delay: (attempts: number) => number }> = {
  code: { lifetime: CODE_LIFETIME_MINUTES * 60_000, delay: () => 15_000 },
  invitation: { lifetime: WEEK, delay: retryDelay },
};

const messageSealing = ({ secretKey }: ServerContext, orgId: string) =>
  sealing<MailMessage>(secretKey, orgId, 'account mail');

/** These have their own queue, so that they never wait behind thank-you emails. With no transport they are printed. */
export async function queueAccountMail(
  context: ServerContext,
  orgId: string,
  kind: AccountMailKind,
  mails: { userId: string; message: MailMessage }[],
): Promise<void> {
  if (!context.mailSender || mails.length === 0) {
    for (const { message } of mails) context.announce(`To ${message.to}: ${message.subject}`);
    return;
  }
  const now = context.now();
  const { seal } = messageSealing(context, orgId);
  const fresh = {
    orgId,
    kind,
    reason: '',
    attempts: 0,
    dueAt: now,
    expiresAt: now + SCHEDULES[kind].lifetime,
  };
  const rows = mails.map(({ userId, message }) => ({
    ...fresh,
    id: randomUUID(),
    userId,
    address: message.to,
    message: seal(message),
  }));
  await context.db.insertInto('accountMails').values(rows).execute();
}

async function claimNext({ db, now }: ServerContext, userId?: string): Promise<AccountMail | undefined> {
  const due = db
    .selectFrom('accountMails')
    .select('id')
    .where('dueAt', '<=', now())
    .where('expiresAt', '>', now())
    .where((row) => row.and({ userId }))
    // Codes come before invitations.
    .orderBy('kind')
    .orderBy('dueAt')
    .limit(1);
  for (let next = await due.executeTakeFirst(); next; next = await due.executeTakeFirst()) {
    const claimed = await db
      .updateTable('accountMails')
      .set((column) => ({ dueAt: now() + CLAIM_MS, attempts: column('attempts', '+', 1) }))
      .where('id', '=', next.id)
      .where('dueAt', '<=', now())
      .returningAll()
      .executeTakeFirst();
    if (claimed) return claimed;
  }
  return undefined;
}

async function settle({ db, now }: ServerContext, mail: AccountMail, outcome: string | MailError) {
  const { id, userId, kind, attempts } = mail;
  // This outcome is newer than that of any mail which was given up.
  await db
    .deleteFrom('accountMails')
    .where('userId', '=', userId)
    .where('id', '!=', id)
    .where('expiresAt', '<=', now())
    .execute();
  if (!(outcome instanceof MailError)) return db.deleteFrom('accountMails').where('id', '=', id).execute();
  // A second copy does no harm, so even an unknown outcome is tried again.
  const next =
    outcome.failure === 'bounced' ? { expiresAt: now() } : { dueAt: now() + SCHEDULES[kind].delay(attempts) };
  return db
    .updateTable('accountMails')
    .set({ ...next, reason: tidyReason(outcome.message.replace(UNKNOWN_OUTCOME, '')) })
    .where('id', '=', id)
    .execute();
}

/** Tries the next code or invitation that is due, to this user or to anyone, and tells whether there was one. */
export async function sendNextAccountMail(context: ServerContext, userId?: string): Promise<boolean> {
  const { mailSender } = context;
  const mail = mailSender && (await claimNext(context, userId));
  if (!mail) return false;
  const message = messageSealing(context, mail.orgId).unseal(mail.message);
  const outcome = message
    ? await trySending(mailSender, message)
    : new MailError('failed', "The server's key has changed. Send it again.");
  await settle(context, mail, outcome);
  return true;
}

/** Sends none of the codes and invitations that wait. Admins see the reason, and can resend. */
export async function giveUpAccountMail({ db, now }: ServerContext, reason: string): Promise<void> {
  await db
    .updateTable('accountMails')
    .set({ expiresAt: now(), reason })
    .where('expiresAt', '>', now())
    .execute();
}

/** For each current user whose last code or invitation has not gone out: why. */
export async function loadMailProblems(db: Db, orgId: string): Promise<MailProblem[]> {
  const rows = await db
    .selectFrom('accountMails')
    .innerJoin('users', 'users.id', 'accountMails.userId')
    .select(['userId', 'address', 'kind', 'reason'])
    .where('accountMails.orgId', '=', orgId)
    .where('reason', '!=', '')
    .where('removedAt', 'is', null)
    .whereRef('address', '=', 'users.email')
    .orderBy('dueAt')
    .execute();
  return [...new Map(rows.map((row) => [row.userId, row])).values()];
}
