import { execFileSync } from 'node:child_process';
import { once } from 'node:events';
import { connect, createServer, type AddressInfo, type Socket } from 'node:net';
import { TLSSocket } from 'node:tls';
import { sql } from 'kysely';
import { describe, expect, onTestFinished, test } from 'vitest';
import { openDatabase } from '../../src/database/open';
import { emptyInstallation, installationInUse } from '../support/installation';

/** The address of the same database behind a relay on loopback. */
async function behindRelay(location: string, relay: (client: Socket, database: Socket) => void) {
  const url = new URL(location);
  const target = { host: url.hostname, port: Number(url.port || 5432) };
  const sockets: Socket[] = [];
  const server = createServer({ allowHalfOpen: true }, (client) => {
    const pair = [client, connect(target)].map((socket) => socket.on('error', () => {}));
    sockets.push(...pair);
    relay(...pair);
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => {
    for (const socket of sockets) socket.destroy();
    server.close();
  });
  url.host = `127.0.0.1:${(server.address() as AddressInfo).port}`;
  return url.href;
}

describe.runIf(process.env.TEST_DATABASE_URL)('on PostgreSQL', () => {
  test('when an instance is cut off in mid-push, another carries on, and the first can be stopped', async () => {
    const { start, location, team, aPush } = await installationInUse();
    let cut = false;
    const DATABASE_URL = await behindRelay(location, (client, database) => {
      client.on('data', (bytes) => {
        cut ||= bytes.includes('insert into "leadCommits"');
        if (!cut) database.write(bytes);
      });
      database.on('data', (bytes) => cut || client.write(bytes));
    });
    const [unlucky, other] = await Promise.all([
      start({ DATABASE_URL, SECRET_KEY: 'k'.repeat(32) }),
      start({ SECRET_KEY: 'k'.repeat(32) }),
    ]);
    const push = async (server: typeof other) =>
      (await server.call(team.staff, 'POST', '/sync/push', aPush())).status;

    const stranded = Promise.all(Array.from({ length: 8 }, () => push(unlucky).catch(() => 'no reply')));
    await expect.poll(() => cut, { timeout: 30_000 }).toBe(true);
    const stopped = unlucky.stop();

    // The first try may itself run out of time, and a phone then sends again.
    expect([await push(other), await push(other)]).toContain(200);
    expect((await stopped).output).toContain('Stopped');
    expect(await stranded).not.toContain(200);
  }, 120_000);

  test('sslmode means what it does to psql', async () => {
    const { location } = await emptyInstallation();
    const selfSigned = 'req -x509 -newkey rsa:2048 -nodes -keyout - -subj /CN=database.example';
    const pem = execFileSync('openssl', selfSigned.split(' '), { stdio: 'pipe' });
    const secured = await behindRelay(location, (client, database) =>
      client.once('data', () => {
        client.write('S');
        const inside = new TLSSocket(client, { isServer: true, key: pem, cert: pem }).on('error', () => {});
        inside.pipe(database).pipe(inside);
      }),
    );

    const db = await openDatabase(`${secured}?sslmode=require`);
    expect((await sql`select 1 as one`.execute(db)).rows).toEqual([{ one: 1 }]);
    await db.destroy();
    await expect(openDatabase(`${secured}?sslmode=verify-full`)).rejects.toThrow('self-signed');
  });
});
