import { cpSync, mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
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

test('this release has stored its databases', () => expect(releases).toContain(version));

test.each(releases)('what release %s stored opens whole, and its unsent work arrives', async (release) => {
  const folder = mkdtempSync(join(tmpdir(), 'lead-capture-'));
  cpSync(join(stored, release), folder, { recursive: true });
  const { admin, staff, ...expected } = JSON.parse(readFileSync(join(folder, 'contents.json'), 'utf8'));
  const now = () => MADE_AT;
  const server = await createTestServer({ location: join(folder, 'server.sqlite'), context: { now } });
  const store = await openNodeStore({ file: join(folder, 'device.sqlite'), userId: staff.id, now });
  onTestFinished(async () => {
    await Promise.all([store.close(), server.close()]);
    rmSync(folder, { recursive: true });
  });

  expect(await serverContents(server, admin)).toMatchObject(expected.server);
  expect(await deviceContents(store)).toMatchObject(expected.device);
  expect(await readSyncSummary(store)).toMatchObject({ leads: 2, drafts: 1, photos: 1 });
  const known = expected.device.leads.find((lead) => lead.email && !lead.draft);
  const lookAlike = { ...known, id: 'another' };
  expect((await findDuplicate(store, known.eventId, lookAlike))?.ids).toContain(known.id);

  await createSyncEngine({ store, http: injectedHttp(server.app, staff) }).sync({ force: true });

  expect(await readSyncSummary(store)).toMatchObject({ leads: 0, drafts: 0, photos: 0, failed: 0 });
  const { leads } = await serverContents(server, admin);
  for (const sent of [{ notes: 'An unsent edit' }, { lastName: 'Unsent' }, { firstName: 'Unfinished' }]) {
    expect(leads).toContainEqual(expect.objectContaining(sent));
  }
});
