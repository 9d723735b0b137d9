import { isVisited } from '@kerbtime/domain/route';
import { fieldValues, STOP } from '../fields.js';
import { hotelOf, isSameHotel, legWith, openLegsOf, stopsOfLeg } from '../parts.js';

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
 * hotel, a new leg whether its vehicle `isNewToRun`, and a guest's edit how to `restore` the stop
 * that it puts them at, unless one of the `earlier` edits of the same action does.
 */
export function withSurroundings(plan, edit, earlier = []) {
  if (edit.type === 'pinStop') return { ...edit, meetingTime: plan.meetingTime };
  if (edit.type === 'addStop') {
    return { ...edit, knownIds: stopsAtHotel(plan, edit.stop).map(({ id }) => id) };
  }
  if (edit.type === 'addLeg') {
    return { ...edit, isNewToRun: !legWith(plan, 'vehicleId', edit.leg.vehicleId) };
  }
  const stop = ['addGuest', 'moveGuest'].includes(edit.type) && currentStop(plan, edit.stopId);
  if (!stop || earlier.some(({ restore }) => restore?.stop.id === stop.id)) return edit;
  return { ...edit, restore: restoringEdit(plan, stop) };
}

/** A plan's `joinedIds` lead from the id of a new stop or leg to the one that stands in for it. */
const currentId = (plan, id) => plan.joinedIds?.[id] ?? id;

const joinedTo = (plan, id, twin) => ({
  ...plan,
  joinedIds: { ...plan.joinedIds, [id]: twin?.id ?? id },
});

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
  const current = (id) => currentId(plan, id);
  const { stopId, stopIds, legId, stop } = edit;
  return {
    ...edit,
    stopId: current(stopId),
    stopIds: stopIds?.map(current),
    legId: current(legId),
    stop: stop && { ...stop, legId: current(stop.legId) },
  };
}

/** A vehicle that a colleague has put on the run meanwhile keeps its one leg. */
function addOrJoinLeg(plan, edit, apply) {
  const { id, vehicleId, driverId } = edit.leg;
  const twin = legWith(plan, 'vehicleId', vehicleId);
  const joined = joinedTo(plan, id, twin);
  if (!twin) return apply(joined, edit);
  const changes = { driverId: driverId ?? twin.driverId };
  return apply(joined, { type: 'updateLeg', legId: twin.id, changes });
}

function addOrJoinStop(plan, edit, apply) {
  const { id, guests = [] } = edit.stop;
  const twin = twinOf(plan, edit);
  const joined = joinedTo(plan, id, twin);
  if (!twin) return apply(joined, edit);
  return guests.reduce(
    (next, guest) => apply(next, { type: 'addGuest', stopId: twin.id, guest }),
    joined,
  );
}

/** Has `apply(plan, edit)` carry an edit out, allowing for what has changed around it. */
export function applyAsMeant(plan, edit, apply) {
  if (edit.isNewToRun) return addOrJoinLeg(plan, edit, apply);
  if (edit.knownIds) return addOrJoinStop(plan, withCurrentIds(plan, edit), apply);
  const lacksStop = edit.restore && !currentStop(plan, edit.stopId);
  const restore = lacksStop && withOpenLeg(plan, withCurrentIds(plan, edit.restore));
  const ready = restore ? addOrJoinStop(plan, restore, apply) : plan;
  return apply(ready, withCurrentIds(ready, edit));
}
