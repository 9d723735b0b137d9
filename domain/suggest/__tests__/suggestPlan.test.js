import { describe, expect, test } from 'vitest';
import { suggestPlan } from './suggestPlan.js';
import { alongOneRoad, withoutRoads } from './problems.js';

const planAlong = (minutesAway, changes) => suggestPlan(alongOneRoad(minutesAway, changes));

describe('order', () => {
  test('starts at the far end of the road', () => {
    expect(planAlong([10, 30, 20])).toEqual({ routes: [[1, 2, 0]], unplaced: [] });
  });

  test('follows the quicker direction of a one-way system', () => {
    const driveSec = [
      [0, 500, 600],
      [60, 0, 600],
      [600, 600, 0],
    ];
    expect(planAlong([10, 10], { driveSec }).routes).toEqual([[1, 0]]);
  });

  test('sorts all the stops of one vehicle that has no limits', () => {
    const minutesAway = Array.from({ length: 30 }, (_, stop) => ((stop * 7) % 30) + 1);
    const { routes } = planAlong(minutesAway, { vehicleSeats: [Infinity], maxRideMin: Infinity });
    const farthestFirst = [...minutesAway].sort((a, b) => b - a);
    expect(routes[0].map((stop) => minutesAway[stop])).toEqual(farthestFirst);
  });
});

describe('vehicles', () => {
  test('leaves a vehicle at home when it would save under twenty minutes', () => {
    expect(planAlong([30, -19], { vehicleSeats: [8, 8] }).routes).toEqual([[0, 1], []]);
  });

  test('uses another vehicle when it saves over twenty minutes', () => {
    expect(planAlong([30, -21], { vehicleSeats: [8, 8] }).routes.sort()).toEqual([[0], [1]]);
  });

  test('sends the smallest vehicle that seats the route', () => {
    expect(planAlong([20, 10], { vehicleSeats: [50, 3, 8] }).routes).toEqual([[], [], [0, 1]]);
  });

  test('places nobody without vehicles', () => {
    expect(planAlong([20, 10], { vehicleSeats: [] })).toEqual({ routes: [], unplaced: [0, 1] });
  });

  test('uses no vehicle without stops', () => {
    expect(planAlong([])).toEqual({ routes: [[]], unplaced: [] });
  });
});

describe('seats', () => {
  test('drives further when that is the only way to seat everyone', () => {
    const plan = planAlong([20, 19, -10, -9], { stopSeats: [5, 5, 3, 3], vehicleSeats: [8, 8] });
    expect(plan.unplaced).toEqual([]);
  });

  test('carries the most people when seats run out', () => {
    const plan = planAlong([5, 30, 20], { stopSeats: [7, 4, 4], vehicleSeats: [8] });
    expect(plan).toEqual({ routes: [[1, 2]], unplaced: [0] });
  });

  test('plans around a stop that is larger than any vehicle', () => {
    expect(planAlong([20, 10], { stopSeats: [17, 2] })).toEqual({ routes: [[1]], unplaced: [0] });
  });

  test('calls at a stop that has no guests yet', () => {
    expect(planAlong([20, 10], { stopSeats: [0, 2] }).routes).toEqual([[0, 1]]);
  });
});

describe('the longest ride', () => {
  test('may be exactly ninety minutes, buffers included', () => {
    expect(planAlong([84, 10]).routes).toEqual([[0, 1]]);
  });

  test('may not be ninety-one', () => {
    expect(planAlong([85, 10], { vehicleSeats: [8, 8] }).routes.sort()).toEqual([[0], [1]]);
  });

  test('counts the minutes that rounding pickup times down adds', () => {
    expect(planAlong([84, 10.5]).unplaced).toHaveLength(1);
  });

  test('can be lifted', () => {
    expect(planAlong([200, 10], { maxRideMin: Infinity }).routes).toEqual([[0, 1]]);
  });

  test('gives a hotel beyond it a direct ride alone', () => {
    const { routes } = planAlong([120, 20, 10], { vehicleSeats: [8, 8] });
    expect(routes.sort()).toEqual([[0], [1, 2]]);
  });
});

describe('missing roads', () => {
  test('leaves out a hotel that no road leaves', () => {
    const problem = withoutRoads(alongOneRoad([20, 10], { maxRideMin: Infinity }), [
      [0, 1],
      [0, 2],
    ]);
    expect(suggestPlan(problem)).toEqual({ routes: [[1]], unplaced: [0] });
  });

  test('goes round the other way when one direction is missing', () => {
    expect(suggestPlan(withoutRoads(alongOneRoad([20, 10]), [[0, 1]])).routes).toEqual([[1, 0]]);
  });

  test('reaches the meeting point by way of another hotel', () => {
    expect(suggestPlan(withoutRoads(alongOneRoad([20, 10]), [[1, 2]])).routes).toEqual([[1, 0]]);
  });
});
