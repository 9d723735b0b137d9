import { expect, test } from 'vitest';
import { quickestOrder } from '../order.js';

// Places are kilometres along one road, with the meeting point at 0.
const tableAlong = (places) => places.map((from) => places.map((to) => 60 * Math.abs(from - to)));

test('a vehicle that has not set off starts at the far end', () => {
  const stops = [2, 9, 5];
  expect(quickestOrder({ stops, driveSec: tableAlong([...stops, 0]) })).toEqual([9, 5, 2]);
});

test.each([
  { from: 4, order: [3, -9] },
  { from: -4, order: [-9, 3] },
])('a vehicle at kilometre $from starts from where it is', ({ from, order }) => {
  const stops = [-9, 3];
  expect(quickestOrder({ from, stops, driveSec: tableAlong([from, ...stops, 0]) })).toEqual(order);
});

test('a stop with no road is kept, and goes first', () => {
  const driveSec = [
    [0, null, 60],
    [null, 0, null],
    [60, null, 0],
  ];
  expect(quickestOrder({ stops: ['town', 'summit'], driveSec })).toEqual(['summit', 'town']);
});
