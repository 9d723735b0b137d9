import { guestsAt } from '@kerbtime/domain/route';
import { FULL_DAY_MS, groupedBy, pickFields } from '@kerbtime/domain/shared';
import { omitBy, uniq } from 'es-toolkit';
import { stayEndOf } from '../day/stay.js';
import { fieldValues, GUEST, STOP } from '../fields.js';
import { planTotals, stopsOfLeg } from '../parts.js';
import { CLOCK_FIELDS, CREW_FIELDS } from '../shapes.js';

// A plan as the documents that hold it. `assemble.js` goes the other way.

export const GUEST_RETENTION_DAYS = 90;

const SHARED_FIELDS = ['direction', 'returnOf', 'date', 'bufferMin', 'lang', ...CLOCK_FIELDS];

export const runDocument = (plan) => ({
  ...pickFields(plan, ['id', 'name', 'meetingTime', 'version', 'saveIds', ...SHARED_FIELDS]),
  staysUntil: plan.staysUntil,
  meetingPlaceId: plan.meeting.placeId,
  meetingName: plan.meeting.name,
  meetingAddress: plan.meeting.address,
  meetingLat: plan.meeting.lat,
  meetingLng: plan.meeting.lng,
  meetingNote: plan.meeting.note,
  legIds: plan.legs.map((leg) => leg.id),
  sourceRunIds: uniq(guestsAt(plan.stops).flatMap(({ copyOf }) => copyOf?.runId ?? [])),
  eraseAt: plan.meetingAt + GUEST_RETENTION_DAYS * FULL_DAY_MS,
  ...planTotals(plan),
});

/** `order` counts within a leg, so that a change to one leg rewrites no stop of another. */
export function stopDocuments(plan) {
  return [...groupedBy(plan.stops, (stop) => stop.legId).values()].flatMap((stops) =>
    stops.map((stop, order) => ({ id: stop.id, order, ...fieldValues(STOP.all, stop) })),
  );
}

export function guestDocuments(plan) {
  return plan.stops.flatMap((stop) =>
    stop.guests.map((guest, order) => ({
      id: guest.id,
      order,
      stopId: stop.id,
      legId: stop.legId,
      date: plan.date,
      ...fieldValues(GUEST.all, guest),
    })),
  );
}

function manifestGuest(guest) {
  const isLeftOut = (value, name) => GUEST.all[name].isRare && value === GUEST.all[name].initial;
  return { id: guest.id, ...omitBy(fieldValues(GUEST.onLeg, guest), isLeftOut) };
}

const manifestStop = (stop) => ({
  id: stop.id,
  ...fieldValues(STOP.onLeg, stop),
  guests: stop.guests.map(manifestGuest),
});

/** The part of each leg's document that follows from the plan. */
export function legManifests(plan) {
  return plan.legs.map((leg) => ({
    ...pickFields(leg, ['id', ...CREW_FIELDS, 'expected']),
    ...pickFields(plan, ['meeting', ...SHARED_FIELDS]),
    state: leg.cancelled ? 'cancelled' : (leg.state ?? 'dispatched'),
    runName: plan.name,
    staysUntilAt: stayEndOf(plan),
    stops: stopsOfLeg(plan, leg.id).map(manifestStop),
  }));
}
