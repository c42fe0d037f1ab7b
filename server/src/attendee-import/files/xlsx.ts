import { ATTENDEE_LIMITS, LEAD_LIMITS, MAX_PIECES } from '@lead-capture/core';
import { format, isDateFormat } from 'numfmt';
import { Refusal } from '../../http/errors';
import type { Grid, Row } from './grid';
import { PackedStrings } from './PackedStrings';
import { locateParts, readNumberFormats, readWhole } from './workbookParts';
import {
  damagedWorkbook,
  openZippedXml,
  tooLargeUnpacked,
  type ReadPart,
  type XmlListener,
} from './zippedXml';

/** What a shared string costs beside its characters, so that a great many empty ones count too. */
const STRING_OVERHEAD = 8;
const MAX_CELL_LENGTH = LEAD_LIMITS.website;
/** A spreadsheet keeps 15 digits of a number. */
const LARGEST_EXACT_NUMBER = 1e15;

const asRefusal = (error: unknown) => (error instanceof Refusal ? error : damagedWorkbook());

/** Gathers the text runs of one string or cell, without the phonetic hints of Japanese text. */
function textGatherer() {
  let [gathered, beforeHint, valueBeside] = ['', '', ''];
  return {
    open(name: string) {
      // Some programs give an inline string a value as well.
      if (name === 'is') [valueBeside, gathered] = [gathered, ''];
      if (name === 'rPh') beforeHint = gathered;
    },
    close(name: string, text: string) {
      if (name === 't') gathered += text;
      if (name === 'v') gathered ||= text;
      if (name === 'is') gathered ||= valueBeside;
      if (name === 'rPh') gathered = beforeHint;
      if (gathered.length > ATTENDEE_LIMITS.bytes) throw tooLargeUnpacked();
    },
    take() {
      const text = gathered.replace(/_x([\dA-F]{4})_/g, (_, code: string) =>
        String.fromCharCode(parseInt(code, 16)),
      );
      gathered = '';
      return text;
    },
  };
}

async function readSharedStrings(readPart: ReadPart, path: string): Promise<PackedStrings> {
  const strings = new PackedStrings();
  const gatherer = textGatherer();
  let size = 0;
  function close(name: string, text: string) {
    gatherer.close(name, text);
    if (name !== 'si') return;
    const whole = gatherer.take();
    size += whole.length + STRING_OVERHEAD;
    // No field holds more, and each cell that uses a string gets its own copy.
    strings.push(whole.slice(0, MAX_CELL_LENGTH));
    if (size > ATTENDEE_LIMITS.bytes) throw tooLargeUnpacked();
  }
  await readWhole(readPart(path, { open: gatherer.open, close }));
  return strings;
}

interface Lookups {
  strings: PackedStrings;
  formats: (string | undefined)[];
}

/** A format that pads a whole number or lays it out, as for an ID or a phone: `00000`, `+## ### ###`, `"A-"000`. */
const padsDigits = (code: string) => /[0#]/.test(code);
const showsAmount = (code: string) => /[#0][.,][#0]|%|E\+/i.test(code);

function numberText(number: number, code?: string): string {
  if (number >= LARGEST_EXACT_NUMBER) return number.toExponential(5);
  if (code && isDateFormat(code)) return format('yyyy-mm-dd', number);
  const isLaidOut = code && Number.isInteger(number) && padsDigits(code) && !showsAmount(code);
  return isLaidOut ? format(code, number, { throws: false, invalid: String(number) }).trim() : String(number);
}

function cellText(
  { type, style }: { type: string; style: number },
  stored: string,
  { strings, formats }: Lookups,
): string {
  if (!stored || type === 'e') return '';
  if (type === 's') return strings.get(Number(stored));
  if (type === 'b') return stored === '0' ? 'FALSE' : 'TRUE';
  // Programs other than spreadsheets write long IDs and leading zeros into number cells, digit for digit.
  const isVerbatim = /^(?:0\d+|\d{16,})$/.test(stored) && !/^\d{15,17}0+$/.test(stored);
  return type !== 'n' || isVerbatim || Number.isNaN(Number(stored))
    ? stored
    : numberText(Number(stored), formats[style]);
}

function columnOf(reference: string): number {
  const letters = reference.slice(0, 4).replace(/\d/g, '');
  return [...letters].reduce((column, letter) => column * 26 + parseInt(letter, 36) - 9, 0) - 1;
}

async function* readRows(readPart: ReadPart, path: string, lookups: Lookups) {
  const finished: Row[] = [];
  const gatherer = textGatherer();
  let row: Row = { number: 0, cells: [] };
  let cell = { column: -1, type: 'n', style: 0 };
  const listener: XmlListener = {
    open(name, { r: reference, t: type = 'n', s: style = '0' }) {
      gatherer.open(name);
      if (name === 'c')
        cell = { column: reference ? columnOf(reference) : cell.column + 1, type, style: Number(style) };
      if (name !== 'row') return;
      row = { number: parseInt(reference ?? '', 10) || row.number + 1, cells: [] };
      cell.column = -1;
    },
    close(name, text) {
      gatherer.close(name, text);
      if (name === 'row') finished.push(row);
      if (name !== 'c') return;
      const value = cellText(cell, gatherer.take(), lookups);
      if (!value || !(cell.column < MAX_PIECES)) return;
      while (row.cells.length < cell.column) row.cells.push('');
      row.cells[cell.column] = value;
    },
  };
  try {
    const part = readPart(path, listener);
    while (!(await part.next()).done) yield finished.splice(0);
  } catch (error) {
    throw asRefusal(error);
  }
}

/** Streams the sheets, since readers that load a workbook whole can be made to fill the memory. */
export async function xlsxSheets(bytes: Buffer): Promise<{ name: string; grid: Grid }[]> {
  try {
    const readPart = await openZippedXml(bytes);
    const { sheets, strings, styles } = await locateParts(readPart);
    if (sheets.length === 0) throw damagedWorkbook();
    const lookups = {
      strings: await readSharedStrings(readPart, strings),
      formats: await readNumberFormats(readPart, styles),
    };
    return sheets.map(({ name, path }) => ({ name, grid: () => readRows(readPart, path, lookups) }));
  } catch (error) {
    throw asRefusal(error);
  }
}
