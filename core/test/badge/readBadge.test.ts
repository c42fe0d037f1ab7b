import { describe, expect, it } from 'vitest';
import { detectDelimiter, EMPTY_CONTACT, readBadge, splitName, textOfCode, type Contact } from '../../src';

type Case = [title: string, payload: string, expected: Partial<Contact>];

const card = (...lines: string[]) => ['BEGIN:VCARD', 'VERSION:3.0', ...lines, 'END:VCARD'].join('\r\n');
const ILSE = { firstName: 'Ilse', lastName: 'Brandt' };

function reads(cases: Case[]) {
  it.each(cases)('reads %s', (_, payload, expected) => {
    expect(readBadge(payload).contact).toEqual({ ...EMPTY_CONTACT, ...expected });
  });
}

describe('the frame and lines of a vCard', () => {
  const withCompany = { ...ILSE, company: 'Tide' };
  reads([
    ['CR CR LF, with a fold', 'BEGIN:VCARD\r\r\nN:Bra\r\r\n ndt;Ilse\r\r\nEND:VCARD', ILSE],
    ['a byte-order mark, lower case and no end', '\ufeffbegin: vcard\rn:Brandt;Ilse', ILSE],
    [
      'an indented template',
      'BEGIN:VCARD\n   VERSION:4.0\n   N:Brandt;Ilse\n   ORG:Tide\n   END:VCARD',
      withCompany,
    ],
    ['one indented property', card('N:Brandt;Ilse', ' ORG:Tide'), withCompany],
    ['a folded note that looks like a property', card('N:Brandt;Ilse', 'NOTE:ask for', ' TEL:5550100'), ILSE],
    ['a fold before a space', card('ORG:Tide', '  Works'), { company: 'Tide Works' }],
    ['line breaks written as \\n', 'BEGIN:VCARD\\nN:Brandt;Ilse\\nORG:Tide\\nEND:VCARD', withCompany],
    ['a card on one line', 'BEGIN:VCARD VERSION:3.0 N:Brandt;Ilse ORG:Tide END:VCARD', withCompany],
    ['the first of two cards', `${card('N:Brandt;Ilse')}\r\n${card('N:Other;Otto', 'ORG:Else')}`, ILSE],
    ['past a nested card', card('N:Brandt;Ilse', 'AGENT:', card('ORG:Agency'), 'ORG:Tide'), withCompany],
    ['past a photo', card('PHOTO;ENCODING=BASE64:', 'QUJD', 'RA==', '', 'N:Brandt;Ilse'), ILSE],
    ['a colon in a quoted parameter', card('ORG;LABEL="a:b":Tide'), { company: 'Tide' }],
  ]);
});

describe('the text of a vCard', () => {
  const quoted = (charset: string, value: string) => card(`ORG;${charset}ENCODING=QUOTED-PRINTABLE:${value}`);
  reads([
    ['a soft break inside a character', quoted('', 'M=C3=\r\n=BChle'), { company: 'Mühle' }],
    ['an indented soft break', quoted('', 'M=C3=\r\n =BChle'), { company: 'Mühle' }],
    [
      'a soft break before an empty line',
      quoted('', 'Tide=\r\n\r\nN:Brandt;Ilse'),
      { ...ILSE, company: 'Tide' },
    ],
    ['undeclared Windows-1252', quoted('', 'L=92=E9t=E9'), { company: 'L’été' }],
    ['Latin-1 declared as UTF-8', quoted('CHARSET=UTF-8;', 'M=FChle'), { company: 'Mühle' }],
    ['Windows-1251', quoted('CHARSET=windows-1251;', '=CC=E8=F0'), { company: 'Мир' }],
    ['Shift JIS', quoted('CHARSET=SHIFT_JIS;', '=8ER=93c'), { company: '山田' }],
    ['an encoded semicolon', quoted('', 'A=3BB;Sales'), { company: 'A;B' }],
    ['decoded text whatever its CHARSET', card('ORG;CHARSET=ISO-8859-1:Mühle =41'), { company: 'Mühle =41' }],
    ['a bare comma', card('ORG:Tide, Inc.;Sales'), { company: 'Tide, Inc.' }],
    ['an escaped backslash before a separator', card('ORG:Tide\\\\;Sales'), { company: 'Tide\\' }],
    ['an escaped address', card('URL:https\\://tide.example'), { website: 'https://tide.example' }],
  ]);
});

