import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { EMPTY_CONTACT, readCard } from '../../src';
import { column } from './support';

const read = (text: string) => readCard(column(text)).contact;

const ORDINARY = column(`2x Fernbank

  1.4x Marta Lindqvist
  Head of Procurement

  Fernbank Robotics Ltd
  14 Foundry Road, Leeds LS2 7EW
  T +44 20 7946 0331
  M +44 7700 900412
  marta.lindqvist@fernbank.com
  www.fernbank.com`);

test('reads an ordinary card, and doubts nothing on it', () => {
  expect(readCard(ORDINARY)).toMatchObject({
    contact: {
      firstName: 'Marta',
      lastName: 'Lindqvist',
      company: 'Fernbank Robotics Ltd',
      jobTitle: 'Head of Procurement',
      email: 'marta.lindqvist@fernbank.com',
      phone: '+447700900412',
      website: 'www.fernbank.com',
    },
    doubtful: [],
    offers: { phone: ['+447700900412', '+442079460331'] },
  });
});

describe('name, title and company', () => {
  test.each([
    [
      'capitals that mark the person',
      '1.5x ODALYS BRENNHOLT\nSales Director\n\nQuillon Systems',
      'Odalys|Brennholt|Sales Director|Quillon Systems',
    ],
    [
      'a logo split over lines',
      '2x TALLOW\n2x MARINE\n\nIvo Krastev\nivo@tallowmarine.com',
      'Ivo|Krastev||TALLOW MARINE',
    ],
    [
      'a name broken over lines',
      '2x Wrenna\n2x Halloway\nCreative Director\n\nwrenna@pellmell.com',
      'Wrenna|Halloway|Creative Director|',
    ],
    [
      'name and title on one line',
      'Tomas Verhulst, Project Manager\nBrightwell Inc.',
      'Tomas|Verhulst|Project Manager|Brightwell Inc.',
    ],
    [
      'name and title without a mark',
      'Nina Castellane Senior Designer\nBrightwell Inc.',
      'Nina|Castellane|Senior Designer|Brightwell Inc.',
    ],
    [
      'title and company on one line',
      'Nina Castellane\nFounder at Mossgate',
      'Nina|Castellane|Founder|Mossgate',
    ],
    [
      'a title that runs on',
      'Ada Okonjo\nVice President of Research and\nDevelopment\n\nHalden Corp.',
      'Ada|Okonjo|Vice President of Research and Development|Halden Corp.',
    ],
    [
      'a title above the name',
      'Halden Corp.\n\nChief Engineer\n1.5x Kenji Moriwaki',
      'Kenji|Moriwaki|Chief Engineer|Halden Corp.',
    ],
    [
      'degrees between name and title',
      'Dr. Ilse Marrow, PhD\nM.Sc., MBA\nPrincipal Scientist\n\nHalden Labs',
      'Ilse|Marrow|Principal Scientist|Halden Labs',
    ],
    [
      'a company named after the person',
      '2x Paul Garrity Plumbing\n\nPaul Garrity\nOwner\npaul@garrityplumbing.com',
      'Paul|Garrity|Owner|Paul Garrity Plumbing',
    ],
    [
      'a company that looks like a name',
      '2x Harlow Finch\n\nDesta Abara\ndabara@harlowfinch.com',
      'Desta|Abara||Harlow Finch',
    ],
    [
      'a surname that is a job',
      '1.4x Tom Dean\nAccount Executive\n\nHalden Corp.',
      'Tom|Dean|Account Executive|Halden Corp.',
    ],
    ['a surname that is a street', '1.4x Ann Street\nBuyer\n\nHalden Corp.', 'Ann|Street|Buyer|Halden Corp.'],
    [
      'a slogan in large type',
      '2x We make it happen!\n\nRuth Calloway\nConsultant\n\nVerro Partners',
      'Ruth|Calloway|Consultant|Verro Partners',
    ],
    [
      'a department under the title',
      'Lena Hartwig\nLecturer\nDepartment of Physics\n\nUniversity of Westmarch',
      'Lena|Hartwig|Lecturer|University of Westmarch',
    ],
    [
      'a free mail domain',
      'Joel Matiwane\nPhotographer\njoel.matiwane@gmail.com',
      'Joel|Matiwane|Photographer|',
    ],
    [
      'no person',
      '2x Golden Lantern\nFresh Food Daily\n\n18 Mill Lane\n020 7946 0018\ninfo@goldenlantern.co.uk',
      '|||Golden Lantern',
    ],
    [
      'no person, and opening hours',
      '2x Padaria Solar\n\nSegunda a Sexta\nRua das Flores, 120\n(11) 3555-0142',
      '|||Padaria Solar',
    ],
    ['widely spaced type', 'R U T H  R E E D\nA R C H I T E C T', 'Ruth|Reed|ARCHITECT|'],
    ['a title with "at" in it', 'Ruth Reed\nAttorney at Law', 'Ruth|Reed|Attorney at Law|'],
    ['licences after a title', 'Ruth Reed\nRealtor®, GRI, ABR', 'Ruth|Reed|Realtor|'],
    ['initials that spell a degree', 'M.A. Rahman\nBuyer', 'M.A.|Rahman|Buyer|'],
    [
      'two family names with a particle',
      'Carmen Ruiz de la Vega\nGerente',
      'Carmen|Ruiz de la Vega|Gerente|',
    ],
    ['a family name that comes first', 'Park Min-jun\nManager', 'Min-jun|Park|Manager|'],
    ['a lost space', 'IRENEVASKO\nSalesManager\n\nirene.vasko@halden.com', 'Irene|Vasko|Sales Manager|'],
    [
      'a misread title',
      'Irene Vasko\nMarketing Dlrector\n\nHalden Corp.',
      'Irene|Vasko|Marketing Director|Halden Corp.',
    ],
    ['a misread logo', '2.5x Halcen\n\nIrene Vasko\nirene@halden.com', 'Irene|Vasko||Halden'],
    ['a printed badge', '2.5x Irene\n1.3x Vasko\nNorthgate\n\n1.5x VISITOR', 'Irene|Vasko||Northgate'],
    [
      'German',
      'Dipl.-Ing. Wiebke von Thalheim\nGeschäftsführerin\n\nNordlicht GmbH & Co. KG\nAm Hafen 3\n24103 Kiel',
      'Wiebke|von Thalheim|Geschäftsführerin|Nordlicht GmbH & Co. KG',
    ],
    [
      'French',
      'LEMARCHAND Maëlle\nChargée de clientèle\n\nAtelier Brume SARL\n12, rue des Lilas',
      'Maëlle|Lemarchand|Chargée de clientèle|Atelier Brume SARL',
    ],
    [
      'Spanish',
      'Lic. Ximena Duarte López\nJefa de Compras\n\nAceros del Norte S.A. de C.V.',
      'Ximena|Duarte López|Jefa de Compras|Aceros del Norte S.A. de C.V.',
    ],
    [
      'Italian',
      'Dott.ssa Ilaria De Santis\nResponsabile Commerciale\n\nVetrerie Alba S.p.A.\nVia Roma 12',
      'Ilaria|De Santis|Responsabile Commerciale|Vetrerie Alba S.p.A.',
    ],
    [
      'Dutch',
      'Joris van der Velde\nAccountmanager\n\nDuinzicht B.V.\nKerkstraat 4',
      'Joris|van der Velde|Accountmanager|Duinzicht B.V.',
    ],
    [
      'Polish',
      'Bożena Wilczek\nKierownik Sprzedaży\n\nMetalbud Sp. z o.o.\nul. Długa 5',
      'Bożena|Wilczek|Kierownik Sprzedaży|Metalbud Sp. z o.o.',
    ],
    ['Swedish', 'Ylva Sjöberg\nFörsäljningschef\n\nNorrsken AB', 'Ylva|Sjöberg|Försäljningschef|Norrsken AB'],
    [
      'Turkish',
      'Selin AKTAŞ\nSatış Müdürü\n\nKarayel Makina San. ve Tic. A.Ş.',
      'Selin|Aktaş|Satış Müdürü|Karayel Makina San. ve Tic. A.Ş.',
    ],
    [
      'Indonesian',
      'Wayan Sudarma\nSales Executive\n\nPT. Sinar Laut\nJl. Melati No. 8',
      'Wayan|Sudarma|Sales Executive|PT. Sinar Laut',
    ],
    [
      'Vietnamese',
      'NGUYEN THI LAN\nDirector\n\nSong Xanh Co., Ltd.',
      'Thi Lan|Nguyen|Director|Song Xanh Co., Ltd.',
    ],
    [
      'Korean',
      'Seo, Ji-woo\nManager / Overseas Sales Team\n\nHanbit Co.,Ltd.',
      'Ji-woo|Seo|Manager / Overseas Sales Team|Hanbit Co.,Ltd.',
    ],
    [
      'two scripts',
      '林 美玲 Meiling Lin\n业务经理 Sales Manager\n\nJadeway Trading Co., Ltd.',
      'Meiling|Lin|Sales Manager|Jadeway Trading Co., Ltd.',
    ],
  ])('%s', (_, card, expected) => {
    const { firstName, lastName, jobTitle, company } = read(card);
    expect([firstName, lastName, jobTitle, company].join('|')).toBe(expected);
  });

  test('two columns do not run into each other', () => {
    const lines = [...column('Edda Marsh\nPartner'), ...column('Corvid Legal LLP\n9 Quay Street', 600)];
    expect(readCard(lines).contact).toMatchObject({
      lastName: 'Marsh',
      jobTitle: 'Partner',
      company: 'Corvid Legal LLP',
    });
  });

  test('marks a guess that rests on little', () => {
    expect(readCard(column('Odalys Brennholt\n\n\n1.5x Quillon')).doubtful).toEqual(['name', 'company']);
  });
});

