import { expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../route/__tests__/samples.js';
import { hasBookingsOffLegs, searchGuests } from '../search.js';

const jurgen = aGuest({ name: 'Jürgen Groß', phone: '+491712345678', reference: 'GYG-00417' });
const legs = [
  aLeg(),
  aLeg({
    stops: [aStop({ hotelName: 'Hotel Bringué', pickupTime: at('08:20'), guests: [jurgen] })],
  }),
];

const namesFor = (query) => searchGuests(legs, query).map(({ guest }) => guest.name);

test.each([
  ['name, without its accents', 'gross jurgen'],
  ['hotel', 'bringue'],
  ['name and hotel together', 'jür bring'],
  ['booking reference', 'gyg-00417'],
  ['booking reference, run together', 'GYG00417'],
  ['booking number', '00417'],
  ['international number', '+49 171 2345678'],
  ['number dialled with 00', '0049 171 234 5678'],
  ['number as written at home', '0171/2345678'],
  ['number with its trunk zero in brackets', '+49 (0)171 2345678'],
  ['number pasted from the call log', '\u202A+49 171 2345678\u202C'],
  ['last digits', '5678'],
])('a guest is found by their %s', (_, query) => {
  expect(namesFor(query)).toEqual(['Jürgen Groß']);
});

test('the earliest pickup comes first', () => {
  expect(namesFor('hotel')).toEqual(['Jürgen Groß', 'Anna Weber']);
});

test.each(['', '  ', '+', 'room 5678'])('the query "%s" finds nobody', (query) => {
  expect(namesFor(query)).toEqual([]);
});

test.each([
  ['Łukasz', 'lukasz'],
  ['Søren', 'soren'],
  ['Søren', 'soeren'],
  ['O’Brien', 'obrien'],
  ['O’Brien', "o'brien"],
  ["O'Brien", 'o brien'],
  ['Müller', 'muller'],
  ['Müller', 'mueller'],
  ['Mueller', 'Müller'],
  ['Yılmaz', 'yilmaz'],
  ['Đặng', 'dang'],
])('%s is found as %s', (name, query) => {
  const leg = aLeg({ stops: [aStop({ guests: [aGuest({ name })] })] });
  expect(searchGuests([leg], query)).toHaveLength(1);
});

test.each([
  ['every booking on a leg', { contents: { guests: { count: 1 } } }, false],
  ['a booking on no leg', { contents: { guests: { count: 2 } } }, true],
  ['a booking on no leg, in format 1', { tally: '2:2 2:2 1:1' }, true],
])('a run with %s is told from its count', (_, fields, expected) => {
  expect(hasBookingsOffLegs({ id: 'run', ...fields }, [aLeg()])).toBe(expected);
});
