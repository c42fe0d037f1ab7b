import JSZip from 'jszip';

interface Sheet {
  /** The XML inside `sheetData`. */
  rows: string;
  state?: string;
}

/** A workbook with just the parts that a reader needs. `sharedStrings` is the XML of each string; style 1 has the first of `formats`. */
export function workbook(
  sheets: Sheet[],
  sharedStrings: string[] = [],
  formats: string[] = [],
): Promise<Buffer> {
  const zip = new JSZip();
  const each = (write: (sheet: Sheet, number: number) => string) => sheets.map(write).join('');
  zip.file(
    'xl/workbook.xml',
    `<workbook xmlns:r="r"><sheets>${each(({ state = 'visible' }, n) => `<sheet name="Sheet ${n}" state="${state}" r:id="r${n}"/>`)}</sheets></workbook>`,
  );
  zip.file(
    'xl/_rels/workbook.xml.rels',
    `<Relationships>${each((_, n) => `<Relationship Id="r${n}" Target="worksheets/s${n}.xml"/>`)}</Relationships>`,
  );
  const eachFormat = (write: (id: number, code: string) => string) =>
    formats.map((code, n) => write(164 + n, code)).join('');
  zip.file(
    'xl/styles.xml',
    `<styleSheet><numFmts>${eachFormat((id, code) => `<numFmt numFmtId="${id}" formatCode="${code}"/>`)}</numFmts>
     <cellXfs><xf numFmtId="0"/>${eachFormat((id) => `<xf numFmtId="${id}"/>`)}</cellXfs></styleSheet>`,
  );
  // Not as Excel spells it.
  zip.file('xl/SharedStrings.xml', `<sst>${sharedStrings.map((text) => `<si>${text}</si>`).join('')}</sst>`);
  sheets.forEach(({ rows }, n) =>
    zip.file(`xl/worksheets/s${n}.xml`, `<worksheet><sheetData>${rows}</sheetData></worksheet>`),
  );
  return zip.generateAsync({ type: 'nodebuffer', compression: 'DEFLATE' });
}

export const textRow = (...cells: string[]) =>
  `<row>${cells.map((cell) => `<c t="inlineStr"><is><t>${cell}</t></is></c>`).join('')}</row>`;