describe('phone', () => {
  test.each([
    ['Fax 0161 496 0001 Tel 0161 496 0002', '01614960002'],
    ['T 555.201.0147 | F 555.201.0148 | C 555.201.0149', '5552010149'],
    ['555-201-0148 (fax)\n555-201-0147 (office)', '5552010147'],
    ['555 201 0148 fax 555 201 0147 phone', '5552010147'],
    ['Fax: +49 30 5550 1234', ''],
    ['Tel/Fax: 3555-0142', '35550142'],
    ['Tel. +49 (0) 30 / 555 012-34', '+493055501234'],
    ['Tél : 01 99 00 12 34', '0199001234'],
    ['(555) 201-0147 ext. 204', '5552010147'],
    ['+91 98765 43210 / 98765 43211', '+919876543210'],
    ['0412 555 014 0412 555 015', '0412555014'],
    ['+1 555 201 0147 - +1 555 201 0148', '+15552010147'],
    ['Ph: 040-23456780-87 (8 lines)', '04023456780'],
    ['Tel: 555 2O1 0l47', '5552010147'],
    ['Springfield, IL 62704-1234', ''],
    ['CEP 01310-100', ''],
    ['Tokyo 100-0005', ''],
    ['VAT 123 456 789\nP.O. Box 1234567', ''],
    ['Open 9.00 - 18.00', ''],
  ])('%j gives %j', (card, phone) => expect(read(card).phone).toBe(phone));

  test('a label recognised apart from its number still counts', () => {
    const lines = [...column('Fax\nTel'), ...column('020 7946 0001\n020 7946 0002', 160)];
    expect(readCard(lines).contact.phone).toBe('02079460002');
  });
});

