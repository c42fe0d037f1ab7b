import { isPossiblePhoneNumber, isValidPhoneNumber, parseDigits } from 'libphonenumber-js';

interface PhoneReading {
  /** Digits with an optional leading "+". */
  phone: string;
  /** What followed the number: an extension, a second number or a remark. */
  rest: string;
}

export const MAX_DIGITS = 15;
/** A number ends at the first character that no country writes inside one. */
const NUMBER = /(?:\(? ?\+[ ()]{0,3}|\()?\p{Nd}(?:[\s.·/()[\]\p{Pd}−]{0,4}\p{Nd})*\)?/u;
const KEYPAD = '22233344455566677778889999';

export const isDialled = (text: string) => /^\+?\d+$/.test(text);

function dial(written: string): string {
  // The "(0)" after a country code is dialled only within the country.
  const digits = parseDigits(written.replace(/(?<=\d\)?[\s.-]?)\( ?0 ?\)/, ''));
  return written.includes('+') ? `+${digits}` : digits;
}

/** 1-800-555-TIDE, as the keys that spell it. */
export function withLettersDialled(text: string): string {
  const [whole, digits = '', word = ''] =
    /([+(]{0,2}\d[\d ().-]{2,14})((?!ext)[a-z]{2,8}(?:-[a-z\d]{1,8}){0,2})\b/i.exec(text) ?? [];
  const isTollFree = /^\+?1?8(\d)\1/.test(dial(digits));
  if (!whole || !(isTollFree || digits.endsWith('-')) || isValidPhoneNumber(digits, 'US')) return text;
  // Letters past the seventh only finish the word.
  const letters = word.replace(/-/g, '').slice(0, 7);
  const spelled = digits + letters.replace(/[a-z]/gi, (letter) => KEYPAD[parseInt(letter, 36) - 10]!);
  return isValidPhoneNumber(spelled, 'US') ? text.replace(whole, spelled) : text;
}

/** Slashes and spaces stand both inside a number and between two. */
function firstNumber(run: string): string {
  const international = (text: string) => dial(text).replace(/^00/, '+');
  const length = (text: string) => parseDigits(text).length;
  const hasCountry = international(run).startsWith('+');
  const starts = [...run.slice(0, 60).matchAll(/\p{Nd}+\)?/gu)]
    .map((group) => run.slice(0, group.index + group[0].length))
    .filter((start) =>
      hasCountry ? length(start) >= 9 && isValidPhoneNumber(international(start)) : length(start) >= 7,
    );
  const beforeBreak = starts.find((start) => /^\s*[/(]/.test(run.slice(start.length)));
  if (beforeBreak) return beforeBreak;
  const fits =
    length(international(run)) <= MAX_DIGITS && (!hasCountry || isPossiblePhoneNumber(international(run)));
  if (fits) return run;
  return starts.find((start) => length(start) * 2 + 1 >= length(run)) ?? starts.at(-1) ?? run;
}

/** The first number in what was typed, pasted or scanned as a phone number. A label before it is dropped. */
export function readPhone(text: string): PhoneReading {
  if (isDialled(text)) return { phone: text, rest: '' };
  const written = withLettersDialled(text.normalize('NFKC').replace(/\p{Cf}/gu, ''));
  const run = NUMBER.exec(written);
  const number = run ? firstNumber(run[0]) : '';
  const rest = written.slice((run?.index ?? 0) + number.length).trim();
  return { phone: dial(number), rest: /[\p{L}\p{N}]/u.test(rest) ? rest : '' };
}

export const normalisePhone = (text: string) => readPhone(text).phone;

/** The line for a lead's notes that keeps what the phone field cannot hold, or "". */
export const phoneNote = (text: string) => (readPhone(text).rest ? `Phone: ${text.trim()}` : '');

/** Leaves one number in `phone`. If more was written there, all of it goes to the notes. */
export function fitPhone({ phone, notes }: { phone: string; notes: string }) {
  const note = phoneNote(phone);
  return {
    phone: normalisePhone(phone),
    notes: notes.includes(note) ? notes : [notes, note].filter(Boolean).join('\n'),
  };
}

/** The extension that follows `phone` in a line of text, as it is written there, or "". */
export function extensionIn(line: string, phone: string): string {
  const reading = readPhone(line);
  return (phone && reading.phone === phone && /^\D{0,12}\d{1,5}\)?$/.exec(reading.rest)?.[0]) || '';
}
