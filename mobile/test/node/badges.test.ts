import { randomUUID } from 'node:crypto';
import type { EventSettings, LeadContent } from '@lead-capture/core';
import { afterEach, beforeEach, describe, expect, it } from 'vitest';
import { PAGE_SIZE } from '../../../server/src/attendees/storedList';
import { saveEvent } from '../../../server/src/events/saveEvent';
import {
  aQualifier,
  eventSettings,
  seedEvent,
  seedTeam,
  type SeededUser,
  type Team,
} from '../../../server/test/support/seed';
import { createTestServer, type TestServer } from '../../../server/test/support/testServer';
import { readScan } from '../../services/badges/readScan';
import { saveRapidScan } from '../../services/badges/saveRapidScan';
import { createSightings } from '../../services/badges/sightings';
import { readEvent, readLead, releaseDraft, saveLead } from '../../services/database';
import { createSyncEngine, type Http } from '../../services/sync';
import { injectedHttp } from './support/http';
import { openNodeStore } from './support/nodeStore';

let server: TestServer;
let team: Team;
let eventId: string;

beforeEach(async () => {
  server = await createTestServer();
  team = await seedTeam(server.context);
  eventId = (await seedEvent(server.context, team)).id;
});
afterEach(() => server.close());

async function upload(...rows: string[]) {
  const path = `/events/${eventId}/attendees?badgeId=0&fullName=1&company=2`;
  await server.call(team.admin, 'PUT', path, Buffer.from(['ID,Name,Company', ...rows].join('\n')));
}

const changeEvent = (changes: Partial<EventSettings>) =>
  saveEvent(server.context, team.orgId, eventId, eventSettings({ staffIds: [team.staff.id], ...changes }));

async function openPhone(user: SeededUser = team.staff) {
  const store = await openNodeStore({ userId: user.id });
  const network = { dropsPath: (_path: string) => false, paths: [] as string[] };
  const http: Http = async (request) => {
    if (network.dropsPath(request.path)) throw new Error('No reply');
    network.paths.push(request.path);
    return injectedHttp(server.app, user)(request);
  };
  const engine = createSyncEngine({ store, http });
  // Forced, so that each round sees the event as it now is.
  const sync = () => engine.sync({ force: true });
  const event = async () => (await readEvent(store, eventId))!;
  const read = async (payload: string) => readScan(store, await event(), payload);
  await sync();
  return {
    store,
    network,
    sync,
    read,
    rapid: async (payload: string) => saveRapidScan(store, await event(), payload),
    async keep(payload: string, typed: Partial<LeadContent>, hold = false) {
      const content = { ...(await read(payload)), draft: true, ...typed };
      return (
        await saveLead(store, { id: randomUUID(), event: await event(), source: 'badge', content, hold })
      ).id;
    },
    attendeeCount: async () => (await store.all('SELECT 1 FROM attendees')).length,
  };
}

describe('an attendee list', () => {
  it('fills in an ID that is bare, in an address or in JSON', async () => {
    await upload('417,Ann Lee,Tide', '0042,Bo Li,Kite', '42,Cy Ng,Reef');
    const phone = await openPhone();
    for (const payload of ['417', '000417', 'https://expo.example/b/417', '{"id":417}']) {
      expect(await phone.read(payload)).toMatchObject({
        lastName: 'Lee',
        badgeId: '417',
        notes: '',
        rawScan: payload,
      });
    }
    expect((await phone.read('0042')).lastName).toBe('Li');
    expect((await phone.read('42')).lastName).toBe('Ng');
  });

  it('names nobody when a code could mean two people', async () => {
    await upload('1,Ann Lee,Tide', '2,Bo Li,Kite');
    expect((await (await openPhone()).read('{"id":1,"ticket":2}')).lastName).toBe('');
  });

  it('stays in use until its replacement has arrived whole, which resumes where it stopped', async () => {
    await upload('0,Ann Old,Tide');
    const phone = await openPhone();
    await upload(...Array.from({ length: PAGE_SIZE + 1 }, (_, id) => `${id},Ann New,Tide`));
    phone.network.dropsPath = (path) => path.endsWith('page=1');
    await phone.sync();
    expect((await phone.read('0')).lastName).toBe('Old');

    phone.network.dropsPath = () => false;
    await phone.sync();
    expect((await phone.read('0')).lastName).toBe('New');
    expect(await phone.attendeeCount()).toBe(PAGE_SIZE + 1);
    expect(phone.network.paths.filter((path) => path.includes('version=2'))).toHaveLength(2);
  });

  it.each([
    ['the event closes', () => server.call(team.admin, 'POST', `/events/${eventId}/close`)],
    ['the user is taken off the event', () => changeEvent({ staffIds: [] })],
    ['the list is removed', () => server.call(team.admin, 'DELETE', `/events/${eventId}/attendees`)],
    [
      'the user becomes a viewer',
      () => server.context.db.updateTable('users').set({ role: 'viewer' }).execute(),
    ],
  ])('leaves the phone when %s', async (_, change) => {
    await upload('1,Ann Lee,Tide');
    const phone = await openPhone();
    expect(await phone.attendeeCount()).toBe(1);
    await change();
    await phone.sync();
    expect(await phone.attendeeCount()).toBe(0);
  });
});

