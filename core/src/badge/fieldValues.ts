import {
  CONTACT_FIELDS,
  isEmailAddress,
  LEAD_LIMITS,
  normaliseEmail,
  normalisePhone,
  foldText,
  type Contact,
} from '../contact';
import {
  givenNames,
  isTitle,
  splitName,
  withoutCredentials,
  withoutTitles,
  type PersonName,
} from '../contact/splitName';
import type { BadgeMapField } from './fieldMap';

/** Values as a badge or an attendee list gives them. */
export type FieldValues = Partial<Record<BadgeMapField, string>>;

/** What one format's reader found. */
export type BadgeValues = FieldValues & { notes?: string };

// What registration systems print for a blank. "Null" is left alone, since it is a family name.
const BLANK = /^(?:NULL|null|undefined|NaN|nan|\\N|[Nn]\/[Aa]|#N\/A|#NV|#[A-Z]+[!?]|[-–—.]+)$/;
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
  const phone = normalisePhone(text);
  return phone.length < MIN_PHONE_DIGITS || text.includes('@') ? '' : phone;
}

/** False for IDs, addresses and pieces of code. */
export function couldBeName(text: string): boolean {
  return /\p{L}/u.test(text) && !/\d.*\d|[@{}<>=:^~$]|\S\||\|\S/.test(text);
}

/** "Dr" or "Mrs", which forms ask for under the same word as a job title. */
export const isSalutation = (text: string) =>
  text.split(/[\s.]+/).every((word) => /^[Mhc]?$/.test(word) || isTitle(`${word}.`)) &&
  /[A-Z]|\p{L}{2}/u.test(text);

/** What a whole name holds beside one part of it. Undefined if that part is not among its words. */
export function restOfName(whole: string, part: string): string | undefined {
  const [words, partWords] = [whole.split(/[ ,]+/), foldText(part).split(' ')];
  const start = words.findIndex((_, at) =>
    partWords.every((word, next) => foldText(words[at + next] ?? '') === word),
  );
  if (start < 0 || words.length === partWords.length) return undefined;
  return (start > 0 ? words.slice(0, start) : words.slice(partWords.length)).join(' ');
}

function nameOf(values: FieldValues): PersonName {
  const firstName = withoutTitles(cleanText(values.firstName).split(' ')).join(' ');
  const lastName = withoutCredentials(cleanText(values.lastName));
  const fullName = cleanText(values.fullName);
  if ((firstName && lastName) || !couldBeName(fullName)) return { firstName, lastName };
  // Beside a column for one part, "Name" often holds just the other.
  if (lastName) {
    const given = restOfName(fullName, lastName) ?? (fullName === lastName ? '' : fullName);
    return { firstName: givenNames(given), lastName };
  }
  if (!firstName || restOfName(fullName, firstName) !== undefined) return splitName(fullName);
  return { firstName, lastName: firstName === fullName ? '' : withoutCredentials(fullName) };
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
