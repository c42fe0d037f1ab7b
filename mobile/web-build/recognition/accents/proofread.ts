import type { CardLine } from '@lead-capture/core';
import { surveyCard } from '@lead-capture/core/src/card/surveyCard';
import { firstReading, type LineText } from '../firstReading';
import { spell, type Word } from '../spacing';
import { chooseSpelling, type Attempt } from './chooseSpelling';
import type { LanguageGuesser } from './languageGuesser';
import type { Language } from './languages';
import { reconcile } from './reconcile';
import type { SecondWord } from './secondReader';

export interface RecognisedLine {
  box: Omit<CardLine, 'text'>;
  words: Word[];
}

type ReadAgain = (index: number, language: Language) => Promise<SecondWord[] | undefined>;

/** A second reading takes about 3 ms a letter. Runners-up are read only while the card stays within this. */
const LETTERS_READ = 90;
const OTHER_LANGUAGES_TRIED = 2;

const ADDRESS_OR_NUMBER = /[@/\d].*\d|@|www|\w\.\p{Ll}{2}/u;

/** Romanian has commas under "s" and "t". Its model also knows the cedillas that old fonts put there. */
const asWritten = (word: SecondWord, language: Language) =>
  language === 'ron'
    ? { ...word, text: word.text.normalize('NFD').replaceAll('\u0327', '\u0326').normalize() }
    : word;

/** Reads again, in the card's language and the name's, the lines that may be the name, title or company. */
export async function proofread(
  recognised: readonly RecognisedLine[],
  guesser: LanguageGuesser,
  readAgain: ReadAgain,
): Promise<CardLine[]> {
  const lines = recognised.map(({ box, words }) => ({ ...box, ...firstReading(words) }));
  const { countries, wording, name, chosen, runnersUp } = surveyCard(lines);
  const home = guesser.ofCard(wording, countries);

  async function attempt(index: number, language: Language): Promise<Attempt[] | undefined> {
    const second = await readAgain(index, language);
    const spellings =
      second &&
      reconcile(
        recognised[index]!.words,
        second.map((word) => asWritten(word, language)),
      );
    const total = spellings?.reduce((sum, { confidence }) => sum + confidence, 0) ?? 0;
    return spellings?.map((spelling) => ({
      ...spelling,
      language,
      lineConfidence: total / spellings.length,
    }));
  }

  function originsOfName(words: readonly Word[], atHome: readonly Attempt[] = []): Language[] {
    const seemsAccented =
      words.flat().some((glyph) => glyph.mayHaveAccent) ||
      atHome.some(
        ({ sawAccent, verdict, confidence }) => sawAccent || verdict !== 'agreed' || confidence < 0.8,
      );
    const origins = guesser.ofName(name.text, home, seemsAccented);
    // English has no accents to read one with, and Spanish has the commonest.
    const seesAccent = atHome.some(({ sawAccent, confidence }) => sawAccent || confidence < 0.7);
    if (home === 'eng' && seesAccent && !origins.includes('spa')) origins.push('spa');
    return origins.slice(0, OTHER_LANGUAGES_TRIED);
  }

  async function spellLine(index: number): Promise<LineText> {
    const { words } = recognised[index]!;
    const attempts = [await attempt(index, home)];
    for (const language of name.lines.includes(index) ? originsOfName(words, attempts[0]) : []) {
      attempts.push(await attempt(index, language));
    }
    if (!attempts.every((made) => made !== undefined)) {
      // Without a language's model, any word may have lost its accents.
      const isEnglish = home === 'eng' && attempts.length === 1;
      return { ...firstReading(words), ...(!isEnglish && { unsure: words.map(spell) }) };
    }
    const spelled = words.map((word, at) =>
      ADDRESS_OR_NUMBER.test(spell(word))
        ? firstReading([word])
        : chooseSpelling(
            word,
            attempts.map((made) => made[at]!),
            guesser.isKnownSpelling,
          ),
    );
    return {
      text: spelled.map(({ text }) => text).join(' '),
      unsure: spelled.flatMap(({ unsure }) => unsure),
    };
  }

  let letters = 0;
  for (const index of new Set([...chosen, ...(home === 'eng' ? [] : runnersUp)])) {
    const line = lines[index]!;
    letters += line.text.length;
    if (chosen.includes(index) || letters <= LETTERS_READ) Object.assign(line, await spellLine(index));
    else line.unsure = [...line.unsure, ...(line.text.match(/\p{L}{2,}/gu) ?? [])];
  }
  return lines;
}
