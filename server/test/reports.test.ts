import { EXPORT_PAGE_SIZE } from '@lead-capture/core';
import { afterEach, beforeEach, describe, expect, test } from 'vitest';
import { aLead, aQualifier, seedEvent, seedLeads, seedTeam, type Team } from './support/seed';
import { createTestServer, type TestServer } from './support/testServer';

// Berlin's clocks go from 02:00 to 03:00 on 28 March 2027.
const NOW = Date.parse('2027-03-29T12:00Z');
const DAYS = { startDate: '2027-03-26', endDate: '2027-03-30' };

let server: TestServer;
let team: Team;
let eventId: string;

beforeEach(async () => {
  server = await createTestServer({ context: { now: () => NOW } });
  team = await seedTeam(server.context);
  eventId = (await seedEvent(server.context, team, DAYS)).id;
});
afterEach(() => server.close());

const store = (...changes: object[]) =>
  seedLeads(
    server.context,
    team.orgId,
    changes.map((change) => aLead({ eventId, capturedBy: team.staff.id, capturedAt: NOW, ...change })),
  );
const at = (time: string) => ({ capturedAt: Date.parse(time), notes: time });
const AROUND_MIDNIGHTS = [
  '2027-03-27T22:59:59Z',
  '2027-03-27T23:00Z',
  '2027-03-28T00:59Z',
  '2027-03-28T01:00Z',
  '2027-03-28T21:59:59Z',
  '2027-03-28T22:00Z',
];
const UNCOUNTED = [{ draft: true }, { deleted: true }, { mergedInto: crypto.randomUUID() }];

describe('the dashboard', () => {
  const dashboard = async (caller = team.viewer, query = '') =>
    (await server.call(caller, 'GET', `/dashboard${query}`)).json();

  test("counts days and hours in the event's time zone, across a clock change", async () => {
    await store(...AROUND_MIDNIGHTS.map(at));

    const { total, today, perDay, perHour } = await dashboard();

    expect({ total, today }).toEqual({ total: 6, today: 1 });
    expect(perDay).toEqual([
      { day: '2027-03-26', count: 0 },
      { day: '2027-03-27', count: 1 },
      { day: '2027-03-28', count: 4 },
      { day: '2027-03-29', count: 1 },
    ]);
    expect(perHour).toEqual(Object.assign(Array(24).fill(0), { 0: 2, 1: 1, 3: 1, 23: 2 }));
  });

  test('joins the events that the caller may see, each in its own zone', async () => {
    const delhi = await seedEvent(server.context, team, { ...DAYS, timeZone: 'Asia/Kolkata', staffIds: [] });
    await store(at('2027-03-27T18:45Z'), { ...at('2027-03-27T18:45Z'), eventId: delhi.id });

    expect((await dashboard(team.admin)).perHour).toEqual(Object.assign(Array(24).fill(0), { 0: 1, 19: 1 }));
    expect((await dashboard(team.admin, `?eventId=${delhi.id}`)).perDay).toContainEqual({
      day: '2027-03-28',
      count: 1,
    });
    expect((await dashboard(team.viewer)).total).toBe(1);
    expect((await dashboard(team.viewer, `?eventId=${delhi.id}`)).code).toBe('not_found');
  });

  test('counts by staff, score and CRM failure, without drafts, deleted and merged leads', async () => {
    const failure = { crmStatus: 'failed', crmReason: 'Needs an email address.' };
    const [failed] = await store(
      { score: 14, lastName: 'Okoro', ...failure },
      { score: 10 },
      { score: -2, capturedBy: team.admin.id },
      ...UNCOUNTED.map((state) => ({ ...state, ...failure, score: 90 })),
    );

    expect(await dashboard()).toMatchObject({
      total: 3,
      byStaff: [
        { name: 'Sam Staff', count: 2 },
        { name: 'Ada Admin', count: 1 },
      ],
      scores: [
        { from: -5, to: -1, count: 1 },
        { from: 0, to: 4, count: 0 },
        { from: 5, to: 9, count: 0 },
        { from: 10, to: 14, count: 2 },
      ],
      crmFailures: {
        count: 1,
        latest: [{ leadId: failed.id, name: 'Lena Okoro', reason: failure.crmReason }],
      },
    });
  });

  test('ranks the events, without draft ones', async () => {
    const fair = await seedEvent(server.context, team, { name: 'Fair' });
    await seedEvent(server.context, team, { state: 'draft' });
    await store({ eventId: fair.id });

    expect((await dashboard(team.admin)).byEvent).toEqual([
      { eventId: fair.id, name: 'Fair', count: 1 },
      { eventId, name: 'Spring Expo', count: 0 },
    ]);
  });

  test("counts one event's answers, and follows each later change to a lead", async () => {
    const products = aQualifier({ type: 'multi', options: ['Pumps "XL"', 'Valves'] });
    const notes = aQualifier({ type: 'text', options: [], weights: [] });
    eventId = (await seedEvent(server.context, team, { qualifiers: [notes, products] })).id;
    const chose = (...options: string[]) => ({ answers: { [products.id]: options, [notes.id]: ['Valves'] } });
    const counts = async () =>
      (await dashboard(team.viewer, `?eventId=${eventId}`)).questions.map(({ answered, options }) => [
        answered,
        ...options.map(({ count }) => count),
      ]);
    const [first, second] = await store(
      chose('Pumps "XL"', 'Valves'),
      ...Array(1200).fill(chose('Valves')),
      {},
      ...UNCOUNTED.map((state) => ({ ...state, ...chose('Valves') })),
    );
    expect(await counts()).toEqual([[1201, 1, 1201]]);

    await store({ ...first, deleted: true });
    expect(await counts()).toEqual([[1200, 0, 1200]]);
    await store({ ...second, ...chose('Pumps "XL"') });
    expect(await counts()).toEqual([[1200, 1, 1199]]);
  });

  test('counts emails and pushes that failed or are held up, and says why', async () => {
    await store(
      { emailStatus: 'sent', crmStatus: 'pushed' },
      { emailStatus: 'bounced', crmStatus: 'pending' },
      { emailStatus: 'failed', crmStatus: 'pending', crmReason: 'The CRM answered 503.' },
      { emailStatus: 'queued', emailReason: 'The mail server is down.' },
    );

    expect(await dashboard()).toMatchObject({
      emailStatuses: { sent: 1, bounced: 1, failed: 1, queued: 1 },
      emailDelay: 'The mail server is down.',
      crmStatuses: { pushed: 1, pending: 2, failed: 0 },
      crmDelay: 'The CRM answered 503.',
    });
  });

  test('is empty for an organisation without events', async () => {
    const other = await seedTeam(server.context, 'Contoso', 'contoso.example');
    await store({});

    expect(await dashboard(other.admin)).toMatchObject({
      total: 0,
      perDay: [],
      byStaff: [],
      scores: [],
      email: { sent: 0 },
    });
  });
});

