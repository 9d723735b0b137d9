import { bookedAt, isWaiting, stopsToServe } from '@kerbtime/domain/route';
import { clockInZone, indexById, isSamePoint } from '@kerbtime/domain/shared';

const differ = (before, after, fields) => fields.some((field) => before[field] !== after[field]);

/** A new day is told once, and not again with each time of day that stays the same. */
const isRetimed = (was, at, zone) => was !== at && clockInZone(was, zone) !== clockInZone(at, zone);

/** Pairs two lists by id: what was `added`, `removed`, and `kept` as `[before, after]`. */
function pairUp(before, after) {
  const [was, is] = [indexById(before), indexById(after)];
  return {
    added: after.filter(({ id }) => !was.has(id)),
    removed: before.filter(({ id }) => !is.has(id)),
    kept: after.filter(({ id }) => was.has(id)).map((item) => [was.get(item.id), item]),
  };
}

function ownChanges(before, after) {
  const { vehicle, meeting, meetingAt: at, date } = after;
  const was = before.meetingAt;
  return [
    before.date !== date && { kind: 'day', date, oldDate: before.date },
    before.vehicle.plate !== vehicle.plate && { kind: 'vehicle', plate: vehicle.plate },
    !isSamePoint(before.meeting, meeting) && { kind: 'meetingPlace', place: meeting.name },
    isRetimed(was, at, after) && { kind: 'meetingTime', at, was },
  ];
}

/** A time that only moved along with the meeting, by `meetingShiftMs`, is no change of its own. */
function changesAtStop([before, after], { zone, meetingShiftMs }) {
  const { hotelName: place, pickupTime: at } = after;
  const was = before.pickupTime;
  const hasOwnNewTime = isRetimed(was, at, zone) && isRetimed(was + meetingShiftMs, at, zone);
  return [
    !isSamePoint(before, after) && { kind: 'stopPlace', place },
    hasOwnNewTime && { kind: 'stopTime', place, at, was },
    differ(before, after, ['hotelName', 'note']) && { kind: 'stopDetails', place },
  ];
}

function routeChanges(stopsBefore, { added, removed, kept }) {
  const oldOrder = stopsBefore.filter((stop) => !removed.includes(stop));
  return [
    ...added.map((stop) => ({ kind: 'stopAdded', place: stop.hotelName, at: stop.pickupTime })),
    ...removed.map((stop) => ({ kind: 'stopRemoved', place: stop.hotelName })),
    kept.some(([stop], index) => stop !== oldOrder[index]) && { kind: 'order' },
  ];
}

const bookingsOf = (leg) =>
  leg.stops.flatMap((stop) =>
    bookedAt(stop).map((guest) => ({ ...guest, stopId: stop.id, place: stop.hotelName })),
  );

function aboutGuest(kind, { id, name, place, partySize }) {
  return { kind, guestId: id, name, place, people: partySize };
}

const isReopened = (before, after) =>
  isWaiting(after) && Boolean(after.reopenedTapId) && after.reopenedTapId !== before.reopenedTapId;

const changesToGuest = ([before, after]) => [
  isReopened(before, after) && aboutGuest('guestWaitsAgain', after),
  before.stopId !== after.stopId && before.place !== after.place && aboutGuest('guestMoved', after),
  before.partySize !== after.partySize && aboutGuest('partySize', after),
  differ(before, after, ['name', 'phone', 'note']) && aboutGuest('guestDetails', after),
];

function guestChanges(before, after) {
  const { added, removed, kept } = pairUp(bookingsOf(before), bookingsOf(after));
  return [
    ...added.map((guest) => aboutGuest('guestAdded', guest)),
    ...removed.map((guest) => aboutGuest('guestRemoved', guest)),
    ...kept.flatMap(changesToGuest),
  ];
}

/**
 * What a re-plan means to the driver, as `{ kind, ... }`. Causes, such as a late booking, come
 * before the new pickup times that follow from them.
 */
export function legChanges(before, after) {
  const stopsBefore = stopsToServe(before);
  const stops = pairUp(stopsBefore, stopsToServe(after));
  const meetingShiftMs = after.meetingAt - before.meetingAt;
  return [
    ...ownChanges(before, after),
    ...routeChanges(stopsBefore, stops),
    ...guestChanges(before, after),
    ...stops.kept.flatMap((pair) => changesAtStop(pair, { zone: after, meetingShiftMs })),
  ].filter(Boolean);
}
