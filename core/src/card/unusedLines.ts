import { extensionIn, type Contact } from '../contact';
import { compact, wordsOf } from './text';
import { HONORIFICS } from './vocabulary/people';
import { isLabel } from './wording';

/** The lines that say something the contact does not: the address, a second number, a slogan. */
export function unusedLines(lines: readonly string[], contact: Contact): string[] {
  const values = Object.values(contact).map(compact).filter(Boolean);
  return lines.filter((line) => {
    if (/(?![\p{Script=Latin}])\p{L}{2}/u.test(line)) return !Object.values(contact).includes(line);
    // An extension is too short to count as a word.
    if (extensionIn(line, contact.phone)) return true;
    const isNew = (word: string) =>
      !isLabel(word) && !HONORIFICS.has(word) && !values.some((value) => value.includes(word));
    return wordsOf(line).filter(isNew).join('').length > 2;
  });
}
