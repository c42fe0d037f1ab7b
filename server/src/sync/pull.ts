import { createHash } from 'node:crypto';
import type { ChangesQuery, ChangesReply, Lead, PullQuery, PullReply } from '@lead-capture/core';
import { loadProfile } from '../auth/profile';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { listVisibleEvents, visibleEvents } from '../events/queries';
import { notFound } from '../http/errors';
import { requireKnownCheckpoint, serverRestored } from '../leads/checkpoints';
import { fromLeadRow } from '../leads/rows';
import { forDevices, fromCursor, maySee, toCursor } from './visibility';

/** Ends a page of unusually long leads early. */
const PAGE_CHARACTERS = 1_000_000;

/** The versions after `since`, up to `until`. */
interface Span {
  since: number;
  until: number;
}

/** Read before any lead: everything up to `until` has committed, whatever commits meanwhile. */
async function readSpan(db: Db, caller: Caller, query: Pick<PullQuery, 'since' | 'checkpoint'>) {
  const { version: until, checkpoint } = await requireKnownCheckpoint(db, caller.orgId, query.checkpoint);
  const since = fromCursor(caller, query.since);
  if (since > until) throw serverRestored();
  return { span: { since, until }, checkpoint };
}

const leadsIn = (db: Db, eventIds: string[], { since, until }: Span) =>
  db
    .selectFrom('leads')
    .where('eventId', 'in', eventIds)
    .where('version', '>', since)
    .where('version', '<=', until);

const isEmpty = (eventIds: string[], { since, until }: Span) => eventIds.length === 0 || since === until;

async function countLeads(db: Db, eventIds: string[], span: Span): Promise<Record<string, number>> {
  if (isEmpty(eventIds, span)) return {};
  const rows = await leadsIn(db, eventIds, span)
    .select((lead) => ['eventId', lead.fn.countAll<number>().as('count')])
    .groupBy('eventId')
    .execute();
  return Object.fromEntries(rows.map((row) => [row.eventId, row.count]));
}

async function readPage(db: Db, caller: Caller, eventIds: string[], span: Span, limit: number) {
  // One event's leads are in order in its own index, and those of several in the organisation's.
  const query = leadsIn(db, eventIds, span).$if(eventIds.length > 1, (leads) =>
    leads.where('orgId', '=', caller.orgId),
  );
  const rows = isEmpty(eventIds, span)
    ? []
    : await query
        .selectAll()
        .orderBy('version')
        .limit(limit + 1)
        .execute();
  let characters = 0;
  const page = rows.slice(0, limit).filter(({ notes, answers, rawScan, timeline }) => {
    const fits = characters < PAGE_CHARACTERS;
    characters += notes.length + answers.length + rawScan.length + timeline.length;
    return fits;
  });
  const more = page.length < rows.length;
  return {
    leads: page
      .map(fromLeadRow)
      .filter((lead) => maySee(caller, lead))
      .map(forDevices),
    cursor: toCursor(caller, more ? (page.at(-1)?.version ?? span.since) : span.until),
    more,
  };
}

export async function pull({ db, now }: ServerContext, caller: Caller, query: PullQuery): Promise<PullReply> {
  const { span, checkpoint } = await readSpan(db, caller, query);
  const visibleIds = (await visibleEvents(db, caller).select('id').execute()).map((event) => event.id);
  const eventIds = visibleIds.filter((id) => query.events?.includes(id) ?? true);
  return {
    ...(await readPage(db, caller, eventIds, span, query.limit)),
    eventIds,
    checkpoint,
    serverTime: now(),
  };
}

/** All that is new to a device, in one reply. More leads than fit are only counted, so that it can choose their order. */
export async function readChanges(
  { db, now }: ServerContext,
  caller: Caller,
  query: ChangesQuery,
): Promise<ChangesReply> {
  const { span, checkpoint } = await readSpan(db, caller, query);
  const [profile, events] = [await loadProfile(db, caller.id), await listVisibleEvents(db, caller)];
  const eventIds = events.map((event) => event.id);
  const behind = await countLeads(db, eventIds, span);
  const total = Object.values(behind).reduce((sum, count) => sum + count, 0);
  const page = total <= query.limit && (await readPage(db, caller, Object.keys(behind), span, query.limit));
  const changes = page && !page.more ? { leads: page.leads, behind: {} } : { leads: [], behind };
  const reply = { ...changes, cursor: toCursor(caller, span.until), checkpoint, serverTime: now() };

  const digest = createHash('sha256')
    .update(JSON.stringify([profile, events]))
    .digest('base64url')
    .slice(0, 22);
  if (digest === query.known) return reply;
  const totals = span.since === 0 ? behind : await countLeads(db, eventIds, { ...span, since: 0 });
  const leadCounts = Object.fromEntries(eventIds.map((id) => [id, totals[id] ?? 0]));
  return { ...reply, access: { digest, profile, events, leadCounts } };
}

export async function readOneLead(db: Db, caller: Caller, id: string): Promise<Lead> {
  const row = await db
    .selectFrom('leads')
    .selectAll()
    .where('id', '=', id)
    .where('eventId', 'in', visibleEvents(db, caller).select('events.id'))
    .executeTakeFirst();
  const lead = row && fromLeadRow(row);
  if (!lead || !maySee(caller, lead)) throw notFound('lead');
  return forDevices(lead);
}
