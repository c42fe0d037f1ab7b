import { foldText } from '@lead-capture/core/src/contact/foldText';
import { align, hasAccent } from '../align';
import { unsureParts } from '../firstReading';
import { spell, type Word } from '../spacing';
import type { SecondWord } from './secondReader';

/** One word of the first reading, as two readings together spell it. The second may have split it. */
export interface Spelling {
  text: string;
  /** `agreed`: both saw the same letters. `disputed`: they did not. `unread`: the second made nothing of it. */
  verdict: 'agreed' | 'disputed' | 'unread';
  /** The second reading's. */
  confidence: number;
  /** The second reading saw an accent, whether or not `text` has it. */
  sawAccent: boolean;
}

const CLEAR = 0.8;
const FAIR = 0.65;
const LEGIBLE = 0.5;

const letters = (text: string) => foldText(text).replace(/[^a-z\d]/g, '');
/** Sans-serif type draws these alike, so only the word can tell, and not a reading. */
const outline = (text: string) => letters(text).replace(/[l1]/g, 'i').replace(/0/g, 'o');

/** What the second reading saw in the place of each word of the first. */
function counterparts(words: readonly Word[], second: readonly SecondWord[]): SecondWord[] {
  const owners = words.flatMap((word, index) => word.map(() => index));
  const characters = second.flatMap(({ text, confidence }) =>
    text
      .trim()
      .split('')
      .map((character, at) => ({ character, confidence, opensWord: at === 0 })),
  );
  const found = words.map(() => ({ text: '', confidence: 1 }));
  const pairs = align(spell(words.flat()), characters.map(({ character }) => character).join(''));
  let owner = 0;
  pairs.forEach(([at, secondAt], step) => {
    const seen = characters[secondAt];
    // A letter that the first reading skipped belongs with the word that it opens or continues.
    const next =
      at >= 0 || !seen?.opensWord ? at : (pairs.slice(step).find(([later]) => later >= 0)?.[0] ?? -1);
    owner = owners[next] ?? owner;
    if (!seen) return;
    const word = found[owner]!;
    word.text += (seen.opensWord && word.text ? ' ' : '') + seen.character;
    word.confidence = Math.min(word.confidence, seen.confidence);
  });
  return found;
}

/** The first reading's letters with the second's accents, and the count of other letters on which they differ. */
function merge(first: string, second: string, confidence: number) {
  const pairs = align(first, second);
  const nearAccent = (step: number) =>
    pairs.slice(Math.max(0, step - 1), step + 2).some(([, at]) => hasAccent(second[at] ?? ''));
  let differences = 0;
  const text = pairs.map(([firstAt, secondAt], step) => {
    const [mine = '', theirs = ''] = [first[firstAt], second[secondAt]];
    if (hasAccent(theirs) && (confidence >= FAIR || letters(mine) === letters(theirs))) return theirs;
    if (hasAccent(mine) && letters(mine) === letters(theirs)) return theirs;
    // One accented letter is often read as two plain ones: "ur" for "ứ", "ae" for "æ".
    if (theirs === '' && nearAccent(step) && (confidence >= CLEAR ? /[\p{L}'’]/u : /[rl'’]/).test(mine))
      return '';
    if (outline(mine) === outline(theirs)) return mine;
    differences++;
    return mine;
  });
  return { text: text.join(''), differences };
}

function settle(word: Word, { text: second, confidence }: SecondWord): Omit<Spelling, 'sawAccent'> {
  const first = spell(word);
  const merged = merge(first, second.replaceAll(' ', ''), confidence);
  if (merged.differences === 0) {
    const isSplit = confidence >= CLEAR && /^\p{L}{2,}(?: \p{L}{2,})+$/u.test(second);
    // Capitals that differ from small letters only in size are clearer to the second reading.
    const isCased =
      confidence >= CLEAR && second.toLowerCase() === merged.text.toLowerCase() && /^\p{Lu}/u.test(second);
    return { text: isSplit || isCased ? second : merged.text, verdict: 'agreed', confidence };
  }
  if (confidence < LEGIBLE || merged.differences > first.length / 2) {
    return { text: first, verdict: 'unread', confidence: 0 };
  }
  const isSurer = confidence >= FAIR && !second.includes(' ') && unsureParts(word).length > 0;
  return { text: isSurer ? second : merged.text, verdict: 'disputed', confidence };
}

/** The first reading is better at plain letters, and only the second knows accents. */
export function reconcile(words: readonly Word[], second: readonly SecondWord[]): Spelling[] {
  return counterparts(words, second).map((counterpart, index) => ({
    ...settle(words[index]!, counterpart),
    sawAccent: hasAccent(counterpart.text),
  }));
}
