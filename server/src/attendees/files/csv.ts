import { setImmediate as letOthersRun } from 'node:timers/promises';
import { MAX_PIECES } from '@lead-capture/core';
import Papa from 'papaparse';
import { badRequest } from '../../http/errors';
import { csvText } from './csvText';
import type { Grid } from './grid';

const DELIMITERS = [',', ';', '\t', '|'];
/** In characters. It also bounds a row, and so the memory that a stray quotation mark can take. */
const SLICE_LENGTH = 128 * 1024;

const brokenQuotes = (row: number) =>
  badRequest(`Row ${row} has a quotation mark that is not closed. Correct it, or save the list as .xlsx.`);

async function* readRows(text: string, delimiter: string) {
  const parser = new Papa.Parser({ delimiter, newline: '\n' });
  let [start, rowsRead] = [0, 0];
  while (start < text.length) {
    const slice = text.slice(start, start + SLICE_LENGTH);
    const isLast = start + slice.length === text.length;
    const { data, errors, meta } = parser.parse(slice, 0, !isLast) as Papa.ParseResult<string[]>;
    // The parser carries on past a bad quotation mark, folding the next rows into one cell.
    const broken = errors.find(({ row = 0 }) => row < data.length)?.row;
    yield data
      .slice(0, broken)
      .map((cells, index) => ({ number: rowsRead + index + 1, cells: cells.slice(0, MAX_PIECES) }));
    if (broken !== undefined) throw brokenQuotes(rowsRead + broken + 1);
    if (data.length === 0) {
      throw slice.includes('"') ? brokenQuotes(rowsRead + 1) : badRequest(`Row ${rowsRead + 1} is too long.`);
    }
    start = isLast ? text.length : start + meta.cursor;
    rowsRead += data.length;
    await letOthersRun();
  }
}

export function csvGrids(bytes: Buffer): Grid[] {
  const text = csvText(bytes);
  return DELIMITERS.map((delimiter) => () => readRows(text, delimiter));
}
