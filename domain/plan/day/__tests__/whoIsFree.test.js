import { describe, expect, test } from 'vitest';
import { aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { ownDriverEdits } from '../../dispatch/crew.js';
import { blankPlan, newLeg } from '../../shapes.js';
import { drivesToTime, whyNotFree } from '../whoIsFree.js';
import { aDayTour, aLegWithPeopleOnBoard, lateUntil, legFrom } from './samples.js';

const spa = legFrom('spa', '08:30', '09:00');

/** A plan with one leg, in the van, that has no driver yet. */
const planFrom = (from, until, fields) =>
  blankPlan({
    id: 'ski',
    date: spa.date,
    meeting: aLeg().meeting,
    meetingAt: at(until),
    legs: [newLeg({ id: 'new', vehicleId: 'van' })],
    stops: [aStop({ legId: 'new', pickupTime: at(from) })],
    ...fields,
  });

const reasonsOfVan = (plan, { van, legs = [], ...options }) =>
  whyNotFree(plan, plan.stops, { members: [{ id: 'van', ...van }], legs, ...options }).get('van') ??
  [];

describe('a van', () => {
  test.each([
    ['09:15', '09:45', []],
    ['08:45', '09:15', [{ kind: 'busy', at: at('09:00') }]],
    ['09:05', '09:35', [{ kind: 'tooFar' }]],
    ['07:50', '08:20', [{ kind: 'dueElsewhere', at: at('08:30') }]],
  ])('with a leg from 08:30 to 09:00, wanted from %s to %s', (from, until, reasons) => {
    expect(reasonsOfVan(planFrom(from, until), { legs: [spa] })).toMatchObject(reasons);
  });

  test('that is 33 minutes late with people on board is not free', () => {
    const facts = { legs: [aLegWithPeopleOnBoard()], ...lateUntil('09:33') };
    expect(reasonsOfVan(planFrom('09:30', '10:00'), facts)).toMatchObject([
      { kind: 'runningLate', at: at('09:33') },
    ]);
  });

  test('that falls silent while late is not free either', () => {
    const facts = { legs: [aLegWithPeopleOnBoard()], ...lateUntil('09:33'), now: at('09:18') };
    expect(reasonsOfVan(planFrom('09:40', '10:00'), facts)).toMatchObject([{ kind: 'tooFar' }]);
  });

  test('that runs early is free no sooner than a save would allow', () => {
    const leg = { ...aLegWithPeopleOnBoard(), meetingAt: at('09:30') };
    const facts = { legs: [leg], ...lateUntil('09:20') };
    expect(reasonsOfVan(planFrom('09:40', '10:00'), facts)).toMatchObject([{ kind: 'tooFar' }]);
  });

  test('whose leg was left open hours ago is free', () => {
    const facts = { legs: [aLegWithPeopleOnBoard()], now: at('14:00') };
    expect(reasonsOfVan(planFrom('14:05', '14:30'), facts)).toEqual([]);
  });

  test('is free for the run that already has it', () => {
    expect(reasonsOfVan(planFrom('08:30', '09:00', { id: 'spa' }), { legs: [spa] })).toEqual([]);
  });

  test.each([
    ['off', { daysOff: [{ from: '2027-01-01', to: '2027-01-08' }] }],
    ['unregistered', { regExpiry: '2027-01-07' }],
  ])('that is %s that day is not free', (kind, van) => {
    expect(reasonsOfVan(planFrom('08:30', '09:00'), { van })).toEqual([{ kind }]);
  });
});

test.each([
  ['09:30', 1],
  ['14:00', 0],
])('a pickup at %s needs %i empty drives timed after a leg until 09:00', (from, count) => {
  const plan = planFrom(from, '15:00');
  expect(drivesToTime(plan, plan.stops, [spa])).toHaveLength(count);
});

describe('a vehicle’s own driver', () => {
  const drivers = ['driver', 'usual'].map((id) => ({ id, active: true }));
  const vehicles = [{ id: 'van', usualDriverId: 'usual' }];
  const driverFor = (plan, legs) =>
    ownDriverEdits(plan, { vehicles, drivers, legs })[0]?.changes.driverId;

  test('is its usual one', () => {
    expect(driverFor(planFrom('08:30', '09:00'), [])).toBe('usual');
  });

  test('is nobody while the usual one drives another vehicle', () => {
    const other = { ...spa, vehicleId: 'bus', driverId: 'usual' };
    expect(driverFor(planFrom('08:30', '09:00'), [other])).toBeUndefined();
  });

  test('on a return is the one who stayed with it', () => {
    const back = planFrom('17:30', '17:00', { direction: 'dropoff', returnOf: 'tour' });
    expect(driverFor(back, [aDayTour()])).toBe('driver');
  });
});
