import { describe, expect, test } from 'vitest';
import { isCancelledStatus } from '../cells/cancellation.js';
import { readClock } from '../cells/clock.js';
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
    ['639980101.0', 'FR', '+33639980101'],
    ['202.555.0102 ext. 4', 'US', '+12025550102'],
    ['ann1@example.com / 0044 20 7946 0001 / 300 111', 'AD', '+442079460001'],
  ])('written %s in %s is %s', (cell, country, phone) => {
    expect(readPhone(cell, country)).toBe(phone);
  });

  test('that a spreadsheet rounded is not rebuilt', () => {
    expect(readPhone('3.46E+10', 'ES')).toBeNull();
  });

  test('that is valid both at home and abroad is not guessed', () => {
    expect(readPhone('15125550101', 'DE')).toBeNull();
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
  ['25:00', null],
])('the time %s is %s', (cell, time) => {
  expect(readClock(cell)).toBe(time);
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
  ['Annulée', true],
  ['Cancelled, not refunded', true],
  ['Not cancelled', false],
  ['Partially refunded', false],
  ['Free cancellation', false],
])('whether the status %s cancels is %s', (cell, cancels) => {
  expect(isCancelledStatus(cell)).toBe(cancels);
});
