import type { CardLine } from '@lead-capture/core';
import { surveyCard } from '@lead-capture/core/src/card/surveyCard';
import { firstReading } from '../firstReading';
import type { Word } from '../spacing';
import type { LanguageGuesser } from './languageGuesser';
import type { Language } from './languages';
import type { SecondWord } from './secondReader';
import { spellLine } from './spellLine';

interface RecognisedLine {
  box: Omit<CardLine, 'text'>;
  words: Word[];
}

/** A second reading takes about 3 ms a letter. Runners-up are read only while the card stays within this. */
const LETTERS_READ = 90;

/** The first model gives a digit or a sign for some accented letters, and "W6jcik" would be nobody's name. */
const STRAY_SIGN = /(?<=\p{L})[\d?#$%*~^](?=\p{L}|$| )|(?<![^ ])\d(?=\p{Ll}{3})/gu;

const withoutStraySigns = (line: CardLine) =>
  /@|www|\d\d/i.test(line.text) ? line : { ...line, text: line.text.replace(STRAY_SIGN, 'o') };

/** Reads again the lines that may be the name, title or company. */
export async function proofread(
  recognised: readonly RecognisedLine[],
  guesser: LanguageGuesser,
  readAgain: (index: number, language: Language) => Promise<SecondWord[] | undefined>,
): Promise<CardLine[]> {
  const lines = recognised.map(({ box, words }) => ({ ...box, ...firstReading(words) }));
  const first = surveyCard(lines.map(withoutStraySigns));
  const home = guesser.ofCard(first.wording, first.countries);
  const unread = new Set(lines.keys());

  async function read(index: number, { name }: typeof first) {
    const line = {
      words: recognised[index]!.words,
      home,
      name: name.lines.includes(index) ? name.text : undefined,
      readIn: (language: Language) => readAgain(index, language),
    };
    if (unread.delete(index)) Object.assign(lines[index]!, await spellLine(line, guesser));
  }

  let letters = 0;
  for (const index of new Set([...first.chosen, ...(home === 'eng' ? [] : first.runnersUp)])) {
    letters += lines[index]!.text.length;
    if (first.chosen.includes(index) || letters <= LETTERS_READ) await read(index, first);
  }
  // With their letters right, other lines may take the roles.
  const second = surveyCard(lines);
  for (const index of second.chosen) await read(index, second);
  return lines;
}