describe('the name in a vCard', () => {
  reads([
    ['FN beside an empty N', card('N:;;;;', 'FN:Dr. Ilse Brandt, PhD'), ILSE],
    ['a whole name in N', card('N:Ilse Brandt;;;;', 'FN:Ilse Brandt'), ILSE],
    ['a whole name as the given name', card('N:;Ilse Brandt;;;'), ILSE],
    [
      'a family name in N',
      card('N:Ruiz Soto;', 'FN:Ana Ruiz Soto'),
      { firstName: 'Ana', lastName: 'Ruiz Soto' },
    ],
    [
      'halves in N and FN',
      card('N:Ruiz Soto', 'FN:Ana María'),
      { firstName: 'Ana María', lastName: 'Ruiz Soto' },
    ],
    ['a given name alone', card('N:;Ilse;;;', 'FN:Ilse'), { firstName: 'Ilse' }],
    ["a company's card", card('N:;;;;', 'FN:Tide Works', 'ORG:Tide Works'), { company: 'Tide Works' }],
    ['no name in an address', card('FN:i@tide.example', 'EMAIL:i@tide.example'), { email: 'i@tide.example' }],
  ]);
});

describe('the choice of phone and email', () => {
  reads([
    ['mobile before work', card('TEL;WORK:5550101', 'TEL;HOME;CELL:5550102'), { phone: '5550102' }],
    ['the lowest PREF', card('TEL;TYPE=cell;PREF=2:5550101', 'TEL;PREF=1:5550102'), { phone: '5550102' }],
    ['no fax, even if preferred', card('TEL;FAX;PREF:5550101', 'TEL:5550102'), { phone: '5550102' }],
    ["Apple's label", card('item1.TEL:5550101', 'item1.X-ABLabel:Fax', 'TEL:5550102'), { phone: '5550102' }],
    ['a tel: address', card('TEL;VALUE=uri:tel:+1-555-0101;ext=7'), { phone: '+15550101' }],
    ['the first of two numbers', card('TEL:020 7946 0001 / 020 7946 0002'), { phone: '02079460001' }],
    ['a slash after the area code', card('TEL:030 / 2312 5001'), { phone: '03023125001' }],
    ['work email first', card('EMAIL;HOME:a@x.example', 'EMAIL;WORK:B@x.example'), { email: 'b@x.example' }],
  ]);

  it('keeps a mistyped address and a second ORG in the notes', () => {
    const { notes } = readBadge(card('N:Brandt;Ilse', 'ORG:Tide', 'ORG:Buyer', 'EMAIL:ilse@tide'));
    expect(notes).toBe('Buyer\nEmail on the badge: ilse@tide');
  });
});

describe('other contact codes', () => {
  const email = 'ilse@tide.example';
  reads([
    ['a MECARD with a plain name', 'mecard:ORG:A\\;B;N:Ilse Brandt;', { ...ILSE, company: 'A;B' }],
    ['MECARD+', 'MECARD+\r\nN:Brandt, Ilse\r\nORG:A; B', { ...ILSE, company: 'A; B' }],
    ['a BIZCARD', 'BIZCARD:N:Ilse;X:Brandt;F:5550100;B:5550101;;', { ...ILSE, phone: '5550101' }],
    ['mailto', 'MAILTO:ilse%40tide.example,b@x.example?subject=Hi', { email }],
    ['mailto with a to parameter', `mailto:?cc=c@x.example&to=${email}`, { email }],
    ['MATMSG', `MATMSG:TO:${email};SUB:Hi;;`, { email }],
    [
      'JSON',
      '{"name":"Ilse Brandt","Organization":"Tide","position":"CEO"}',
      { ...ILSE, company: 'Tide', jobTitle: 'CEO' },
    ],
    [
      'nested JSON',
      '{"event":{"name":"Boat Show"},"attendee":{"first_name":"Ilse","surname":"Brandt"}}',
      ILSE,
    ],
    [
      '"Name" beside a first name',
      '{"Vorname":"Jan","Name":"Jansen"}',
      { firstName: 'Jan', lastName: 'Jansen' },
    ],
    ['a name in parts, and no "Dr" as a job', '{"name":{"first":"Ilse","last":"Brandt"},"title":"Dr"}', ILSE],
    ['the attendee before the buyer', `{"buyer":{"name":"Pat Roe"},"guest":{"email":"${email}"}}`, { email }],
    ['letters after a last name', card('N:Brandt\\, CPA;Dr. Ilse'), ILSE],
    ['a LinkedIn profile', 'https://de.linkedin.com/in/ilse', { website: 'https://de.linkedin.com/in/ilse' }],
  ]);
});

