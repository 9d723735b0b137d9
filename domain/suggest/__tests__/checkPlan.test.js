import { describe, expect, test } from 'vitest';
import { checkPlan } from '../checkPlan.js';
import { suggestDay } from '../suggestDay.js';
import { aDay, aRun, driveSec, party } from './days.js';

const slower = (day) => ({ ...day, driveSec: driveSec.map((row) => row.map((sec) => sec + 60)) });

describe('on slower roads', () => {
  const checked = (day) => checkPlan(slower(day), suggestDay(day));

  test('a plan that still keeps the rules stays whole', () => {
    const day = aDay([aRun({ parties: [party(3), party(1)] })]);
    expect(checked(day)).toEqual({ ...suggestDay(day), wasCut: false });
  });

  test.each([
    ['pickup', 36],
    ['dropoff', 33],
  ])('a %s whose ride is now too long loses its farthest stop', (direction, maxRideMin) => {
    const day = aDay([aRun({ direction, maxRideMin, parties: [party(3), party(1)] })]);
    expect(checked(day).unseated).toEqual([{ run: 0, party: 0, reason: 'ride_limit' }]);
  });

  test('a vehicle loses the run that it can no longer reach', () => {
    expect(checked(aDay([aRun(), aRun({ atMin: 540 + 28 })])).unseated).toMatchObject([{ run: 1 }]);
  });
});

describe('a party is unseated for the reason', () => {
  const reasonsOf = (day) => checkPlan(day, suggestDay(day)).unseated.map(({ reason }) => reason);
  const withParties = (parties, fields) => aDay([aRun({ parties })], fields);
  const cutOff = driveSec.with(3, [null, null, null, 0]);
  const fixedLegs = [{ vehicle: 0, from: 0, to: 3, startMin: 400, endMin: 540 - 38 }];

  test.each([
    ['unreachable', withParties([party(3)], { driveSec: cutOff })],
    ['needs_van', withParties([party(3)], { coachDriveSec: cutOff, vehicleSeats: [50] })],
    ['too_large', withParties([party(1, { seats: 9 })])],
    ['no_seats', withParties([party(1, { seats: 7 }), party(2)])],
    ['no_seats', withParties([party(1)], { vehicleSeats: [] })],
    ['no_time', withParties([party(3), party(1)], { fixedLegs })],
    ['pinned_time', withParties([party(3, { atMin: 500 }), party(1, { atMin: 500 })])],
    ['ride_limit', aDay([aRun({ maxRideMin: 35, parties: [party(3), party(1)] })])],
  ])('%s', (reason, day) => {
    expect(reasonsOf(day)).toEqual([reason]);
  });
});
