import lists from './nameLists.json' with { type: 'json' };
import { wordSet } from './wordSet';

/** The set is built on first use, to keep it out of the app's start. */
function lookUp(list: string): (word: string) => boolean {
  let words: ReadonlySet<string> | undefined;
  return (word) => (words ??= wordSet(list)).has(word);
}

// Long lists from many countries, written by scripts/cards/writeNameLists.ts. They overlap, so each is weak evidence.
export const isListedGivenName = lookUp(lists.given);
export const isListedFamilyName = lookUp(lists.family);
export const isListedPlace = lookUp(lists.places);
