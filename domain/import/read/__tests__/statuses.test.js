import { describe, expect, test } from 'vitest';
import { read, readAnswering, valuesOf } from './samples.js';

describe('a status that is not known', () => {
  const lines = ['Name;Hotel;Pax;Status', 'Ann Lee;Coma;2;Odwołana', 'Bo Diaz;Coma;1;ODWOŁANA'];

  test.each(['Pending', 'Umgebucht', '❌', '0'])('such as %s holds its booking back', (status) => {
    expect(valuesOf('problems', read([lines[0], `Ann Lee;Coma;2;${status}`]))).toEqual([
      ['status'],
    ]);
  });

  test('is asked about once', () => {
    expect(read(lines).questions).toMatchObject([{ text: 'Odwołana', count: 2, answer: null }]);
  });

  test.each([
    ['rides', false],
    ['cancelled', true],
  ])('follows the answer %s', (answer, cancelled) => {
    expect(readAnswering(lines, answer).bookings[0]).toMatchObject({ cancelled, problems: [] });
  });

  test('is found under a header in an unknown language', () => {
    const list = read([
      'Jméno;Hotel;Počet;Stav',
      'Jan Král;Hotel Coma;2;Platí',
      'Eva Malá;Hotel Sol;4;Zrušeno',
    ]);
    expect(list.questions).toMatchObject([{ text: 'Platí' }, { text: 'Zrušeno' }]);
  });
});

test.each([
  ['Cancelled on', { cancelled: true, problems: [] }],
  ['Annulation gratuite jusqu’au', { cancelled: false, problems: [] }],
  ['Cancel before', { cancelled: false, problems: ['status'] }],
])('a day under “%s” gives %j', (label, booking) => {
  const list = read([`Name;Hotel;Pax;${label}`, 'Ann Lee;Coma;2;2027-03-04']);
  expect(list.bookings).toMatchObject([booking]);
});

test('a remark that may call a booking off is asked about', () => {
  const list = read(['Name;Hotel;Pax;Notes', 'Ann Lee;Coma;2;hat gestern storniert']);
  expect(valuesOf('problems', list)).toEqual([['status']]);
});

test('a later line about one guest holds back that guest alone', () => {
  const list = read(['Hotel Coma - Ruiz x2', 'Ruiz cancelled, sorry', 'Hotel Sol - Lee x3']);
  expect(valuesOf('problems', list)).toEqual([['status'], []]);
});

test('a surname that also means “total” is a guest', () => {
  const list = read(['First name;Surname;Hotel;Pax', 'Gino;Somma;Coma;2']);
  expect(list.bookings).toMatchObject([{ name: 'Gino Somma', problems: [] }]);
});

test('a last row that adds up the others is asked about', () => {
  const list = read(['Hotel;Name;Pax', 'Coma;Lee;2', ';Diaz;2', 'Sol;Fox;3', ';Totaal;7']);
  expect(list.questions).toMatchObject([{ text: 'Totaal' }]);
});

test('the state of an address is no status', () => {
  expect(read(['Name;Hotel;Pax;Status;State', 'Ann Lee;Coma;2;Paid;Texas']).questions).toEqual([]);
});
