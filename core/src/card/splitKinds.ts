import { isDegree, isGivenName, isHonorific, mayBeGiven, nameTokens } from './personName';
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

const SEPARATOR = / ?[,:/] ?| [-Il] |- | -| (?:at|@|bei|chez|bij|presso|na|en) | (?=\()/g;
const SEPARATORS_TRIED = 5;

/** Parts "Ann Lee, Director" and "Director at Acme Ltd", but not "Director, Sales". */
export function splitKinds(text: string, brands: readonly string[]): string[] {
  for (const match of [...text.matchAll(SEPARATOR)].slice(0, SEPARATORS_TRIED)) {
    const [left, right] = [text.slice(0, match.index), text.slice(match.index + match[0].length)];
    const next = right.split(',')[0]!;
    const isNickname = /^\([^)]*\) \p{L}/u.test(right);
    if (/^\W*$/.test(right) || isNickname || nameTokens(next).every(isDegree)) continue;
    const [first, second] = [kindOf(left, brands), kindOf(right, brands)];
    const isPerson = first === 'name' && opensWithPerson(left);
    const isEmployer = /^ (?:at|@|bei|chez|bij|presso) $/.test(match[0]) && !/^(?:law|large)\b/i.test(right);
    const isLicence = REFERENCE_LABELS.has(wordsOf(right)[0] ?? '') && /\d{3}/.test(right);
    const parts =
      first === 'role'
        ? second === 'company' || isEmployer || isLicence || (second === 'name' && opensWithPerson(right))
        : second === 'company'
          ? isPerson && wordsOf(next).length > 1 && !opensWithBrand(left, brands) && !next.includes('&')
          : (second === 'role' && first !== 'other') ||
            (isPerson &&
              (wordsOf(next).some(isCommonWord) || (next.length > 12 && isGivenName(namesIn(left)[0]!))));
    if (parts && (first === 'role' || !/^ \p{Ll}+ $/u.test(match[0]) || match[0] === ' l '))
      return [left, ...splitKinds(right, brands)];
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
