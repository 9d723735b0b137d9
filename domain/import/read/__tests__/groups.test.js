import { describe, expect, test } from 'vitest';
import { read, readAnswering, readReplying, readSheets, sheetOf, valuesOf } from './samples.js';

const HEADER = 'Name;Hotel;Pax';
const [ANN, BO, CY] = ['Ann Lee;Coma;2', 'Bo Diaz;Sol;1', 'Cy Fox;Coma;3'];

describe('a blank hotel', () => {
  const hotelsOf = (...hotels) =>
    valuesOf(
      'pickup',
      read(['Hotel;Name;Pax', ...hotels.map((hotel, at) => `${hotel};Lee;${at + 1}`)]),
    );

  test('is the one above where hotels are written once a group', () => {
    expect(hotelsOf('Coma', '', 'Sol', '')).toEqual(['Coma', 'Coma', 'Sol', 'Sol']);
  });

  test('is missing where it is the only gap', () => {
    expect(hotelsOf('Coma', '', 'Sol')).toEqual(['Coma', null, 'Sol']);
  });

  test('is missing where a hotel comes round again', () => {
    expect(hotelsOf('Coma', '', 'Sol', '', 'Coma')).toEqual(['Coma', null, 'Sol', null, 'Coma']);
  });

  test('is that of the heading above', () => {
    const list = read(['Name;Pax', 'Hotel Coma', 'Ann Lee;2', 'Les Neus', 'Bo Diaz;1']);
    expect(valuesOf('pickup', list)).toEqual(['Hotel Coma', 'Les Neus']);
  });

  test.each([
    ['Struttura:;~;;Ora:;8:10', 'Cognome;Nome;Pax'],
    ['Unterkunft;~;;Abholzeit;7.30', 'Name;Vorname;Pax'],
    ['Hotel:;~;;seen', 'Surname;First name;Pax'],
    ['~;Hotel', 'Surname;First name;Pax'],
    ['Hotell;~', 'Surname;First name;Pax'],
  ])('is that of its own block, headed %s', (heading, header) => {
    const block = (hotel, row) => [heading.replace('~', hotel), header, row, ''];
    const list = read([...block('Hotel Coma', 'Ugo;Rossi;2'), ...block('Les Neus', 'Leo;Neri;4')]);
    expect(valuesOf('pickup', list)).toEqual(['Hotel Coma', 'Les Neus']);
  });
});

describe('a heading', () => {
  const unknown = [HEADER, ANN, 'Reservelijst', BO];

  test('gives its day however long it is', () => {
    const long = `Wanderung ${'über Berg und Tal '.repeat(9)}am 17.03.2027`;
    const list = read(['16.03.2027', HEADER, ANN, '', long, HEADER, BO]);
    expect(valuesOf('date', list)).toEqual(['2027-03-16', '2027-03-17']);
  });

  test('of cancellations ends with its day', () => {
    const list = read([HEADER, '16 March', ANN, 'Cancelled', BO, '17 March', CY]);
    expect(valuesOf('cancelled', list)).toEqual([false, true, false]);
  });

  test('of cancellations with no rows does not cancel the next day unasked', () => {
    const list = read([HEADER, '16 March', ANN, 'Cancelled', '17 March', CY]);
    expect(list.bookings[1]).toMatchObject({ cancelled: false, problems: ['status'] });
  });

  test('of cancellations lasts through the hotels below it', () => {
    const list = read(['Name;Pax', 'Cancelled', 'Hotel Coma', 'Lee;2', 'Hotel Sol', 'Diaz;1']);
    expect(valuesOf('cancelled', list)).toEqual([true, true]);
  });

  test('that is not known holds back the rows below it', () => {
    expect(valuesOf('problems', read(unknown))).toEqual([[], ['status']]);
  });

  test('that is answered as a tour sets its rows apart', () => {
    expect(valuesOf('tour', readAnswering(unknown, 'tour'))).toEqual([null, 'Reservelijst']);
  });

  test('about the crew is not asked about', () => {
    expect(read([HEADER, ANN, 'Guide: Pau', BO]).questions).toEqual([]);
  });
});

describe('a day with words that are not known', () => {
  const heading = 'Aflyst 17. marts';

  test.each([
    ['between rows', [HEADER, ANN, heading, BO], [[], ['status']]],
    ['below the header', [HEADER, heading, BO], [['status']]],
    ['over the first table', [heading, HEADER, ANN, '17. marts', HEADER, BO], [['status'], []]],
    ['in a chat', ['Hotel Coma - Lee x2', heading, 'Hotel Sol - Diaz x1'], [[], ['status']]],
  ])('holds back the rows that follow it %s', (_, lines, problems) => {
    expect(valuesOf('problems', read(lines))).toEqual(problems);
  });

  test('is answered for every other day too', () => {
    const [{ key }] = read([HEADER, heading, BO]).questions;
    const list = read([HEADER, 'Aflyst 2. april', BO], { answers: { [key]: 'cancelled' } });
    expect(list.bookings).toMatchObject([{ date: '2027-04-02', cancelled: true, problems: [] }]);
  });

  test('gives its day to the hotels below it, though it names a place', () => {
    const list = read(['Name;Pax', 'Caldea Spa 17 March', 'Hotel Coma', 'Ann Lee;2']);
    expect(list.bookings).toMatchObject([{ date: '2027-03-17', pickup: 'Hotel Coma' }]);
  });
});

