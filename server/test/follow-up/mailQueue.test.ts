import { randomUUID } from 'node:crypto';
import type { Lead, TradeEvent } from '@lead-capture/core';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { writeLeads } from '../../src/leads/leadWrite';
import { claimEmails } from '../../src/mail/claimEmails';
import { PARALLEL_SENDS } from '../../src/outbox/sender';
import { createSmtpSender } from '../../src/outbox/smtpSender';
import { saveEmailTemplate } from '../../src/settings/emailTemplates';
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

async function sendNowAndLater() {
  await rig.sendMail();
  rig.skipMinutes(120);
  await rig.sendMail();
}

beforeEach(async () => {
  smtp = await startMailServer();
  rig = await createFollowUpRig({
    context: { mailSender: createSmtpSender(smtp.url, 'hello@northwind.example') },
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

test("the message is branded, has the one-click headers, and keeps the lead's text as text", async () => {
  await consenting({ firstName: '<script>x</script>\r\nBcc: thief@example.com' });
  await rig.sendMail();

  const [mail] = await smtp.messages();
  expect(mail!.from!.value).toEqual([{ name: 'Northwind', address: 'hello@northwind.example' }]);
  expect(mail!.subject).toBe('Thank you for visiting us at Spring Expo');
  expect(mail!.text).toContain('Hello <script>x</script>');
  expect(mail!.html).toContain('Hello &lt;script&gt;x&lt;/script&gt;');
  expect(mail!.html).toContain('#346556');
  expect(mail!.headerLines.map((header) => header.line)).toEqual(
    expect.arrayContaining([
      expect.stringMatching(
        /^List-Unsubscribe: <https:\/\/leads.example.com\/email\/unsubscribe\/[\w-]{22}>$/,
      ),
      'List-Unsubscribe-Post: List-Unsubscribe=One-Click',
    ]),
  );
  expect(smtp.recipients()).toEqual([LENA]);
});

test("the message has the event's template and the organisation's logo", async () => {
  const template = {
    name: 'Short',
    subject: '{{firstName}}, for {{company}}',
    body: 'Hi {{firstName}},\n\nEnjoy.',
  };
  const { id } = await saveEmailTemplate(rig.context, rig.team.orgId, randomUUID(), template);
  await rig.context.db.updateTable('organisations').set({ logoFileId: 'our-logo' }).execute();
  event = await rig.addEvent({ emailTemplateId: id });
  await consenting({ firstName: '' });
  await rig.sendMail();

  const [mail] = await smtp.messages();
  expect(mail!.subject).toBe('For Fabrikam');
  expect(mail!.text).toMatch(/^Hi,\n\nEnjoy\./);
  expect(mail!.html).toContain(`<img src="${PUBLIC_URL}/logos/our-logo" alt="Northwind"`);
});

test('no edit mails a lead twice', async () => {
  const lead = await consenting();
  await rig.sendMail();

  for (const change of [{ consentEmail: false }, { consentEmail: true }, { email: OTHER }]) {
    expect((await rig.edit(lead, change)).emailStatus).toBe('sent');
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
  expect(await rig.read(survivor)).toMatchObject({ emailStatus: 'sent', timeline: [{ type: 'emailSent' }] });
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
])('after %j the email stays queued with its reason, and is retried', async (trouble, reason) => {
  const lead = await consenting();
  Object.assign(smtp.behaviour, trouble);
  await rig.sendMail();
  expect(await rig.read(lead)).toMatchObject({
    emailStatus: 'queued',
    emailReason: expect.stringContaining(reason),
  });
  expect(await mailStatus()).toEqual({ queued: 1, problem: expect.stringContaining(reason) });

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
  [{ refuseRecipient: '550 5.1.8 Bad sender domain' }, 'failed', 'Bad sender domain'],
  [{ refuseMessage: '554 5.6.0 Looks like spam' }, 'failed', 'Looks like spam'],
])('after %j the email is %s, for good', async (trouble, emailStatus, reason) => {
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
  expect(await mailStatus()).toEqual({ queued: 1, problem: expect.stringContaining('SMTP_URL') });

  context.mailSender = mailSender;
  context.config.publicUrl = undefined;
  await rig.sendMail();
  expect(await mailStatus()).toEqual({ queued: 1, problem: expect.stringContaining('PUBLIC_URL') });

  context.config.publicUrl = PUBLIC_URL;
  await rig.sendMail();
  expect(await mailStatus()).toEqual({ queued: 0, problem: null });
});
