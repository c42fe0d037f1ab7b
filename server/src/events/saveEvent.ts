import { isDeepStrictEqual } from 'node:util';
import type { EventSettings, TradeEvent } from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { notFound, Refusal } from '../http/errors';
import { changeOrganisation } from '../settings/changeOrganisation';
import { changeQuestions } from './changeQuestions';
import { loadEvents } from './queries';
import { checkReferences } from './references';
import { nextUpdatedAt, requireStateChange } from './states';

async function assignStaff(db: Db, eventId: string, staffIds: string[], now: number): Promise<void> {
  await db
    .updateTable('eventStaff')
    .set({ unassignedAt: now })
    .where('eventId', '=', eventId)
    .where('unassignedAt', 'is', null)
    .execute();
  if (staffIds.length === 0) return;
  await db
    .insertInto('eventStaff')
    .values([...new Set(staffIds)].map((userId) => ({ eventId, userId, unassignedAt: null })))
    .onConflict((conflict) => conflict.columns(['eventId', 'userId']).doUpdateSet({ unassignedAt: null }))
    .execute();
}

/**
 * Runs in a transaction that holds the organisation. `basedOn` is the `updatedAt` that the editor started from.
 * Repeating a save changes nothing.
 */
export async function storeEvent(
  { db, orgId, now }: { db: Db; orgId: string; now: number },
  id: string,
  wanted: EventSettings,
  basedOn?: number,
): Promise<{ before?: TradeEvent; event: TradeEvent }> {
  const checked = await checkReferences(db, orgId, wanted);
  const [before] = await loadEvents(db, orgId, [id]);
  const { questionsRevision, retiredQualifiers, ...questions } = changeQuestions(before, checked.qualifiers);
  const { state, staffIds, ...settings } = { ...checked, ...questions };
  if (before) {
    if (isDeepStrictEqual({ ...before, ...settings, state, staffIds }, before))
      return { before, event: before };
    requireStateChange(before.state, state);
    if (basedOn !== undefined && basedOn !== before.updatedAt) {
      throw new Refusal(409, 'changed', 'Someone else changed this event while you were editing it.');
    }
  }
  const changes = {
    state,
    settings: JSON.stringify(settings),
    questionsRevision,
    retiredQualifiers: JSON.stringify(retiredQualifiers),
    updatedAt: nextUpdatedAt(before, now),
  };
  const stored = await db
    .insertInto('events')
    .values({ id, orgId, attendeeListVersion: 0, attendeeCount: 0, ...changes })
    .onConflict((conflict) => conflict.column('id').doUpdateSet(changes).where('events.orgId', '=', orgId))
    .returning('id')
    .executeTakeFirst();
  if (!stored) throw notFound('event');
  await assignStaff(db, id, staffIds, now);
  const [event] = await loadEvents(db, orgId, [id]);
  return { before, event: event as TradeEvent };
}

/** For an event whose leads need no change, such as a new one. */
export async function saveEvent(context: ServerContext, orgId: string, id: string, wanted: EventSettings) {
  const store = (db: Db) => storeEvent({ db, orgId, now: context.now() }, id, wanted);
  return (await changeOrganisation(context, orgId, store)).event;
}
