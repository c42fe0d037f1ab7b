import { isSuffix, PARTICLES, splitName, type PersonName } from '../contact/splitName';
import { compact, isCapitals } from './text';
import { GIVEN_NAMES } from './vocabulary/givenNames';
import { isListedFamilyName, isListedGivenName } from './vocabulary/listedNames';
import {
  CARD_DEGREES,
  HONORIFICS,
  IBERIAN_FAMILY_NAMES,
  LEADING_FAMILY_NAMES,
  SHORT_LEADING_FAMILY_NAMES,
} from './vocabulary/people';

export interface PrintedName {
  /** Names and initials, without honorifics and degrees. */
  tokens: string[];
  /** It came with an honorific or a degree. */
  titled: boolean;
  /** Written as "Lee, Ann". */
  inverted: boolean;
}

export const isInitial = (token: string) => /^(?:\p{L}\.?|(?:\p{L}\.-?)+\p{L}?)$/u.test(token);
export const isGivenName = (token: string) => GIVEN_NAMES.has(compact(token.split('-')[0]!));
export const isParticle = (token: string) => PARTICLES.has(token.toLowerCase());

export const isHonorific = (token: string) =>
  !GIVEN_NAMES.has(token.toLowerCase()) &&
  token.split(/[.-]+/).every((part) => !part || HONORIFICS.has(compact(part)));

export const isDegree = (token: string) =>
  isSuffix(token.replace(/[^\p{L}.]/gu, '')) ||
  CARD_DEGREES.has(compact(token)) ||
  /^(?:[BMS]\.[ET]|[SM]\.[HM]|[SM]\.\p{Lu}\p{Ll}{1,3})\.?$/u.test(token);

export const mayBeGiven = (token: string) =>
  isGivenName(token) || isListedGivenName(compact(token.split('-')[0]!));
const mayBeFamily = (token: string) => isListedFamilyName(compact(token));

/** Chinese, Korean and Vietnamese names, whose syllables follow the family name. */
export function leadsWithFamilyName([first = '', ...others]: readonly string[]): boolean {
  if (others.length === 0) return false;
  if (LEADING_FAMILY_NAMES.has(compact(first))) return true;
  const areSyllables = others.length > 1 && others.every((token) => token.length <= 6 && !isInitial(token));
  return areSyllables && SHORT_LEADING_FAMILY_NAMES.has(compact(first));
}

/** "Kowalski Jan" and "Nagy Péter". */
function isReversed(tokens: readonly string[]): boolean {
  const [first = '', last = ''] = tokens;
  const endsInGiven = isGivenName(last) || (mayBeGiven(last) && !mayBeFamily(last));
  return tokens.length === 2 && mayBeFamily(first) && !mayBeGiven(first) && endsInGiven;
}

/** Splits at spaces, and where recognition lost one: "Dr.A.Lee", "AnnLee". */
export function nameTokens(text: string): string[] {
  return text
    .replace(/\b(Ph|[BM])\. (?=D\b|Tech\b|Sc\b|Com\b)/gi, '$1.')
    .split(' ')
    .flatMap((token) =>
      isDegree(token)
        ? token
        : token
            .replace(/(?<=\p{L}{2})\.(?=\p{L})|\.(?=\p{L}{2})/gu, '. ')
            .replace(/(?<=\p{Ll}{2})(?<!\b(?:Mac|Van|Von|Del|Fitz))(?=\p{Lu})/gu, ' ')
            .split(' '),
    )
    .filter(Boolean);
}

