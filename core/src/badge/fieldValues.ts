import {
  CONTACT_FIELDS,
  isEmailAddress,
  LEAD_LIMITS,
  normaliseEmail,
  normalisePhone,
  type Contact,
} from '../contact';
import { splitName, type PersonName } from '../contact/splitName';
import type { BadgeMapField } from './fieldMap';

/** Values as a badge or an attendee list gives them. */
export type FieldValues = Partial<Record<BadgeMapField, string>>;

/** What one format's reader found. */
export type BadgeValues = FieldValues & { notes?: string };

// What registration systems print for a blank. "Null" is left alone, since it is a family name.
const BLANK = /^(?:NULL|null|undefined|[Nn]\/[Aa]|#N\/A|-+)$/;
const SECOND_NUMBER = /[,;]| or |(?<=(?:\d[ ().-]{0,2}){9})\/(?=(?:[ ().+-]{0,3}\d){9})/;
const MIN_PHONE_DIGITS = 5;

export function cleanText(value = '', limit: number = LEAD_LIMITS.field): string {
  const text = value.replace(/[\s\p{Cc}\u200b]+/gu, ' ').trim();
  return BLANK.test(text) ? '' : text.slice(0, limit).normalize('NFC').slice(0, limit);
}

/** The first address in the value, or "". */
export function cleanEmail(value?: string): string {
  const words = cleanText(value).split(/mailto:|[\s,;<>]/i);
  return normaliseEmail(words.find(isEmailAddress) ?? '');
}

/** The first number in the value, or "". */
export function cleanPhone(value?: string): string {
  const text = cleanText(value).replace(/%2B/i, '+').replace(/%20/g, ' ');
  const [first = ''] = text.split(SECOND_NUMBER);
  const phone = normalisePhone(first.replace(/\((?:ext|x)[^()]*\)/i, ''));
  return phone.length < MIN_PHONE_DIGITS || text.includes('@') ? '' : phone;
}

/** False for IDs, addresses and pieces of code. */
export function couldBeName(text: string): boolean {
  return /\p{L}/u.test(text) && !/\d.*\d|[@{}<>=:|^~$]/.test(text);
}

function nameOf(values: FieldValues): PersonName {
  const firstName = cleanText(values.firstName);
  const lastName = cleanText(values.lastName);
  const fullName = cleanText(values.fullName);
  if ((firstName && lastName) || !couldBeName(fullName)) return { firstName, lastName };
  const split = splitName(fullName);
  // Beside a column for one part, "Name" often holds just the other.
  if (lastName) return { firstName: fullName.includes(lastName) ? split.firstName : fullName, lastName };
  if (firstName && !fullName.includes(firstName)) return { firstName, lastName: fullName };
  return firstName === fullName ? { firstName, lastName } : split;
}

export function toContact(values: FieldValues): Contact {
  return {
    ...nameOf(values),
    company: cleanText(values.company),
    jobTitle: cleanText(values.jobTitle),
    email: cleanEmail(values.email),
    phone: cleanPhone(values.phone),
    website: cleanText(values.website, LEAD_LIMITS.website),
  };
}

export const isBlankContact = (contact: Contact) => CONTACT_FIELDS.every((field) => !contact[field]);
