import { CRM_STATUSES, EMAIL_STATUSES, type Dashboard, type TradeEvent } from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { answerCounts } from './answerCounts';
import { countedLeads, type LeadQuery } from './countedLeads';
import { crmFailures, emailRates, reasonOfDelay } from './followUpFigures';
import { leadsOverTime } from './leadsOverTime';
import { scoreBands } from './scoreBands';

const FACETS = ['capturedBy', 'emailStatus', 'crmStatus', 'score'] as const;

/** One pass over the leads gives several charts. */
const countByFacets = (leads: LeadQuery) =>
  leads
    .select(({ fn }) => [...FACETS, fn.countAll<number>().as('count')])
    .groupBy(['eventId', ...FACETS])
    .execute();

type FacetCounts = Awaited<ReturnType<typeof countByFacets>>;

function totalsBy(counts: FacetCounts, facet: (typeof FACETS)[number]): Map<string | number, number> {
  const totals = new Map<string | number, number>();
  for (const row of counts) totals.set(row[facet], (totals.get(row[facet]) ?? 0) + row.count);
  return totals;
}

function byStatus<Status extends string>(statuses: readonly Status[], totals: Map<unknown, number>) {
  const entries = statuses.map((status) => [status, totals.get(status) ?? 0]);
  return Object.fromEntries(entries) as Record<Status, number>;
}

async function leadsByStaff(db: Db, counts: FacetCounts): Promise<Dashboard['byStaff']> {
  const totals = totalsBy(counts, 'capturedBy');
  const users = await db
    .selectFrom('users')
    .select(['id as userId', 'displayName as name'])
    .where('id', 'in', orNone([...totals.keys()].map(String)))
    .orderBy('displayName')
    .execute();
  return users
    .map((user) => ({ ...user, count: totals.get(user.userId) ?? 0 }))
    .sort((a, b) => b.count - a.count);
}

// `in ()` is an error on PostgreSQL, and nothing has an empty id.
const orNone = (ids: string[]) => (ids.length > 0 ? ids : ['']);

/** `scope` is one event, whose answers are counted too, or a list of them. */
export async function buildDashboard(
  { db, now }: ServerContext,
  scope: TradeEvent | TradeEvent[],
): Promise<Dashboard> {
  const events = [scope].flat().filter(({ state }) => state !== 'draft');
  const eventIds = events.map((event) => event.id);
  const leads = countedLeads(db).where('eventId', 'in', orNone(eventIds));
  const [questions, overTime, counts] = await Promise.all([
    Array.isArray(scope) ? [] : answerCounts(db, scope),
    leadsOverTime(db, events, now()),
    countByFacets(leads),
  ]);
  return {
    ...overTime,
    questions,
    byStaff: await leadsByStaff(db, counts),
    scores: scoreBands(counts),
    email: await emailRates(db, eventIds),
    emailStatuses: byStatus(EMAIL_STATUSES, totalsBy(counts, 'emailStatus')),
    emailDelay: await reasonOfDelay(leads, 'email'),
    crmStatuses: byStatus(CRM_STATUSES, totalsBy(counts, 'crmStatus')),
    crmDelay: await reasonOfDelay(leads, 'crm'),
    crmFailures: await crmFailures(leads),
  };
}
