import type { ServerContext } from '../context';
import { toFlag } from '../database/columns';
import type { Db } from '../database/schema';
import { groupBy } from '../groupBy';
import { writeLeads, type LeadWrite } from '../leads/leadWrite';
import { tidyReason } from '../retries/reason';
import { recordActivity, refreshLeads } from './refreshLeads';
import type { EmailActivity, EmailSend } from './tables';

/** For each link of an email. The links are public, so what they can add must have an end. */
export const MAX_RECORDED_CLICKS = 20;

/** No person fetches two addresses of one email within this time. */
const BURST_MS = 1000;

const INTERACTIONS = ['opened', 'clicked', 'downloaded'] as const;

type SendKey = Pick<EmailSend, 'id' | 'orgId'>;

/** A request for one of an email's addresses. */
export interface Fetch {
  send: SendKey;
  at: number;
  /** It says of itself that no person made it. */
  byRobot: boolean;
  /** None for the unsubscribe page. */
  interaction?: { type: (typeof INTERACTIONS)[number]; literatureId: string | null; detail: string };
}

const loadInteractions = (db: Db, sendId: string) =>
  db
    .selectFrom('emailActivity')
    .selectAll()
    .where('sendId', '=', sendId)
    .where('type', 'in', INTERACTIONS)
    .execute();

/** People and scanners each have their allowance, so that a scanner hides nothing that a person does. */
function hasRoomFor({ type, literatureId, automatic }: EmailActivity, earlier: EmailActivity[]): boolean {
  const alike = earlier.filter((entry) => entry.type === type && entry.literatureId === literatureId);
  const allowance = type === 'opened' || automatic ? 1 : MAX_RECORDED_CLICKS;
  // Entries that turned out to be a scanner's free their place, but not without end.
  return (
    alike.filter((entry) => entry.automatic === automatic).length < allowance &&
    alike.length < 2 * MAX_RECORDED_CLICKS
  );
}

/** The rates count what people did. */
async function updateFirstTimes(db: Db, sendId: string): Promise<void> {
  const first = (types: (typeof INTERACTIONS)[number][]) =>
    db
      .selectFrom('emailActivity')
      .select(({ fn }) => fn.min('at').as('at'))
      .where((row) => row.and({ sendId, automatic: 0 }))
      .where('type', 'in', types);
  await db
    .updateTable('emailSends')
    .set({ openedAt: first(['opened']), clickedAt: first(['clicked', 'downloaded']) })
    .where('id', '=', sendId)
    .execute();
}

async function joinsBurst(
  db: Db,
  { send, at, interaction }: Fetch,
  earlier: EmailActivity[],
): Promise<boolean> {
  const fetched = `${interaction?.type} ${interaction?.literatureId}`;
  const { lastFetched, lastFetchedAt } = await db
    .selectFrom('emailSends')
    .select(['lastFetched', 'lastFetchedAt'])
    .where('id', '=', send.id)
    .executeTakeFirstOrThrow();
  await db
    .updateTable('emailSends')
    .set({ lastFetched: fetched, lastFetchedAt: at })
    .where('id', '=', send.id)
    .execute();
  const isNear = (other: number) => Math.abs(at - other) <= BURST_MS;
  return (
    (isNear(lastFetchedAt) && lastFetched !== fetched) ||
    earlier.some((one) => one.automatic && isNear(one.at))
  );
}

/** A scanner's first request looks like a person's, so the second one relabels it. */
export function recordFetch(context: ServerContext, fetch: Fetch): Promise<void> {
  const { send, at, byRobot, interaction } = fetch;
  return writeLeads(context, send.orgId, async (write) => {
    const { db } = write;
    const earlier = await loadInteractions(db, send.id);
    const inBurst = await joinsBurst(db, fetch, earlier);
    const relabelled = inBurst
      ? await db
          .updateTable('emailActivity')
          .set({ automatic: 1 })
          .where((row) => row.and({ sendId: send.id, automatic: 0 }))
          .where('type', 'in', INTERACTIONS)
          .where('at', '>=', at - BURST_MS)
          .returningAll()
          .execute()
      : [];
    const entry = interaction && {
      ...interaction,
      sendId: send.id,
      at,
      automatic: toFlag(byRobot || inBurst),
    };
    const added = entry && hasRoomFor(entry, earlier) ? [entry] : [];
    if (added.length + relabelled.length === 0) return;
    await recordActivity(write, added);
    await updateFirstTimes(db, send.id);
    await refreshLeads(write, [send.id], [...relabelled, ...added]);
  });
}

interface EmailEvent {
  send: SendKey;
  type: 'opened' | 'bounced';
  reason?: string;
  automatic?: boolean;
}

async function takeEvent(write: LeadWrite, { send, type, reason, automatic }: EmailEvent) {
  const { db, now } = write;
  const entry = { sendId: send.id, literatureId: null, at: now };
  if (type === 'opened') {
    const opened = { ...entry, type, detail: '', automatic: toFlag(automatic ?? false) };
    return hasRoomFor(opened, await loadInteractions(db, send.id)) ? opened : undefined;
  }
  const detail = tidyReason(reason || 'The email could not be delivered.');
  const bounced = await db
    .updateTable('emailSends')
    .set({ state: 'bounced', reason: detail })
    .where((row) => row.and({ id: send.id, state: 'sent' }))
    .returning('id')
    .executeTakeFirst();
  return bounced && ({ ...entry, type: 'emailBounced', detail, automatic: 0 } as const);
}

/** Takes the provider's first open and first bounce of an email, ignores repeats, and returns how many it took. */
export async function recordEmailEvents(context: ServerContext, events: EmailEvent[]): Promise<number> {
  let recorded = 0;
  for (const [orgId, own] of groupBy(events, (event) => event.send.orgId)) {
    await writeLeads(context, orgId, async (write) => {
      const activity: EmailActivity[] = [];
      for (const event of own) {
        const entry = await takeEvent(write, event);
        if (!entry) continue;
        activity.push(entry);
        await recordActivity(write, [entry]);
        if (entry.type === 'opened') await updateFirstTimes(write.db, entry.sendId);
      }
      const sendIds = activity.map((entry) => entry.sendId);
      await refreshLeads(write, sendIds, activity);
      recorded += activity.length;
    });
  }
  return recorded;
}
