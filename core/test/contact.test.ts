import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import {
  conversationExcerpt,
  dialledSoFar,
  EMPTY_CONTACT,
  fitPhone,
  foldText,
  formatPhone,
  isEmailAddress,
  normaliseEmail,
  normalisePhone,
  readPhone,
  phoneRemark,
  readSignature,
  searchTerms,
  unusedLines,
  searchText,
  suggestEmail,
} from '../src';

describe('email addresses', () => {
  it.each(['ann@example.com', "o'neil+expo@mail.example.co.uk", 'jürgen@müller.example', '用户@例子.中国'])(
    'accepts %s',
    (address) => expect(isEmailAddress(address)).toBe(true),
  );

  it.each([
    '',
    'ann',
    'ann@example',
    'ann@@example.com',
    'a b@example.com',
    'ann@example..com',
    'ann..lee@example.com',
    'ann.@example.com',
    '.ann@example.com',
    'ann@example.com,bob@example.com',
    'ann@example.com\nBcc: bob@example.com',
    `${'a'.repeat(250)}@example.com`,
  ])('refuses %j', (address) => expect(isEmailAddress(address)).toBe(false));

  it.each([
    ' Ann@Example.COM ',
    'mailto:ann@example.com',
    'Ann Lee <ann@example.com>',
    '\u202aann@example.com\u200b',
  ])('stores %j plainly', (typed) => expect(normaliseEmail(typed)).toBe('ann@example.com'));

  it('straightens a curly apostrophe', () => {
    expect(normaliseEmail('O’Neil@example.com')).toBe("o'neil@example.com");
  });

  it('does not pick one of two pasted addresses', () => {
    expect(isEmailAddress(normaliseEmail('Ann <ann@example.com>, Bob <bob@example.com>'))).toBe(false);
  });
});

describe('email typos', () => {
  it.each([
    ['ann@gmial.com', 'ann@gmail.com'],
    ['ann@gmai.com', 'ann@gmail.com'],
    ['ann@gamil.com', 'ann@gmail.com'],
    ['ann@gmail.con', 'ann@gmail.com'],
    ['ann@gmail.co', 'ann@gmail.com'],
    ['ann@hotmial.co.uk', 'ann@hotmail.co.uk'],
    ['ann@outlok.com', 'ann@outlook.com'],
    ['ann@yahooo.fr', 'ann@yahoo.fr'],
    ['ann@northwind.cmo', 'ann@northwind.com'],
    ['ann@northwind,com', 'ann@northwind.com'],
    ['ann @ northwind.com.', 'ann@northwind.com'],
    ['ann..lee@northwind.com', 'ann.lee@northwind.com'],
    ['zoë@gmial.com', 'zoë@gmail.com'],
  ])('offers a fix for %s', (typed, meant) => expect(suggestEmail(typed)).toBe(meant));

  it.each([
    'gmail.com',
    'ibm.com',
    'sap.com',
    'nike.com',
    'aon.com',
    'gmx.de',
    'acme.pt',
    'acme.lu',
    'acme.com.br',
    'eu.acme.com',
    'example.com',
    'müller.de',
    'acme.example',
    'acme.test',
  ])('leaves %s alone', (domain) => expect(suggestEmail(`ann@${domain}`)).toBeNull());

  it('offers a valid address or nothing, whatever was typed', () => {
    const text = fc.string({ unit: 'binary' });
    fc.assert(
      fc.property(text, text, (name, domain) => {
        const suggestion = suggestEmail(`${name}@${domain}`);
        expect(suggestion === null || isEmailAddress(suggestion)).toBe(true);
      }),
      { seed: 5 },
    );
  });
});

