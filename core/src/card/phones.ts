import { isPossiblePhoneNumber, isValidPhoneNumber } from 'libphonenumber-js';
import { normalisePhone, withLettersDialled } from '../contact';
import { bestFirst, type Finding } from './cardReading';
import { CUT } from './emails';
import { countDigits, wordsOf } from './text';
import { FAX_LABELS, MOBILE_LABELS, PHONE_LABELS, REFERENCE_LABELS } from './vocabulary/labels';
import { NUMBERED_PLACE_WORDS, STREET_WORDS } from './vocabulary/places';

const LABEL_SCORES = { mobile: 4, phone: 3, none: 2, shared: 1.9, fax: -9, reference: -9 };
type Label = keyof typeof LABEL_SCORES;

const NUMBER =
  /(?:\(? ?\+ ?\)? ?)?\(?\d(?:[ .·•/()[\]-]{0,4}\d){6,}(?: ?(?:ext(?:ension|n)?|x)[ .:]{0,3}\d{1,5}\b)?/gi;
const POSTCODE = /^(?:\d{5} ?- ?\d{3,4}|\d{4}-\d{3}|\d{3}-\d{4}|\d{1,4},? \d{5,6}|\d{1,3}[ -]+\d{3} \d{3})$/;
const DATE_OR_HOURS =
  /^(?:\d\d?[./]\d\d?[./](?:19|20)\d\d|(?:19|20)\d\d ?[-/] ?(?:19|20)\d\d|\d\d?\.[03]0 ?- ?\d\d?\.[03]0|(?:900|1400)1 ?- ?20\d\d)$/;

function labelOf(words: readonly string[]): Label {
  const has = (labels: ReadonlySet<string>) => words.some((word) => labels.has(word));
  const [isMobile, isPhone] = [has(MOBILE_LABELS), has(PHONE_LABELS)];
  if (has(FAX_LABELS) || words.some((word) => /^fax|fax$/.test(word))) {
    const sharesLine = words.some((word) =>
      /^(?:t|p|ph|phone|tel|telephone|telefone?|fone?|telfax)$/.test(word),
    );
    return sharesLine ? 'shared' : 'fax';
  }
  if (isMobile || isPhone) return isMobile ? 'mobile' : 'phone';
  return has(REFERENCE_LABELS) ? 'reference' : 'none';
}

/** A slash parts an area code from its number, and also one number from the next. */
function splitNumbers(printed: string): string[] {
  const numbers: string[] = [];
  for (const piece of printed.split(/(?=\/)|(?= [-·•] )|(?= \(\d\d)/)) {
    const current = numbers.at(-1) ?? '';
    const [had, added] = [countDigits(current), countDigits(piece)];
    const complete = piece.startsWith('/')
      ? had >= (isInternational(current) ? 10 : 7)
      : had >= 8 && (added >= 8 || piece.includes('('));
    if (numbers.length === 0 || complete) numbers.push(piece);
    else numbers[numbers.length - 1] += piece;
  }
  return numbers.flatMap(splitRun).map((number) => number.replace(/^[\s/·•-]+/, ''));
}

const isInternational = (printed: string) => /^\D*(?:\+|00)/.test(printed);
const withPlus = (printed: string) => `+${printed.replace(/\(0\)|\D/g, '').replace(/^00/, '')}`;

/** Numbers with only a space between them. They are about equally long, and the next often opens as the first does. */
function splitRun(printed: string): string[] {
  const digits = countDigits(printed.replace(/(?:ext|x).*/i, ''));
  const international = isInternational(printed);
  if (digits < (international ? 16 : 14)) return [printed];
  const share = digits / Math.max(2, Math.round(digits / 10.5)) + (international ? 1 : 0);
  const breaks = [...printed.matchAll(/(?<=\d) +(?=\(?\d)/g)].map(({ index }) => {
    const [first, rest] = [printed.slice(0, index), printed.slice(index).trim()];
    const isWhole = international ? isValidPhoneNumber(withPlus(first)) : first.trim()[0] === rest[0];
    const score = (isWhole ? (international ? 4 : 0.8) : 0) - Math.abs(countDigits(first) - share);
    return { first, rest, score: Math.min(countDigits(first), countDigits(rest)) < 7 ? -Infinity : score };
  });
  const [best] = bestFirst(breaks.filter(({ score }) => score > -Infinity));
  return best ? [best.first, ...splitRun(best.rest)] : [printed];
}

function dial(printed: string): string {
  // An open bracket starts a remark, as in "(6 lines)".
  const number = printed.replace(/(?<=\d\d) ?\(\d+$/, '').replace(/^\+ ?00/, '+');
  // A switchboard's lines are given as a range, as in "23456780-87".
  const first = number.replace(/(?<=\d{7}|\d{4} \d{4}) ?- ?\d\d$/, '');
  const whole = normalisePhone(number);
  // German and Austrian numbers end in a direct line that is written the same way.
  const isWhole = countDigits(first) < 10 || /^\+4[39]/.test(whole);
  return isWhole ? whole : normalisePhone(first);
}

function judge(printed: string, label: Label, around: readonly string[]): Finding | undefined {
  const value = dial(printed);
  const digits = countDigits(value);
  const international = value.startsWith('+');
  if (digits < 7 || digits > 15 || DATE_OR_HOURS.test(printed)) return undefined;
  if (digits < 8 && /^\d+\D+\d+\D+\d+\D+\d/.test(printed)) return undefined;
  if (label === 'none' && !international) {
    const inAddress = around.some((word) => STREET_WORDS.has(word) || NUMBERED_PLACE_WORDS.has(word));
    if (POSTCODE.test(printed) && (around.length > 0 || /^\d{5}-\d{3}$/.test(printed))) return undefined;
    if (inAddress && digits < 10 && !/^\d{4,5}-\d{4}$/.test(printed)) return undefined;
  }
  const whole = international
    ? isPossiblePhoneNumber(value)
    : digits >= 8 && value.replace(/^00/, '').length <= 13;
  const score =
    LABEL_SCORES[label] + (whole ? 2 : -0.5) + (international ? 0.6 : 0) + (digits >= 10 ? 0.5 : 0);
  return { value, score, doubtful: !whole };
}

/** Letters that recognition puts in place of digits. */
function mendDigits(text: string): string {
  return text
    .replace(/(?<=\d[ .-]?|[+(])[Oo](?=[\dO)]|[ .-]\d\d)(?<=\d\d[ .-]?[Oo]|\d[Oo]|[+(][Oo])/g, '0')
    .replace(/(?<=\+\d\d):(?=\d)/, ' ')
    .replace(/(?<=[\d+])[lI](?=\d|[ -]\d\d)/g, '1');
}

/**
 * Takes the phone numbers out of a line. `beside` is a label that was recognised as a line of its own.
 * Fax and registration numbers are taken too, with a score below zero.
 */
export function takePhones(text: string, beside: string): { phones: Finding[]; rest: string } {
  const line = mendDigits(withLettersDialled(text));
  const matches = [...line.matchAll(NUMBER)];
  if (matches.length === 0) return { phones: [], rest: text };

  const gaps = line.split(NUMBER).map(wordsOf);
  const labelsFollow = labelOf(gaps[0]!.slice(-2)) === 'none' && labelOf(gaps.at(-1)!.slice(0, 1)) !== 'none';
  const phones: Finding[] = [];
  let rest = line;
  let label = labelOf(wordsOf(beside));
  matches.forEach(([printed], index) => {
    const words = labelsFollow ? gaps[index + 1]!.slice(0, 1) : gaps[index]!.slice(-2);
    // In a list, the first number's label holds for the rest.
    if (words.length > 0) label = labelOf(words);
    const found = splitNumbers(printed.trim()).flatMap((number) => judge(number, label, gaps[index]!) ?? []);
    phones.push(...found);
    if (found.length > 0) rest = rest.replace(printed, CUT);
  });
  return { phones, rest };
}
