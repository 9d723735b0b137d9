import { describe, expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import { clashesIn, newClashes } from '../clashes.js';
import { scheduleOf } from '../schedule.js';
import { aDayTour, legFrom } from './samples.js';

const clashesOf = (...legs) => clashesIn(scheduleOf(legs));
const spa = legFrom('spa', '08:30', '09:00');
const skiAt = (time, fields) => legFrom('ski', time, '10:00', fields);

describe('the next leg', () => {
  test('can begin five minutes and the empty drive later', () => {
    expect(clashesOf(spa, skiAt('09:15'))).toEqual([]);
  });

  test('clashes if it begins a minute sooner', () => {
    expect(clashesOf(spa, skiAt('09:14'))).toMatchObject([
      { crewIds: ['van', 'driver'], minutes: 1, earlier: { run: 'spa' }, later: { run: 'ski' } },
    ]);
  });

  test('goes by the road once that has been timed', () => {
    const emptyDrives = [{ from: spa.meeting, to: spa.stops[0], seconds: 1200 }];
    expect(clashesOf(spa, skiAt('09:15', { emptyDrives }))).toMatchObject([{ minutes: 10 }]);
  });

  test('clashes with a pickup whose last hotel was put off, by the drive that is still left', () => {
    const putOff = legFrom('spa', '09:05', '09:00');
    expect(clashesOf(putOff, skiAt('09:30'))).toMatchObject([
      { minutes: 8, earlier: { place: 'Caldea', at: at('09:23') } },
    ]);
  });

  test('does not clash with one that was cancelled', () => {
    expect(clashesOf({ ...spa, state: 'cancelled' }, skiAt('08:45'))).toEqual([]);
  });

  test('does not clash with one that finished early', () => {
    expect(clashesOf({ ...spa, state: 'done', finishedAt: at('08:45') }, skiAt('09:00'))).toEqual(
      [],
    );
  });

  test('shares nobody with one that also lacks a driver', () => {
    const other = skiAt('08:45', { vehicleId: 'bus', driverId: null });
    expect(clashesOf({ ...spa, driverId: null }, other)).toEqual([]);
  });
});

describe('a vehicle that stays', () => {
  const leavingAt = (time, fields) =>
    legFrom('back', '17:30', time, { direction: 'dropoff', ...fields });

  test('is still taken after its leg is finished', () => {
    const finished = aDayTour({ state: 'done', finishedAt: at('09:00') });
    expect(clashesOf(finished, skiAt('09:30'))).toHaveLength(1);
  });

  test('takes its return with no turnaround', () => {
    expect(clashesOf(aDayTour(), leavingAt('17:00', { returnOf: 'tour' }))).toEqual([]);
  });

  test('needs the turnaround for any other run', () => {
    expect(clashesOf(aDayTour(), leavingAt('17:00'))).toMatchObject([{ minutes: 5 }]);
  });
});

describe('a confirmed clash', () => {
  const confirmed = clashesOf(spa, skiAt('09:10', { vehicleId: 'bus' }));
  const isNew = (ski) => newClashes(clashesOf(spa, ski), confirmed).length > 0;

  test('stays confirmed when it eases', () => {
    expect(isNew(skiAt('09:12', { vehicleId: 'bus' }))).toBe(false);
  });

  test('is new when it gets worse', () => {
    expect(isNew(skiAt('09:00', { vehicleId: 'bus' }))).toBe(true);
  });

  test('is new when it takes in the vehicle too', () => {
    expect(isNew(skiAt('09:10'))).toBe(true);
  });
});
