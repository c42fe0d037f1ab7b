import { randomUUID } from 'node:crypto';
import { EMPTY_LEAD_CONTENT } from '@lead-capture/core';
import { expect, onTestFinished, test } from 'vitest';
import { readLead, saveLead } from '@/services/database';
import { createSyncEngine } from '@/services/sync';
import { injectedHttp } from '../../../mobile/test/node/support/http';
import { openNodeStore } from '../../../mobile/test/node/support/nodeStore';
import { connectStandInCrm, StandInCrm } from '../../src/crm/standInCrm';
import { emptyDatabase } from '../support/database';
import { PUBLIC_URL } from '../support/followUp';
import { startMailServer } from '../support/mailServer';
import { seedEvent, seedTeam, type SeededUser } from '../support/seed';
import { createTestServer, type TestServer } from '../support/testServer';

const ROUNDS = 6;
const LEADS_PER_ROUND = 8;

/** A phone behind a load balancer: its requests go to the instances in turn. */
async function openPhone(user: SeededUser, instances: TestServer[]) {
  const store = await openNodeStore({ userId: user.id });
  let requests = 0;
  const engine = createSyncEngine({
    store,
    http: (request) => injectedHttp(instances[requests++ % instances.length]!.app, user)(request),
  });
  return {
    store,
    sync: async () => expect(await engine.sync({ force: true })).toMatchObject({ kind: 'done' }),
  };
}

test.skipIf(!process.env.TEST_DATABASE_URL)(
  'on two instances with one database, phones converge and each email and push happens once',
  async () => {
    const database = await emptyDatabase();
    const smtp = await startMailServer();
    const crm = new StandInCrm();
    const startInstance = () =>
      createTestServer({
        location: database.location,
        environment: { PUBLIC_URL },
        context: { mailSender: smtp.createSender(), openCrm: () => crm },
      });
    const instances = await Promise.all([startInstance(), startInstance()]);
    onTestFinished(async () => {
      await Promise.all([...instances, smtp].map((part) => part.close()));
      await database.drop();
    });
    const { context } = instances[0];
    const team = await seedTeam(context);
    const crmConnectionId = await connectStandInCrm(context, team.orgId);
    const event = await seedEvent(context, team, { crmConnectionId, autoPush: true });
    const phones = await Promise.all(
      [team.staff, team.staff, team.admin].map((user) => openPhone(user, instances)),
    );
    for (const instance of instances) instance.startWorkers();

    // Every phone meets the same visitors, so three leads race for each address.
    const ids: string[] = [];
    const addresses = Array.from(
      { length: ROUNDS * LEADS_PER_ROUND },
      (_, n) => `visitor${n}@fabrikam.example`,
    );
    await Promise.all(
      phones.map(async ({ store, sync }) => {
        await sync();
        for (const [index, email] of addresses.entries()) {
          const id = randomUUID();
          const content = { ...EMPTY_LEAD_CONTENT, lastName: id, email, consentEmail: true };
          await saveLead(store, { id, event, source: 'form', content });
          ids.push(id);
          if (index % LEADS_PER_ROUND === 0) await sync();
        }
        await sync();
      }),
    );

    const finished = context.db
      .selectFrom('leads')
      .select('id')
      .where('emailStatus', '=', 'sent')
      .where('crmStatus', '=', 'pushed');
    await expect.poll(() => finished.execute(), { timeout: 50_000, interval: 200 }).toHaveLength(ids.length);
    expect(smtp.recipients().sort()).toEqual(addresses.sort());
    expect(crm.pushed.map((record) => record.fields.LastName).sort()).toEqual(ids.sort());

    const [first, ...others] = await Promise.all(
      phones.map(async ({ store, sync }) => {
        await sync();
        return Promise.all(ids.map((id) => readLead(store, id)));
      }),
    );
    expect(first).toMatchObject(
      ids.map((id) => ({ id, syncState: 'synced', emailStatus: 'sent', crmStatus: 'pushed' })),
    );
    expect(others).toEqual([first, first]);
  },
);
