import { randomUUID } from 'node:crypto';
import { DEFAULT_CRM_FIELD_MAPS, type CrmConnection, type Lead, type TradeEvent } from '@lead-capture/core';
import { afterEach, beforeEach, expect, onTestFinished, test } from 'vitest';
import { CrmPusher } from '../../src/crm/crmPusher';
import { startLoopbackCrm, type LoopbackCrm } from '../support/crm/loopbackCrm';
import { marketoModel } from '../support/crm/marketoModel';
import { salesforceModel } from '../support/crm/salesforceModel';
import { createFollowUpRig, storeWithFollowUp, type FollowUpRig } from '../support/followUp';
import { aLead, aQualifier, seedTeam } from '../support/seed';

let crm: LoopbackCrm;
let rig: FollowUpRig;
let connection: CrmConnection;
let event: TradeEvent;
const budget = aQualifier();

const connect = (changes = {}) =>
  rig.call(rig.team.admin, 'POST', '/crm/connections', { ...crm.credentials, ...changes });
const onConnection = (method: 'POST' | 'PUT' | 'DELETE', path = '', body?: object) =>
  rig.call(rig.team.admin, method, `/crm/connections/${connection.id}${path}`, body);
const listed = async () => (await rig.call(rig.team.admin, 'GET', '/crm/connections')).json().connections;
const requestPush = (lead: Lead, user = rig.team.staff) =>
  rig.call(user, 'POST', `/leads/${lead.id}/crm-push`);

beforeEach(async () => {
  crm = await startLoopbackCrm(salesforceModel);
  rig = await createFollowUpRig({ context: { openCrm: crm.openCrm } });
  connection = (await connect()).json();
  event = await rig.addEvent({ crmConnectionId: connection.id, autoPush: true, qualifiers: [budget] });
});
afterEach(async () => {
  await rig.close();
  crm.close();
});

test('credentials are stored encrypted, never returned, and forgotten on disconnecting', async () => {
  const stored = () => rig.context.db.selectFrom('crmConnections').selectAll().executeTakeFirstOrThrow();
  const row = await stored();

  expect(await listed()).toMatchObject([
    { kind: 'salesforce', status: 'connected', account: 'acme.my.salesforce.com' },
  ]);
  expect(JSON.stringify([await listed(), row, atob(row.credentials!)])).not.toContain('top-secret');

  expect((await onConnection('DELETE')).json().status).toBe('disconnected');
  expect((await stored()).credentials).toBeNull();
  expect((await connect()).json()).toEqual(connection);
});

test('wrong credentials are refused and change nothing', async () => {
  const reply = await connect({ clientSecret: 'wrong' });

  expect(reply.statusCode).toBe(422);
  expect(reply.json().message).toContain('refused the credentials');
  expect((await onConnection('POST', '/test')).json()).toEqual(connection);
});

test('the connection test notices revoked credentials and a changed server key', async () => {
  crm.account.revoked = true;
  expect((await onConnection('POST', '/test')).json()).toMatchObject({
    status: 'error',
    lastError: expect.stringContaining('revoked'),
  });

  rig.context.secretKey = 'another key';
  expect((await onConnection('POST', '/test')).json().lastError).toContain('key has changed');
});

test('a connection and its leads are closed to other organisations, and viewers cannot push', async () => {
  const { admin } = await seedTeam(rig.context, 'Other', 'other.example');
  const lead = await rig.capture(event);

  expect((await rig.call(admin, 'DELETE', `/crm/connections/${connection.id}`)).statusCode).toBe(404);
  expect((await rig.call(admin, 'GET', '/crm/connections')).json().connections).toEqual([]);
  expect((await requestPush(lead, admin)).statusCode).toBe(404);
  expect((await requestPush(lead, rig.team.viewer)).statusCode).toBe(403);
});

test('notes, score and answers reach the fields that are mapped', async () => {
  const fieldMap = { ...DEFAULT_CRM_FIELD_MAPS.salesforce, score: 'Score__c', website: '' };
  expect((await onConnection('PUT', '/field-map', { ...fieldMap, phone: 'Fone' })).json().message).toContain(
    'Fone',
  );
  await onConnection('PUT', '/field-map', fieldMap);
  const details = {
    notes: 'Call in May',
    score: 10,
    answers: { [budget.id]: ['Approved'] },
    website: 'x.example',
  };
  const lead = await rig.capture(event, details);
  expect(lead.crmStatus).toBe('pending');

  await rig.pushLeads();

  const [record] = crm.account.records;
  expect(record).toMatchObject({
    Description: expect.stringContaining('Budget: Approved\nNotes: Call in May'),
    Score__c: 10,
  });
  expect(Object.keys(record!)).not.toContain('Website');
  expect(Object.keys(record!)).not.toContain('Title');
  expect(await rig.read(lead)).toMatchObject({
    crmStatus: 'pushed',
    crmExternalId: record!.Id,
    timeline: [{ type: 'crmPushed', detail: 'Salesforce' }],
  });
});

