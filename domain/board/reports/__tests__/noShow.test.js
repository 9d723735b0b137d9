import { findGuest } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import {
  after,
  AT_MEETING,
  changedAt,
  NEW_VAN,
  putOffAt,
  tapAt,
} from '../../../driving/taps/__tests__/samples.js';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { noShowSummary } from '../noShow.js';

const guests = [aGuest({ told: { pickupTime: at('08:40') } }), aGuest({ id: 'neighbour' })];
const LEG = aLeg({ state: 'in_progress', stops: [aStop({ guests })] });

const ARRIVAL = tapAt('08:39', 'arrive');
const MARK_AT_KERB = tapAt('08:48', 'no_show', { atKerb: true });
const MARK_ELSEWHERE = tapAt('08:48', 'no_show');
const leaves = (time, isTimed = true) => tapAt(time, 'leave', { isTimed });

const summaryOf = (leg) => noShowSummary({ leg, ...findGuest(leg.stops, 'guest') });
const summaryAfter = (...steps) => summaryOf(after(LEG, ...steps));

test('a summary has the time told, the arrival, the wait, the mark and the departure', () => {
  expect(summaryAfter(ARRIVAL, MARK_AT_KERB, leaves('08:49'))).toEqual({
    plate: 'K 4821',
    toldTime: at('08:40'),
    plannedTime: at('08:42'),
    arrivedAt: at('08:39'),
    waitedMs: 9 * MINUTE_MS,
    isWholeWait: true,
    markedAt: at('08:48'),
    leftAt: at('08:49'),
  });
});

test('the wait ends when the vehicle leaves, however much later the mark is made', () => {
  const summary = summaryAfter(ARRIVAL, leaves('08:40'), MARK_ELSEWHERE);
  expect(summary).toMatchObject({ waitedMs: MINUTE_MS, isWholeWait: true });
});

test('a vehicle that left unseen waited at least until it was last seen', () => {
  const summary = summaryAfter(ARRIVAL, leaves('08:43', false), MARK_ELSEWHERE);
  expect(summary).toMatchObject({ waitedMs: 4 * MINUTE_MS, isWholeWait: false, leftAt: null });
});

test('a return for other guests leaves the arrival and the wait as they were', () => {
  const summary = summaryAfter(ARRIVAL, MARK_AT_KERB, leaves('08:49'), tapAt('08:58', 'arrive'));
  expect(summary).toMatchObject({ arrivedAt: at('08:39'), waitedMs: 9 * MINUTE_MS });
});

test('the van that waited is named, whichever has the leg now', () => {
  expect(summaryAfter(ARRIVAL, MARK_AT_KERB, changedAt('08:50', NEW_VAN)).plate).toBe('K 4821');
});

test('the planned time is the one that held when the mark was made', () => {
  expect(summaryAfter(putOffAt('08:50', '08:57'), MARK_AT_KERB).plannedTime).toBe(at('08:42'));
});

test('a dropoff’s planned time stays when its leaving time is put off after the mark', () => {
  const missed = after(AT_MEETING, tapAt('17:02', 'no_show', { guestId: 'ben' }));
  const leg = after(missed, changedAt('17:10', { meetingAt: at('17:30') }));
  expect(noShowSummary({ leg, ...findGuest(leg.stops, 'ben') }).plannedTime).toBe(at('17:00'));
});

test('no time is given as told if the last message called the ride off', () => {
  const restored = aGuest({ told: { pickupTime: at('08:42'), isOff: true } });
  const leg = after({ ...LEG, stops: [aStop({ guests: [restored] })] }, MARK_ELSEWHERE);
  expect(summaryOf(leg).toldTime).toBeNull();
});

describe('no wait is claimed', () => {
  test('when no arrival was recorded', () => {
    expect(summaryAfter(MARK_ELSEWHERE)).toMatchObject({ arrivedAt: null, waitedMs: null });
  });

  test('on a leg of release 1.0.0, which has only the arrival', () => {
    const missed = aGuest({ status: 'no_show', statusAt: at('08:48') });
    const leg = aLeg({ stops: [aStop({ arrivedAt: at('08:39'), guests: [missed] })] });
    expect(summaryOf(leg)).toMatchObject({ arrivedAt: at('08:39'), waitedMs: null });
  });
});
