import { describe, expect, test } from 'vitest';
import { withRoutes } from '../storedRoutes.js';

describe('withRoutes', () => {
  const ends = (from, to) => ({ from, to });

  test('keeps only the latest route from the vehicle', () => {
    const kept = withRoutes([ends(null, 'a'), ends('a', 'b')], [ends(null, 'b')]);
    expect(kept).toEqual([ends(null, 'b'), ends('a', 'b')]);
  });

  test('replaces a hop between the same ends', () => {
    const german = { ...ends('a', 'b'), profile: 'de' };
    expect(withRoutes([ends('a', 'b'), ends(null, 'a')], [german])).toEqual([
      german,
      ends(null, 'a'),
    ]);
  });

  test('does not grow with every re-plan', () => {
    const old = Array.from({ length: 200 }, (_, index) => ends('a', index));
    expect(withRoutes(old, [ends('b', 'c')])).toHaveLength(60);
  });
});
