import { departureOf } from '@kerbtime/domain/route';
import { finding } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { at } from '../../route/__tests__/samples.js';
import { driverlessLegs } from '../crewProblems.js';
import { withLeg } from '../edits/subjects.js';
import { planProblems } from '../problems.js';
import { obstacleToUnseenSave, reviewPlan } from '../review.js';
import { movedToZone } from '../zoneChange.js';
import {
  aDispatchedPlan,
  aDraft,
  clocksOf,
  edited,
  finished,
  FLEET,
  hotel,
  marked,
  reasonsOf,
  timed,
  told,
} from './samples.js';

const dispatched = aDispatchedPlan();
const crew = (changes) => ({ type: 'updateLeg', legId: 'south', changes });
const party = (partySize) => ({
  type: 'addGuest',
  stopId: 'd',
  guest: { id: 'new', name: 'New', partySize },
});
const cancel = (guestId) => ({ type: 'cancelGuest', guestId });

const reviewOf = (saved, ...edits) =>
  reviewPlan(timed(edited(saved, ...edits)), { ...FLEET, saved });

describe('saving is blocked', () => {
  test.each([
    ['plans.tooFewSeats', party(3)],
    ['plans.guestInvalid', { type: 'updateGuest', guestId: 'guest-a', changes: { phone: '12' } }],
    ['plans.vehicleTwice', crew({ vehicleId: 'van' })],
    ['plans.vehicleUnknown', crew({ vehicleId: 'sold' })],
    ['plans.driverTwice', crew({ driverId: 'marc' })],
    ['plans.driverSuspended', crew({ driverId: 'pau' })],
    ['plans.stopInNoLeg', { type: 'addStop', stop: hotel('e') }],
    [
      'plans.legEmpty',
      { type: 'addLeg', leg: { id: 'east', vehicleId: 'bus', driverId: 'nuria' } },
    ],
    ['plans.meetingPointRequired', { type: 'setDetails', details: { meeting: null } }],
  ])('by %s', (reason, edit) => {
    expect(reasonsOf(reviewOf(dispatched, edit).problems)).toEqual([reason]);
  });

  test('without a guest', () => {
    const plan = aDraft([hotel('a', { guests: [] })]);
    expect(reasonsOf(planProblems(plan, FLEET))).toEqual(['plans.stopAndGuestRequired']);
  });

  test('while a stop lacks a time', () => {
    const plan = timed(aDraft([hotel('a')]), { seconds: null });
    expect(reasonsOf(planProblems(plan, FLEET))).toEqual(['plans.stopLacksTime']);
  });

  test('while times are outdated', () => {
    expect(reasonsOf(planProblems(edited(dispatched, cancel('guest-b')), FLEET))).toEqual([
      'plans.timesOutdated',
    ]);
  });
});

describe('saving is not blocked', () => {
  test('by the seats of a cancelled guest', () => {
    expect(reviewOf(dispatched, cancel('guest-d'), party(4)).problems).toEqual([]);
  });

  test('by the seats of a no-show', () => {
    expect(reviewOf(marked(dispatched, 'guest-d', 'no_show'), party(4)).problems).toEqual([]);
  });

  test('by a driver who was suspended after being dispatched', () => {
    expect(reviewOf(edited(dispatched, crew({ driverId: 'pau' })), party(1)).problems).toEqual([]);
  });

  test('by sending out a vehicle whose own leg has finished', () => {
    expect(reviewOf(finished(dispatched, 'north'), crew({ vehicleId: 'van' })).problems).toEqual(
      [],
    );
  });
});

test.each([
  ['plans.driverRequired', null],
  ['plans.driverSuspended', 'pau'],
])('a leg that was dispatched before holds up a new dispatch with %s', (reason, driverId) => {
  const plan = edited(dispatched, crew({ driverId }));
  expect(driverlessLegs(plan, FLEET)).toMatchObject([{ reason, params: { plate: 'CAR' } }]);
});

test('a save in the company’s new time zone says how far it moves the run', () => {
  const plan = movedToZone(dispatched, { timezone: 'Europe/Lisbon', utcOffsetMin: 0 });
  expect(reviewPlan(plan, { ...FLEET, saved: dispatched }).warnings).toEqual([
    finding('plans.zoneLater', { from: 'Europe/Andorra', to: 'Europe/Lisbon', minutes: 60 }),
  ]);
});

