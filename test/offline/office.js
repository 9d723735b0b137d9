import assert from 'node:assert/strict';
import { judgeTaps } from '@kerbtime/domain/driving';
import { isOpenLeg, replannedLeg } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { aGuest, aLeg, aStop, at } from '../../domain/route/__tests__/samples.js';

const DISPATCHER = { id: 'dispatcher', role: 'dispatcher', companyId: 'company' };

const MEETING_TIMES = { pickup: '09:00', dropoff: '08:29' };

const firstLeg = (direction) =>
  aLeg({
    direction,
    meetingAt: at(MEETING_TIMES[direction]),
    stops: [
      aStop({ id: 'a', pickupTime: at('08:29'), guests: [aGuest({ id: 'a1' })] }),
      aStop({ id: 'b', pickupTime: at('08:33'), guests: [aGuest({ id: 'b1' })] }),
    ],
  });

const changeStops = (leg, change) => ({ stops: leg.stops.map((s) => ({ ...s, ...change(s) })) });

const isFirstWaiting = (leg, guest) =>
  guest === leg.stops.flatMap((stop) => stop.guests).find(({ status }) => status === 'pending');

/** This table says what each kind of re-plan changes on the leg. */
export const REPLANS = {
  reorder: (leg) => ({ stops: [...leg.stops].reverse() }),
  delay: (leg) => changeStops(leg, (stop) => ({ pickupTime: stop.pickupTime + 5 * MINUTE_MS })),
  addGuest: (leg) => ({
    stops: [
      ...leg.stops,
      aStop({ id: `s${leg.version}`, guests: [aGuest({ id: `g${leg.version}`, partySize: 1 })] }),
    ],
  }),
  moveGuestAway: (leg) =>
    changeStops(leg, ({ guests }) => ({ guests: guests.filter((g) => !isFirstWaiting(leg, g)) })),
  cancelGuest: (leg) =>
    changeStops(leg, ({ guests }) => ({
      guests: guests.map((g) => (isFirstWaiting(leg, g) ? { ...g, cancelled: true } : g)),
    })),
  swapDriver: (leg) => ({ driverId: leg.driverId === 'driver' ? 'spare' : 'driver' }),
  cancelLeg: () => ({ state: 'cancelled' }),
};

/** Makes a server in memory, on the real rules, with one leg and its driver. */
export function createOffice(time, direction) {
  const driver = { id: 'driver', role: 'driver', companyId: 'company', active: true };
  const events = [];
  let leg = firstLeg(direction);

  function judge(taps, actor) {
    const areRepeated = taps.every((tap) => events.some(({ id }) => id === tap.id));
    const judged = judgeTaps({ leg, taps, pastEvents: events, actor, now: time.now });
    if (areRepeated) assert.equal(judged.leg, leg, 'A repeat changed the leg');
    leg = judged.leg;
    events.push(...judged.events);
    return { now: time.now, results: judged.results };
  }

  return {
    events,
    leg: () => leg,
    legsOfDriver: () => (driver.active && leg.driverId === driver.id ? [leg] : []),
    receiveTaps: (taps) => judge(taps, driver),

    dispatcherTaps(action) {
      judge([{ ...action, id: `d${events.length}`, legId: leg.id, at: time.now }], DISPATCHER);
    },

    replan(kind) {
      if (!isOpenLeg(leg)) return;
      const counts = { version: leg.version + 1, revision: leg.revision + 1 };
      leg = replannedLeg(leg, { ...REPLANS[kind](leg), ...counts }, time.now);
    },

    setDriverActive(active) {
      if (driver.active) driver.suspendedAt = time.now;
      driver.active = active;
    },
  };
}