test('only a change that the CRM would see pushes a lead again', async () => {
  const lead = await rig.capture(event);
  await rig.pushLeads();

  expect((await rig.edit(lead, { badgeId: '17' })).crmStatus).toBe('pushed');
  expect((await rig.edit(lead, { jobTitle: 'Buyer' })).crmStatus).toBe('pending');
  await rig.pushLeads();

  expect(crm.account.records).toMatchObject([{ Title: 'Buyer' }]);
});

test('drafts and deleted leads are not pushed, nor any without auto-push until someone asks', async () => {
  const manual = await rig.capture(await rig.addEvent({ crmConnectionId: connection.id }));
  await rig.capture(event, { draft: true });
  await rig.edit(await rig.capture(event), { deleted: true });
  await rig.pushLeads();
  expect(crm.account.records).toEqual([]);

  expect((await requestPush(manual)).statusCode).toBe(202);
  await rig.pushLeads();

  expect(crm.account.records).toMatchObject([{ LastName: manual.lastName }]);
  expect((await requestPush(await rig.capture(await rig.addEvent()))).json().code).toBe('no_crm');
});

test('revoked credentials fail every waiting lead after one sign-in, and Retry pushes again', async () => {
  const leads = Array.from({ length: 120 }, () =>
    aLead({ eventId: event.id, capturedBy: rig.team.staff.id }),
  );
  await storeWithFollowUp(rig.context, rig.team.orgId, leads);
  crm.account.revoked = true;
  await rig.pushLeads();

  const failed = { crmStatus: 'failed', crmReason: expect.stringContaining('revoked') };
  expect([await rig.read(leads[0]!), await rig.read(leads[119]!)]).toMatchObject([failed, failed]);
  expect(await listed()).toMatchObject([{ status: 'error' }]);

  crm.account.revoked = false;
  await requestPush(leads[0]!);
  await rig.pushLeads();
  expect(await rig.timelineOf(leads[0]!)).toEqual(['crmFailed', 'crmPushed']);
  expect(await listed()).toMatchObject([{ status: 'connected', lastError: null }]);
});

test('connecting again retries the leads that failed', async () => {
  await onConnection('DELETE');
  const lead = await rig.capture(event);
  await rig.pushLeads();
  expect((await rig.read(lead)).crmReason).toContain('disconnected');

  await connect();
  await rig.pushLeads();

  expect((await rig.read(lead)).crmStatus).toBe('pushed');
});

test('a rate limit pauses the connection, and the push is given up only after a day', async () => {
  crm.account.rateLimited = true;
  const early = await rig.capture(event);
  await rig.pushLeads();
  expect(await rig.read(early)).toMatchObject({
    crmStatus: 'pending',
    crmReason: expect.stringContaining('tried again'),
  });

  const late = await rig.capture(event);
  await rig.pushLeads();
  expect((await rig.read(late)).crmReason).toBe('');

  for (let hour = 1; hour < 30; hour++) {
    rig.skipMinutes(60);
    await rig.pushLeads();
  }
  crm.account.rateLimited = false;
  rig.skipMinutes(60);
  await rig.pushLeads();
  expect([await rig.read(early), await rig.read(late)]).toMatchObject([
    { crmStatus: 'failed' },
    { crmStatus: 'pushed' },
  ]);
});

test('a hanging CRM delays no sync, and the push that follows makes no duplicate', async () => {
  const lead = await rig.capture(event);
  const stopping = new AbortController();
  const swallowed = crm.swallowWrites();
  const pushing = new CrmPusher(rig.context, stopping.signal).pushNext(connection.id);
  await swallowed;

  await rig.edit(lead, { jobTitle: 'Buyer' });
  expect(await new CrmPusher(rig.context).pushNext(connection.id)).toBe(false);
  stopping.abort();
  await pushing;
  crm.account.swallowReplies = false;
  rig.skipMinutes(1);
  await rig.pushLeads();

  expect(crm.account.records).toMatchObject([{ Title: 'Buyer' }]);
  expect((await rig.read(lead)).crmStatus).toBe('pushed');
});

test('two leads with one address become one record', async () => {
  const leads = [
    await rig.capture(event, { email: 'a@x.example', lastName: 'Berg' }),
    await rig.capture(event, { email: 'a@x.example', lastName: 'Berg' }),
  ];

  await rig.pushLeads();

  expect(crm.account.records).toHaveLength(1);
  for (const lead of leads) expect((await rig.read(lead)).crmExternalId).toBe(crm.account.records[0]!.Id);
});

test('a duplicate without an address waits, and its merge updates the first record', async () => {
  const first = await rig.capture(event, { lastName: 'Müller' });
  await rig.pushLeads();
  const second = await rig.capture(event, { lastName: 'muller', phone: '+4930123' });
  await rig.pushLeads();
  expect(await rig.read(second)).toMatchObject({
    crmStatus: 'pending',
    crmReason: expect.stringContaining('Merge'),
  });

  await rig.merge(first, second);
  await rig.pushLeads();

  expect(crm.account.records).toMatchObject([{ Phone: '+4930123' }]);
  expect((await rig.read(second)).crmStatus).toBe('pushed');
});

