import { inDrivingOrder, timetabledMin, TURNAROUND_MS } from '@kerbtime/domain/route';
import { groupedBy, isSamePoint, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { checkPlan, suggestDay } from '@kerbtime/domain/suggest';
import { minBy, sortBy, sumBy, windowed } from 'es-toolkit';
import { fewAtATime } from '../core/fewAtATime.js';
import { measureRoadMap } from './roadMap.js';

// The search works on tables, but times come from each vehicle's own route, which can be a minute
// longer at each stop. So each plan is checked on its routes.
//
// A task is `{ runs, vehicles, fixedLegs, roads }`, as `suggestDay` takes them but with points for
// places. A party may also have a `promisedMin`, which is kept like a pin unless that costs seats.

const MOST_TRIES = 6;
const MOST_SPARE_MIN = 3;

/** No search begins later than this, so that the largest day is answered before its call times out. */
const LAST_TRY_AFTER_MS = 90 * SECOND_MS;

const hasTimeLeft = ({ startedAt }) => Date.now() - startedAt < LAST_TRY_AFTER_MS;

/** The input of `suggestDay`, with `spareMin` kept in hand on each ride and between legs. */
function dayOf({ runs, vehicles, fixedLegs, roadMap }, spareMin = 0) {
  const { indexOf, driveSec, coachDriveSec } = roadMap;
  const withIndex = (each) => ({ ...each, place: indexOf(each.place) });
  return {
    driveSec,
    coachDriveSec,
    vehicleSeats: vehicles.map((vehicle) => vehicle.seats),
    turnaroundMin: TURNAROUND_MS / MINUTE_MS + spareMin,
    fixedLegs: fixedLegs.map((leg) => ({ ...leg, from: indexOf(leg.from), to: indexOf(leg.to) })),
    runs: runs.map((run) => ({
      ...withIndex(run),
      maxRideMin: run.maxRideMin - spareMin,
      parties: run.parties.map(withIndex),
    })),
  };
}

async function routeOf(leg, { runs, vehicles, roadMap }) {
  const run = runs[leg.run];
  const vehicle = vehicles[leg.vehicle];
  const stops = leg.stops.map((numbers) => numbers.map((number) => run.parties[number]));
  const way = inDrivingOrder(
    run,
    stops.map(([party]) => party.place),
    run.place,
  );
  return {
    runId: run.id,
    atMin: run.atMin,
    vehicle,
    stops,
    way,
    hops: await roadMap.follow(way, vehicle),
  };
}

/** The empty drives between the `routes` of each vehicle and its fixed legs, as `{ vehicle, way }`. */
function emptyDrivesOf(routes, { vehicles, fixedLegs }) {
  const fixed = fixedLegs.map(({ vehicle, startMin, from, to }) => ({
    vehicle: vehicles[vehicle],
    atMin: startMin,
    way: [from, to],
  }));
  const days = groupedBy(sortBy([...fixed, ...routes], ['atMin']), ({ vehicle }) => vehicle);
  return [...days].flatMap(([vehicle, day]) =>
    windowed(day, 2)
      .filter((pair) => pair.some((leg) => routes.includes(leg)))
      .map(([earlier, later]) => ({ vehicle, way: [earlier.way.at(-1), later.way[0]] }))
      .filter(({ way }) => !isSamePoint(...way)),
  );
}

async function tryOnRoads(task, spareMin) {
  const routesOf = ({ legs }) => fewAtATime(legs, (leg) => routeOf(leg, task));
  const found = suggestDay(dayOf(task, spareMin));
  const emptyDrives = emptyDrivesOf(await routesOf(found), task);
  await fewAtATime(emptyDrives, ({ way, vehicle }) => task.roadMap.follow(way, vehicle));
  const checked = checkPlan(dayOf(task), found);
  return {
    wasCut: checked.wasCut,
    routes: await routesOf(checked),
    unseated: checked.unseated.map(({ run, party, reason }) => ({
      runId: task.runs[run].id,
      party: task.runs[run].parties[party],
      reason,
    })),
  };
}

const fullestOf = (plans) =>
  minBy(plans, ({ unseated }) => sumBy(unseated, ({ party }) => party.seats));

/** Each further try knows the true drives of those before it, and keeps more time to spare. */
async function planOnRoads(task) {
  const plans = [];
  do {
    plans.push(await tryOnRoads(task, Math.min(plans.length, MOST_SPARE_MIN)));
  } while (plans.at(-1).wasCut && plans.length < MOST_TRIES && hasTimeLeft(task));
  return fullestOf(plans.toReversed());
}

/** No plan keeps a promise that is too late for the direct drive, or a whole ride too early. */
function canKeepPromise({ place, atMin, promisedMin }, run, { indexOf, driveSec }) {
  if (promisedMin === undefined || atMin !== undefined) return false;
  const directMin = timetabledMin(driveSec[indexOf(place)][indexOf(run.place)], run.bufferMin);
  const spareMin = run.atMin - directMin - promisedMin;
  return spareMin >= 0 && spareMin <= run.maxRideMin;
}

/** The task with each of the `promises`, `{ run, party }`, as a pinned time. */
function keeping(promises, task) {
  const promised = new Set(promises.map(({ party }) => party));
  const pinned = (party) => (promised.has(party) ? { ...party, atMin: party.promisedMin } : party);
  return { ...task, runs: task.runs.map((run) => ({ ...run, parties: run.parties.map(pinned) })) };
}

/** While someone has no seat, promises are given up: theirs, then their run's, then everyone's. */
const STANDS_IN_THE_WAY = [
  (promise, unseated) => promise.party.id === unseated.party.id,
  (promise, unseated) => promise.run.id === unseated.runId,
  () => true,
];

async function planWithPromises(task) {
  let promises = task.runs
    .flatMap((run) => run.parties.map((party) => ({ run, party })))
    .filter(({ run, party }) => canKeepPromise(party, run, task.roadMap));
  let best = await planOnRoads(keeping(promises, task));
  for (const isInTheWay of STANDS_IN_THE_WAY) {
    const { unseated } = best;
    const kept = promises.filter((promise) => !unseated.some((each) => isInTheWay(promise, each)));
    if (kept.length < promises.length && hasTimeLeft(task))
      best = fullestOf([best, await planOnRoads(keeping(kept, task))]);
    promises = kept;
  }
  return best;
}

/**
 * Gives `routes`, each `{ runId, vehicle, stops, hops }` where a stop lists its parties, and the
 * `unseated`, each `{ runId, party, reason }`.
 */
export async function planRoutes(task) {
  const places = [
    ...task.runs.flatMap((run) => [...run.parties, run].map(({ place }) => place)),
    ...task.fixedLegs.flatMap(({ from, to }) => [from, to]),
  ];
  const startedAt = Date.now();
  return planWithPromises({ ...task, startedAt, roadMap: await measureRoadMap(places, task) });
}
