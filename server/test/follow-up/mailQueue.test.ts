import type { Lead, TradeEvent } from '@lead-capture/core';
import { afterEach, beforeEach, expect, onTestFinished, test, vi } from 'vitest';
import { writeLeads } from '../../src/leads/leadWrite';
import { claimEmails } from '../../src/mail/claimEmails';
import { recordEmailEvents } from '../../src/mail/tracking';
import { sendNextAccountMail } from '../../src/outbox/accountMail';
import { PARALLEL_SENDS } from '../../src/outbox/sender';
import { createFollowUpRig, PUBLIC_URL, type FollowUpRig } from '../support/followUp';
import { startMailServer, type MailServer } from '../support/mailServer';

const LENA = 'lena@fabrikam.example';
const OTHER = 'other@fabrikam.example';

let smtp: MailServer;
let rig: FollowUpRig;
let event: TradeEvent;

const consenting = (changes: Partial<Lead> = {}) =>
  rig.capture(event, { email: LENA, consentEmail: true, ...changes });
const mailStatus = async () => (await rig.call(rig.team.admin, 'GET', '/email/status')).json();

const retry = (lead: Lead) => rig.call(rig.team.staff, 'POST', `/leads/${lead.id}/email-retry`);
const retryAll = () => rig.call(rig.team.admin, 'POST', '/email/retry');

async function sendNowAndLater() {
  await rig.sendMail();
  rig.skipMinutes(120);
  await rig.sendMail();
}

beforeEach(async () => {
  smtp = await startMailServer();
  rig = await createFollowUpRig({
    context: { mailSender: smtp.createSender() },
  });
  event = await rig.addEvent();
});
afterEach(async () => {
  await rig.close();
  await smtp.close();
});

test('only a finished lead with consent is mailed', async () => {
  const lead = await consenting();
  await consenting({ email: OTHER, consentEmail: false });
  await consenting({ email: OTHER, draft: true });
  expect(lead.emailStatus).toBe('queued');

  await rig.sendMail();

  expect(smtp.recipients()).toEqual([LENA]);
  expect(await rig.read(lead)).toMatchObject({ emailStatus: 'sent', timeline: [{ type: 'emailSent' }] });
});

test('no edit mails a lead twice', async () => {
  const lead = await consenting();
  await rig.sendMail();

  for (const change of [{ consentEmail: false }, { consentEmail: true }, { email: OTHER }]) {
    expect(await rig.edit(lead, change)).toMatchObject({ emailStatus: 'sent', emailedTo: LENA });
  }
  await rig.sendMail();

  expect(smtp.recipients()).toEqual([LENA]);
});

test("an address gets an event's email once, and its other leads show that email", async () => {
  const first = await consenting();
  const beside = await consenting();
  await rig.sendMail();
  await rig.edit(first, { deleted: true });
  const later = await consenting();
  await rig.capture(await rig.addEvent(), { email: LENA, consentEmail: true });
  await rig.sendMail();

  expect(smtp.recipients()).toEqual([LENA, LENA]);
  const { timeline } = await rig.read(beside);
  expect(timeline).toMatchObject([{ type: 'emailSent' }]);
  expect(await rig.read(later)).toMatchObject({ emailStatus: 'sent', timeline });
});

test('a merge with a lead that was mailed stops the other email', async () => {
  const mailed = await consenting();
  await rig.sendMail();
  const survivor = await consenting({ email: OTHER });

  await rig.merge(mailed, survivor);
  await rig.sendMail();

  expect(smtp.recipients()).toEqual([LENA]);
  expect(await rig.read(survivor)).toMatchObject({
    emailStatus: 'sent',
    emailedTo: LENA,
    timeline: [{ type: 'emailSent' }],
  });
});

test('a merge before sending leaves one email', async () => {
  const survivor = await rig.capture(event);
  await rig.merge(await consenting(), survivor, { email: LENA, consentEmail: true });
  await rig.sendMail();

  expect(smtp.recipients()).toEqual([LENA]);
  expect((await rig.read(survivor)).emailStatus).toBe('sent');
});

test.each([
  [{ consentEmail: false }, []],
  [{ deleted: true }, []],
  [{ email: OTHER }, [OTHER]],
])('a queued email follows the change %j', async (change, recipients) => {
  await rig.edit(await consenting(), change);
  await rig.sendMail();

  expect(smtp.recipients()).toEqual(recipients);
  expect((await mailStatus()).queued).toBe(0);
});

