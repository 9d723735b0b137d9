import { expect, test } from 'vitest';
import { quickestOrder } from '../order.js';

// Places are kilometres along one road, with the meeting point at 0. No road reaches the SUMMIT.
const SUMMIT = 99;
const secondsBetween = (from, to) =>
  [from, to].includes(SUMMIT) ? null : 60 * Math.abs(from - to);
const tableOf = (places) => places.map((from) => places.map((to) => secondsBetween(from, to)));

test('a vehicle that has not set off starts at the far end', () => {
  expect(quickestOrder({ stops: [2, 9, 5], end: 0, tableOf })).toEqual([9, 5, 2]);
});

test('a vehicle that leaves the meeting point finishes at the far end', () => {
  expect(quickestOrder({ start: 0, stops: [2, 9, 5], tableOf })).toEqual([2, 5, 9]);
});

test.each([
  { start: 4, order: [3, -9] },
  { start: -4, order: [-9, 3] },
])('a vehicle at kilometre $start starts from where it is', ({ start, order }) => {
  expect(quickestOrder({ start, stops: [-9, 3], end: 0, tableOf })).toEqual(order);
});

test.each([
  { ends: { end: 0 }, order: [SUMMIT, 2] },
  { ends: { start: 0 }, order: [2, SUMMIT] },
])('a stop with no road is kept, farthest from $ends', ({ ends, order }) => {
  expect(quickestOrder({ ...ends, stops: [2, SUMMIT], tableOf })).toEqual(order);
});
