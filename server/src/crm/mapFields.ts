import {
  allQualifiers,
  CRM_NAMES,
  CRM_SOURCES,
  type CrmFieldMap,
  type CrmKind,
  type Lead,
  type TradeEvent,
} from '@lead-capture/core';
import type { CrmFields } from './adapter';

const REQUIRED_FIELDS: Record<CrmKind, string[]> = {
  salesforce: ['LastName', 'Company'],
  marketo: [],
  eloqua: [],
};

const RESERVED_FIELD = /^(id|email|emailAddress|ownerId|hasOptedOutOfEmail|unsubscribed|isSubscribed)$/i;

/** The parts that have a field of their own. The field of the notes takes the conversation, which holds them all. */
const ownParts = (fieldMap: CrmFieldMap) =>
  CRM_SOURCES.filter((source) => fieldMap[source] && fieldMap[source] !== fieldMap.notes);

export const mappedFields = (fieldMap: CrmFieldMap) => [
  ...new Set(ownParts(fieldMap).map((source) => fieldMap[source])),
];

/** What is wrong with the map, as far as can be told without asking the CRM. */
export function fieldMapProblem(kind: CrmKind, fieldMap: CrmFieldMap): string | undefined {
  const missing = REQUIRED_FIELDS[kind].find((field) => !mappedFields(fieldMap).includes(field));
  if (missing) return `${CRM_NAMES[kind]} needs ${missing} on every lead. Map a part to it.`;
  const reserved = Object.values(fieldMap).find((field) => RESERVED_FIELD.test(field));
  return reserved && `No part can go to ${reserved}. Choose another field.`;
}

export function describeAnswers({ answers }: Lead, event: TradeEvent): string {
  return allQualifiers(event)
    .flatMap(({ id, label }) => (answers[id]?.length ? `${label}: ${answers[id].join(', ')}` : []))
    .join('\n');
}

/** Leaves out blank values, and joins the parts that share a field. */
export function mapFields(lead: Lead, event: TradeEvent, fieldMap: CrmFieldMap): CrmFields {
  const values = { ...lead, answers: describeAnswers(lead, event), eventName: event.name };
  const fields = new Map<string, string | number>();
  for (const source of ownParts(fieldMap)) {
    const [field, value] = [fieldMap[source], values[source]];
    if (value !== '') fields.set(field, fields.has(field) ? `${fields.get(field)}\n\n${value}` : value);
  }
  return Object.fromEntries(fields);
}
