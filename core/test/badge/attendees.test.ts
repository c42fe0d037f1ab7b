import { describe, expect, it } from 'vitest';
import {
  EMPTY_CONTACT,
  identifiesOneVisitor,
  keysOf,
  lookupKeys,
  matchAttendee,
  pickedContent,
  readBadge,
  refill,
  scanContent,
  type Attendee,
} from '../../src';

const attendee = (badgeId: string, firstName: string, lastName: string, rest = {}): Attendee => ({
  ...EMPTY_CONTACT,
  codes: [],
  badgeId,
  firstName,
  lastName,
  ...rest,
});

const ANN = attendee('12', 'Ann', 'Lee', {
  email: 'ann@tide.example',
  company: 'Tide',
  codes: ['QX7K-T2-9', 'ti_aB3dE5fG7h', '18441700883', 'ORDER7'],
});
const BO = attendee('417', 'Bo', 'Lind', { company: 'Kite', codes: ['ORDER7', '91101'] });

function match(payload: string, list = [ANN, BO]) {
  const reading = readBadge(payload);
  const keys = lookupKeys(reading);
  return matchAttendee(
    reading,
    list.filter((other) => keysOf(other).some((key) => keys.includes(key))),
  );
}

describe('a code', () => {
  it.each([
    ' 12\n',
    '00012',
    '#qx7k-t2-9',
    'QX7KT29',
    'SBQX7KT29',
    'AT$ti_aB3dE5fG7h$AT',
    'https://tickets.example/t/ti_aB3dE5fG7h/',
    'https://expo.example/badge/12',
    'https://expo.example/v2/scan?lang=en&badge_id=12',
    'https://expo.example/events/417/attendees/12',
    '{"eventId":417,"id":12}',
    '{"data":{"attendeeId":12}}',
    '1121198721318441700883001',
    'Ann@Tide.example',
    'MECARD:CONF:12;N:Lee,Annie;;',
    'BEGIN:VCARD\nN:Lee;Ann\nUID:12\nEND:VCARD',
    '12|Ann|Lee|91101',
  ])('%j is surely Ann', (payload) => expect(match(payload)).toEqual({ attendee: ANN, offers: [] }));

  it.each([
    'https://brochure.example/products/12',
    'https://expo.example/b/12',
    '{"registrant_id":9041,"regform_id":12}',
    '{"id":12,"product":"Pump"}',
    'Hall 12',
  ])('%j only offers Ann', (payload) => expect(match(payload)).toEqual({ offers: [ANN] }));

  it.each([
    'MECARD:CONF:12;N:Roe,Jane;;',
    'MECARD:N:Lee,Tom;EMAIL:ann@tide.example;;',
    'MECARD:N:Roe,Jane;TEL:91101;;',
    'QX7KT-29',
    '',
  ])('%j is nobody', (payload) => expect(match(payload)).toEqual({ offers: [] }));

  it('that two people have offers both', () => {
    expect(match('ORDER7')).toEqual({ offers: [ANN, BO] });
    expect(match('{"id":12,"ticket":417}').attendee).toBeUndefined();
  });

  it('is matched with its zeros before it is without', () => {
    const padded = attendee('0417', 'Cy', 'Ng');
    expect(match('0417', [BO, padded]).attendee).toBe(padded);
    expect(match('417', [BO, padded]).attendee).toBe(BO);
  });

  it('finds someone who has two tickets by their address', () => {
    expect(match(ANN.email, [ANN, { ...ANN, badgeId: '13' }]).attendee).toBe(ANN);
  });

  it.each([
    ['https://boatshow.example/2027', false],
    ['www.boatshow.example', false],
    ['MECARD:ORG:Boat Show;URL:boatshow.example;;', false],
    ['https://expo.example/t/7c2e90b4d1a6f358', true],
    ['00417', true],
  ])('%s tells one visitor from the next: %s', (payload, tells) =>
    expect(identifiesOneVisitor(payload)).toBe(tells),
  );
});

describe('a saved scan', () => {
  const reading = readBadge('12');
  const filled = scanContent(reading, ANN);

  it('takes a correction where nothing was typed or cleared', () => {
    const corrected = {
      ...ANN,
      firstName: 'Anne',
      company: 'Tide Works',
      email: 'a@tide.example',
      jobTitle: 'CFO',
    };
    const lead = { ...filled, company: 'Typed', email: '' };
    expect({ ...lead, ...refill(lead, reading, [corrected]) }).toMatchObject({
      firstName: 'Anne',
      jobTitle: 'CFO',
      company: 'Typed',
      email: '',
    });
  });

  it('keeps nothing of someone whose ID it was by mistake', () => {
    expect(refill(filled, reading, [{ ...BO, badgeId: '12' }])).toMatchObject({
      lastName: 'Lind',
      email: '',
    });
  });

  it('stays as it is when the list says the same, or no longer has them', () => {
    expect(refill(filled, reading, [ANN])).toBeUndefined();
    expect(refill(filled, reading, [])).toBeUndefined();
  });

  it('takes nothing from an attendee with another name than the one typed', () => {
    const typed = { ...scanContent(reading), firstName: 'Jane', lastName: 'Roe' };
    expect(refill(typed, reading, [ANN])).toBeUndefined();
    expect(refill({ ...typed, lastName: 'Lea' }, reading, [ANN])).toMatchObject({ email: ANN.email });
  });

  it('stays the person that someone picked, and follows their corrections', () => {
    const weak = readBadge('https://expo.example/b/12');
    const lead = { ...scanContent(weak), ...pickedContent(scanContent(weak), ANN) };
    expect(lead).toMatchObject({ lastName: 'Lee', email: ANN.email, notes: '', badgeId: '12' });
    expect(refill(lead, weak, [ANN])).toBeUndefined();
    expect(refill(lead, weak, [{ ...BO, badgeId: '12' }])).toBeUndefined();
    expect(refill(lead, weak, [{ ...ANN, company: 'Reef' }])).toMatchObject({ company: 'Reef' });
  });

  it("gets a letter that the phone's decoder lost from the list", () => {
    const lost = readBadge('MECARD:CONF:5;N:M\ufffdller,Zoe;;');
    const { attendee: found } = matchAttendee(lost, [attendee('5', 'Zoe', 'Müller')]);
    expect(scanContent(lost, found).lastName).toBe('Müller');
  });
});
