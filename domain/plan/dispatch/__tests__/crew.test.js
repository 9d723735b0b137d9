import { describe, expect, test } from 'vitest';
import { planOf } from '../../__tests__/samples.js';
import { applyEdits } from '../../edits/replay.js';
import { crewEdits, onlyFreeDriverId, vehiclesToOffer } from '../crew.js';
import { FLEET, legOf } from './samples.js';

const busyWith = (...ids) => new Map(ids.map((id) => [id, {}]));
const driverOf = (id, active = true) => ({ id, active });

describe('choosing a driver', () => {
  const plan = planOf({ legs: [legOf('car', 'ana'), legOf('van', 'ben')] });

  test.each([
    ['who is free replaces the one before', 'eva', ['eva', 'ben']],
    ['of another leg swaps the two', 'ben', ['ben', 'ana']],
    ['again changes nothing', 'ana', ['ana', 'ben']],
  ])('%s', (_, id, driverIds) => {
    const { legs } = applyEdits(plan, crewEdits(plan, plan.legs[0], 'driverId', id));
    expect(legs.map((leg) => leg.driverId)).toEqual(driverIds);
  });
});

describe('the driver of a new leg', () => {
  const plan = planOf({ legs: [legOf('car', 'ana')] });
  const drivers = [driverOf('ana'), driverOf('ben'), driverOf('eva'), driverOf('max', false)];

  test('is the only one who is active, free and not in the run', () => {
    expect(onlyFreeDriverId(plan, { drivers, notFree: busyWith('ben') })).toBe('eva');
  });

  test('is left to the dispatcher when two could drive', () => {
    expect(onlyFreeDriverId(plan, { drivers, notFree: busyWith() })).toBeNull();
  });
});

describe('the vehicles on offer', () => {
  const offered = ({ legs, people, busy = busyWith() }) =>
    vehiclesToOffer(planOf({ legs }), { vehicles: FLEET, legs: [], notFree: busy, people }).map(
      ({ id }) => id,
    );

  test('start with the smallest that seats everyone', () => {
    expect(offered({ people: 6 })).toEqual(['van', 'coach', 'car']);
  });

  test('start with the largest when none does', () => {
    expect(offered({ people: 60 })).toEqual(['coach', 'van', 'car']);
  });

  test('end with those that are busy', () => {
    expect(offered({ people: 6, busy: busyWith('van') })).toEqual(['coach', 'car', 'van']);
  });

  test('leave out those that the run uses', () => {
    expect(offered({ people: 6, legs: [legOf('van')] })).toEqual(['coach', 'car']);
  });
});
