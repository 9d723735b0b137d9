import { FULL_DAY_MS, groupedBy, pickFields } from '@kerbtime/domain/shared';
import { planTotals, stopsOfLeg } from '../parts.js';
import {
  CLOCK_FIELDS,
  CREW_FIELDS,
  GUEST_FIELDS,
  PROGRESS_FIELDS,
  STOP_FIELDS,
} from '../shapes.js';

// A plan as the documents that hold it. `assemble.js` goes the other way.

export const GUEST_RETENTION_DAYS = 90;

const SHARED_FIELDS = ['date', 'bufferMin', 'lang', ...CLOCK_FIELDS];

// What a driver's phone gets of each stop and guest. A tracking token is not among it.
const MANIFEST_STOP_FIELDS = [
  'id',
  'hotelName',
  'address',
  'lat',
  'lng',
  'note',
  'pickupTime',
  'driveSecToNext',
  'arrivedAt',
];
const MANIFEST_GUEST_FIELDS = [
  'id',
  'name',
  'partySize',
  'phone',
  'lang',
  'agencyId',
  'note',
  'reference',
  'cancelled',
  ...PROGRESS_FIELDS,
];

export const runDocument = (plan) => ({
  ...pickFields(plan, ['id', 'name', 'meetingTime', 'version', 'saveIds', ...SHARED_FIELDS]),
  meetingName: plan.meeting.name,
  meetingAddress: plan.meeting.address,
  meetingLat: plan.meeting.lat,
  meetingLng: plan.meeting.lng,
  legIds: plan.legs.map((leg) => leg.id),
  eraseAt: plan.meetingAt + GUEST_RETENTION_DAYS * FULL_DAY_MS,
  ...planTotals(plan),
});

/** `order` counts within a leg, so that a change to one leg rewrites no stop of another. */
export function stopDocuments(plan) {
  return [...groupedBy(plan.stops, (stop) => stop.legId).values()].flatMap((stops) =>
    stops.map((stop, order) => ({ id: stop.id, order, ...pickFields(stop, STOP_FIELDS) })),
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
      ...pickFields(guest, GUEST_FIELDS),
    })),
  );
}

const manifestStop = (stop) => ({
  ...pickFields(stop, MANIFEST_STOP_FIELDS),
  guests: stop.guests.map((guest) => pickFields(guest, MANIFEST_GUEST_FIELDS)),
});

/** The part of each leg's document that follows from the plan. */
export function legManifests(plan) {
  return plan.legs.map((leg) => ({
    ...pickFields(leg, ['id', ...CREW_FIELDS]),
    ...pickFields(plan, ['meeting', ...SHARED_FIELDS]),
    state: leg.cancelled ? 'cancelled' : (leg.state ?? 'dispatched'),
    runName: plan.name,
    stops: stopsOfLeg(plan, leg.id).map(manifestStop),
  }));
}
