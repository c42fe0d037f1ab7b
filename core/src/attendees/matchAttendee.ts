import { innerIds } from '../badge/innerIds';
import type { BadgeReading } from '../badge/readBadge';
import { editDistance, nearlyEqual } from '../card/text';
import { fullName } from '../contact';
import { PARTICLES, type PersonName } from '../contact/splitName';
import type { Attendee } from './attendee';
import { codeKey, codesOf, exactCode, isNearlySameCode, nameWords, personOf } from './keys';

interface AttendeeMatch {
  /** Who the code surely belongs to. */
  attendee?: Attendee;
  /** Who it may belong to otherwise. Only someone who sees the visitor can tell. */
  offers: Attendee[];
}

const MAX_OFFERS = 3;

const tellingWords = (name: string) =>
  nameWords(name.replaceAll('\ufffd', 'x')).filter(
    (word, at, all) => at === all.length - 1 || !PARTICLES.has(word),
  );

const isNearly = (a: string, b: string) =>
  nearlyEqual(a, b) || (Math.min(a.length, b.length) > 2 && editDistance(a, b) < 2);

/** Allows for a slip, swapped names and a second family name. A blank name could be anyone's. */
export function couldBeNamed(name: PersonName, attendee: PersonName): boolean {
  const theirs = tellingWords(attendee.lastName);
  const isInName = (words: string[], of: string[]) => words.some((a) => of.some((b) => isNearly(a, b)));
  if (!fullName(name) || !fullName(attendee)) return true;
  if (!name.lastName || !attendee.lastName)
    return isInName(nameWords(fullName(name)), nameWords(fullName(attendee)));
  const isSwapped =
    isInName(tellingWords(name.firstName), theirs) &&
    isInName(tellingWords(name.lastName), nameWords(attendee.firstName));
  return isSwapped || isInName(tellingWords(name.lastName), theirs);
}

/** Relatives share an address, so there the given names must agree too. */
const hasSameInitial = (a: PersonName, b: PersonName) =>
  !a.firstName ||
  !b.firstName ||
  nameWords(fullName(b)).some((word) => word[0] === nameWords(a.firstName)[0]?.[0]);

function cluesOf({ format, badgeId, rawScan, contact }: BadgeReading) {
  const inner = innerIds(rawScan);
  const isUnread = format === 'unknown';
  const values = (ids: typeof inner) => ids.map(({ value }) => value);
  return {
    /** From the surest on. */
    sure: [[badgeId, rawScan], isUnread ? values(inner.filter(({ isSure }) => isSure)) : []],
    email: [contact.email],
    weak: values(inner.filter(({ value }) => isUnread || /\d/.test(value))),
  };
}

/** The keys under which to look for the attendees that `matchAttendee` chooses from. */
export function lookupKeys(reading: BadgeReading): string[] {
  const { sure, email, weak } = cluesOf(reading);
  return [...new Set([...sure.flat(), ...email, ...weak].map(codeKey))].filter(Boolean);
}

function peopleWith(clues: string[], attendees: Attendee[]): Attendee[] {
  const having = (isSame: (a: string, b: string) => boolean) =>
    attendees.filter((attendee) =>
      codesOf(attendee).some((code) => clues.some((clue) => clue && isSame(clue, code))),
    );
  const exact = having((a, b) => exactCode(a) === exactCode(b));
  const found = exact.length > 0 ? exact : having(isNearlySameCode);
  return found.filter(
    (attendee, at) => found.findIndex((other) => personOf(other) === personOf(attendee)) === at,
  );
}

/** The right person or nobody. A part of a code that could equal an ID by chance counts only beside their name. */
export function matchAttendee(reading: BadgeReading, candidates: Attendee[]): AttendeeMatch {
  const { contact, format, rawScan } = reading;
  const { sure, email, weak } = cluesOf(reading);
  const wordsInCode = new Set(nameWords(rawScan));
  const isNamedInCode = (attendee: Attendee) =>
    attendee.lastName !== '' &&
    [attendee.lastName, attendee.firstName].every(
      (name) => !name || tellingWords(name).some((word) => wordsInCode.has(word)),
    );
  const possible = candidates.filter((attendee) => couldBeNamed(contact, attendee));
  const mailed = peopleWith(
    email,
    possible.filter((attendee) => hasSameInitial(contact, attendee)),
  );

  const found = [...sure.map((clues) => peopleWith(clues, possible)), mailed].find(
    (people) => people.length > 0,
  );
  const people = found ?? peopleWith(weak, possible);
  const [attendee, another] = found?.length === 1 ? found : people.filter(isNamedInCode);
  if (attendee && !another) return { attendee, offers: [] };
  return { offers: (found || format === 'unknown') && people.length <= MAX_OFFERS ? people : [] };
}
