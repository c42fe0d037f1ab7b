// What decomposing leaves alone: letters whose accent is part of them, and second forms of one character.
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ð: 'd',
  þ: 'th',
  ı: 'i',
  ς: 'σ',
  '’': "'",
};

/** Most text is printable ASCII with single spaces, which can skip the slow Unicode rules. */
export const isPlainText = (text: string) => !/[^ -~]| {2}/.test(text);

/** The form in which text is compared: lower case, without accents, singly spaced. */
export function foldText(text: string): string {
  if (isPlainText(text)) return text.toLowerCase().trim();
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036f\p{Cf}]/gu, '')
    .replace(/[ßæœøłđðþıς’]/g, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .replace(/\s{2,}|[^\S ]/g, ' ')
    .trim();
}
