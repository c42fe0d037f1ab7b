import { CRM_NAMES } from '@lead-capture/core';
import type { Db } from '../database/schema';
import { CrmError, type CrmPeople, type CrmRecord, type CrmSearch, type CrmWrite } from './adapter';
import { hasBlockOf } from './blocks';
import type { ClaimedPush } from './claimPushes';
import { toConnection } from './connections';
import { matchRecord, type Holder } from './matchRecord';
import { planCreate, planUpdate, type Plan } from './planWrite';
import type { PushOutcome } from './settlePushes';
import type { CrmConnectionRow } from './tables';
import { needsEmail } from './vendors/failures';

function searchFor(batch: ClaimedPush[]): CrmSearch {
  const inDoubt = batch.filter(({ lead, push }) => !lead.email && push.firstTriedAt !== null);
  const since = Math.min(...inDoubt.map(({ push }) => push.firstTriedAt ?? Infinity));
  return {
    ids: [...new Set(batch.flatMap(({ earlier }) => earlier.map(({ recordId }) => recordId)))],
    emails: batch.flatMap(({ lead }) => lead.email || []),
    unaddressed:
      inDoubt.length > 0 ? { since, lastNames: inDoubt.map(({ lead }) => lead.lastName) } : undefined,
  };
}

async function loadHolders(db: Db, connectionId: string, records: CrmRecord[]): Promise<Holder[]> {
  if (records.length === 0) return [];
  const rows = await db
    .selectFrom('crmPushes')
    .innerJoin('leads', 'leads.id', 'crmPushes.leadId')
    .select(['id', 'eventId', 'firstName', 'lastName', 'distinctFrom', 'recordId'])
    .where('connectionId', '=', connectionId)
    .where(
      'recordId',
      'in',
      records.flatMap(({ id, formerly }) => [id, ...formerly]),
    )
    .where((row) => row.and({ deleted: 0, mergedInto: null }))
    .execute();
  return rows.map((row) => ({ ...row, distinctFrom: JSON.parse(row.distinctFrom) as string[] }));
}

/** For a lead that is no longer pushed here, all that may still arrive is its opt-out. */
function planOptOut({ lead, push, leadIds }: ClaimedPush, records: CrmRecord[]): Plan | 'needless' {
  const record = records.find(({ id, formerly }) => [id, ...formerly].includes(push.recordId));
  const isTheirs =
    record && ([lead.email, lead.emailedTo].includes(record.email) || hasBlockOf(record.notes, leadIds));
  return isTheirs
    ? { write: { id: record.id, optOut: record.optedOut ? undefined : true, fields: {} } }
    : 'needless';
}

const changesNothing = ({ email, optOut, notes, fields }: CrmWrite) =>
  !email && !optOut && !notes && Object.keys(fields).length === 0;

/** Reads what the CRM holds, and writes what may be written. A push that has no outcome stays queued. */
export async function pushBatch(
  db: Db,
  connection: CrmConnectionRow,
  people: CrmPeople,
  batch: ClaimedPush[],
  signal: AbortSignal,
): Promise<PushOutcome[]> {
  const { fieldMap } = toConnection(connection);
  const { sharesAddresses } = people;
  const records = await people.find(searchFor(batch), signal);
  const found = { records, sharesAddresses, holders: await loadHolders(db, connection.id, records) };

  function planFor(claimed: ClaimedPush) {
    if (claimed.optOutOnly) return planOptOut(claimed, records);
    const match = matchRecord(claimed, found, fieldMap);
    if (match) return match === 'waits' ? match : planUpdate(claimed, match, fieldMap);
    if (!claimed.lead.email && !sharesAddresses) return needsEmail(CRM_NAMES[connection.kind]);
    return planCreate(claimed, fieldMap, people.notesBytes);
  }

  const outcomes: PushOutcome[] = [];
  const planned: (Plan & Pick<ClaimedPush, 'push'>)[] = [];
  for (const claimed of batch) {
    const { push } = claimed;
    const plan = planFor(claimed);
    if (plan === 'waits') outcomes.push({ push, waits: true });
    else if (plan === 'needless') outcomes.push({ push });
    else if (plan instanceof CrmError) outcomes.push({ push, error: plan });
    else if (plan.write.id && changesNothing(plan.write))
      outcomes.push({ push, record: { id: plan.write.id, sent: plan.sent }, error: plan.problem });
    // A second write to one record would undo the first, so it is left for the next batch.
    else if (!plan.write.id || !planned.some(({ write }) => write.id === plan.write.id))
      planned.push({ ...plan, push });
  }

  const results = await people.save(
    planned.map(({ write }) => write),
    signal,
  );
  for (const [index, { push, sent, problem }] of planned.entries()) {
    const result = results[index];
    if (typeof result === 'string') outcomes.push({ push, record: { id: result, sent }, error: problem });
    else if (result) outcomes.push({ push, error: result });
  }
  return outcomes;
}
