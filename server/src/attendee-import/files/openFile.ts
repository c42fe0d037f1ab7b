import type { AttendeePreview, ListSource } from '@lead-capture/core';
import { badRequest } from '../../http/errors';
import { csvGrids, requireText } from './csv';
import { encodingChoices, unicodeEncodingOf } from './encodings';
import type { Grid } from './grid';
import { xlsxSheets } from './xlsx';

interface ListFile extends Pick<AttendeePreview, 'sheets' | 'encodings'> {
  /** A workbook's sheets, or a text at each delimiter. */
  grids: Grid[];
  /** Set for a text that is not Unicode. */
  encoding?: ListSource['encoding'];
}

const ZIP_SIGNATURE = '504b0304';
/** An .xls file, or an .xlsx with a password. */
const OLD_OFFICE_SIGNATURE = 'd0cf11e0';
/** Some systems export a web page under the name of a workbook. */
const MARKUP = /^\ufeff?\s*<(?:\?xml|!doctype|html|table|meta)/i;

export async function openFile(bytes: Buffer, { encoding = 'windows-1252' }: ListSource): Promise<ListFile> {
  const signature = bytes.toString('hex', 0, 4);
  if (signature === OLD_OFFICE_SIGNATURE) {
    throw badRequest('This workbook is an old .xls, or has a password. Save it as a plain .xlsx or as CSV.');
  }
  if (signature === ZIP_SIGNATURE) {
    const sheets = await xlsxSheets(bytes);
    return { sheets: sheets.map(({ name }) => name), grids: sheets.map(({ grid }) => grid), encodings: [] };
  }
  if (MARKUP.test(bytes.toString('utf8', 0, 200))) {
    throw badRequest(
      'This file is a web page or XML. Open it in a spreadsheet, and save it as .xlsx or CSV.',
    );
  }
  const unicode = unicodeEncodingOf(bytes);
  requireText(bytes, unicode ?? encoding);
  const text = { sheets: [], grids: csvGrids(bytes, unicode ?? encoding) };
  return unicode ? { ...text, encodings: [] } : { ...text, encodings: encodingChoices(bytes), encoding };
}
