import { sumBy } from 'es-toolkit';
import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { suggestPlan } from './suggestPlan.js';
import { bestPossibleScore, keepsTheRules, scoreOf } from './planChecks.js';

const between = (min, max) => fc.integer({ min, max });
const listOf = (item, length) => fc.array(item, { minLength: length, maxLength: length });
const tableOf = (cell, stopCount) => listOf(listOf(cell, stopCount + 1), stopCount + 1);

// Cells are unrelated, so tables are asymmetric and a detour is often a short cut.
const roughCell = fc.oneof(
  { arbitrary: between(1, 2400), weight: 5 },
  { arbitrary: fc.constantFrom(0, null), weight: 1 },
);

const problemsUpTo = (mostStops) =>
  between(1, mostStops).chain((stopCount) =>
    fc.record({
      driveSec: tableOf(roughCell, stopCount),
      stopSeats: listOf(between(1, 9), stopCount),
      vehicleSeats: fc.array(fc.constantFrom(4, 8, 16, Infinity), { minLength: 1, maxLength: 3 }),
      bufferMin: between(0, 5),
      maxRideMin: fc.constantFrom(30, 60, 90, Infinity),
    }),
  );

/** Each vehicle has exactly the seats of a few parties, so everyone fits and no seat is spare. */
const exactFits = fc
  .array(listOf(between(1, 9), 3), { minLength: 2, maxLength: 5 })
  .chain((loads) =>
    fc.record({
      driveSec: tableOf(between(0, 2400), loads.flat().length),
      stopSeats: fc.constant(loads.flat()),
      vehicleSeats: fc.constant(loads.map((parties) => sumBy(parties, (seats) => seats))),
      bufferMin: fc.constant(3),
      maxRideMin: fc.constant(Infinity),
    }),
  );

const forAll = (problems, numRuns, check) =>
  fc.assert(fc.property(problems, check), { numRuns, seed: 1 });

test('every plan keeps to the seats, the roads and the ride limit', async () => {
  await forAll(problemsUpTo(15), 30, (problem) => {
    expect(keepsTheRules(problem, suggestPlan(problem))).toBe(true);
  });
});

test('a small problem gets the best plan there is', async () => {
  await forAll(problemsUpTo(5), 60, (problem) => {
    expect(scoreOf(problem, suggestPlan(problem))).toEqual(bestPossibleScore(problem));
  });
});

test('a fleet with no seat to spare still carries everyone', async () => {
  await forAll(exactFits, 20, (problem) => {
    expect(suggestPlan(problem).unplaced).toEqual([]);
  });
});

test('the same input gives the same plan', async () => {
  await forAll(exactFits, 5, (problem) => {
    expect(suggestPlan(problem)).toEqual(suggestPlan(problem));
  });
});

test('the input is left as it was', async () => {
  await forAll(problemsUpTo(8), 10, (problem) => {
    const before = fc.stringify(problem);
    suggestPlan(problem);
    expect(fc.stringify(problem)).toBe(before);
  });
});
