import { isVisited } from '@kerbtime/domain/route';
import { fieldValues, STOP } from '../fields.js';
import { hotelOf, isSameHotel, openLegsOf, stopsOfLeg } from '../parts.js';

// A recorded edit notes what it took for granted, so that it means the same on a newer plan.

const stopsAtHotel = (plan, stop) =>
  plan.stops.filter((other) => isSameHotel(hotelOf(stop), hotelOf(other)));

/** The edit that would bring a stop back, without its guests. */
function restoringEdit(plan, stop) {
  const index = stopsOfLeg(plan, stop.legId).indexOf(stop);
  const bare = { id: stop.id, ...fieldValues(STOP.editable, stop) };
  return withSurroundings(plan, { type: 'addStop', stop: bare, index });
}

/**
 * A pin notes the `meetingTime` that it was set for, a new stop the `knownIds` of the others at its
 * hotel, and a guest's edit how to `restore` the stop that it puts them at, unless one of the
 * `earlier` edits of the same action does.
 */
export function withSurroundings(plan, edit, earlier = []) {
  if (edit.type === 'pinStop') return { ...edit, meetingTime: plan.meetingTime };
  if (edit.type === 'addStop') {
    return { ...edit, knownIds: stopsAtHotel(plan, edit.stop).map(({ id }) => id) };
  }
  const stop = ['addGuest', 'moveGuest'].includes(edit.type) && currentStop(plan, edit.stopId);
  if (!stop || earlier.some(({ restore }) => restore?.stop.id === stop.id)) return edit;
  return { ...edit, restore: restoringEdit(plan, stop) };
}

/** A plan's `joinedStops` leads from the id of a new stop to the one that stands in for it. */
const currentId = (plan, stopId) => plan.joinedStops?.[stopId] ?? stopId;

export const currentStop = (plan, stopId) =>
  plan.stops.find(({ id }) => id === currentId(plan, stopId));

/** The stop that a colleague has added meanwhile for the same pickup, if any. */
function twinOf(plan, { stop, knownIds }) {
  const isKnown = (other) => knownIds.some((id) => currentId(plan, id) === other.id);
  const legIds = stop.legId ? [stop.legId] : [null, ...openLegsOf(plan).map(({ id }) => id)];
  return stopsAtHotel(plan, stop).find(
    (other) => !isKnown(other) && !isVisited(other) && legIds.includes(other.legId),
  );
}

/** A stop whose leg has gone too comes back as a new one would. */
function withOpenLeg(plan, restore) {
  const { legId, ...stop } = restore.stop;
  return openLegsOf(plan).some(({ id }) => id === legId) ? restore : { ...restore, stop };
}

function withCurrentIds(plan, edit) {
  const current = (stopId) => currentId(plan, stopId);
  return { ...edit, stopId: current(edit.stopId), stopIds: edit.stopIds?.map(current) };
}

function addOrJoinStop(plan, edit, apply) {
  const { id, guests = [] } = edit.stop;
  const twin = twinOf(plan, edit);
  const joined = { ...plan, joinedStops: { ...plan.joinedStops, [id]: twin?.id ?? id } };
  if (!twin) return apply(joined, edit);
  return guests.reduce(
    (next, guest) => apply(next, { type: 'addGuest', stopId: twin.id, guest }),
    joined,
  );
}

/** Has `apply(plan, edit)` carry an edit out, allowing for what has changed around it. */
export function applyAsMeant(plan, edit, apply) {
  if (edit.knownIds) return addOrJoinStop(plan, edit, apply);
  const lacksStop = edit.restore && !currentStop(plan, edit.stopId);
  const ready = lacksStop ? addOrJoinStop(plan, withOpenLeg(plan, edit.restore), apply) : plan;
  return apply(ready, withCurrentIds(ready, edit));
}
