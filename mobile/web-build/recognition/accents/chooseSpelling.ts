import { hasAccent } from '../align';
import { unsureParts, type LineText } from '../firstReading';
import { spell, type Word } from '../spacing';
import { LANGUAGES, type Language } from './languages';
import type { Spelling } from './reconcile';

/** A word as one language reads it. */
export interface Attempt extends Spelling {
  language: Language;
  /** How well that language read the whole line, from 0 to 1. */
  lineConfidence: number;
}

const CONVINCING = 0.7;
const CLEAR = 0.82;

const accentsOf = (text: string) => [...text].filter(hasAccent);
const writes = (language: Language, letter: string) =>
  [letter, letter.toLowerCase()].some((form) => LANGUAGES[language].letters.includes(form));

/** Chooses among the readings of one word, and doubts it where they leave room. The first is in the card's language. */
export function chooseSpelling(
  word: Word,
  attempts: readonly Attempt[],
  isKnown: (word: string) => boolean,
): LineText {
  const [home] = attempts as [Attempt];
  const foreignBonus =
    hasAccent(home.text) && home.confidence >= CLEAR && home.language !== 'eng' ? 0.15 : 0.3;
  const merit = (attempt: Attempt) =>
    2 * attempt.lineConfidence +
    (attempt.verdict === 'agreed' ? 0.3 : 0) +
    (attempt === home ? 0.15 : 0) +
    (isKnown(attempt.text) ? 0.25 : 0) +
    // A language that lacks a letter reads it as a plain one, and just as confidently.
    (accentsOf(attempt.text).some((letter) => !writes(home.language, letter)) ? foreignBonus : 0) +
    0.1 * accentsOf(attempt.text).length;
  const chosen = attempts.reduce((best, attempt) => (merit(attempt) > merit(best) ? attempt : best));
  const { verdict, confidence, language } = chosen;

  const first = spell(word);
  // The second reading finds spaces that the first missed, and also some in widely set type.
  const isTwoWords =
    !isKnown(first) && chosen.text.split(' ').some((part) => part.length > 2 && isKnown(part));
  const text = isTwoWords ? chosen.text : chosen.text.replaceAll(' ', '');
  const accents = accentsOf(text);
  const mayLackAccent =
    (chosen.sawAccent || word.some((glyph) => glyph.mayHaveAccent)) && accents.length === 0;
  const isPlainWord = isKnown(first) && !hasAccent(first) && !word.some((glyph) => glyph.mayHaveAccent);
  if (verdict !== 'agreed' && isPlainWord && !(text !== first && isKnown(text)))
    return { text: first, unsure: [] };

  const isShaky = mayLackAccent || unsureParts(word).length > 0;
  const hasRival = attempts.some(
    (other) =>
      other.verdict === 'agreed' &&
      other.confidence > CONVINCING &&
      hasAccent(other.text) &&
      other.text !== chosen.text,
  );
  const isWellRead = confidence >= CLEAR && chosen === home && accents.every((one) => writes(language, one));
  const isUnsure = {
    agreed:
      accents.length > 0
        ? !isKnown(text) && (!isWellRead || hasRival)
        : hasRival || (confidence < CONVINCING && isShaky),
    disputed: confidence > CONVINCING || isShaky || accents.length > 0,
    unread: isShaky || accents.length > 0,
  }[verdict];
  return { text, unsure: isUnsure ? text.split(' ') : [] };
}
