import { EMPTY_CONTACT, LEAD_LIMITS, phoneNote, type Contact } from '../contact';
import { readEmailCode, readLinkedInCode } from './addressCodes';
import { readDelimited } from './delimited';
import type { BadgeFieldMap } from './fieldMap';
import { cleanText, isBlankContact, toContact, type BadgeValues } from './fieldValues';
import { readJsonCode } from './jsonCodes';
import { readBizcard, readMecard } from './keyedCodes';
import { readVCard } from './vcard/readVCard';

/** In the order in which they are tried. */
const READERS = [
  ['vcard', readVCard],
  ['mecard', readMecard],
  ['mapped', readDelimited],
  ['bizcard', readBizcard],
  ['json', readJsonCode],
  ['email', readEmailCode],
  ['linkedin', readLinkedInCode],
] as const;

export type BadgeKind = (typeof READERS)[number][0] | 'unknown';

export interface BadgeReading {
  /** `unknown` when the code holds no contact details. */
  format: BadgeKind;
  contact: Contact;
  /** The raw text when nothing parses; otherwise the badge's own note. */
  notes: string;
  rawScan: string;
  /** The organiser's key for this visitor, if the code plainly holds one. */
  badgeId: string;
}

/** Several times what any symbology holds, so only pasted text is ever cut. */
const MAX_READ_LENGTH = 32_000;
const BARE_ID = /^(?!.*\p{L}\.[a-z]{2,}$)[\p{L}\p{N}._$+-]{1,128}$/u;

/** No database stores NUL in text, so its visible sign stands in. */
const storable = (text: string) => text.replaceAll('\0', '␀');

function notesOf(values: BadgeValues, contact: Contact): string {
  const mistypedEmail = contact.email ? '' : cleanText(values.email);
  const lines = [
    values.notes,
    mistypedEmail && `Email on the badge: ${mistypedEmail}`,
    contact.phone && phoneNote(cleanText(values.phone)),
  ];
  return storable(lines.filter(Boolean).join('\n').slice(0, LEAD_LIMITS.rawScan));
}

/** Turns any scanned text into what it says about the visitor. It never throws. */
export function readBadge(payload: string, fieldMap?: BadgeFieldMap | null): BadgeReading {
  const text = storable(payload.slice(0, MAX_READ_LENGTH));
  const rawScan = text.slice(0, LEAD_LIMITS.rawScan);
  const unparsed = { format: 'unknown', contact: { ...EMPTY_CONTACT }, notes: rawScan, rawScan } as const;
  for (const [format, read] of READERS) {
    const values = read(text, fieldMap);
    if (!values) continue;
    const contact = toContact(values);
    const badgeId = cleanText(values.badgeId);
    if (isBlankContact(contact)) return { ...unparsed, badgeId };
    return { format, contact, notes: notesOf(values, contact), rawScan, badgeId };
  }
  return { ...unparsed, badgeId: BARE_ID.test(text.trim()) ? text.trim() : '' };
}
