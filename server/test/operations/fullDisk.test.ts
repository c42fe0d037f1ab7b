import { execFileSync } from 'node:child_process';
import { expect, test } from 'vitest';
import { installationInUse } from '../support/installation';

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
