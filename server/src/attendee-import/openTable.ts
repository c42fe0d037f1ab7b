import { ATTENDEE_LIMITS, ownerOf, readLabel, type ListColumns, type ListSource } from '@lead-capture/core';
import { badRequest, Refusal } from '../http/errors';
import { guessColumns } from './columns/guessColumns';
import { idRank, ORDER_RANK } from './columns/idColumns';
import { isFilled, type Grid, type Row } from './files/grid';
import { openFile } from './files/openFile';
import { tooLargeUnpacked } from './files/zippedXml';

const ROWS_SEARCHED_FOR_HEADINGS = 30;
/** Columns are judged by this many rows. */
const ROWS_JUDGED = 300;
/** Empty rows do not count against the list's limit, but no sheet has more rows than this. */
const MAX_SHEET_ROWS = 2 ** 20;

async function* filledRows(grid: Grid) {
  let count = 0;
  for await (const batch of grid()) {
    count += batch.length;
    if (count > MAX_SHEET_ROWS)
      throw badRequest('The file has over a million rows, counting the empty ones.');
    yield batch.filter(isFilled);
  }
}

async function firstRows(grid: Grid): Promise<Row[]> {
  const rows: Row[] = [];
  try {
    for await (const batch of filledRows(grid)) {
      rows.push(...batch.slice(0, ROWS_JUDGED - rows.length));
      if (rows.length === ROWS_JUDGED) break;
    }
  } catch (error) {
    // A wrong delimiter misplaces quotation marks. If this grid is chosen, reading it reports the fault.
    if (!(error instanceof Refusal)) throw error;
  }
  return rows;
}

const isValue = (cell: string) => /@|\d{3}|^\s*\d+\s*$/.test(cell);
const filledCount = ({ cells }: Row) => cells.filter((cell) => cell.trim()).length;

function namedCount({ cells }: Row): number {
  const words = cells.filter((cell) => cell.trim() && !isValue(cell.replace(/#\d+/, '')));
  return new Set(words.flatMap((cell) => readLabel(cell)?.field ?? (idRank(cell) === undefined ? [] : 'id')))
    .size;
}

/** The row that names the most fields; failing that, the first of the widest, unless it holds values. */
function findHeadings(rows: Row[]) {
  const ranked = rows.slice(0, ROWS_SEARCHED_FOR_HEADINGS).map((row) => {
    const named = namedCount(row);
    return { row, named: named > 1 ? named : 0, width: filledCount(row) };
  });
  const [best] = ranked.sort((a, b) => b.named - a.named || b.width - a.width);
  if (!best) return { cells: [], firstNumber: 0, width: 0 };
  if (best.named > 0 || !best.row.cells.some(isValue))
    return { ...best, cells: best.row.cells, firstNumber: best.row.number + 1 };
  const first = rows.find((row) => filledCount(row) > 1 || row.cells.some(isValue));
  return { ...best, cells: [], firstNumber: first?.number ?? 0 };
}

/** A sheet of attendees beats one of orders, and the right delimiter finds the most. */
function worthOf(headings: string[], columns: ListColumns): number {
  const ownIds = columns.badgeId?.filter((place) => idRank(headings[place] ?? '') !== ORDER_RANK) ?? [];
  const names = columns.lastName ?? columns.fullName ?? [];
  const details = Object.keys(columns).filter((field) => !field.startsWith('buyer'));
  const namesAttendee = names.some((place) => ownerOf(headings[place] ?? '') === 'attendee');
  return (
    details.length + (names.length > 0 ? 20 : 0) + (ownIds.length > 0 ? 10 : 0) + (namesAttendee ? 5 : 0)
  );
}

async function survey(grid: Grid, place: number) {
  const rows = await firstRows(grid);
  const { cells: headings, firstNumber, width } = findHeadings(rows);
  const body = rows.filter(({ number }) => number >= firstNumber).map(({ cells }) => cells);
  const length = Math.max(
    0,
    ...[headings, ...body].map((cells) => cells.findLastIndex((cell) => cell.trim()) + 1),
  );
  const padded = Array.from({ length }, (_, at) => headings[at]?.trim() ?? '');
  const columns = guessColumns(padded, body);
  return {
    place,
    grid,
    headings,
    padded,
    firstNumber,
    columns,
    width,
    size: body.length,
    worth: worthOf(padded, columns),
  };
}

/** Spare delimiters at the end of a row are harmless, unless a cell begins as the rest of a phrase would. */
function overflows({ cells }: Row, headings: string[]): boolean {
  const spare = cells.slice(headings.length);
  const hasSplitPhrase = (row: string[]) => row.some((cell) => /^ \S/.test(cell));
  return (
    spare.some((cell) => cell.trim()) ||
    (spare.length > 0 && hasSplitPhrase(cells) && !hasSplitPhrase(headings))
  );
}

async function* rowsFrom(grid: Grid, firstNumber: number, headings: string[]) {
  let [count, characters] = [0, 0];
  // A report repeats its headings on each page, and so do exports that were pasted together.
  const isHeadings = ({ cells }: Row) =>
    headings.length > 0 && headings.every((text, at) => text === (cells[at] ?? ''));
  for await (const batch of filledRows(grid)) {
    for (const row of batch) {
      if (row.number < firstNumber || isHeadings(row)) continue;
      if (++count > ATTENDEE_LIMITS.rows) {
        throw badRequest(`The list is over the limit of ${ATTENDEE_LIMITS.rows.toLocaleString('en')} rows.`);
      }
      // A workbook can repeat one long text in every cell at no cost to its size.
      for (const cell of row.cells) characters += cell.length;
      if (characters > ATTENDEE_LIMITS.bytes) throw tooLargeUnpacked();
      yield row;
    }
  }
}

/** Finds the list in a CSV or .xlsx file: its sheet or delimiter, its headings under any title rows, and its columns. */
export async function openTable(bytes: Buffer, source: ListSource) {
  const { grids, sheets, encodings, encoding } = await openFile(bytes, source);
  const isWorkbook = sheets.length > 0;
  const surveys = [];
  for (const [place, grid] of grids.entries()) {
    if (!isWorkbook || (source.sheet ?? place) === place) surveys.push(await survey(grid, place));
  }
  const [best] = surveys.sort(
    (a, b) => b.worth - a.worth || (isWorkbook ? b.size - a.size : b.width - a.width),
  );
  if (!best) throw badRequest('The workbook has no such sheet.');
  const { grid, headings, firstNumber } = best;
  return {
    source: { sheet: isWorkbook ? best.place : undefined, encoding },
    sheets,
    encodings,
    headings: best.padded.map((heading, at) => heading.slice(0, 80) || `Column ${at + 1}`),
    columns: best.columns,
    /** The filled rows under the headings. */
    rows: () => rowsFrom(grid, firstNumber, headings),
    /** Whether a delimiter inside an unquoted value has pushed the row's cells out of their columns. */
    isShifted: (row: Row) => !isWorkbook && headings.length > 0 && overflows(row, headings),
  };
}
