import { describe, expect, test } from 'vitest';
import { readBookings } from '../readBookings.js';
import { readAnswering } from './samples.js';

const read = (...lines) => readBookings([{ rows: lines.map((line) => [line]) }], { country: 'ES' });

const ANN = {
  name: 'Ann Lee',
  pickup: 'Hotel Les 7 Claus',
  partySize: 3,
  phone: '+34600000111',
  date: null,
  problems: [],
};

test.each([
  'Hotel Les 7 Claus - Ann Lee x3 600 000 111',
  'Hotel Les 7 Claus: Ann Lee (3) 0034 600 000 111',
  'Hotel Les 7 Claus / Ann Lee / 3 / 600000111',
  '1. Ann Lee, 2 adultos + 1 niño, Hotel Les 7 Claus, tel. 600 000 111',
  'Also Ann Lee +34 600 000 111 3 pax at Hotel Les 7 Claus',
  '🏨 Hotel Les 7 Claus 👤 Ann Lee 👥 3 📞 600 000 111',
  '[04/03/27, 7:42:10 PM] Sam: Hotel Les 7 Claus - Ann Lee x2+1 600 000 111',
  '04/03/2027, 19:42 - +34 600 000 999: Ann Lee x3 (2+1) en el Hotel Les 7 Claus 600 000 111',
])('reads the line %s', (line) => {
  expect(read(line).bookings).toMatchObject([ANN]);
});

describe('a name before a whole booking', () => {
  test.each(['Marta', 'Recepción Hotel Sol', '+34 600 000 999'])(
    'such as %s is asked about once',
    (sender) => {
      const list = read(`${sender}: Hotel Coma - Lee x2`, `${sender}: Hotel Roc - Diaz x1`);
      expect(list.questions).toMatchObject([{ text: sender, count: 2 }]);
    },
  );

  test.each([
    ['rides', { name: 'Lee', note: null }],
    ['cancelled', { name: 'Lee', cancelled: true }],
    ['tour', { name: 'Lee', tour: 'Marta' }],
    ['guest', { name: 'Marta', note: 'Lee' }],
  ])('follows the answer %s', (answer, booking) => {
    expect(readAnswering(['Marta: Hotel Coma - Lee x2'], answer).bookings).toMatchObject([
      { ...booking, pickup: 'Hotel Coma', problems: [] },
    ]);
  });
});

test('reads labelled lines as one booking', () => {
  const list = read('Name: Ann Lee', 'Hotel: Hotel Les 7 Claus', 'Pax: 3', 'Tel: 600 000 111');
  expect(list.bookings).toMatchObject([ANN]);
});

test('keeps the promised time and the room', () => {
  expect(read('8.15am Hotel Coma - Lee x2 room 12').bookings).toMatchObject([
    { pickupTime: '08:15', note: 'room 12' },
  ]);
});

test('reads a day that is written in words', () => {
  expect(read('Hotel Coma - Paz x3 el 17 de marzo de 2027').bookings).toMatchObject([
    { date: '2027-03-17', note: null },
  ]);
});

test('asks about the day of a line that names only a weekday', () => {
  expect(read('Hotel Coma - Paz x3 (Sunday)').bookings).toMatchObject([{ problems: ['date'] }]);
});

test('keeps the day of something else as a note', () => {
  expect(read('Hotel Coma - Paz x3 (check out 17 March)').bookings).toMatchObject([
    { date: null, note: 'check out 17 March' },
  ]);
});

test('gives guests the day, hotel and time of the headings above them', () => {
  const list = read(
    'Abholungen 5.3.2027',
    '*Hotel Coma* 8:10',
    '- Kunz 3',
    'Les Neus:',
    '- Weber x1',
  );
  expect(list.bookings).toMatchObject([
    { name: 'Kunz', pickup: 'Hotel Coma', pickupTime: '08:10', date: '2027-03-05' },
    { name: 'Weber', pickup: 'Les Neus', pickupTime: null, date: '2027-03-05' },
  ]);
});

test('takes the order of name and hotel from the lines that show it', () => {
  expect(read('Lee - Hotel Coma x2', 'Diaz - Les Neus x1').bookings[1]).toMatchObject({
    name: 'Diaz',
    pickup: 'Les Neus',
  });
});

test("one guest's cancellation does not cancel the lines below it", () => {
  expect(read('Ruiz cancelled', 'Hotel Coma - Lee x2').bookings).toMatchObject([
    { cancelled: false },
  ]);
});

test('a heading of cancellations cancels the lines below it', () => {
  expect(read('Cancellations:', 'Hotel Coma - Lee x2').bookings).toMatchObject([
    { cancelled: true },
  ]);
});

test.each([
  'Evening all, we have 14 pax tomorrow',
  'Cualquier cosa llámame al 600 000 998',
  'Driver: Pau 600 000 997',
  'Hotel Coma is closed, wait outside',
  'Total 14 pax',
  'Van 2',
])('lists the line %s as left out', (text) => {
  expect(read(text)).toMatchObject({ bookings: [], skipped: [{ text }] });
});
