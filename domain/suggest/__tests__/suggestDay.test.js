import { describe, expect, test } from 'vitest';
import { suggestDay } from '../suggestDay.js';
import { aDay, aRun, driveSec, party } from './days.js';

const plan = (runs, fields) => suggestDay(aDay(runs, fields));

const vehiclesOf = ({ legs }) => legs.sort((a, b) => a.run - b.run).map((leg) => leg.vehicle);

test('a dropoff calls at the nearest hotel first', () => {
  const run = aRun({ direction: 'dropoff', parties: [party(3), party(1), party(2)] });
  expect(plan([run]).legs).toEqual([{ run: 0, vehicle: 0, stops: [[1], [2], [0]] }]);
});

describe('one vehicle', () => {
  // 5 minutes to turn round, 10 to the hotel, a buffer of 3 and 10 back.
  test('takes a second run that it can just reach', () => {
    expect(plan([aRun(), aRun({ atMin: 540 + 28 })]).unseated).toEqual([]);
  });

  test('does not take one that is a minute sooner', () => {
    expect(plan([aRun(), aRun({ atMin: 540 + 27 })]).unseated).toHaveLength(1);
  });

  test('takes nothing else while it stays with a group', () => {
    expect(plan([aRun({ staysMin: 360 }), aRun({ atMin: 700 })]).unseated).toHaveLength(1);
  });

  test('takes the return of the group it stayed with, without turning round', () => {
    const home = aRun({ direction: 'dropoff', atMin: 900, returnOf: 'out' });
    expect(vehiclesOf(plan([aRun({ id: 'out', staysMin: 360 }), home]))).toEqual([0, 0]);
  });
});

describe('a dispatched leg', () => {
  const fixedLegs = [{ id: 'out', vehicle: 1, from: 3, to: 0, startMin: 500, endMin: 900 }];

  test('keeps its vehicle from a run at the same time', () => {
    expect(vehiclesOf(plan([aRun()], { vehicleSeats: [16, 8], fixedLegs }))).toEqual([0]);
  });

  test('that stays has its return driven by the same vehicle', () => {
    const home = aRun({ direction: 'dropoff', atMin: 900, returnOf: 'out' });
    expect(vehiclesOf(plan([home], { vehicleSeats: [8, 8], fixedLegs }))).toEqual([1]);
  });
});

describe('a hotel', () => {
  test('is shared between vehicles when that seats everyone', () => {
    const parties = [1, 2, 3].flatMap((place) => Array(5).fill(party(place, { seats: 4 })));
    const { unseated } = plan([aRun({ parties })], { vehicleSeats: [30, 19, 16, 8, 8, 8] });
    expect(unseated).toEqual([]);
  });

  test('is not shared when that saves nothing', () => {
    const parties = [party(3, { seats: 6 }), party(3, { seats: 4 }), party(1), party(1)];
    const { legs } = plan([aRun({ parties })], { vehicleSeats: [8, 8] });
    expect(legs.flatMap((leg) => leg.stops)).toContainEqual([2, 3]);
  });

  test('that a coach cannot leave gets a van', () => {
    const coachDriveSec = driveSec.with(3, [null, null, null, 0]);
    const parties = [party(3), party(1, { seats: 20 })];
    const { legs } = plan([aRun({ parties })], { vehicleSeats: [50, 8], coachDriveSec });
    expect(legs).toContainEqual({ run: 0, vehicle: 1, stops: [[0]] });
  });
});

describe('a pinned time', () => {
  test('puts its hotel first when it is early', () => {
    const parties = [party(3), party(1, { atMin: 540 - 70 })];
    expect(plan([aRun({ parties })]).legs[0].stops).toEqual([[1], [0]]);
  });

  test('takes another vehicle when it leaves no time for a second stop', () => {
    const parties = [party(3, { atMin: 540 - 33 }), party(2, { atMin: 540 - 23 })];
    expect(plan([aRun({ parties })], { vehicleSeats: [8, 8] }).legs).toHaveLength(2);
  });
});
