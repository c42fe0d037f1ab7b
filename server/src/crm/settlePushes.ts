import { addToTimeline, CRM_NAMES, type Lead } from '@lead-capture/core';
import { groupBy } from '../groupBy';
import { tidyReason } from '../retries/reason';
import { MAX_ATTEMPTS, retryDelay } from '../retries/schedule';
import type { LeadWrite } from '../leads/leadWrite';
import { CrmError, type CrmResult } from './adapter';
import type { CrmConnectionRow, CrmPush } from './tables';

export interface PushResult {
  push: CrmPush;
  result: CrmResult;
}

type Progress = Pick<CrmPush, 'state' | 'attempts' | 'dueAt'> & Partial<Pick<CrmPush, 'firstTriedAt'>>;

/** A clear answer takes back the claim's `firstTriedAt`, or a later try could mistake a namesake for its own work. */
function progressOf({ push, result }: PushResult, now: number): Progress {
  const tried = { attempts: push.attempts + 1, dueAt: now };
  if (!(result instanceof CrmError)) return { ...tried, state: 'pushed', firstTriedAt: null };
  if (result.failure !== 'temporary') return { ...tried, state: 'failed', firstTriedAt: push.firstTriedAt };
  if (tried.attempts >= MAX_ATTEMPTS) return { ...tried, state: 'failed' };
  return { ...tried, state: 'queued', dueAt: now + Math.max(retryDelay(tried.attempts), result.waitMs) };
}

function showResult(lead: Lead, result: CrmResult, state: CrmPush['state'], crm: string, at: number): Lead {
  if (!(result instanceof CrmError)) {
    const timeline = addToTimeline(lead.timeline, [{ type: 'crmPushed', at, detail: crm }]);
    return { ...lead, crmStatus: 'pushed', crmReason: '', crmExternalId: result, timeline };
  }
  const crmReason = tidyReason(result.message);
  if (state === 'queued')
    return { ...lead, crmStatus: 'pending', crmReason: `${crmReason} It will be tried again.` };
  const timeline = addToTimeline(lead.timeline, [{ type: 'crmFailed', at, detail: crmReason }]);
  return { ...lead, crmStatus: 'failed', crmReason, timeline };
}

/** A lead that was merged away during its push hands the new record on. */
async function handOnRecord(write: LeadWrite, survivorId: string, crmExternalId: string): Promise<void> {
  const [survivor] = await write.load([survivorId]);
  if (survivor && !survivor.crmExternalId) await write.store([{ ...survivor, crmExternalId }]);
}

/** Stores how each push ended, and shows it on its lead. */
export async function settlePushes(write: LeadWrite, connection: CrmConnectionRow, results: PushResult[]) {
  if (results.length === 0) return;
  const { db, now } = write;
  const leadIds = results.map(({ push }) => push.leadId);
  const leads = new Map((await write.load(leadIds)).map((lead) => [lead.id, lead]));
  const rows = await db.selectFrom('crmPushes').selectAll().where('leadId', 'in', leadIds).execute();
  const currentHashes = new Map(rows.map((row) => [row.leadId, row.contentHash]));

  const changed: Lead[] = [];
  const settled: { leadId: string; progress: Progress }[] = [];
  const handOns: [survivorId: string, externalId: string][] = [];
  for (const { push, result } of results) {
    const lead = leads.get(push.leadId);
    const externalId = result instanceof CrmError ? '' : result;
    if (!lead || lead.deleted) continue;
    if (lead.mergedInto) {
      if (externalId) handOns.push([lead.mergedInto, externalId]);
    } else if (currentHashes.get(lead.id) !== push.contentHash) {
      // It was edited meanwhile, and stays queued.
      if (externalId) changed.push({ ...lead, crmExternalId: externalId });
    } else {
      const progress = progressOf({ push, result }, now);
      settled.push({ leadId: lead.id, progress });
      changed.push(showResult(lead, result, progress.state, CRM_NAMES[connection.kind], now));
    }
  }

  for (const [progress, alike] of groupBy(settled, (one) => JSON.stringify(one.progress))) {
    const ids = alike.map((one) => one.leadId);
    await db
      .updateTable('crmPushes')
      .set(JSON.parse(progress) as Progress)
      .where('leadId', 'in', ids)
      .execute();
  }
  await write.store(changed);
  for (const [survivorId, externalId] of handOns) await handOnRecord(write, survivorId, externalId);
}
