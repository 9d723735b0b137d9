import { remapColumn } from '@kerbtime/domain/import/merge';
import { describe, expect, test } from 'vitest';
import { readBookings } from '../readBookings.js';
import { read, sheetOf, valuesOf } from './samples.js';

describe('columns', () => {
  test.each([
    'customer_name;pickupLocation;# of Pax;Mobile no.;Travel date;Booking date',
    'Kundenname;Abholort;Personenzahl;Telefonnummer;Reisedatum;Buchungsdatum',
    'Client;Lieu de prise en charge;Nombre;N° de portable;Jour;Date de réservation',
    'Nombre;Punto de recogida;Nº personas;Móvil;Fecha;Fecha de compra',
    'Nominativo;Struttura;Partecipanti;Cellulare;Data gita;Data prenotazione',
    'Hóspede;Alojamento;Qtd.;Contacto;Dia;Data da reserva',
  ])('are recognised in %s', (header) => {
    expect(
      read([header, 'Ann Lee;Les Neus;3;300 111;16/03/2027;20/01/2027']).bookings,
    ).toMatchObject([
      {
        name: 'Ann Lee',
        pickup: 'Les Neus',
        partySize: 3,
        phone: '+376300111',
        date: '2027-03-16',
        problems: [],
      },
    ]);
  });

  test('without a header are told apart by their values', () => {
    const list = read([
      '1;Les Neus;Ann Lee;2;300 111',
      '2;Les Neus;Bo Diaz;4;',
      '3;Coma;Cy Fox;1;',
    ]);
    expect(list.mapping).toEqual([null, 'pickup', 'name', 'partySize', 'phone']);
  });

  test('under a header in an unknown language make no guest of the header', () => {
    expect(valuesOf('name', read(['Naam;Verblijf;Aantal', 'Jan Smit;Hotel Coma;2']))).toEqual([
      'Jan Smit',
    ]);
  });

  test('may lie on their side', () => {
    const list = read(['Name;Ann Lee;Bo Diaz', 'Hotel;Coma;Plaza', 'Pax;2;3', 'Phone;300 111']);
    expect(list.bookings[1]).toMatchObject({ name: 'Bo Diaz', pickup: 'Plaza', partySize: 3 });
  });

  test('follow a corrected mapping', () => {
    const lines = ['Name;Hotel;Pax;Sleeps at', 'Ann Lee;Coma;2;Les Neus'];
    const mapping = remapColumn(read(lines).mapping, 3, 'pickup');
    expect(valuesOf('pickup', read(lines, { mapping }))).toEqual(['Les Neus']);
  });

  const { layoutKey } = read(['Name;Hotel;Pax', 'Ann Lee;Coma;2']);

  test('keep their layout key from one export to the next', () => {
    expect(read(['Friday', 'NAME;HOTEL;PAX', 'Bo Diaz;Coma;1']).layoutKey).toBe(layoutKey);
  });

  test('in another order have another layout key', () => {
    expect(read(['Hotel;Name;Pax', 'Coma;Ann Lee;2']).layoutKey).not.toBe(layoutKey);
  });
});

describe('a booking', () => {
  test('joins a split name, given name first', () => {
    expect(valuesOf('name', read(['Name;Vorname;Pax', 'Maier;Uwe;2']))).toEqual(['Uwe Maier']);
  });

  test('counts infants that the total leaves out', () => {
    const list = read(['Name;Hotel;Pax;Adults;Infant age 0-3', 'Ann Lee;Coma;2;2;1']);
    expect(valuesOf('partySize', list)).toEqual([3]);
  });

  test('asks when a total may or may not include the children', () => {
    expect(valuesOf('problems', read(['Name;Hotel;Pax;Children', 'Ann Lee;Coma;2;1']))).toEqual([
      ['partySize'],
    ]);
  });

  test('asks about a count and a time whose formulas failed', () => {
    const list = read(['Name;Hotel;Adults;Children;Pickup time', 'Ann Lee;Coma;2;#REF!;#DIV/0!']);
    expect(valuesOf('problems', list)).toEqual([['partySize', 'pickupTime']]);
  });

  test('reads a time in full-width digits', () => {
    expect(valuesOf('pickupTime', read(['Name;Pickup time', 'Ann Lee;７：３０']))).toEqual([
      '07:30',
    ]);
  });

  test('carries its row, tour, promised time and note', () => {
    const list = read([
      'Name;Product;Session;Pick-up time;Room;Remarks',
      'Ann Lee;Lakes;5 Mar 2027 2:00 PM;1:20 PM;12;Wheelchair',
    ]);
    expect(list.bookings).toMatchObject([
      { row: 2, tour: 'Lakes 14:00', pickupTime: '13:20', note: 'Room 12 · Wheelchair' },
    ]);
  });

  test("takes no promise from the tour's own time", () => {
    expect(read(['Name;Tour;Time', 'Ann Lee;Lakes;9:00']).bookings).toMatchObject([
      { tour: 'Lakes 09:00', pickupTime: null },
    ]);
  });

  test("reads the tour's start from a date saved as a number", () => {
    const list = read(['Name;Tour;Date', 'Ann Lee;Lakes;46455.375']);
    expect(list.bookings).toMatchObject([{ date: '2027-03-09', tour: 'Lakes 09:00' }]);
  });

  test('names each field that needs an answer', () => {
    const list = read(['Ref;Name;Hotel;Pax;Phone;Date', 'A-1;;TBC;21;30;soon']);
    expect(valuesOf('problems', list)).toEqual([['name', 'partySize', 'phone', 'pickup', 'date']]);
  });
});

