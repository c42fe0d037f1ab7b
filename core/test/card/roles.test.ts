import { describe, expect, test } from 'vitest';
import { readCard, withCodes, type CardLine } from '../../src';
import { column } from './support';

const read = (text: string) => readCard(column(text));

describe('mix-ups', () => {
  test.each([
    [
      'a name in capitals, and no title',
      '1.5x TIBOR HALASZ\n\nVelmont\ninfo@velmont.hu',
      'Tibor|Halasz||Velmont',
    ],
    [
      'a handle under the name',
      '1.4x Ann Lee\nskype: annlee.sales\n@ann_lee\n\nHalden Corp.',
      'Ann|Lee||Halden Corp.',
    ],
    ['a handle beside an icon', '1.4x Ann Lee\nannlee88\n\nHalden Corp.', 'Ann|Lee||Halden Corp.'],
    ['a town under the name', '1.4x Ann Lee\nWolfsburg\n\nHalden Corp.', 'Ann|Lee||Halden Corp.'],
    ['a town in large type', '2x Halden Corp.\n\n1.4x Santa Barbara\n805 555 0147', '|||Halden Corp.'],
    ['a list of offices', 'Ann Lee\nBuyer\n\nLondon - Dubai - Singapore', 'Ann|Lee|Buyer|'],
    ['a slogan under the name', 'Ann Lee\nBuilding Better Futures\n\nHalden Corp.', 'Ann|Lee||Halden Corp.'],
    [
      'a sentence with the brand',
      'Ann Lee\nAgent\n\nHalden offers cheap cover for families\nann@halden.com',
      'Ann|Lee|Agent|',
    ],
    [
      'a name and a long title',
      'Tim Varga Director of operations\n\nHalden Corp.',
      'Tim|Varga|Director of operations|Halden Corp.',
    ],
    [
      'an honorific, a name and a title',
      'Dr. Ngozi Ubah Chief Scientist\n\nHalden Corp.',
      'Ngozi|Ubah|Chief Scientist|Halden Corp.',
    ],
    [
      'a title and then a name',
      'Sales Manager Ann Lee\n\nHalden Corp.',
      'Ann|Lee|Sales Manager|Halden Corp.',
    ],
    ['a title and the brand', 'Ann Lee\nDirector, Mossgate\nann@mossgate.com', 'Ann|Lee|Director|Mossgate'],
    [
      'a title and a company, unmarked',
      'Ann Lee\nSales Director Mossgate Ltd',
      'Ann|Lee|Sales Director|Mossgate Ltd',
    ],
    ['a name and a company', 'Ann Lee - Mossgate Tools Ltd', 'Ann|Lee||Mossgate Tools Ltd'],
    [
      'a title and its department',
      'Ann Lee\nProfessor, Department of Civil Engineering',
      'Ann|Lee|Professor, Department of Civil Engineering|',
    ],
    ['a title and a licence', 'Tiago Lima\nAdvogado - OAB/SP 12.345', 'Tiago|Lima|Advogado|'],
    [
      'a qualification after the name',
      'Michael Brandt, Staatl. gepr. Betriebswirt\nTeamleiter',
      'Michael|Brandt|Teamleiter|',
    ],
    [
      'Polish degrees',
      'dr hab. inż. Marek Wilczek\nAdiunkt\n\nPolitechnika Morska',
      'Marek|Wilczek|Adiunkt|Politechnika Morska',
    ],
    [
      'Czech degrees',
      'Ing. Petr Sýkora, CSc.\nObchodní ředitel\n\nKovona s.r.0.',
      'Petr|Sýkora|Obchodní ředitel|Kovona s.r.o.',
    ],
    [
      'Indonesian degrees',
      'Ir. Bambang Sutrisno, S.T., M.M.\nDirektur Utama\n\nPT Sinar Laut',
      'Bambang|Sutrisno|Direktur Utama|PT Sinar Laut',
    ],
    ['a degree before the name', 'MSc. Lena Hartwig\nLecturer', 'Lena|Hartwig|Lecturer|'],
    [
      'Vietnamese',
      'ThS. LÊ VĂN THẾ\nPhó Giám đốc\n\nCông ty Cổ phần Sông Xanh',
      'Văn Thế|Lê|Phó Giám đốc|Công ty Cổ phần Sông Xanh',
    ],
    ['Hungarian order', 'Kovács Péter\nÜgyvezető\n\nDunafém Kft.', 'Péter|Kovács|Ügyvezető|Dunafém Kft.'],
    ['Turkish capitals', 'İSMAİL KILIÇ\nGenel Müdür', 'İsmail|Kılıç|Genel Müdür|'],
    ['capitals on a Turkish card', 'Murat SOPACI\nSatış Müdürü', 'Murat|Sopacı|Satış Müdürü|'],
    ["a foreigner's capitals on one", 'Eva FISCHER\nSatış Müdürü', 'Eva|Fischer|Satış Müdürü|'],
    ['an honorific after the name', 'Frank Tellmann, Dipl.-Ing.\nWerkleiter', 'Frank|Tellmann|Werkleiter|'],
    ['a long honorific', 'Dr n. med. Marek Wilczek\nLekarz', 'Marek|Wilczek|Lekarz|'],
    [
      'a parent company',
      'Ann Lee\nBuyer\nHalden Pumps, a Division of Verro Corporation',
      'Ann|Lee|Buyer|Halden Pumps',
    ],
    ['a Danish legal form', 'Eva Holm\nSalgschef\n\nBølge Værft A/S', 'Eva|Holm|Salgschef|Bølge Værft A/S'],
    ['an Irish family name', 'Seán Ó Briain\nBuyer', 'Seán|Ó Briain|Buyer|'],
    [
      'a company over two lines',
      'Ann Lee\nBuyer\n\nNorthern Lakes Timber\nProducts Ltd',
      'Ann|Lee|Buyer|Northern Lakes Timber Products Ltd',
    ],
    [
      'a legal form on its own line',
      'Ann Lee\nBuyer\n\nSüdwerk Antriebstechnik\nGmb H & Co. KG',
      'Ann|Lee|Buyer|Südwerk Antriebstechnik GmbH & Co. KG',
    ],
    [
      'a Polish legal form on its own line',
      'Jan Wilczek\nPrezes\n\nMetalbud\nSp. z 0.0.',
      'Jan|Wilczek|Prezes|Metalbud Sp. z o.o.',
    ],
    [
      'a legal form before the name',
      'Wayan Sudarma\nManager\n\nPT. SINAR LAUT\nABADI SENTOSA',
      'Wayan|Sudarma|Manager|PT. SINAR LAUT ABADI SENTOSA',
    ],
    [
      'a domain as the logo',
      '2.2x Mossgate.io\n\nAnn Lee\nBuyer\nann@mossgate.io',
      'Ann|Lee|Buyer|Mossgate.io',
    ],
    [
      'an unlisted title in another language',
      '1.4x Marta Silva\nTerapeuta Ocupacional\n\nClínica Solar',
      'Marta|Silva|Terapeuta Ocupacional|Clínica Solar',
    ],
    [
      'a title in two languages',
      'Jan Berg\nVertriebsleiter / Head of Sales\n\nHalden GmbH',
      'Jan|Berg|Vertriebsleiter / Head of Sales|Halden GmbH',
    ],
    [
      'an abbreviated title',
      'Ravi Menon\nSr. Mgr. - Business Dev.\n\nHalden Pvt. Ltd.',
      'Ravi|Menon|Sr. Mgr. - Business Dev.|Halden Pvt. Ltd.',
    ],
    ['a nickname', 'Wei Ming (William) Tan\nDirector', 'Wei Ming|Tan|Director|'],
    [
      'a firm of partners',
      '1.6x Baker & Morris\nSolicitors\n\nAnn Lee\nPartner',
      'Ann|Lee|Partner|Baker & Morris',
    ],
  ])('%s', (_, card, expected) => {
    const { firstName, lastName, jobTitle, company } = read(card).contact;
    expect([firstName, lastName, jobTitle, company].join('|')).toBe(expected);
  });
});