test('consent withdrawn during a try that is put off stops the next', async () => {
  const lead = await consenting();
  smtp.behaviour.refuseMessage = '451 4.3.0 Try later';
  smtp.behaviour.beforeAccepting = async () => void (await rig.edit(lead, { consentEmail: false }));
  await rig.sendMail();

  smtp.behaviour.refuseMessage = undefined;
  await sendNowAndLater();

  expect(smtp.recipients()).toEqual([]);
  expect((await rig.read(lead)).emailStatus).toBe('none');
});

test.each([
  [{ refuseRecipient: '450 4.2.0 Greylisted' }, 'Greylisted'],
  [{ refuseMessage: '451 4.3.0 Try later' }, 'Try later'],
  [{ refuseSender: '553 5.7.1 Sender not verified' }, 'Sender not verified'],
  [{ hangUp: 'beforeMessage' }, 'cannot be used'],
  [{ refuseRecipient: '550 5.1.8 Bad sender domain' }, 'Bad sender domain'],
])('after %j the email stays queued with its reason, and is retried', async (trouble, reason) => {
  const lead = await consenting();
  Object.assign(smtp.behaviour, trouble);
  await rig.sendMail();
  expect(await rig.read(lead)).toMatchObject({
    emailStatus: 'queued',
    emailReason: expect.stringContaining(reason),
  });
  expect(await mailStatus()).toMatchObject({ queued: 1, problem: expect.stringContaining(reason) });

  Object.assign(smtp.behaviour, { [Object.keys(trouble)[0]!]: undefined });
  await rig.sendMail();
  expect(smtp.recipients()).toEqual([]);
  await sendNowAndLater();

  expect(smtp.recipients()).toEqual([LENA]);
  expect(await rig.read(lead)).toMatchObject({ emailStatus: 'sent', emailReason: '' });
});

test.each([
  [{ refuseRecipient: '550 5.1.1 No such user' }, 'bounced', 'No such user'],
  [{ refuseRecipient: '554 5.7.1 Blocked by policy' }, 'failed', 'Blocked by policy'],
  [{ refuseRecipient: '552 5.2.2 Mailbox over quota' }, 'bounced', 'over quota'],
  [{ refuseMessage: '554 5.6.0 Looks like spam' }, 'failed', 'Looks like spam'],
])('after %j the email is %s, until someone retries it', async (trouble, emailStatus, reason) => {
  const lead = await consenting();
  Object.assign(smtp.behaviour, trouble);
  await rig.sendMail();

  Object.assign(smtp.behaviour, { [Object.keys(trouble)[0]!]: undefined });
  await rig.edit(lead, { notes: 'Edited' });
  await sendNowAndLater();

  expect(smtp.recipients()).toEqual([]);
  expect(await rig.read(lead)).toMatchObject({
    emailStatus,
    timeline: [{ detail: expect.stringContaining(reason) }],
  });

  expect([(await retry(lead)).statusCode, (await retry(lead)).statusCode]).toEqual([202, 202]);
  await rig.sendMail();
  expect((await retry(lead)).statusCode).toBe(409);
  expect(smtp.recipients()).toEqual([LENA]);
});

test('a mistyped address that was refused gets the email once it is corrected', async () => {
  const lead = await consenting({ email: OTHER });
  smtp.behaviour.refuseRecipient = '550 5.1.1 No such user';
  await rig.sendMail();

  smtp.behaviour.refuseRecipient = undefined;
  await rig.edit(lead, { email: LENA });
  await rig.sendMail();

  expect(await rig.timelineOf(lead)).toEqual(['emailBounced', 'emailSent']);
});

test('a link that breaks after the message has left is an unknown outcome, and nothing is sent again', async () => {
  const lead = await consenting();
  smtp.behaviour.hangUp = 'afterMessage';
  await sendNowAndLater();
  await rig.edit(lead, { email: OTHER });
  expect((await retry(lead)).statusCode).toBe(409);
  await retryAll();
  await sendNowAndLater();

  expect(smtp.recipients()).toEqual([LENA]);
  expect(await rig.read(lead)).toMatchObject({
    emailStatus: 'failed',
    emailReason: expect.stringContaining('not known'),
  });
});

test('an email that a crashed server had claimed is not sent again', async () => {
  const lead = await consenting();
  await writeLeads(rig.context, rig.team.orgId, (write) => claimEmails(write, PUBLIC_URL));

  await sendNowAndLater();

  expect(smtp.recipients()).toEqual([]);
  expect(await rig.read(lead)).toMatchObject({
    emailStatus: 'failed',
    emailReason: expect.stringContaining('not known'),
  });
});

test('leads that phones return after a restore are not mailed again', async () => {
  const sent = await consenting({ emailStatus: 'sent' });
  const queued = await consenting({ emailStatus: 'queued', email: OTHER });
  await consenting();
  await rig.sendMail();

  expect(smtp.recipients()).toEqual([]);
  expect([sent, queued]).toMatchObject([{ emailStatus: 'sent' }, { emailStatus: 'failed' }]);
});