describe('phone numbers', () => {
  it.each([
    ['+44 (0)20 7946 0958', '+442079460958'],
    ['(415) 555-0132 ext. 12', '4155550132'],
    ['Tel: +49 30 / 901820', '+4930901820'],
    ['(+81) 3-1234-5678', '+81312345678'],
    ['＋８１ ３ １２３４ ５６７８', '+81312345678'],
    ['+٩٧١ ٥٠ ١٢٣ ٤٥٦٧', '+971501234567'],
    ['+', ''],
  ])('stores %s as digits', (typed, stored) => expect(normalisePhone(typed)).toBe(stored));

  it.each([
    ['+1 (415) 555-0132 x204', '+14155550132', 'x204'],
    ['+1 415 555 0132,123', '+14155550132', ',123'],
    ['+1 415 555 0132 (ext. 12)', '+14155550132', '(ext. 12)'],
    ['415-555-0132-ext 12', '4155550132', '-ext 12'],
    ['01 42 68 53 00 poste 22', '0142685300', 'poste 22'],
    ['tel:+1-415-555-0132;ext=12', '+14155550132', ';ext=12'],
    ['+44 20 7946 0958 / +44 7700 900123', '+442079460958', '/ +44 7700 900123'],
    ['020 7946 0958 / 07700 900123', '02079460958', '/ 07700 900123'],
    ['020 7946 0958 07700 900123', '02079460958', '07700 900123'],
    ['+44 20 7946 0958 020 7946 0959', '+442079460958', '020 7946 0959'],
    ['(415) 555-0132 (415) 555-0133', '4155550132', '(415) 555-0133'],
    ['+91 22 2345 6789 / 90', '+912223456789', '/ 90'],
    ['+1 415 555 0132 204', '+14155550132', '204'],
    ['2345 6789 (6 lines)', '23456789', '(6 lines)'],
    ['901-8201 FAX', '9018201', 'FAX'],
    ['ask reception', '', 'ask reception'],
    ['+49 (0) 7071 / 123456-12', '+49707112345612', ''],
    ['0049 7071 / 123456', '00497071123456', ''],
    ['02/123.45.67', '021234567', ''],
    ['1-800-555-TIDE', '18005558433', ''],
    ['+1 800 FLOWERS', '+18003569377', ''],
    ['1-800-GO-FEDEX', '18004633339', ''],
  ])('reads %s as one number and the rest', (text, phone, rest) => {
    expect(readPhone(text)).toEqual({ phone, rest });
  });

  it('keeps in the notes, once, what the field cannot hold', () => {
    const phone = '+1 415 555 0132 x204';
    const fitted = fitPhone({ phone, notes: 'Call on Monday' });
    expect(fitted).toEqual({ phone: '+14155550132', notes: `Call on Monday\nPhone: ${phone}` });
    expect(fitPhone({ ...fitted, phone })).toEqual(fitted);
  });

  it('drops a typed trunk zero only where it is not dialled', () => {
    expect(dialledSoFar('+44 020 7946 0958')).toBe('+442079460958');
    expect(dialledSoFar('+39 02 1234 5678')).toBe('+390212345678');
    expect(dialledSoFar('+')).toBe('+');
  });

  it.each([
    ['+1 415 555 0132 (ext. 12)', '+14155550132', true],
    ['+1 415 555 0132,12', '+14155550132', true],
    ['1-800-555-TIDE', '18005558433', undefined],
  ])('reads %s on a card as in the form', (written, phone, isNoted) => {
    const lines = ['Jane Roe', 'Acme Inc', `Tel: ${written}`];
    const { contact } = readSignature(lines.join('\n'));
    expect(contact.phone).toBe(phone);
    if (isNoted) expect(unusedLines(lines, contact)).toEqual([lines[2]]);
  });

  it('remarks on a number that cannot be right, but not while it is still short', () => {
    expect(phoneRemark('+14155550132', true)).toBeUndefined();
    expect(phoneRemark('', true)).toBeUndefined();
    expect(phoneRemark('+1415555', false)).toBeUndefined();
    expect(phoneRemark('+14155', true)).toMatch(/^Check this number/);
    expect(phoneRemark('+14155550132204', false)).toMatch(/too long/);
    expect(phoneRemark('ask reception', false)).toMatch(/goes to the notes/);
  });

  it('groups a number as its country does', () => {
    expect(formatPhone('+442079460958')).toBe('+44 20 7946 0958');
    expect(formatPhone('4155550132', 'US')).toBe('(415) 555-0132');
  });

  it('never changes a digit by grouping', () => {
    const phone = fc.stringMatching(/^\+?[0-9]{1,20}$/);
    fc.assert(
      fc.property(phone, fc.constantFrom('', 'US', 'DE', 'AR', 'BR', 'IT'), (number, region) => {
        expect(normalisePhone(formatPhone(number, region))).toBe(number);
      }),
      { seed: 5, numRuns: 500 },
    );
  });
});

describe('search', () => {
  const text = searchText({
    ...EMPTY_CONTACT,
    firstName: 'Zoë',
    lastName: 'O’Brien',
    company: 'Groß & Søn',
    phone: '+442079460958',
    notes: 'Retrofit, as in order 4500-1234',
    answers: { products: ['Pumps', 'Valves'] },
  });

  const finds = (query: string, within = text) =>
    searchTerms(query).every((spellings) => spellings.some((spelling) => within.includes(spelling)));

  it.each([
    'zoe',
    "O'BRIEN zo",
    'O’Brien, Zoë',
    'gross son',
    '7946 0958',
    '020 7946 0958',
    '0044 20 7946 0958',
    '+44 (0)20 7946',
    'retrofit valves',
    '4500-1234',
  ])('finds a lead by %s', (query) => expect(finds(query)).toBe(true));

  it('finds a national number by its international form, and no other number', () => {
    expect(finds('+44 20 7946 0958', '02079460958')).toBe(true);
    expect(finds('020 7946 0959')).toBe(false);
  });

  it('shows the part of the conversation that matched', () => {
    const lead = { notes: 'One two three\nfour five Zürich six', answers: { next: ['Send samples'] } };
    expect(conversationExcerpt(lead, '')).toBe('One two three four five Zürich six');
    expect(conversationExcerpt(lead, 'zoe zurich')).toBe('…three four five Zürich six');
    expect(conversationExcerpt(lead, 'sample')).toBe('Send samples');
  });

  it('folds Greek capitals and a final sigma alike', () => {
    expect(foldText('ΝΙΚΟΣ')).toBe(foldText('Νίκοσ'));
  });
});