describe('a field map', () => {
  const fieldMap = { delimiter: '|', positions: { badgeId: 0, fullName: 1, company: 2, phone: 3 } };

  it('splits a full name, keeps the ID and drops NULL', () => {
    expect(readBadge('0071|Ilse Brandt|NULL|A1234567', fieldMap)).toMatchObject({
      contact: { ...EMPTY_CONTACT, ...ILSE },
      badgeId: '0071',
      notes: '',
    });
  });

  it('keeps a quoted comma', () => {
    const { contact } = readBadge('1,Ilse Brandt,"Tide, Inc."', { ...fieldMap, delimiter: ',' });
    expect(contact.company).toBe('Tide, Inc.');
  });

  const commas = {
    delimiter: ',',
    positions: { firstName: 0, lastName: 1, company: 2, jobTitle: 3, email: 4 },
  };

  it.each([
    'Sue,Kim,Acme, Inc.,CFO,sue@acme.example',
    'Sue,Kim,Acme,Inc.,CFO,sue@acme.example',
    'Sue,Kim,Acme, Inc.,CFO,',
    'Free coffee, Hall B, all day',
    'Free coffee, Hall B, all day, every day, come by',
  ])('leaves %s to a person', (payload) => {
    expect(readBadge(payload, commas)).toMatchObject({ contact: EMPTY_CONTACT, notes: payload });
  });

  it.each([
    'Sue, Kim, Acme, CFO, sue@acme.example',
    'Sue,Kim,Acme,,',
    'Sue,Kim,Acme,CFO,sue@acme.example,Leeds',
  ])('reads %s', (payload) =>
    expect(readBadge(payload, commas).contact).toMatchObject({ lastName: 'Kim', company: 'Acme' }),
  );

  it('gives way to a MECARD', () => {
    expect(readBadge('MECARD:N:Brandt,Ilse;ORG:A|B;;', fieldMap).format).toBe('mecard');
  });

  it.each(['Ilse', 'Ilse|', 'AT|7c2e90b4|AT'])('does not take %s for a name', (payload) => {
    const layout = { delimiter: '|', positions: { firstName: 0, lastName: 1 } };
    expect(readBadge(payload, layout)).toMatchObject({ contact: EMPTY_CONTACT, notes: payload });
  });

  it.each([
    ['1~Ilse~Brandt~Tide, Inc.~https://tide.example/a/b', '~'],
    ['1::Brandt::Ilse::re:build', '::'],
    ['1^Ilse^^^^Tide', '^'],
    ['1||Ilse||Brandt', '||'],
    ['1\r\nIlse\r\nBrandt', '\n'],
    ['1;Ilse;Brandt;Tide, Inc.', ';'],
    ['00417', undefined],
  ])('finds the delimiter of %j', (sample, delimiter) => {
    expect(detectDelimiter(sample)).toBe(delimiter);
  });
});

describe('a code without contact details', () => {
  it.each([
    ['202.555.0147', '202.555.0147'],
    ['SB88213', 'SB88213'],
    ['{"ticket":"5uhb","lead":"PZD9","name":"VIP"}', ''],
    ['https://expo.example/t/91/', ''],
    ['https://linkedin.com.expo.example/in/91', ''],
    ['12~Ilse~Brandt~ilse@tide.example', ''],
    [card('EVENTYAY:1502', 'EMAIL:'), '1502'],
  ])('puts %j in the notes', (payload, badgeId) => {
    expect(readBadge(payload)).toEqual({
      format: 'unknown',
      contact: EMPTY_CONTACT,
      notes: payload,
      rawScan: payload,
      badgeId,
    });
  });
});

it.each([
  ['Prof. Dr. Anke van der Berg', 'Anke', 'van der Berg'],
  ['John Q. Public Jr.', 'John', 'Public'],
  ['Wei Ling Ma', 'Wei Ling', 'Ma'],
  ['M.S. Rao', 'M.S.', 'Rao'],
  ['Eng Lim', 'Eng', 'Lim'],
  ['Ada Okoye, MD, MBA', 'Ada', 'Okoye'],
  ['Van Dijk, Anke', 'Anke', 'Van Dijk'],
  ['Sam Rivera (they/them)', 'Sam', 'Rivera'],
  ['山田 花子', '花子', '山田'],
  ['Sukarno', '', 'Sukarno'],
  ['Jane Roe, MPH', 'Jane', 'Roe'],
  ['Jane Roe, SHRM-CP, P.Eng.', 'Jane', 'Roe'],
  ['Roe, Jane PhD', 'Jane', 'Roe'],
  ['Dr.Jane Roe - Tide Works', 'Jane', 'Roe'],
  ['Prof. Dr. rer. nat. Jan Roth 🚀', 'Jan', 'Roth'],
  ['GARCIA LOPEZ, MARIA', 'MARIA', 'GARCIA LOPEZ'],
  ['de Vries, AJ', 'AJ', 'de Vries'],
  ['LE GALL Marie', 'Marie', 'LE GALL'],
  ['JJ Roe', 'JJ', 'Roe'],
  ['Ana Pérez Soto', 'Ana', 'Pérez Soto'],
])('splits the name %s', (name, firstName, lastName) => {
  expect(splitName(name)).toEqual({ firstName, lastName });
});

it.each([
  ['Latin-1', Buffer.from('N:Hämäläinen;Päivi', 'latin1'), 'N:Hämäläinen;Päivi'],
  ['Windows-1252', Buffer.from('N:\x8aárka O\x92Hara', 'latin1'), 'N:Šárka O’Hara'],
  ['Shift JIS', Buffer.from('N:\x8eR\x93c;', 'latin1'), 'N:山田;'],
])('reads a code in %s, which its decoder took for Shift JIS', (_, bytes, text) => {
  expect(textOfCode(bytes, new TextDecoder('shift_jis').decode(bytes))).toBe(text);
});
