import { foldText } from '@lead-capture/core/src/contact/foldText';
import { hasAccent } from '../align';
import { ALL_LANGUAGES, LANGUAGES, type Language } from './languages';

/** Names and towns in lower case, with their accents, parted by spaces. */
export type NamesByLanguage = Record<Language, string>;

export type LanguageGuesser = ReturnType<typeof createLanguageGuesser>;

/** Scores are logarithms of odds. One word cannot count against a language by more than this. */
const MAX_AGAINST = 4;
const COUNTRY_WEIGHT = 14;
const SMOOTHING = 0.00002;
const LISTED_WEIGHT = 4;

const wordsIn = (text: string) => foldText(text).match(/[a-z]{2,}/g) ?? [];

function triples(word: string): string[] {
  const padded = `^${word}$`;
  return Array.from({ length: word.length }, (_, at) => padded.slice(at, at + 3));
}

function learn(names: string) {
  const spellings = new Set(names.split(' '));
  const plain = new Set([...spellings].map(foldText));
  const accented = new Set([...spellings].filter(hasAccent).map(foldText));
  const counts = new Map<string, number>();
  const all = [...plain].flatMap(triples);
  for (const triple of all) counts.set(triple, (counts.get(triple) ?? 0) + 1);
  const chance = (triple: string) => (counts.get(triple) ?? 0) / (all.length || 1) + SMOOTHING;
  // Triples overlap, so each letter is counted three times.
  const score = (word: string) =>
    triples(word).reduce((sum, triple) => sum + Math.log(chance(triple)), 0) / 2 +
    (plain.has(word) ? LISTED_WEIGHT : 0);
  return { spellings, accented, score };
}

/** Tells from text without accents which language's letters it may be printed with. */
export function createLanguageGuesser(names: NamesByLanguage) {
  const models = ALL_LANGUAGES.map((language) => learn(names[language]));

  /** For each language, how far each word falls short of the language that suits it best. */
  function shortfalls(text: string): number[][] {
    const byWord = [...new Set(wordsIn(text))].map((word) => {
      const scores = models.map(({ score }) => score(word));
      return scores.map((score) => Math.min(MAX_AGAINST, Math.max(...scores) - score));
    });
    return ALL_LANGUAGES.map((_, at) => byWord.map((word) => word[at]!));
  }

  const sum = (values: readonly number[]) => values.reduce((total, value) => total + value, 0);
  const best = (scores: readonly number[]) => ALL_LANGUAGES[scores.indexOf(Math.max(...scores))]!;

  return {
    /** `countries` are those of the card's phone numbers and domains. */
    ofCard(text: string, countries: readonly string[]): Language {
      const isSpoken = (language: Language) =>
        countries.some((country) => LANGUAGES[language].countries.split(' ').includes(country));
      const spoken = ALL_LANGUAGES.filter(isSpoken);
      // An English card from Poland still spells its names in Polish.
      const local = spoken.filter((language) => language !== 'eng' || countries.join() === 'CA');
      const suited = local.length > 0 ? local : spoken;
      return best(
        shortfalls(text).map((words, at) => {
          const language = ALL_LANGUAGES[at]!;
          if (local.length > 0 && !local.includes(language)) return -Infinity;
          return (suited.includes(language) ? COUNTRY_WEIGHT : language === 'eng' ? 2 : 0) - sum(words);
        }),
      );
    },

    /**
     * The other languages that a name on a card in `home` may come from, likeliest first. One word is enough, as in
     * "Anna Wójcik". Without `seemsAccented`, only those for which its letters speak strongly.
     */
    ofName(name: string, home: Language, seemsAccented: boolean): Language[] {
      const all = shortfalls(name);
      const atHome = all[ALL_LANGUAGES.indexOf(home)]!;
      return ALL_LANGUAGES.map((language, at) => {
        const words = [...new Set(wordsIn(name))].map((word, index) => ({
          lead: atHome[index]! - all[at]![index]!,
          isListed: models[at]!.accented.has(word),
          isTypical: all[at]![index]! < 1,
        }));
        const speaksFor = ({ lead, isListed, isTypical }: (typeof words)[number]) =>
          isListed
            ? home === 'eng' || lead >= 2
            : isTypical &&
              LANGUAGES[home].locales !== '' &&
              lead >= (seemsAccented ? 1.5 : MAX_AGAINST - 0.5);
        const score = 2 * words.filter(({ isListed }) => isListed).length - sum(all[at]!);
        return {
          language,
          score,
          isLikely: language !== home && language !== 'eng' && words.some(speaksFor),
        };
      })
        .filter(({ isLikely }) => isLikely)
        .sort((a, b) => b.score - a.score)
        .map(({ language }) => language);
    },

    isKnownSpelling: (word: string) =>
      models.some(({ spellings }) =>
        spellings.has(word.replace(/İ/g, 'i').toLowerCase().replace(/[,.]$/, '')),
      ),
  };
}
