import { randomUUID } from 'node:crypto';
import { DEFAULT_EMAIL_TEMPLATE, type EventSettings, type TradeEvent } from '@lead-capture/core';
import { afterEach, beforeEach, describe, expect, test } from 'vitest';
import { saveEmailTemplate } from '../src/settings/emailTemplates';
import { addLink } from '../src/settings/literature';
import { crmCredentials } from './access/world';
import { aLead, aQualifier, eventSettings, seedEvent, seedLeads, seedTeam, type Team } from './support/seed';
import { storedLeads } from './support/storedLeads';
import { createTestServer, type TestServer } from './support/testServer';

let server: TestServer;
let team: Team;
beforeEach(async () => {
  server = await createTestServer();
  team = await seedTeam(server.context);
});
afterEach(() => server.close());

test('staff see only the finished events that they are assigned to', async () => {
  const assigned = await seedEvent(server.context, team);
  await seedEvent(server.context, team, { staffIds: [] });
  await seedEvent(server.context, team, { state: 'draft' });

  expect((await server.call(team.staff, 'GET', '/events')).json().events).toEqual([assigned]);
  expect((await server.call(team.admin, 'GET', '/events')).json().events).toHaveLength(3);
});

test('removing a qualifier retires it and raises the questions revision', async () => {
  const budget = aQualifier();
  const event = await seedEvent(server.context, team, { qualifiers: [budget] });

  const reply = await server.call(team.admin, 'PUT', `/events/${event.id}`, eventSettings());

  expect(reply.json()).toMatchObject({ qualifiers: [], retiredQualifiers: [budget], questionsRevision: 2 });
});

const edit = (event: TradeEvent, changes: Partial<EventSettings>, query = '') =>
  server.call(team.admin, 'PUT', `/events/${event.id}${query}`, { ...event, ...changes });

test.each([
  ['draft', 'active', 200],
  ['draft', 'closed', 409],
  ['active', 'draft', 409],
  ['active', 'closed', 200],
  ['closed', 'active', 409],
  ['closed', 'closed', 409],
] as const)('saving a %s event as %s gives %i', async (from, to, status) => {
  const event = await seedEvent(server.context, team, { state: from });

  expect((await edit(event, { state: to, venue: 'Hall 9' })).statusCode).toBe(status);
});

test('an active event closes, also when asked twice, and a draft does not', async () => {
  const close = (event: TradeEvent) => server.call(team.admin, 'POST', `/events/${event.id}/close`);
  const active = await seedEvent(server.context, team);

  const closed = (await close(active)).json();

  expect(closed).toMatchObject({ state: 'closed', staffIds: active.staffIds });
  expect((await close(active)).json()).toEqual(closed);
  expect((await close(await seedEvent(server.context, team, { state: 'draft' }))).statusCode).toBe(409);
});

test('an event cannot refer to what belongs to another organisation', async () => {
  const other = await seedTeam(server.context, 'Contoso', 'contoso.example');
  const link = await addLink(server.context, other.orgId, { title: 'Tour', url: 'https://contoso.example' });
  const template = await saveEmailTemplate(server.context, other.orgId, randomUUID(), DEFAULT_EMAIL_TEMPLATE);
  const crm = await server.call(other.admin, 'POST', '/crm/connections', crmCredentials('contoso'));
  const event = await seedEvent(server.context, team);

  for (const changes of [
    { staffIds: [other.staff.id] },
    { literatureIds: [link.id] },
    { emailTemplateId: template.id },
    { crmConnectionId: crm.json().id },
  ]) {
    expect((await edit(event, changes)).statusCode).toBe(400);
  }
  expect((await server.call(team.admin, 'GET', '/events')).json().events).toEqual([event]);
});

test('a user removed during an edit is not assigned again by it', async () => {
  const event = await seedEvent(server.context, team);
  await server.call(team.admin, 'DELETE', `/users/${team.staff.id}`);

  expect((await edit(event, { venue: 'Hall 9' })).json().staffIds).toEqual([team.viewer.id]);
});

test('of two edits that start from the same version, one is saved and the other is told', async () => {
  const event = await seedEvent(server.context, team);
  const basedOn = `?basedOn=${event.updatedAt}`;

  const replies = await Promise.all(['Hall 8', 'Hall 9'].map((venue) => edit(event, { venue }, basedOn)));

  expect(replies.map((reply) => reply.json().code).sort()).toEqual(['changed', undefined]);
});

test('a save sent again, because its reply was lost, succeeds and changes nothing', async () => {
  const event = await seedEvent(server.context, team);
  const budget = aQualifier();
  const save = () => edit(event, { qualifiers: [budget] }, `?basedOn=${event.updatedAt}`);

  const first = (await save()).json();

  expect((await save()).json()).toEqual(first);
});

test('simultaneous changes to the questions each get their own revision', async () => {
  const event = await seedEvent(server.context, team);

  const replies = await Promise.all([1, 2, 3, 4].map(() => edit(event, { qualifiers: [aQualifier()] })));

  expect(replies.map((reply) => reply.json().questionsRevision).sort()).toEqual([2, 3, 4, 5]);
});

describe('once a lead has chosen "Approved"', () => {
  const budget = aQualifier({ options: ['Approved', 'Planned'], weights: [10, 5] });
  let event: TradeEvent;
  beforeEach(async () => {
    event = await seedEvent(server.context, team, { qualifiers: [budget] });
    const answers = { [budget.id]: ['Approved'] };
    await seedLeads(server.context, team.orgId, [
      aLead({ eventId: event.id, capturedBy: team.staff.id, answers }),
    ]);
  });

  const lead = async () => (await storedLeads(server.context.db))[0];

  test.each([
    ['renaming it', { options: ['Funded', 'Planned'] }, 'Funded', 10],
    ['removing it', { options: ['Planned'], weights: [5] }, 'Approved', 10],
    ['renaming the option that nobody chose', { options: ['Approved', 'Next year'] }, 'Approved', 10],
    [
      'reordering, reweighting and adding',
      { options: ['None', 'Planned', 'Approved'], weights: [0, 1, 2] },
      'Approved',
      2,
    ],
    ['allowing several choices', { type: 'multi' as const }, 'Approved', 10],
  ])('%s', async (_case, changes, name, score) => {
    await edit(event, { qualifiers: [{ ...budget, ...changes }] });

    expect(await lead()).toMatchObject({ answers: { [budget.id]: [name] }, score });
  });

  test('the question cannot become a rating', async () => {
    const reply = await edit(event, {
      qualifiers: [{ ...budget, type: 'rating', options: [], weights: [] }],
    });

    expect(reply.json()).toMatchObject({ code: 'answered', message: expect.stringContaining(budget.label) });
  });

  test('the question can come back from retirement with the option renamed', async () => {
    await edit(event, { qualifiers: [] });

    await edit(event, { qualifiers: [{ ...budget, options: ['Funded', 'Planned'] }] });

    expect(await lead()).toMatchObject({ answers: { [budget.id]: ['Funded'] }, score: 10 });
  });
});
