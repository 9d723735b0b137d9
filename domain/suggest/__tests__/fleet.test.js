import { describe, expect, test } from 'vitest';
import { aDayTour } from '../../plan/day/__tests__/samples.js';
import { aDropoff } from '../../route/__tests__/samples.js';
import { isAwaitedReturn } from '../fleet.js';
import { aRun } from './days.js';

describe('a van that stays with a tour', () => {
  const home = aRun({ direction: 'dropoff', returnOf: 'tour' });
  const isAwaitedBeside = (vehicleId) =>
    isAwaitedReturn(home, [home], [aDayTour(), aDropoff({ returnOf: 'tour', vehicleId })]);

  test('takes its return, though another vehicle takes some guests home early', () => {
    expect(isAwaitedBeside('car')).toBe(true);
  });

  test('takes no second return', () => {
    expect(isAwaitedBeside('van')).toBe(false);
  });
});
