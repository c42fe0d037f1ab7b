import { prominence, runsOf, sizeRatio, textOf, type Candidate, type CardClues } from './candidates';
import { mendLogo } from './crossCheck';
import { isGivenName } from './personName';
import type { Phrase } from './phrases';
import { clamp, compact, isCapitals, nearlyEqual } from './text';
import { DEPARTMENTS } from './vocabulary/jobs';
import { CONNECTORS, LEGAL_FORMS, ORGANISATION_NOUNS, SHORT_LEGAL_FORMS } from './vocabulary/organisations';
import { isListedPlace } from './vocabulary/listedNames';
import { PLACES } from './vocabulary/places';
import { hasLegalForm, isCommonWord, isRole, sloganLikeness } from './wording';

const initials = (words: readonly string[]) => words.map((word) => word[0]).join('');
const isForm = (word: string) =>
  LEGAL_FORMS.has(word) || SHORT_LEGAL_FORMS.has(word) || /^(?:private|sp|z|oo)$/.test(word);
const isGeneric = (word: string) =>
  isCommonWord(word) || CONNECTORS.has(word) || isForm(word) || PLACES.has(word);

/** From 0 to 1: how well a domain's name, or a mailbox's, is made of these words. */
function domainFit(words: readonly string[], domain: string): number {
  const core = words.filter(
    (word, index) => !(isForm(word) && index > 0) && !(word === 'the' && index === 0),
  );
  const whole = core.join('');
  if (whole.length < 2) return 0;
  if (whole === domain || words.join('') === domain) return 1;
  if (nearlyEqual(whole, domain)) return 0.9;
  const acronyms = [initials(core), initials(core.filter((word) => !CONNECTORS.has(word)))];
  acronyms.push(initials(core.slice(0, -1)) + core.at(-1)!);
  if (acronyms.includes(domain)) return domain.length > 2 ? 0.9 : 0.7;

  const found = core.filter((word) => word.length > 2 && !CONNECTORS.has(word) && domain.includes(word));
  const covered = whole.startsWith(domain) ? 1 : Math.min(1, found.join('').length / domain.length);
  if (whole.startsWith(domain) || found.some((word) => !isGeneric(word)) || covered > 0.7) {
    const leads = whole.startsWith(domain) || domain.includes(core[0]!);
    return (0.4 + 0.45 * covered) * (leads ? 1 : 0.6);
  }
  if (acronyms.some((acronym) => acronym.length > 2 && domain.startsWith(acronym))) return 0.6;
  if (whole.length >= 4 && domain.startsWith(whole.slice(0, 4)) && !isGeneric(core[0]!)) return 0.45;
  return whole.length < 4 && domain.startsWith(whole) ? 0.35 : 0;
}

function wordingScore(text: string, words: readonly string[]): number {
  const legal = hasLegalForm(text, words);
  const nouns = words.some((word) => ORGANISATION_NOUNS.has(word));
  let score = legal ? 4.2 : nouns ? 2 : words.some(isCommonWord) ? 0.8 : 0;
  if (words.some((word) => /^universi|^uniwersy/.test(word))) score += 1;
  if (words.every(isForm)) score -= 4;
  if (words.every(isGeneric)) score -= words.filter((word) => !isForm(word)).length < 2 ? 3 : 1.1;
  if (words.some(isRole) && !legal) score -= 2.5;
  if (words.some((word) => DEPARTMENTS.has(word)) || /^(?:school|college) of/i.test(text)) score -= 1.5;
  if (
    /^(?:an?|part of|member of) .*(?:company|group|certified|division|subsidiary)|\bcertified\b|\biso\b/i.test(
      text,
    )
  )
    score -= 4;
  if (/^(?:&|(?:and|of|for) )|(?:&| of| and| for|^the)$/i.test(text)) score -= 2.5;
  if (isListedPlace(words.join(''))) score -= 1.5;
  if (
    text.split(' ').filter((word) => /^\p{Ll}{4}/u.test(word)).length > 2 &&
    /^\p{Lu}/u.test(text) &&
    !legal
  )
    score -= nouns ? 2.5 : 7;
  if (/,.*,/.test(text) && !legal) score -= 2;
  const letters = words.join('').replace(/\d/g, '').length;
  if (letters < 4) score -= [9, 9, 2.5, 0.7][letters]!;
  return score + (isCapitals(text) ? 0.4 : 0) - sloganLikeness(text, words) * (legal ? 0.7 : 1.3);
}

