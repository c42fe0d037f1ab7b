import {
  allQualifiers,
  SYNC_LIMITS,
  withCurrentNames,
  type PushItem,
  type PushReply,
  type PushRequest,
  type TradeEvent,
} from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import { loadEvents } from '../events/queries';
import { readLatestCommit, serverRestored, wasIssued } from '../leads/checkpoints';
import { writeLeads, type LeadWrite } from '../leads/leadWrite';
import { lostUnsubscribe, restoreUnsubscribes } from '../mail/restoreUnsubscribes';
import { forbiddenItem, ItemRefusal } from './access';
import { applyItem } from './applyItem';
import { readBatch, type Batch } from './batch';
import { inGroups } from './inGroups';
import { received } from './receive';
import { describeResults, type Outcomes } from './results';
import { storeLeads } from './storeLeads';
import { WorkingSet } from './workingSet';

/** A lead names the questions that it is held to. One that does not is held only to those that its form showed. */
function askedOf({ lead, questionsRevision }: PushItem, event: TradeEvent) {
  const showedThese = questionsRevision === event.questionsRevision;
  return event.qualifiers.filter(({ id }) => lead.requiredIds?.includes(id) ?? showedThese);
}

async function applyBatch(
  leads: WorkingSet,
  batch: Batch,
  events: TradeEvent[],
  provesRestore: boolean,
  now: number,
): Promise<Outcomes> {
  const { caller, items } = batch;
  const outcomes: Outcomes = new Map();
  for (const item of items) {
    try {
      const access = batch.events.get(item.lead.eventId);
      const event = events.find(({ id }) => id === item.lead.eventId);
      if (!access || !event)
        throw forbiddenItem('This event is not on the server, or you are not assigned to it.');
      const questionsRevision = item.lead.questionsRevision || (item.questionsRevision ?? 0);
      const incoming = withCurrentNames({ ...received(item.lead, now), questionsRevision }, event);
      const isReturned = provesRestore && incoming.version > 0;
      const unsubscribed = isReturned && lostUnsubscribe(incoming, leads.get(incoming.id));
      const [questions, asked] = [allQualifiers(event), askedOf(item, event)];
      outcomes.set(
        item,
        await applyItem(leads, { caller, access, incoming, questions, asked, isReturned, now }),
      );
      if (unsubscribed) leads.lostUnsubscribes.push(unsubscribed);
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
}

/** One reply for each batch, or none for a device that knows more than this server does. */
async function applyTogether(context: ServerContext, write: LeadWrite, batches: Batch[]) {
  const { db, orgId, now } = write;
  const latestCommit = await readLatestCommit(
    db,
    orgId,
    batches.flatMap((batch) => [batch.checkpoint, batch.lostCheckpoint]),
  );
  const leads = new WorkingSet(write);
  await leads.load(batches.flatMap((batch) => batch.items.map((item) => item.lead.id)));

  // Under the lock, so that no option is renamed between reading an answer and storing it.
  const events = await loadEvents(db, orgId, [
    ...new Set(batches.flatMap((batch) => [...batch.events.keys()])),
  ]);

  const applied = new Map<Batch, Outcomes>();
  for (const batch of batches) {
    const { caller, checkpoint, lostCheckpoint = '' } = batch;
    if (latestCommit.hasLost(checkpoint)) continue;
    const provesRestore =
      latestCommit.hasLost(batch.lostCheckpoint) &&
      caller.removedAt === null &&
      wasIssued(context.secretKey, orgId, lostCheckpoint);
    applied.set(batch, await applyBatch(leads, batch, events, provesRestore, now));
  }
  await storeChanges(write, leads);
  const checkpoint = write.checkpoint() ?? latestCommit.checkpoint;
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
