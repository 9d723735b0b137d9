import { timeRoute, visitsAlong } from '@kerbtime/domain/route';
import { finding } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { at } from '../../route/__tests__/samples.js';
import { stopsOfLeg } from '../parts.js';
import { needsCompute, outdatedStopIds, timesEdit } from '../routes.js';
import { routingFailures } from '../routingFailures.js';
import { planWarnings } from '../warnings.js';
import {
  aDispatchedPlan,
  aDraft,
  clocksOf,
  edited,
  FLEET,
  hotel,
  marked,
  reasonsOf,
  timed,
  timesFor,
} from './samples.js';

const RUN = { meetingAt: at('09:00'), timezone: 'Europe/Andorra', bufferMin: 3 };
const ROUTING_DOWN = { seconds: null };

const dispatched = aDispatchedPlan();
const pin = (stopId, time) => ({ type: 'pinStop', stopId, time });
const details = (fields) => ({ type: 'setDetails', details: fields });

describe('pickup times', () => {
  test('count back from the meeting for each leg on its own', () => {
    expect(clocksOf(dispatched.stops)).toEqual(['08:21', '08:34', '08:47', '08:47']);
  });

  test('count back from a pin', () => {
    expect(clocksOf(timed(edited(aDraft(), pin('b', '08:00'))).stops)).toEqual([
      '07:47',
      '08:00',
      '08:47',
    ]);
  });

  test('put a pin before midnight on the day before the meeting', () => {
    const plan = timed(edited(aDraft(), details({ meetingTime: '00:20' }), pin('c', '23:50')));
    expect(plan.stops[2].pickupTime).toBe(Date.parse('2027-01-07T23:50+01:00'));
  });

  test.each([
    [600, '+01:00'],
    [5400, '+02:00'],
  ])('put a pin in the repeated hour, before a drive of %i s, at UTC%s', (seconds, offset) => {
    const night = details({ date: '2027-10-31', meetingTime: '03:15' });
    const plan = timed(edited(aDraft(), night, pin('c', '02:40')), { seconds });
    expect(plan.stops[2].pickupTime).toBe(Date.parse(`2027-10-31T02:40${offset}`));
  });

  test('leave out a stop where everyone has cancelled', () => {
    const plan = timed(edited(dispatched, { type: 'cancelGuest', guestId: 'guest-b' }));
    expect(clocksOf(plan.stops)[0]).toBe('08:34');
  });

  test('stay as they were at a visited stop', () => {
    const plan = edited(
      marked(dispatched, 'guest-a', 'picked_up'),
      details({ meetingTime: '10:00' }),
    );
    expect(clocksOf(stopsOfLeg(timed(plan), 'north'))).toEqual(['08:21', '09:34', '09:47']);
  });
});

