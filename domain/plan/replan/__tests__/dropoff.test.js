import { describe, expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import {
  aDispatchedPlan,
  aDraft,
  edited,
  FLEET,
  hotel,
  marked,
  orderOf,
  reasonsOf,
  settle,
  timed,
} from '../../__tests__/samples.js';
import { replayEdits } from '../../edits/replay.js';
import { withLeg } from '../../edits/subjects.js';
import { planProblems } from '../../problems.js';
import { hasOutdatedTimes, retimedRoutes, routesOf } from '../../routes.js';
import { bestDetour } from '../detours.js';

const dispatched = aDispatchedPlan({ direction: 'dropoff' });
const boarding = marked(dispatched, 'guest-a', 'picked_up');

const TO_OTHER_VEHICLE = { type: 'moveStop', stopId: 'a', legId: 'south' };

describe('the hotel of a guest on board', () => {
  test('can be put later in the order', () => {
    const plan = timed(edited(boarding, { type: 'orderStops', stopIds: ['b', 'a'] }));
    expect(orderOf(settle(boarding, plan), 'north')).toBe('bac');
  });

  test.each([TO_OTHER_VEHICLE, { type: 'removeStop', stopId: 'a' }])('refuses $type', (edit) => {
    expect(reasonsOf(replayEdits(boarding, [edit]).dropped)).toEqual(['plans.guestOnBoard']);
  });

  test('is not moved by a dispatcher who had not heard of the boarding', () => {
    const plan = timed(edited(dispatched, TO_OTHER_VEHICLE));
    expect(() => settle(boarding, plan)).toThrow('plans.guestOnBoard');
  });
});

test('the hotel of a no-show is left out of new times', () => {
  const [north] = routesOf(marked(dispatched, 'guest-b', 'no_show'));
  expect(north.stops.map(({ id }) => id)).toEqual(['a', 'c']);
});

test('the hotel of a no-show is timed again for a late booking there', () => {
  const booking = { type: 'addGuest', stopId: 'b', guest: { id: 'eli', name: 'Eli' } };
  expect(hasOutdatedTimes(edited(marked(dispatched, 'guest-b', 'no_show'), booking))).toBe(true);
});

test.each([
  ['is boarding', false, []],
  ['has left', true, ['plans.legHasLeft']],
])('a late booking on a vehicle that %s', (_, isPastMeeting, reasons) => {
  const saved = withLeg(boarding, 'north', { isPastMeeting });
  const plan = timed(edited(saved, { type: 'addStop', stop: hotel('x', { legId: 'north' }) }));
  expect(reasonsOf(planProblems(plan, { ...FLEET, saved }))).toEqual(reasons);
});

describe('one more drop-off', () => {
  const drive = { stops: aDraft([hotel('a'), hotel('b')]).stops, hops: [0, 600, 600] };
  const bestOf = (detours) => bestDetour(drive, { place: hotel('x'), detours }, dispatched);

  test('never comes before the meeting point', () => {
    const detours = [[0, 10], [300, 400], [900, 900], [900]];
    expect(bestOf(detours)).toMatchObject({ beforeStopId: 'a', pickupTime: at('09:05') });
  });

  test('at the end of the route adds only the drive there', () => {
    const detours = [[0, 900], [900, 900], [900, 900], [120]];
    expect(bestOf(detours)).toMatchObject({ beforeStopId: null, addedSec: 300 });
  });
});

test('a pinned hotel that is put behind a later pin is put off, so that times ascend', () => {
  const plan = edited(
    dispatched,
    { type: 'pinStop', stopId: 'a', time: '09:40' },
    { type: 'pinStop', stopId: 'b', time: '09:23' },
  );
  const [first, second] = timed(plan, { departure: { leavesAt: at('08:00') } }).stops;
  expect([first.pickupTime, second.pickupTime]).toEqual([at('09:40'), at('09:40')]);
});

test('cancelling the last guest of a no-show’s hotel promises no new time', () => {
  const booking = { type: 'addGuest', stopId: 'a', guest: { id: 'eli', name: 'Eli' } };
  const saved = marked(edited(dispatched, booking), 'guest-a', 'no_show');
  const plan = edited(saved, { type: 'cancelGuest', guestId: 'eli' });
  expect(retimedRoutes(plan, saved)).toEqual([]);
});
