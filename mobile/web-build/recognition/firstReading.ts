import { align } from './align';
import { spell, type Word } from './spacing';

/** A line's text, and the parts of it that may be misread. */
export interface LineText {
  text: string;
  unsure: string[];
}

/** Of the characters that the model gives less than this, many are wrong. */
const SURE = 0.75;

const lettersOf = (words: readonly Word[]) => spell(words.flat());
const withoutThinLetters = (text: string) => text.replace(/[ilIfjt.]/g, '');

/** The model can step over a thin letter, and an email address must be exact. Widened, the letter shows. */
export function settleEmail(words: Word[], widened: Word[]): Word[] {
  const [first, second] = [lettersOf(words), lettersOf(widened)];
  if (second.length > first.length && withoutThinLetters(second) === withoutThinLetters(first))
    return widened;
  const glyphs = words.flat();
  const pairs = align(first, second);
  const disputed = pairs.flatMap(([at, otherAt], step) => {
    const isSame = first[at]?.toLowerCase() === second[otherAt]?.toLowerCase();
    // A letter that only the widened reading has casts doubt on the one before it.
    return isSame || otherAt < 0 ? [] : (glyphs[at] ?? glyphs[pairs[step - 1]?.[0] ?? -1] ?? []);
  });
  return words.map((word) =>
    word.map((glyph) => (disputed.includes(glyph) ? { ...glyph, confidence: 0 } : glyph)),
  );
}

/** The runs of letters or digits in which the model was unsure of one. A label's doubt so stays off its value. */
export function unsureParts(word: Word): string[] {
  return [...spell(word).matchAll(/\p{L}+|\d+/gu)].flatMap(({ 0: part, index }) =>
    word.slice(index, index + part.length).some(({ confidence }) => confidence < SURE) ? part : [],
  );
}

export function firstReading(words: readonly Word[]): LineText {
  return { text: words.map(spell).join(' '), unsure: words.flatMap(unsureParts) };
}
