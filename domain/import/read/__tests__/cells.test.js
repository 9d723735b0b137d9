import { describe, expect, test } from 'vitest';
import { readStatus } from '../cells/status.js';
import { readTimeCell } from '../cells/clock.js';
import { possibleDays } from '../cells/dates.js';
import { readLanguage } from '../cells/language.js';
import { readHeadcount } from '../cells/party.js';
import { readPhone } from '../cells/phone.js';

describe('a party', () => {
  test.each([
    ['2.0', 2],
    ['３', 3],
    ['2+1', 3],
    ['4 Pers.', 4],
    ['2A 1C', 3],
    ['deux', 2],
    ['Adults: 2, Infants: 1', 3],
    ['2 x Adult (Age 12 - 99) 1 x Senior (65+)', 3],
    ['Adult 13+ x 2, Child 4-12 x 1', 3],
    ['2 adultos y un niño de 5 años', 3],
    ['3 pax: 2 adults, 1 child', 3],
    ['2 pax + 1 child', 3],
    ['2 (+1 infant)', 3],
    ['3 (2+1)', 3],
  ])('written %s is %i people', (cell, people) => {
    expect(readHeadcount(cell)).toBe(people);
  });

  test.each(['2-3', '2 or 3', '4?', '2,5', '-1', '2 + kids', '2/1'])(
    'written %s is not guessed',
    (cell) => {
      expect(readHeadcount(cell)).toBeNull();
    },
  );
});

describe('a phone', () => {
  test.each([
    ['020 7946 0001', 'GB', '+442079460001'],
    ['GB+44 (0)20 7946 0001', 'AD', '+442079460001'],
    ['442079460001', 'ES', '+442079460001'],
    ['4.42079460001E+11', 'ES', '+442079460001'],
    ['199000101.0', 'FR', '+33199000101'],
    ['+39 393 000 0101', 'ES', '+393930000101'],
    ['+44 7700 900101', 'ES', '+447700900101'],
    ['202.555.0102 ext. 4', 'US', '+12025550102'],
    ['ann1@example.com / 0044 20 7946 0001 / 300 111', 'AD', '+442079460001'],
  ])('written %s in %s is %s', (cell, country, phone) => {
    expect(readPhone(cell, country)).toBe(phone);
  });

  test('that a spreadsheet rounded is not rebuilt', () => {
    expect(readPhone('3.46E+10', 'ES')).toBeNull();
  });

  test.each([
    ['is valid both at home and abroad', '15125550101', 'DE'],
    ['may be a short foreign one without its plus', '45-32123456', 'DE'],
    ['only has the length of a national one', '655 000 111', 'AD'],
    ['has its country code twice', '+43 436641234567', 'ES'],
  ])('that %s is not guessed', (_, cell, country) => {
    expect(readPhone(cell, country)).toBeNull();
  });
});

describe('a date', () => {
  test.each([
    '2027-03-09T09:00:00+01:00',
    '2027/3/9',
    '9.3.27',
    'March 9th, 2027',
    '09-Mar-27',
    'mar. 9 mars 2027',
    'martes, 9 de marzo de 2027',
    'Tue 03/09/2027',
    '9. März',
    '9 maart 2027',
    '9 Μαρτίου',
    '46455',
  ])('written %s is 9 March 2027', (cell) => {
    expect(possibleDays(cell, '2027-03-01')).toEqual(['2027-03-09']);
  });

  test('without a year falls in the next one at New Year', () => {
    expect(possibleDays('2 Jan', '2026-12-31')).toEqual(['2027-01-02']);
  });

  test('that does not exist is no date', () => {
    expect(possibleDays('30/02/2027')).toEqual([]);
  });
});

test.each([
  ['8:05', '08:05'],
  ['8.15 Uhr', '08:15'],
  ['8 h 15', '08:15'],
  ['12:10 AM', '00:10'],
  ['2pm', '14:00'],
  ['0.34375', '08:15'],
  ['0.25', '06:00'],
  ['7.3', '07:30'],
  ['8', '08:00'],
  ['25:00', null],
])('the time %s is %s', (cell, time) => {
  expect(readTimeCell(cell)).toBe(time);
});

test.each([
  ['pt-BR', 'pt'],
  ['Französisch', 'fr'],
  ['En español', 'es'],
  ['ENG', 'en'],
  ['n/a', null],
])('the language %s is %s', (cell, lang) => {
  expect(readLanguage(cell)).toBe(lang);
});

test.each([
  ['Confirmed - paid', 'rides'],
  ['Annulée', 'cancelled'],
  ['Cancelled, not refunded', 'cancelled'],
  ['REJECTED_BY_SUPPLIER', 'cancelled'],
  ['Not confirmed', null],
  ['Not cancelled', null],
  ['Storno abgelehnt', null],
  ['Partially refunded', null],
  ['Free cancellation', null],
])('the status %s is known to mean %s', (cell, meaning) => {
  expect(readStatus(cell)).toBe(meaning);
});
