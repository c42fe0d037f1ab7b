import { LEAD_LIMITS, leadContentSchema, SYNC_LIMITS } from '@lead-capture/core';
import { expect, onTestFinished, test } from 'vitest';
import { connectStandInCrm } from '../../src/crm/standInCrm';
import { up as keepWholeCharacters } from '../../src/database/migrations/008-whole-characters';
import { editedBy, pushBody } from '../support/pushing';
import { aLead, aQualifier, seedEvent, seedTeam } from '../support/seed';
import { createTestServer } from '../support/testServer';

const isWithinLimits = (lead: unknown) => leadContentSchema.safeParse(lead).success;

const question = aQualifier({ type: 'text' });

async function setUp({ autoPush = false } = {}) {
  const server = await createTestServer();
  onTestFinished(() => server.close());
  const team = await seedTeam(server.context);
  const crmConnectionId = await connectStandInCrm(server.context, team.orgId);
  const event = await seedEvent(server.context, team, { qualifiers: [question], crmConnectionId, autoPush });
  return {
    db: server.context.db,
    team,
    own: { eventId: event.id, capturedBy: team.staff.id },
    push: async (leads: unknown[]) =>
      (await server.call(team.staff, 'POST', '/sync/push', pushBody(leads))).json(),
    pull: () => server.call(team.admin, 'GET', '/sync/pull'),
  };
}

test.each([
  'a "quoted" \\ word',
  'two,\nlines\n]}',
  'tab\tand bell\u0007',
  '山田 🙂 \u2028 end',
  '{"a":1}',
  'null',
  '007',
])('the text %j comes back as the same text, with every other field', async (text) => {
  const { team, own, push, pull } = await setUp();
  const changes = { notes: text, rawScan: text, badgeId: text };
  const sent = editedBy(team.staff, aLead({ ...own, answers: { [question.id]: [text] } }), changes);
  await push([sent]);

  const reply = await pull();

  expect(reply.headers['content-type']).toBe('application/json; charset=utf-8');
  expect(reply.json().leads).toEqual([{ ...sent, version: 1, questionsRevision: 1 }]);
});

test('half of an emoji in an answer does not stop the pull', async () => {
  const { own, push, pull } = await setUp();
  const answers = { [question.id]: ['cut \ud83d'] };
  await push([aLead({ ...own, answers })]);

  expect((await pull()).json().leads).toMatchObject([{ answers }]);
});

const cutInAnEmoji = (length: number) => `${'x'.repeat(length - 1)}🙂`.slice(0, length);

test.each([false, true])(
  'full fields that end in half of an emoji come back within their limits (draft: %s)',
  async (draft) => {
    const { own, push, pull } = await setUp();
    const { field, website, notes, rawScan } = LEAD_LIMITS;
    const limits = {
      firstName: field,
      lastName: field,
      company: field,
      jobTitle: field,
      badgeId: field,
      website,
      notes,
      rawScan,
      ...(draft && { email: field, phone: field }),
    };
    const texts = Object.entries(limits).map(([name, limit]) => [name, cutInAnEmoji(limit)]);
    await push([aLead({ ...own, ...Object.fromEntries(texts), draft })]);

    expect((await pull()).json().leads.map(isWithinLimits)).toEqual([true]);
  },
);

test('upgrading mends such a field that release 0.1.0 stored', async () => {
  const { db, own, push, pull } = await setUp();
  await push([aLead({ ...own, notes: 'Whole 🙂', jobTitle: '힣' })]);
  await db
    .updateTable('leads')
    .set({ company: cutInAnEmoji(LEAD_LIMITS.field) })
    .execute();

  await keepWholeCharacters(db);

  const [lead] = (await pull()).json().leads;
  expect(isWithinLimits(lead)).toBe(true);
  expect(lead).toMatchObject({ notes: 'Whole 🙂', jobTitle: '힣' });
});

test('the largest group of pushes is stored with its emails and CRM pushes', async () => {
  const { own, push } = await setUp({ autoPush: true });
  const batches = [SYNC_LIMITS.pushItems / 2 - 2, SYNC_LIMITS.pushItems].map((length) =>
    Array.from({ length }, (_value, index) =>
      aLead({ ...own, email: `${index}@${length}.example`, consentEmail: true }),
    ),
  );

  const replies = await Promise.all(batches.map(push));

  const statuses = replies
    .flatMap((reply) => reply.results)
    .map(({ differences }) => `${differences.emailStatus} ${differences.crmStatus}`);
  expect(statuses).toEqual(batches.flat().map(() => 'queued pending'));
});
