import { pointOf } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { arrivalTaps, noShowTaps, watchDeparture } from '../kerb.js';
import { after, tapAt } from './samples.js';

const DEGREES_A_METRE = 1 / 111_195;

/** A fix this many metres north of the sample stop. */
const north = (metres) => ({
  lat: aStop().lat + metres * DEGREES_A_METRE,
  lng: aStop().lng,
  accuracy: 5,
});

const NEXT_DOOR = aStop({ id: 'next', ...pointOf(north(100)), guests: [aGuest({ id: 'other' })] });
const LEG = aLeg({ state: 'in_progress', stops: [aStop(), NEXT_DOOR] });
const STANDING = after(LEG, tapAt('08:40', 'arrive'));

describe('a departure', () => {
  /** The taps for a drive, given as metres from the stop by the time of each fix. */
  function tapsAlong(drive, leg = STANDING) {
    let seen = { watch: null };
    return Object.entries(drive).flatMap(([time, metres]) => {
      seen = watchDeparture(seen.watch, { leg, fix: north(metres), now: at(time) });
      return seen.taps;
    });
  }

  test('is dated by the last fix at the hotel', () => {
    const taps = tapsAlong({ '08:40': 0, '08:44': 90, '08:44:10': 190, '08:44:11': 200 });
    expect(taps).toEqual([{ type: 'leave', stopId: 'stop', at: at('08:44'), isTimed: true }]);
  });

  test('after a gap of over a minute in the fixes is not timed', () => {
    const taps = tapsAlong({ '08:40': 0, '08:44': 0, '08:45:01': 900 });
    expect(taps).toMatchObject([{ at: at('08:44'), isTimed: false }]);
  });

  test('is not one stray fix', () => {
    expect(tapsAlong({ '08:40': 0, '08:40:01': 300, '08:40:02': 0 })).toEqual([]);
  });

  test('is not waiting at a kerb that is far from the hotel’s pin', () => {
    expect(tapsAlong({ '08:40': 400, '08:41': 400, '08:42': 400 })).toEqual([]);
  });

  test('takes back an arrival that was claimed from afar', () => {
    const claimed = after(LEG, tapAt('08:40', 'arrive', { fromAfar: true }));
    const taps = tapsAlong({ '08:40': 11_000, '08:41': 10_000 }, claimed);
    expect(taps).toEqual([{ type: 'undo_arrive', stopId: 'stop' }]);
  });
});

describe('the hotel next door', () => {
  test('is reached with a timed departure from the one before', () => {
    expect(arrivalTaps({ leg: STANDING, visit: NEXT_DOOR, fix: north(100) })).toEqual([
      { type: 'leave', stopId: 'stop', isTimed: true },
      { type: 'arrive', stopId: 'next' },
    ]);
  });

  test('is not left by marking a guest of the one before', () => {
    const leg = after(STANDING, tapAt('08:45', 'arrive', { stopId: 'next' }));
    const taps = noShowTaps({ leg, visit: leg.stops[0], fix: north(100) }, aGuest());
    expect(taps).toMatchObject([{ type: 'no_show' }]);
  });
});
