import { describe, expect, test } from 'vitest';
import { read, readAnswering, valuesOf } from './samples.js';

describe('the pickup', () => {
  test.each([
    ['a village', 'Name;Pax;Ort;Verblijf', 'Arinsal'],
    ['the tour’s meeting point', 'Name;Pax;Punto de encuentro;Alojamiento', 'Soldeu'],
  ])('is the hotel and not %s', (_, header, second) => {
    const list = read([header, 'Ann Lee;2;Soldeu;Hotel Coma', `Bo Diaz;1;${second};Hotel Sol`]);
    expect(list.bookings).toMatchObject([
      { pickup: 'Hotel Coma', problems: [] },
      { pickup: 'Hotel Sol' },
    ]);
  });

  const unsettled = ['Name;Pax;Pickup;Hotel', 'Ann Lee;2;Soldeu;Hotel Coma'];

  test('is asked about when labels and contents disagree', () => {
    expect(read(unsettled).questions).toMatchObject([
      { field: 'pickup', options: ['2', '3', 'none'] },
    ]);
  });

  test('is the column that the dispatcher answers', () => {
    expect(readAnswering(unsettled, '3').bookings).toMatchObject([
      { pickup: 'Hotel Coma', problems: [] },
    ]);
  });

  test.each([
    ['Name;Pax;Menü', 'Ann Lee;2;Vegan'],
    ['Name;Pax;Menü;Treffpunkt', 'Ann Lee;2;Vegan;Talstation'],
  ])('is not taken unasked from the unknown column of %s', (...lines) => {
    expect(valuesOf('problems', read(lines))).toEqual([['pickup']]);
  });

  test('is suspect when a whole tour has the same one', () => {
    const list = read(['Name;Pax;Treffpunkt', 'Ann Lee;2;Talstation', 'Bo Diaz;1;Talstation']);
    expect(valuesOf('problems', list)).toEqual([['pickup'], ['pickup']]);
  });

  test.each(['AirBnB à Encamp', 'Appartement privé (voir note)'])(
    'is missing where the list says only %s',
    (kind) => {
      expect(valuesOf('pickup', read(['Name;Pax;Hotel', `Ann Lee;2;${kind}`]))).toEqual([null]);
    },
  );
});

test('two columns that may both be the travel day are asked about', () => {
  const list = read(['Name;Pax;Hotel;Date;Start date', 'Ann Lee;2;Coma;2027-02-01;2027-03-16']);
  expect(valuesOf('problems', list)).toEqual([['date']]);
});

test('two counts under unknown labels can be added up', () => {
  const lines = ['Naam;Verblijf;Volwassenen;Kinderen', 'Jan Smit;Hotel Coma;2;1'];
  expect(valuesOf('partySize', readAnswering(lines, 'sum'))).toEqual([3]);
});

test.each([
  ['7:40', { tour: 'Seen', pickupTime: '07:40', problems: [] }],
  ['8:10', { problems: ['pickupTime'] }],
  ['14:00', { tour: 'Seen 14:00', pickupTime: null, problems: [] }],
])('a tour’s times of 7:30 and %s give %j', (time, booking) => {
  const list = read([
    'Ausflug;Name;Pax;Hotel;Uhrzeit',
    'Seen;Lee;2;Coma;7:30',
    `Seen;Diaz;1;Sol;${time}`,
  ]);
  expect(list.bookings[1]).toMatchObject(booking);
});

test('a time of 7.5 among whole hours is not guessed', () => {
  const list = read(['Name;Pax;Hotel;Pickup time', 'Lee;2;Coma;7.5', 'Diaz;1;Sol;8']);
  expect(valuesOf('problems', list)).toEqual([['pickupTime'], []]);
});

test('a transfer’s columns are fields of their own', () => {
  const list = read([
    'Art;Flugnummer;Flugzeit;Von;Nach;Kunde;Personen;Kindersitze',
    'Abreise;LH1131;15:15;Hotel Sol;Flughafen Girona;Ute Lang;3;1',
  ]);
  expect(list.bookings).toMatchObject([
    {
      transfer: 'departure',
      flight: 'LH1131',
      flightTime: '15:15',
      pickup: 'Hotel Sol',
      airport: 'Flughafen Girona',
      partySize: 3,
      note: 'Kindersitze 1',
      problems: [],
    },
  ]);
});

test('a course’s columns are fields of their own', () => {
  const list = read([
    'Cliente;Pax;Hotel;Fecha fin;Fecha inicio;Hora de regreso;Vehículo espera',
    'Ana Gil;2;Coma;19/03/2027;15/03/2027;16:30;sí',
  ]);
  expect(list.bookings).toMatchObject([
    { date: '2027-03-15', lastDate: '2027-03-19', returnTime: '16:30', vehicleStays: true },
  ]);
});

test('a count of something for children is not taken for more children', () => {
  const lines = ['Nom;Hôtel;Adultes;Enfants;Menus enfant', 'Luc Petit;Coma;2;1;1'];
  expect(readAnswering(lines, 'none').bookings).toMatchObject([
    { partySize: 3, note: 'Menus enfant 1' },
  ]);
});
