import { randomUUID } from 'node:crypto';
import { EMPTY_LEAD_CONTENT, type LeadContent } from '@lead-capture/core';
import { beforeEach, expect, it } from 'vitest';
import { deleteLead, markDistinct, saveLead, type LocalStore, type SqlReader } from '@/services/database';
import { suggestCompanies } from '@/services/leads/companies';
import { findDuplicate, findRescan } from '@/services/leads/duplicates';
import { findEarlierVisits } from '@/services/leads/earlierVisits';
import { countLeads, listDrafts } from '@/services/leads/leadCounts';
import { listLeads } from '@/services/leads/leadSearch';
import { openNodeStore } from './support/nodeStore';

const [EXPO, FAIR] = [randomUUID(), randomUUID()];
const ALL = { offset: 0, limit: 100 };
const MEI = { firstName: 'Mei', lastName: 'Tan', company: 'Contoso' };
let store: LocalStore;
let clock: number;

beforeEach(async () => {
  clock = 0;
  store = await openNodeStore({ now: () => clock });
});

const unsaved = (fields: Partial<LeadContent>) => ({ ...EMPTY_LEAD_CONTENT, id: randomUUID(), ...fields });

function save(fields: Partial<LeadContent>, eventId = EXPO) {
  clock += 10;
  const event = { id: eventId, qualifiers: [], retiredQualifiers: [], questionsRevision: 1 };
  return saveLead(store, { id: randomUUID(), event, source: 'form', content: unsaved(fields) });
}

it('matches only counted leads of the same event, and never on blanks', async () => {
  await save(MEI, FAIR);
  await save({ ...MEI, draft: true });
  await deleteLead(store, (await save(MEI)).id);
  await save({ lastName: 'Tan', company: 'Contoso' });
  expect(await findDuplicate(store, EXPO, unsaved(MEI))).toBeNull();
  expect(await findDuplicate(store, EXPO, unsaved({ lastName: 'Tan', company: 'Contoso' }))).toBeNull();

  const { id } = await save(MEI);
  expect(await findDuplicate(store, EXPO, unsaved({ ...MEI, firstName: 'MÉI' }))).toMatchObject({
    reason: 'name',
    ids: [id],
  });
});

it('asks about each kind of match in turn', async () => {
  const byName = await save(MEI);
  const byEmail = await save({ lastName: 'Wong', email: 'mei@example.com' });
  const lead = unsaved({ ...MEI, email: 'mei@example.com' });
  expect((await findDuplicate(store, EXPO, lead))?.ids).toEqual([byEmail.id]);
  expect((await findDuplicate(store, EXPO, { ...lead, distinctFrom: [byEmail.id] }))?.ids).toEqual([
    byName.id,
  ]);
});

it('marks a pair until someone keeps both', async () => {
  const flags = async () => (await listLeads(store, {}, ALL)).map((lead) => lead.hasDuplicate);
  const [one, other] = [await save(MEI), await save(MEI)];
  await save(MEI, FAIR);
  expect(await flags()).toEqual([false, true, true]);
  await markDistinct(store, [one.id, other.id]);
  expect(await flags()).toEqual([false, false, false]);
});

it('knows a badge by its id or its code, also as a draft', async () => {
  const { id } = await save({ badgeId: '007', rawScan: 'https://expo.example/badge/70070071', draft: true });
  await save(MEI);
  expect((await findRescan(store, EXPO, { badgeId: '007', rawScan: '007' }))?.id).toBe(id);
  expect((await findRescan(store, EXPO, { rawScan: 'https://expo.example/badge/70070071' }))?.id).toBe(id);
  expect(await findRescan(store, EXPO, { badgeId: '', rawScan: 'other' })).toBeNull();
  expect(await findRescan(store, FAIR, { badgeId: '007' })).toBeNull();
});

it('counts drafts apart from leads', async () => {
  await save(MEI);
  await save(MEI);
  await save(MEI, FAIR);
  await save({ draft: true });
  expect(await countLeads(store, EXPO, store.userId, { start: 20, end: 100 })).toEqual({
    total: 2,
    today: 1,
    mine: 2,
    mineToday: 1,
    drafts: 1,
    waiting: 3,
  });
  expect(await listDrafts(store, EXPO)).toHaveLength(1);
});

it('offers the companies of this event’s leads, but not what is already typed', async () => {
  await save({ company: 'Con', draft: true });
  await save({ ...MEI, company: 'Consolidated' }, FAIR);
  await save(MEI);
  await save({ ...MEI, company: 'CONTOSO' });
  expect(await suggestCompanies(store, EXPO, 'cón')).toEqual(['Contoso']);
  expect(await suggestCompanies(store, EXPO, 'Contoso')).toEqual([]);
});

it('reads no more than an index where a query must pass over all leads', async () => {
  const steps: string[] = [];
  const explaining: SqlReader = {
    async all(sql, params) {
      const plan = await store.all<{ detail: string }>(`EXPLAIN QUERY PLAN ${sql}`, params);
      steps.push(...plan.map((step) => step.detail));
      return [];
    },
  };
  await listLeads(
    explaining,
    {
      eventId: EXPO,
      day: '2027-03-15',
      questionId: EXPO,
      answer: 'Yes',
      interaction: 'opened',
      search: 'mei',
      minScore: 1,
      emailStatus: 'sent',
      crmStatus: 'failed',
    },
    ALL,
  );
  await findDuplicate(explaining, EXPO, unsaved(MEI));
  await findRescan(explaining, EXPO, { badgeId: '007' });
  await suggestCompanies(explaining, EXPO, 'c');
  await countLeads(explaining, EXPO, store.userId, { start: 0, end: 1 });
  await listDrafts(explaining, EXPO);
  await findEarlierVisits(explaining, EXPO, { email: 'a', name: 'b' });
  expect(steps.filter((step) => /^SCAN (leads|other)/.test(step))).toEqual([
    'SCAN leads USING COVERING INDEX leadList',
  ]);
  const lookups = steps.filter((step) => step.includes('INDEX leadsBy'));
  expect(lookups.filter((step) => !/(Key|badgeId|rawScan)[=>]/.test(step))).toEqual([]);
  expect(lookups.join()).toMatch(/leadsByRawScan/);
});
