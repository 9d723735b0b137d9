import { Refusal } from '@kerbtime/domain/shared';
import { dropOffGuest, markNoShow, pickUpGuest, undoDropOff, undoMark } from './guestTaps.js';
import { arriveAtVisit, leaveVisit, undoArrival } from './haltTaps.js';
import { chooseNextStop, finishLeg, noteSeen, startLeg, undoStart } from './legTaps.js';
import { isWorkTap } from './schemas.js';

const TAP_RULES = {
  seen: noteSeen,
  start: startLeg,
  undo_start: undoStart,
  drive_next: chooseNextStop,
  arrive: arriveAtVisit,
  undo_arrive: undoArrival,
  leave: leaveVisit,
  pick_up: pickUpGuest,
  no_show: markNoShow,
  undo: undoMark,
  drop_off: dropOffGuest,
  undo_drop: undoDropOff,
  finish: finishLeg,
};

/**
 * Applies the tap of a 'driver', a 'former_driver' or a 'dispatcher', judged by when it was made.
 * Gives `{ leg, reason }`, where `reason` is null unless it is refused. A tap that only says what
 * the leg already shows is accepted, and gives the same object back.
 */
export function applyTap(leg, tap, role = 'driver') {
  if (leg.state === 'cancelled' && isWorkTap(tap)) return { leg, reason: 'taps.legCancelled' };
  try {
    return { leg: TAP_RULES[tap.type](leg, tap, role), reason: null };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { leg, reason: error.reason };
  }
}
