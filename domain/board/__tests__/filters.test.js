import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../route/__tests__/samples.js';
import { boardFigures, boardLegs, narrowLegs } from '../filters.js';

function tomorrowAt(time) {
  const stops = [aStop({ pickupTime: at(time) + FULL_DAY_MS })];
  return aLeg({ id: 'tomorrow', date: '2027-01-09', stops });
}

const idsOf = (legs) => legs.map((leg) => leg.id);

describe('a day’s legs', () => {
  const today = '2027-01-08';
  const legs = [
    aLeg({ id: 'done yesterday', date: '2027-01-07', state: 'done' }),
    aLeg({ id: 'today' }),
    aLeg({ id: 'still out', date: '2027-01-07', state: 'in_progress' }),
    tomorrowAt('08:42'),
  ];

  test('today keeps a leg that is still open from yesterday', () => {
    expect(idsOf(boardLegs(legs, { date: today, today }))).toEqual(['still out', 'today']);
  });

  test('today already has a leg that picks up just after midnight', () => {
    expect(idsOf(boardLegs([tomorrowAt('00:20')], { date: today, today }))).toEqual(['tomorrow']);
  });

  test('a leg that never started is still there the day after', () => {
    const dayAfter = { date: '2027-01-09', today: '2027-01-09' };
    expect(idsOf(boardLegs([aLeg()], dayAfter))).toEqual(['leg']);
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

test('the figures count people, and leave cancelled legs out', () => {
  const guests = [aGuest({ partySize: 4, status: 'picked_up', boarded: 3 })];
  const legs = [
    aLeg({ state: 'in_progress', stops: [aStop({ guests })] }),
    aLeg(),
    aLeg({ state: 'cancelled' }),
  ];
  expect(boardFigures(legs)).toEqual({
    booked: 6,
    onBoard: 3,
    noShow: 1,
    waiting: 2,
    legCount: 2,
    onRoad: 1,
  });
});
