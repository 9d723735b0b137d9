import { seatsNeeded } from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { orderOf, planOf } from '../../__tests__/samples.js';
import { applyEdits } from '../../edits/replay.js';
import { addVehicleEdits, splitStopEdits } from '../seating.js';
import { afterArriving, FLEET, legOf, stopOf } from './samples.js';

const withVehicle = (plan, id) => applyEdits(plan, addVehicleEdits(plan, legOf(id), FLEET));

describe('adding a vehicle', () => {
  const inCar = withVehicle(
    planOf({ stops: [stopOf('a', [3]), stopOf('b', [2]), stopOf('c', [1])] }),
    'car',
  );

  test('gives the first one every stop', () => {
    expect(orderOf(inCar, 'car')).toBe('abc');
  });

  test('gives the next one the stops that do not fit in the first', () => {
    const plan = withVehicle(inCar, 'van');
    expect([orderOf(plan, 'car'), orderOf(plan, 'van')]).toEqual(['ac', 'b']);
  });

  test('leaves a visited stop and its seats where they are', () => {
    const plan = withVehicle(afterArriving(inCar, 'b'), 'van');
    expect([orderOf(plan, 'car'), orderOf(plan, 'van')]).toEqual(['bc', 'a']);
  });
});

describe('splitting a stop', () => {
  const whole = planOf({ stops: [stopOf('a', [1, 5, 2, 2]), stopOf('b', [1])] });
  const split = applyEdits(whole, splitStopEdits(whole, whole.stops[0], 'x'));

  test('puts a second stop at that hotel right after it', () => {
    expect(split.stops.map((stop) => stop.hotelName)).toEqual(['Hotel a', 'Hotel a', 'Hotel b']);
  });

  test('shares out whole parties evenly', () => {
    expect(split.stops.map((stop) => seatsNeeded([stop]))).toEqual([5, 5, 1]);
  });
});
