import { prominence, runsOf, sizeRatio, textOf, type Candidate, type CardClues } from './candidates';
import { mailboxFit } from './mailboxes';
import {
  isGivenName,
  isInitial,
  isParticle,
  leadsWithFamilyName,
  parseName,
  type PrintedName,
} from './personName';
import type { Phrase } from './phrases';
import { clamp, compact, isCapitals, nearlyEqual } from './text';
import { CONNECTORS, ORGANISATION_NOUNS, SENTENCE_WORDS } from './vocabulary/organisations';
import { isEnglishWord } from './vocabulary/english';
import { isListedFamilyName, isListedGivenName, isListedPlace } from './vocabulary/listedNames';
import { BUILDING_WORDS, PLACES } from './vocabulary/places';
import { hasLegalForm, isCommonWord, isLabel, isRole } from './wording';

export interface NameCandidate extends Candidate {
  name: PrintedName;
}

const SYLLABLE = /^[^aeiouy]{0,3}[aeiouy]{1,3}(?:[cmnpt]|ng|nh|ch)?$/;

/** By the number of names and initials. */
const SHAPE_SCORES = [0, -1.7, 2.4, 2, 0.9, -1, -2];

/** What the lists of names make of these words. */
function familiarity(names: readonly string[]): number {
  const words = names.map((name) => compact(name.split('-')[0]!));
  const isListed = (word: string) => isListedGivenName(word) || isListedFamilyName(word);
  if (isGivenName(names[0]!) || leadsWithFamilyName(names))
    return 2.5 + (words.slice(1).some(isListed) ? 0.4 : 0);
  if (words.length === 1) return 0;
  const first = isListedGivenName(words[0]!) ? 1.4 : isListedFamilyName(words[0]!) ? 0.5 : 0;
  return first + (names.some(isGivenName) ? 1.3 : words.slice(1).some(isListed) ? 0.9 : 0);
}

function wordingScore({ tokens, titled, inverted }: PrintedName): number {
  const names = tokens.filter((token, index) => !isInitial(token) && !(index > 0 && isParticle(token)));
  const words = names.map(compact);
  if (names.length === 0 || words.join('').length < 3) return -Infinity;
  const knownFirst = isGivenName(names[0]!);
  let score = SHAPE_SCORES[Math.min(tokens.length, names.length + 1)]!;
  score += familiarity(names);
  if (titled) score += 3;
  if (inverted) score -= 2;
  if (tokens.some((token) => isInitial(token) && token.includes('.'))) score += 1;
  if (tokens.some((token) => /^[a-x]$/.test(token))) score -= 2.5;
  // A logo's emblem is often read as a letter.
  if (tokens.length === 2 && /^\p{Lu}$/u.test(tokens[0]!)) score -= 1.2;
  if (PLACES.has(words.join('')) || (words.length > 1 && isListedPlace(words.join('')))) score -= 4;
  // Syllables such as "Van", "The" and "My" are words elsewhere.
  const isSyllabic = leadsWithFamilyName(names) && words.slice(1).every((word) => SYLLABLE.test(word));
  words.forEach((word, index) => {
    if ((index === 0 && knownFirst) || isSyllabic) return;
    // "Ann Church" and "Tom Dean" are people.
    const asSurname = knownFirst && index === 1 && words.length === 2;
    if (isRole(word) || ORGANISATION_NOUNS.has(word) || BUILDING_WORDS.has(word))
      score -= asSurname ? 2.5 : 5;
    else if (isCommonWord(word) || CONNECTORS.has(word)) score -= asSurname ? 1.5 : 3;
    else if (word.length > 2 && (SENTENCE_WORDS.has(word) || isLabel(word) || PLACES.has(word))) score -= 2;
    else if (word.length > 2 && isEnglishWord(word) && !isGivenName(word)) score -= asSurname ? 0.3 : 1.3;
    else if (word.length > 2 && !/[aeiouy]/.test(word)) score -= 1.5;
  });
  const lowerCase = names.filter((token) => /^\p{Ll}/u.test(token)).length;
  return score - Math.min(1.2, 0.7 * lowerCase) - (names.every(isCapitals) ? 0.3 : 0);
}

