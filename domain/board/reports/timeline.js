import { guestsAt } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';

// Taps that are sent together share an instant.
const USUAL_ORDER = [
  'plan_saved',
  'told',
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
  'finish',
];

const stepOf = (event) => USUAL_ORDER.indexOf(event.type);

/** Events by when they happened, which for a phone without signal is not when they arrived. */
export const inOrderOfTapping = (events) =>
  [...events].sort((a, b) => a.at - b.at || stepOf(a) - stepOf(b));

/**
 * A leg's events in order, each with its `guest` and `stop` or null. Those are looked for on all
 * the legs of the run, as they may have been moved since.
 */
export function legTimeline(events, legsOfRun) {
  const stops = legsOfRun.flatMap((leg) => leg.stops);
  const stopsById = indexById(stops);
  const guestsById = indexById(guestsAt(stops));
  return inOrderOfTapping(events).map((event) => ({
    ...event,
    guest: guestsById.get(event.guestId) ?? null,
    stop: stopsById.get(event.stopId) ?? null,
  }));
}
