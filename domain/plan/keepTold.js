import {
  boardsAtStops,
  drivesOf,
  followVehicle,
  PIN_GRACE_MS,
  timetable,
  visitsAlong,
} from '@kerbtime/domain/route';
import {
  clockInZone,
  groupedBy,
  HOUR_MS,
  indexById,
  isSamePoint,
  LIMITS,
} from '@kerbtime/domain/shared';
import { maxBy, sumBy } from 'es-toolkit';
import { routesOf } from './routes.js';
import { toldChanges, toldGuests } from './told.js';

// "Keep told times" pins stops to the times that their guests were given, where the vehicle can be
// there by then and still make the meeting.
//
// A pin's `leadMs` is how far it is ahead of the timetable. Earlier stops count back from it, so
// pins fit together as long as no lead is greater than that of a pin before it.

// A told time that is further ahead than this belongs to a run that has since been put off.
const LONGEST_LEAD_MS = 6 * HOUR_MS;

const NO_PINS = { pins: [], people: 0 };

// A pin that the dispatcher has set counts for more than everyone whom a run can hold.
const PEOPLE_OF_A_SET_PIN = LIMITS.guestsPerRun * LIMITS.partySize;

/** A Map from each stop to the soonest that the vehicle can be there, if it waits for nobody. */
function soonestArrivals(route, plan) {
  const visits = visitsAlong(plan, route.stops);
  const arrivals = followVehicle({
    leavesAt: indexById(plan.legs).get(route.legId)?.earliestAt ?? 0,
    visits: visits.map((visit) => ({ ...visit, dueAt: 0 })),
    driveSec: visits.map((visit) => visit.driveSec),
  });
  return new Map(visits.map((visit, index) => [visit.stop, arrivals[index]]));
}

/** Each `time` at which some `people` were told to be at this very stop, the latest first. */
function toldTimesAt(stop, guests) {
  const toldHere = guests.filter((each) => each.stop === stop && isSamePoint(each.told, stop));
  return [...groupedBy(toldHere, ({ told }) => told.pickupTime)]
    .map(([time, group]) => ({ time, people: sumBy(group, ({ guest }) => guest.partySize) }))
    .sort((a, b) => b.time - a.time);
}

/** The pins that a route has, and those that would each keep a told time, in driving order. */
function possiblePins(route, guests, plan) {
  const soonest = soonestArrivals(route, plan);
  const timetabled = timetable({ ...plan, driveSec: drivesOf(route.stops) });

  return route.stops.flatMap((stop, index) => {
    if (timetabled[index] === null) return [];
    const pinAt = ({ time, people }) => ({
      stop,
      time,
      people,
      leadMs: timetabled[index] - time,
      lateMs: soonest.get(stop) - time,
    });
    if (stop.pinnedTime) return pinAt({ time: stop.pickupTime, people: PEOPLE_OF_A_SET_PIN });
    return toldTimesAt(stop, guests)
      .map(pinAt)
      .filter(({ leadMs }) => leadMs >= 0 && leadMs < LONGEST_LEAD_MS)
      .filter(({ lateMs }) => lateMs < PIN_GRACE_MS);
  });
}

/** Of the `pins`, those that fit together and keep the times of the most people. */
function bestTogether(pins) {
  const bestOf = (choices) => maxBy(choices, ({ people }) => people) ?? NO_PINS;
  const canFollow = (last, pin) => last.stop !== pin.stop && last.leadMs >= pin.leadMs;
  const choices = [];
  for (const pin of pins) {
    const before = bestOf(choices.filter((choice) => canFollow(choice.pins.at(-1), pin)));
    choices.push({ pins: [...before.pins, pin], people: before.people + pin.people });
  }
  return bestOf(choices).pins;
}

/** A stop needs no pin where counting back gives the same time, and the vehicle makes it. */
function isNeeded({ stop, leadMs, lateMs }, next) {
  return !stop.pinnedTime && (leadMs > (next?.leadMs ?? 0) || lateMs > 0);
}

function pinEdits(route, guests, plan) {
  const pins = bestTogether(possiblePins(route, guests, plan));
  if (pins.every(({ stop, time }) => stop.pickupTime === time)) return [];
  return pins
    .filter((pin, index) => isNeeded(pin, pins[index + 1]))
    .map(({ stop, time }) => ({ type: 'pinStop', stopId: stop.id, time: clockInZone(time, plan) }));
}

/** The edits that keep told times. A vehicle that is already late has no time to keep any. */
export function keepToldEdits(plan, saved) {
  if (!boardsAtStops(plan)) return [];
  const guests = toldGuests(plan, saved);
  const changedLegIds = toldChanges(plan, saved).map(({ stop }) => stop.legId);
  const lateLegIds = plan.legs.filter((leg) => leg.lateMin > 0).map((leg) => leg.id);
  return routesOf(plan)
    .filter(({ legId }) => changedLegIds.includes(legId) && !lateLegIds.includes(legId))
    .flatMap((route) => pinEdits(route, guests, plan));
}
