import { randomUUID } from 'node:crypto';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { EMPTY_LEAD_CONTENT, type LeadContent } from '@lead-capture/core';
import Sqlite from 'better-sqlite3';
import { afterEach, beforeEach, expect, test } from 'vitest';
import {
  deleteLead,
  keepCardImage,
  LeadGoneError,
  mergeLeads,
  NewerDatabaseError,
  readCardImage,
  readLead,
  saveLead,
  StorageFullError,
  type LeadSave,
  type LocalStore,
} from '@/services/database';
import { readSyncSummary } from '@/services/sync';
import { openNodeStore } from './support/nodeStore';

const event = { id: randomUUID(), qualifiers: [], retiredQualifiers: [], questionsRevision: 1 };
const content = (changes: Partial<LeadContent> = {}) => ({
  ...EMPTY_LEAD_CONTENT,
  lastName: 'Okafor',
  company: 'Fabrikam',
  ...changes,
});

let directory: string;
let file: string;
let store: LocalStore;
const save = (changes: Partial<LeadSave> = {}) =>
  saveLead(store, { id: randomUUID(), event, source: 'form', content: content(), ...changes });

beforeEach(async () => {
  directory = mkdtempSync(join(tmpdir(), 'store-'));
  file = join(directory, 'leads.db');
  store = await openNodeStore({ file });
});
afterEach(async () => {
  await store.close();
  rmSync(directory, { recursive: true });
});

test('saving twice at once makes one lead and one queue item, committed before the save returns', async () => {
  const id = randomUUID();
  await Promise.all([save({ id }), save({ id })]);

  const other = new Sqlite(file, { readonly: true });
  expect(other.prepare('SELECT id FROM leads JOIN queue ON entityId = id').all()).toEqual([{ id }]);
  other.close();
});

test('a full disk gives a clear error, saves nothing, and the same save works once there is room', async () => {
  const long = { id: randomUUID(), content: content({ notes: 'n'.repeat(30_000) }) };
  await store.all('PRAGMA max_page_count = 1');

  await expect(save(long)).rejects.toThrow(StorageFullError);
  expect(await readLead(store, long.id)).toBeNull();
  expect(await readSyncSummary(store)).toMatchObject({ leads: 0 });

  await store.all('PRAGMA max_page_count = 100000');
  expect(await save(long)).toMatchObject({ syncState: 'local' });
});

test('a database from a newer release is refused and left as it is', async () => {
  const newer = join(directory, 'newer.db');
  new Sqlite(newer).exec('CREATE TABLE future (x); PRAGMA user_version = 999').close();
  const before = readFileSync(newer);

  await expect(openNodeStore({ file: newer })).rejects.toThrow(NewerDatabaseError);
  expect(readFileSync(newer).equals(before)).toBe(true);
});

test('an autosaved draft waits for its form, and goes after the app was killed', async () => {
  await save({ content: content({ draft: true }), hold: true });
  expect(await readSyncSummary(store)).toMatchObject({ drafts: 1, held: 1, nextTryIn: null });

  await store.close();
  store = await openNodeStore({ file });

  expect(await readSyncSummary(store)).toMatchObject({ drafts: 1, held: 0, nextTryIn: 0 });
});

test('a draft that is discarded before it ever left leaves nothing to send', async () => {
  const cardImageId = await keepCardImage(store, 'anBlZw==');
  const { id } = await save({ content: content({ draft: true, cardImageId }), hold: true });

  await deleteLead(store, id);

  expect(await readSyncSummary(store)).toMatchObject({ leads: 0, drafts: 0, photos: 0 });
  expect(await readCardImage(store, cardImageId)).toBeNull();
});

test('a form writes only what was typed in it', async () => {
  const opened = await save();
  await save({ id: opened.id, content: content({ company: 'Arrived meanwhile' }) });

  const saved = await save({ id: opened.id, base: opened, content: content({ jobTitle: 'Buyer' }) });

  expect(saved).toMatchObject({ company: 'Arrived meanwhile', jobTitle: 'Buyer' });
});

test('a deleted lead leaves no details in the file, and cannot be edited', async () => {
  const { id } = await save({ content: content({ lastName: 'Zyzzyva' }) });

  await deleteLead(store, id);

  await expect(save({ id })).rejects.toThrow(LeadGoneError);
  await store.close();
  expect(readFileSync(file, 'latin1')).not.toMatch(/zyzzyva/i);
});

test('the lower id survives a merge, and reading or editing the other reaches it', async () => {
  const [low, high] = [(await save()).id, (await save()).id].sort();

  await mergeLeads(store, { event, ids: [high, low] });
  await save({ id: high, base: content(), content: content({ jobTitle: 'Buyer' }) });

  expect(await readLead(store, high)).toMatchObject({ id: low, jobTitle: 'Buyer' });
});

test('a merge with a lead finishes a draft', async () => {
  const [low, high] = [randomUUID(), randomUUID()].sort();
  await save({ id: low, content: content({ draft: true }), hold: true });
  await save({ id: high });

  await mergeLeads(store, { event, ids: [low, high] });

  expect(await readLead(store, high)).toMatchObject({ id: low, draft: false });
});

test('consent is recorded once, with the wording that the form showed', async () => {
  const agreed = content({ email: 'lena@example.com', consentEmail: true });
  const { id } = await save({
    content: agreed,
    terms: { consentWording: 'May we write?', privacyUrl: null },
  });

  const edited = await save({
    id,
    content: { ...agreed, email: 'l@example.com' },
    terms: { consentWording: 'New' },
  });

  expect(edited.consent).toMatchObject({ wording: 'May we write?', userId: store.userId });
});
