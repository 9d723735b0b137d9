import { expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { busyDuring } from '../busy.js';

// The other leg is on the road from 08:42 to 09:00.
const other = aLeg();

const trip = (from, to) => ({
  runId: 'new',
  stops: [aStop({ pickupTime: from && at(from) })],
  meetingAt: at(to),
});

test('names the leg that has a vehicle and its driver', () => {
  const busy = busyDuring(trip('08:50', '09:30'), [other]);
  expect(Object.fromEntries(busy)).toEqual({ van: other, driver: other });
});

test.each([
  ['08:00', '08:42', false],
  ['08:00', '08:43', true],
  ['08:00', '10:00', true],
  ['08:59', '10:00', true],
  ['09:00', '10:00', false],
])('a trip from %s to %s overlaps: %s', (from, to, overlaps) => {
  expect(busyDuring(trip(from, to), [other]).has('van')).toBe(overlaps);
});

test('allows 90 minutes for stops that have no time yet', () => {
  const overlaps = (to) => busyDuring(trip(null, to), [other]).has('van');
  expect([overlaps('10:29'), overlaps('10:30')]).toEqual([true, false]);
});

test.each([{ state: 'done' }, { state: 'cancelled' }, { runId: 'new' }])(
  'a leg with %o keeps nobody busy',
  (fields) => {
    expect(busyDuring(trip('08:00', '09:00'), [aLeg(fields)]).size).toBe(0);
  },
);

test('a leg without a driver keeps only its vehicle busy', () => {
  const busy = busyDuring(trip('08:00', '09:00'), [aLeg({ driverId: null })]);
  expect([...busy.keys()]).toEqual(['van']);
});

test('the old time of a stop where all have cancelled keeps nobody busy', () => {
  const skipped = aStop({ pickupTime: at('06:00'), guests: [aGuest({ cancelled: true })] });
  const putOff = aLeg({ stops: [skipped, aStop()] });
  expect(busyDuring(trip('07:00', '08:00'), [putOff]).size).toBe(0);
});
