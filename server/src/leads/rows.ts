import { isDeepStrictEqual } from 'node:util';
import { isRetiredLead, leadSchema, withoutDetails, type Lead } from '@lead-capture/core';
import { sql } from 'kysely';
import { isPostgres, toFlag } from '../database/columns';
import type { Db } from '../database/schema';
import { FLAG_FIELDS, JSON_FIELDS, type LeadRow } from './tables';

// Spelled out, because copying so wide a row with a spread or a loop takes several times as long.
export function toLeadRow(lead: Lead, orgId: string): LeadRow {
  return {
    id: lead.id,
    eventId: lead.eventId,
    capturedBy: lead.capturedBy,
    source: lead.source,
    capturedAt: lead.capturedAt,
    updatedAt: lead.updatedAt,
    firstName: lead.firstName,
    lastName: lead.lastName,
    company: lead.company,
    jobTitle: lead.jobTitle,
    email: lead.email,
    phone: lead.phone,
    website: lead.website,
    notes: lead.notes,
    rawScan: lead.rawScan,
    badgeId: lead.badgeId,
    cardImageId: lead.cardImageId,
    score: lead.score,
    mergedInto: lead.mergedInto,
    version: lead.version,
    emailStatus: lead.emailStatus,
    emailReason: lead.emailReason,
    crmStatus: lead.crmStatus,
    crmReason: lead.crmReason,
    crmExternalId: lead.crmExternalId,
    answers: JSON.stringify(lead.answers),
    distinctFrom: JSON.stringify(lead.distinctFrom),
    timeline: JSON.stringify(lead.timeline),
    lineage: JSON.stringify(lead.lineage),
    consentEmail: toFlag(lead.consentEmail),
    draft: toFlag(lead.draft),
    deleted: toFlag(lead.deleted),
    orgId,
    erasable: toFlag(isRetiredLead(lead) && !isDeepStrictEqual(lead, withoutDetails(lead))),
  };
}

const FIELDS = leadSchema.keyof().options;

/** Each field's value in SQL, given how the database reads stored JSON and flags. */
function valueOf(field: keyof Lead, asJson: string, asBoolean: string): string {
  const isAmong = (fields: readonly string[]) => fields.includes(field);
  const form = isAmong(JSON_FIELDS) ? asJson : isAmong(FLAG_FIELDS) ? asBoolean : '?';
  return form.replace('?', `leads."${field}"`);
}

const SQLITE_PAIRS = FIELDS.map(
  (field) => `'${field}', ${valueOf(field, 'json(?)', `json(iif(?, 'true', 'false'))`)}`,
);
const POSTGRES_COLUMNS = FIELDS.map((field) => `${valueOf(field, '?::json', '? = 1')} as "${field}"`);
const IN_SQLITE = sql.raw<string>(`json_object(${SQLITE_PAIRS.join()})`).as('json');
const IN_POSTGRES = sql
  .raw<string>(`(select row_to_json(lead)::text from (select ${POSTGRES_COLUMNS.join()}) as lead)`)
  .as('json');

/** Selects the lead as `json`. One text crosses the driver far faster than 32 values, and a pull sends it as it is. */
export const leadJson = (db: Db) => (isPostgres(db) ? IN_POSTGRES : IN_SQLITE);

export const parseLead = ({ json }: { json: string }) => JSON.parse(json) as Lead;