describe('email and website', () => {
  test.each([
    ['E-mail: Ann.Lee @ halden.com', 'ann.lee@halden.com', ''],
    ['ann@halden,com', 'ann@halden.com', ''],
    ['ann. lee@halden. co. uk', 'ann.lee@halden.co.uk', ''],
    ['Emailann@halden.corn', 'ann@halden.com', ''],
    ['ann@haldencom', 'ann@halden.com', ''],
    ['annlee88agmail.com', 'annlee88@gmail.com', ''],
    ['ann.leeahalden.com\nwww.halden.com', 'ann.lee@halden.com', 'www.halden.com'],
    ['Halden Corp.\nann@haiden.com', 'ann@halden.com', ''],
    ['Ann Leslie\nann.eslie@halden.com', 'ann.leslie@halden.com', ''],
    ['Ann Lee\ninfo@halden.com\nann@halden.com', 'ann@halden.com', ''],
    ['ann@halden.com www.halden.com', 'ann@halden.com', 'www.halden.com'],
    ['@haldencorp\nfacebook.com/haldencorp', '', ''],
    ['https://halden.io/team/', '', 'halden.io/team'],
    ['WWW. HALDEN .COM', '', 'www.halden.com'],
    ['halden.de', '', 'halden.de'],
    ['Halden Pvt.Ltd\nB.Tech, M.Com\nSt.No 4', '', ''],
  ])('%j', (card, email, website) => expect(read(card)).toMatchObject({ email, website }));

  test('a mended address is marked', () => {
    expect(readCard(column('ann@halden.corn')).doubtful).toEqual(['email']);
  });
});

describe('any input', () => {
  const seeded = { seed: 4, numRuns: 60 };

  test('order, scale and position change nothing', () => {
    const shuffled = fc.shuffledSubarray(ORDINARY, { minLength: ORDINARY.length });
    fc.assert(
      fc.property(shuffled, fc.constantFrom(1 / 1024, 0.25, 3, 8), fc.nat(900), (lines, scale, shift) => {
        const moved = lines.map(({ text, x, y, width, height }) => ({
          text,
          x: (x + shift) * scale,
          y: (y + shift) * scale,
          width: width * scale,
          height: height * scale,
        }));
        expect(readCard(moved)).toEqual(readCard(ORDINARY));
      }),
      seeded,
    );
  });

  test('boxes that a tilt has made tall change nothing', () => {
    const tilted = ORDINARY.map((line) => ({ ...line, height: line.height + 0.15 * line.width }));
    expect(readCard(tilted).contact).toEqual(readCard(ORDINARY).contact);
  });

  test('scraps never throw', () => {
    const scrap = fc.oneof(
      fc.string({ unit: 'grapheme', maxLength: 8 }),
      fc.constantFrom(...'@ . , ( ) - Dr. Ltd www. Tel 555 0100 de A.B. Manager'.split(' '), ' '),
    );
    const size = fc.nat(300);
    const line = fc.record({
      text: fc.array(scrap).map((parts) => parts.join('')),
      x: size,
      y: size,
      width: size,
      height: size,
    });
    fc.assert(
      fc.property(fc.array(line), (lines) => {
        expect(Object.values(readCard(lines).contact).every((value) => typeof value === 'string')).toBe(true);
      }),
      { ...seeded, numRuns: 300 },
    );
  });

  test('a page of text, or no text, gives an empty contact', () => {
    expect(readCard([]).contact).toEqual(EMPTY_CONTACT);
    expect(read(`${'a.'.repeat(50_000)}\n`.repeat(3))).toEqual(EMPTY_CONTACT);
  });
});
