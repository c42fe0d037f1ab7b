import type { PlacedLine } from './layout';
import { isDegree, isGivenName, leadsWithFamilyName, nameTokens } from './personName';
import { isAddress } from './postalAddress';
import { splitKinds } from './splitKinds';
import { compact, countDigits, wordsOf } from './text';
import { REFERENCE_LABELS } from './vocabulary/labels';
import { isLabel, isRole } from './wording';

/** Text that may be a name, a title or a company, with what its words suggest. */
export interface Phrase {
  text: string;
  words: string[];
  line: PlacedLine;
  /** It shared its line with a number, an address or another phrase. */
  sharesLine: boolean;
  isAddress: boolean;
}

/** A line of degrees often stands between a name and its title. "M.A. Reed" is a name. */
function listsDegrees(text: string): boolean {
  const [first = '', ...others] = nameTokens(text.split(/[,(;]/)[0]!);
  const namesSomeone = isGivenName(others[0] ?? '') || leadsWithFamilyName(others);
  return isDegree(first) && (others.every(isDegree) || (compact(first).length > 2 && !namesSomeone));
}

/** A licence or a tax number. */
const isReference = (text: string, words: readonly string[]) =>
  REFERENCE_LABELS.has(words[0]!) && countDigits(text) > 3;

const FIELD_LABEL =
  /^(?:name|nom|nombre|nome|title|position|designation|company|firma|contact|contacto|prop)\.? ?: ?|^(?:for and )?on behalf of /i;

function trimMarks(text: string): string {
  const trimmed = text
    .replace(/^\((.*)\)$/, '$1')
    .replace(/^(?:[^\p{L}\d&(]|\((?!.*\)))+|[^\p{L}\d.)&!+]+$/gu, '')
    .replace(/(?: [o0.·]{1,3}){2,}$/, '')
    .replace(FIELD_LABEL, '');
  return trimmed.includes('(') ? trimmed : trimmed.replace(/\)$/, '');
}

/** Recognition confuses "I" with "l", and "O" with zero. */
function mendLetters(text: string): string {
  return text
    .replace(
      /(?<!\p{L})l(?=[mn][cdfgnpstv]|[bgmnrsvwz]\p{Ll}{2})|(?<=\p{Lu}{2})l(?!\p{Ll})|(?<!\p{Ll})l(?=\p{Lu}{2}|T\b)/gu,
      'I',
    )
    .replace(/(?<=\p{Lu})0(?=\p{Lu})/gu, 'O')
    .replace(/(?<=\p{L})0(?=\p{Ll})/gu, 'o')
    .replace(/(?<=\bz ?|\bd\. ?)[0o]\. ?[0o]\b|(?<=\bs\. ?r\. ?)0\b/gi, (form) =>
      form.replaceAll('0', form.includes('O') ? 'O' : 'o'),
    )
    .replace(/(?<=\bS\.r\.)[I1|]/g, 'l')
    .replace(/\bGm ?b H\b/g, 'GmbH');
}

/** A card in two scripts says the same in both. */
function latinPart(text: string): string {
  return /[a-z]{3}/i.test(text) ? text.replace(/(?:(?!\p{Script=Latin})\p{L})+/gu, '|') : text;
}

/** The phrases in what is left of a line once addresses and numbers are cut out. `brands` are the domains' names. */
export function toPhrases(rest: string, line: PlacedLine, brands: readonly string[]): Phrase[] {
  const pieces = mendLetters(latinPart(rest))
    .split(/ ?[|•●▪■] ?| (?:·|\/\/|::|\*) /)
    .flatMap((piece) => splitKinds(piece, brands));
  return pieces.map(trimMarks).flatMap((text) => {
    const words = wordsOf(text);
    if (
      words.length === 0 ||
      words.every(isLabel) ||
      isReference(text, words) ||
      (listsDegrees(text) && !words.some(isRole))
    )
      return [];
    // A street's name in a logo's type is a company's.
    const isLogo = line.size > 1.5 && words.length < 3 && countDigits(text) === 0 && !text.includes(',');
    return { text, words, line, sharesLine: pieces.length > 1, isAddress: !isLogo && isAddress(text) };
  });
}
