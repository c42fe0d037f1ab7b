import { foldText } from '../contact';

/** Vietnamese writes each syllable apart, and these pairs are one word. */
const COMPOUNDS =
  /\b(?:giam doc|(?:truong|pho) (?:phong|ban|nhom|khoa)|(?:ky|luat|giao) su|(?:chuyen|nhan|giang) vien|chu tich|quan ly|tro ly|ke toan|bac s[iy]|kinh doanh|ky thuat|cong ty|co phan|tap doan|ngan hang|dai hoc|van phong|chi nhanh|dia chi|dien thoai|di dong|toa nha)\b/g;

/** Folded words. Dots inside an abbreviation are dropped, so "S.p.A." and "A/S" are one word each. */
export function wordsOf(text: string): string[] {
  return (
    foldText(text)
      .replace(/\b([a-z])\.(?=[a-z]\b)/g, '$1')
      .replace(/\b([aiks])\/s\b/, '$1s')
      .replace(/\bph\. ?d\b/g, 'phd')
      .replace(COMPOUNDS, (pair) => pair.replace(' ', ''))
      .match(/[a-z0-9]+/g) ?? []
  );
}

/** Folded letters and digits alone, as a name appears in a domain. */
export function compact(text: string): string {
  return foldText(text).replace(/[^a-z0-9]/g, '');
}

/** Whether a value holds text that the engine was unsure of. */
export function holdsUnsureText(value: string, unsure: readonly string[] = []): boolean {
  return unsure.map(compact).some((part) => part !== '' && compact(value).includes(part));
}

export function isCapitals(text: string): boolean {
  return text === text.toUpperCase() && text !== text.toLowerCase();
}

export function countDigits(text: string): number {
  return text.replace(/\D/g, '').length;
}

export function editDistance(a: string, b: string): number {
  let previous = Array.from({ length: b.length + 1 }, (_, index) => index);
  for (let i = 0; i < a.length; i++) {
    const row = [i + 1];
    for (let j = 0; j < b.length; j++) {
      row.push(Math.min(row[j]! + 1, previous[j + 1]! + 1, previous[j]! + (a[i] === b[j] ? 0 : 1)));
    }
    previous = row;
  }
  return previous[b.length]!;
}

/** Equal but for the slips that recognition makes: about one letter in six. */
export function nearlyEqual(a: string, b: string): boolean {
  const allowed = Math.min(2, Math.floor(Math.max(a.length, b.length) / 5.5));
  return (
    a === b || (allowed > 0 && Math.abs(a.length - b.length) <= allowed && editDistance(a, b) <= allowed)
  );
}

/** Lower-case text in which letters that look alike in small print have become one. */
export const outline = (text: string) => text.replace(/[l1]/g, 'i').replace(/0/g, 'o').replace(/[q9]/g, 'g');

export const clamp = (value: number, low: number, high: number) => Math.min(high, Math.max(low, value));

export function median(values: readonly number[]): number {
  return [...values].sort((a, b) => a - b)[Math.floor(values.length / 2)] ?? 0;
}
