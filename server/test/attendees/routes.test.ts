import { ATTENDEE_LIMITS } from '@lead-capture/core';
import { afterEach, beforeEach, expect, it } from 'vitest';
import { seedEvent, seedTeam, seedUser, type Team } from '../support/seed';
import { createTestServer, type TestServer } from '../support/testServer';

let server: TestServer;
let team: Team;
let eventId: string;

beforeEach(async () => {
  server = await createTestServer();
  team = await seedTeam(server.context);
  eventId = (await seedEvent(server.context, team)).id;
});
afterEach(() => server.close());

const listOf = (count: number) =>
  ['ID,Surname', ...Array.from({ length: count }, (_, id) => `${id},Lee`)].join('\n');

const upload = (file: string | Buffer, query = 'badgeId=0&lastName=1', caller = team.admin) =>
  server.call(caller, 'PUT', `/events/${eventId}/attendees?${query}`, Buffer.from(file));

const download = (caller: { token: string }, version = 1, from = 0) =>
  server.call(caller, 'GET', `/events/${eventId}/attendees?version=${version}&from=${from}`);

const readEvent = async () => (await server.call(team.admin, 'GET', '/events')).json().events[0];

it('previews a list without storing it', async () => {
  const path = `/events/${eventId}/attendees/preview`;
  expect((await server.call(team.admin, 'POST', path, Buffer.from(listOf(1)))).json()).toEqual({
    source: {},
    sheets: [],
    encodings: [],
    headings: ['ID', 'Surname'],
    sample: [['0', 'Lee']],
    rowCount: 1,
    columns: { badgeId: [0], lastName: [1] },
  });
  expect(await readEvent()).toMatchObject({ attendeeListVersion: 0, attendeeCount: 0 });
});

it('serves a list in pages, until it is replaced or removed', async () => {
  await upload(listOf(700));
  expect(await readEvent()).toMatchObject({ attendeeListVersion: 1, attendeeCount: 700 });
  const first = (await download(team.staff)).json();
  const second = (await download(team.staff, 1, first.attendees.length)).json();
  expect([first.isLast, second.isLast]).toEqual([false, true]);
  expect([...first.attendees, ...second.attendees].map(({ badgeId }) => Number(badgeId))).toEqual([
    ...Array(700).keys(),
  ]);

  await upload(listOf(2));
  expect((await download(team.staff, 1)).statusCode).toBe(409);
  expect((await download(team.staff, 2)).json().attendees).toHaveLength(2);

  await server.call(team.admin, 'DELETE', `/events/${eventId}/attendees`);
  expect(await readEvent()).toMatchObject({ attendeeListVersion: 3, attendeeCount: 0 });
  for (const table of ['attendees', 'attendeeKeys'] as const) {
    expect(await server.context.db.selectFrom(table).selectAll().execute()).toEqual([]);
  }
});

it('changes nothing when an import fails', async () => {
  await upload(listOf(3));
  expect((await upload(`${listOf(5)}\n6,"Lee`)).statusCode).toBe(400);
  expect((await upload(listOf(5), 'badgeId=0')).json().message).toContain('names');
  expect((await upload(listOf(5), 'badgeId=0,1&lastName=7')).json().message).toContain('No row can be used');
  expect((await upload(Buffer.from('ID,Name\n1,Zoë', 'latin1'))).json().message).toContain(
    'Choose its encoding',
  );
  expect((await upload(Buffer.alloc(ATTENDEE_LIMITS.bytes + 1))).statusCode).toBe(413);
  expect((await download(team.staff)).json().attendees).toHaveLength(3);
});

it("gives the list only to the event's capturers, while it is open", async () => {
  await upload(listOf(1));
  const unassigned = await seedUser(server.context, team.orgId, 'staff', 'other@northwind.example');
  const rival = await seedTeam(server.context, 'Rival', 'rival.example');
  expect((await download(team.viewer)).statusCode).toBe(403);
  expect((await download(unassigned)).statusCode).toBe(404);
  expect((await download(rival.admin)).statusCode).toBe(404);
  expect((await upload(listOf(1), undefined, rival.admin)).statusCode).toBe(404);
  expect((await upload(listOf(1), undefined, team.staff)).statusCode).toBe(403);

  await server.call(team.admin, 'POST', `/events/${eventId}/close`);
  expect((await download(team.staff)).json().code).toBe('closed');
});
