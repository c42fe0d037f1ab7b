import { setTimeout as sleep } from 'node:timers/promises';
import { EXAMPLE_MERGE_VALUES, type TestEmail } from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import { Refusal } from '../http/errors';
import { MailError, trySending, type MailSender } from '../outbox/sender';
import { tidyReason } from '../retries/reason';
import { loadBranding } from './branding';
import { thankYouEmail } from './thankYouEmail';

/** An admin is waiting for the answer. */
const PATIENCE_MS = 12_000;

/** Mails the template to the caller, as an example visitor would get it. It tracks nothing. */
export async function sendTestEmail(
  { db }: ServerContext,
  { mailSender, publicUrl }: { mailSender: MailSender; publicUrl: string },
  caller: Caller,
  { subject, body }: TestEmail,
): Promise<void> {
  const { email, displayName } = await db
    .selectFrom('users')
    .select(['email', 'displayName'])
    .where('id', '=', caller.id)
    .executeTakeFirstOrThrow();
  const message = thankYouEmail({
    publicUrl,
    organisation: await loadBranding(db, caller.orgId),
    template: { subject: `Test: ${subject}`, body },
    values: { ...EXAMPLE_MERGE_VALUES, staffName: displayName },
    to: email,
    literature: [],
  });
  const tooSlow = new MailError(
    'unknown',
    'The mail server has not answered yet. The email may still arrive.',
  );
  const outcome = await Promise.race([
    trySending(mailSender, message),
    sleep(PATIENCE_MS, tooSlow, { ref: false }),
  ]);
  if (outcome instanceof MailError) throw new Refusal(422, 'mail_refused', tidyReason(outcome.message));
}
