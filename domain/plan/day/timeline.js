import { FULL_DAY_MS, groupedBy, MINUTE_MS } from '@kerbtime/domain/shared';
import { inRange, sortBy } from 'es-toolkit';
import { clashesIn } from './clashes.js';
import { changeover } from './schedule.js';

/** A return after midnight ends the working day of its pickup. */
function workingDayOf(leg, duties) {
  const pickup = duties.find((duty) => duty.leg.runId === leg.returnOf)?.leg;
  const isSameDay = pickup && inRange(leg.meetingAt - pickup.meetingAt, FULL_DAY_MS);
  return isSameDay ? pickup.date : leg.date;
}

/** Each driver's hours `from` their first leg `until` the end of their last, longest first. */
export function driverHours({ duties }, date) {
  const driven = duties.filter(({ leg }) => leg.driverId && workingDayOf(leg, duties) === date);
  const hours = [...groupedBy(driven, ({ leg }) => leg.driverId)].map(([driverId, own]) => ({
    driverId,
    ...spanOfDuties(own),
  }));
  return sortBy(hours, [({ from, until }) => from - until]);
}

export const spanOfDuties = (duties) => ({
  from: Math.min(...duties.map(({ from }) => from)),
  until: Math.max(...duties.map(({ until }) => until)),
});

/**
 * Each vehicle's day, as `{ vehicleId, duties }`, the first to set off first. A duty has its
 * `clashes`, and the `emptyDrive` to it from the one before, `{ from, until }`, if there is one.
 */
export function vehicleDays(schedule, date) {
  const clashes = clashesIn(schedule);

  function emptyDriveTo(duty, previous) {
    const { leavesAt, arrivesAt } = changeover(previous, duty, schedule);
    // The vehicle waits where it is, and sets off as late as it can.
    const waitMs = Math.max(0, duty.from - arrivesAt);
    return arrivesAt - leavesAt < MINUTE_MS
      ? null
      : { from: leavesAt + waitMs, until: arrivesAt + waitMs };
  }
  const described = (duty, index, own) => ({
    ...duty,
    emptyDrive: index > 0 ? emptyDriveTo(duty, own[index - 1]) : null,
    clashes: clashes.filter(({ earlier, later }) =>
      [earlier.legId, later.legId].includes(duty.leg.id),
    ),
  });

  const onDay = schedule.duties.filter(({ leg }) => leg.date === date);
  return [...groupedBy(onDay, ({ leg }) => leg.vehicleId)].map(([vehicleId, own]) => ({
    vehicleId,
    duties: own.map(described),
  }));
}
