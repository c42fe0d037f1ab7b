import { firstReading, type LineText } from '../firstReading';
import { spell, type Word } from '../spacing';
import { chooseSpelling, type Attempt } from './chooseSpelling';
import type { LanguageGuesser } from './languageGuesser';
import type { Language } from './languages';
import { reconcile } from './reconcile';
import type { SecondWord } from './secondReader';

interface LineToSpell {
  words: readonly Word[];
  /** The card's language. */
  home: Language;
  /** The person's name, if this line holds it. */
  name?: string;
  readIn: (language: Language) => Promise<SecondWord[] | undefined>;
}

const OTHER_LANGUAGES_TRIED = 2;
const ADDRESS_OR_NUMBER = /\d[\d./-]*\d|@|www|\w\.\p{Ll}{2}/u;

/** Romanian has commas under "s" and "t". Its model also knows the cedillas that old fonts put there. */
const withCommas = (word: SecondWord) => ({
  ...word,
  text: word.text.normalize('NFD').replaceAll('\u0327', '\u0326').normalize(),
});

async function attempt({ words, readIn }: LineToSpell, language: Language): Promise<Attempt[] | undefined> {
  const second = await readIn(language);
  if (!second) return undefined;
  const spellings = reconcile(words, language === 'ron' ? second.map(withCommas) : second);
  const lineConfidence = spellings.reduce((sum, { confidence }) => sum + confidence, 0) / spellings.length;
  return spellings.map((spelling) => ({ ...spelling, language, lineConfidence }));
}

function originsOfName(
  { words, home, name }: LineToSpell,
  guesser: LanguageGuesser,
  atHome: readonly Attempt[] = [],
) {
  if (!name) return [];
  const showsAccent =
    words.some((word) => /\d/.test(spell(word))) ||
    atHome.some(({ sawAccent, confidence }) => sawAccent || confidence < 0.7);
  const mayHaveAccent =
    words.flat().some((glyph) => glyph.mayHaveAccent) ||
    atHome.some(({ verdict, confidence }) => verdict !== 'agreed' || confidence < 0.8);
  const origins = guesser.ofName(name, home, showsAccent || mayHaveAccent);
  // English has no accents to read one with, and Spanish has the commonest.
  if (home === 'eng' && showsAccent && !origins.includes('spa')) origins.push('spa');
  return origins.slice(0, OTHER_LANGUAGES_TRIED);
}

/** Reads one line again in the card's language, and a name also in its own. */
export async function spellLine(line: LineToSpell, guesser: LanguageGuesser): Promise<LineText> {
  const { words, home } = line;
  const attempts = [await attempt(line, home)];
  for (const language of originsOfName(line, guesser, attempts[0]))
    attempts.push(await attempt(line, language));
  if (!attempts.every((made) => made !== undefined)) {
    // Without a language's model, any word may have lost its accents.
    const isEnglish = home === 'eng' && attempts.length === 1;
    return { ...firstReading(words), ...(!isEnglish && { unsure: words.map(spell) }) };
  }
  const spelled = words.map((word, at) => {
    const readings = attempts.map((made) => made[at]!);
    return ADDRESS_OR_NUMBER.test(spell(word))
      ? firstReading([word])
      : chooseSpelling(word, readings, guesser.isKnownSpelling);
  });
  return { text: spelled.map(({ text }) => text).join(' '), unsure: spelled.flatMap(({ unsure }) => unsure) };
}
