import { isVisited } from '@kerbtime/domain/route';
import { groupedBy, keepsOrder, pickFields, pointOf } from '@kerbtime/domain/shared';
import { isEqual, omit, pick, without } from 'es-toolkit';
import { GUEST } from '../fields.js';
import { pinMovedWithMeeting } from '../parts.js';
import { CREW_FIELDS, DETAIL_FIELDS, PLACE_FIELDS } from '../shapes.js';

// A change is `{ key, kind, id, field, from, to }`. Its subject is of the `kind` 'run', 'guest',
// 'leg', 'stop' or 'route', and `key` names that subject in any plan. `from` and `to` hold the
// field's value under its name. A subject that was added or removed is one change with no `field`,
// which has all its values on one side and null on the other.
//
// Only what dispatchers decide counts. Computed times and statuses do not.

const UNSEEN_FIELDS = ['source', 'copyOf', 'firstRideId', 'rebookedAs'];
const GUEST_FIELDS = without(Object.keys(GUEST.editable), ...UNSEEN_FIELDS);
const STOP_FIELDS = without(PLACE_FIELDS, 'placeId', 'lat', 'lng');

const guestValues = (guest, stop) => ({ ...pickFields(guest, GUEST_FIELDS), stopId: stop.id });

const stopValues = (stop, plan) => ({
  ...pickFields(stop, [...STOP_FIELDS, 'legId']),
  point: pointOf(stop),
  pin: { time: stop.pinnedTime, meetingTime: isVisited(stop) ? null : plan.meetingTime },
});

const orderOf = (stops) => stops.filter((stop) => !isVisited(stop)).map((stop) => stop.id);

/** A Map by key of a plan's subjects. Of its stops and guests it takes only those of `stops`. */
export function subjectsOf(plan, stops = plan.stops) {
  const subjects = new Map();
  function add(kind, id, values) {
    const key = `${kind}/${id}`;
    subjects.set(key, { key, kind, id, values });
  }

  add('run', plan.id, pickFields(plan, DETAIL_FIELDS));
  for (const stop of stops) {
    for (const guest of stop.guests) add('guest', guest.id, guestValues(guest, stop));
  }
  for (const leg of plan.legs) add('leg', leg.id, pickFields(leg, [...CREW_FIELDS, 'cancelled']));
  for (const stop of stops) add('stop', stop.id, stopValues(stop, plan));
  for (const [legId, route] of groupedBy(plan.stops, (stop) => stop.legId)) {
    add('route', legId, { order: orderOf(route) });
  }
  return subjects;
}

const SAMENESS = {
  /** A stop that joins or leaves a route does not change the order of the rest. */
  order: keepsOrder,
  /** A pin that only moved with the meeting is the same pin. A visited stop's does not move. */
  pin: (a, b) => pinMovedWithMeeting(a.time, a, b) === b.time,
};

export const isSameValue = (field, a, b) => (SAMENESS[field] ?? isEqual)(a, b);

function changesBetween(from, to) {
  if (!from) return [{ field: null, from: null, to }];
  if (!to || (to.cancelled && !from.cancelled)) return [{ field: null, from, to: null }];
  return Object.keys(to)
    .filter((field) => !isSameValue(field, from[field], to[field]))
    .map((field) => ({ field, from: pick(from, [field]), to: pick(to, [field]) }));
}

/** The changes that lead from one version of a plan to another. */
export function planChanges(before, after) {
  // An edit leaves the stops that it does not touch as they are, so those need no comparing.
  const was = subjectsOf(before, without(before.stops, ...after.stops));
  const is = subjectsOf(after, without(after.stops, ...before.stops));

  return [...new Map([...is, ...was]).values()]
    .flatMap((subject) => {
      const changes = changesBetween(was.get(subject.key)?.values, is.get(subject.key)?.values);
      return changes.map((change) => ({ ...omit(subject, ['values']), ...change }));
    })
    .filter(({ kind, field }) => kind !== 'route' || field === 'order');
}
