import { eventSettingsSchema, type EventSettings, type Lead, type TradeEvent } from '@lead-capture/core';
import type { ServerContext } from '../../src/context';
import { CrmPusher } from '../../src/crm/crmPusher';
import { followNextEvent } from '../../src/crm/eventPushes';
import { saveEvent } from '../../src/events/saveEvent';
import { queueFollowUp } from '../../src/follow-up/queueFollowUp';
import { writeLeads } from '../../src/leads/leadWrite';
import { MailQueue } from '../../src/mail/mailQueue';
import { aLead, seedEvent, seedTeam } from './seed';
import { createTestServer, type TestServerOptions } from './testServer';

export const PUBLIC_URL = 'https://leads.example.com';

/** Stores leads as sync does, which queues their emails and pushes. */
export const storeWithFollowUp = (context: ServerContext, orgId: string, leads: Lead[]) =>
  writeLeads(context, orgId, async (write) => write.store(await queueFollowUp(write, leads)));

export type FollowUpRig = Awaited<ReturnType<typeof createFollowUpRig>>;

/** A server whose clock and queues move only when the test says so. */
export async function createFollowUpRig({
  environment,
  context: parts,
  frozenAt,
}: TestServerOptions & { frozenAt?: number } = {}) {
  let skipped = 0;
  const server = await createTestServer({
    environment: { PUBLIC_URL, ...environment },
    context: { now: () => (frozenAt ?? Date.now()) + skipped, ...parts },
  });
  const { context } = server;
  const team = await seedTeam(context);
  const mailQueue = new MailQueue(context);
  const pusher = new CrmPusher(context);
  const read = async ({ id }: { id: string }) =>
    (await writeLeads(context, team.orgId, (write) => write.load([id])))[0]!;

  return {
    ...server,
    team,
    read,
    timelineOf: async (lead: Lead) => (await read(lead)).timeline.map((entry) => entry.type),
    addEvent: (settings: Partial<EventSettings> = {}) => seedEvent(context, team, settings),
    async capture(event: { id: string }, changes: Partial<Lead> = {}) {
      const lead = aLead({ eventId: event.id, capturedBy: team.staff.id, ...changes });
      return (await storeWithFollowUp(context, team.orgId, [lead]))[0]!;
    },
    async edit(lead: Lead, changes: Partial<Lead>) {
      return (await storeWithFollowUp(context, team.orgId, [{ ...(await read(lead)), ...changes }]))[0]!;
    },
    async merge(loser: Lead, survivor: Lead, changes: Partial<Lead> = {}) {
      await storeWithFollowUp(context, team.orgId, [
        { ...(await read(loser)), mergedInto: survivor.id },
        { ...(await read(survivor)), ...changes },
      ]);
    },
    changeEvent: (event: TradeEvent, changes: Partial<EventSettings>) =>
      saveEvent(context, team.orgId, event.id, eventSettingsSchema.parse({ ...event, ...changes })),
    skipMinutes(minutes: number) {
      skipped += minutes * 60_000;
    },
    async sendMail() {
      while (await mailQueue.sendNext());
    },
    async pushLeads() {
      while (await followNextEvent(context));
      for (const id of await pusher.findDueConnections()) while (await pusher.pushNext(id));
    },
    async close() {
      context.mailSender?.close();
      await server.close();
    },
  };
}
