import { cpSync, mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { expect, onTestFinished, test } from 'vitest';
import { version } from '../../../server/src/version';
import { createTestServer } from '../../../server/test/support/testServer';
import { findDuplicate } from '../../services/leads/duplicates';
import { createSyncEngine, readSyncSummary } from '../../services/sync';
import { deviceContents, MADE_AT, serverContents } from './releases/contents';
import { injectedHttp } from './support/http';
import { openNodeStore } from './support/nodeStore';

const stored = join(import.meta.dirname, 'releases');
const releases = readdirSync(stored).filter((name) => /^\d/.test(name));
const now = () => MADE_AT;

test('this release has stored its databases', () => expect(releases).toContain(version));

async function openServer(release: string) {
  const folder = mkdtempSync(join(tmpdir(), 'lead-capture-'));
  cpSync(join(stored, release), folder, { recursive: true });
  const contents = JSON.parse(readFileSync(join(folder, 'contents.json'), 'utf8'));
  const server = await createTestServer({ location: join(folder, 'server.sqlite'), context: { now } });
  onTestFinished(async () => {
    await server.close();
    rmSync(folder, { recursive: true });
  });
  return { server, contents, deviceFile: join(folder, 'device.sqlite') };
}

test.each(releases)('what release %s stored opens whole, and its unsent work arrives', async (release) => {
  const { server, contents, deviceFile } = await openServer(release);
  const { admin, staff, ...expected } = contents;
  const store = await openNodeStore({ file: deviceFile, userId: staff.id, now });
  onTestFinished(() => store.close());

  expect(await serverContents(server, admin)).toMatchObject(expected.server);
  expect(await deviceContents(store)).toMatchObject(expected.device);
  expect(await readSyncSummary(store)).toMatchObject({ leads: 2, drafts: 1, photos: 1 });
  const known = expected.device.leads.find((lead) => lead.email && !lead.draft);
  const duplicate = { ...known, id: 'another' };
  expect((await findDuplicate(store, known.eventId, duplicate))?.ids).toContain(known.id);

  await createSyncEngine({ store, http: injectedHttp(server.app, staff) }).sync({ force: true });

  expect(await readSyncSummary(store)).toMatchObject({ leads: 0, drafts: 0, photos: 0, failed: 0 });
  const { leads } = await serverContents(server, admin);
  for (const sent of [{ notes: 'An unsent edit' }, { lastName: 'Unsent' }, { firstName: 'Unfinished' }]) {
    expect(leads).toContainEqual(expect.objectContaining(sent));
  }
});

test('a push from a phone that still runs 0.2.0 lands, under the present name of a renamed option', async () => {
  const { server, contents, deviceFile } = await openServer('0.2.0');
  const { admin, staff, device } = contents;
  const [event] = device.events;
  const [question] = event.qualifiers;
  const qualifiers = [{ ...question, options: question.options.with(0, 'Funded') }];
  await server.call(admin, 'PUT', `/events/${event.id}`, { ...event, qualifiers });
  const database = new Sqlite(deviceFile);
  const queued = database
    .prepare('SELECT change, questionsRevision, data FROM queue JOIN leads ON id = entityId')
    .all();
  database.close();
  const answers = { [question.id]: [question.options[0]] };
  const items = queued.map(({ data, ...item }) => ({ ...item, lead: JSON.parse(data) }));
  items.find(({ lead }) => lead.lastName === 'Unsent').lead.answers = answers;

  const reply = await server.call(staff, 'POST', '/sync/push', { sentAt: MADE_AT, items });

  expect(reply.json().results).toMatchObject(items.map(({ change }) => ({ change, status: 200 })));
  const { leads } = (await server.call(admin, 'GET', '/sync/pull')).json();
  const renamed = { lastName: 'Unsent', answers: { [question.id]: ['Funded'] }, score: question.weights[0] };
  for (const sent of [{ notes: 'An unsent edit' }, renamed, { firstName: 'Unfinished' }]) {
    expect(leads).toContainEqual(expect.objectContaining(sent));
  }
});
