import { randomUUID } from 'node:crypto';
import { worthOfCode, type EventSettings, type LeadContent } from '@lead-capture/core';
import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';
import {
  aQualifier,
  eventSettings,
  seedEvent,
  seedTeam,
  type SeededUser,
  type Team,
} from '../../../server/test/support/seed';
import { createTestServer, type TestServer } from '../../../server/test/support/testServer';
import { readPhotoCodes, readScan } from '../../services/badges/readScan';
import { attendeesNamed } from '../../services/badges/attendeeTable';
import { addsTo, amendRapidScan, saveRapidScan } from '../../services/badges/rapidScans';
import { createSightings } from '../../services/badges/sightings';
import { readEvent, readLead, saveLead } from '../../services/database';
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
  return (
    await server.call(team.admin, 'PUT', path, Buffer.from(['ID,Name,Company', ...rows].join('\n')))
  ).json();
}

const changeEvent = (changes: Partial<EventSettings>) =>
  server.call(
    team.admin,
    'PUT',
    `/events/${eventId}`,
    eventSettings({ staffIds: [team.staff.id], ...changes }),
  );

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
  const read = async (payload: string) => (await readScan(store, await event(), payload)).content;
  await sync();
  return {
    store,
    network,
    sync,
    read,
    event,
    rapid: async (payload: string) => saveRapidScan(store, await event(), await read(payload)),
    async edit(id: string, typed: Partial<LeadContent>) {
      const base = (await readLead(store, id))!;
      await saveLead(store, {
        id,
        event: await event(),
        source: 'badge',
        content: { ...base, ...typed },
        base,
      });
    },
    async keep(payload: string, typed: Partial<LeadContent>) {
      const content = { ...(await read(payload)), draft: true, ...typed };
      return (await saveLead(store, { id: randomUUID(), event: await event(), source: 'badge', content })).id;
    },
    attendeeCount: async () => (await store.all('SELECT 1 FROM attendees')).length,
  };
}

