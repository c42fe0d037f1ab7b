import { posix } from 'node:path';
import type { Attributes, ReadPart } from './zippedXml';

const MAX_SHEETS = 30;
/** The formats that every workbook has without listing them, as far as they show a date or a time. */
const isBuiltInDate = (id: number) => (id >= 14 && id <= 22) || (id >= 45 && id <= 47);

export async function readWhole(part: AsyncIterator<void>): Promise<void> {
  while (!(await part.next()).done);
}

async function elementsOf(
  readPart: ReadPart,
  path: string,
  wanted: string,
  limit: number,
): Promise<Attributes[]> {
  const elements: Attributes[] = [];
  await readWhole(
    readPart(path, {
      open: (name, attributes) => name === wanted && elements.length < limit && elements.push(attributes),
    }),
  );
  return elements;
}

/** Where the sheets, strings and styles are. Not every program uses Excel's file names. */
export async function locateParts(readPart: ReadPart) {
  const relations = await elementsOf(readPart, 'xl/_rels/workbook.xml.rels', 'Relationship', 2000);
  const pathOf = (isIt: (relation: Attributes) => unknown) => {
    const target = relations.find(isIt)?.Target;
    return target && posix.resolve('/xl', target.replaceAll('\\', '/')).slice(1);
  };
  const ofType = (type: string) => pathOf(({ Type }) => Type?.endsWith(`/${type}`)) ?? `xl/${type}.xml`;
  const sheets = (await elementsOf(readPart, 'xl/workbook.xml', 'sheet', 2000)).flatMap((sheet) => {
    const id = Object.entries(sheet).find(([key]) => key.endsWith(':id'))?.[1];
    const path = pathOf(({ Id }) => Id === id);
    return path && !/hidden/i.test(sheet.state ?? '')
      ? { name: sheet.name?.slice(0, 80) ?? 'Sheet', path }
      : [];
  });
  return { sheets: sheets.slice(0, MAX_SHEETS), strings: ofType('sharedStrings'), styles: ofType('styles') };
}

/** Each cell style's number format, if it has one of its own or shows a date. */
export async function readNumberFormats(readPart: ReadPart, path: string): Promise<(string | undefined)[]> {
  const codes = new Map<number, string | undefined>();
  const formats: (string | undefined)[] = [];
  let isInCellStyles = false;
  function open(name: string, { numFmtId, formatCode }: Attributes) {
    const id = Number(numFmtId);
    if (name === 'numFmt' && formats.length === 0 && codes.size < 1000)
      codes.set(id, formatCode?.slice(0, 255));
    if (name === 'cellXfs') isInCellStyles = true;
    if (name === 'xf' && isInCellStyles && formats.length < 2 ** 16)
      formats.push(codes.get(id) ?? (isBuiltInDate(id) ? 'yyyy-mm-dd' : undefined));
  }
  await readWhole(readPart(path, { open, close: (name) => (isInCellStyles &&= name !== 'cellXfs') }));
  return formats;
}
