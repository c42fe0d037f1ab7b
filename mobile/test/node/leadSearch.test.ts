import { randomUUID } from 'node:crypto';
import { duplicateKeys, EMPTY_CONTACT, type Lead } from '@lead-capture/core';
import { beforeEach, expect, it } from 'vitest';
import { keepEvent, type LocalStore } from '@/services/database';
import { putLeads } from '@/services/database/putLeads';
import { findEarlierVisits } from '@/services/leads/earlierVisits';
import { leadFilterSchema } from '@/services/leads/leadFilter';
import { countMatches, listLeads, readFilterChoices, type LeadQuery } from '@/services/leads/leadSearch';
import { aLead, eventSettings } from '../../../server/test/support/seed';
import { openNodeStore } from './support/nodeStore';

const [BERLIN, TOKYO, SAM, QUESTION] = [randomUUID(), randomUUID(), randomUUID(), randomUUID()];
let store: LocalStore;

beforeEach(async () => {
  store = await openNodeStore();
  await keepEvent(store, { ...eventSettings(), id: BERLIN });
  await keepEvent(store, { ...eventSettings({ timeZone: 'Asia/Tokyo' }), id: TOKYO });
});

const hold = (...leads: Partial<Lead>[]) =>
  store.write((db) =>
    putLeads(
      db,
      store.userId,
      leads.map((lead) => aLead({ eventId: BERLIN, capturedBy: SAM, ...lead })),
    ),
  );

async function found(query: LeadQuery) {
  const leads = await listLeads(store, query, { offset: 0, limit: 100 });
  expect(await countMatches(store, query)).toBe(leads.length);
  return leads
    .map((lead) => lead.lastName)
    .sort()
    .join('');
}

it('takes days and hours in each event’s time zone, also when its clocks change', async () => {
  await hold(
    { lastName: 'A', capturedAt: Date.parse('2027-03-27T09:30Z') },
    { lastName: 'B', capturedAt: Date.parse('2027-03-28T08:30Z') },
    { lastName: 'C', capturedAt: Date.parse('2027-03-28T22:30Z') },
    { lastName: 'D', capturedAt: Date.parse('2027-03-27T16:00Z'), eventId: TOKYO },
  );
  expect(await found({ day: '2027-03-28' })).toBe('BD');
  expect(await found({ day: '2027-03-28', eventId: TOKYO })).toBe('D');
  expect(await found({ hour: 10 })).toBe('AB');
  expect(await found({ hour: 0 })).toBe('C');
  expect(await found({ day: '2027-03-28', hour: 10 })).toBe('B');
  expect(await readFilterChoices(store, BERLIN)).toEqual({
    capturerIds: [SAM],
    days: ['2027-03-29', '2027-03-28', '2027-03-27'],
  });
});

it('matches a whole answer to the one question', async () => {
  await hold(
    { lastName: 'A', answers: { [QUESTION]: ['Pumps', 'Yes'] } },
    { lastName: 'B', answers: { [QUESTION]: ['Yes, later'] } },
    { lastName: 'C', answers: { [randomUUID()]: ['Yes'] } },
  );
  expect(await found({ questionId: QUESTION, answer: 'Yes' })).toBe('A');
});

it('counts a click as an open, and a mail scanner as neither', async () => {
  await hold(
    { lastName: 'A', timeline: [{ type: 'opened', at: 1 }] },
    { lastName: 'B', timeline: [{ type: 'downloaded', at: 1 }] },
    { lastName: 'C', timeline: [{ type: 'clicked', at: 1, automatic: true }] },
  );
  expect(await found({ interaction: 'opened' })).toBe('AB');
  expect(await found({ interaction: 'clicked' })).toBe('B');
});

it('passes over the wrong values of a filter in an address', () => {
  const filter = leadFilterSchema.parse({ day: 'today', hour: '25', minScore: '7', source: 'fax', visit: 1 });
  expect(filter).toEqual({ minScore: 7 });
});

it('finds a visitor at other events by address, or by name and company', async () => {
  const mei = {
    ...EMPTY_CONTACT,
    firstName: 'Mei',
    lastName: 'Tan',
    company: 'Contoso',
    email: 'mei@example.com',
  };
  await hold(
    { ...mei, notes: 'this event' },
    { ...mei, eventId: TOKYO, company: 'Fabrikam', notes: 'by address', capturedAt: 1 },
    { ...mei, eventId: TOKYO, email: '', notes: 'by name', capturedAt: 2 },
    { ...mei, eventId: TOKYO, email: '', company: 'Other', notes: 'a namesake' },
    { ...mei, eventId: TOKYO, draft: true, notes: 'a draft' },
  );
  const visits = await findEarlierVisits(store, BERLIN, duplicateKeys(mei));
  expect(visits.map(({ lead }) => lead.notes)).toEqual(['by name', 'by address']);
});
