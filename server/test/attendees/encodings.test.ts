import { describe, expect, it } from 'vitest';
import { previewList } from '../../src/attendees/readList';

const BROKEN_BYTE = Buffer.of(0xe9);
const BEYOND_LATIN1: Record<string, number> = {
  '€': 0x80,
  '„': 0x84,
  '’': 0x92,
  '“': 0x93,
  '”': 0x94,
  '–': 0x96,
  '™': 0x99,
  š: 0x9a,
  œ: 0x9c,
};

const windows1252 = (text: string) =>
  Buffer.from([...text].map((character) => BEYOND_LATIN1[character] ?? character.charCodeAt(0)));
const listEndingIn = (...parts: (string | Buffer)[]) =>
  Buffer.concat(['ID,Name\r\n1,Ann Lee\r\n2,', ...parts].map((part) => Buffer.from(part)));

describe('a list in Windows-1252', () => {
  it.each([
    'François Lecœur d’Hélène',
    'Jürgen Größe',
    'MÜLLER–LÜDENSCHEIDT',
    'Mª José Muñoz Argüelles',
    'João Conceição',
    'Søren Kiær Åström',
    'Päivi Jääskeläinen',
    'Þórður Guðný Hafþórsdóttir',
    'Seán Ó hÉanaigh',
    'Tomáš Novák',
    'NESTLÉ® L’Oréal™',
    '“Café” „Süd“ «Été» ¡Olé!',
    'Nº 5 N°badge 3M² €20 £5m',
  ])('keeps %s', async (name) => {
    const { sample } = await previewList(listEndingIn(windows1252(name)));
    expect(sample[1]).toEqual(['2', name]);
  });

  it('may have an odd name, even on many rows, among enough ordinary ones', async () => {
    const names = [...'BDFGHKLMNRST'].flatMap((initial) => [`${initial}üller`, 'Mar¡a']);
    const file = windows1252(['ID,Name', ...names.map((name, id) => `${id},${name}`)].join('\n'));
    expect(await previewList(file)).toMatchObject({ rowCount: names.length });
  });
});

describe('a list in another code page', () => {
  it.each([
    ['Windows-1250', 'a3756b61737a205761b3ea7361'], // Łukasz Wałęsa
    ['Windows-1250, all in letters', '4a69f8ed2052f99e69e86b61'], // Jiří Růžička
    ['Windows-1251', 'c8e2e0ed20cfe5f2f0eee2'], // Иван Петров
    ['Windows-1253', 'cddfeaeff2'], // Νίκος
    ['Windows-1254', '4179fe652059fd6c64fd7a2047fc6e65fe'], // Ayşe Yıldız Güneş
    ['Windows-1255', 'e3e5e320ebe4ef'], // דוד כהן
    ['Windows-1256', 'e3cde3cf'], // محمد
    ['Windows-1257', '4ae26e69732042e7727a69f2f0'], // Jānis Bērziņš
    ['Windows-874', 'cac1aad2c2'], // สมชาย
    ['Shift_JIS', '9363928691be9859'], // 田中太郎
    ['GBK', 'cdf5ceb0'], // 王伟
    ['Big5', 'b3afa7d3a9fa'], // 陳志明
    ['EUC-KR', 'b1e8b9cec1d8'], // 김민준
    ['Mac Roman', '4a9f7267656e204d9f6c6c6572'], // Jürgen Müller
    ['DOS 850', '4a6f7382204d75a46f7a'], // José Muñoz
  ])('is refused in %s', async (_, name) => {
    await expect(previewList(listEndingIn(Buffer.from(name, 'hex')))).rejects.toThrow('text encoding');
  });

  it('is refused with its first garbled word and the way out', async () => {
    await expect(previewList(listEndingIn(windows1252('Józef Wa³êsa\r\n3,£ukasz')))).rejects.toThrow(
      'This file is in a text encoding that would garble names: line 3 reads “Wa³êsa”. Save the list as “CSV UTF-8” or .xlsx.',
    );
  });
});

describe('a list in Unicode', () => {
  it.each(['utf8', 'utf16le'] as const)('is not judged as Western text in %s', async (encoding) => {
    const { sample } = await previewList(Buffer.from('\ufeffID,Name\n1,Иван Wa³êsa', encoding));
    expect(sample).toEqual([['1', 'Иван Wa³êsa']]);
  });

  it.each([
    ['among accented names', listEndingIn('Zoë Müller Ren', BROKEN_BYTE, 'e')],
    [
      'after a byte-order mark',
      Buffer.concat([Buffer.from('\ufeff'), listEndingIn('Ren', BROKEN_BYTE, 'e')]),
    ],
  ])('is refused with the word that has a broken byte %s', async (_, file) => {
    await expect(previewList(file)).rejects.toThrow('damaged character to retype: line 3 reads “Ren\ufffde”');
  });
});
