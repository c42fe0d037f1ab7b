import Papa from 'papaparse';
import { MAX_PIECES, pickFields, type BadgeFieldMap } from './fieldMap';
import { cleanEmail, cleanText, couldBeName, type BadgeValues } from './fieldValues';

/** Delimiters that also stand inside names and sentences. */
const PUNCTUATION = /^[,;:/.\- ]$/;
const LINE_END = /\r\n?/g;
const PHONE_LIKE = /^[^\p{L}]*(?:(?:ext|x)[^\p{L}]*)?$/iu;

// Those that never stand inside a name or an address come first.
const DELIMITER_TIERS = [
  ['\x1f', '\x1e', '\x1d', '\x1c', '\t', '^', '|', '~', '::', '\n'],
  ['$', ';', '*', '#', '%', '\\', '!'],
  [',', ':', '/'],
];

/** Empty pieces keep their place. */
export function splitBadge(payload: string, delimiter: string): string[] {
  const text = payload.replace(LINE_END, '\n');
  const separator = delimiter.replace(LINE_END, '\n');
  if (/^[,;]$/.test(separator) && text.includes('"')) {
    const { data, errors } = Papa.parse<string[]>(text, { delimiter: separator, preview: 1 });
    if (data[0] && errors.length === 0) return data[0].slice(0, MAX_PIECES);
  }
  return text.split(separator, MAX_PIECES);
}

/** The likeliest delimiter of a sample badge. */
export function detectDelimiter(sample: string): string | undefined {
  const count = (delimiter: string) => splitBadge(sample.trim(), delimiter).length - 1;
  const commonest = DELIMITER_TIERS.map((tier) => [...tier].sort((a, b) => count(b) - count(a))[0] ?? '');
  const delimiter = commonest.find((mark) => count(mark) > 1) ?? commonest.find((mark) => count(mark) > 0);
  if (!delimiter) return undefined;
  const doubled = delimiter.repeat(2);
  return count(doubled) > 1 && count(doubled) * 2 === count(delimiter) ? doubled : delimiter;
}

/** Whether the pieces may stand in other places than the map says, or be a sentence that was cut at its commas. */
function isPoorFit(pieces: string[], { delimiter, positions }: BadgeFieldMap): boolean {
  const { email, company, jobTitle, phone } = pickFields(pieces, positions);
  const hasEmail = Boolean(cleanEmail(email));
  const strayEmail = positions.email === undefined ? [company, jobTitle, phone] : email?.trim() ? pieces : [];
  if (!hasEmail && strayEmail.some(cleanEmail)) return true;
  if (!PUNCTUATION.test(delimiter)) return false;

  const width = Math.max(...Object.values(positions)) + 1;
  if (hasEmail && positions.email === width - 1) return false;
  const later = pieces.slice(1, width + 1).filter((piece) => piece.trim());
  const spacedCount = later.filter((piece) => piece.startsWith(' ')).length;
  if (spacedCount > 0 && spacedCount < later.length) return true;
  if (hasEmail) return spacedCount > 0 && pieces.length > width;
  const isEmailAPhrase = Boolean(cleanText(email)) && !email?.includes('@');
  return spacedCount > 0 && (isEmailAPhrase || pieces.length !== width);
}

/** Nothing, if the code is not in this layout. */
export function readDelimited(text: string, fieldMap?: BadgeFieldMap | null): BadgeValues | undefined {
  if (!fieldMap) return undefined;
  const pieces = splitBadge(text, fieldMap.delimiter);
  const values = pickFields(pieces, fieldMap.positions);
  const isSplit = pieces.filter((piece) => piece.trim()).length > 1;
  if (!isSplit && !cleanEmail(pieces.length > 1 ? values.email : '')) return undefined;
  if (isPoorFit(pieces, fieldMap)) return undefined;

  const names = [values.firstName, values.lastName, values.fullName].map((name) => cleanText(name));
  if (names.some((name) => /[\p{L}\d]/u.test(name) && !couldBeName(name))) return undefined;
  const hasValue = Object.values(values).some((value) => cleanText(value));
  return hasValue
    ? { ...values, phone: PHONE_LIKE.test(cleanText(values.phone)) ? values.phone : '' }
    : undefined;
}