/** A name that is also the domain, or that starts a longer line, is more likely the company's. */
function brandPenalty(run: readonly Phrase[], { tokens }: PrintedName, clues: CardClues): number {
  const whole = compact(tokens.join(''));
  const inDomain = clues.domains.some(
    ({ name }) => compact(name).includes(whole) || nearlyEqual(name, whole),
  );
  const repeated = clues.phrases.some(
    (other) => !run.includes(other) && other.words.join('').includes(whole),
  );
  const isPersonal = tokens.length > 1 && isGivenName(tokens[0]!);
  // Dealers trade under their owner's name and the brand that their logo shows.
  const endsInLogo =
    tokens.length > 2 &&
    clues.phrases.some((other) => !run.includes(other) && other.words.join('') === compact(tokens.at(-1)!));
  return ((inDomain ? 3 : 0) + (repeated ? 1.5 : 0)) * (isPersonal ? 0.3 : 1) + (endsInLogo ? 3.5 : 0);
}

/** Parts "ANNLEE" where the email address shows the break. */
function unglue(text: string, mailboxes: readonly string[]): string {
  if (!/^\p{L}{6,}$/u.test(text)) return text;
  const word = compact(text);
  for (const mailbox of mailboxes) {
    const [first = '', last = first.slice(1)] = mailbox.split(/[^a-z]+/).filter(Boolean);
    const opens = first.length > 2 && word.startsWith(first);
    const at = opens
      ? first.length
      : word[0] === first[0] && word.endsWith(last)
        ? word.length - last.length
        : 0;
    if (at > 2 && at < word.length - 2) return `${text.slice(0, at)} ${text.slice(at)}`;
    const given = [...word].findIndex(
      (_, end) =>
        end > 2 &&
        end < word.length - 3 &&
        isGivenName(word.slice(0, end)) &&
        first.endsWith(word.slice(end)),
    );
    if (given > 0 && !first.endsWith(word)) return `${text.slice(0, given)} ${text.slice(given)}`;
  }
  return text;
}

export function nameCandidates(clues: CardClues): NameCandidate[] {
  return runsOf(clues.phrases, 2).flatMap((run) => {
    const [first, second] = run as [Phrase, Phrase?];
    if (
      second &&
      (first.words.length > 2 ||
        second.words.length > 2 ||
        sizeRatio(first, second) > (isGivenName(first.text) ? 2.6 : 1.7))
    )
      return [];
    const text = unglue(textOf(run), clues.mailboxes);
    const name = parseName(text);
    if (!name) return [];

    const fit = Math.max(0, ...clues.mailboxes.map((mailbox) => mailboxFit(name.tokens, mailbox)));
    // A shop's mailbox is named after the shop.
    const isTrade = name.tokens.every((token) => isEnglishWord(compact(token)) && !isGivenName(token));
    let score = wordingScore(name) + (isTrade ? 1.5 : 4.5) * fit - brandPenalty(run, name, clues);
    score += clamp(prominence(run) * 1.2, -0.8, 0.8) - (prominence(run) > 1.3 ? 0.7 : 0);
    if (hasLegalForm(text, run.at(-1)!.words) && !name.titled) score -= 5;
    if (second) score -= first.words.length === 1 && second.words.length === 1 ? 1.4 : 2.5;
    if (name.tokens.length > 1 && !/[ .]/.test(text)) score -= 1;
    // A name printed beside a number is whom the number reaches.
    if (first.sharesLine && name.tokens.length === 1 && isGivenName(text)) score += 2.5;
    return score > -3 ? { text, phrases: run, score, name } : [];
  });
}
