import { ITEM_STATUS, type Acceptance, type PushReply, type Rejection } from '@lead-capture/core';
import { JSON_LIST, type LocalStore, type SqlWriter } from '../database';
import { writeMeta } from '../database/meta';
import { storeIncoming, toIncoming, type IncomingLead } from './incoming';
import type { OutgoingLead } from './outgoing';
import { countFailure, markRefused } from './retry';

type Addition = [sent: OutgoingLead, added: NonNullable<Acceptance['added']>];

async function applyRejection(
  db: SqlWriter,
  store: LocalStore,
  { id, change }: OutgoingLead,
  result: Rejection,
) {
  if (result.status === ITEM_STATUS.tooEarly)
    return countFailure(db, store.now(), 'lead', result.reason, [id]);
  await markRefused(db, { entity: 'lead', entityId: id, change }, result.reason);
}

/** Clears the items that are still as they were sent, and returns their ids. One edited meanwhile stays queued. */
async function clearItems(db: SqlWriter, items: OutgoingLead[]): Promise<Set<string>> {
  const cleared = await db.all<{ entityId: string }>(
    `DELETE FROM queue WHERE entity = 'lead'
       AND (entityId, change) IN (SELECT value ->> 0, value ->> 1 FROM json_each(?)) RETURNING entityId`,
    [JSON.stringify(items.map(({ id, change }) => [id, change]))],
  );
  return new Set(cleared.map((row) => row.entityId));
}

/** Only where they differ, because setting a score or a status rewrites the list's index. */
async function storeAdditions(db: SqlWriter, additions: Addition[]): Promise<void> {
  for (const column of ['score', 'emailStatus', 'crmStatus', 'version'] as const) {
    const values = additions
      .filter(([sent, added]) => column === 'version' || added[column] !== sent[column])
      .map(([{ id }, added]) => [id, added[column]]);
    if (values.length === 0) continue;
    await db.run(`UPDATE leads SET ${column} = value ->> 1 FROM json_each(?) WHERE leads.id = value ->> 0`, [
      JSON.stringify(values),
    ]);
  }
}

export async function applyPushReply(
  db: SqlWriter,
  store: LocalStore,
  items: OutgoingLead[],
  { results, covers }: PushReply,
): Promise<void> {
  const accepted: OutgoingLead[] = [];
  const returned: IncomingLead[] = [];
  const additions: Addition[] = [];
  const unreadableEventIds: string[] = [];
  for (const [index, item] of items.entries()) {
    const result = results[index] as PushReply['results'][number];
    if ('reason' in result) {
      await applyRejection(db, store, item, result);
      continue;
    }
    accepted.push(item);
    if (result.lead) returned.push(toIncoming(store.userId, result.lead));
    else if (result.added) additions.push([item, result.added]);
    else unreadableEventIds.push(item.eventId);
  }

  const cleared = await clearItems(db, accepted);
  await storeIncoming(db, returned);
  await storeAdditions(
    db,
    additions.filter(([{ id }]) => cleared.has(id)),
  );
  if (covers) await db.run('UPDATE events SET cursor = ? WHERE cursor = ?', [covers.to, covers.from]);

  // Pulls passed over these leads while they were queued, so the event starts again if the user gets it back.
  await db.run(`UPDATE events SET cursor = NULL WHERE id IN ${JSON_LIST}`, [
    JSON.stringify(unreadableEventIds),
  ]);
  const strays = await db.all(
    'SELECT 1 FROM json_each(?) WHERE value NOT IN (SELECT id FROM events WHERE assigned = 1)',
    [JSON.stringify([...new Set(accepted.map((item) => item.eventId))])],
  );
  if (strays.length > 0) await writeMeta(db, { holdsStrays: true });
}