describe('an export', () => {
  const page = async (caller, body = {}) =>
    (await server.call(caller, 'POST', '/export', { eventId, ...body })).json();

  test("includes both end days, in the event's time zone", async () => {
    await store(...AROUND_MIDNIGHTS.map(at));

    const { leads } = await page(team.viewer, { range: { from: '2027-03-28', to: '2027-03-28' } });

    expect(leads.map((lead) => lead.notes)).toEqual(AROUND_MIDNIGHTS.slice(1, -1));
  });

  test('gives staff only their own leads, and nobody the uncounted ones', async () => {
    const [own] = await store({}, { capturedBy: team.admin.id }, ...UNCOUNTED);

    expect(await page(team.staff)).toMatchObject({ total: 1, leads: [{ id: own.id }] });
    expect((await page(team.viewer)).leads).toHaveLength(2);
  });

  test('pages through leads of the same moment without a gap or a repeat', async () => {
    const stored = await store(...Array(EXPORT_PAGE_SIZE + 3).fill({}));
    const range = { from: '2027-03-29', to: '2027-03-29' };

    const first = await page(team.admin, { range });
    const second = await page(team.admin, { range, after: first.next });

    expect([first.total, second.next]).toEqual([stored.length, undefined]);
    expect([...first.leads, ...second.leads].map((lead) => lead.id).sort()).toEqual(
      stored.map((lead) => lead.id).sort(),
    );
  });

  test('is counted first, with the drafts that it leaves out', async () => {
    const [own] = await store({}, { capturedBy: team.admin.id }, at('2027-03-26T12:00Z'), ...UNCOUNTED);
    const count = async (caller, body = {}) =>
      (await server.call(caller, 'POST', '/export/count', body)).json();

    expect(await count(team.viewer)).toEqual({ leads: 3, drafts: 1 });
    expect(await count(team.staff, { eventId, exceptIds: [own.id] })).toEqual({ leads: 1, drafts: 1 });
    expect(await count(team.admin, { range: { from: '2027-03-26', to: '2027-03-26' } })).toEqual({
      leads: 1,
      drafts: 0,
    });
  });

  test('refuses a range that ends before it starts', async () => {
    const reply = await page(team.admin, { range: { from: '2027-03-29', to: '2027-03-28' } });

    expect(reply.message).toContain('cannot end before it starts');
  });
});
