import { nearestMinute } from '@kerbtime/domain/route';
import { dayPlus, FULL_DAY_MS } from '@kerbtime/domain/shared';
import { expect, test } from 'vitest';
import { aLeg, at } from '../../../route/__tests__/samples.js';
import { scheduleOf } from '../schedule.js';
import { driverHours, vehicleDays } from '../timeline.js';
import { aDayTour, legFrom } from './samples.js';

const early = legFrom('airport', '06:00', '07:00');
const { date } = early;

test('a driver’s hours run from their first leg to the end of their last stay', () => {
  const schedule = scheduleOf([aDayTour({ vehicleId: 'bus' }), early]);
  expect(driverHours(schedule, date)).toEqual([
    { driverId: 'driver', from: at('06:00'), until: at('17:00') },
  ]);
});

test('a return after midnight counts towards the hours of its pickup’s day', () => {
  const night = at('00:30') + FULL_DAY_MS;
  const back = aLeg({
    id: 'back',
    returnOf: 'spa',
    date: dayPlus(date, 1),
    meetingAt: night,
    stops: [],
  });
  const schedule = scheduleOf([legFrom('spa', '20:00', '20:30'), back]);
  expect(driverHours(schedule, date)).toMatchObject([{ from: at('20:00'), until: night }]);
});

test('an empty drive ends as the next leg begins', () => {
  const [{ duties }] = vehicleDays(scheduleOf([aDayTour(), early]), date);
  const { from, until } = duties[1].emptyDrive;
  expect([nearestMinute(from), until]).toEqual([at('08:20'), at('08:30')]);
});

test('a driver’s clash shows on both vehicles', () => {
  const days = vehicleDays(
    scheduleOf([early, legFrom('ski', '06:30', '07:30', { vehicleId: 'bus' })]),
    date,
  );
  expect(days.map(({ duties }) => duties[0].clashes.length)).toEqual([1, 1]);
});
