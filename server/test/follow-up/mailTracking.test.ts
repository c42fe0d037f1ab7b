import type { Lead, TradeEvent } from '@lead-capture/core';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { eraseFollowUp } from '../../src/leads/eraseFollowUp';
import { countEmailsByEvent } from '../../src/mail/emailFigures';
import { RecordingSender } from '../../src/outbox/recordingSender';
import { MAX_RECORDED_CLICKS } from '../../src/mail/tracking';
import { addLink, addPdf } from '../../src/settings/literature';
import { createFollowUpRig, PUBLIC_URL, type FollowUpRig } from '../support/followUp';
import { samplePdf } from '../support/sampleFiles';

const SECRET = 'a secret of the mail provider';
const consent = { email: 'lena@fabrikam.example', consentEmail: true };

let rig: FollowUpRig;
let sender: RecordingSender;
let event: TradeEvent;
let lead: Lead;
let paths: Record<'pdf' | 'download' | 'link' | 'unsubscribe' | 'pixel', string>;

const get = (path: string) => rig.call(null, 'GET', path);
const figures = () => countEmailsByEvent(rig.context.db, [event.id]);
const report = (events: object[], token = SECRET) => rig.call({ token }, 'POST', '/email/events', { events });

beforeEach(async () => {
  sender = new RecordingSender();
  rig = await createFollowUpRig({
    environment: { EMAIL_EVENTS_SECRET: SECRET },
    context: { mailSender: sender },
  });
  const { context, team } = rig;
  const link = await addLink(context, team.orgId, {
    title: 'Prices',
    url: 'https://northwind.example/prices',
  });
  const pdf = await addPdf(context, team.orgId, 'Brochure <2027>', samplePdf());
  event = await rig.addEvent({ literatureIds: [pdf.id, link.id] });
  lead = await rig.capture(event, consent);
  await rig.sendMail();
  const found = [...sender.messages[0]!.html!.matchAll(new RegExp(`"${PUBLIC_URL}([^"]+)"`, 'g'))];
  const names = ['pdf', 'download', 'link', 'unsubscribe', 'pixel'];
  paths = Object.fromEntries(names.map((name, index) => [name, found[index]![1]])) as typeof paths;
});
afterEach(() => rig.close());

test("a PDF's links record a click and a download, and lead to the file", async () => {
  expect(paths.pdf).toMatch(/^\/r\/[\w-]{22}$/);
  expect(sender.messages[0]!.text).toContain(`Brochure <2027>\n${PUBLIC_URL}${paths.pdf}`);

  const shown = await get((await get(paths.pdf)).headers.location!);
  const saved = await get((await get(paths.download)).headers.location!);

  expect(shown.rawPayload).toEqual(samplePdf());
  expect(shown.headers['content-disposition']).toMatch(/^inline/);
  expect(saved.headers['content-disposition']).toMatch(/^attachment/);
  expect((await rig.read(lead)).timeline).toMatchObject([
    { type: 'emailSent' },
    { type: 'clicked', detail: 'Brochure <2027>' },
    { type: 'downloaded', detail: 'Brochure <2027>' },
  ]);
});

test('a link forwards only to its stored target, and HEAD is no click or open', async () => {
  const reply = await rig.call(null, 'HEAD', `${paths.link}?url=https://elsewhere.example`);
  await rig.call(null, 'HEAD', paths.pixel);

  expect([reply.statusCode, reply.headers.location]).toEqual([302, 'https://northwind.example/prices']);
  expect(await rig.timelineOf(lead)).toEqual(['emailSent']);
  expect((await get(`/r/${'x'.repeat(22)}`)).statusCode).toBe(404);
});

test('a link keeps working, but stops adding to the timeline', async () => {
  for (let click = 0; click < MAX_RECORDED_CLICKS + 3; click++) {
    rig.skipMinutes(1);
    expect((await get(paths.link)).statusCode).toBe(302);
  }

  expect(await rig.timelineOf(lead)).toHaveLength(1 + MAX_RECORDED_CLICKS);
  expect(await figures()).toEqual([{ eventId: event.id, sent: 1, opened: 1, clicked: 1 }]);
});

