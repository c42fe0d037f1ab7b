import { setImmediate as letOthersRun } from 'node:timers/promises';
import { MAX_PIECES, StandardTextDecoder } from '@lead-capture/core';
import Papa from 'papaparse';
import { badRequest } from '../../http/errors';
import type { Grid } from './grid';

const DELIMITERS = [',', ';', '\t', '|'];
/** It also bounds a row, and so the memory that a stray quotation mark can take. */
const SLICE_BYTES = 64 * 1024;

const brokenQuotes = (row: number) =>
  badRequest(`Row ${row} has a quotation mark that is not closed. Correct it, or save the list as .xlsx.`);

/** The text in slices, with `\n` for every line end. Whole, it could take four times the file's size. */
function* textSlices(bytes: Buffer, encoding: string) {
  const decoder = new StandardTextDecoder(encoding);
  let heldBack = '';
  for (let start = 0; start < bytes.length; start += SLICE_BYTES) {
    const isLast = start + SLICE_BYTES >= bytes.length;
    const text = heldBack + decoder.decode(bytes.subarray(start, start + SLICE_BYTES), { stream: !isLast });
    heldBack = isLast ? '' : (/\r+$/.exec(text.slice(-2))?.[0] ?? '');
    yield { text: text.slice(0, text.length - heldBack.length).replace(/\r{1,2}\n|\r/g, '\n'), isLast };
  }
}

/** Refuses a file that is not text in this encoding, naming the place. */
export function requireText(bytes: Buffer, encoding: string): void {
  const strict = new StandardTextDecoder(encoding, { fatal: true });
  const hasNul = (text: string) => text.includes('\0');
  let isBinary = false;
  try {
    for (let start = 0; start < bytes.length; start += SLICE_BYTES) {
      const stream = start + SLICE_BYTES < bytes.length;
      isBinary ||= hasNul(strict.decode(bytes.subarray(start, start + SLICE_BYTES), { stream }));
    }
  } catch {
    throw badRequest(
      `Line ${damagedLine(bytes, encoding)} has a damaged character. Retype it, or save the list as .xlsx.`,
    );
  }
  if (isBinary)
    throw badRequest(
      'This file holds binary data, so it is not a CSV or .xlsx list. Save it as one of those.',
    );
}

function damagedLine(bytes: Buffer, encoding: string): number {
  let line = 1;
  for (const { text } of textSlices(bytes, encoding)) {
    const [before = '', after] = text.split('\ufffd', 2);
    line += before.split('\n').length - 1;
    if (after !== undefined) break;
  }
  return line;
}

async function* readRows(bytes: Buffer, encoding: string, delimiter: string) {
  const parser = new Papa.Parser({ delimiter, newline: '\n' });
  // People who type a list put a space before the quotation mark, which then would not count.
  const spaceBeforeQuote = new RegExp(`(?<=[${delimiter}]) +(?="[^"\\n]*" *(?:[${delimiter}\\n]|$))`, 'g');
  let [unread, rowsRead] = ['', 0];
  for (const { text, isLast } of textSlices(bytes, encoding)) {
    const slice = (unread + text).replace(spaceBeforeQuote, '');
    const { data, errors, meta } = parser.parse(slice, 0, !isLast) as Papa.ParseResult<string[]>;
    // The parser carries on past a bad quotation mark, folding the next rows into one cell.
    const broken = errors.find(({ row = 0 }) => row < data.length)?.row;
    yield data
      .slice(0, broken)
      .map((cells, index) => ({ number: rowsRead + index + 1, cells: cells.slice(0, MAX_PIECES) }));
    if (broken !== undefined) throw brokenQuotes(rowsRead + broken + 1);
    unread = slice.slice(meta.cursor);
    rowsRead += data.length;
    if (unread.length > SLICE_BYTES) {
      throw unread.includes('"')
        ? brokenQuotes(rowsRead + 1)
        : badRequest(`Row ${rowsRead + 1} is too long.`);
    }
    await letOthersRun();
  }
}

export const csvGrids = (bytes: Buffer, encoding: string): Grid[] =>
  DELIMITERS.map((delimiter) => () => readRows(bytes, encoding, delimiter));