test('a stalled mail server holds up neither sync nor a sign-in code', async () => {
  for (let n = 0; n < PARALLEL_SENDS * 2; n++) await consenting({ email: `lead${n}@fabrikam.example` });
  const stalled: (() => void)[] = [];
  smtp.behaviour.beforeAccepting = (to) =>
    to === rig.team.staff.email ? undefined : new Promise((go) => stalled.push(go));
  const sending = rig.sendMail();
  await expect.poll(() => stalled.length, { timeout: 30_000 }).toBe(PARALLEL_SENDS);

  await rig.capture(event);
  await rig.call(null, 'POST', '/auth/code', { email: rig.team.staff.email });

  await expect.poll(smtp.recipients, { timeout: 30_000 }).toEqual([rig.team.staff.email]);
  smtp.behaviour.beforeAccepting = undefined;
  for (const go of stalled) go();
  await sending;
});

test('without a transport or a public address emails stay queued, and admins see why', async () => {
  const { context } = rig;
  const { mailSender } = context;
  await consenting();

  context.mailSender = null;
  await rig.sendMail();
  expect(await mailStatus()).toMatchObject({ queued: 1, problem: expect.stringContaining('SMTP_URL') });

  context.mailSender = mailSender;
  context.config.publicUrl = undefined;
  await rig.sendMail();
  expect(await mailStatus()).toMatchObject({ queued: 1, problem: expect.stringContaining('PUBLIC_URL') });

  context.config.publicUrl = PUBLIC_URL;
  await rig.sendMail();
  expect(await mailStatus()).toMatchObject({ queued: 0, problem: null });
});

test.each([
  { refuseMessage: '550 5.4.5 Daily user sending limit exceeded.' },
  { refuseRecipient: '550 5.4.5 Daily sending quota exceeded' },
  { refuseMessage: '554 Message rejected: Email address is not verified.' },
  { refuseMessage: '554 5.2.252 SendAsDenied; not allowed to send as this user' },
  { refuseRecipient: '554 5.7.1 Relay access denied' },
  { refuseRecipient: '550 relay not permitted' },
])('%j keeps all emails queued for as long as it takes, and admins are told', async (trouble) => {
  for (let n = 0; n < 5; n++) await consenting({ email: `lead${n}@fabrikam.example` });
  Object.assign(smtp.behaviour, trouble);
  for (let days = 0; days < 3; days++) {
    await rig.sendMail();
    rig.skipMinutes(24 * 60);
  }
  const [[stage, reply]] = Object.entries(trouble);
  expect(await mailStatus()).toMatchObject({ queued: 5, problem: expect.stringContaining(reply) });

  Object.assign(smtp.behaviour, { [stage]: undefined });
  await rig.sendMail();

  expect(new Set(smtp.recipients()).size).toBe(5);
});

test('admins see refused emails, and "Retry all" sends them but no bounce', async () => {
  smtp.behaviour.refuseRecipient = '550 5.1.1 No such user';
  await consenting({ email: 'nobody@fabrikam.example' });
  await rig.sendMail();
  Object.assign(smtp.behaviour, { refuseRecipient: undefined, refuseMessage: '554 5.6.0 Looks like spam' });
  for (const email of [LENA, OTHER]) await consenting({ email });
  await rig.sendMail();
  expect((await mailStatus()).refused).toEqual({ count: 2, reason: expect.stringContaining('spam') });

  smtp.behaviour.refuseMessage = undefined;
  await retryAll();
  await rig.sendMail();

  expect(smtp.recipients().sort()).toEqual([LENA, OTHER]);
  expect((await mailStatus()).refused.count).toBe(0);
});

test.each([
  [{}, 0],
  [{ query: '?requireTLS=false&ignoreTLS=true' }, 0],
  [{ host: 'localhost' }, 1],
])('with no STARTTLS on offer and %j, %i passwords go in clear', async (options, count) => {
  const plain = await startMailServer({ offersTls: false });
  onTestFinished(plain.close);
  rig.context.mailSender = plain.createSender(options);
  await consenting();

  await rig.sendMail();

  expect([plain.logins.length, plain.received.length]).toEqual([count, count]);
  expect((await mailStatus()).problem).toEqual(
    count ? null : expect.stringContaining('offers no encryption'),
  );
});

