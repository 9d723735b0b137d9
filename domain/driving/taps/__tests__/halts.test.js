import {
  hasVehicleStanding,
  isVisited,
  lastArrivalAt,
  legStanding,
  MEETING_ID,
  nextVisitOf,
} from '@kerbtime/domain/route';
import { range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { after, ANNA_BOARDED, changedAt, NEW_DRIVER, NEW_VAN, putOffAt, tapAt } from './samples.js';

const stopOf = (id) => aStop({ id, guests: [aGuest({ id: `guest-${id}` })] });
const LEG = aLeg({ state: 'in_progress', stops: [aStop(), stopOf('b'), stopOf('c')] });

const arrives = (time, fields) => tapAt(time, 'arrive', fields);
const leaves = (time) => tapAt(time, 'leave', { isTimed: true });
const haltsAfter = (...steps) => after(LEG, ...steps).halts;

describe('an arrival', () => {
  test('sent after a change of crew has the driver and plate of its own moment', () => {
    const halts = haltsAfter(changedAt('08:45', { ...NEW_VAN, ...NEW_DRIVER }), arrives('08:40'));
    expect(halts).toMatchObject([{ arrivedAt: at('08:40'), plate: 'K 4821', driverId: 'driver' }]);
  });

  test('said twice keeps the first time', () => {
    expect(haltsAfter(arrives('08:40'), arrives('08:41'))).toMatchObject([
      { arrivedAt: at('08:40') },
    ]);
  });

  test('after leaving is a second halt', () => {
    expect(haltsAfter(arrives('08:30'), leaves('08:35'), arrives('08:50'))).toMatchObject([
      { arrivedAt: at('08:30'), leftAt: at('08:35') },
      { arrivedAt: at('08:50'), hasLeft: false },
    ]);
  });

  test('elsewhere ends the halt before it, at a time unknown', () => {
    const [first] = haltsAfter(arrives('08:30'), arrives('08:40', { stopId: 'b' }));
    expect(first).toMatchObject({ hasLeft: true, leftAt: null });
  });

  test('repeated without end keeps the first three halts and the latest', () => {
    const times = range(10, 50).map((minute) => `08:${minute}`);
    const halts = haltsAfter(...times.flatMap((time) => [arrives(time), leaves(`${time}:30`)]));
    expect(halts.map(({ arrivedAt }) => arrivedAt)).toEqual(
      ['08:10', '08:11', '08:12', '08:49'].map(at),
    );
  });

  test('at a stop that has left the leg is refused', () => {
    expect(() => haltsAfter(arrives('08:40', { stopId: 'x' }))).toThrow('taps.stopMoved');
  });

  test('claimed from afar gives way to the real one', () => {
    const halts = haltsAfter(arrives('08:38', { fromAfar: true }), arrives('08:40'));
    expect(halts).toMatchObject([{ arrivedAt: at('08:40'), fromAfar: false }]);
  });

  test('can be undone, which leaves the stop unvisited', () => {
    const leg = after(LEG, arrives('08:20'), tapAt('08:21', 'undo_arrive'));
    expect([leg.halts, isVisited(leg.stops[0])]).toEqual([[], false]);
  });

  test('cannot be undone once a guest is marked there', () => {
    const steps = [arrives('08:40'), tapAt('08:41', 'pick_up'), tapAt('08:42', 'undo_arrive')];
    expect(() => haltsAfter(...steps)).toThrow('taps.guestsMarked');
  });
});

test.each([
  ['it has arrived', [], true],
  ['a re-plan has put the stop off', [putOffAt('08:41', '08:50')], true],
  ['it has left', [leaves('08:41')], false],
  ['the leg has a new driver', [changedAt('08:41', NEW_DRIVER)], false],
])('once %s, the stop says whether the vehicle stands there', (_, steps, isStanding) => {
  const [stop] = after(LEG, arrives('08:40'), ...steps).stops;
  expect(hasVehicleStanding(stop)).toBe(isStanding);
});

describe('a move of the meeting point', () => {
  const meeting = { name: 'Bus station', lat: 42.505, lng: 1.52 };

  test('gives a vehicle that had arrived somewhere to go again', () => {
    const steps = [tapAt('08:42', 'pick_up'), arrives('08:57', { stopId: MEETING_ID })];
    const leg = after(aLeg({ state: 'in_progress' }), ...steps, changedAt('08:58', { meeting }));
    expect(lastArrivalAt(leg)).toBeNull();
  });

  test('keeps the halt at which someone boarded', () => {
    expect(after(ANNA_BOARDED, changedAt('16:58', { meeting })).halts).toHaveLength(1);
  });
});

describe('"Drive here next"', () => {
  const chosen = after(LEG, tapAt('08:20', 'drive_next', { stopId: 'c' }));

  test('puts that stop first in everyone’s ETAs', () => {
    const position = { lat: 42.55, lng: 1.53, at: at('08:20'), reportedAt: at('08:20') };
    const { etas } = legStanding({ leg: chosen, position, now: at('08:20') });
    expect(etas.c).toBeLessThan(etas.stop);
  });

  test('outlasts a re-plan', () => {
    const leg = after(chosen, changedAt('08:21', { stops: [stopOf('new'), ...LEG.stops] }));
    expect(nextVisitOf(leg).id).toBe('c');
  });

  test('gives way when dispatch reorders the stops', () => {
    const [first, second, third] = LEG.stops;
    const leg = after(chosen, changedAt('08:21', { stops: [second, first, third] }));
    expect(nextVisitOf(leg).id).toBe('b');
  });

  test('is spent once the vehicle has been there', () => {
    const atC = { stopId: 'c', isTimed: true };
    const leg = after(chosen, arrives('08:25', atC), tapAt('08:26', 'leave', atC));
    expect(nextVisitOf(leg).id).toBe('stop');
  });
});