describe('when routing fails', () => {
  test('a stop keeps its previous time and is marked as not computed', () => {
    const [stop] = timed(edited(dispatched, details({ bufferMin: 5 })), ROUTING_DOWN).stops;
    expect(stop).toMatchObject({ pickupTime: at('08:21'), notComputed: true });
  });

  test.each([{ date: '2027-01-09' }, { meetingTime: '08:00' }])(
    'it keeps no time that %j makes absurd',
    (moved) => {
      expect(
        timed(edited(dispatched, details(moved)), ROUTING_DOWN).stops[0].pickupTime,
      ).toBeNull();
    },
  );

  test.each([
    [['08:34', '08:47', null], { type: 'orderStops', stopIds: ['b', 'c', 'a'] }],
    [['08:21', null, '08:30'], pin('c', '08:30')],
    [['08:40', null, '08:47'], pin('a', '08:40')],
  ])('it keeps no time that is out of order: %j after %j', (clocks, edit) => {
    expect(clocksOf(timed(edited(timed(aDraft()), edit), ROUTING_DOWN).stops)).toEqual(clocks);
  });

  test('kept times are computed again before a save', () => {
    expect(needsCompute(timed(dispatched, ROUTING_DOWN))).toBe(true);
  });

  test.each([
    ['bc', finding('plans.offRoad', { name: 'Hotel C' })],
    ['a', finding('plans.noRoad', { from: 'Hotel A', to: 'Hotel B' })],
    ['c', finding('plans.noRoad', { from: 'Hotel C', to: 'Caldea' })],
  ])('to find a road on from "%s", the cause is %j', (stopIds, cause) => {
    const plan = timed(aDraft());
    const stops = plan.stops.map((stop) =>
      stopIds.includes(stop.id) ? { ...stop, noRoad: true, notComputed: true } : stop,
    );
    expect(routingFailures({ ...plan, stops })).toEqual([cause]);
  });

  test('a pin gives a stop its time', () => {
    const [stop] = timed(edited(aDraft(), pin('a', '08:10')), ROUTING_DOWN).stops;
    expect(stop).toMatchObject({ pickupTime: at('08:10'), notComputed: false });
  });

  test('for one drive, the stops after it are still computed', () => {
    const { stops } = timeRoute({ stops: aDraft().stops, hops: [0, 600, null, 600] }, RUN);
    expect(clocksOf(stops)).toEqual([null, null, '08:47']);
  });

  test('for one drive, no stop is counted from the time that is kept', () => {
    const drive = { stops: timed(aDraft()).stops, hops: [0, 300, 300, null] };
    expect(timeRoute(drive, { ...RUN, meetingAt: at('10:00') }).stops).toMatchObject(
      ['08:21', '08:34', '08:47'].map((time) => ({ pickupTime: at(time), notComputed: true })),
    );
  });
});

describe('a re-plan under way', () => {
  const leavingAt = (time) => ({ leavesAt: at(time) });
  const drive = { stops: aDraft().stops, hops: [300, 600, 600, 600] };

  test('keeps the planned times while the vehicle can make them', () => {
    const { stops } = timeRoute({ ...drive, departure: leavingAt('08:00') }, RUN);
    expect(clocksOf(stops)).toEqual(['08:21', '08:34', '08:47']);
  });

  test('puts pickups off to when the vehicle can be there', () => {
    const { stops } = timeRoute({ ...drive, departure: leavingAt('08:26') }, RUN);
    expect(clocksOf(stops)).toEqual(['08:31', '08:44', '08:57']);
  });

  test('says how late the vehicle will be', () => {
    const plan = timed(dispatched, { departure: leavingAt('08:31') });
    expect(planWarnings(plan, FLEET)).toMatchObject([
      { reason: 'plans.vehicleLate', params: { plate: 'VAN', minutes: 10 } },
    ]);
  });

  const pinnedAndLeavingAt = (time) =>
    timed(edited(dispatched, pin('a', '08:00')), { departure: leavingAt(time) });

  test.each([
    ['08:04', '08:00'],
    ['08:05', '08:05'],
  ])('gives a stop pinned at 08:00 that it reaches at %s the time %s', (arrival, time) => {
    expect(clocksOf(pinnedAndLeavingAt(arrival).stops)[0]).toBe(time);
  });

  test.each([
    ['08:04', 4],
    ['08:15', 15],
  ])('flags a stop pinned at 08:00 that it reaches at %s', (arrival, minutes) => {
    expect(planWarnings(pinnedAndLeavingAt(arrival))).toMatchObject([
      { reason: 'plans.pinMissed', params: { stopId: 'a', minutes } },
    ]);
  });

  test('never leaves a pin before the time of the stop ahead of it', () => {
    const { stops } = edited(aDraft(), pin('b', '08:00'));
    const nextDoor = { stops, hops: [0, 0, 600, 600], departure: leavingAt('08:01') };
    expect(clocksOf(timeRoute(nextDoor, RUN).stops)).toEqual(['08:01', '08:04', '08:47']);
  });
});

