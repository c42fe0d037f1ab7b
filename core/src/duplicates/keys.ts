import { identifiesOneVisitor } from '../badge/identity';
import { foldText } from '../contact';
import type { Lead, LeadContent } from '../lead/lead';

/** In the order in which they are named to the user. */
export const DUPLICATE_REASONS = ['email', 'name', 'badge', 'scan'] as const;
export type DuplicateReason = (typeof DUPLICATE_REASONS)[number];

/** A blank is null, which in SQL equals nothing. Only `email` and `name` mean anything across events. */
export type DuplicateKeys = Record<DuplicateReason, string | null>;

type Identity = Pick<LeadContent, 'firstName' | 'lastName' | 'company' | 'email'> &
  Partial<Pick<LeadContent, 'badgeId' | 'rawScan'>>;

const squeeze = (text: string) => foldText(text).replace(/ /g, '');

export function duplicateKeys(lead: Identity): DuplicateKeys {
  const nameParts = [lead.lastName, lead.firstName, lead.company].map(squeeze);
  return {
    email: squeeze(lead.email) || null,
    // No part holds a space any more, so it separates them safely.
    name: nameParts.every(Boolean) ? nameParts.join(' ') : null,
    badge: lead.badgeId || null,
    scan: lead.rawScan && identifiesOneVisitor(lead.rawScan) ? lead.rawScan : null,
  };
}

type Candidate = Required<Identity> & Pick<Lead, 'id' | 'eventId' | 'distinctFrom'>;

function keysInEvent(lead: Candidate): string[] {
  return Object.entries(duplicateKeys(lead)).flatMap(([reason, key]) =>
    key ? `${lead.eventId} ${reason} ${key}` : [],
  );
}

/**
 * Two leads of an event are duplicates when one of their keys is equal, unless someone chose to keep both.
 * Returns a function that finds a lead's duplicates among `leads`.
 */
export function duplicatesAmong<Other extends Candidate>(leads: Other[]): (lead: Candidate) => Other[] {
  const byKey = new Map<string, Other[]>();
  for (const other of leads) {
    for (const key of keysInEvent(other)) {
      if (!byKey.get(key)?.push(other)) byKey.set(key, [other]);
    }
  }
  return (lead) =>
    [...new Set(keysInEvent(lead).flatMap((key) => byKey.get(key) ?? []))].filter(
      ({ id, distinctFrom }) =>
        id !== lead.id && !distinctFrom.includes(lead.id) && !lead.distinctFrom.includes(id),
    );
}
