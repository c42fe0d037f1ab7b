import { randomUUID } from 'node:crypto';
import { SYNC_LIMITS, type Lead, type TradeEvent } from '@lead-capture/core';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { saveEvent } from '../../src/events/saveEvent';
import { ERASURE_DELAY, eraseRetiredLeads } from '../../src/leads/erasure';
import { changeUser } from '../../src/settings/users';
import { UNAWARE_FOR } from '../../src/sync/access';
import { takeBackup } from '../support/backup';
import { editedBy, pushBody } from '../support/pushing';
import {
  aLead,
  aQualifier,
  seedEvent,
  seedTeam,
  seedUser,
  type SeededUser,
  type Team,
} from '../support/seed';
import { createTestServer, type TestServer } from '../support/testServer';

const JPEG = Buffer.from([0xff, 0xd8, 0xff, 1]).toString('base64');
const budget = aQualifier();

let server: TestServer;
let team: Team;
let event: TradeEvent;
let colleague: SeededUser;
beforeEach(async () => {
  server = await createTestServer();
  team = await seedTeam(server.context);
  colleague = await seedUser(server.context, team.orgId, 'staff', 'colleague@northwind.example');
  const staffIds = [team.staff.id, team.viewer.id, colleague.id];
  event = await seedEvent(server.context, team, { staffIds, qualifiers: [budget] });
});
afterEach(() => server.close());

const leadOf = (user: SeededUser, changes: Partial<Lead> = {}) =>
  aLead({ eventId: event.id, capturedBy: user.id, ...changes });
const post = (user: SeededUser, body: object) => server.call(user, 'POST', '/sync/push', body);
const push = async (user: SeededUser, leads: unknown[], revision?: number) =>
  (await post(user, pushBody(leads, revision))).json().results;
const pull = async (user: SeededUser, query = '') =>
  (await server.call(user, 'GET', `/sync/pull?${query}`)).json();
const statuses = (results: { status: number }[]) => results.map((result) => result.status);

test('the server sets the score and statuses, and keeps times out of the future', async () => {
  const sent = leadOf(team.staff, {
    answers: { [budget.id]: ['Approved'] },
    score: 99,
    emailStatus: 'sent',
    capturedAt: 9e15,
  });

  await push(team.staff, [sent]);

  const [lead] = (await pull(team.viewer)).leads;
  expect(lead).toMatchObject({ score: 10, emailStatus: 'none' });
  expect(lead.capturedAt).toBeLessThanOrEqual(Date.now());
});

test('a bad item is refused with its reason, and the others are stored', async () => {
  const items = [leadOf(team.staff, { notes: 'a\0b' }), 'nonsense', leadOf(team.staff, { lastName: ' ' })];
  const awkward = leadOf(team.staff, { notes: `half \ud83d '); drop table leads; --` });

  expect(await push(team.staff, [...items, awkward])).toMatchObject([
    { status: 422, reason: expect.stringContaining('NUL') },
    { status: 422 },
    { status: 422, reason: 'Enter a last name.' },
    { status: 200 },
  ]);
  expect((await pull(team.staff)).leads).toHaveLength(1);
});

test('too many items, and a push from a wrong clock, are refused whole', async () => {
  const many = Array.from({ length: SYNC_LIMITS.pushItems + 1 }, () => leadOf(team.staff));
  expect((await post(team.staff, pushBody(many))).statusCode).toBe(400);

  const reply = await post(team.staff, { ...pushBody([leadOf(team.staff)]), sentAt: 0 });
  expect(reply.json()).toMatchObject({ code: 'wrong_clock', serverTime: expect.any(Number) });
  expect((await pull(team.staff)).leads).toEqual([]);
});

test('the same lead twice in a batch is stored once', async () => {
  const lead = leadOf(team.staff);

  expect(statuses(await push(team.staff, [lead, lead]))).toEqual([200, 200]);
  expect((await pull(team.staff)).leads).toMatchObject([{ version: 1 }]);
});

