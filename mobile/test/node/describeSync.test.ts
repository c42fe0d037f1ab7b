import { expect, test } from 'vitest';
import { describeSync } from '@/services/auto-sync/describeSync';

const counts = { leads: 0, drafts: 0, photos: 0, failed: 0, held: 0, edits: 0, unreadable: 0 };
const settled = { ...counts, nextTryIn: null, downloads: [], olderEventIds: [], lastSyncedAt: 1 };
const online = { offline: false, syncing: false, problem: null, behind: false };
const downloads = [
  { eventId: 'a', of: 'leads', loaded: 300, left: 1200 },
  { eventId: 'a', of: 'attendees', loaded: 0, left: 40 },
];

test.each([
  ['Everything is synced', {}, {}],
  ['Getting your events', { lastSyncedAt: null }, {}],
  ['Downloading — 1,200 leads and 40 attendees to go', { downloads }, {}],
  ['1 lead waiting to sync', { downloads, leads: 1 }, {}],
  ['2 card photos waiting to sync', { photos: 2 }, {}],
  ['1 lead cannot be shown', { unreadable: 1 }, {}],
  ['1 unsaved edit waiting', { edits: 1 }, {}],
  ['This device is full', { downloads }, { problem: { kind: 'deviceFull', message: 'Free some space.' } }],
])('the status says "%s"', (headline, summary, run) => {
  expect(describeSync({ ...settled, ...summary }, { ...online, ...run }, false).headline).toBe(headline);
});
