import { fullName, type Dashboard } from '@lead-capture/core';
import { sql } from 'kysely';
import type { Db } from '../database/schema';
import { countEmailsByEvent } from '../mail/emailFigures';
import { countOf, type LeadQuery } from './countedLeads';

const LISTED_FAILURES = 5;

export async function emailRates(db: Db, eventIds: string[]): Promise<Dashboard['email']> {
  const perEvent = await countEmailsByEvent(db, eventIds);
  const sum = (figure: keyof Dashboard['email']) => perEvent.reduce((total, row) => total + row[figure], 0);
  return { sent: sum('sent'), opened: sum('opened'), clicked: sum('clicked') };
}

export async function crmFailures(leads: LeadQuery): Promise<Dashboard['crmFailures']> {
  const failed = leads.where('crmStatus', '=', sql.lit('failed'));
  const latest = await failed
    .select(['id', 'firstName', 'lastName', 'company', 'crmReason'])
    .orderBy('capturedAt', 'desc')
    .limit(LISTED_FAILURES)
    .execute();
  return {
    count: await countOf(failed),
    latest: latest.map((lead) => ({
      leadId: lead.id,
      name: fullName(lead),
      company: lead.company,
      reason: lead.crmReason,
    })),
  };
}

const WAITING = {
  email: { status: 'emailStatus', value: 'queued', reason: 'emailReason' },
  crm: { status: 'crmStatus', value: 'pending', reason: 'crmReason' },
} as const;

/** Why the newest lead that is held up still waits. */
export async function reasonOfDelay(leads: LeadQuery, kind: keyof typeof WAITING): Promise<string | null> {
  const { status, value, reason } = WAITING[kind];
  const delayed = await leads
    .select(`${reason} as reason`)
    .where(status, '=', sql.lit(value))
    .where(reason, '!=', sql.lit(''))
    .orderBy('capturedAt', 'desc')
    .limit(1)
    .executeTakeFirst();
  return delayed?.reason ?? null;
}
