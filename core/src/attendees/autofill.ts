import { hasLostLetter } from '../badge/identity';
import type { BadgeReading } from '../badge/readBadge';
import { CONTACT_FIELDS, EMPTY_CONTACT, foldText, type Contact } from '../contact';
import { EMPTY_LEAD_CONTENT, type LeadContent } from '../lead/lead';
import type { Attendee } from './attendee';
import { exactCode } from './keys';
import { couldBeNamed, matchAttendee } from './matchAttendee';

type Autofilled = LeadContent['autofilled'];

const nonBlank = (
  values: Partial<Contact>,
  fields = CONTACT_FIELDS.filter((field) => values[field]),
): Autofilled => Object.fromEntries(fields.map((field) => [field, values[field]]));

/** What the field map and the list give for a code. The code's own details beat the list's. */
function autofilledBy({ format, contact }: BadgeReading, attendee: Contact = EMPTY_CONTACT): Autofilled {
  const listed = CONTACT_FIELDS.filter(
    (field) => attendee[field] && (!contact[field] || hasLostLetter(contact[field])),
  );
  return { ...(format === 'mapped' && nonBlank(contact)), ...nonBlank(attendee, listed) };
}

/** A code that nothing could read waits in the notes, on lines of its own. */
const withoutRawText = ({ notes, rawScan }: LeadContent) =>
  rawScan ? `\n${notes}\n`.replace(`\n${rawScan.trim()}\n`, '\n').trim() : notes;

function withPhoneNote(notes: string, phone: string | undefined, attendee?: Attendee): string {
  const note = phone === attendee?.phone ? (attendee?.phoneNote ?? '') : '';
  return notes.includes(note) ? notes : `${notes}\n${note}`.trim();
}

/** A new capture from a code, and from the attendee that it belongs to. */
export function scanContent(reading: BadgeReading, attendee?: Attendee): LeadContent {
  const { format, contact, notes, rawScan, badgeId } = reading;
  const autofilled = autofilledBy(reading, attendee);
  return {
    ...EMPTY_LEAD_CONTENT,
    ...contact,
    ...autofilled,
    autofilled,
    rawScan,
    notes: withPhoneNote(attendee && format === 'unknown' ? '' : notes, autofilled.phone, attendee),
    badgeId: attendee?.badgeId || badgeId,
  };
}

/** What changes when someone picks an attendee. Their choice of name counts as typed, so no later list replaces it. */
export function pickedContent(content: LeadContent, attendee: Attendee): Partial<LeadContent> {
  const { firstName, lastName, badgeId } = attendee;
  const isTyped = (field: keyof Contact) =>
    content[field].trim() && content[field] !== content.autofilled[field];
  const details = CONTACT_FIELDS.filter((field) => !field.endsWith('Name') && !isTyped(field));
  return {
    ...nonBlank(attendee, details),
    firstName,
    lastName,
    badgeId,
    autofilled: nonBlank(
      attendee,
      details.filter((field) => attendee[field]),
    ),
    notes: withPhoneNote(withoutRawText(content), isTyped('phone') ? undefined : attendee.phone, attendee),
  };
}

function typedName({ firstName, lastName, autofilled }: LeadContent) {
  const isTyped = lastName ? lastName !== autofilled.lastName : firstName !== autofilled.firstName;
  return isTyped ? { firstName, lastName } : EMPTY_CONTACT;
}

/** The attendee of a saved capture, and what they give it. Never someone with another name than the one typed. */
function findAgain(lead: LeadContent, reading: BadgeReading, candidates: Attendee[]) {
  const scanned = matchAttendee(reading, candidates).attendee;
  if (scanned && couldBeNamed(typedName(lead), scanned)) return scanned;
  const picked = candidates.find(
    (attendee) =>
      lead.badgeId &&
      lead.lastName &&
      exactCode(attendee.badgeId) === exactCode(lead.badgeId) &&
      couldBeNamed(lead, attendee),
  );
  const { firstName = '', lastName = '' } = lead.autofilled;
  return picked && { ...picked, firstName, lastName };
}

/**
 * What the present field map and list change in a saved capture: its blanks, and the values that came from an
 * earlier map or list. Nothing that was typed or cleared. Undefined if they say the same as before, or nothing.
 */
export function refill(
  lead: LeadContent,
  reading: BadgeReading,
  candidates: Attendee[],
): Partial<LeadContent> | undefined {
  const attendee = findAgain(lead, reading, candidates);
  if (!attendee && reading.format !== 'mapped') return undefined;
  const before = lead.autofilled;
  // A list that was removed, or no longer has them, takes nothing back.
  const fromOldList = CONTACT_FIELDS.filter((field) => !attendee && !isInCode(before[field], lead.rawScan));
  const autofilled = { ...nonBlank(before, fromOldList), ...autofilledBy(reading, attendee) };
  const changed = CONTACT_FIELDS.filter((field) => autofilled[field] !== before[field]);
  if (changed.length === 0) return undefined;

  const isUntouched = (field: keyof Contact) =>
    lead[field] === (before[field] ?? '') ||
    (hasLostLetter(lead[field]) && lead[field] === reading.contact[field]);
  const values: Autofilled = Object.fromEntries(
    changed.filter(isUntouched).map((field) => [field, autofilled[field] ?? '']),
  );
  return {
    ...values,
    autofilled,
    badgeId: attendee?.badgeId || reading.badgeId || lead.badgeId,
    notes: withPhoneNote(withoutRawText(lead), values.phone, attendee),
  };
}

function isInCode(value = '', rawScan: string): boolean {
  const lettersOf = (text: string) => foldText(text).replace(/\(0\)|[^\p{L}\p{N}]/gu, '');
  return lettersOf(rawScan).includes(lettersOf(value));
}