describe('told times', () => {
  const saved = told(told(dispatched, 'guest-a'), 'guest-d');
  const guestIdsIn = ({ toldChanges }) => toldChanges.map(({ guest }) => guest.id);

  test('that a save would change are listed', () => {
    expect(guestIdsIn(reviewOf(saved, cancel('guest-c')))).toEqual(['guest-a']);
  });

  test('that an earlier save changed are not listed again', () => {
    expect(guestIdsIn(reviewOf(timed(edited(saved, cancel('guest-c'))), party(1)))).toEqual([]);
  });

  test('count as changed at another hotel, even at the same time', () => {
    expect(
      guestIdsIn(reviewOf(saved, { type: 'moveGuest', guestId: 'guest-d', stopId: 'c' })),
    ).toEqual(['guest-d']);
  });

  test('include a time that an imported list promised', () => {
    const promise = { type: 'updateGuest', guestId: 'guest-b', changes: { promisedTime: '08:30' } };
    expect(guestIdsIn(reviewOf(saved, promise))).toEqual(['guest-b']);
  });

  test('can be kept where the meeting is still met', () => {
    const { keepTold } = reviewOf(saved, cancel('guest-c'));
    expect(clocksOf(timed(edited(saved, cancel('guest-c'), ...keepTold)).stops)[0]).toBe('08:21');
  });

  test.each([
    ['08:25', ['08:21']],
    ['08:26', []],
  ])('of 08:21 that the vehicle can first make at %s are kept as %j', (time, kept) => {
    const departure = { leavesAt: at(time) };
    const later = edited(saved, { type: 'setDetails', details: { meetingTime: '09:30' } });
    const { keepTold } = reviewPlan(timed(later, { departure }), { ...FLEET, saved });
    expect(keepTold.filter(({ stopId }) => stopId === 'a').map((pin) => pin.time)).toEqual(kept);
  });

  test('that were kept are moved and listed when a late booking puts them out of reach', () => {
    const pin = { type: 'pinStop', stopId: 'a', time: '08:21' };
    const kept = timed(edited(saved, cancel('guest-b'), cancel('guest-c'), pin));
    const booking = { type: 'addStop', stop: hotel('e', { legId: 'north' }), index: 0 };
    const plan = timed(edited(kept, booking), { departure: { leavesAt: at('08:25') } });
    expect(reviewPlan(plan, { ...FLEET, saved: kept }).toldChanges).toMatchObject([
      { guest: { id: 'guest-a' }, stop: { pickupTime: at('08:38') } },
    ]);
  });

  test('cannot be kept where it would be missed', () => {
    expect(
      reviewOf(saved, { type: 'addStop', stop: hotel('e', { legId: 'north' }) }).keepTold,
    ).toEqual([]);
  });
});

test('moving a run to one of its driver’s days off is warned of', () => {
  const saved = aDispatchedPlan();
  const plan = timed(edited(saved, { type: 'setDetails', details: { date: '2027-01-09' } }));
  const daysOff = [{ from: '2027-01-09', to: '2027-01-10' }];
  const { warnings } = reviewPlan(plan, {
    ...FLEET,
    drivers: [{ ...FLEET.drivers[0], daysOff }],
    saved,
  });
  expect(warnings).toEqual([{ reason: 'plans.dayOff', params: { name: 'Marc' } }]);
});

test('a leg that is left with no booking is announced as cancelled', () => {
  const { warnings } = reviewOf(dispatched, cancel('guest-d'));
  expect(warnings).toMatchObject([{ reason: 'plans.legIdle', params: { legId: 'south' } }]);
});

describe('while a driver drives to a later stop first', () => {
  const saved = withLeg(dispatched, 'north', { chosenStopId: 'c' });
  const lateBooking = { type: 'addStop', stop: hotel('e', { legId: 'north' }), index: 0 };

  test('new times for that leg are flagged', () => {
    expect(reviewOf(saved, lateBooking).warnings).toMatchObject([
      { reason: 'plans.chosenFirst', params: { name: 'Hotel C' } },
    ]);
  });

  test.each([
    ['puts that stop first', [{ type: 'orderStops', stopIds: ['c', 'a', 'b'] }]],
    ['overrules the choice', [{ type: 'orderStops', stopIds: ['b', 'a', 'c'] }]],
    ['leaves no stop before it', [cancel('guest-a'), cancel('guest-b')]],
    ['changes only another leg', [crew({ vehicleId: 'bus' })]],
  ])('a re-plan that %s is not flagged', (_, edits) => {
    expect(reviewOf(saved, ...edits).warnings).toEqual([]);
  });
});

describe('a save that nobody reviews', () => {
  const obstacleAt = (time, plan, saved = null) =>
    obstacleToUnseenSave({ plan, saved, steps: [], dropped: [] }, { ...FLEET, now: at(time) });
  const unsent = timed(
    aDraft([hotel('a', { legId: 'north' })], [{ id: 'north', vehicleId: 'van', driverId: 'marc' }]),
  );

  test('dispatches a run whose pickups are ahead', () => {
    expect(obstacleAt('08:40', unsent)).toBeNull();
  });

  test('does not dispatch a pickup whose time has passed', () => {
    expect(obstacleAt('08:50', unsent)).toEqual(finding('plans.needsReview'));
  });

  test('does not count on a vehicle that could be anywhere', () => {
    const departure = departureOf({ now: at('08:10') });
    const plan = timed(edited(dispatched, crew({ vehicleId: 'bus' })), { departure });
    expect(obstacleAt('08:10', plan, dispatched)).toEqual(finding('plans.needsReview'));
  });
});