test('emails, codes and invitations together stay within three connections, all encrypted', async () => {
  for (let n = 0; n < 8; n++) await consenting({ email: `lead${n}@fabrikam.example` });
  const users = [rig.team.admin, rig.team.staff, rig.team.viewer];

  await Promise.all([
    rig.sendMail(),
    ...users.map(({ email }) => rig.call(null, 'POST', '/auth/code', { email })),
  ]);

  await expect.poll(() => smtp.received.length, { timeout: 30_000 }).toBe(11);
  expect(smtp.mostConnections()).toBeLessThanOrEqual(3);
  expect(smtp.logins.every(({ secure }) => secure)).toBe(true);
});

async function reportBounce() {
  const send = await rig.context.db.selectFrom('emailSends').selectAll().executeTakeFirstOrThrow();
  await recordEmailEvents(rig.context, [{ send, type: 'bounced', reason: 'No such user' }]);
}

test('after a reported bounce the corrected address gets the email, and the lead shows each address', async () => {
  const lead = await consenting({ email: OTHER });
  await rig.sendMail();
  await reportBounce();
  expect(await rig.edit(lead, { notes: 'Edited' })).toMatchObject({
    emailStatus: 'bounced',
    emailedTo: OTHER,
  });
  expect((await retry(lead)).statusCode).toBe(409);

  expect(await rig.edit(lead, { email: LENA })).toMatchObject({ emailStatus: 'queued', emailedTo: LENA });
  await rig.sendMail();
  await rig.edit(lead, { email: OTHER });
  await rig.sendMail();

  expect(smtp.recipients()).toEqual([OTHER, LENA]);
  expect(await rig.read(lead)).toMatchObject({
    emailStatus: 'sent',
    emailedTo: LENA,
    timeline: [
      { type: 'emailSent', detail: OTHER },
      { type: 'emailBounced' },
      { type: 'emailSent', detail: LENA },
    ],
  });
});

test('a corrected address that was mailed after the backup is not mailed again', async () => {
  const lead = await consenting({ email: OTHER });
  await rig.sendMail();
  await reportBounce();
  const timeline = [
    ...(await rig.read(lead)).timeline,
    { type: 'emailSent', at: Date.now() + 1000 } as const,
  ];

  await rig.edit(lead, { email: LENA, emailedTo: LENA, timeline });
  await rig.sendMail();

  expect(smtp.recipients()).toEqual([OTHER]);
  expect((await rig.read(lead)).emailStatus).toBe('sent');
});

test.each([
  ['claim', 1, true],
  ['outcome', 2, false],
  ['outcome', 2, true],
])(
  'when the database fails at the %s (call %i, committed: %s), the email is sent once and shown so',
  async (_, call, commits) => {
    const lead = await consenting();
    const { db } = rig.context;
    const transaction = db.transaction.bind(db);
    let calls = 0;
    vi.spyOn(db, 'transaction').mockImplementation(() => {
      if (++calls !== call) return transaction();
      return {
        async execute(work) {
          if (commits) await transaction().execute(work);
          throw new Error('Connection terminated');
        },
      };
    });

    await expect(rig.sendMail()).rejects.toThrow('Connection terminated');
    await sendNowAndLater();

    expect(smtp.recipients()).toEqual([LENA]);
    expect(await rig.read(lead)).toMatchObject({ emailStatus: 'sent', timeline: [{ type: 'emailSent' }] });
  },
);

test('an invitation does not wait for the mail server, is retried, and admins see why it has not gone', async () => {
  const email = 'new@northwind.example';
  smtp.behaviour.refuseMessage = '451 4.3.0 Try later';
  let release = () => {};
  const stalled = new Promise<void>((resolve) => (release = resolve));
  smtp.behaviour.beforeAccepting = () => stalled;

  const reply = await rig.call(rig.team.admin, 'POST', '/users', {
    email,
    displayName: 'Nia',
    role: 'staff',
  });
  expect(reply.statusCode).toBeLessThan(300);
  release();
  await sendNextAccountMail(rig.context);
  expect((await mailStatus()).accountMails).toMatchObject([
    { address: email, kind: 'invitation', reason: expect.stringContaining('Try later') },
  ]);

  smtp.behaviour.refuseMessage = undefined;
  rig.skipMinutes(1);
  await sendNextAccountMail(rig.context);

  expect(smtp.recipients()).toEqual([email]);
  expect((await mailStatus()).accountMails).toEqual([]);
});

test('a code whose link breaks is retried, and admins see it meanwhile', async () => {
  const { email } = rig.team.staff;
  smtp.behaviour.hangUp = 'beforeMessage';
  await rig.call(null, 'POST', '/auth/code', { email });
  await expect
    .poll(async () => (await mailStatus()).accountMails, { timeout: 30_000 })
    .toMatchObject([{ kind: 'code' }]);

  smtp.behaviour.hangUp = undefined;
  rig.skipMinutes(1);
  await sendNextAccountMail(rig.context);

  expect(smtp.recipients()).toEqual([email]);
});
