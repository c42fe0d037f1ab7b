import fc from 'fast-check';
import JSZip from 'jszip';
import { readSheet } from 'read-excel-file/node';
import { expect, test } from 'vitest';
import {
  EMPTY_LEAD_CONTENT,
  leadColumns,
  MAX_ROWS_PER_FILE,
  UNSYNCED_LEAD_STATE,
  writeLeadWorkbooks,
} from '../src';

const question = (id: string, label: string, type = 'single') => ({
  id,
  label,
  type,
  options: [],
  weights: [],
  required: false,
});
const anEvent = (id: string, qualifiers = [], retiredQualifiers = []) => ({
  id,
  name: `Expo ${id}`,
  timeZone: 'Asia/Tokyo',
  qualifiers,
  retiredQualifiers,
});
const aLead = (changes = {}) => ({
  ...EMPTY_LEAD_CONTENT,
  ...UNSYNCED_LEAD_STATE,
  id: 'lead',
  eventId: 'a',
  lastName: 'Okoro',
  score: 0,
  source: 'form',
  capturedBy: 'sam',
  capturedAt: Date.parse('2027-03-15T23:30Z'),
  ...changes,
});

function write(leads, events = [anEvent('a')], onProgress?) {
  const pages = [leads];
  const columns = leadColumns(events, [{ id: 'sam', displayName: 'Sam Staff' }]);
  return writeLeadWorkbooks(
    columns,
    { expectedCount: leads.length, next: async () => pages.shift() ?? null },
    onProgress,
  );
}

async function read({ bytes }) {
  const [titles, ...rows] = await readSheet(Buffer.from(bytes), { trim: false });
  return rows.map((row) => Object.fromEntries(titles.map((title, index) => [title, row[index]])));
}

const part = async ({ bytes }, path: string) => (await JSZip.loadAsync(bytes)).file(path).async('string');

test('dates are dates, scores are numbers, and phones and formulas stay text', async () => {
  const [file] = await write([
    aLead({
      score: 14,
      phone: '+49301234',
      badgeId: '00042',
      company: '=1+1',
      notes: 'Tom & <Jerry> 🎉\nsoon',
    }),
  ]);

  expect(await read(file)).toMatchObject([
    {
      Score: 14,
      Phone: '+49301234',
      'Badge ID': '00042',
      Company: '=1+1',
      Notes: 'Tom & <Jerry> 🎉\nsoon',
      'Captured at': expect.toSatisfy((date) => Math.abs(date - Date.parse('2027-03-16T08:30Z')) < 2),
      'Captured by': 'Sam Staff',
    },
  ]);
  const sheet = await part(file, 'xl/worksheets/sheet1.xml');
  expect(sheet).toMatch(/state="frozen".*<autoFilter ref="A1:W2"\/>/);
  expect(sheet).not.toContain('<f>');
});

test('each qualifier has a column, which events that ask the same question share', async () => {
  const events = [
    anEvent(
      'a',
      [question('a1', 'Budget'), question('a2', 'Fit', 'rating'), question('a3', 'Budget')],
      [question('a4', 'Size')],
    ),
    anEvent('b', [question('b1', 'Products', 'multi'), question('b2', 'budget')]),
  ];
  const [file] = await write(
    [
      aLead({ answers: { a1: ['Approved'], a2: ['4'], a3: ['Small'], a4: ['XL'] } }),
      aLead({ eventId: 'b', answers: { b1: ['Pumps', 'Valves'], b2: ['Planned'] } }),
    ],
    events,
  );

  expect(await read(file)).toMatchObject([
    { Budget: 'Approved', Fit: 4, 'Budget (2)': 'Small', 'Size (removed)': 'XL', Products: null },
    { Budget: 'Planned', Fit: null, 'Budget (2)': null, 'Size (removed)': null, Products: 'Pumps; Valves' },
  ]);
});

test('any text comes back as it was written', async () => {
  const awkward = fc.constantFrom('\u0001', '\u001f', '\uffff', '_x0041_', '\r\n', '&amp;', ']]>', ' ', '👩‍💻');
  const texts = fc.sample(
    fc.string({ unit: fc.oneof(awkward, fc.string({ unit: 'binary', maxLength: 3 })) }).filter(Boolean),
    { seed: 9, numRuns: 300 },
  );
  const [file] = await write(texts.map((notes) => aLead({ notes })));

  expect((await read(file)).map((row) => row.Notes)).toEqual(texts);
  expect(await part(file, 'xl/sharedStrings.xml')).not.toMatch(/[\0-\x08\x0b-\x1f\ufffe\uffff]/);
});

test('rows past the limit go to a further file, with progress that only rises', async () => {
  const shares: number[] = [];
  const leads = [...Array(MAX_ROWS_PER_FILE).fill(aLead()), aLead({ lastName: 'Last' })];

  const files = await write(leads, undefined, (share) => shares.push(share));

  expect(files.map((file) => file.rowCount)).toEqual([MAX_ROWS_PER_FILE, 1]);
  expect(await read(files[1])).toMatchObject([{ 'Last name': 'Last' }]);
  expect(shares).toEqual(shares.toSorted((a, b) => a - b));
  expect(shares.at(-1)).toBeGreaterThan(0.99);
});
