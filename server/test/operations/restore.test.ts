import { execFileSync } from 'node:child_process';
import { copyFileSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { expect, onTestFinished, test } from 'vitest';
import { startSession } from '../../src/auth/sessions';
import { writeLeads } from '../../src/leads/leadWrite';
import { claimEmails } from '../../src/mail/claimEmails';
import { MailQueue } from '../../src/mail/mailQueue';
import { queueAccountMail, sendNextAccountMail } from '../../src/outbox/accountMail';
import { finishRestore } from '../../src/restore/finishRestore';
import { runCommand } from '../support/command';
import { emptyInstallation, installationInUse } from '../support/installation';
import { PUBLIC_URL, storeWithFollowUp } from '../support/followUp';
import { startMailServer } from '../support/mailServer';
import { pushBody } from '../support/pushing';
import { aLead } from '../support/seed';
import { createTestServer } from '../support/testServer';

/** As the manual says. */
async function restore(backup: string) {
  const target = await emptyInstallation();
  if (target.settings.DATABASE_URL)
    execFileSync('pg_restore', ['--no-owner', '--dbname', target.location, backup]);
  else copyFileSync(backup, target.location);
  return target;
}

test('a backup taken while leads arrive restores, and nothing that came after it is undone in silence', async () => {
  const { start, settings, team, event, aPush } = await installationInUse();
  const startedAt = Date.now();
  const running = await start();
  const lead = aLead({
    eventId: event.id,
    capturedBy: team.staff.id,
    email: 'lena@fabrikam.example',
    consentEmail: true,
  });
  await running.call(team.staff, 'POST', '/sync/push', pushBody([lead]));
  const backup = join(settings.DATA_DIR, 'backup');
  let result;
  void runCommand(['backup', backup], settings).then((ended) => (result = ended));
  while (!result) await Promise.all([running.call(team.staff, 'POST', '/sync/push', aPush()), sleep(50)]);
  expect(result.code).toBe(0);
  const removedAt = Date.now();
  expect((await running.call(team.admin, 'DELETE', `/users/${team.staff.id}`)).ok).toBe(true);
  expect((await running.stop()).output).not.toContain('restored');
  expect((await runCommand(['backup', backup], settings)).output).toContain('already exists');

  const target = await restore(backup);
  const restored = await target.start();

  expect((await restored.call(team.staff, 'GET', '/sync/pull')).status).toBe(401);
  const inside = await createTestServer({ location: target.location });
  onTestFinished(inside.close);
  const admin = { token: await startSession(inside.context, team.admin.id) };
  const { leads } = await (await restored.call(admin, 'POST', '/export', { eventId: event.id })).json();
  expect(leads).toContainEqual(expect.objectContaining({ id: lead.id, lastName: lead.lastName }));
  const { backupAt } = await (await restored.call(admin, 'GET', '/restore-notice')).json();
  expect(startedAt <= backupAt && backupAt <= removedAt).toBe(true);
  await restored.call(admin, 'DELETE', '/restore-notice');
  expect((await restored.stop()).output).toContain('restored from a backup');

  const restarted = await target.start();
  expect(await (await restarted.call(admin, 'GET', '/restore-notice')).json()).toEqual({ backupAt: null });
}, 120_000);

test('emails that were refused, being sent or queued in a backup do not go out after its restore', async () => {
  const { location, settings, team, event } = await installationInUse();
  const smtp = await startMailServer();
  onTestFinished(smtp.close);
  async function openAt(location: string) {
    const server = await createTestServer({
      location,
      environment: { PUBLIC_URL },
      context: { mailSender: smtp.createSender() },
    });
    onTestFinished(async () => {
      server.context.mailSender?.close();
      await server.close();
    });
    const queue = new MailQueue(server.context);
    const capture = async (email: string) => {
      const lead = aLead({ eventId: event.id, capturedBy: team.staff.id, email, consentEmail: true });
      return (await storeWithFollowUp(server.context, team.orgId, [lead]))[0]!.id;
    };
    return { ...server, queue, capture };
  }
  const before = await openAt(location);
  smtp.behaviour.refuseMessage = '554 5.6.0 Looks like spam';
  const ids = [await before.capture('refused@x.example')];
  await before.queue.sendNext();
  smtp.behaviour.refuseMessage = undefined;
  ids.push(await before.capture('sending@x.example'));
  await writeLeads(before.context, team.orgId, (write) => claimEmails(write, PUBLIC_URL));
  ids.push(await before.capture('queued@x.example'));
  const message = {
    to: 'invited@x.example',
    fromName: 'Northwind',
    subject: 'Join',
    text: 'Join',
    html: 'Join',
  };
  await queueAccountMail(before.context, team.orgId, 'invitation', [{ userId: team.viewer.id, message }]);
  const backup = join(settings.DATA_DIR, 'backup');
  expect((await runCommand(['backup', backup], settings)).code).toBe(0);

  const { context, call, queue, capture } = await openAt((await restore(backup)).location);
  await finishRestore(context);
  const admin = { token: await startSession(context, team.admin.id) };
  expect((await call(admin, 'POST', '/email/retry')).statusCode).toBe(202);
  for (const id of ids) expect((await call(admin, 'POST', `/leads/${id}/email-retry`)).statusCode).toBe(409);
  await capture('later@x.example');
  context.now = () => Date.now() + 3_600_000;
  while ((await queue.sendNext()) || (await sendNextAccountMail(context)));

  expect(smtp.recipients()).toEqual(['later@x.example']);
  const stopped = { emailStatus: 'failed', emailReason: expect.stringContaining('restored from a backup') };
  expect(await writeLeads(context, team.orgId, (write) => write.load(ids))).toMatchObject(
    ids.map(() => stopped),
  );
}, 120_000);