test('"Keep both" lets waiting duplicates go', async () => {
  const otherId = randomUUID();
  const first = await rig.capture(event, { lastName: 'Berg' });
  await rig.capture(event, { id: otherId, lastName: 'Berg' });
  await rig.pushLeads();
  expect(crm.account.records).toEqual([]);

  await rig.edit(first, { distinctFrom: [otherId] });
  await rig.pushLeads();

  expect(crm.account.records).toHaveLength(2);
});

test('namesakes that were kept apart stay apart when retried one by one', async () => {
  const first = await rig.capture(event, { lastName: 'Berg' });
  const second = await rig.capture(event, { lastName: 'Berg', distinctFrom: [first.id] });
  crm.account.revoked = true;
  await rig.pushLeads();
  crm.account.revoked = false;

  for (const lead of [first, second]) {
    await requestPush(lead);
    await rig.pushLeads();
  }

  expect(crm.account.records).toHaveLength(2);
});

test('once access is restored, Test retries the leads that failed', async () => {
  crm.account.revoked = true;
  const lead = await rig.capture(event);
  await rig.pushLeads();
  crm.account.revoked = false;

  await onConnection('POST', '/test');
  await rig.pushLeads();

  expect(await rig.timelineOf(lead)).toEqual(['crmFailed', 'crmPushed']);
});

test('turning on auto-push sends the earlier leads, and so does a new field map', async () => {
  const manual = await rig.changeEvent(event, { autoPush: false });
  await rig.capture(event, { score: 10 });
  await rig.pushLeads();
  expect(crm.account.records).toEqual([]);

  await rig.changeEvent(manual, { autoPush: true });
  await rig.pushLeads();
  expect(crm.account.records).toHaveLength(1);

  await onConnection('PUT', '/field-map', { ...connection.fieldMap, score: 'Score__c' });
  await rig.pushLeads();
  expect(crm.account.records).toMatchObject([{ Score__c: 10 }]);
});

test("a new field map only marks a closed event's leads", async () => {
  const lead = await rig.capture(event);
  await rig.pushLeads();
  await rig.call(rig.team.admin, 'POST', `/events/${event.id}/close`);

  await onConnection('PUT', '/field-map', { ...connection.fieldMap, score: 'Score__c' });
  await rig.pushLeads();

  expect(await rig.read(lead)).toMatchObject({ crmOutdated: true, timeline: [{ type: 'crmPushed' }] });
});

test('without auto-push an edit marks a pushed lead, and "Push all" sends only what is behind', async () => {
  await rig.changeEvent(event, { autoPush: false });
  const counts = async () => (await rig.call(rig.team.admin, 'GET', '/crm/events')).json().events[0].counts;
  const [same, edited] = [await rig.capture(event), await rig.capture(event)];
  const failed = await rig.capture(event, { company: 'Blocked Twin' });
  for (const lead of [same, edited, failed]) await requestPush(lead);
  await rig.pushLeads();
  await rig.capture(event);
  await rig.edit(failed, { company: 'Contoso' });

  expect(await rig.edit(edited, { notes: 'More' })).toMatchObject({ crmStatus: 'pushed', crmOutdated: true });
  expect(await counts()).toEqual({ pushed: 1, outdated: 1, failed: 1, none: 1, pending: 0 });

  await rig.call(rig.team.admin, 'POST', `/events/${event.id}/crm-push`);
  await rig.pushLeads();

  expect(await counts()).toEqual({ pushed: 4, outdated: 0, failed: 0, none: 0, pending: 0 });
  expect(await rig.timelineOf(same)).toEqual(['crmPushed']);
  expect(crm.account.records).toHaveLength(4);
});

test.each([
  [true, 'pushed', 2],
  [false, 'none', 0],
])(
  'after a switch of CRM with auto-push %s, no lead goes to the old one',
  async (autoPush, crmStatus, count) => {
    const marketo = await startLoopbackCrm(marketoModel);
    onTestFinished(marketo.close);
    rig.context.openCrm = (credentials) =>
      (credentials.kind === 'marketo' ? marketo : crm).openCrm(credentials);
    const crmConnectionId = (await connect(marketo.credentials)).json().id;
    const pushed = await rig.capture(event, { email: 'a@x.example' });
    await rig.pushLeads();
    crm.account.revoked = true;
    const failed = await rig.capture(event, { email: 'b@x.example' });
    await rig.pushLeads();
    crm.account.revoked = false;

    await rig.changeEvent(event, { crmConnectionId, autoPush });
    await connect();
    await rig.pushLeads();

    expect([crm.account.records.length, marketo.account.records.length]).toEqual([1, count]);
    expect([await rig.read(pushed), await rig.read(failed)]).toMatchObject([{ crmStatus }, { crmStatus }]);
  },
);