test('pushes that arrive together each get their own answer', async () => {
  const [ours, theirs] = [leadOf(team.staff), leadOf(colleague)];

  const [first, stale, second] = await Promise.all([
    push(team.staff, [ours]),
    post(team.admin, { ...pushBody([leadOf(team.admin)]), checkpoint: '9.not.known' }),
    push(colleague, [theirs, leadOf(team.staff)]),
  ]);

  expect([statuses(first), stale.statusCode, statuses(second)]).toEqual([[200], 409, [200, 403]]);
  expect((await pull(team.admin)).leads.map((lead: Lead) => lead.id).sort()).toEqual(
    [ours.id, theirs.id].sort(),
  );
});

test('the loser of a conflict gets 409 with the winning lead', async () => {
  const lead = leadOf(team.staff);
  await push(team.staff, [editedBy(team.staff, lead, { company: 'Later' })]);

  const results = await push(colleague, [
    editedBy(colleague, lead, { company: 'Earlier' }, Date.now() - 60_000),
  ]);

  expect(results).toMatchObject([
    { status: 409, differences: { company: 'Later', timeline: [{ detail: 'Earlier' }] } },
  ]);
});

test('viewers change nothing, and nobody captures for a colleague or an event that was never theirs', async () => {
  const other = await seedEvent(server.context, team, { staffIds: [] });

  expect((await post(team.viewer, pushBody([leadOf(team.viewer)]))).statusCode).toBe(403);
  const results = await push(team.staff, [leadOf(colleague), leadOf(team.staff, { eventId: other.id })]);
  expect(statuses(results)).toEqual([403, 403]);
});

test('someone who has lost a role or an event is turned down once their phone must know', async () => {
  const theirs = leadOf(team.admin);
  await push(team.admin, [theirs]);
  const longAgo = Date.now() - UNAWARE_FOR - 60_000;
  const { db } = server.context;
  await db
    .updateTable('eventStaff')
    .set({ unassignedAt: longAgo })
    .where('userId', '=', colleague.id)
    .execute();
  await changeUser({ db, now: () => longAgo }, { ...team.admin, orgId: team.orgId }, team.staff.id, {
    role: 'viewer',
  });

  const edit = (user: SeededUser) => editedBy(user, theirs, { jobTitle: 'Buyer' });
  const early = leadOf(team.staff, { capturedAt: longAgo });
  expect(statuses(await push(colleague, [edit(colleague)]))).toEqual([403]);
  expect(statuses(await push(team.staff, [edit(team.staff), leadOf(team.staff), early]))).toEqual([
    403, 403, 200,
  ]);
});

test("staff may edit a colleague's lead in their own name, but only an admin may delete it", async () => {
  const lead = leadOf(team.staff);
  await push(team.staff, [lead]);

  expect(statuses(await push(colleague, [editedBy(team.admin, lead, { jobTitle: 'Forged' })]))).toEqual([
    403,
  ]);
  expect(statuses(await push(colleague, [editedBy(colleague, lead, { jobTitle: 'Buyer' })]))).toEqual([200]);
  expect(statuses(await push(colleague, [{ ...lead, deleted: true }]))).toEqual([403]);
  expect(statuses(await push(team.admin, [{ ...lead, deleted: true }]))).toEqual([200]);
});

test('a draft and its photo are for its author and admins only', async () => {
  const cardImageId = randomUUID();
  const draft = leadOf(team.staff, { draft: true, lastName: '', cardImageId });
  await push(team.staff, [draft]);
  await server.call(team.staff, 'PUT', `/card-images/${cardImageId}`, { jpeg: JPEG });

  for (const [user, sees] of [
    [team.staff, true],
    [team.admin, true],
    [colleague, false],
    [team.viewer, false],
  ] as const) {
    expect((await pull(user)).leads).toHaveLength(sees ? 1 : 0);
    expect((await server.call(user, 'GET', `/card-images/${cardImageId}`)).statusCode).toBe(sees ? 200 : 404);
  }
  expect(statuses(await push(colleague, [editedBy(colleague, draft, { notes: 'Mine' })]))).toEqual([403]);
  expect((await push(colleague, [{ ...draft, notes: '' }]))[0]).not.toHaveProperty('differences');
});