describe('a name', () => {
  const problemsOf = (name) => read(['Name;Hotel;Pax', `${name};Coma;2`]).bookings[0].problems;

  test.each([
    'Bego–a Gil',
    'Ana D’az',
    'Pau Mart’',
    'Raœl',
    'Miloö Novak',
    'Anûe Kos',
    'Jan Mal˝',
    'J†RGEN',
    'MercË Puig',
    'çngel Ruiz',
    'JosÃ©',
    'Mu?oz',
  ])('that came out as %s is asked about', (name) => {
    expect(problemsOf(name)).toEqual(['name']);
  });

  test.each([
    'Seán O’Brien',
    'Mª Ángeles',
    'Gal·la Puig',
    'Jean-Émile',
    'JÜRGEN',
    'Lebœuf',
    'Yrjö Höijer',
    'Luc Daoût',
    'Ann’s group',
  ])('such as %s is taken', (name) => {
    expect(problemsOf(name)).toEqual([]);
  });
});

describe('a cell', () => {
  const problemsOf = (date) =>
    read(['Name;Hotel;Pax;Date', `Ann Lee;Coma;2;${date}`]).bookings[0].problems;

  test.each([
    '13/03/2027 > 15/03/2027',
    '16/03 > 18/03',
    '16.3. - 18.3.',
    '16 mars -> 18 mars',
    '16 ou 17 mars',
    '16.-17. März 2027',
  ])('with the two days %s is asked about', (date) => {
    expect(problemsOf(date)).toEqual(['date']);
  });

  test.each([
    '16 Mar 27 9:15 AM',
    '2027. 03. 16.',
    '16.03.2027 (1/2 Tag)',
    '16 March 9:00 - 16 March 17:00',
  ])('with the one day %s is taken', (date) => {
    expect(problemsOf(date)).toEqual([]);
  });
});

test('a whole number loses the point that a program gave it', () => {
  const list = read(['Name;Hotel;Pax;Room', 'Ann Lee;Coma;2.0;21.0']);
  expect(list.bookings).toMatchObject([{ partySize: 2, note: 'Room 21' }]);
});

describe('the date 03/04/2027', () => {
  const lines = ['Name;Hotel;Pax;Date', 'Ann Lee;Coma;2;03/04/2027'];

  test('is asked about when nothing settles it', () => {
    expect(read(lines)).toMatchObject({
      bookings: [{ date: null, problems: ['date'] }],
      dateQuestion: { text: '03/04/2027', dayFirst: '2027-04-03', monthFirst: '2027-03-04' },
    });
  });

  test("follows the dispatcher's answer", () => {
    expect(valuesOf('date', read(lines, { dateOrder: 'monthFirst' }))).toEqual(['2027-03-04']);
  });

  test.each(['Exported 28/03/2027', 'Pickups for 3 April 2027'])(
    'is settled by the title %s',
    (title) => {
      expect(valuesOf('date', read([title, ...lines]))).toEqual(['2027-04-03']);
    },
  );

  test('stays open in a list that mixes both orders', () => {
    const list = read([...lines, 'Bo Diaz;Coma;1;16/03/2027', 'Cy Fox;Coma;1;03/16/2027']);
    expect(valuesOf('date', list)).toEqual([null, '2027-03-16', '2027-03-16']);
  });
});

describe('lines left out', () => {
  test('are each listed with their reason', () => {
    const list = read([
      'Lakes tour',
      '',
      'Name;Hotel;Pax',
      'Ann Lee;Coma;2',
      'Ann Lee;Coma;2',
      'Total;;4',
    ]);
    expect(list.skipped).toMatchObject([
      { row: 1, reason: 'title', text: 'Lakes tour' },
      { row: 3, reason: 'header' },
      { row: 5, reason: 'repeat', text: 'Ann Lee, Coma, 2' },
      { row: 6, reason: 'total' },
    ]);
  });

  test('do not include guests or agencies that sound like a total', () => {
    const list = read(['Agency;Name;Hotel;Pax', 'Total Travel;Suma Patel;Coma;2']);
    expect(valuesOf('name', list)).toEqual(['Suma Patel']);
  });

  test('include a hidden sheet, while every other sheet is read', () => {
    const sheets = [
      sheetOf(['Name;Hotel;Pax', 'Ann Lee;Coma;2'], 'Lakes'),
      { ...sheetOf(['Name;Hotel;Pax', 'Bo Diaz;Coma;1'], 'Old'), hidden: true },
      sheetOf(['Hotel;Guest;Pax', 'Coma;Cy Fox;1'], 'Churches'),
    ];
    const list = readBookings(sheets, { country: 'AD' });
    expect(valuesOf('name', list)).toEqual(['Ann Lee', 'Cy Fox']);
    expect(list.skipped.filter((line) => line.reason === 'hiddenSheet')).toHaveLength(2);
  });
});
