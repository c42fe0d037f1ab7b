import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { sendNextAccountMail } from '../../src/outbox/accountMail';
import { MailError } from '../../src/outbox/sender';
import { aLead, seedEvent, seedLeads, seedTeam, seedUser, type Team } from '../support/seed';
import { createTestServer, type TestServer } from '../support/testServer';

let server: TestServer;
let team: Team;
beforeEach(async () => {
  server = await createTestServer();
  team = await seedTeam(server.context);
});
afterEach(() => server.close());

const invite = (email: string, role = 'staff') =>
  server.call(team.admin, 'POST', '/users', { email, displayName: 'Nina New', role });
const listedEmails = async () =>
  (await server.call(team.admin, 'GET', '/users')).json().users.map((user: { email: string }) => user.email);

const listed = async (id: string) =>
  (await server.call(team.admin, 'GET', '/users')).json().users.find((user) => user.id === id);

async function sentMail() {
  while (await sendNextAccountMail(server.context));
  return server.context.mailSender.messages;
}

test('an invitation adds the user and tells them where to sign in', async () => {
  server.context.config.publicUrl = 'https://leads.northwind.example';

  const reply = await invite(' Nina@Northwind.Example ');

  expect(reply.json()).toMatchObject({ emailed: true, user: { email: 'nina@northwind.example' } });
  expect(await listed(reply.json().user.id)).toMatchObject({ lastSeenAt: null, mailProblem: null });
  expect(await sentMail()).toMatchObject([
    {
      to: 'nina@northwind.example',
      fromName: 'Northwind',
      text: expect.stringContaining('https://leads.northwind.example'),
    },
  ]);
});

test('the user is added and the admin is told when there is no mail transport', async () => {
  server.context.mailSender = null;

  expect((await invite('nina@northwind.example')).json().emailed).toBe(false);
  expect(await listedEmails()).toContain('nina@northwind.example');
});

test('an invitation that bounced is shown with its user until it is sent again', async () => {
  const { user } = (await invite('nina@northwind.example')).json();
  vi.spyOn(server.context.mailSender, 'send').mockRejectedValueOnce(
    new MailError('bounced', 'No such mailbox.'),
  );
  await sentMail();
  expect((await listed(user.id)).mailProblem).toBe('No such mailbox.');

  await server.call(team.admin, 'POST', `/users/${user.id}/invitation`);

  expect(await sentMail()).toMatchObject([{ to: user.email }]);
  expect((await listed(user.id)).mailProblem).toBeNull();
});

test('a corrected address is invited, and whoever signed in with the old one is out', async () => {
  await server.call(team.admin, 'PATCH', `/users/${team.staff.id}`, { email: 'Sam@Northwind.example' });

  expect(await listed(team.staff.id)).toMatchObject({ email: 'sam@northwind.example', role: 'staff' });
  expect(await sentMail()).toMatchObject([{ to: 'sam@northwind.example' }]);
  expect((await server.call(team.staff, 'GET', '/session')).statusCode).toBe(401);
});

test('the only admin corrects their own name and address, and stays signed in', async () => {
  const change = { email: 'ada@northwind.example', displayName: 'Ada Lovelace' };

  await server.call(team.admin, 'PATCH', `/users/${team.admin.id}`, change);

  expect((await server.call(team.admin, 'GET', '/session')).json().user).toMatchObject(change);
});

test('a user cannot be given the address of another, even of a removed one', async () => {
  const change = async () =>
    (await server.call(team.admin, 'PATCH', `/users/${team.staff.id}`, { email: team.viewer.email })).json()
      .code;

  expect(await change()).toBe('member');
  await server.call(team.admin, 'DELETE', `/users/${team.viewer.id}`);
  expect(await change()).toBe('removed_user');
});

test('an address is invited once, whatever its letter case and however many ask at once', async () => {
  const replies = await Promise.all([invite('nina@northwind.example'), invite('NINA@northwind.example')]);

  expect(replies.map((reply) => reply.statusCode).sort()).toEqual([200, 409]);
  expect(await listedEmails()).toHaveLength(4);
});

test.each(['nina', 'a@b.example, c@d.example', 'a@b.example\nBcc: c@d.example'])(
  '%j is refused',
  async (email) => {
    expect((await invite(email)).statusCode).toBe(400);
  },
);

test('another organisation’s user cannot be taken over, even once removed', async () => {
  const other = await seedTeam(server.context, 'Contoso', 'contoso.example');
  await server.call(other.admin, 'DELETE', `/users/${other.staff.id}`);

  expect((await invite(other.staff.email)).statusCode).toBe(409);
  expect(await listedEmails()).toHaveLength(3);
});

test('a change of role applies on the next request', async () => {
  await server.call(team.admin, 'PATCH', `/users/${team.staff.id}`, { role: 'admin' });
  expect((await server.call(team.staff, 'GET', '/users')).statusCode).toBe(200);

  await server.call(team.staff, 'PATCH', `/users/${team.admin.id}`, { role: 'viewer' });
  expect((await server.call(team.admin, 'GET', '/users')).statusCode).toBe(403);
});

test('a removed user is out at once and off their events, and their leads stay', async () => {
  const event = await seedEvent(server.context, team);
  await seedLeads(server.context, team.orgId, [aLead({ eventId: event.id, capturedBy: team.staff.id })]);

  await server.call(team.admin, 'DELETE', `/users/${team.staff.id}`);

  expect((await server.call(team.staff, 'GET', '/events')).json().code).toBe('removed');
  expect((await server.call(team.admin, 'GET', '/events')).json().events[0].staffIds).toEqual([
    team.viewer.id,
  ]);
  expect(await server.context.db.selectFrom('leads').select(['capturedBy', 'deleted']).execute()).toEqual([
    { capturedBy: team.staff.id, deleted: 0 },
  ]);
});

test('someone invited again is the same user, but their old sign-in stays ended', async () => {
  await server.call(team.admin, 'DELETE', `/users/${team.staff.id}`);

  const reply = await invite(team.staff.email, 'viewer');

  expect(reply.json().user).toMatchObject({ id: team.staff.id, role: 'viewer', active: true });
  expect((await server.call(team.staff, 'GET', '/session')).statusCode).toBe(401);
});

test('the last admin can be neither removed nor demoted', async () => {
  const path = `/users/${team.admin.id}`;

  expect((await server.call(team.admin, 'DELETE', path)).json().code).toBe('last_admin');
  expect((await server.call(team.admin, 'PATCH', path, { role: 'staff' })).json().code).toBe('last_admin');
});

test('one admin remains when all step down at the same moment', async () => {
  const admins = [team.admin];
  for (const name of ['b', 'c', 'd', 'e', 'f']) {
    admins.push(await seedUser(server.context, team.orgId, 'admin', `${name}@northwind.example`));
  }

  await Promise.all(
    admins.map((admin, index) =>
      index % 2
        ? server.call(admin, 'DELETE', `/users/${admin.id}`)
        : server.call(admin, 'PATCH', `/users/${admin.id}`, { role: 'staff' }),
    ),
  );

  const left = server.context.db.selectFrom('users').select('id').where('role', '=', 'admin');
  expect(await left.where('removedAt', 'is', null).execute()).toHaveLength(1);
});