test('someone made an admin gets the drafts that their cursor had passed', async () => {
  await push(team.staff, [leadOf(team.staff, { draft: true })]);
  const { cursor } = await pull(colleague);
  await server.context.db
    .updateTable('users')
    .set({ role: 'admin' })
    .where('id', '=', colleague.id)
    .execute();

  expect((await pull(colleague, `since=${cursor}`)).leads).toHaveLength(1);
});

test("another organisation's ids reach nothing", async () => {
  const cardImageId = randomUUID();
  const lead = leadOf(team.staff, { cardImageId });
  await push(team.staff, [lead]);
  const rivals = await seedTeam(server.context, 'Contoso', 'contoso.example');
  const theirEvent = await seedEvent(server.context, rivals);
  const theirs = { capturedBy: rivals.admin.id, eventId: theirEvent.id };

  const results = await push(rivals.admin, [
    { ...lead, deleted: true },
    { ...lead, ...theirs },
  ]);
  await server.call(rivals.admin, 'PUT', `/card-images/${cardImageId}`, { jpeg: JPEG });

  expect(statuses(results)).toEqual([403, 422]);
  expect(await pull(rivals.admin, `events=${event.id}`)).toMatchObject({ leads: [], eventIds: [] });
  expect((await pull(team.staff)).leads).toMatchObject([{ deleted: false, version: 1 }]);
});

test('a removed user hands over later captures as drafts, and reads nothing', async () => {
  const removedAt = Date.now() - 60_000;
  await server.context.db.updateTable('users').set({ removedAt }).where('id', '=', team.staff.id).execute();

  const results = await push(team.staff, [
    leadOf(team.staff, { capturedAt: removedAt - 1 }),
    leadOf(team.staff),
  ]);

  expect(results).toEqual([
    { change: expect.any(String), status: 200 },
    { change: expect.any(String), status: 200 },
  ]);
  expect((await pull(team.admin)).leads.map((lead: Lead) => lead.draft).sort()).toEqual([false, true]);
  expect(await pull(team.staff)).toMatchObject({ code: 'removed' });
});

test('a lead is judged by the questions that its phone had, also after the event has closed', async () => {
  await saveEvent(server.context, team.orgId, event.id, {
    ...event,
    qualifiers: [aQualifier({ required: true })],
  });
  await server.call(team.admin, 'POST', `/events/${event.id}/close`);
  const answers = { [budget.id]: ['Approved'] };

  expect(statuses(await push(team.staff, [leadOf(team.staff, { answers })], 1))).toEqual([200]);
  expect(statuses(await push(team.staff, [leadOf(team.staff, { answers })], 2))).toEqual([422]);
  expect((await pull(team.staff)).leads).toMatchObject([{ answers }]);
});

test('a merge must point to a lower id of the same event that has arrived', async () => {
  const [low, high] = [randomUUID(), randomUUID()].sort();
  const merged = (id: string, mergedInto: string) =>
    editedBy(team.staff, leadOf(team.staff, { id }), { mergedInto });
  const other = await seedEvent(server.context, team);

  expect(statuses(await push(team.staff, [merged(low, high), merged(high, low)]))).toEqual([422, 425]);
  await push(team.staff, [leadOf(team.staff, { id: low, eventId: other.id })]);
  expect(statuses(await push(team.staff, [merged(high, low)]))).toEqual([422]);
});

test("only a checkpoint that the server issued and lost lets a phone return a colleague's lead", async () => {
  const restore = await takeBackup(server.context.db);
  const lead = leadOf(colleague, { email: 'lena@example.com', consentEmail: true });
  const { checkpoint } = (await post(colleague, pushBody([lead]))).json();
  const returning = async (lostCheckpoint: string, copy: Lead) =>
    statuses((await post(team.staff, { ...pushBody([copy]), lostCheckpoint })).json().results);

  expect(await returning(checkpoint, leadOf(colleague, { version: 1 }))).toEqual([403]);
  await restore();
  expect(await pull(team.staff, `checkpoint=${checkpoint}`)).toMatchObject({ code: 'server_restored' });
  expect(await returning('1.made.up', { ...lead, version: 1 })).toEqual([403]);
  expect(await returning(checkpoint, { ...lead, version: 1, emailStatus: 'sent' })).toEqual([200]);
  expect((await pull(team.staff)).leads).toMatchObject([{ emailStatus: 'sent' }]);
});

