import { innerIds } from './innerIds';
import { readBadge } from './readBadge';

/** False for what may be printed on many badges, such as the event's link or a company's card. */
export function identifiesOneVisitor(rawScan: string): boolean {
  const { format, contact, badgeId } = readBadge(rawScan);
  if (badgeId || contact.lastName || contact.email || format === 'linkedin') return true;
  return format === 'unknown' && innerIds(rawScan).some(({ isPersonal }) => isPersonal);
}

/** A phone's decoder puts this mark in place of a letter that is not UTF-8. */
export const hasLostLetter = (text: string) => text.includes('\ufffd');
