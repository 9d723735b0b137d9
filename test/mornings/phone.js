import {
  advanceApproach,
  arrivalTaps,
  driveAhead,
  legWithTaps,
  watchDeparture,
} from '@kerbtime/domain/driving';
import { awaitsTakeOver, openHaltOf } from '@kerbtime/domain/route';
import { isSamePoint } from '@kerbtime/domain/shared';
import { DRIVERS } from './server.js';

/** A leg that its driver has started or taken over. */
export const isDriven = (leg) => leg.state === 'in_progress' && !awaitsTakeOver(leg);

/**
 * Makes the phone of a leg's present driver. It shows its own taps at once, and hears from the
 * server only when it syncs. The queue that carries taps has its own test, in test/offline.
 */
export function createPhone({ server, time, newId, verdicts }, legId) {
  const driver = DRIVERS.find(({ id }) => id === server.legOf(legId).driverId);
  const queue = [];
  let approach = null;
  let watch = null;
  let pulledUpAt = null;

  function noteDeparture(fix) {
    const seen = watchDeparture(watch, { leg: phone.leg, fix, now: time.now });
    watch = seen.watch;
    phone.tap(...seen.taps);
  }

  function exchange() {
    phone.sendTaps();
    phone.leg = server.legOf(legId);
  }

  const phone = {
    driverId: driver.id,
    leg: server.legOf(legId),
    fix: null,
    hasSignal: true,

    /** Gives the id of the last tap. */
    tap(...actions) {
      const taps = actions.map((action) => ({ at: time.now, ...action, id: newId(), legId }));
      queue.push(...taps);
      phone.leg = legWithTaps(phone.leg, taps);
      return taps.at(-1)?.id;
    },

    /** Notes departures and arrivals, as the Navigation map does. */
    followTo(spot, visit) {
      const { now } = time;
      const fix = { ...spot, speed: isSamePoint(spot, visit) ? 0 : 10, accuracy: 0, at: now };
      phone.fix = fix;
      noteDeparture(fix);

      approach = advanceApproach(approach, { visit, fix, routes: null });
      const pulledUp = driveAhead(approach).hasPulledUp ? visit.id : null;
      if (pulledUp && pulledUp !== pulledUpAt)
        phone.tap(...arrivalTaps({ leg: phone.leg, visit, fix }));
      pulledUpAt = pulledUp;
    },

    sendTaps() {
      if (queue.length === 0) return;
      for (const { id, reason } of server.receiveTaps(legId, queue.splice(0), driver)) {
        verdicts.set(id, reason);
      }
    },

    sync(spot) {
      const fix = { ...spot, accuracy: 0, at: time.now };
      const standingId = openHaltOf(phone.leg)?.visitId;
      exchange();
      // Another phone's halt is held against this one's next two fixes, which come within seconds.
      if (isDriven(phone.leg) && openHaltOf(phone.leg)?.visitId !== standingId) {
        [fix, fix].forEach(noteDeparture);
        exchange();
      }
      if (isDriven(phone.leg)) server.receiveFix(legId, fix);
      else pulledUpAt = null;
    },
  };
  return phone;
}