test.each(['before', 'after'])(
  'a phone returns a lost unsubscribe with a lead made %s the backup',
  async (made) => {
    const contact = { email: 'lena@example.com', consentEmail: true };
    const lead = leadOf(team.staff, contact);
    if (made === 'before') await push(team.staff, [lead]);
    const restore = await takeBackup(server.context.db);
    const { checkpoint } = (await post(team.staff, pushBody([lead, leadOf(team.staff)]))).json();
    await restore();
    const copy = { ...lead, version: 9, emailStatus: 'sent', timeline: [{ type: 'unsubscribed', at: 1 }] };

    await post(team.staff, { ...pushBody([copy]), lostCheckpoint: checkpoint });

    const nextYear = await seedEvent(server.context, team);
    const [result] = await push(team.staff, [leadOf(team.staff, { ...contact, eventId: nextYear.id })]);
    expect(result.differences).not.toHaveProperty('emailStatus');
    expect(result.differences).toMatchObject({
      emailReason: expect.stringContaining('unsubscribed'),
    });
  },
);

test('a returned unsubscribe does not block an address that was typed afterwards', async () => {
  const restore = await takeBackup(server.context.db);
  const { checkpoint } = (await post(team.staff, pushBody([leadOf(team.staff)]))).json();
  await restore();
  const mistyped = leadOf(team.staff, { version: 9, timeline: [{ type: 'unsubscribed', at: 1 }] });
  const corrected = editedBy(team.staff, mistyped, { email: 'lena@example.com' });
  await post(team.staff, { ...pushBody([corrected]), lostCheckpoint: checkpoint });

  const [result] = await push(team.staff, [
    leadOf(team.staff, { email: corrected.email, consentEmail: true }),
  ]);

  expect(result.differences).toMatchObject({ emailStatus: 'queued' });
});

test('a photo must be a JPEG, and is never replaced', async () => {
  const cardImageId = randomUUID();
  const upload = (jpeg: string) => server.call(team.staff, 'PUT', `/card-images/${cardImageId}`, { jpeg });
  await push(team.staff, [leadOf(team.staff, { cardImageId })]);

  expect((await upload(btoa('<svg/>'))).statusCode).toBe(400);
  expect((await upload('A'.repeat(SYNC_LIMITS.cardImageBytes * 2))).statusCode).toBe(413);
  await upload(JPEG);
  await upload(Buffer.from([0xff, 0xd8, 0xff, 2]).toString('base64'));

  expect((await server.call(colleague, 'GET', `/card-images/${cardImageId}`)).json()).toEqual({ jpeg: JPEG });
});

test('the details of deleted and merged-away leads leave pulls at once, and the server after 30 days', async () => {
  const [kept, merged, deleted] = [randomUUID(), randomUUID(), randomUUID()]
    .sort()
    .map((id, index) => leadOf(team.staff, { id, jobTitle: ['Kept', 'Kept', 'Private'][index] }));
  await push(team.staff, [kept, merged, deleted]);
  await push(team.staff, [
    editedBy(team.staff, merged, { mergedInto: kept.id }),
    { ...deleted, deleted: true },
  ]);
  const everything = async () =>
    JSON.stringify(await server.context.db.selectFrom('leads').selectAll().execute());
  const later = (delay: number) => ({ ...server.context, now: () => Date.now() + delay });

  expect((await pull(team.admin)).leads.map((lead: Lead) => lead.jobTitle).sort()).toEqual(['', '', 'Kept']);
  expect(await eraseRetiredLeads(later(ERASURE_DELAY - 600_000))).toBe(0);
  expect(await everything()).toContain('Private');

  expect(await eraseRetiredLeads(later(ERASURE_DELAY))).toBe(2);
  expect(await everything()).not.toContain('Private');
  expect(await everything()).toContain('Kept');
  expect(await eraseRetiredLeads(later(ERASURE_DELAY))).toBe(0);
  expect(await push(team.staff, [deleted])).toMatchObject([{ status: 409, differences: { deleted: true } }]);
});
