import { isGivenName, isInitial, isParticle } from './personName';
import { isCapitals } from './text';

const isTurkish = (text: string) => /[İıĞğŞş]/.test(text) && !/[ĂăŢţ]/.test(text);

/** Turkish pairs "İ" with "i" and "I" with "ı". A foreigner's "I" shows by the vowels beside it. */
function lowerCase(word: string, name: string, card: string): string {
  const isDotless = isTurkish(name) || (isTurkish(card) && !/[EÖÜ]/.test(word) && !isGivenName(word));
  const [initial, rest] = [word.charAt(0), word.slice(1).replaceAll('İ', 'i')];
  return initial + (isDotless ? rest.replaceAll('I', 'ı') : rest).toLowerCase();
}

/** Names are used in greetings, so "ANN" and "ann" become "Ann". `card` is the text around the name. */
export function properCase(tokens: readonly string[], card: string): string[] {
  return tokens.map((token, index) => {
    if (isInitial(token)) return token.toUpperCase();
    const printed = token.replace(/(?<!^St)\.$/i, '');
    // A capital "I" or "J" read as "l".
    const meant = /^l/.test(printed) && !isGivenName(printed) ? ['I', 'J'] : [];
    const word = meant.map((letter) => letter + printed.slice(1)).find(isGivenName) ?? printed;
    if (index > 0 && isParticle(word)) return isCapitals(word) ? word.toLowerCase() : word;
    if (!isCapitals(word) && word !== word.toLowerCase()) return word;
    if (/^(?!NG)[B-DF-HJ-NP-TV-XZ]{2}$/.test(word)) return word;
    return lowerCase(word, tokens.join(''), card).replace(/(?<=^|[-'’]|^[Mm]c)\p{L}/gu, (letter) =>
      letter.toUpperCase(),
    );
  });
}