describe('a scan that waited', () => {
  it('becomes a lead when the list arrives, keeping what was typed', async () => {
    const phone = await openPhone();
    const id = await phone.keep('1', { company: 'Typed Ltd', notes: '1\nWants 1 demo' });
    await upload('1,Ann Lee,Tide');
    await phone.sync();
    const expected = {
      draft: false,
      lastName: 'Lee',
      company: 'Typed Ltd',
      notes: 'Wants 1 demo',
      rawScan: '1',
    };
    expect(await readLead(phone.store, id)).toMatchObject(expected);
    await phone.sync();
    expect(await readLead((await openPhone(team.admin)).store, id)).toMatchObject(expected);
  });

  it('stays a draft while a required answer is missing', async () => {
    await changeEvent({ qualifiers: [aQualifier({ required: true })] });
    const phone = await openPhone();
    const id = await phone.keep('1', {});
    await upload('1,Ann Lee,Tide');
    await phone.sync();
    expect(await readLead(phone.store, id)).toMatchObject({ draft: true, lastName: 'Lee' });
  });

  it('is left alone until its open form has closed', async () => {
    const phone = await openPhone();
    const id = await phone.keep('1', {}, true);
    await upload('1,Ann Lee,Tide');
    await phone.sync();
    expect((await readLead(phone.store, id))?.lastName).toBe('');
    await releaseDraft(phone.store, id);
    await phone.sync();
    expect((await readLead(phone.store, id))?.lastName).toBe('Lee');
  });

  it('is read again with a changed field map, also when it was saved by hand', async () => {
    const phone = await openPhone();
    const draft = await phone.keep('7^Ann^Lee^Tide', {});
    const lead = await phone.keep('8^Robert^Li^Kite', { draft: false, lastName: 'Lee', company: 'K' });
    const positions = { badgeId: 0, firstName: 1, lastName: 2, company: 3 };
    await changeEvent({ badgeFieldMap: { delimiter: '^', positions } });
    await phone.sync();
    expect(await readLead(phone.store, draft)).toMatchObject({
      draft: false,
      lastName: 'Lee',
      badgeId: '7',
      notes: '',
    });
    expect(await readLead(phone.store, lead)).toMatchObject({
      firstName: 'Robert',
      lastName: 'Lee',
      company: 'K',
    });
  });
});

it('saves a rapid scan as a lead or a draft, and skips a known badge', async () => {
  const phone = await openPhone();
  const outcomes = [];
  for (const payload of ['MECARD:N:Lee,Ann;ORG:Tide;;', '417', 'MECARD:N:Lee,Ann;ORG:Tide;;', '417']) {
    outcomes.push((await phone.rapid(payload)).outcome);
  }
  expect(outcomes).toEqual(['lead', 'draft', 'known', 'known']);
});

it('sees a badge once for as long as it stays in view', () => {
  let now = 0;
  const isNew = createSightings(() => now);
  const firstMinute = Array.from({ length: 60 }, () => ((now += 1000), [isNew('a'), isNew('b')]));
  expect(firstMinute.flat().filter(Boolean)).toHaveLength(2);
  now += 5000;
  expect(isNew('a')).toBe(true);
});
