import { CLOCK_FIELDS, scheduleOf, stayEndOf } from '@kerbtime/domain/plan';
import { isOpenLeg, timeRoute } from '@kerbtime/domain/route';
import { clockInZone, instantNear, MINUTE_MS, pickFields } from '@kerbtime/domain/shared';
import { fixedLegsAround, inOrderOfChoice, isAwaitedReturn } from '@kerbtime/domain/suggest';
import { memoize } from 'es-toolkit';
import { secondsOf } from '../geo/driveTimer.js';
import { roadOfHop } from '../geo/roads.js';
import { byPosition } from './driveTable.js';
import { planRoutes } from './planRoutes.js';

// A `run` here is one of a request, with its meeting's clock.

const byHotelThenSize = (a, b) =>
  byPosition(a.place, b.place) ||
  a.place.hotelKey.localeCompare(b.place.hotelKey) ||
  b.seats - a.seats ||
  a.id.localeCompare(b.id);

function runToPlan(run, maxRideMin) {
  const { meetingAt, timezone } = run;
  const minuteOf = memoize((time) =>
    time ? instantNear({ time, near: meetingAt, timezone }) / MINUTE_MS : undefined,
  );
  const partiesAt = (stop) =>
    stop.parties.map(({ id, seats, promisedTime }) => ({
      id,
      seats,
      place: pickFields(stop, ['lat', 'lng', 'hotelKey']),
      atMin: minuteOf(stop.pinnedTime),
      promisedMin: minuteOf(promisedTime),
    }));
  return {
    ...pickFields(run, ['direction', 'returnOf', 'bufferMin']),
    id: run.runId,
    place: run.meeting,
    atMin: meetingAt / MINUTE_MS,
    staysMin: ((stayEndOf(run) ?? meetingAt) - meetingAt) / MINUTE_MS,
    maxRideMin,
    parties: run.routes.flatMap((route) => route.stops.flatMap(partiesAt)).sort(byHotelThenSize),
  };
}

/** A route's stops with the `time` that its `hops` give each, and its lines for the map. */
export function timedRoute({ vehicle, stops, hops }, run) {
  const timed = timeRoute({ stops, hops: [0, ...secondsOf(hops)], departure: null }, run).stops;
  return {
    vehicleId: vehicle?.id ?? null,
    lines: vehicle ? hops.filter(Boolean).map((hop) => hop.line) : [],
    stops: stops.map((stop, index) => ({
      ...stop,
      time: {
        ...pickFields(timed[index], ['pickupTime', 'driveSecToNext', 'notComputed']),
        roadToNext: roadOfHop(hops[index]),
      },
    })),
  };
}

const idsOf = (parties) => parties.map(({ id }) => id);

function suggestionFor(run, { routes, unseated }) {
  const isOwn = ({ runId }) => runId === run.runId;
  function stopOf(parties) {
    const [{ atMin }] = parties;
    const pinnedTime = atMin === undefined ? null : clockInZone(atMin * MINUTE_MS, run);
    return { guestIds: idsOf(parties), pinnedTime };
  }
  return {
    ...pickFields(run, CLOCK_FIELDS),
    routes: routes
      .filter(isOwn)
      .map((route) => timedRoute({ ...route, stops: route.stops.map(stopOf) }, run)),
    unseated: unseated.filter(isOwn).map(({ party, reason }) => ({ guestId: party.id, reason })),
  };
}

/**
 * Plans `runs` together on the `vehicles`, around the dispatched `legs`. Gives each run its clock,
 * its timed `routes` and its `unseated` guests.
 */
export async function planRuns(
  runs,
  { vehicles: offered, legs, positions, now, roads, maxRideMin },
) {
  const vehicles = inOrderOfChoice(
    offered,
    runs.flatMap((run) => run.routes),
  );
  const asked = runs.map((run) => runToPlan(run, maxRideMin));
  const openOrStaying = legs.filter((leg) => isOpenLeg(leg) || leg.staysUntilAt > now);
  const toPlan = asked.map((run) =>
    isAwaitedReturn(run, asked, openOrStaying) ? run : { ...run, returnOf: null },
  );
  const fixedLegs = fixedLegsAround(toPlan, vehicles, scheduleOf(legs, { positions, now }).duties);
  const plan = await planRoutes({ runs: toPlan, vehicles, fixedLegs, roads });
  return runs.map((run) => suggestionFor(run, plan));
}
