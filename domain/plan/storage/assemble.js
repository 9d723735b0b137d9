import { guestIndex } from '@kerbtime/domain/route';
import { groupedBy, indexById, pickFields } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { routesOf } from '../routes.js';
import {
  CLOCK_FIELDS,
  CREW_FIELDS,
  DETAIL_FIELDS,
  GUEST_FIELDS,
  PROGRESS_FIELDS,
  STOP_FIELDS,
} from '../shapes.js';

/**
 * A fingerprint of a run's stops, guests and legs. Each holds `savedIn`, the version that last
 * wrote it, so any save that changes a collection changes its count or raises its sum.
 */
export function partsTally({ stops, guests, legs }) {
  return [stops, guests, legs]
    .map((records) => `${records.length}:${sumBy(records, (record) => record.savedIn)}`)
    .join(' ');
}

/** Whether documents that arrived separately are all from the same save. */
export const isWholeRun = (records) => records.run.tally === partsTally(records);

function assembleStops({ run, stops, guests, legs }) {
  // Arrivals and statuses are taken from the legs, as one document holds all that a tap changed.
  const stopsOnLegs = indexById(legs.flatMap((leg) => leg.stops));
  const guestsOnLegs = guestIndex([...stopsOnLegs.values()]);
  const guestsByStop = groupedBy(guests, (guest) => guest.stopId);
  const legRank = (stop) => run.legIds.indexOf(stop.legId);

  const assembleGuest = (guest) => ({
    ...pickFields(guest, ['id', ...GUEST_FIELDS]),
    ...pickFields(guestsOnLegs.get(guest.id)?.guest ?? guest, PROGRESS_FIELDS),
  });
  return [...stops]
    .sort((a, b) => legRank(a) - legRank(b) || a.order - b.order)
    .map((stop) => ({
      ...pickFields(stop, ['id', ...STOP_FIELDS]),
      arrivedAt: (stopsOnLegs.get(stop.id) ?? stop).arrivedAt,
      guests: (guestsByStop.get(stop.id) ?? [])
        .sort((a, b) => a.order - b.order)
        .map(assembleGuest),
    }));
}

function assembleLegs({ run, legs }) {
  const legsById = indexById(legs);
  return run.legIds.map((id) => ({
    ...pickFields(legsById.get(id), ['id', 'state', ...CREW_FIELDS]),
    cancelled: legsById.get(id).state === 'cancelled',
  }));
}

/** The meeting point in a run's document. */
export const meetingOf = (run) => ({
  name: run.meetingName,
  address: run.meetingAddress,
  lat: run.meetingLat,
  lng: run.meetingLng,
});

/** The plan that a run's documents, `{ run, stops, guests, legs }`, hold. */
export function assemblePlan(records) {
  const { run } = records;
  const plan = {
    ...pickFields(run, ['id', 'version', 'saveIds', 'state', ...DETAIL_FIELDS, ...CLOCK_FIELDS]),
    meeting: meetingOf(run),
    cancelled: run.state === 'cancelled',
    legs: assembleLegs(records),
    stops: assembleStops(records),
  };
  // Outdated times are never saved.
  return { ...plan, timedFor: routesOf(plan).map((route) => route.basis) };
}