describe('the title of a whole list', () => {
  test.each([
    ['over a table', ['Peruutukset', HEADER, ANN]],
    ['below a letterhead', ['Andorra Tours', 'Lista rezygnacji', '16.03.2027', HEADER, ANN]],
    ['over a chat', ['Afmeldingen:', 'Hotel Coma - Lee x2']],
    ['if it is numbered', ['2. Afbestillinger', HEADER, ANN]],
    ['if it is numbered in a chat', ['2. Afbestillinger', 'Hotel Coma - Lee x2']],
    ['if it is long', ['Lista osób które zrezygnowały z wycieczki', HEADER, ANN]],
    ['beside a word for bookings', ['Reservas desistidas', HEADER, ANN]],
    ['though they are paid', ['Guests not coming', `${HEADER};Status`, `${ANN};Paid`]],
  ])('in unknown words holds back its rows %s', (_, lines) => {
    expect(valuesOf('problems', read(lines))).toEqual([['status']]);
  });

  test('is answered for every other day too', () => {
    const [{ key }] = read(['Afhentninger 2. april', HEADER, ANN]).questions;
    const list = read(['Afhentninger 17. marts', HEADER, ANN], { answers: { [key]: 'rides' } });
    expect(list.bookings).toMatchObject([{ date: '2027-03-17', problems: [] }]);
  });

  test('is answered for every other number too', () => {
    const [{ key }] = read(['Afhentninger uge 11', HEADER, ANN]).questions;
    const list = read(['Afhentninger uge 12', HEADER, ANN], { answers: { [key]: 'rides' } });
    expect(valuesOf('problems', list)).toEqual([[]]);
  });

  test('gives its day to the rows past a later heading', () => {
    const list = read(['Afhentninger 17. marts', HEADER, ANN, 'Cancelled', BO]);
    expect(valuesOf('date', list)).toEqual(['2027-03-17', '2027-03-17']);
  });

  test('does not cancel the rows past a later heading', () => {
    const list = readReplying(['Peruutukset', HEADER, ANN, 'Noudot', BO], 'cancelled', 'rides');
    expect(valuesOf('cancelled', list)).toEqual([true, false]);
  });

  test.each([
    ['it has a known word', ['Pirineu SL', 'Lista prelievi gita Naturland', HEADER, ANN]],
    ['a word of it begins as known ones do', ['Abholliste Andorra', HEADER, ANN]],
    ['it is a long name', ['Pirineu Mountain Adventures SL', HEADER, ANN]],
    ['it is a numbered name', ['Shuttle 3', HEADER, ANN]],
    ['it says whose bookings they are', ['Viator bookings', HEADER, ANN]],
    ['it is a greeting', ['Moi kaikki! Tässä ovat huomisen noudot:', 'Hotel Coma - Lee x2']],
    ['it is a code fence', ['```csv', HEADER, ANN, '```']],
    ['the rows have statuses', ['Noudot', `${HEADER};Status`, `${ANN};OK`]],
  ])('is not asked about if %s', (_, lines) => {
    expect(valuesOf('problems', read(lines))).toEqual([[]]);
  });
});

describe('a word on its own line in a chat', () => {
  const around = (line) => read(['Hotel Coma - Lee x2', line, 'Hotel Sol - Diaz x1']);

  test.each(['Peruutukset', 'Sonntag'])('such as %s holds back the lines below it', (word) => {
    expect(valuesOf('problems', around(word))).toEqual([[], ['status']]);
  });

  test('is not asked about if it is a message of its own', () => {
    expect(valuesOf('problems', around('[19:42] Sam: Perfecto'))).toEqual([[], []]);
  });
});

describe('a name alone on its row', () => {
  const lines = [HEADER, ANN, 'Vall Nord', BO, CY];

  test('holds back the rows below it', () => {
    expect(valuesOf('waitsFor', read(lines))).toEqual([[], ['status'], ['status']]);
  });

  test('that is answered as a tour sets those rows apart', () => {
    expect(valuesOf('tour', readAnswering(lines, 'tour'))).toEqual([
      null,
      'Vall Nord',
      'Vall Nord',
    ]);
  });

  test('that is answered as a guest is a booking, and says nothing of the others', () => {
    expect(
      readAnswering([HEADER, CY, 'Cancelled', ANN, 'Di Roy', BO], 'guest').bookings.slice(1),
    ).toMatchObject(['Ann Lee', 'Di Roy', 'Bo Diaz'].map((name) => ({ name, cancelled: true })));
  });

  test('is a guest if no booking follows', () => {
    expect(valuesOf('name', read([HEADER, ANN, 'Di Roy', 'Total;;2']))).toEqual([
      'Ann Lee',
      'Di Roy',
    ]);
  });
});

describe('a tab', () => {
  const secondTab = (name) =>
    readSheets([sheetOf([HEADER, ANN], 'Sheet1'), sheetOf([HEADER, BO], name)]).bookings;

  test.each([
    ['Mi 17. März', { date: '2027-03-17' }],
    ['Środa 17 marca', { date: '2027-03-17', problems: [] }],
    ['Avbokade 17 mars', { problems: ['status'] }],
    ['Anuladas', { cancelled: true }],
    ['Excursión lagos', { tour: 'Excursión lagos' }],
    ['Zondag', { problems: ['status'] }],
  ])('named %s gives its rows %j', (name, booking) => {
    expect(secondTab(name)).toMatchObject([{ problems: [] }, booking]);
  });

  test.each([
    ['Ramassage', []],
    ['Taul1', []],
    ['Avbokningar', ['status']],
  ])('that is the only one and is named %s gives the problems %j', (name, problems) => {
    expect(valuesOf('problems', readSheets([sheetOf([HEADER, ANN], name)]))).toEqual([problems]);
  });
});
