import {
  ITEM_STATUS,
  pushReplySchema,
  stringifyWithList,
  type PushReply,
  type PushRequest,
} from '@lead-capture/core';
import { applyPushReply } from './acknowledge';
import { call, RequestFailure, strangeReply } from './http';
import { readBatch, toBatch, type Batch, type OutgoingLead } from './outgoing';
import { isSendable } from './retry';
import { ahead, noteReply, type Round } from './round';

async function send({ http, meta, store }: Round, { items, lines }: Batch): Promise<PushReply> {
  const { checkpoint, lostCheckpoint, clockOffset } = meta;
  const head: Omit<PushRequest, 'items'> = { checkpoint, lostCheckpoint, sentAt: store.now() + clockOffset };
  const body = stringifyWithList(head, 'items', lines);
  const reply = await call(http, { method: 'POST', path: '/sync/push', body }, pushReplySchema);
  if (!items.every((item, index) => reply.results[index]?.change === item.change)) throw strangeReply();
  return reply;
}

/** A proxy may allow less than the server does. Then the front of the batch goes alone. */
async function sendWhatFits(round: Round, batch: Batch): Promise<{ sent: OutgoingLead[]; reply: PushReply }> {
  const { items } = batch;
  try {
    return { sent: items, reply: await round.pushSize.adaptTo(send(round, batch)) };
  } catch (error) {
    const [first] = items;
    if (!(error instanceof RequestFailure) || error.status !== 413 || !first) throw error;
    if (items.length > 1) return sendWhatFits(round, toBatch(items.slice(0, Math.ceil(items.length / 2))));
    const reason = 'This lead is too large for the server. Shorten its notes.';
    const reply = {
      results: [{ change: first.change, status: ITEM_STATUS.invalid, reason }],
      checkpoint: round.meta.checkpoint ?? null,
      serverTime: round.store.now() + round.meta.clockOffset,
    };
    return { sent: items, reply };
  }
}

/** While the server works on one batch, the device stores the reply to the last and reads the next. */
async function pushWhere(round: Round, condition: string, shouldPause: () => boolean): Promise<boolean> {
  const readAfter = (items: OutgoingLead[]) =>
    readBatch(round.store, condition, items[items.length - 1]?.id ?? '', round.pushSize.value);
  let batch = await readAfter([]);
  let sending = batch.items.length > 0 && ahead(sendWhatFits(round, batch));
  while (sending) {
    const following = await readAfter(batch.items);
    const { sent, reply } = await sending;
    const storeNote = noteReply(round, reply);
    batch = sent.length < batch.items.length ? toBatch(batch.items.slice(sent.length)) : following;
    sending = batch.items.length > 0 && !shouldPause() && ahead(sendWhatFits(round, batch));
    await round.store.write(async (db) => {
      await applyPushReply(db, round.store, sent, reply);
      await storeNote(db);
    }, 'sync');
  }
  return batch.items.length === 0;
}

/** Sends the user's own changes. */
export async function pushChanges(round: Round, force: boolean): Promise<void> {
  await pushWhere(round, `resend = 0 AND ${isSendable(round.store.now(), force)}`, () => false);
}

/** Returns leads to a restored server. False if it paused before the end. */
export function pushResends(round: Round, force: boolean, shouldPause: () => boolean): Promise<boolean> {
  return pushWhere(round, `resend = 1 AND ${isSendable(round.store.now(), force)}`, shouldPause);
}
