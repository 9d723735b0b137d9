import { pointKey } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { advanceApproach, driveAhead } from '../approach.js';
import { encodeLine } from '../line.js';
import { pointAt } from './samples.js';

const HOTEL = { id: 'hotel', ...pointAt(1000, 500) };

const aTurn = (kind, pointIndex) => ({ kind, pointIndex, text: kind, spoken: kind });

/** East for a kilometre, then left and north to the visit. */
const routeTo = (visit, from = 'elsewhere') => ({
  from,
  to: pointKey(visit),
  hop: {
    seconds: 150,
    line: encodeLine([pointAt(0, 0), pointAt(1000, 0), visit]),
    turns: [aTurn('left', 1), aTurn('arrive', 2)],
  },
});

const fixAt = (east, north, fields) => ({
  ...pointAt(east, north),
  speed: 0,
  accuracy: 5,
  at: 0,
  ...fields,
});

/** The drive ahead after each step has changed some of the inputs. */
function driveAfter(...steps) {
  let inputs = { visit: HOTEL, fix: null, routes: null };
  let approach = null;
  for (const step of steps) {
    inputs = { ...inputs, ...step };
    approach = advanceApproach(approach, inputs);
  }
  return driveAhead(approach);
}

const drivingSouthFrom = (east) =>
  Array.from({ length: 15 }, (_, second) => ({
    fix: fixAt(east, -20 * second, { at: second * 1000, speed: 20 }),
  }));

describe('with kept routes', () => {
  const routes = [routeTo(HOTEL)];

  test('guidance resumes wherever the vehicle is on one', () => {
    expect(driveAfter({ routes, fix: fixAt(600, 0) })).toMatchObject({
      turn: { kind: 'left' },
      metresToTurn: 400,
    });
  });

  test('one is taken from a hotel’s drive, beside its start', () => {
    expect(driveAfter({ routes, fix: fixAt(0, 100) }).metresToTurn).toBe(1000);
  });

  test('one that the vehicle is not on gives no turns', () => {
    expect(driveAfter({ routes, fix: fixAt(600, 120) }).turn).toBeNull();
  });

  test('yesterday’s route from the driver’s home gives no turns elsewhere', () => {
    expect(driveAfter({ fix: fixAt(3000, 0) }, { routes: [routeTo(HOTEL, null)] }).turn).toBeNull();
  });

  test('one is drawn before there is a fix', () => {
    expect(driveAfter({ routes }).line).toHaveLength(3);
  });

  test('one to a pin that has since been moved is not used', () => {
    const visit = { ...HOTEL, ...pointAt(1000, 900) };
    expect(driveAfter({ routes, fix: fixAt(600, 0) }, { visit }).isOnRoute).toBe(false);
  });

  test('leaving the route ends its turns', () => {
    expect(driveAfter({ routes }, ...drivingSouthFrom(300))).toMatchObject({
      isOnRoute: false,
      turn: null,
    });
  });

  test('rejoining the route brings its turns back', () => {
    const backOnIt = { fix: fixAt(800, 0, { at: 60_000 }) };
    expect(driveAfter({ routes }, ...drivingSouthFrom(300), backOnIt).metresToTurn).toBe(200);
  });
});

test('a route just fetched is taken although the vehicle is far from any road', () => {
  const drive = driveAfter({ routes: [], fix: fixAt(0, 400) }, { routes: [routeTo(HOTEL, null)] });
  expect(drive.isOnRoute).toBe(true);
});

test('with no route, the drive is a straight line at 30 km/h', () => {
  const { metres, seconds } = driveAfter({ routes: [], fix: fixAt(0, 500) });
  expect([Math.round(metres), Math.round(seconds)]).toEqual([1000, 120]);
});

test('nothing new gives the same approach back', () => {
  const inputs = { visit: HOTEL, routes: [], fix: fixAt(0, 0) };
  const approach = advanceApproach(null, inputs);
  expect(advanceApproach(approach, { ...inputs, visit: { ...HOTEL } })).toBe(approach);
});

describe('the turn after next', () => {
  const visit = { id: 'close', ...pointAt(1000, 60) };

  test('is given when it follows closely', () => {
    const drive = driveAfter({ visit, routes: [routeTo(visit)], fix: fixAt(800, 0) });
    expect(drive.turnAfter.kind).toBe('arrive');
  });

  test('waits until the first is coming up', () => {
    expect(
      driveAfter({ visit, routes: [routeTo(visit)], fix: fixAt(100, 0) }).turnAfter,
    ).toBeNull();
  });

  test('is left out when there is time to show it by itself', () => {
    expect(driveAfter({ routes: [routeTo(HOTEL)], fix: fixAt(800, 0) }).turnAfter).toBeNull();
  });
});

describe('pulling up', () => {
  const stationary = [0, 7000].map((at) => ({ fix: fixAt(1000, 490, { at }) }));

  test('is noticed without a route', () => {
    expect(driveAfter(...stationary).hasPulledUp).toBe(true);
  });

  test('does not carry over to the next visit', () => {
    expect(driveAfter(...stationary, { visit: { id: 'next', ...pointAt(0, 0) } }).hasPulledUp).toBe(
      false,
    );
  });

  test('ends when the vehicle has driven away', () => {
    expect(driveAfter(...stationary, { fix: fixAt(0, 0, { at: 90_000 }) }).hasPulledUp).toBe(false);
  });
});
