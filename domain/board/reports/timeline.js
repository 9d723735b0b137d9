import { legChanges } from '@kerbtime/domain/driving';
import { findGuest, guestsAt } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { omit } from 'es-toolkit';

// Taps that are sent together share an instant.
const USUAL_ORDER = [
  'plan_saved',
  'told',
  'untold',
  'seen',
  'start',
  'undo_start',
  'drive_next',
  'leave',
  'arrive',
  'undo_arrive',
  'undo',
  'pick_up',
  'no_show',
  'undo_drop',
  'drop_off',
  'finish',
];

const stepOf = (event) => USUAL_ORDER.indexOf(event.type);

/** Events by when they happened, which for a phone without signal is not when they arrived. */
const inOrderOfTapping = (events) =>
  [...events].sort((a, b) => a.at - b.at || stepOf(a) - stepOf(b));

/** Messages that are recorded together are one event. */
const oneForEachGuest = (event) =>
  event.guestIds?.map((guestId) => ({ ...event, id: `${event.id}/${guestId}`, guestId })) ?? event;

/**
 * What a re-plan changed, as its event stores it. Events outlive the erasure of guests and drivers,
 * so a guest is there only by id, and a driver not at all.
 */
export function replanChanges(before, after) {
  function asStored(change) {
    const guest = findGuest(after.stops, change.guestId)?.guest;
    const isCancelled = guest?.cancelled && !guest.rebookedAs;
    return { ...omit(change, ['name']), kind: isCancelled ? 'guestCancelled' : change.kind };
  }
  const changes = [
    after.state === 'cancelled' && before.state !== 'cancelled' && { kind: 'cancelled' },
    after.driverId !== before.driverId && { kind: 'driver' },
    ...legChanges(before, after).map(asStored),
  ].filter(Boolean);
  return changes.length > 0 ? changes : [{ kind: 'details' }];
}

/**
 * A leg's events in order, each with its `guest` and `stop` or null, and a re-plan's `changes` with
 * their guests' names. Those are looked for on all the legs of the run, as they may have been moved
 * since. The first save has the type 'dispatched'.
 */
export function legTimeline(events, legsOfRun) {
  const stops = legsOfRun.flatMap((leg) => leg.stops);
  const stopsById = indexById(stops);
  const guestsById = indexById(guestsAt(stops));
  const named = (change) => ({ ...change, name: guestsById.get(change.guestId)?.name });
  return inOrderOfTapping(events.flatMap(oneForEachGuest)).map((event) => ({
    ...event,
    type: event.type === 'plan_saved' && event.version === 1 ? 'dispatched' : event.type,
    guest: guestsById.get(event.guestId) ?? null,
    stop: stopsById.get(event.stopId) ?? null,
    changes: event.changes?.map(named) ?? [],
  }));
}
