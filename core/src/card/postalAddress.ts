import { countDigits, wordsOf } from './text';
import { GIVEN_NAMES } from './vocabulary/givenNames';
import { isListedPlace } from './vocabulary/listedNames';
import { ORGANISATION_NOUNS } from './vocabulary/organisations';
import { DIRECTIONS, NUMBERED_PLACE_WORDS, PLACES, STREET_ENDING, STREET_WORDS } from './vocabulary/places';
import { hasLegalForm, isRole } from './wording';

/** Numeric, British or Canadian. */
const POSTCODE = /\d{4}|\d{3} \d{3}|\b[A-Z]{1,2}\d[A-Z\d]? ?\d[A-Z]{2}\b|\b[A-Z]\d[A-Z] ?\d[A-Z]\d\b/;
const HOUSE_NUMBER = /^\d+[a-z]?,? \p{L}+ \p{L}/u;

export function isAddress(text: string): boolean {
  // Initials such as "A.V." can spell a street word.
  const words = wordsOf(text.replace(/^(?:\p{L}+\. ?)?(?:\p{Lu}\.){2,}(?! ?(?:O\b|Box))/u, ''));
  const numbered = countDigits(text) > 0;
  const hasStreet = words.some((word) => STREET_WORDS.has(word) || STREET_ENDING.test(word));
  if (hasLegalForm(text, words) && !(numbered && hasStreet) && countDigits(text) < 4) return false;
  const namesSomething = words.some((word) => isRole(word) || ORGANISATION_NOUNS.has(word));
  if (DIRECTIONS.has(words[0]!)) return true;
  // "Ann Street" is a person, and so are many whose name ends like a street.
  const namesPerson =
    GIVEN_NAMES.has(words[0]!) && (words.length === 2 || !words.some((word) => STREET_WORDS.has(word)));
  if (hasStreet) return numbered || !(namesSomething || namesPerson);
  if (numbered && words.some((word) => NUMBERED_PLACE_WORDS.has(word))) return true;
  if (POSTCODE.test(text) || HOUSE_NUMBER.test(text)) return true;
  const places = text.split(/[,(/-]/).map((part) => wordsOf(part).join(''));
  const endsInPlace = PLACES.has(places.at(-1) || (places.at(-2) ?? '')) || PLACES.has(places[0]!);
  const listsPlaces = places.length > 1 && places.every((place) => place.length < 3 || isListedPlace(place));
  return (endsInPlace || listsPlaces) && !namesSomething;
}
