import { range, sumBy } from 'es-toolkit';
import { beforeAll, describe, expect, test } from 'vitest';
import { playEvening } from './evening.js';

const EVENINGS = 100;

describe('when two dispatchers edit and save one run at random', () => {
  let evenings;
  beforeAll(() => {
    evenings = range(EVENINGS).map(playEvening);
  }, 60_000);

  test('nothing that one saved is lost unless the other was shown it and agreed', () => {
    expect(evenings.filter(({ lostFacts }) => lostFacts.length > 0)).toEqual([]);
  });

  test('a new booking is saved, or its author is told why not', () => {
    expect(evenings.filter(({ lostBookings }) => lostBookings.length > 0)).toEqual([]);
  });

  test('they often get in each other’s way', () => {
    expect(sumBy(evenings, (evening) => evening.conflictCount)).toBeGreaterThan(EVENINGS / 2);
  });
});
