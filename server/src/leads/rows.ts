import { isDeepStrictEqual } from 'node:util';
import { decodeLead, isRetiredLead, leadSchema, withoutDetails, type Lead } from '@lead-capture/core';
import { sql } from 'kysely';
import { isPostgres, toFlag } from '../database/columns';
import type { Db } from '../database/schema';
import { FLAG_FIELDS, JSON_FIELDS, type LeadRow } from './tables';

const FIELDS = leadSchema.keyof().options;

export function toLeadRow(lead: Lead, orgId: string): LeadRow {
  const erasable = toFlag(isRetiredLead(lead) && !isDeepStrictEqual(lead, withoutDetails(lead)));
  const row: Record<string, unknown> = { orgId, erasable };
  for (const field of FIELDS) row[field] = lead[field];
  for (const field of JSON_FIELDS) row[field] = JSON.stringify(lead[field]);
  for (const field of FLAG_FIELDS) row[field] = toFlag(lead[field]);
  return row as LeadRow;
}

export function fromLeadRow(row: LeadRow): Lead {
  const data: Record<string, unknown> = { ...row };
  for (const field of JSON_FIELDS) data[field] = JSON.parse(row[field]);
  for (const field of FLAG_FIELDS) data[field] = row[field] === 1;
  const lead = decodeLead(data);
  if (!lead) throw new Error(`The stored lead ${row.id} cannot be read.`);
  return lead;
}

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
