import { departureOf, meetingClock } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { recordsOf } from '../core/records.js';
import { roadsFor } from '../geo/roads.js';
import { GeoUnavailable } from '../geo/unavailable.js';
import { readCompany } from '../store/company.js';
import { ofCompany, runRef } from '../store/refs.js';
import { readLegs, runIfSaved } from './runRecords.js';

/** Once routing has failed it is not asked again, so a run waits for one time-out, not one a leg. */
function driveTimer(roads) {
  let isDown = false;
  return async function secondsAlong(points, vehicle) {
    const unknown = points.slice(1).map(() => null);
    if (isDown) return unknown;
    try {
      const hops = await roads.hops(points, vehicle);
      return hops.map((hop) => hop && hop.seconds);
    } catch (error) {
      if (!(error instanceof GeoUnavailable)) throw error;
      isDown = true;
      return unknown;
    }
  };
}

async function readRunAndFleet({ companyId, runId }) {
  const readById = async (name) => indexById(recordsOf(await ofCompany(name, companyId).get()));
  const [company, run, legs, vehicles, positions] = await Promise.all([
    readCompany({ companyId }),
    runRef(runId).get(),
    readLegs({ companyId, runId }),
    readById('vehicles'),
    readById('positions'),
  ]);
  return {
    company,
    run: runIfSaved(run, companyId),
    legs: indexById(legs),
    vehicles,
    positions,
  };
}

/**
 * Gives what only the server knows when it times a request: the clock, the roads and the vehicles.
 */
export async function timingContext({ caller, input, geo, now }) {
  const [{ company, run, legs, vehicles, positions }] = await Promise.all([
    readRunAndFleet({ companyId: caller.companyId, runId: input.runId }),
    countUse(GEO_LIMIT, caller.uid, now),
  ]);
  const secondsAlong = driveTimer(roadsFor(geo, company));

  /** Once a run is dispatched, no vehicle sets off in the past: not a spare one either. */
  function departureFor({ legId }) {
    if (legId === null || legs.size === 0) return null;
    return departureOf({ leg: legs.get(legId), position: positions.get(legId), now });
  }

  /**
   * Gives seconds to each of `points` for a route's vehicle. One that is not on the road starts
   * there.
   */
  async function hopsFor(route, points) {
    const vehicle = vehicles.get(route.vehicleId);
    const from = departureFor(route)?.from;
    if (from) return secondsAlong([from, ...points], vehicle);
    return [0, ...(await secondsAlong(points, vehicle))];
  }

  return { clock: meetingClock(input, run, company.timezone), departureFor, hopsFor };
}
