import { SYNC_LIMITS, type PushReply, type PushRequest } from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import { removeUnusedCardImages } from '../leads/cardImages';
import { readHistory, serverRestored, wasIssued } from '../leads/checkpoints';
import { writeLeads, type LeadWrite } from '../leads/leadWrite';
import { restoreUnsubscribes, showsLostUnsubscribe } from '../mail/restoreUnsubscribes';
import { forbiddenItem, ItemRefusal } from './access';
import { applyItem } from './applyItem';
import { readBatch, type Batch } from './batch';
import { inGroups } from './inGroups';
import { received } from './receive';
import { describeResults, type Outcomes } from './results';
import { storeLeads } from './storeLeads';
import { WorkingSet } from './workingSet';

async function applyBatch(
  leads: WorkingSet,
  batch: Batch,
  provesRestore: boolean,
  now: number,
): Promise<Outcomes> {
  const { caller, items, events, askedOf } = batch;
  const outcomes: Outcomes = new Map();
  for (const item of items) {
    try {
      const event = events.get(item.lead.eventId);
      if (!event) throw forbiddenItem('This event is not on the server, or you are not assigned to it.');
      const incoming = received(item.lead, now);
      const isReturned = provesRestore && incoming.version > 0;
      const bringsUnsubscribe = isReturned && showsLostUnsubscribe(incoming, leads.get(incoming.id));
      outcomes.set(
        item,
        await applyItem(leads, { caller, incoming, event, asked: askedOf(item), isReturned, now }),
      );
      if (bringsUnsubscribe) leads.lostUnsubscribes.push(incoming.email);
    } catch (error) {
      if (!(error instanceof ItemRefusal)) throw error;
      outcomes.set(item, error);
    }
  }
  return outcomes;
}

async function storeChanges(write: LeadWrite, leads: WorkingSet): Promise<void> {
  await restoreUnsubscribes(write, leads.lostUnsubscribes);
  const stored = await storeLeads(write, [...leads.changed.values()]);
  for (const lead of stored) leads.put(lead);
  await removeUnusedCardImages(write.db, leads.photosGivenUp);
}

/** One reply for each batch, or none for a device that knows more than this server does. */
async function applyTogether(context: ServerContext, write: LeadWrite, batches: Batch[]) {
  const { db, orgId, now } = write;
  const history = await readHistory(
    db,
    orgId,
    batches.flatMap((batch) => [batch.checkpoint, batch.lostCheckpoint]),
  );
  const leads = new WorkingSet(write);
  await leads.load(batches.flatMap((batch) => batch.items.map((item) => item.lead.id)));

  const applied = new Map<Batch, Outcomes>();
  for (const batch of batches) {
    const { caller, checkpoint, lostCheckpoint = '' } = batch;
    if (history.hasLost(checkpoint)) continue;
    const provesRestore =
      history.hasLost(batch.lostCheckpoint) &&
      caller.removedAt === null &&
      wasIssued(context.secretKey, orgId, lostCheckpoint);
    applied.set(batch, await applyBatch(leads, batch, provesRestore, now));
  }
  await storeChanges(write, leads);
  const checkpoint = write.checkpoint() ?? history.checkpoint;
  return batches.map((batch) => {
    const outcomes = applied.get(batch);
    return outcomes && { ...describeResults(batch, outcomes, leads), checkpoint };
  });
}

/** An organisation's writes take turns, so the pushes that are waiting share one transaction and one flush to disk. */
export function createPush(context: ServerContext) {
  const commit = inGroups({
    sizeOf: (batch: Batch) => batch.items.length + 1,
    // With a full batch on top, a group still fits SQLite's limit on a statement's parameters.
    fullSize: SYNC_LIMITS.pushItems / 2,
    run: (orgId, batches) => writeLeads(context, orgId, (write) => applyTogether(context, write, batches)),
  });
  return async (caller: Caller, request: PushRequest): Promise<PushReply> => {
    const reply = await commit(caller.orgId, await readBatch(context.db, caller, request));
    if (!reply) throw serverRestored();
    return { ...reply, serverTime: context.now() };
  };
}
