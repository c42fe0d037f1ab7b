import { randomBytes, randomUUID } from 'node:crypto';
import { gunzipSync, gzipSync } from 'node:zlib';
import { SYNC_LIMITS } from '@lead-capture/core';
import { expect, onTestFinished, test } from 'vitest';
import { eraseAbandonedUploads } from '../../src/sync/photoPieces';
import { pushBody } from '../support/pushing';
import { aLead, seedEvent, seedLeads, seedTeam } from '../support/seed';
import { createTestServer } from '../support/testServer';

async function setUp() {
  const server = await createTestServer();
  onTestFinished(() => server.close());
  const team = await seedTeam(server.context);
  const own = { eventId: (await seedEvent(server.context, team)).id, capturedBy: team.staff.id };
  const headers = {
    authorization: `Bearer ${team.staff.token}`,
    'content-type': 'application/json',
    'content-encoding': 'gzip',
    'accept-encoding': 'gzip',
  };
  const pushPacked = (payload: Buffer) =>
    server.app.inject({ method: 'POST', url: '/sync/push', headers, payload });
  return { server, team, own, pushPacked };
}

test('a gzipped push is taken, and its reply is compressed', async () => {
  const { own, pushPacked } = await setUp();
  const leads = Array.from({ length: 50 }, () => aLead(own));

  const reply = await pushPacked(gzipSync(JSON.stringify(pushBody(leads))));

  expect(JSON.parse(gunzipSync(reply.rawPayload).toString()).results).toMatchObject(
    leads.map(() => ({ status: 200 })),
  );
});

test('the size limit counts the unpacked body, and a broken one is refused', async () => {
  const { pushPacked } = await setUp();
  const packed = gzipSync(JSON.stringify({ ...pushBody([]), padding: 'x'.repeat(SYNC_LIMITS.pushBytes) }));

  expect((await pushPacked(packed)).json()).toMatchObject({ code: 'too_large' });
  expect((await pushPacked(packed.subarray(0, 100))).statusCode).toBe(400);
  expect((await pushPacked(Buffer.from('{}'))).statusCode).toBe(400);
});

test('a photo is put together from pieces, whatever is repeated or skipped', async () => {
  const { server, team, own } = await setUp();
  const cardImageId = randomUUID();
  await seedLeads(server.context, team.orgId, [aLead({ ...own, cardImageId })]);
  const whole = Buffer.concat([Buffer.of(0xff, 0xd8, 0xff), randomBytes(87)]).toString('base64');
  const path = `/card-images/${cardImageId}`;

  const offsets = [];
  for (const offset of [40, 0, 80, 40, 40, 80, 80]) {
    const piece = { jpeg: whole.slice(offset, offset + 40), offset, length: whole.length };
    offsets.push((await server.call(team.staff, 'PUT', path, piece)).json().nextOffset);
  }

  expect(offsets).toEqual([0, 40, 40, 80, 80, null, null]);
  expect((await server.call(team.viewer, 'GET', path)).json()).toEqual({ jpeg: whole });
});

test('half a photo is kept for a week', async () => {
  const { server, team, own } = await setUp();
  const { context } = server;
  const cardImageId = randomUUID();
  await seedLeads(context, team.orgId, [aLead({ ...own, cardImageId })]);
  await server.call(team.staff, 'PUT', `/card-images/${cardImageId}`, { jpeg: '/9j/', length: 40 });

  const kept = [];
  for (const days of [6, 8]) {
    await eraseAbandonedUploads({ ...context, now: () => Date.now() + days * 24 * 3_600_000 });
    kept.push((await context.db.selectFrom('photoUploads').select('id').execute()).length);
  }

  expect(kept).toEqual([1, 0]);
});
