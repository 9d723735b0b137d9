import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { aLeg, aStop, at } from '../../route/__tests__/samples.js';
import { boardLegs, narrowLegs } from '../filters.js';

function tomorrowAt(time) {
  const meetingAt = at(time) + FULL_DAY_MS;
  const stops = [aStop({ pickupTime: meetingAt })];
  return aLeg({ id: 'tomorrow', date: '2027-01-09', meetingAt, stops });
}

function yesterdayAt(time) {
  const meetingAt = at(time) - FULL_DAY_MS;
  return aLeg({ date: '2027-01-07', meetingAt, stops: [aStop({ pickupTime: meetingAt })] });
}

const idsOf = (legs) => legs.map((leg) => leg.id);

describe('a day’s legs', () => {
  const today = '2027-01-08';
  const legs = [
    aLeg({ id: 'done yesterday', date: '2027-01-07', state: 'done' }),
    aLeg({ id: 'today' }),
    { ...yesterdayAt('23:50'), id: 'still out', state: 'in_progress' },
    tomorrowAt('08:42'),
  ];

  test('today keeps a leg that is still out from last night', () => {
    expect(idsOf(boardLegs(legs, { date: today, today }))).toEqual(['still out', 'today']);
  });

  test('today already has a leg that picks up just after midnight', () => {
    expect(idsOf(boardLegs([tomorrowAt('00:20')], { date: today, today }))).toEqual(['tomorrow']);
  });

  test('a leg that was left open yesterday morning is not today’s', () => {
    expect(boardLegs([yesterdayAt('09:00')], { date: today, today })).toEqual([]);
  });

  test.each([
    ['tomorrow', tomorrowAt('08:42')],
    ['yesterday', yesterdayAt('09:00')],
  ])('a leg of %s that was started today is on today’s board', (_, leg) => {
    const started = { ...leg, state: 'in_progress', startedAt: at('08:00') };
    expect(boardLegs([started], { date: today, today })).toEqual([started]);
  });

  test('another day has only its own', () => {
    expect(idsOf(boardLegs(legs, { date: '2027-01-09', today }))).toEqual(['tomorrow']);
  });

  test('those on the road come first, and those that have ended last', () => {
    const mixed = ['cancelled', 'done', 'in_progress', 'dispatched'].map((state) =>
      aLeg({ id: state, state }),
    );
    expect(idsOf(boardLegs(mixed, { date: today, today }))).toEqual([
      'in_progress',
      'dispatched',
      'done',
      'cancelled',
    ]);
  });
});

test.each([
  [{}, ['a', 'b', 'c']],
  [{ runId: 'ski' }, ['b', 'c']],
  [{ state: 'dispatched' }, ['a', 'b']],
  [{ runId: 'ski', state: 'done' }, ['c']],
])('the filter %j leaves %j', (filter, ids) => {
  const legs = [
    aLeg({ id: 'a' }),
    aLeg({ id: 'b', runId: 'ski' }),
    aLeg({ id: 'c', runId: 'ski', state: 'done' }),
  ];
  expect(idsOf(narrowLegs(legs, filter))).toEqual(ids);
});
