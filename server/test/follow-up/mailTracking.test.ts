import type { Lead, TradeEvent } from '@lead-capture/core';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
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

const fetchAs = (path: string, agent = 'Mozilla/5.0 (Windows NT 10.0) Chrome/130') =>
  rig.app.inject({ url: path, headers: { 'user-agent': agent } });
/** As a person does it, some time after their last request. */
function get(path: string, agent?: string) {
  rig.skipMinutes(1);
  return fetchAs(path, agent);
}
const interactions = async () =>
  (await rig.read(lead)).timeline
    .slice(1)
    .map(({ type, automatic }) => (automatic ? `${type} automatically` : type));
const figures = () => countEmailsByEvent(rig.context.db, [event.id]);
const report = (events: object[], token = SECRET) => rig.call({ token }, 'POST', '/email/events', { events });

beforeEach(async () => {
  sender = new RecordingSender();
  rig = await createFollowUpRig({
    environment: { EMAIL_EVENTS_SECRET: SECRET },
    context: { mailSender: sender },
    frozenAt: Date.now(),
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
});

test('a link keeps working, but stops adding to the timeline', async () => {
  for (let click = 0; click < MAX_RECORDED_CLICKS + 3; click++) {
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
  const unconsenting = await rig.capture(await rig.addEvent(), { email: consent.email });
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
  for (const one of [lead, queued, unconsenting, later])
    expect((await rig.read(one)).unsubscribed).toBe(true);
  const exported = await rig.call(rig.team.admin, 'POST', '/export', { eventId: event.id });
  expect(exported.json().leads).toMatchObject([{ unsubscribed: true }]);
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

test('a scanner that fetches everything is forwarded, labelled and not counted, and hides no person', async () => {
  const statuses = [];
  for (const path of Object.values(paths)) statuses.push((await fetchAs(path)).statusCode);
  const scanned = ['clicked', 'downloaded', 'clicked', 'opened'].map((type) => `${type} automatically`);

  expect(statuses).toEqual([302, 302, 302, 200, 200]);
  expect((await interactions()).sort()).toEqual(scanned.sort());
  expect(await figures()).toMatchObject([{ sent: 1, opened: 0, clicked: 0 }]);

  await get(paths.pixel);
  await get(paths.pdf);
  await fetchAs(paths.pdf);
  rig.skipMinutes(1);
  await Promise.all(Object.values(paths).map((path) => fetchAs(path)));

  expect(await interactions()).toEqual(expect.arrayContaining(['opened', 'clicked']));
  expect(await figures()).toMatchObject([{ opened: 1, clicked: 1 }]);
});

test('one link and the unsubscribe page at once are a scanner too', async () => {
  await fetchAs(paths.link);
  await fetchAs(paths.unsubscribe);

  expect(await interactions()).toEqual(['clicked automatically']);
});

test.each([
  ['Mozilla/5.0', 'opened automatically'],
  ['Slackbot-LinkExpanding 1.0', 'opened automatically'],
  ['Mozilla/5.0 (Windows NT 5.1; rv:11.0) Gecko Firefox/11.0 (via ggpht.com GoogleImageProxy)', 'opened'],
  ['Mozilla/5.0 (Linux; Android 13; CUBOT KingKong) Chrome/130', 'opened'],
])('the pixel fetched by %s is %s', async (agent, entry) => {
  await get(paths.pixel, agent);

  expect(await interactions()).toEqual([entry]);
});

test('an open that the provider calls automatic is not counted', async () => {
  await report([{ type: 'opened', messageId: sender.messages[0]!.messageId, automatic: true }]);

  expect(await interactions()).toEqual(['opened automatically']);
  expect(await figures()).toMatchObject([{ opened: 0 }]);
});

test('a link that was cut off or mangled gives a plain page', async () => {
  const broken = [
    paths.pdf.slice(0, -4),
    '/r/',
    '/r',
    `${paths.pdf}/fi`,
    `${paths.pdf}%3E`,
    paths.unsubscribe.slice(0, -4),
  ];
  for (const path of broken) {
    const { statusCode, headers, body } = await get(path);

    expect([path, statusCode, headers['content-type']]).toEqual([path, 404, 'text/html; charset=utf-8']);
    expect(body).toContain('This link does not work');
  }
});

test('when nothing can be written, links, files and the pixel still answer, and unsubscribing says that it failed', async () => {
  vi.spyOn(rig.context.db, 'transaction').mockImplementation(() => ({
    execute: () =>
      Promise.reject(Object.assign(new Error('database or disk is full'), { code: 'SQLITE_FULL' })),
  }));
  rig.app.log.level = 'silent';

  expect((await get((await get(paths.pdf)).headers.location!)).rawPayload).toEqual(samplePdf());
  expect((await get(paths.pixel)).headers['content-type']).toBe('image/gif');
  expect((await rig.call(null, 'POST', paths.unsubscribe)).body).toContain('That did not work');
});
