import { expect, test } from 'vitest';
import { suggestPlan } from '../suggestPlan.js';
import { whyUnplaced } from '../whyUnplaced.js';
import { alongOneRoad, withoutRoads } from './problems.js';

function reasonsFor(problem) {
  const { routes, unplaced } = suggestPlan(problem);
  return unplaced.map((stop) => whyUnplaced(problem, stop, routes));
}

test('a hotel with no road to the meeting point is unreachable', () => {
  expect(reasonsFor(withoutRoads(alongOneRoad([10]), [[0, 1]]))).toEqual(['unreachable']);
});

test('a hotel that no road joins to the only route is unreachable', () => {
  const problem = withoutRoads(alongOneRoad([20, 10]), [
    [0, 1],
    [1, 0],
  ]);
  expect(reasonsFor(problem)).toEqual(['unreachable']);
});

test('a stop that no vehicle could seat is too large', () => {
  expect(reasonsFor(alongOneRoad([10], { stopSeats: [17] }))).toEqual(['too_large']);
});

test('a full fleet has no seats', () => {
  expect(reasonsFor(alongOneRoad([20, 10], { stopSeats: [9, 8] }))).toEqual(['no_seats']);
});

test('an empty fleet has no seats', () => {
  expect(reasonsFor(alongOneRoad([10], { vehicleSeats: [] }))).toEqual(['no_seats']);
});

test('a stop with free seats and a road is held back by the ride limit', () => {
  expect(reasonsFor(alongOneRoad([60, -50]))).toEqual(['ride_limit']);
});
