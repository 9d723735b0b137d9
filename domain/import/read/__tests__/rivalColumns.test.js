import { describe, expect, test } from 'vitest';
import { read, readAnswering, readReplying, valuesOf } from './samples.js';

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

  test.each([
    ['Name;Pax;Pickup;Hotel', 'Ann Lee;2;Soldeu;Piolets'],
    ['Naam;Aantal;Verzamelpunt;Ophaalplaats', 'Jan Smit;2;Sport Hotel;Hotel Coma'],
  ])('is asked about when nothing tells the two places of %s apart', (...lines) => {
    expect(read(lines).questions[0]).toMatchObject({
      field: 'pickup',
      options: ['2', '3', 'none'],
    });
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

test.each(['Name;Pax;Hotel;Reisdag', 'Naam;Pax;Hotel;Datum;Vertrek'])(
  'days under the unknown label of %s are asked about',
  (header) => {
    const list = read([header, 'Jan Smit;2;Coma;20-01-2027;16-03-2027']);
    expect(valuesOf('problems', list)).toEqual([['date']]);
  },
);

test('names and hotels under unknown labels can be told the other way round', () => {
  const lines = ['Отель;Турист;Чел', 'Белая Русь;Иван Петров;2'];
  expect(readReplying(lines, '1', '0').bookings).toMatchObject([
    { name: 'Иван Петров', pickup: 'Белая Русь', problems: [] },
  ]);
});

test('words under a label for numbers are read as what they are', () => {
  const list = read(['Ad Soyad;Hotel;Pax;Ticket', 'Can Demir;Coma;2;Adult']);
  expect(list.bookings).toMatchObject([{ name: 'Can Demir', partySize: 2, reference: null }]);
});

test('the phone is the guest’s and not the reception’s', () => {
  const list = read(['Nombre;Hotel;Pax;Tel. recepción;Móvil', 'Ana Gil;Coma;2;800 111;300 111']);
  expect(valuesOf('phone', list)).toEqual(['+376300111']);
});

test('an unknown count after the children can be answered as more of them', () => {
  const lines = ['Nom;Hotel;Adults;Nens;Nadons', 'Pau Vila;Coma;2;1;1'];
  expect(valuesOf('partySize', readAnswering(lines, '4'))).toEqual([4]);
});

test('times beside the day can be answered as each hotel’s own', () => {
  const rows = ['Laghi;16/03/2027 07:30;Verdi;2;Coma', 'Laghi;16/03/2027 07:40;Neri;3;Plaza'];
  expect(readAnswering(['Gita;Data;Nome;Pax;Hotel', ...rows], '1').bookings[1]).toMatchObject({
    tour: 'Laghi',
    date: '2027-03-16',
    pickupTime: '07:40',
  });
});

test('times that lost their zeros are no place', () => {
  const list = read(['Name;Pax;Hotel;Pickup', 'Lee;2;Coma;7.3', 'Diaz;1;Plaza;8']);
  expect(valuesOf('pickupTime', list)).toEqual(['07:30', '08:00']);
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

describe('a column that may hold tours', () => {
  const listWith = (labels, ...values) => [
    `Name;Hotel;Pax;Status;${labels}`,
    ...values.map((value, at) => `Ann Lee;Hotel Coma;${at + 1};OK;${value}`),
  ];

  test.each([
    ['Retki', ['Järvet', 'Kirkot', 'Vuoret', 'Luolat', 'Järvet']],
    ['Ruta', ['Lagos', 'Iglesias', 'Cumbres']],
    ['Tour code', ['T1', 'T2', 'T1']],
    ['Ziel', ['Bergseen', 'Kirchen', 'Bergseen']],
  ])('under “%s” gives them once that is answered', (label, tours) => {
    expect(valuesOf('tour', readReplying(listWith(label, ...tours), '4'))).toEqual(tours);
  });

  test('holds its bookings back until then', () => {
    const list = read(listWith('Ruta', 'Lagos', 'Iglesias', 'Cumbres'));
    expect(valuesOf('problems', list)).toEqual([['tour'], ['tour'], ['tour']]);
  });

  test('is not asked about again in the next list', () => {
    const [{ key }] = read(listWith('Menu', 'Meat', 'Fish', 'Halal')).questions;
    const list = read(listWith('Menu', 'Vegan', 'Meat', 'Fish'), { answers: { [key]: 'none' } });
    expect(valuesOf('problems', list)).toEqual([[], [], []]);
  });

  test.each([
    ['all rows say the same', 'Retki', ['Järvet', 'Järvet']],
    ['no two rows say the same', 'Wohnsitz', ['Oslo', 'Lyon', 'Graz', 'Cork']],
    ['it is known to hold towns', 'Località', ['Soldeu', 'Arinsal', 'Soldeu']],
  ])('is not asked about if %s', (_, labels, values) => {
    expect(read(listWith(labels, ...values)).questions).toEqual([]);
  });

  test.each([
    ['the list names its tours', 'Tour;Menu', ['Lakes;Meat', 'Lakes;Fish']],
    ['many rows say nothing', 'Diet', ['Vegan', '', 'Halal', '']],
  ])('can only hold statuses if %s', (_, labels, values) => {
    expect(read(listWith(labels, ...values)).questions).toMatchObject([{ field: 'status' }]);
  });
});

test('a new hotel for some guests is asked about', () => {
  const list = read(['Name;Hotel;Pax;Neues Hotel', 'Lee;Coma;2;', 'Diaz;Sol;1;Hotel Plaza']);
  expect(list.questions).toMatchObject([{ field: 'pickup', options: ['1', '3', 'none'] }]);
});

test('extra guests can be added to the party', () => {
  const lines = ['Name;Hotel;Pax;Extra guests', 'Ann Lee;Coma;2;1'];
  expect(valuesOf('partySize', readAnswering(lines, 'sum'))).toEqual([3]);
});

test('a party’s size on each of its travellers’ rows is asked about', () => {
  const rows = ['A-101;Ann Lee;Coma;2', 'A-101;Tom Lee;Coma;2', 'A-102;Bo Diaz;Sol;2'];
  const list = read(['Ref;Name;Hotel;Pax', ...rows]);
  expect(valuesOf('problems', list)).toEqual([['partySize'], ['partySize'], []]);
});
