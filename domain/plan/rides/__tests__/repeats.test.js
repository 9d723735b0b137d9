import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { expect, test } from 'vitest';
import { aDispatchedPlan } from '../../__tests__/samples.js';
import { repeatsOf } from '../repeats.js';
import { aSavedReturn, bookingsOf, planMadeBy, rideNamed } from './samples.js';

const original = aDispatchedPlan({ name: 'Ski school', bufferMin: 5 });
const dates = ['2027-01-15', '2027-01-16'];

function repeats(options) {
  const ids = ['first', 'second', 'third', 'fourth'];
  const given = { dates, places: [], newId: () => ids.shift(), now: original.meetingAt };
  return repeatsOf(original, { ...given, ...options }).map(planMadeBy);
}

test('a repeat has the same details on each day', () => {
  const details = { name: 'Ski school', meetingTime: '09:00', bufferMin: 5 };
  expect(repeats()).toMatchObject(dates.map((date) => ({ ...details, date })));
});

test('it has the hotels without guests or vehicles, unless those are wanted', () => {
  const bare = ({ hotelName }) => ({ hotelName, guests: [], legId: null });
  expect(repeats()[0].stops).toMatchObject(original.stops.map(bare));
});

test('it takes the corrected note of a saved place', () => {
  const [{ lat, lng }] = original.stops;
  const places = [{ id: 'place-a', name: 'Hotel A', lat, lng, note: 'Garage' }];
  expect(repeats({ places })[0].stops[0].note).toBe('Garage');
});

test('it can have the guests', () => {
  expect(bookingsOf(repeats({ withGuests: true })[1])).toEqual(bookingsOf(original));
});

test('it can have the crews', () => {
  expect(repeats({ withCrews: true })[1].legs).toMatchObject([
    { driverId: 'marc' },
    { driverId: 'laia' },
  ]);
});

test("each day's return belongs to that day's pickup", () => {
  const returnsOf = repeats({ returns: [aSavedReturn()] }).map((plan) => plan.returnOf);
  expect(returnsOf).toEqual([null, 'first', null, 'third']);
});

test('the copies of a booking whose link has expired share that of the first', () => {
  const [first, second] = repeats({ withGuests: true, now: original.meetingAt + FULL_DAY_MS });
  const guestId = rideNamed(first, 'Guest A').guest.id;
  expect(rideNamed(second, 'Guest A').guest.copyOf).toEqual({ runId: 'first', guestId });
});