describe('two numbers on one line give the first', () => {
  test.each([
    ['555 201 0147 555 201 0148', '5552010147'],
    ['01 99 00 12 34 06 39 98 01 23', '0199001234'],
    ['601 555 012 602 555 013', '601555012'],
    ['2345 6789 2345 6780', '23456789'],
    ['+48 601 555 012 602 555 013', '+48601555012'],
    ['+49 30 5550123 0171 5550412', '+49305550123'],
    ['(11) 3555-0142 (11) 95555-0143', '1135550142'],
    ['98765 43210 98765 43211 98765 43212', '9876543210'],
    ['0049 30 555 012 345', '004930555012345'],
  ])('%s', (line, phone) => expect(read(line).contact.phone).toBe(phone));
});

test('a number whose groups were recognised apart is one number', () => {
  const lines = [...column('+44'), ...column('(0)', 95), ...column('7700 900412', 150)];
  expect(readCard(lines).contact.phone).toBe('+447700900412');
});

describe('doubt', () => {
  const CARD =
    '1.4x Marta Lindqvist\nHead of Sales\n\nFernbank Ltd\nM +44 7700 900412\nm.lindqvist@fernbank.com';
  const unsureOf = (word: string): CardLine[] =>
    column(CARD).map((line) => (line.text.includes(word) ? { ...line, unsure: [word] } : line));

  test.each([
    ['Lindqvist', ['name']],
    ['Sales', ['jobTitle']],
    ['900412', ['phone']],
    // The company's line bears the domain out.
    ['fernbank', []],
  ])('the engine was unsure of "%s"', (word, doubtful) =>
    expect(readCard(unsureOf(word)).doubtful).toEqual(doubtful),
  );

  test('a name and a mailbox that differ by a letter are both marked', () => {
    expect(read(CARD.replace('Lindqvist', 'Lindovist')).doubtful).toEqual(['name', 'email']);
  });

  test("a name beside another person's mailbox is marked", () => {
    expect(read(CARD.replace('m.lindqvist', 'tom.reed')).doubtful).toEqual(['name']);
  });

  test('a mailbox may spell out an umlaut', () => {
    expect(read('Jörg Weißmüller\nLeiter Einkauf\nj.weissmueller@halden.de').doubtful).toEqual([]);
  });

  test('of two people, the one chosen is marked', () => {
    expect(read('Ann Lee\nPartner\n\nTom Reed\nPartner\n\nCorvid LLP').doubtful).toEqual(['name']);
  });

  test('a label that ran into the mailbox is dropped, and marked', () => {
    expect(read('Ann Lee\nBuyer\nEalee@halden.com')).toMatchObject({
      contact: { email: 'alee@halden.com' },
      doubtful: ['email'],
    });
    expect(read('Eva Lee\nBuyer\nelee@halden.com').contact.email).toBe('elee@halden.com');
    expect(read('Ann Lee\nBuyer\nmlee@halden.com').contact.email).toBe('mlee@halden.com');
  });
});

