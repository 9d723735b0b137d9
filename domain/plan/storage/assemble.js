import { directionOf, guestIndex, isPastMeeting, stopsAsLeft } from '@kerbtime/domain/route';
import { findById, groupedBy, indexById, pickFields } from '@kerbtime/domain/shared';
import { fieldValues, GUEST, STOP } from '../fields.js';
import { inputsOfRoutes } from '../routes.js';
import { CLOCK_FIELDS, CREW_FIELDS, DETAIL_FIELDS } from '../shapes.js';
import { upgradeGuest, upgradeTold } from './format1.js';

function assembleStops({ run, stops, guests, legs }) {
  // Arrivals and statuses are taken from the legs, as one document holds all that a tap changed.
  const stopsOnLegs = indexById(legs.flatMap(stopsAsLeft));
  const guestsOnLegs = guestIndex([...stopsOnLegs.values()]);
  const guestsByStop = groupedBy(guests.map(upgradeGuest), (guest) => guest.stopId);
  const legRank = (stop) => run.legIds.indexOf(stop.legId);

  const assembleGuest = (guest) => ({
    id: guest.id,
    ...fieldValues(GUEST.all, guest),
    ...fieldValues(GUEST.live, guestsOnLegs.get(guest.id)?.guest ?? guest),
  });
  return [...stops]
    .sort((a, b) => legRank(a) - legRank(b) || a.order - b.order)
    .map((stop) => ({
      id: stop.id,
      ...fieldValues(STOP.all, stop),
      ...fieldValues(STOP.live, stopsOnLegs.get(stop.id) ?? stop),
      guests: (guestsByStop.get(stop.id) ?? [])
        .sort((a, b) => a.order - b.order)
        .map((guest) => upgradeTold(assembleGuest(guest), run)),
    }));
}

const assembleLeg = (leg) => ({
  ...pickFields(leg, ['id', 'state', ...CREW_FIELDS, 'expected', 'chosenStopId']),
  cancelled: leg.state === 'cancelled',
  isPastMeeting: isPastMeeting(leg),
});

/** The meeting point in a run's document. */
export const meetingOf = (run) => ({
  placeId: run.meetingPlaceId ?? null,
  name: run.meetingName,
  address: run.meetingAddress,
  lat: run.meetingLat,
  lng: run.meetingLng,
  note: run.meetingNote ?? '',
});

/** The plan that a run's documents, `{ run, stops, guests, legs }`, hold. */
export function assemblePlan(records) {
  const { run } = records;
  const plan = {
    ...pickFields(run, ['id', 'version', 'saveIds', 'state', ...DETAIL_FIELDS, ...CLOCK_FIELDS]),
    direction: directionOf(run),
    returnOf: run.returnOf ?? null,
    meeting: meetingOf(run),
    messageLine: run.messageLine ?? '',
    cancelled: run.state === 'cancelled',
    legs: run.legIds.map((id) => assembleLeg(findById(records.legs, id))),
    stops: assembleStops(records),
  };
  // Outdated times are never saved.
  return { ...plan, timedFor: inputsOfRoutes(plan) };
}
