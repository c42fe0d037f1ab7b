import { parseDigits } from 'libphonenumber-js';

const EXTENSION = /(?<=\d[\s,;)]{0,3})(?:ext(?:ension|n)?|x|#)[\s.:=]{0,3}\d{1,6}\s{0,3}$/i;

export const isDialled = (text: string) => /^\+?\d+$/.test(text);

/** Digits with an optional leading "+". An extension and the "(0)" after a country code are not dialled. */
export function normalisePhone(text: string): string {
  if (isDialled(text)) return text;
  const dialled = text
    .normalize('NFKC')
    .replace(EXTENSION, '')
    .replace(/(?<=\d[\s.-]?)\( ?0 ?\)/, '');
  const digits = parseDigits(dialled);
  return digits && /^\D*\+/.test(dialled) ? `+${digits}` : digits;
}
