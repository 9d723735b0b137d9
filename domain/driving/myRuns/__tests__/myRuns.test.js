import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { updateKnownLegs, withdrawnLegs } from '../knownLegs.js';
import { isInMyRuns } from '../listedLegs.js';
import { myRunsSections } from '../sections.js';

const NOW = at('08:00');

describe('myRunsSections', () => {
  const keysOf = (...legs) => myRunsSections(legs.map(aLeg), NOW).map(({ key }) => key);

  test('lists the leg under way, today’s, those that have ended, then the days to come', () => {
    const keys = keysOf({ state: 'done' }, {}, { state: 'in_progress' }, { date: '2027-01-09' });
    expect(keys).toEqual(['underWay', '2027-01-08', 'earlier', '2027-01-09']);
  });

  test('puts a leg that is long over and never started behind those still to drive', () => {
    const missed = { meetingAt: at('05:00'), stops: [aStop({ pickupTime: at('04:40') })] };
    expect(keysOf(missed, {})).toEqual(['2027-01-08', 'earlier']);
  });

  test('leaves a cancelled leg where the driver expects it, until its time has passed', () => {
    const keys = keysOf({ state: 'cancelled', meetingAt: at('07:00') }, { state: 'cancelled' });
    expect(keys).toEqual(['2027-01-08', 'earlier']);
  });
});

describe('My runs', () => {
  const nextWeek = NOW + 7 * FULL_DAY_MS;

  test('drops a leg that was never started a week ago', () => {
    expect(isInMyRuns(aLeg(), nextWeek)).toBe(false);
  });

  test('keeps a leg that is under way, however old', () => {
    expect(isInMyRuns(aLeg({ state: 'in_progress' }), nextWeek)).toBe(true);
  });

  test.each(['done', 'cancelled'])(
    'does not lose a leg %s before midnight as if taken',
    (state) => {
      const known = aLeg({ meetingAt: at('23:00') });
      const afterMidnight = at('00:30') + FULL_DAY_MS;
      const listed = [{ ...known, state }].filter((leg) => isInMyRuns(leg, afterMidnight));
      expect(withdrawnLegs([known], listed, afterMidnight)).toEqual([]);
    },
  );
});

describe('just after midnight, a driver', () => {
  test.each([
    ['keeps an open leg of yesterday', { state: 'in_progress' }, true],
    ['keeps one finished since midnight', { state: 'done', finishedAt: at('00:05') }, true],
    ['loses one finished before it', { state: 'done', finishedAt: at('00:00') - 1 }, false],
    ['keeps a cancelled leg of today', { state: 'cancelled', date: '2027-01-08' }, true],
  ])('%s', (title, fields, isKept) => {
    const yesterday = { date: '2027-01-07', meetingAt: at('09:00') - FULL_DAY_MS, stops: [] };
    expect(isInMyRuns(aLeg({ ...yesterday, ...fields }), at('00:10'))).toBe(isKept);
  });
});

describe('the legs that a driver knows', () => {
  const known = [aLeg()];

  test('gain a new leg', () => {
    expect(updateKnownLegs([], known, NOW)).toEqual(known);
  });

  test('keep the plan that the driver saw', () => {
    expect(updateKnownLegs(known, [aLeg({ version: 2, seenVersion: 1 })], NOW)).toBe(known);
  });

  test('follow a leg that the driver has never opened', () => {
    expect(updateKnownLegs(known, [aLeg({ version: 2 })], NOW)[0].version).toBe(2);
  });

  test('lose a leg that has ended', () => {
    expect(updateKnownLegs(known, [aLeg({ state: 'done' })], NOW)).toEqual([]);
  });

  test('tell of one that was taken away', () => {
    expect(withdrawnLegs(updateKnownLegs(known, [], NOW), [], NOW)).toEqual(known);
  });

  test('forget one that was taken away once it is long over', () => {
    expect(updateKnownLegs(known, [], at('18:00'))).toEqual([]);
  });
});
