import { describe, expect, test } from 'vitest';
import { combineReadings, detailFromLine, exactReading, readCard, unusedLines } from '../../src';
import { column } from './support';

const read = (text: string) => readCard(column(text));

describe('combining', () => {
  test('the back fills what the front lacks, and replaces nothing sure', () => {
    const { contact, offers } = combineReadings([
      read('Ann Lee\nBuyer\nTel 555 201 0147'),
      read('Halden Corp.\nTel 555 201 0199\ninfo@halden.com'),
    ]);
    expect(contact).toMatchObject({
      lastName: 'Lee',
      phone: '5552010147',
      company: 'Halden Corp.',
      email: 'info@halden.com',
    });
    expect(offers.phone).toEqual(['5552010147', '5552010199']);
  });

  test('a sure name on the back beats a logo mistaken for one', () => {
    const combined = combineReadings([read('Odalys Brennholt'), read('Ann Lee\nBuyer')]);
    expect(combined.contact).toMatchObject({ firstName: 'Ann', lastName: 'Lee' });
    expect(combined.doubtful).toEqual([]);
  });

  test("a code's details come first, and half a name is completed only by the same person", () => {
    const code = exactReading({ lastName: 'Lee', email: 'ann@halden.com' });
    expect(combineReadings([code, read('Ann Lee\nBuyer\nsales@halden.com')]).contact).toMatchObject({
      firstName: 'Ann',
      email: 'ann@halden.com',
    });
    expect(combineReadings([code, read('Tom Reed\nBuyer')]).contact).toMatchObject({
      firstName: '',
      lastName: 'Lee',
    });
  });
});

test('a line picked for a detail gives only that detail', () => {
  expect(detailFromLine('name', 'DR. ANN DE VRIES, PhD')).toEqual({ firstName: 'Ann', lastName: 'de Vries' });
  expect(detailFromLine('phone', 'Fax: +44 (0)20 7946 0001')).toEqual({ phone: '+442079460001' });
  expect(detailFromLine('email', 'E: ann @halden.com')).toEqual({ email: 'ann@halden.com' });
  expect(detailFromLine('company', 'Halden')).toEqual({ company: 'Halden' });
});

test('unused lines are those that say something more', () => {
  const { lines, contact } = read(
    'Dr. Ann Lee\nBuyer\nTel: +44 (0)20 7946 0002\nFax: 020 7946 0001\n9 Quay Street\n東京都港区',
  );
  expect(unusedLines(lines, contact)).toEqual(['Fax: 020 7946 0001', '9 Quay Street', '東京都港区']);
});
