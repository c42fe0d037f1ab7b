import { ATTENDEE_LIMITS, EMPTY_CONTACT } from '@lead-capture/core';
import { describe, expect, it } from 'vitest';
import { previewList } from '../../src/attendee-import/readList';
import { read } from './read';
import { textRow, workbook } from './workbook';

const CLEAN = 'Badge ID,First name,Last name,Company\n00417,Zoë,Müller,"Tide, Inc."\nA9,Ravi,Nair,Kite\n';
const EXPECTED = [
  {
    ...EMPTY_CONTACT,
    codes: [],
    badgeId: '00417',
    firstName: 'Zoë',
    lastName: 'Müller',
    company: 'Tide, Inc.',
  },
  { ...EMPTY_CONTACT, codes: [], badgeId: 'A9', firstName: 'Ravi', lastName: 'Nair', company: 'Kite' },
];
const withDelimiter = (delimiter: string) => CLEAN.replace(/,(?! )/g, delimiter);

describe('a CSV list', () => {
  it.each([
    ['that is clean', CLEAN],
    ['with semicolons', withDelimiter(';')],
    ["with Excel's sep= line", `sep=;\r\n${withDelimiter(';')}`],
    ['in UTF-16 with tabs', Buffer.from(`\ufeff${withDelimiter('\t')}`, 'utf16le')],
    ['in Windows-1252', Buffer.from(CLEAN, 'latin1')],
    [
      'with a byte-order mark and mixed line ends',
      `\ufeff${CLEAN.replace('\n', '\r\n').replace('"\n', '"\r')}`,
    ],
    ['with title and empty rows', `Boat Show, day 1\n\n${CLEAN.replace('\nA9', '\n,,,\n\nA9')}`],
    ['with other headings', CLEAN.replace(/.*/, ' BARCODE ,Prénom,nachname,Société')],
    ['with IDs kept as text', CLEAN.replace('00417', '"=""00417"""').replace('A9', "'A9")],
    ['with a space after each comma', CLEAN.replace(/,(?! )/g, ', ')],
    ['with its headings again', CLEAN.replace('A9', 'Badge ID,First name,Last name,Company\nA9')],
    ['with whole names', 'Ticket #,Name,Firma\n00417,Dr. Zoë Müller,"Tide, Inc."\nA9,"Nair, Ravi",Kite'],
  ])('reads the same %s', async (_, file) => {
    expect(await read(file)).toEqual({
      attendees: EXPECTED,
      report: { importedCount: 2, skippedCount: 0, skipped: [], warnings: [] },
    });
  });

  it('keeps the first row of a list without headings', async () => {
    expect(await previewList(Buffer.from(CLEAN.replace(/.*\n/, '')))).toMatchObject({
      headings: ['Column 1', 'Column 2', 'Column 3', 'Column 4'],
      rowCount: 2,
      columns: { badgeId: [0] },
    });
  });

  it('reads quoted line breaks all through a long list', async () => {
    const rows = Array.from({ length: 12_000 }, (_, id) => `${id},Lee,"Tide\nWorks ""${id}"""`);
    const { attendees } = await read(['ID,Surname,Company', ...rows].join('\r\n'));
    expect(attendees.map(({ company }) => company)).toEqual(rows.map((_, id) => `Tide Works "${id}"`));
  });

  it('lists the rows that it cannot use, and those that a scan may not find', async () => {
    const { attendees, report } = await read(
      'ID,Name\n1,Ann Lee\n,Bo Li\n\n2,\n1,Ann Lee\n3,Cy Ng\n3,Di Wu\n1.23457E+15,Ed Ho\n4,Ho, Ed',
    );
    expect(attendees.map(({ firstName, badgeId, codes }) => [firstName, badgeId, ...codes])).toEqual([
      ['Ann', '1'],
      ['Bo', ''],
      ['Cy', '', '3'],
      ['Di', '', '3'],
      ['Ed', ''],
    ]);
    expect(report.skipped).toEqual([
      { row: 5, reason: 'It has no contact details.' },
      { row: 6, reason: 'It repeats row 2.' },
      { row: 10, reason: expect.stringContaining('more cells than headings') },
    ]);
    expect(report.warnings).toEqual([
      expect.stringContaining('Row 3 has no ID'),
      expect.stringContaining('2 rows, from row 7 on, have the same ID'),
      expect.stringContaining('Row 9 has an ID that a spreadsheet has rounded'),
    ]);
  });

  it.each([
    ['an open quotation mark', 'ID,Name\n1,Ann Lee\n2,"Bo Li\n3,Cy Ng', 'Row 3 has a quotation mark'],
    ['an empty file', '', 'no rows'],
    ['headings alone', 'ID,Name\n', 'no rows'],
    ['a picture', Buffer.from('89504e470d0a1a0a0000000d', 'hex'), 'not a CSV or .xlsx'],
    ['a web page', '<html><table>', 'a web page'],
    ['an old workbook', Buffer.from('d0cf11e0a1b11ae1', 'hex'), 'old .xls'],
    ['an endless row', `ID,Name\n${','.repeat(200_000)}`, 'Row 2 is too long'],
    [
      'endless empty rows',
      `${CLEAN}${'1,A,B,C\n'.repeat(300)}${'\n'.repeat(2 ** 20)}`,
      'over a million rows',
    ],
    ['too many rows', `ID,Name\n${'1,A\n'.repeat(ATTENDEE_LIMITS.rows + 1)}`, 'limit of 200,000 rows'],
  ])('refuses %s', async (_, file, message) => {
    await expect(read(file)).rejects.toThrow(message);
  });
});

