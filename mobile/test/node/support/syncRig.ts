import { randomUUID } from 'node:crypto';
import { EMPTY_LEAD_CONTENT, type LeadContent, type TradeEvent } from '@lead-capture/core';
import { onTestFinished } from 'vitest';
import { keepCardImage, readEvent, readLead, saveLead } from '@/services/database';
import { createSyncEngine, readSyncSummary, type Http } from '@/services/sync';
import { seedEvent, seedTeam, type SeededUser } from '../../../../server/test/support/seed';
import { storedLeads } from '../../../../server/test/support/storedLeads';
import { createTestServer } from '../../../../server/test/support/testServer';
import { socketHttp } from './http';
import { openNodeStore } from './nodeStore';

export const MINUTE = 60_000;
export const JPEG = Buffer.from([0xff, 0xd8, 0xff, 1, 2, 3]).toString('base64');

/** The real server on a socket and any number of phones, all on one clock that the test moves. */
export async function createSyncRig() {
  const clock = { now: Date.parse('2027-03-15T09:00Z') };
  const server = await createTestServer({ context: { now: () => clock.now } });
  onTestFinished(() => server.close());
  const url = await server.listen();
  const team = await seedTeam(server.context);
  const event = await seedEvent(server.context, team);

  async function openPhone(user: SeededUser, clockError = 0) {
    const http = socketHttp({ url }, user);
    const device = { clockError, http: http as Http };
    const store = await openNodeStore({ userId: user.id, now: () => clock.now + device.clockError });
    const engine = createSyncEngine({ store, http: (request) => device.http(request) });
    const sync = () => engine.sync({ force: true });
    await sync();

    async function save(id: string, content: LeadContent) {
      const known = (await readEvent(store, event.id)) as TradeEvent;
      return (await saveLead(store, { id, event: known, source: 'form', content })).id;
    }
    const capture = (changes: Partial<LeadContent> = {}) =>
      save(randomUUID(), { ...EMPTY_LEAD_CONTENT, lastName: 'Okafor', company: 'Fabrikam', ...changes });
    return {
      device,
      http,
      store,
      engine,
      sync,
      capture,
      async captureCard() {
        const cardImageId = await keepCardImage(store, JPEG);
        return { cardImageId, id: await capture({ cardImageId }) };
      },
      edit: async (id: string, changes: Partial<LeadContent>) =>
        save(id, { ...(await readLead(store, id))!, ...changes }),
      read: (id: string) => readLead(store, id),
      summary: () => readSyncSummary(store),
    };
  }

  const { db } = server.context;
  return {
    clock,
    server,
    team,
    event,
    openPhone,
    serverLeads: () => storedLeads(db),
    setAssigned: (user: SeededUser, isAssigned: boolean) =>
      db
        .updateTable('eventStaff')
        .set({ unassignedAt: isAssigned ? null : clock.now })
        .where('userId', '=', user.id)
        .execute(),
  };
}
