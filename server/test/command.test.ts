import { mkdtempSync, readFileSync, rmSync, statSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { afterEach, beforeEach, expect, onTestFinished, test } from 'vitest';
import { version } from '../src/version';
import { runCommand, startCommand } from './support/command';
import { seedTeam } from './support/seed';
import { createTestServer } from './support/testServer';

let DATA_DIR: string;
beforeEach(() => {
  DATA_DIR = mkdtempSync(join(tmpdir(), 'lead-capture-'));
});
afterEach(() => rmSync(DATA_DIR, { recursive: true }));

test('--help and --version print and exit', async () => {
  expect(await runCommand(['--version'])).toEqual({ code: 0, output: `${version}\n` });
  expect((await runCommand(['--help'])).output).toContain('backup [FILE]');
});

test.each([
  [[], { PORT: 'eighty' }, 'PORT must be a number from 0 to 65535.'],
  [
    [],
    { PUBLIC_URL: 'leads.example.com' },
    'PUBLIC_URL must be an address such as https://leads.example.com.',
  ],
  [[], { SMTP_URL: 'smtp://127.0.0.1' }, 'MAIL_FROM must be set together with SMTP_URL.'],
  [['admin', 'ada'], {}, 'Name the admin by email address: lead-capture admin name@company.com'],
  [['serv'], {}, '"serv" is not a command or option. Try --help.'],
])('%j with %j gives a one-line reason', async (args, settings, reason) => {
  expect(await runCommand(args, { DATA_DIR, ...settings })).toEqual({ code: 1, output: `${reason}\n` });
});

test('a new server prints its set-up link, refuses a busy port, and stops on SIGTERM', async () => {
  const server = await startCommand([], { DATA_DIR });
  onTestFinished(() => server.stop('SIGKILL'));
  const [, token] = await server.printed(/set-up#(\S+)/);

  expect((await fetch(`${server.url}/health`)).status).toBe(200);
  const setUp = await fetch(`${server.url}/auth/set-up`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify({
      token,
      organisationName: 'Northwind',
      email: 'ada@northwind.example',
      displayName: 'Ada',
    }),
  });
  expect((await setUp.json()).user.role).toBe('admin');
  expect(statSync(join(DATA_DIR, 'secret.key')).mode & 0o777).toBe(0o600);

  const second = await runCommand([], { DATA_DIR, PORT: new URL(server.url).port });
  expect(second).toEqual({
    code: 1,
    output: expect.stringMatching(/^Cannot listen .* in use\. Set PORT to another\.\n$/),
  });

  expect(await server.stop()).toEqual({ code: 0, output: expect.stringMatching(/Stopped\.\n$/) });
});

test('a server started by npm stops when the signal reaches only the shell', async () => {
  const inShell = ['sh', '-c', `"${process.execPath}" --import tsx server/src/cli.ts; true`];
  const server = await startCommand([], { DATA_DIR, npm_lifecycle_event: 'start' }, inShell);

  expect((await server.stop()).output).toMatch(/Stopped\.\n$/);
});

test('a database from a newer release is refused untouched', async () => {
  const file = join(DATA_DIR, 'lead-capture.sqlite');
  await (await createTestServer({ location: file })).close();
  new Sqlite(file)
    .exec(`insert into kysely_migration values ('999-future', '2099-01-01T00:00:00.000Z')`)
    .close();
  const before = readFileSync(file);

  const { code, output } = await runCommand([], { DATA_DIR });

  expect([code, output]).toEqual([1, expect.stringContaining('newer release')]);
  expect(readFileSync(file).equals(before)).toBe(true);
});

test('the admin command adds, promotes or brings back an admin while the server runs', async () => {
  const server = await createTestServer({ location: join(DATA_DIR, 'lead-capture.sqlite') });
  onTestFinished(server.close);
  const team = await seedTeam(server.context);
  await server.call(team.admin, 'DELETE', `/users/${team.viewer.id}`);

  for (const email of ['Nina.New@northwind.example', team.staff.email, team.viewer.email])
    expect((await runCommand(['admin', email], { DATA_DIR })).code).toBe(0);

  expect((await server.call(team.staff, 'GET', '/users')).json().users).toMatchObject([
    { role: 'admin' },
    { role: 'admin', email: 'nina.new@northwind.example', displayName: 'Nina New' },
    { role: 'admin', id: team.staff.id },
    { role: 'admin', id: team.viewer.id },
  ]);
});
