import { expect, it } from 'vitest';
import { previewList } from '../../src/attendee-import/readList';
import { read } from './read';

const listOf = (name: string) => Buffer.from(`ID,Name\r\n1,Ann Lee\r\n2,${name}`, 'latin1');

it('shows the accented names of a list that is not Unicode in each encoding, Western first', async () => {
  const { source, encodings } = await previewList(listOf('\xa3ucja \xafak'));
  expect(source.encoding).toBe('windows-1252');
  expect(encodings.slice(0, 2)).toEqual([
    { encoding: 'windows-1252', names: ['£ucja ¯ak'] },
    { encoding: 'windows-1250', names: ['Łucja Żak'] },
  ]);
});

it.each([
  ['windows-1252', '\x8aárka O\x92Hara', 'O’Hara'],
  ['windows-1250', 'Ann Gy\xf5z\xf5', 'Győző'],
  ['windows-1251', '\xc0\xed\xed\xe0 \xcb\xe8', 'Ли'],
  ['macintosh', 'Zo\x91 M\x9fller', 'Müller'],
] as const)('reads %s when it is chosen', async (encoding, name, lastName) => {
  expect((await read(listOf(name), { encoding })).attendees[1].lastName).toBe(lastName);
});

it('asks nothing of Unicode, and reads letters and line ends that lie across slices', async () => {
  const rows = Array.from({ length: 20_000 }, (_, id) => `${id},Łucja Żółć`);
  const file = Buffer.from(['ID,Name', ...rows].join('\r\n'));
  expect(await previewList(file)).toMatchObject({ encodings: [], source: { encoding: undefined } });
  const { attendees, report } = await read(Buffer.concat([file, Buffer.from('\r\n7,')]));
  expect(new Set(attendees.map(({ lastName }) => lastName))).toEqual(new Set(['Żółć']));
  expect(report.skipped).toMatchObject([{ row: 20_002 }]);
});

it('names the line of a damaged character in UTF-8', async () => {
  await expect(read(Buffer.concat([Buffer.from('\ufeff'), listOf('Ren\xe9 Roe')]))).rejects.toThrow(
    'Line 3 has a damaged',
  );
});