/** What it costs to read two lines as one name. A logo's second line is usually a trade: "Acme / Systems". */
function joinScore(first: Phrase, second: Phrase): number {
  // Where the legal form comes first, nothing but the type shows where the name ends.
  const runsOn = isForm(first.words[0]!) || /^(?:PT|CV)\b/.test(first.text);
  if (runsOn && sizeRatio(first, second) < 1.15 && isCapitals(first.text + second.text))
    return second.words.some(isRole) || second.words.some(isGivenName) ? -5 : 0.2;
  if (hasLegalForm(first.text, first.words) && !second.words.every(isForm)) return -5;
  // A logo that abbreviates the line under it is no part of that line.
  if (first.words.join('').length > 2 && initials(second.words).startsWith(first.words.join(''))) return -5;
  if (second.words.includes(first.words[0]!) || (second.words.some(isRole) && second.words.length > 1))
    return -5;
  if (/&$/.test(first.text) || CONNECTORS.has(first.words.at(-1)!) || /^(?:&|of |and )/i.test(second.text))
    return 0.5;
  const alike = sizeRatio(first, second) < 1.35;
  const short = first.words.length <= 2 && second.words.length <= 2;
  if (second.words.every(isGeneric) && hasLegalForm(second.text, second.words)) return 0.8;
  if (second.words.every(isGeneric) && short) return alike ? 0.3 : -0.6;
  if (short && alike && isCapitals(first.text) === isCapitals(second.text))
    return prominence([second]) > 0.5 ? 0.2 : -0.7;
  return alike && hasLegalForm(second.text, second.words) ? -2.6 : -4;
}

/** A proper word that the card prints twice, as a logo and in a line, is its brand. */
function isEchoed(run: readonly Phrase[], { phrases }: CardClues): boolean {
  const words = run.flatMap((phrase) => phrase.words);
  const isBrand = (word: string) => word.length > 2 && !isGeneric(word);
  return phrases.some(
    (other) =>
      !run.includes(other) &&
      !other.isAddress &&
      other.words.some(
        (word) => isBrand(word) && (word === words[0] || (other.words.length === 1 && words.includes(word))),
      ),
  );
}

export function companyCandidates(clues: CardClues): Candidate[] {
  const domains = clues.domains.map(({ name }) => compact(name));
  // A small business on a free mail service puts its name before the "@".
  const mailboxes =
    domains.length > 0 ? [] : clues.mailboxes.map((mailbox) => mailbox.replace(/[^a-z]/g, ''));
  const fitOf = (words: readonly string[]) =>
    Math.max(
      0,
      ...domains.map((domain) => domainFit(words, domain)),
      ...mailboxes.map((mailbox) => 0.7 * domainFit(words, mailbox)),
    );
  const spelledOut = domains.filter((domain) =>
    clues.phrases.some(({ words }) => words.join('').startsWith(domain)),
  );

  return runsOf(clues.phrases, 3).flatMap((run) => {
    const text = textOf(run);
    const words = run.flatMap((phrase) => phrase.words);
    const fit = fitOf(words);
    const size = prominence(run);
    let score =
      wordingScore(text, words) + 4.5 * fit + clamp(size * 1.7, -0.4, 2.2) + (isEchoed(run, clues) ? 0.8 : 0);
    // A misread logo gives way to the same name in plain type.
    if (
      spelledOut.some((domain) => !words.join('').startsWith(domain) && nearlyEqual(domain, words.join('')))
    )
      score -= 3;

    const domainSpansLines =
      fit > 0.65 &&
      words.length <= 5 &&
      [run.slice(1), run.slice(0, -1)].every(
        (part) => fitOf(part.flatMap((phrase) => phrase.words)) < fit - 0.1,
      );
    for (let index = 1; index < run.length; index++) {
      score += Math.max(joinScore(run[index - 1]!, run[index]!), domainSpansLines ? -0.3 : -Infinity);
    }
    return score > -1 ? { text: size > 0.6 ? mendLogo(text, clues.domains) : text, phrases: run, score } : [];
  });
}