describe('a vehicle whose whereabouts are unknown', () => {
  const agreedVisits = visitsAlong(dispatched, stopsOfLeg(dispatched, 'north'));
  const addStop = { type: 'addStop', stop: hotel('e', { legId: 'north' }) };

  function isFlaggedAt(time, edit) {
    const departure = { source: 'unknown', leavesAt: at(time), agreedVisits };
    return planWarnings(timed(edited(dispatched, edit), { departure })).some(
      ({ reason, params }) => reason === 'plans.arrivalUnknown' && params.legId === 'north',
    );
  }

  test('is flagged when it is wanted sooner than it was dispatched for', () => {
    expect(isFlaggedAt('08:00', addStop)).toBe(true);
  });

  test('is not flagged while it has over an hour to get there', () => {
    expect(isFlaggedAt('07:00', addStop)).toBe(false);
  });

  test('is not flagged when it is only wanted later', () => {
    expect(isFlaggedAt('08:00', { type: 'cancelGuest', guestId: 'guest-a' })).toBe(false);
  });
});

describe('times', () => {
  test.each([
    ['abc', { type: 'orderStops', stopIds: ['b', 'a'] }],
    ['abc', pin('a', '08:00')],
    ['abc', { type: 'updateStop', stopId: 'c', changes: { lat: 43 } }],
    ['ac', { type: 'cancelGuest', guestId: 'guest-b' }],
    ['d', { type: 'updateLeg', legId: 'south', changes: { vehicleId: 'bus' } }],
    ['abcd', { type: 'moveStop', stopId: 'a', legId: 'south' }],
    ['abcd', details({ bufferMin: 4 })],
    ['abcd', details({ date: '2027-01-09' })],
    ['abcd', details({ meeting: { lat: 42.4, lng: 1.4 } })],
    ['', { type: 'updateLeg', legId: 'south', changes: { driverId: 'nuria' } }],
    ['', { type: 'addGuest', stopId: 'a', guest: { id: 'new' } }],
  ])('at stops "%s" are outdated by %j', (stopIds, edit) => {
    expect(outdatedStopIds(edited(dispatched, edit))).toEqual(new Set(stopIds));
  });

  test('are not outdated by a tap, even one out of order', () => {
    expect(needsCompute(marked(dispatched, 'guest-b', 'picked_up'))).toBe(false);
  });

  test('stay outdated when the answer to an earlier Compute arrives', () => {
    const late = timesEdit(dispatched, timesFor(dispatched));
    expect(needsCompute(edited(dispatched, pin('a', '08:00'), late))).toBe(true);
  });

  test('are outdated again when a computed edit is taken back', () => {
    const away = timed(edited(dispatched, { type: 'moveStop', stopId: 'd', legId: 'north' }));
    const back = edited(away, { type: 'moveStop', stopId: 'd', legId: 'south' });
    expect(outdatedStopIds(back)).toContain('d');
  });
});

describe('a plan', () => {
  const warningsAfter = (...edits) => planWarnings(timed(edited(aDraft(), ...edits)));

  test('is flagged when its first pickup is more than 6 hours before the meeting', () => {
    expect(reasonsOf(warningsAfter(pin('a', '02:59')))).toEqual(['plans.startsEarly']);
  });

  test('is not flagged at exactly 6 hours', () => {
    expect(warningsAfter(pin('a', '03:00'))).toEqual([]);
  });

  test('is flagged when a pin is too late to make the meeting', () => {
    expect(warningsAfter(pin('b', '08:40'))).toMatchObject([
      { reason: 'plans.pinTooLate', params: { stopId: 'b', minutes: 6 } },
    ]);
  });

  test('is flagged when two pins are too close together', () => {
    expect(reasonsOf(warningsAfter(pin('a', '08:00'), pin('b', '08:05')))).toEqual([
      'plans.pinTooTight',
    ]);
  });
});
