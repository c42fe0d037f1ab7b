import { isDegree, isGivenName, isHonorific, mayBeGiven, nameTokens } from './personName';
import { isAddress } from './postalAddress';
import { compact, wordsOf } from './text';
import { REFERENCE_LABELS } from './vocabulary/labels';
import { CONNECTORS, ORGANISATION_NOUNS } from './vocabulary/organisations';
import { hasLegalForm, isCommonWord, isRole } from './wording';

const namesIn = (text: string) => nameTokens(text).filter((token) => !isDegree(token) && !isHonorific(token));

/** A person beyond doubt, where a name could otherwise be any two unknown words. */
const opensWithPerson = (text: string) =>
  isHonorific(nameTokens(text)[0] ?? '-x') || mayBeGiven(namesIn(text)[0] ?? '');

const opensWithBrand = (text: string, brands: readonly string[]) =>
  brands.some((brand) => brand.length > 2 && compact(text).startsWith(brand));

function kindOf(text: string, brands: readonly string[]): 'role' | 'company' | 'name' | 'other' {
  const words = wordsOf(text);
  if (hasLegalForm(text, words) && words.length > 1) return 'company';
  if (words.some(isRole)) return 'role';
  if (words.length > 1 && ORGANISATION_NOUNS.has(words.at(-1)!) && !words.every(isCommonWord))
    return 'company';
  const names = namesIn(text).flatMap(wordsOf);
  const isName = names.length > 1 && names.length < 5 && !names.some(isCommonWord);
  if (opensWithBrand(text, brands) && !(isName && opensWithPerson(text))) return 'company';
  return isName ? 'name' : 'other';
}

const SEPARATOR = / ?[,:/] ?| [-Il] |- | -| (?:at|@|bei|chez|bij|presso|of|na|en) | (?=\()/g;
const SEPARATORS_TRIED = 5;
const EMPLOYED_BY = /^ (?:at|@|bei|chez|bij|presso) $/;
/** These lead the whole company, so what follows them is its name and not a department's. */
const HEADS_COMPANY = /^(?:owner|(?:co)?founder|ceo|proprietor|inhaber(?:in)?|fondateur|fundador)$/;
const PARENT = /^an? .*\b(?:division|subsidiary|company|member)\b/i;

function partsAfterRole(role: string, separator: string, rest: string, brands: readonly string[]): boolean {
  const [kind, words] = [kindOf(rest, brands), wordsOf(rest)];
  if (EMPLOYED_BY.test(separator)) return !/^(?:law|large)\b/i.test(rest);
  if (HEADS_COMPANY.test(wordsOf(role).at(-1)!) && kind !== 'role' && !words.every(isCommonWord)) return true;
  if (separator === ' of ') return false;
  const isLicence = REFERENCE_LABELS.has(words[0]!) && /\d{3}/.test(rest);
  return kind === 'company' || isLicence || (kind === 'name' && opensWithPerson(rest));
}

function partsBetween(left: string, separator: string, right: string, brands: readonly string[]): boolean {
  const [first, second] = [kindOf(left, brands), kindOf(right, brands)];
  if (first === 'role') return partsAfterRole(left, separator, right, brands);
  if (/^ \p{Ll}{2,} $/u.test(separator)) return false;
  if (PARENT.test(right) || (separator === ' @ ' && wordsOf(left).every(isCommonWord))) return true;
  if (second === 'role') return first !== 'other';

  const next = right.split(',')[0]!;
  if (first === 'company') {
    const isWhole = hasLegalForm(left, wordsOf(left)) && !hasLegalForm(next, ['', ...wordsOf(next)]);
    return isAddress(right)
      ? /\d/.test(right)
      : isWhole && separator === ' - ' && wordsOf(right).some(isCommonWord);
  }
  if (first !== 'name' || !opensWithPerson(left)) return false;
  if (second === 'company')
    return wordsOf(next).length > 1 && !opensWithBrand(left, brands) && !next.includes('&');
  // A qualification, or a title that the lists lack.
  return wordsOf(next).some(isCommonWord) || (next.length > 12 && isGivenName(namesIn(left)[0]!));
}

/** Parts "Ann Lee, Director" and "Director at Acme Ltd", but not "Director, Sales". */
export function splitKinds(text: string, brands: readonly string[]): string[] {
  for (const { 0: separator, index } of [...text.matchAll(SEPARATOR)].slice(0, SEPARATORS_TRIED)) {
    const [left, right] = [text.slice(0, index), text.slice(index + separator.length)];
    const isNickname = /^\([^)]*\) \p{L}/u.test(right);
    if (/^\W*$/.test(right) || isNickname || nameTokens(right.split(',')[0]!).every(isDegree)) continue;
    if (partsBetween(left, separator, right, brands)) return [left, ...splitKinds(right, brands)];
  }
  return splitUnmarked(text, brands);
}

/** "Ann Lee Sales Director" and "Sales Director Acme Ltd", where only the type face showed the break. */
function splitUnmarked(text: string, brands: readonly string[]): string[] {
  const tokens = text.split(' ');
  const words = tokens.map((token) => wordsOf(token).join(''));
  const partsAt = (at: number) => [tokens.slice(0, at).join(' '), tokens.slice(at).join(' ')] as const;

  const [person, title] = partsAt(Math.max(0, words.findIndex(isCommonWord)));
  if (kindOf(person, []) === 'name' && opensWithPerson(person) && kindOf(title, []) === 'role') {
    return [person, ...splitKinds(title, brands)];
  }

  const end = words.findLastIndex(isRole) + 1;
  const [role, rest] = partsAt(end);
  const isOnlyTitle = words
    .slice(0, end)
    .every((word) => !word || isCommonWord(word) || CONNECTORS.has(word));
  if (end === 0 || !isOnlyTitle || !words[end] || isCommonWord(words[end]) || CONNECTORS.has(words[end]))
    return [text];
  const kind = kindOf(rest, brands);
  const isEmployer = kind === 'company' && wordsOf(rest).length > 1 && !opensWithBrand(text, brands);
  return isEmployer || (kind === 'name' && opensWithPerson(rest)) ? [role, rest] : [text];
}
