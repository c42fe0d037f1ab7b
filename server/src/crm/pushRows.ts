import { createHash } from 'node:crypto';
import { CONTACT_FIELDS, type CrmStatus, type Lead } from '@lead-capture/core';
import type { Db } from '../database/schema';
import { withChanges } from '../withChanges';
import type { CrmConnectionRow, CrmPush } from './tables';

const STATUSES: Record<CrmPush['state'], CrmStatus> = {
  queued: 'pending',
  waiting: 'pending',
  pushed: 'pushed',
  failed: 'failed',
  dropped: 'none',
};

export const WAITING_FOR_MERGE = {
  state: 'waiting',
  reason: 'It may be a duplicate, and waits until someone chooses Merge or Keep both.',
} as const;

export const queuedAfresh = (now: number) =>
  ({ state: 'queued', reason: '', attempts: 0, dueAt: now }) as const;

/** Covers what the CRM would see. */
export function hashContent(lead: Lead, { fieldMap }: Pick<CrmConnectionRow, 'fieldMap'>): string {
  const { notes, score, answers, consentEmail, unsubscribed } = lead;
  const contact = CONTACT_FIELDS.map((field) => lead[field]);
  const content = [
    fieldMap,
    contact,
    notes,
    score,
    Object.entries(answers).sort(),
    consentEmail,
    unsubscribed,
  ];
  return createHash('sha1').update(JSON.stringify(content)).digest('base64url');
}

export async function loadPushes(db: Db, leadIds: string[]): Promise<CrmPush[]> {
  return leadIds.length === 0
    ? []
    : db.selectFrom('crmPushes').selectAll().where('leadId', 'in', leadIds).execute();
}

const CHANGING = [
  'state',
  'reason',
  'contentHash',
  'attempts',
  'dueAt',
  'firstTriedAt',
  'recordId',
  'sent',
] as const;

export async function storePushes(db: Db, pushes: CrmPush[]): Promise<void> {
  if (pushes.length === 0) return;
  await db
    .insertInto('crmPushes')
    .values(pushes)
    .onConflict((conflict) =>
      conflict
        .columns(['leadId', 'connectionId'])
        .doUpdateSet(({ ref }) =>
          Object.fromEntries(CHANGING.map((column) => [column, ref(`excluded.${column}`)])),
        ),
    )
    .execute();
}

/** The lead with the status of its push to its event's CRM. */
export const showPush = (lead: Lead, { state, reason, recordId }: CrmPush, outdated = false): Lead =>
  withChanges(lead, {
    crmStatus: STATUSES[state],
    crmReason: reason,
    crmExternalId: recordId || lead.crmExternalId,
    crmOutdated: state === 'pushed' && outdated,
  });
