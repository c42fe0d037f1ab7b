import { CONTACT_FIELDS, fullName, type Contact } from '../contact';
import type { BadgeFieldMap } from './fieldMap';
import { innerIds } from './innerIds';
import { readBadge } from './readBadge';

/** What a code says of its wearer, from least to most. `nothing` may be on many badges, like the event's link. */
export const CODE_WORTH = { nothing: 0, id: 1, name: 2 } as const;

export function worthOfCode(payload: string, fieldMap?: BadgeFieldMap | null): number {
  const { format, contact, badgeId } = readBadge(payload, fieldMap);
  if (fullName(contact) || contact.email) return CODE_WORTH.name;
  const hasInnerId = format === 'unknown' && innerIds(payload).some(({ isPersonal }) => isPersonal);
  return badgeId || hasInnerId || format === 'linkedin' ? CODE_WORTH.id : CODE_WORTH.nothing;
}

export const identifiesOneVisitor = (rawScan: string) => worthOfCode(rawScan) > CODE_WORTH.nothing;

/** A phone's decoder puts this mark in place of a letter that is not UTF-8. */
export const hasLostLetter = (text: string) => text.includes('\ufffd');

export const hasLostLetterIn = (contact: Contact) =>
  CONTACT_FIELDS.some((field) => hasLostLetter(contact[field]));
