import { addToTimeline, CRM_NAMES, isCountedLead, type Lead } from '@lead-capture/core';
import { loadEvents } from '../events/queries';
import type { LeadWrite } from '../leads/leadWrite';
import { tidyReason } from '../retries/reason';
import { MAX_ATTEMPTS, retryDelay } from '../retries/schedule';
import type { CrmError } from './adapter';
import { loadPushes, showPush, storePushes, WAITING_FOR_MERGE } from './pushRows';
import type { CrmConnectionRow, CrmPush, SentValues } from './tables';

export interface PushOutcome {
  /** As it was claimed. */
  push: CrmPush;
  /** The lead's record, which it may have even though the push failed. */
  record?: { id: string; sent?: SentValues };
  error?: CrmError;
  waits?: true;
}

/** A clear answer takes back the claim's `firstTriedAt`, or a later try could mistake a namesake for its own work. */
function progressOf({ push, error, waits }: PushOutcome, now: number): Partial<CrmPush> {
  if (waits) return { ...WAITING_FOR_MERGE, firstTriedAt: push.firstTriedAt };
  const attempts = push.attempts + 1;
  if (!error) return { attempts, state: 'pushed', reason: '', firstTriedAt: null };
  const reason = tidyReason(error.message);
  if (error.failure !== 'temporary')
    return { attempts, state: 'failed', reason, firstTriedAt: push.firstTriedAt };
  if (attempts >= MAX_ATTEMPTS) return { attempts, state: 'failed', reason };
  const dueAt = now + Math.max(retryDelay(attempts), error.waitMs);
  return { attempts, dueAt, state: 'queued', reason: `${reason} It will be tried again.` };
}

function withEntry(lead: Lead, { state, reason }: CrmPush, crm: string, at: number): Lead {
  if (state !== 'pushed' && state !== 'failed') return lead;
  const entry =
    state === 'pushed'
      ? ({ type: 'crmPushed', detail: crm } as const)
      : ({ type: 'crmFailed', detail: reason } as const);
  return { ...lead, timeline: addToTimeline(lead.timeline, [{ ...entry, at }]) };
}

/** Stores how each push ended, and shows it on its lead. */
export async function settlePushes(write: LeadWrite, connection: CrmConnectionRow, outcomes: PushOutcome[]) {
  const { db, orgId, now } = write;
  const leadIds = outcomes.map(({ push }) => push.leadId);
  const rows = (await loadPushes(db, leadIds)).filter(({ connectionId }) => connectionId === connection.id);
  const pushes = outcomes.flatMap((outcome) => {
    const { push, record } = outcome;
    const row = rows.find(({ leadId }) => leadId === push.leadId);
    if (!row) return [];
    // If it was edited or asked for again meanwhile, it stays queued.
    const isCurrent = row.contentHash === push.contentHash && row.dueAt === push.dueAt;
    return {
      ...row,
      ...(isCurrent && progressOf(outcome, now)),
      ...(record && { recordId: record.id, sent: record.sent ? JSON.stringify(record.sent) : null }),
    };
  });
  await storePushes(db, pushes);

  const leads = (await write.load(leadIds)).filter(isCountedLead);
  const events = await loadEvents(db, orgId, [...new Set(leads.map((lead) => lead.eventId))]);
  const changed = leads.flatMap((lead) => {
    const push = pushes.find(({ leadId }) => leadId === lead.id);
    if (!push || events.find(({ id }) => id === lead.eventId)?.crmConnectionId !== connection.id) return [];
    const shown = withEntry(showPush(lead, push), push, CRM_NAMES[connection.kind], now);
    return shown === lead ? [] : shown;
  });
  await write.store(changed);
}
