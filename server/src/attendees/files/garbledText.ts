export interface Word {
  text: string;
  index: number;
}

/** Starts at a character outside ASCII and looks back, so that plain text is passed over once. */
const NON_ASCII_WORD = /[\x80-\uffff](?<=([A-Za-z]{0,30})[^])[A-Za-z\x80-\uffff]{0,30}/g;
/** A code page holds for the whole file, so its start is enough to judge by. */
const MAX_WORDS_JUDGED = 200_000;
/** A real Western list has the odd typo or stylised brand. A wrong code page spoils far more. */
const MAX_ODD_SHARE = 0.1;

const LETTER = '[A-Za-zÀ-ÖØ-öø-ÿŠšŽžŒœŸ]';
const ACCENTED = '[À-ÖØ-öø-ÿŠšŽžŒœŸ]';
const ACCENTED_CAPITAL = '[À-ÖØ-ÞŠŽŒŸ]';
const SMALL = '[a-zà-öø-ÿšžœ]';

const NOT_WESTERN = [
  // Controls, loose accents and signs that a list has no use for.
  /[\x80-\x9fƒˆ˜¨¯¸¤¦¬]/,
  // A symbol inside a word, unless it is one that joins words.
  new RegExp(`${LETTER}[^\\p{L}‘’´–—…·•®™°²\\xa0\\xad]+${LETTER}|${SMALL}[ªº]${SMALL}`, 'u'),
  // A symbol that leads a word or ends one, and belongs with numbers or at the other end.
  new RegExp(`[£¥¢±¹²³¼½¾×÷‰†‡¶]${SMALL}{2}|${SMALL}{2}[£¥¢±¹³¼½¾×÷‰‡¶‚„¡¿]`),
  // Another script turns into accented letters with no plain ones between them.
  new RegExp(`${ACCENTED}{4}|^(?=.*${ACCENTED})[^A-Za-z«»“”„‘’…\\xa0]{3,}$`),
  // An accented capital inside a word in small letters, except after an Irish prefix (Ó hÉanaigh).
  new RegExp(`(?!^[hnt])${SMALL}${ACCENTED_CAPITAL}|[A-Z]${ACCENTED_CAPITAL}${SMALL}{2}`),
  // The two bytes of an accented letter in UTF-8.
  /[Â-Å][^\p{L}’”»®™\xa0]|Ã[ªºµ]/u,
  // A letter where Western spelling does not put it. Turkish, Baltic and Slavic letters land on these.
  /^ð.|þ[^aeiouyáéíóúýæöjrv]|.þ$|[ìù][a-z]|[aeiouy]ý|è[aiou]|iæ$/i,
];

/** The accented letters of each language that Windows-1252 serves. No word draws on two of them. */
const ALPHABETS = Object.values({
  french: 'àâæçéèêëîïôœùûüÿ',
  germanAndDutch: 'äöüßéèëï',
  spanishAndCatalan: 'áéíóúñüàèòïç',
  portuguese: 'áâãàçéêíóôõúü',
  italian: 'àèéìíòóùú',
  scandinavian: 'åäöæøéèüóòô',
  finnishAndEstonian: 'åäöõüšž',
  icelandicAndFaroese: 'áðéíóúýþæöø',
  // Many Central European names fit Windows-1252 whole.
  czechSlovakAndHungarian: 'áäéíóôöúüýšž',
});

function mixesAlphabets(word: string): boolean {
  const accented = word.toLowerCase().match(/[ß-öø-ÿšžœ]/g) ?? [];
  return !ALPHABETS.some((alphabet) => accented.every((letter) => alphabet.includes(letter)));
}

const isOdd = (word: string) =>
  NOT_WESTERN.some((sign) => sign.test(word)) || word.split(/[’´–—…·•\xa0]/).some(mixesAlphabets);

export function* nonAsciiWords(text: string): Generator<Word> {
  for (const { 0: rest, 1: start = '', index } of text.matchAll(NON_ASCII_WORD)) {
    yield { text: start + rest, index };
  }
}

/**
 * The first odd word of a text read as Windows-1252, if it has too many to be Western text.
 * Each word counts once, so that one company's name on many rows does not decide.
 */
export function findGarbledWord(text: string): Word | undefined {
  const distinct = new Set<string>();
  let firstOdd: Word | undefined;
  let [judgedCount, oddCount] = [0, 0];
  for (const word of nonAsciiWords(text)) {
    if (++judgedCount > MAX_WORDS_JUDGED) break;
    if (distinct.has(word.text)) continue;
    distinct.add(word.text);
    if (!isOdd(word.text)) continue;
    oddCount++;
    firstOdd ??= word;
  }
  return oddCount > distinct.size * MAX_ODD_SHARE ? firstOdd : undefined;
}