/** Undefined if the text holds anything that a name cannot. */
export function parseName(text: string): PrintedName | undefined {
  const [head = '', ...tails] = text.replace(/(?<=.) ?(?:\([^)]*\)?|["“][^"”]*["”])/g, ' ').split(/ ?, ?/);
  const tokens = nameTokens(head);
  const printed = tokens.length;
  // "M.S. Rao" has initials, and "M.S. Tran Van An" a degree.
  const opensWithDegree = () =>
    isDegree(tokens[0]!) &&
    (isInitial(tokens[0]!) ? leadsWithFamilyName(tokens.slice(1)) : compact(tokens[0]!).length > 2);
  while (tokens.length > 1 && (isHonorific(tokens[0]!) || opensWithDegree())) tokens.shift();
  const firstDegree = tokens.findIndex((token, index) => index > 1 && isDegree(token));
  if (firstDegree > 0) tokens.length = firstDegree;

  const after = tails.flatMap(nameTokens);
  const inverted =
    tokens.length === 1 &&
    after.length > 0 &&
    after.length < 3 &&
    !after.some(isDegree) &&
    !after.every(isInitial);
  if (tokens.length === 1 && after.every(isInitial)) tokens.push(...after.splice(0));
  const areLetters = after.every((token) => /^(?:\p{Lu}\p{Ll}{0,3}[.-]?){2,6}$/u.test(token));
  if (!inverted && !areLetters && !after.slice(0, 1).some(isDegree)) return undefined;
  const titled = tokens.length < printed || after.some(isDegree);
  if (inverted) tokens.unshift(...after);

  const wellFormed = tokens.every((token) => /^\p{L}[\p{L}\p{M}'’.-]*$/u.test(token));
  return wellFormed && tokens.length > 0 && tokens.length <= 6 ? { tokens, titled, inverted } : undefined;
}

/** Names are used in greetings, so "ANN" and "ann" become "Ann". */
function properCase(token: string, index: number, tokens: readonly string[]): string {
  const isTurkish = /[İĞŞğş]/.test(tokens.join('')) && !/[ăĂţŢ]/.test(tokens.join(''));
  if (isInitial(token)) return token.toUpperCase();
  const printed = token.replace(/(?<!^St)\.$/i, '');
  // A capital "I" or "J" read as "l".
  const meant = /^l/.test(printed) && !isGivenName(printed) ? ['I', 'J'] : [];
  const word = meant.map((letter) => letter + printed.slice(1)).find(isGivenName) ?? printed;
  if (index > 0 && isParticle(word)) return isCapitals(word) ? word.toLowerCase() : word;
  if (!isCapitals(word) && word !== word.toLowerCase()) return word;
  if (/^(?!NG)[B-DF-HJ-NP-TV-XZ]{2}$/.test(word)) return word;
  // Turkish pairs "İ" with "i", and "I" with "ı".
  const lower = (isTurkish ? word.replace(/(?<=.)I/g, 'ı') : word).replace(/(?<=.)İ/g, 'i').toLowerCase();
  return lower.replace(/^i̇/, 'İ').replace(/(?<=^|[-'’]|^mc)\p{L}/gu, (letter) => letter.toUpperCase());
}

const GAELIC_PREFIX = /^(?:Ó|Ní|Nic|Uí|Ma?c)$/i;

const isIberian = (token: string) => IBERIAN_FAMILY_NAMES.has(compact(token)) || /..ez$/.test(compact(token));

/** Which tokens are the family name, where the card shows more than their order does. */
function familyNameMarks({ tokens, inverted }: PrintedName): boolean[] | undefined {
  const last = tokens.length - 1;
  const from = (start: number) => tokens.map((_, index) => index >= start);
  if (tokens.length === 1) return [false];
  if (inverted) return from(last);
  const gaelic = tokens.findIndex((token, index) => index > 0 && index < last && GAELIC_PREFIX.test(token));
  if (gaelic > 0) return from(gaelic);

  // "DUPONT Marie": capitals mark the family name wherever it stands.
  const capitals = tokens.map((token) => isCapitals(token) && !isInitial(token) && token.length > 2);
  const hasOrdinary = tokens.some((token) => /^\p{Lu}\p{Ll}[\p{Ll}-]/u.test(token) && !isParticle(token));
  if (hasOrdinary && capitals.some((marked, index) => marked && !(index === 0 && isGivenName(tokens[0]!)))) {
    return tokens.map((token, index) => capitals[index]! || isParticle(token));
  }
  // "Park Min-jun": a given name of two syllables follows its family name.
  const isSyllables = last === 1 && /^\p{L}{2,5}-\p{Ll}{2,5}$/u.test(tokens[1]!);
  if (isSyllables || leadsWithFamilyName(tokens) || isReversed(tokens))
    return tokens.map((_, index) => index === 0);
  if (isInitial(tokens[last]!)) return from(tokens.findLastIndex((token) => !isInitial(token)) + 1);

  const firstWord = tokens.findIndex((token) => !isInitial(token));
  if (firstWord === last) return from(last);

  // Spanish and Portuguese names end in two family names.
  const known = tokens.findIndex((token, index) => index > firstWord && isIberian(token));
  const paired = tokens[last - 1]!;
  const followsAnother = known === last && last - 1 > firstWord && !isGivenName(paired) && !isInitial(paired);
  const start = followsAnother ? last - 1 : known;
  if (start < 0 || start === last || isParticle(tokens[start]!)) return undefined;
  return from(isParticle(tokens[start - 1]!) ? start - 1 : start);
}

/** Whether it is plain which words are the given name. A lone word could be either. */
export function hasPlainOrder(name: PrintedName): boolean {
  const words = name.tokens.filter((token) => !isInitial(token) && !isParticle(token));
  if (name.tokens.length === 1 || isReversed(name.tokens) || words.length > 3) return false;
  if (familyNameMarks(name)) return true;
  return words.length < 3 || mayBeGiven(words[1]!) || !mayBeFamily(words[1]!);
}

export function splitPrintedName(name: PrintedName): PersonName {
  const cased = name.tokens.map(properCase);
  const isFamily = familyNameMarks(name);
  if (!isFamily) return splitName(cased.join(' '));
  return {
    firstName: cased.filter((_, index) => !isFamily[index]).join(' '),
    lastName: cased.filter((_, index) => isFamily[index]).join(' '),
  };
}
