import {
  ForeignReplyError,
  ITEM_STATUS,
  pushReplySchema,
  SYNC_LIMITS,
  type Lead,
  type PushReply,
  type PushRequest,
  type SentLead,
} from '@lead-capture/core';
import type { SqlWriter } from '../database';
import { restartDownloads } from '../database/downloads';
import { storeIncoming } from '../database/incoming';
import { findLeads } from '../database/leadRows';
import { readMeta } from '../database/meta';
import { countFailure, markDelivered, markRefused, type OutgoingItem } from '../database/queue';
import { call, RequestFailure } from './http';
import { chargeFailure, keepReply, readSendable, type Round, type Step } from './round';

type OutgoingLead = OutgoingItem & { lead: Lead };

/** About what a lead with nothing in it takes. */
const SHORTEST_LEAD = 800;

/** In a transaction, so that each lead is in the state that its item names. */
function readBatch(round: Round, kind: 'changes' | 'resends'): Promise<OutgoingLead[]> {
  const room = round.sizes.pushCharacters.value;
  return round.store.write(async (db) => {
    const limit = Math.min(Math.ceil(room / SHORTEST_LEAD), SYNC_LIMITS.pushItems);
    const items = await readSendable(round, db, kind, limit);
    const leads = await findLeads(
      db,
      items.map((item) => item.entityId),
    );
    const byId = new Map(leads.map((lead) => [lead.id, lead]));
    let characters = 0;
    return items
      .map((item) => ({ ...item, lead: byId.get(item.entityId) as Lead }))
      .filter(({ lead }, index) => (characters += JSON.stringify(lead).length) <= room || index === 0);
  }, null);
}

async function send({ store, http, sizes }: Round, batch: OutgoingLead[]): Promise<PushReply> {
  const { checkpoint, lostCheckpoint, clockOffset } = await readMeta(store);
  const items = batch.map(({ change, questionsRevision, lead }) => ({ change, questionsRevision, lead }));
  const request: PushRequest = { checkpoint, lostCheckpoint, sentAt: store.now() + clockOffset, items };
  const body = JSON.stringify(request);
  const post = () => call(http, { method: 'POST', path: '/sync/push', body }, pushReplySchema);
  const reply = await sizes.pushCharacters.adaptTo(post, () => body.length);
  if (!batch.every((item, index) => reply.results[index]?.change === item.change))
    throw new ForeignReplyError();
  return reply;
}

async function applyResults(db: SqlWriter, round: Round, batch: OutgoingLead[], { results }: PushReply) {
  const { store } = round;
  const delivered: OutgoingLead[] = [];
  const copies: SentLead[] = [];
  const unreadableEventIds: string[] = [];
  for (const [index, item] of batch.entries()) {
    const result = results[index] as PushReply['results'][number];
    if (!('reason' in result)) {
      delivered.push(item);
      if (result.differences) copies.push({ ...item.lead, ...result.differences });
      else unreadableEventIds.push(item.lead.eventId);
    } else if (result.status === ITEM_STATUS.tooEarly) {
      round.deferredIds.push(item.entityId);
      await countFailure(db, [item], result.reason, store.now());
    } else {
      await markRefused(db, item, result.reason);
    }
  }
  if (delivered.length > 0) round.deferredIds = [];
  await markDelivered(db, delivered);
  await storeIncoming(db, store.userId, copies);
  // Pulls passed over these leads while they were queued.
  await restartDownloads(db, unreadableEventIds);
}

async function pushBatch(round: Round, batch: OutgoingLead[]): Promise<void> {
  let reply: PushReply;
  try {
    reply = await send(round, batch);
  } catch (error) {
    if (!(error instanceof RequestFailure && error.status === 413)) return chargeFailure(round, batch, error);
    // A proxy may allow less than the server does.
    if (batch.length > 1) return pushBatch(round, batch.slice(0, batch.length >> 1));
    const reason = 'This lead is too large for the server. Shorten its notes.';
    return round.store.write((db) => markRefused(db, batch[0] as OutgoingLead, reason), 'sync');
  }
  await keepReply(round, reply, (db) => applyResults(db, round, batch, reply));
}

const pushStep =
  (kind: 'changes' | 'resends'): Step =>
  async (round) => {
    const batch = await readBatch(round, kind);
    if (batch.length > 0) await pushBatch(round, batch);
    return batch.length > 0;
  };

/** Sends the user's own changes, the latest first. */
export const pushChanges = pushStep('changes');

/** Returns leads to a restored server. */
export const pushResends = pushStep('resends');
