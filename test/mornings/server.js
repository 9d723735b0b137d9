import '../../dev/server/useEmulators.js';
import { judgeTaps } from '@kerbtime/domain/driving';
import {
  applyEdits,
  assemblePlan,
  blankPlan,
  planProblems,
  replayEdits,
  settlePlan,
  timesEdit,
  timingRequest,
  untimedRoutes,
} from '@kerbtime/domain/plan';
import {
  advancePosition,
  arrivalTimes,
  departureOf,
  etasToStore,
  meetingClock,
  placesAhead,
  timeRoute,
  visitsToDriveTo,
} from '@kerbtime/domain/route';
import { APP_VERSION } from '@kerbtime/domain/shared';
import { writePlan } from '@kerbtime/functions/src/plans/writePlan.js';
import { DEPOT, secondsAlong } from './roads.js';

export const COMPANY = { id: 'company', timezone: 'Europe/Andorra', defaultLang: 'en' };
export const VEHICLES = ['A', 'B', 'C', 'D'].map((plate) => ({ id: plate, plate, seats: 50 }));
export const DRIVERS = ['marc', 'laia', 'pau', 'nuria'].map((id) => ({
  id,
  role: 'driver',
  companyId: COMPANY.id,
  active: true,
  appVersion: APP_VERSION,
}));
export const DISPATCHER = { id: 'eva', uid: 'eva', role: 'dispatcher', companyId: COMPANY.id };

/** Makes a server in memory that holds one run, and calls the rules as the functions do. */
export function createServer(time) {
  const positions = new Map();
  let records = { run: null, legs: [], stops: [], guests: [] };
  const legOf = (legId) => records.legs.find(({ id }) => id === legId);
  const storedPlan = () => (records.run ? assemblePlan(records) : blankPlan({ id: 'run' }));

  // `writePlan` gives the records back, so of its writes only a deleted position is news.
  const ignore = () => {};
  const transaction = {
    create: ignore,
    set: ignore,
    update: ignore,
    delete: (ref) => ref.parent.id === 'positions' && positions.delete(ref.id),
  };

  function departureFor({ legId, stops, ...choices }, meetingAt) {
    const journey = { leg: legOf(legId), position: positions.get(legId), now: time.now };
    const facts = { ...journey, ...choices, base: DEPOT, meetingAt };
    return departureOf({ ...facts, routedSeconds: secondsAlong(departureOf(facts).way ?? []) });
  }

  function computeRun({ routes, ...run }) {
    const clock = meetingClock(run, records.run, COMPANY.timezone);
    function timed(route) {
      const departure = records.run && departureFor(route, clock.meetingAt);
      const points = placesAhead(run, route.stops, departure);
      const hops = secondsAlong([departure?.from ?? points[0], ...points]);
      return {
        legId: route.legId,
        ...timeRoute({ ...route, hops, departure }, { ...run, ...clock }),
      };
    }
    return { ...run, ...clock, routes: routes.map(timed) };
  }

  return {
    legOf,
    storedPlan,
    legs: () => records.legs,
    positionOf: (legId) => positions.get(legId) ?? null,

    /** Edits, computes and saves the run. Gives the ids of the legs it timed, or null if refused. */
    save(edits) {
      const { now } = time;
      const stored = storedPlan();
      const { plan: draft, dropped } = replayEdits(stored, edits);
      const routes = untimedRoutes(draft);
      const plan = applyEdits(draft, [timesEdit(draft, computeRun(timingRequest(draft, routes)))]);
      const fleet = { vehicles: VEHICLES, drivers: DRIVERS, saved: stored };
      if (dropped.length > 0 || planProblems(plan, fleet).length > 0) return null;

      const submitted = { ...plan, version: stored.version + 1 };
      const next = settlePlan(stored, submitted, { now, newToken: () => 'token' });
      const save = { transaction, caller: DISPATCHER, now, vehicles: VEHICLES, saved: stored };
      records = writePlan({ ...save, plan: next, emptyDrives: new Map() }, records);
      records.legs = records.legs.map((leg) => ({ ...leg, companyId: COMPANY.id, runId: plan.id }));
      return routes.map(({ legId }) => legId);
    },

    receiveTaps(legId, taps, actor) {
      const before = legOf(legId);
      const { leg, results } = judgeTaps({
        leg: before,
        taps,
        pastEvents: [],
        actor,
        now: time.now,
      });
      records.legs = records.legs.map((each) => (each === before ? leg : each));
      if (leg.state !== 'in_progress') positions.delete(legId);
      return results;
    },

    /** Takes a phone's newest fix, and routes its ETAs. */
    receiveFix(legId, fix) {
      const { now } = time;
      const leg = legOf(legId);
      const position = advancePosition(null, [{ ...fix, reportedAt: now }], now);
      const routedSeconds = secondsAlong([position, ...visitsToDriveTo(leg)]);
      const etas = etasToStore(arrivalTimes({ leg, position, now, routedSeconds }), now);
      positions.set(legId, { ...position, etas });
    },
  };
}
