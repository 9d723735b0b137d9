import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { monthFigures } from '../monthFigures.js';

export { aGuest, aLeg, at };

export const NEXT_MORNING = at('07:00') + FULL_DAY_MS;

export const carried = (fields) =>
  aGuest({ status: 'picked_up', statusAt: at('08:43'), boarded: 2, ...fields });

export const absent = (fields) => aGuest({ status: 'no_show', statusAt: at('08:43'), ...fields });

export const aHalt = (visitId, arrived, left, fields) => ({
  visitId,
  driverId: 'driver',
  vehicleId: 'van',
  plate: 'K 4821',
  arrivedAt: at(arrived),
  lastSeenAt: at(left ?? arrived),
  leftAt: left && at(left),
  hasLeft: true,
  fromAfar: false,
  ...fields,
});

/** A stop that was due at 08:42, 12 km and 750 s of clear road from the meeting point. */
export const aServedStop = (fields) =>
  aStop({
    arrivedAt: at('08:40'),
    roadToNext: { metres: 12_000, clearSec: 750 },
    guests: [carried()],
    ...fields,
  });

/** Started at 08:00, stood at its stop from 08:40 to 08:45, and finished on arrival at 09:00. */
export const aDrivenLeg = (fields) =>
  aLeg({
    state: 'done',
    startedAt: at('08:00'),
    finishedAt: at('09:00'),
    stops: [aServedStop()],
    halts: [aHalt('stop', '08:40', '08:45'), aHalt('meeting', '09:00', null)],
    ...fields,
  });

export const legWith = (guests, fields) =>
  aDrivenLeg({ stops: [aServedStop({ guests })], ...fields });

export const reportOf = (legs, facts) =>
  monthFigures({
    month: '2027-01',
    legs,
    now: NEXT_MORNING,
    agencies: [{ id: 'sol', name: 'Sol Travel' }],
    drivers: [
      { id: 'driver', name: 'Marc' },
      { id: 'first', name: 'Núria' },
    ],
    vehicles: [{ id: 'van', plate: 'K 4821' }],
    ...facts,
  });
