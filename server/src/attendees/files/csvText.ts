import { isUtf8 } from 'node:buffer';
import { decodeText } from '@lead-capture/core';
import { badRequest } from '../../http/errors';
import { findGarbledWord, nonAsciiWords, type Word } from './garbledText';

const UTF16_MARKS = ['fffe', 'feff'];
const UTF8_MARK = 'efbbbf';
const UNREADABLE = '\ufffd';
const WORDS_SAMPLED = 1000;

const withPlainLineEnds = (text: string) => text.replace(/\r{1,2}\n|\r/g, '\n');

function misread(cause: string, text: string, word: Word) {
  let line = 1;
  for (let at = 0; at < word.index; at++) if (text[at] === '\n') line++;
  const shown = word.text.replace(/\p{Cc}/gu, UNREADABLE);
  return badRequest(`${cause}: line ${line} reads “${shown}”. Save the list as “CSV UTF-8” or .xlsx.`);
}

/** The first broken word, if the text is UTF-8 for the most part. */
function findDamage(asUtf8: string, isDeclaredUtf8: boolean): Word | undefined {
  let firstBroken: Word | undefined;
  let [wholeCount, brokenCount] = [0, 0];
  for (const word of nonAsciiWords(asUtf8)) {
    if (word.text.includes(UNREADABLE)) {
      firstBroken ??= word;
      brokenCount++;
    } else wholeCount++;
    if (firstBroken && wholeCount + brokenCount >= WORDS_SAMPLED) break;
  }
  return isDeclaredUtf8 || wholeCount >= brokenCount ? firstBroken : undefined;
}

/** A CSV file does not name its code page, so one that is not Unicode has to read as Western text. */
function refuseIfMisread(bytes: Buffer, text: string) {
  if (isUtf8(bytes) || UTF16_MARKS.includes(bytes.toString('hex', 0, 2))) return;
  const isDeclaredUtf8 = bytes.toString('hex', 0, 3) === UTF8_MARK;
  const garbled = findGarbledWord(text);
  if (!garbled && !isDeclaredUtf8) return;

  const asUtf8 = withPlainLineEnds(bytes.toString('utf8'));
  const damage = findDamage(asUtf8, isDeclaredUtf8);
  if (damage) throw misread('This UTF-8 file has a damaged character to retype', asUtf8, damage);
  if (garbled) throw misread('This file is in a text encoding that would garble names', text, garbled);
}

/** The file's text, with `\n` for every line end. */
export function csvText(bytes: Buffer): string {
  const text = withPlainLineEnds(decodeText(bytes));
  if (text.includes('\0'))
    throw badRequest(
      'This file holds binary data, so it is not a CSV or .xlsx list. Save it as one of those.',
    );
  refuseIfMisread(bytes, text);
  return text;
}
