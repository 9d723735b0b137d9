import { inOrderOfTapping } from './timeline.js';

const KERB_TAPS = ['arrive', 'pick_up', 'no_show'];

const isAtStop = (event, stop) =>
  event.stopId === stop.id || stop.guests.some((guest) => guest.id === event.guestId);

/** A stop holds only its latest arrival, which may be a return for other guests. */
function arrivalFor({ stop, guest, events }) {
  if (stop.arrivedAt <= guest.statusAt) return stop.arrivedAt;
  const isArrival = (event) =>
    event.type === 'arrive' && event.outcome === 'applied' && event.stopId === stop.id;
  return inOrderOfTapping(events).find(isArrival)?.at ?? stop.arrivedAt;
}

/** Whether the driver marked the guest, and did so before tapping at any later stop. */
function wasMarkedAtKerb({ stop, guest, events }, arrivedAt) {
  const taps = inOrderOfTapping(events).filter(
    (event) =>
      event.actorRole === 'driver' && KERB_TAPS.includes(event.type) && event.at >= arrivedAt,
  );
  const marking = taps.findIndex((tap) => tap.id === guest.statusTapId);
  return marking >= 0 && taps.slice(0, marking).every((tap) => isAtStop(tap, stop));
}

/**
 * What the record says of a no-show, for an agency that disputes it. Whatever it cannot show is
 * null: a mark made by dispatch, or from a later stop, does not tell how long the vehicle waited.
 */
export function noShowSummary(record) {
  const { stop, guest } = record;
  const arrivedAt = arrivalFor(record);
  const waitIsKnown = Boolean(arrivedAt) && wasMarkedAtKerb(record, arrivedAt);
  return {
    toldTime: guest.told?.pickupTime ?? null,
    plannedTime: stop.pickupTime,
    arrivedAt,
    waitedMs: waitIsKnown ? guest.statusAt - arrivedAt : null,
    markedAt: guest.statusAt,
  };
}
