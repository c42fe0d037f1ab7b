import { isDeepStrictEqual } from 'node:util';
import { decodeLead, isRetiredLead, leadSchema, withoutDetails, type Lead } from '@lead-capture/core';
import { toFlag } from '../database/columns';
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
