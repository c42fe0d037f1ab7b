import { foldText, fullName } from '../contact';
import type { Attendee } from './attendee';

const SEPARATORS = /[-.,']/g;
/** Databases index no longer text. */
const MAX_KEY_LENGTH = 200;

/** The form in which codes are compared. Separators and leading zeros count. */
export const exactCode = (code: string) =>
  code
    .toLowerCase()
    .replace(/\s/g, '')
    .replace(/^(?:[#*]|https?:\/\/)|[*/]$/g, '');

/** The key under which a code is indexed. Spreadsheets drop zeros and add separators; barcodes leave hyphens out. */
export const codeKey = (code: string) =>
  exactCode(code)
    .replace(SEPARATORS, '')
    .replace(/^0+(?=\d)/, '')
    .slice(0, MAX_KEY_LENGTH);

/** Equal but for padding, or for separators that only one of them has: "1-23" is not "12-3". */
export function isNearlySameCode(a: string, b: string): boolean {
  const isPlain = (code: string) => code.search(SEPARATORS) < 0;
  return codeKey(a) === codeKey(b) && a.length < MAX_KEY_LENGTH && (isPlain(a) || isPlain(b));
}

export const codesOf = ({ badgeId, codes, email }: Attendee) => [badgeId, ...codes, email].filter(Boolean);

export const keysOf = (attendee: Attendee) => [...new Set(codesOf(attendee).map(codeKey))];

/** Tells the people of one list apart. Someone with two tickets has two rows. */
export const personOf = (attendee: Attendee) => foldText(fullName(attendee)) || attendee.email;

/** The words by which a name is looked up. "O'Hara" is found as typed and as "ohara". */
export const nameWords = (name: string) =>
  foldText(name)
    .replace(/'/g, '')
    .split(/[^\p{L}\p{M}\p{N}]+/u)
    .filter(Boolean);

/** A key that more attendees have, such as a large order's number, names nobody. No more of them need be read. */
export const MAX_SHARING_A_KEY = 20;
