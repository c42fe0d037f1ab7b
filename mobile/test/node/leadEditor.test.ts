import { randomUUID } from 'node:crypto';
import { EMPTY_LEAD_CONTENT, type LeadContent, type TradeEvent } from '@lead-capture/core';
import Sqlite from 'better-sqlite3';
import { beforeEach, expect, it } from 'vitest';
import {
  keepEvent,
  openLocalStore,
  readLead,
  saveLead,
  StorageFullError,
  type LocalStore,
} from '@/services/database';
import { LeadEditor, type EditorTarget } from '@/services/leads/leadEditor';
import { listDrafts } from '@/services/leads/leadCounts';
import { listLeads } from '@/services/leads/leadSearch';
import { nodeConnection } from './support/nodeStore';

const event = {
  id: randomUUID(),
  qualifiers: [],
  retiredQualifiers: [],
  questionsRevision: 1,
} as unknown as TradeEvent;
const typed = (fields: Partial<LeadContent>) => ({ ...EMPTY_LEAD_CONTENT, ...fields });
const MEI = typed({ firstName: 'Mei', lastName: 'Tan', company: 'Contoso' });
const SCAN = { source: 'badge', content: { rawScan: 'A-17402', notes: 'A-17402' } } as const;
let database: Sqlite.Database;
let store: LocalStore;

beforeEach(async () => {
  database = new Sqlite(':memory:');
  store = await openLocalStore(nodeConnection(database), { userId: randomUUID(), newId: randomUUID });
  await keepEvent(store, event);
});

const open = async (target: Partial<EditorTarget> = {}) =>
  (await LeadEditor.open(store, { eventId: event.id, ...target }))!;
const drafts = () => listDrafts(store, event.id);
const leads = () => listLeads(store, {}, { offset: 0, limit: 10 });
const saved = async (content: LeadContent) => (await open()).save(content, event);

it('keeps the last of many quick changes, and none that comes after Save', async () => {
  const editor = await open();
  await Promise.all(['M', 'Me', 'Mei'].map((firstName) => editor.keep(typed({ firstName }), event)));
  expect(await drafts()).toMatchObject([{ firstName: 'Mei' }]);

  await Promise.all([
    editor.save(MEI, event),
    editor.keep(typed({ firstName: 'late' }), event),
    editor.leave(),
  ]);
  expect(await leads()).toMatchObject([{ firstName: 'Mei', lastName: 'Tan' }]);
  expect(await drafts()).toEqual([]);
});

it('keeps an untouched scan, but not an untouched rescan', async () => {
  for (const rescanned of [false, true]) {
    const editor = await open({ capture: SCAN });
    expect(editor.opening.rescan !== null).toBe(rescanned);
    await editor.keep(editor.opening.initial, event);
    await editor.leave();
  }
  expect(await drafts()).toHaveLength(1);
});

it('continues the same draft after the printed badge was read', async () => {
  const first = await open({ capture: SCAN });
  await first.keep(first.opening.initial, event);
  await first.leave();

  const second = await open({
    capture: { ...SCAN, content: { ...MEI, ...SCAN.content }, draftId: first.opening.id },
  });
  expect(await second.findDuplicate(second.opening.initial, event)).toBeNull();
  await second.save(second.opening.initial, event);
  expect(await leads()).toMatchObject([{ id: first.opening.id, lastName: 'Tan', source: 'badge' }]);
  expect(await drafts()).toEqual([]);
});

it('deletes a resumed draft that was emptied', async () => {
  const first = await open();
  await first.keep(typed({ firstName: 'Mei' }), event);
  await first.leave();
  const second = await open({ leadId: first.opening.id });
  await second.keep(typed({}), event);
  await second.leave();
  expect(await drafts()).toEqual([]);
});

it('brings back unsaved changes on top of what changed meanwhile', async () => {
  const { id } = await saved(MEI);
  await (await open({ leadId: id })).keep({ ...MEI, notes: 'Mine' }, event);
  await saveLead(store, { id, event, source: 'form', content: { ...MEI, jobTitle: 'Theirs' } });

  const editor = await open({ leadId: id });
  expect(editor.opening).toMatchObject({
    hasUnsavedEdit: true,
    initial: { notes: 'Mine', jobTitle: 'Theirs' },
  });
  await editor.discard();
  expect((await open({ leadId: id })).opening).toMatchObject({
    hasUnsavedEdit: false,
    initial: { notes: '' },
  });
});

it('merges with both leads as they stand, not as they were shown', async () => {
  const other = await saved(MEI);
  const own = await saved({ ...MEI, firstName: 'May' });
  const editor = await open({ leadId: own.id });
  await saveLead(store, { id: other.id, event, source: 'form', content: { ...MEI, jobTitle: 'Buyer' } });
  await saveLead(store, { id: own.id, event, source: 'form', content: { ...own, phone: '123' } });

  await editor.merge({ ...editor.opening.initial, firstName: 'Mei', notes: 'Mine' }, event, other.id, {});
  expect(await leads()).toMatchObject([{ firstName: 'Mei', jobTitle: 'Buyer', phone: '123', notes: 'Mine' }]);
});

it('keeps the saved lead itself when a new capture is merged into it, whatever their ids', async () => {
  const id = `fffffffe${randomUUID().slice(8)}`;
  await saveLead(store, { id, event, source: 'card', content: { ...MEI, notes: 'Monday' } });

  const lead = await (await open()).merge({ ...MEI, notes: 'Tuesday' }, event, id, {});

  expect(lead).toMatchObject({
    id,
    source: 'card',
    notes: 'Monday\n\nTuesday',
    timeline: [{ type: 'merged' }],
  });
  expect(await drafts()).toEqual([]);
});

it('refuses a merge that would make a lead invalid, and keeps both', async () => {
  const lead = await saved({ ...MEI, rawScan: 'A-17402' });
  const editor = await open({ capture: { source: 'badge', content: { rawScan: 'A-17402', email: 'mei@' } } });
  await expect(editor.merge(editor.opening.initial, event, lead.id, {})).rejects.toThrow(/email address/);
  expect(await readLead(store, lead.id)).toMatchObject({ email: '' });
  expect(await drafts()).toHaveLength(1);
});

it('reports a full disk, and saves once there is room', async () => {
  const long = { ...MEI, notes: 'é'.repeat(30_000) };
  const editor = await open();
  database.pragma('max_page_count = 1');
  await expect(editor.keep(long, event)).rejects.toThrow(StorageFullError);
  await expect(editor.save(long, event)).rejects.toThrow(StorageFullError);

  database.pragma('max_page_count = 10000');
  await editor.save(long, event);
  expect(await leads()).toMatchObject([{ notes: long.notes }]);
});