describe('an attendee list', () => {
  it('fills in an ID that is bare, in an address or in JSON', async () => {
    await upload('417,Ann Lee,Tide', '0042,Bo Li,Kite', '42,Cy Ng,Reef');
    const phone = await openPhone();
    for (const payload of ['417', '000417', 'https://expo.example/badge/417', '{"id":417}']) {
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

  it('finds names by the start of any word, without accents', async () => {
    await upload("1,Zoë O'Neil,Tide", '2,Ann van Leeuwen,Kite', '3,Ann Lee,Reef', '4,Lee Lee,Reef');
    const { store } = await openPhone();
    const ids = async (typed: string) =>
      (await attendeesNamed(store, eventId, typed, 5)).map(({ badgeId }) => badgeId);
    expect(await ids('lee')).toEqual(['3', '4', '2']);
    expect(await ids('Leeu a')).toEqual(['2']);
    expect(await ids('oneil ZOE')).toEqual(['1']);
    expect(await ids('nn %')).toEqual([]);
  });

  it("reads the best code in a badge's photo", async () => {
    await upload('417,Ann Lee,Tide');
    const { store, event } = await openPhone();
    const link = 'https://boatshow.example';
    expect(await readPhotoCodes(store, await event(), [link, '417'])).toMatchObject({ lastName: 'Lee' });
    expect(await readPhotoCodes(store, await event(), [link])).toEqual({});
  });

  it('names nobody when a code could mean two people', async () => {
    await upload('1,Ann Lee,Tide', '2,Bo Li,Kite');
    expect((await (await openPhone()).read('{"id":1,"ticket":2}')).lastName).toBe('');
  });

  it('stays in use until its replacement has arrived whole, which resumes where it stopped', async () => {
    await upload('0,Ann Old,Tide');
    const phone = await openPhone();
    await upload(...Array.from({ length: 700 }, (_, id) => `${id},Ann New,Tide`));
    phone.network.dropsPath = (path) => /from=[1-9]/.test(path);
    await phone.sync();
    expect((await phone.read('0')).lastName).toBe('Old');

    phone.network.dropsPath = () => false;
    await phone.sync();
    expect((await phone.read('0')).lastName).toBe('New');
    expect(await phone.attendeeCount()).toBe(700);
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

  it('is completed by a list that comes after the event closed, whoever scanned and whatever the notes', async () => {
    const [phone, offline] = [await openPhone(), await openPhone()];
    const synced = await phone.keep('1', { notes: 'Wants a demo' });
    const unsent = await offline.keep('2', {});
    await phone.sync();
    await server.call(team.admin, 'POST', `/events/${eventId}/close`);
    expect(await upload('1,Ann Lee,Tide', '2,Bo Li,Kite')).toMatchObject({ updatedCount: 1 });
    await offline.sync();
    expect(await readLead(offline.store, unsent)).toMatchObject({ draft: false, lastName: 'Li', notes: '' });
    const { store } = await openPhone(team.admin);
    expect(await readLead(store, synced)).toMatchObject({
      draft: false,
      lastName: 'Lee',
      notes: 'Wants a demo',
    });
  });

  it('follows a corrected list, but keeps what was typed meanwhile on a phone without signal', async () => {
    await upload('1,Ann Lea,Tyde');
    const phone = await openPhone();
    const { id } = await phone.rapid('1');
    await phone.sync();
    await phone.edit(id, { company: 'Tide Works', notes: 'Call back' });
    await upload('1,Anne Lee,Tide');
    await phone.sync();
    await upload('1,Anne Leigh,Reef');
    await phone.sync();
    expect(await readLead(phone.store, id)).toMatchObject({
      firstName: 'Anne',
      lastName: 'Leigh',
      company: 'Tide Works',
      notes: 'Call back',
      timeline: [],
    });
  });

  it('keeps what the list gave while its form was open', async () => {
    const phone = await openPhone();
    const id = await phone.keep('1', {});
    await phone.sync();
    await upload('1,Ann Lee,Tide');
    await phone.edit(id, { jobTitle: 'CFO' });
    await phone.sync();
    expect(await readLead(phone.store, id)).toMatchObject({ draft: false, lastName: 'Lee', jobTitle: 'CFO' });
  });

  it('takes nobody that the code only may mean, or whose name is not the one typed', async () => {
    const phone = await openPhone();
    const weak = await phone.keep('https://brochure.example/products/12', {});
    const named = await phone.keep('12', { draft: false, lastName: 'Roe', email: 'roe@x.example' });
    await phone.sync();
    expect(await upload('12,Ann Lee,Tide')).toMatchObject({ updatedCount: 0 });
    await phone.sync();
    expect(await readLead(phone.store, weak)).toMatchObject({ lastName: '' });
    expect(await readLead(phone.store, named)).toMatchObject({ firstName: '', company: '' });
  });

  it('follows a corrected field map', async () => {
    await changeEvent({
      badgeFieldMap: { delimiter: '^', positions: { firstName: 0, lastName: 1, company: 2, jobTitle: 3 } },
    });
    const phone = await openPhone();
    const { id } = await phone.rapid('Lee^Ann^Tide^Leeds');
    await phone.sync();
    await changeEvent({
      badgeFieldMap: { delimiter: '^', positions: { lastName: 0, firstName: 1, company: 2 } },
    });
    await phone.sync();
    expect(await readLead(phone.store, id)).toMatchObject({
      firstName: 'Ann',
      lastName: 'Lee',
      jobTitle: '',
    });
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

describe('a rapid scan', () => {
  const ANN = 'MECARD:N:Lee,Ann;ORG:Tide;;';

  it('becomes a lead with its required answer', async () => {
    const question = aQualifier({ required: true });
    await changeEvent({ qualifiers: [question] });
    const { store, event, rapid } = await openPhone();
    const { id, draft } = await rapid(ANN);
    const answers = { [question.id]: [question.options[0]] };
    const lead = await amendRapidScan(store, await event(), id, () => ({ answers }), undefined);
    expect([draft, lead.draft]).toEqual([true, false]);
  });

  it('waits for a person when it has no name, or a letter was lost', async () => {
    const { rapid } = await openPhone();
    const scans = [await rapid(ANN), await rapid('417'), await rapid(ANN.replace('Lee', 'M\ufffdller'))];
    expect(scans.map(({ draft }) => draft)).toEqual([false, true, true]);
  });

  it('brings nothing new the second time, even if its lead was corrected', async () => {
    const { read } = await openPhone();
    const first = await read(ANN);
    expect(addsTo({ ...first, firstName: 'Anne' }, first)).toBe(false);
    expect(addsTo(first, await read(ANN.replace(';;', ';TEL:5550100;;')))).toBe(true);
  });
});

describe("the camera's readings", () => {
  const [LINK, CARD, ID] = ['https://boatshow.example', 'MECARD:N:Lee,Ann;;', '00417'];

  /** Each step holds these codes in view for three seconds. */
  function badgesIn(...steps: string[][]) {
    vi.useFakeTimers();
    const badges: string[] = [];
    const sightings = createSightings();
    for (const codes of steps) {
      for (let frame = 0; frame < 20; frame += 1) {
        for (const code of codes) sightings.see(code, worthOfCode, (badge) => badges.push(badge));
        vi.advanceTimersByTime(150);
      }
    }
    vi.useRealTimers();
    return badges;
  }

  it('give a badge once for as long as it stays in view', () => {
    expect(badgesIn([CARD], [CARD], [ID], [], [ID])).toEqual([CARD, ID, ID]);
  });

  it('give two visitors with the same link', () =>
    expect(badgesIn([LINK], [], [LINK])).toEqual([LINK, LINK]));

  it('give the best code on a badge', () => {
    expect(badgesIn([LINK, ID, CARD], [LINK], [], [LINK, '00418'])).toEqual([CARD, '00418']);
  });
});
