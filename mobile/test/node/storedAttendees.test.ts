import { cpSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { EMPTY_CONTACT } from '@lead-capture/core';
import Database from 'better-sqlite3';
import { expect, onTestFinished, test } from 'vitest';
import { attendeesByKey } from '../../../server/src/attendees/storedList';
import { createTestServer } from '../../../server/test/support/testServer';
import { attendeesNamed } from '../../services/badges/attendeeTable';
import { readScan } from '../../services/badges/readScan';
import { readEvents } from '../../services/database';
import { keepOnlyUnsent } from '../../services/database/forget';
import { createSyncEngine } from '../../services/sync';
import { MADE_AT } from './releases/contents';
import { injectedHttp } from './support/http';
import { openNodeStore } from './support/nodeStore';

const IDS = ['007', 'QX7K-1', '0A1'];

function addOldList(file: string) {
  const db = new Database(file);
  db.exec(`INSERT INTO attendeeLists SELECT id, 1, '1', 1 FROM events`);
  for (const badgeId of IDS) {
    const details = JSON.stringify({
      ...EMPTY_CONTACT,
      badgeId,
      firstName: 'Ann',
      lastName: `Of ${badgeId}`,
    });
    db.prepare('INSERT INTO attendees SELECT id, 1, ?, ? FROM events').run(badgeId.toLowerCase(), details);
  }
  db.close();
}

test('a list that 0.2.0 stored works offline, is fetched again, and leaves at sign-out', async () => {
  const folder = mkdtempSync(join(tmpdir(), 'lead-capture-'));
  cpSync(join(import.meta.dirname, 'releases/0.2.0'), folder, { recursive: true });
  addOldList(join(folder, 'device.sqlite'));
  const { staff } = JSON.parse(readFileSync(join(folder, 'contents.json'), 'utf8'));
  const now = () => MADE_AT;
  const server = await createTestServer({ location: join(folder, 'server.sqlite'), context: { now } });
  const store = await openNodeStore({ file: join(folder, 'device.sqlite'), userId: staff.id, now });
  onTestFinished(async () => {
    await Promise.all([store.close(), server.close()]);
    rmSync(folder, { recursive: true });
  });
  const [event] = await readEvents(store);
  const lastNameOf = async (code: string) => (await readScan(store, event, code)).content.lastName;

  for (const id of IDS) expect(await lastNameOf(id)).toBe(`Of ${id}`);
  expect(await attendeesNamed(store, event.id, 'ann', 5)).toHaveLength(IDS.length);
  expect((await attendeesByKey(server.context.db, event.id, ['7'])).get('7')).toMatchObject([
    { lastName: 'Listed' },
  ]);

  await createSyncEngine({ store, http: injectedHttp(server.app, staff) }).sync({ force: true });
  expect(await lastNameOf('007')).toBe('Listed');

  await store.write((db) => keepOnlyUnsent(db, staff.id));
  expect(
    await store.all(
      'SELECT 1 FROM attendees UNION SELECT 1 FROM attendeeKeys UNION SELECT 1 FROM attendeeNames',
    ),
  ).toEqual([]);
});
