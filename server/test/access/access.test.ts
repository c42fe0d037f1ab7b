import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { ITEM_STATUS } from '@lead-capture/core';
import type { InjectOptions } from 'fastify';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { aLead, eventSettings } from '../support/seed';
import { createTestServer, type TestServer } from '../support/testServer';
import type { CallerName } from './row';
import { pushOf } from './rows/sync';
import { ACCESS_TABLE } from './table';
import { EVENT_SECRET, ORGANISATION_SECRET, seedWorld, type World } from './world';

let server: TestServer;
let webDirectory: string;
const routes: string[] = [];

beforeAll(async () => {
  webDirectory = mkdtempSync(join(tmpdir(), 'lead-capture-access-'));
  writeFileSync(join(webDirectory, 'index.html'), '<!doctype html>');
  const environment = { PUBLIC_URL: 'https://leads.example.com', EMAIL_EVENTS_SECRET: randomUUID() };
  server = await createTestServer({ webDirectory, environment });
  server.app.addHook('onRoute', ({ method, url }) => {
    // Fastify derives each HEAD route from its GET, guard included.
    for (const name of [method].flat()) if (name !== 'HEAD') routes.push(`${name} ${url}`);
  });
  await server.app.ready();
});
afterAll(async () => {
  await server.close();
  rmSync(webDirectory, { recursive: true });
});

/** All that the organisation's admin can read. */
async function snapshot({ callers, event }: World) {
  const read = async (url: string) => (await server.call(callers.admin, 'GET', url)).body;
  const urls = ['/session', '/users', '/events', '/literature', '/email-templates', '/crm/connections'];
  const replies = await Promise.all([...urls, `/events/${event.id}/attendees?version=1&from=0`].map(read));
  const leads = await server.context.db
    .selectFrom('leads')
    .selectAll()
    .where('eventId', '=', event.id)
    .execute();
  return { leads, replies: replies.map((reply) => reply.replace(/expires=\d+&signature=\w+/g, '')) };
}

const SECRETS: Partial<Record<CallerName, string[]>> = {
  nobody: [EVENT_SECRET, ORGANISATION_SECRET],
  removed: [EVENT_SECRET, ORGANISATION_SECRET],
  outsider: [EVENT_SECRET, ORGANISATION_SECRET],
  unassigned: [EVENT_SECRET],
};

test('the table has every route, and no other', () => {
  expect(routes.sort()).toEqual(Object.keys(ACCESS_TABLE).sort());
});

test.each(Object.entries(ACCESS_TABLE))('%s', async (route, { statuses, request }) => {
  const [method, path] = route.split(' ') as [InjectOptions['method'], string];
  const world = await seedWorld(server);
  const before = await snapshot(world);
  // A secret address, such as a link in an email, is its own permission.
  const isOpen = statuses.nobody < 400;
  const got: Partial<typeof statuses> = {};

  for (const name of Object.keys(world.callers) as CallerName[]) {
    // Those who may change nothing of this event come first.
    if (name === 'staff' && !isOpen) expect(await snapshot(world), 'what the others changed').toEqual(before);
    const { url = path, body } = request?.(world) ?? {};
    const reply = await server.call(world.callers[name], method, url, body);
    got[name] = reply.statusCode;
    for (const secret of isOpen ? [] : (SECRETS[name] ?? [])) {
      expect(reply.body, `the reply to ${name}`).not.toContain(secret);
    }
  }

  expect(got).toEqual(statuses);
});

test.each(['/sync/pull', '/dashboard'])(
  '%s without a filter shows only what the caller may see',
  async (url) => {
    const { callers } = await seedWorld(server);
    const read = async (name: CallerName) => (await server.call(callers[name], 'GET', url)).body;

    expect(await read('viewer')).toContain(url === '/dashboard' ? 'Sam Staff' : EVENT_SECRET);
    for (const name of ['outsider', 'unassigned'] as const) {
      expect(await read(name)).not.toMatch(new RegExp(`${EVENT_SECRET}|Sam Staff`));
    }
  },
);

test('a lead whose id belongs to another organisation is refused, also when pushed to one’s own event', async () => {
  const world = await seedWorld(server);
  const { outsider } = world.callers;
  const ownEvent = (await server.call(outsider, 'PUT', `/events/${randomUUID()}`, eventSettings())).json();
  const before = await snapshot(world);
  const push = (changes: object) => {
    const lead = aLead({ eventId: ownEvent.id, capturedBy: outsider.id, ...changes });
    return server.call(outsider, 'POST', '/sync/push', pushOf(lead));
  };

  expect((await push({})).json().results).toMatchObject([{ status: 200 }]);
  for (const changes of [
    { id: world.lead.id },
    { id: world.lead.id, deleted: true },
    { eventId: world.event.id },
  ]) {
    const reply = await push(changes);
    expect([ITEM_STATUS.forbidden, ITEM_STATUS.invalid]).toContain(reply.json().results[0].status);
    expect(reply.body).not.toContain(EVENT_SECRET);
  }
  expect((await push({ mergedInto: world.lead.id })).body).not.toContain(EVENT_SECRET);
  await push({ cardImageId: world.lead.cardImageId });
  expect((await server.call(outsider, 'GET', `/card-images/${world.lead.cardImageId}`)).statusCode).toBe(404);
  expect(await snapshot(world)).toEqual(before);
});
