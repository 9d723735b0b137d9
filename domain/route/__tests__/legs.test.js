import { expect, test } from 'vitest';
import { headCounts, noShowFrom, seatsNeeded } from '../guests.js';
import { isStandingAt } from '../halts.js';
import { runStateOf } from '../progress.js';
import { aGuest, aLeg, aStop, at } from './samples.js';

test('cancelled guests and no-shows take no seat', () => {
  const guests = [
    aGuest({ partySize: 3 }),
    aGuest({ cancelled: true }),
    aGuest({ status: 'no_show' }),
  ];
  expect(seatsNeeded([aStop({ guests })])).toBe(3);
});

test('those missing from a party that boarded count as no-shows', () => {
  const guests = [aGuest({ partySize: 4, status: 'picked_up', boarded: 3 })];
  expect(headCounts([aStop({ guests })])).toEqual({
    booked: 4,
    waiting: 0,
    pickedUp: 3,
    onBoard: 3,
    noShow: 1,
  });
});

test('a guest who was told a later time is no no-show before it', () => {
  const guest = aGuest({ told: { pickupTime: at('08:50') } });
  expect(noShowFrom(aStop({ pickupTime: at('08:42') }), guest)).toBe(at('08:50'));
});

test('a leg of release 1.0.0 stands at the stop that it reached last', () => {
  const stops = [aStop({ arrivedAt: at('08:00') }), aStop({ id: 'b', arrivedAt: at('08:10') })];
  expect(stops.map((stop) => isStandingAt(aLeg({ stops }), stop))).toEqual([false, true]);
});

test.each([
  [[], 'planned'],
  [['dispatched', 'cancelled'], 'dispatched'],
  [['dispatched', 'done'], 'in_progress'],
  [['done', 'cancelled'], 'done'],
])('legs %j make a run %s', (states, runState) => {
  expect(runStateOf(states.map((state) => ({ state })))).toBe(runState);
});