describe('an .xlsx list', () => {
  const headings = textRow('Badge ID', 'First name', 'Last name', 'Company');

  it('finds the sheet with the list, and reads each kind of cell', async () => {
    const rows = `${textRow('Boat Show')}${headings}
      <row r="7"><c r="A7"><v>4.17E2</v></c><c r="C7" t="s"><v>0</v></c><c r="D7" t="str"><f>X</f><v>A &amp; B</v></c></row>
      <row r="8"><c r="A8"><v>1.2345678901234568E+17</v></c><c r="C8" t="s"><v>0</v></c><c r="XFD8"><v>1</v></c></row>`;
    const file = await workbook(
      [
        { rows: headings + textRow('1', 'Old', 'Copy'), state: 'hidden' },
        { rows: textRow('Read me') },
        { rows },
      ],
      ['<r><t>Mül</t></r><r><t>ler</t></r><rPh><t>hint</t></rPh>'],
    );
    expect(await read(file)).toMatchObject({
      attendees: [{ badgeId: '417', firstName: '', lastName: 'Müller', company: 'A & B' }, { badgeId: '' }],
      report: { warnings: [expect.stringMatching(/Row 8 .* rounded/)] },
    });
  });

  it('prefers the sheet of tickets to that of orders, unless asked', async () => {
    const file = await workbook([
      {
        rows:
          textRow('Order code', 'Name', 'Email', 'Company', 'Phone') +
          textRow('QX7KM', 'Pat Roe', 'p@x.example'),
      },
      {
        rows: textRow('Order code', 'Attendee name', 'Secret') + textRow('QX7KM', 'Ann Lee', 'k7m2q9w4'),
        state: 'show',
      },
    ]);
    expect(await previewList(file)).toMatchObject({ sheets: ['Sheet 0', 'Sheet 1'], source: { sheet: 1 } });
    expect((await read(file, { sheet: 0 })).attendees).toMatchObject([{ lastName: 'Roe' }]);
  });

  it('reads numbers as their formats pad them, and an inline string once', async () => {
    const row = (id: string, phone: string) =>
      `<row>${id}<c t="inlineStr"><v>Lee</v><is><t>Lee</t></is></c>${phone}</row>`;
    const rows =
      textRow('ID', 'Surname', 'Phone') +
      row('<c s="1"><v>417</v></c>', '<c s="2"><v>33639980123</v></c>') +
      row('<c s="3"><v>100417</v></c>', '<c><v>0639980123</v></c>') +
      row('<c><v>55500011117770001111001</v></c>', '');
    expect(
      (await read(await workbook([{ rows }], [], ['00000', '\\+0', '#,##0.00']))).attendees,
    ).toMatchObject([
      { badgeId: '00417', lastName: 'Lee', phone: '+33639980123' },
      { badgeId: '100417', phone: '0639980123' },
      { badgeId: '55500011117770001111001' },
    ]);
  });

  it('refuses a damaged file', async () => {
    const whole = await workbook([{ rows: headings + textRow('1', 'Ann', 'Lee') }]);
    await expect(read(whole.subarray(0, 300))).rejects.toThrow('damaged');
    await expect(read(await workbook([{ rows: `${headings}<row><c>` }]))).rejects.toThrow('damaged');
  });

  it('refuses small files that would unpack to too much', async () => {
    const declaredHuge = await workbook([{ rows: headings }]);
    declaredHuge.writeUInt32LE(2 ** 30, declaredHuge.lastIndexOf('PK\x01\x02') + 24);
    const endlessText = await workbook([{ rows: headings + textRow('x'.repeat(2_000_000)) }]);
    const repeatedText = await workbook(
      [{ rows: headings + '<row><c t="s"><v>0</v></c></row>'.repeat(30_000) }],
      [`<t>${'x'.repeat(30_000)}</t>`],
    );
    for (const file of [declaredHuge, endlessText, repeatedText]) {
      await expect(read(file)).rejects.toThrow('too large once unpacked');
    }
  });
});
