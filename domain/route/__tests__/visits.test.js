import { describe, expect, test } from 'vitest';
import { nextVisitOf, visitsLeft, visitsOf } from '../visits.js';
import { aGuest, aLeg, aStop, at } from './samples.js';

const idsOf = (items) => items.map(({ id }) => id);
const stopOf = (id, guest) => aStop({ id, guests: [aGuest({ id: `guest-${id}`, ...guest })] });

const STOPS = [stopOf('a'), stopOf('b')];

describe('a leg’s visits', () => {
  test.each([
    ['pickup', ['a', 'b', 'meeting']],
    ['dropoff', ['meeting', 'a', 'b']],
    [undefined, ['a', 'b', 'meeting']],
  ])('in the direction %s are %j', (direction, ids) => {
    expect(idsOf(visitsOf(aLeg({ direction, stops: STOPS })))).toEqual(ids);
  });

  test('of a pickup board each guest at their stop', () => {
    const boarding = visitsOf(aLeg({ stops: STOPS })).map((visit) => idsOf(visit.boarding));
    expect(boarding).toEqual([['guest-a'], ['guest-b'], []]);
  });

  test('of a dropoff set each guest down at their stop', () => {
    const visits = visitsOf(aLeg({ direction: 'dropoff', stops: STOPS }));
    expect(visits.map((visit) => idsOf(visit.alighting))).toEqual([[], ['guest-a'], ['guest-b']]);
  });

  test('set no no-show down', () => {
    const leg = aLeg({ stops: [stopOf('a', { status: 'no_show' }), stopOf('b')] });
    expect(idsOf(visitsOf(leg).at(-1).alighting)).toEqual(['guest-b']);
  });

  test('are numbered without a stop where everyone has cancelled', () => {
    const leg = aLeg({ stops: [stopOf('a', { cancelled: true }), stopOf('b')] });
    expect(visitsOf(leg)[0]).toMatchObject({ id: 'b', number: 1 });
  });
});

describe('the visits that are left', () => {
  const leg = aLeg({ stops: [stopOf('served', { status: 'picked_up' }), ...STOPS] });

  test('are each stop where someone waits, and the meeting point', () => {
    expect(idsOf(visitsLeft(leg))).toEqual(['a', 'b', 'meeting']);
  });

  test('begin with a stop that the driver chose', () => {
    expect(idsOf(visitsLeft({ ...leg, chosenStopId: 'b' }))).toEqual(['b', 'a', 'meeting']);
  });

  test('ignore a choice once its stop is served', () => {
    expect(idsOf(visitsLeft({ ...leg, chosenStopId: 'served' }))).toEqual(['a', 'b', 'meeting']);
  });

  test('begin with a stop that was reached out of order', () => {
    const stops = [aStop({ id: 'first' }), aStop({ id: 'second', arrivedAt: at('08:20') })];
    expect(nextVisitOf(aLeg({ stops })).id).toBe('second');
  });
});
