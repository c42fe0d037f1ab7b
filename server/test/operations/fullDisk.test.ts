import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { openSync } from 'node:fs';
import { createServer, type AddressInfo } from 'node:net';
import { expect, onTestFinished, test } from 'vitest';
import { installationInUse } from '../support/installation';

async function freePort() {
  const probe = createServer().listen(0, '127.0.0.1');
  await once(probe, 'listening');
  const { port } = probe.address() as AddressInfo;
  await once(probe.close(), 'close');
  return port;
}

test.runIf(process.platform === 'linux')(
  'with no room to write, reading works and /health tells',
  async () => {
    const { start, team, event, aPush } = await installationInUse('');
    const server = await start();
    const limitFiles = (bytes: string) =>
      execFileSync('prlimit', [`--pid=${server.pid}`, `--fsize=${bytes}:`]);
    const body = aPush();

    limitFiles('0');

    await expect
      .poll(async () => (await server.call(null, 'GET', '/health')).status, { timeout: 10_000 })
      .toBe(503);
    expect(await (await server.call(null, 'GET', '/health')).json()).toMatchObject({ code: 'disk_full' });
    for (const path of ['/events', '/session', '/sync/pull', '/dashboard', '/users']) {
      expect([path, (await server.call(team.admin, 'GET', path)).status]).toEqual([path, 200]);
    }
    expect((await server.call(team.admin, 'POST', '/export', { eventId: event.id })).status).toBe(200);
    const refused = await server.call(team.staff, 'POST', '/sync/push', body);
    expect([refused.status, (await refused.json()).message]).toEqual([
      507,
      expect.stringContaining('disk is full'),
    ]);

    limitFiles('unlimited');

    expect((await server.call(team.staff, 'POST', '/sync/push', body)).status).toBe(200);
  },
);

test.runIf(process.platform === 'linux')(
  'a log that cannot be written does not stop the server',
  async () => {
    const { settings, team, aPush } = await installationInUse('');
    const PORT = String(await freePort());
    const server = spawn(process.execPath, ['--import', 'tsx', 'server/src/cli.ts'], {
      env: { ...settings, PORT },
      stdio: ['ignore', openSync('/dev/full', 'w'), 'inherit'],
    });
    onTestFinished(() => void server.kill('SIGKILL'));
    const headers = { authorization: `Bearer ${team.staff.token}`, 'content-type': 'application/json' };
    const status = (path: string, request = {}) =>
      fetch(`http://127.0.0.1:${PORT}${path}`, { headers, ...request }).then((reply) => reply.status, String);
    await expect.poll(() => status('/events'), { timeout: 45_000 }).toBe(200);

    execFileSync('prlimit', [`--pid=${server.pid}`, '--fsize=0:']);

    expect(await status('/sync/push', { method: 'POST', body: JSON.stringify(aPush()) })).toBe(507);
    expect(await status('/events')).toBe(200);
  },
);