test('two addresses that agree mend a logo, and are not mended by it', () => {
  expect(read('2.5x HALDLN\n\nAnn Lee\nann@haldin.com\nwww.haldin.com').contact).toMatchObject({
    company: 'HALDIN',
    email: 'ann@haldin.com',
  });
});

test('each field is offered only what could be it', () => {
  const { offers } = read(
    '2x Fernbank\n\n1.4x Marta Lindqvist\nHead of Sales\n\nFernbank Robotics GmbH\nHafenstraße 4, 24103 Kiel\nT +49 431 555012\nF +49 431 555013\nmarta@fernbank.de',
  );
  expect(offers).toEqual({
    name: ['Marta Lindqvist'],
    jobTitle: ['Head of Sales'],
    company: ['Fernbank Robotics GmbH', 'Fernbank'],
    email: ['marta@fernbank.de'],
    phone: ['+49431555012'],
    website: [],
  });
});

test('a domain is offered as the company whose logo was not read, and not filled in', () => {
  expect(read('Ann Lee\nBuyer\nann@mossgate.com')).toMatchObject({
    contact: { company: '' },
    offers: { company: ['Mossgate'] },
  });
});

describe("a card's code", () => {
  const print = read('Ann Lee\nBuyer\n\nHalden Corp.\nM +44 7700 900412\nann@halden.com\nwww.halden.com');

  test.each([
    ['the company', { company: 'Halden Corp.', email: 'info@halden.com', phone: '+442079460000' }],
    ['a profile', { website: 'https://www.linkedin.com/in/annlee' }],
    ['a campaign', { website: 'https://qrco.de/bd12' }],
    ['a colleague', { firstName: 'Tom', lastName: 'Reed', email: 'tom@halden.com' }],
  ])('of %s replaces nothing that is printed', (_, code) => {
    expect(withCodes(print, [code]).contact).toEqual(print.contact);
  });

  test("that is the owner's own contact comes first", () => {
    const code = { firstName: 'Änn', lastName: 'Lee', email: 'ann.lee@halden.com' };
    expect(withCodes(print, [code]).contact).toEqual({ ...print.contact, ...code });
  });
});
