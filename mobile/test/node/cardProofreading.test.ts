import { readCard } from '@lead-capture/core';
import { expect, test } from 'vitest';
import { column } from '../../../core/test/card/support';
import { createLanguageGuesser } from '../../web-build/recognition/accents/languageGuesser';
import type { Language } from '../../web-build/recognition/accents/languages';
import { proofread } from '../../web-build/recognition/accents/proofread';
import { namesByLanguage } from '../../web-build/recognitionLanguages';

const guesser = createLanguageGuesser(namesByLanguage());

type Readings = Partial<Record<Language, Record<string, string> | 'missing'>>;

/** `card` is the first reading, and `readings` what each language's model makes of a line. "word:40" is faint. */
async function read(card: string, readings: Readings) {
  const glyph = (character: string) => ({
    character,
    position: 0,
    spaceChance: 0,
    confidence: 1,
    mayHaveAccent: false,
  });
  const lines = column(card);
  const recognised = lines.map(({ text, ...box }) => ({
    box,
    words: text.split(' ').map((word) => [...word].map(glyph)),
  }));
  const languages = new Set<Language>();
  const proofed = await proofread(recognised, guesser, async (index, language) => {
    languages.add(language);
    const [model = {}, { text }] = [readings[language], lines[index]!];
    if (model === 'missing') return undefined;
    return (model[text] ?? text).split(' ').map((word) => {
      const [spelling = '', percent = 92] = word.split(':');
      return { text: spelling, confidence: Number(percent) / 100 };
    });
  });
  const { contact, doubtful } = readCard(proofed);
  return {
    name: `${contact.firstName} ${contact.lastName}`,
    title: contact.jobTitle,
    doubtful,
    languages: [...languages],
  };
}

const GERMAN = 'Dr. Jorg WeiBmuller\nLeiter Einkauf\n+49 171 5550412';

test("letters that the first model lacks come from the card's language", async () => {
  const deu = { 'Dr. Jorg WeiBmuller': 'Dr. Jörg Weißmüller' };
  expect(await read(GERMAN, { deu })).toMatchObject({ name: 'Jörg Weißmüller', doubtful: [] });
});

test("a name from elsewhere is read in its own language, although the card's sees no accent", async () => {
  const card = 'Lukasz Wojcik\nProject Engineer\n+44 7400 555012';
  expect(await read(card, { pol: { 'Lukasz Wojcik': 'Łukasz Wójcik' } })).toMatchObject({
    name: 'Łukasz Wójcik',
  });
});

test('a name is found although the first model read an accented letter as a digit', async () => {
  const pol = { 'Matgorzata W6jcik': 'Małgorzata Wójcik' };
  expect(await read('Matgorzata W6jcik\nProject Engineer\n+44 7400 555012', { pol })).toMatchObject({
    name: 'Małgorzata Wójcik',
  });
});

test('a name that is printed without its usual accents gets none', async () => {
  expect(await read('Jose Garcia\nBuyer\n+34 612 555 019', {})).toMatchObject({
    name: 'Jose Garcia',
    doubtful: [],
  });
});

test('a plain English card is read again in English alone', async () => {
  expect((await read('Tom Wright\nSales Director\n+44 7400 555012', {})).languages).toEqual(['eng']);
});

test('a faint second reading does not spoil a known word', async () => {
  const vie = { 'Chief of Sales': 'Chief oí:37 Saks:81' };
  expect(await read('Tran Van Hung\nChief of Sales\n+84 91 555 0123', { vie })).toMatchObject({
    title: 'Chief of Sales',
    doubtful: [],
  });
});

test('a word that the two readings spell differently is marked', async () => {
  const eng = { 'Quillon Systems Ltd': 'Quellon Systems Ltd' };
  expect(await read('Tom Wright\nBuyer\nQuillon Systems Ltd', { eng })).toMatchObject({
    doubtful: ['company'],
  });
});

test("without the language's model, the card is read and its words are marked", async () => {
  expect(await read(GERMAN, { deu: 'missing' })).toMatchObject({ doubtful: ['name', 'jobTitle'] });
});

test.each([
  ['Responsable des achats Geneve', ['CH'], 'fra'],
  ['Leiter Einkauf Bahnhofstrasse Zurich', ['CH'], 'deu'],
  ['Sales Manager', ['PL'], 'pol'],
  ['Agnieszka Zoltowska Kierownik dzialu', [], 'pol'],
  ['Tom Wright Sales Director', [], 'eng'],
])('"%s" from %j is %s', (text, countries, language) =>
  expect(guesser.ofCard(text, countries)).toBe(language),
);
