import { prominence, runsOf, sizeRatio, textOf, type Candidate, type CardClues } from './candidates';
import { isDegree, isHonorific } from './personName';
import { isEnglishWord } from './vocabulary/english';
import type { Phrase } from './phrases';
import { countDigits, isCapitals, nearlyEqual, outline, wordsOf } from './text';
import { GIVEN_NAMES } from './vocabulary/givenNames';
import { DEPARTMENTS, JOB_QUALIFIERS, ROLES } from './vocabulary/jobs';
import { isListedPlace } from './vocabulary/listedNames';
import { CONNECTORS, ORGANISATION_NOUNS } from './vocabulary/organisations';
import { hasLegalForm, isCommonWord, isRole, sloganLikeness } from './wording';

const LONG_ROLES = [...ROLES].filter((role) => role.length >= 7);
const AGENT_ENDING = /.{4}(?:ist|ista|iste|ician|eur|euse|ador|adora|ator|ant|eer)$/;

const isMisreadRole = (word: string) =>
  word.length >= 6 &&
  !isCommonWord(word) &&
  !isEnglishWord(word) &&
  !word.endsWith('s') &&
  LONG_ROLES.some(
    (role) => word.includes(role) || (role[0] === word[0] && word.length < 11 && nearlyEqual(role, word)),
  );

function wordingScore(text: string, words: readonly string[]): number {
  const qualifiers = words.filter((word) => JOB_QUALIFIERS.has(word)).length;
  const last = words.at(-1)!;
  let score: number;
  if (words.some(isRole)) score = 4 + Math.min(qualifiers, 1) * 0.5;
  else if (words.some(isMisreadRole)) score = 2.5;
  // Without a role, only a place under the name makes it a title.
  else if (words.some((word) => DEPARTMENTS.has(word))) score = -1.5;
  else if (qualifiers > 0)
    score = qualifiers / words.filter((word) => !CONNECTORS.has(word)).length >= 0.5 ? 0.9 : 0;
  else score = AGENT_ENDING.test(last) ? 0.7 : -0.1;

  const isPlainEnglish =
    words.length > 1 && words.every((word) => isEnglishWord(word.replace(/s$/, '')) || isEnglishWord(word));
  if (score <= 0 && (isListedPlace(words.join('')) || (isPlainEnglish && score > -1))) score -= 2;
  if (hasLegalForm(text, words)) score -= 4;
  else if (ORGANISATION_NOUNS.has(last)) score -= 0.7;
  if (
    words.length > 1 &&
    words.some((word, index) => GIVEN_NAMES.has(word) && words.slice(0, index).every(isHonorific))
  )
    score -= 2.5;
  if (/^(?:head ?office|formerly|former|ex) /i.test(`${text} `)) score -= words[0] === 'head' ? 5 : 2;
  if (words.some((word) => /^(?:authori[sz]ed|official|your|ihr|votre)$/.test(word))) score -= 2.5;
  return score - sloganLikeness(text, words) - (countDigits(text) > 1 ? 2 : 0);
}

/** Whether the wording shows that a title runs on into the next line. */
function runsOn(first: Phrase, second: Phrase): boolean {
  if (sizeRatio(first, second) > 1.4) return false;
  const dangling = /&$/.test(first.text) || CONNECTORS.has(first.words.at(-1)!);
  const continued = /^(?:&|and |of |for |und |et |de )/i.test(second.text);
  const lacksRole =
    !first.words.some(isRole) && first.words.every(isCommonWord) && second.words.every(isCommonWord);
  const endsInRole = second.words.length <= 2 && isRole(second.words.at(-1)!);
  return dangling || continued || (lacksRole && endsInRole && !ORGANISATION_NOUNS.has(first.words.at(-1)!));
}

const BY_OUTLINE = new Map([...LONG_ROLES, ...JOB_QUALIFIERS].map((word) => [outline(word), word]));

function respell(printed: string): string {
  const word = printed.toLowerCase();
  const meant = isCommonWord(word) || isEnglishWord(word) ? undefined : BY_OUTLINE.get(outline(word));
  if (!meant) return printed;
  return isCapitals(printed.replace(/l/g, '')) ? meant.toUpperCase() : printed[0]! + meant.slice(1);
}

/** Mends "SalesManager" and "Dlrector", and drops the degrees after a title. */
function mendTitle(text: string): string {
  return text
    .replace(/(?<=\p{Ll}{3})(?=\p{Lu}\p{Ll}{3})/gu, ' ')
    .replace(/(?<=\p{L}{2}),(?=\p{L})/gu, ', ')
    .replace(/(?<=\p{L}{2}) ?& ?(?=\p{L}{2})/gu, ' & ')
    .replace(/\p{L}{5,}/gu, respell)
    .replace(/, (\S+?)(?=,|$)/g, (listed, word: string) => (isDegree(word) ? '' : listed));
}

export function titleCandidates(clues: CardClues): Candidate[] {
  return runsOf(clues.phrases, 2).flatMap((run) => {
    const [first, second] = run as [Phrase, Phrase?];
    if (second && !runsOn(first, second)) return [];
    if (first.sharesLine && first.words.length === 1 && !isCommonWord(first.words[0]!)) return [];
    // A word alone in lower case, with no meaning as a title, is a handle beside its network's icon.
    if (/^\p{Ll}\S*$/u.test(first.text) && wordingScore(first.text, first.words) <= 0) return [];
    const text = mendTitle(textOf(run));
    const words = wordsOf(text);
    const score = wordingScore(text, words) + (second ? 1 : 0) - Math.max(0, prominence(run) - 0.6) * 2;
    return score > -1 ? { text, phrases: run, score } : [];
  });
}