test('clicks follow a merge, and a deleted lead leaves the figures', async () => {
  const survivor = await rig.capture(event);
  await rig.merge(lead, survivor);
  await get(paths.link);
  expect(await rig.timelineOf(survivor)).toEqual(['emailSent', 'clicked']);
  expect(await figures()).toMatchObject([{ sent: 1, clicked: 1 }]);

  await rig.edit(survivor, { deleted: true });
  expect(await figures()).toEqual([]);

  const [again] = [await rig.capture(event, consent), await rig.capture(event, consent)];
  await rig.edit(again, { deleted: true });
  expect(await figures()).toMatchObject([{ sent: 1 }]);
});

test('the pixel and the provider report one open between them, and a bounce once', async () => {
  const messageId = sender.messages[0]!.messageId.slice(1, -1);
  const events = [
    { type: 'opened', messageId },
    { type: 'bounced', messageId, reason: 'Mailbox\0 closed' },
    { type: 'bounced', messageId: 'not-ours@example.com' },
  ];

  expect((await get(paths.pixel)).headers['content-type']).toBe('image/gif');
  expect((await report(events)).json()).toEqual({ recorded: 1 });
  expect((await report(events)).json()).toEqual({ recorded: 0 });

  expect(await rig.timelineOf(lead)).toEqual(['emailSent', 'opened', 'emailBounced']);
  expect(await rig.read(lead)).toMatchObject({ emailStatus: 'bounced', emailReason: 'Mailbox closed' });
});

test('events need the secret, and are refused when none is set', async () => {
  const events = [{ type: 'opened', messageId: sender.messages[0]!.messageId }];

  expect((await report(events, 'guess')).statusCode).toBe(401);
  rig.context.config.emailEventsSecret = undefined;
  expect((await report(events, 'undefined')).statusCode).toBe(401);
  expect(await rig.timelineOf(lead)).toEqual(['emailSent']);
});

test.each([
  ['application/x-www-form-urlencoded', 'List-Unsubscribe=One-Click'],
  [
    'multipart/form-data; boundary=b',
    '--b\r\nContent-Disposition: form-data; name="List-Unsubscribe"\r\n\r\nOne-Click\r\n--b--',
  ],
])('unsubscribing as %s stops queued and later emails of all events', async (type, payload) => {
  expect((await get(paths.unsubscribe)).body).toContain('<form method="post">');
  const queued = await rig.capture(await rig.addEvent(), consent);
  expect(queued.emailStatus).toBe('queued');

  const post = () =>
    rig.app.inject({ method: 'POST', url: paths.unsubscribe, headers: { 'content-type': type }, payload });
  expect((await post()).body).toContain('You are unsubscribed');
  await post();
  const later = await rig.capture(await rig.addEvent(), consent);
  await rig.sendMail();

  const stopped = { emailStatus: 'none', emailReason: expect.stringContaining('unsubscribed') };
  expect([await rig.read(queued), later]).toMatchObject([stopped, stopped]);
  expect(await rig.timelineOf(lead)).toEqual(['emailSent', 'unsubscribed']);
  expect(sender.messages).toHaveLength(1);
});

test('erasing a lead keeps its links, its unsubscribe and the one-email rule', async () => {
  const { db } = rig.context;
  await report([
    { type: 'bounced', messageId: sender.messages[0]!.messageId, reason: `${consent.email} is gone` },
  ]);
  await rig.edit(lead, { deleted: true });

  await eraseFollowUp(db, [lead.id]);

  expect((await get(paths.link)).statusCode).toBe(302);
  expect((await rig.call(null, 'POST', paths.unsubscribe)).statusCode).toBe(200);
  const rows = [
    await db.selectFrom('emailSends').selectAll().execute(),
    await db.selectFrom('emailActivity').selectAll().execute(),
  ];
  expect(JSON.stringify(rows)).not.toContain('lena');
  await rig.capture(event, consent);
  await rig.capture(await rig.addEvent(), consent);
  await rig.sendMail();
  expect(sender.messages).toHaveLength(1);
});
