import { isSuffix, PARTICLES } from '../contact/splitName';
import { compact } from './text';
import { GIVEN_NAMES } from './vocabulary/givenNames';
import { isListedFamilyName, isListedGivenName } from './vocabulary/listedNames';
import {
  CARD_DEGREES,
  HONORIFICS,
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
export const mayBeFamily = (token: string) => isListedFamilyName(compact(token));

/** Chinese, Korean and Vietnamese names, whose syllables follow the family name. */
export function leadsWithFamilyName([first = '', ...others]: readonly string[]): boolean {
  if (others.length === 0) return false;
  if (LEADING_FAMILY_NAMES.has(compact(first))) return true;
  const areSyllables = others.length > 1 && others.every((token) => token.length <= 6 && !isInitial(token));
  return areSyllables && SHORT_LEADING_FAMILY_NAMES.has(compact(first));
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

/** After a name, a degree or an honorific that is abbreviated: "Dipl.-Ing." */
const isQualification = (token: string) =>
  isDegree(token) || (/\p{L}{2}\./u.test(token) && isHonorific(token));

/** Undefined if the text holds anything that a name cannot. */
export function parseName(text: string): PrintedName | undefined {
  const [head = '', ...tails] = text.replace(/(?<=.) ?(?:\([^)]*\)?|["“][^"”]*["”])/g, ' ').split(/ ?, ?/);
  const tokens = nameTokens(head);
  const printed = tokens.length;
  // "M.S. Rao" has initials, and "M.S. Tran Van An" a degree.
  const opensWithDegree = () =>
    isDegree(tokens[0]!) &&
    (isInitial(tokens[0]!) ? leadsWithFamilyName(tokens.slice(1)) : compact(tokens[0]!).length > 2);
  // "dr n. med.": an honorific goes on in small letters.
  const goesOn = () => tokens.length < printed && /^\p{Ll}+\.$/u.test(tokens[0]!);
  while (tokens.length > 1 && (isHonorific(tokens[0]!) || opensWithDegree() || goesOn())) tokens.shift();
  const firstDegree = tokens.findIndex((token, index) => index > 1 && isQualification(token));
  if (firstDegree > 0) tokens.length = firstDegree;

  const after = tails.flatMap(nameTokens);
  const inverted =
    tokens.length === 1 &&
    after.length > 0 &&
    after.length < 3 &&
    !after.some(isQualification) &&
    !after.every(isInitial);
  if (tokens.length === 1 && after.every(isInitial)) tokens.push(...after.splice(0));
  const areLetters = after.every((token) => /^(?:\p{Lu}\p{Ll}{0,3}[.-]?){2,6}$/u.test(token));
  if (!inverted && !areLetters && !after.slice(0, 1).some(isQualification)) return undefined;
  const titled = tokens.length < printed || after.some(isQualification);
  if (inverted) tokens.unshift(...after);

  const wellFormed = tokens.every((token) => /^\p{L}[\p{L}\p{M}'’.-]*$/u.test(token));
  return wellFormed && tokens.length > 0 && tokens.length <= 6 ? { tokens, titled, inverted } : undefined;
}
