import { checkMeetingMove } from '@kerbtime/domain/plan';
import {
  departureOf,
  isOpenLeg,
  isStandingAt,
  meetingClock,
  straightLineSeconds,
} from '@kerbtime/domain/route';
import { dayPlus, indexById } from '@kerbtime/domain/shared';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { recordsOf } from '../core/records.js';
import { driveTimer } from '../geo/driveTimer.js';
import { roadsFor } from '../geo/roads.js';
import { readCompany } from '../store/company.js';
import { readOwnRecords } from '../store/ownRecords.js';
import { ofCompany, runRef } from '../store/refs.js';
import { readLegs, runIfSaved } from './runRecords.js';

async function readRunAndFleet({ companyId, runId }) {
  const readById = async (name) => indexById(await readOwnRecords(name, companyId));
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

/** A vehicle's legs on a run's day and the day before, less those that the run still has open. */
async function readOtherLegs({ companyId, runId, date }, vehicleId) {
  const query = ofCompany('legs', companyId)
    .where('vehicleId', '==', vehicleId)
    .where('date', 'in', [dayPlus(date, -1), date]);
  return recordsOf(await query.get()).filter((leg) => leg.runId !== runId || !isOpenLeg(leg));
}

/**
 * Gives what only the server knows when it times a request: the clock, the roads and the vehicles.
 */
export async function timingContext({ caller, input, geo, now }) {
  const [{ company, run, legs, vehicles, positions }] = await Promise.all([
    readRunAndFleet({ companyId: caller.companyId, runId: input.runId }),
    countUse(GEO_LIMIT, caller.uid, now),
  ]);
  const { hopsAlong, secondsAlong, isRoutingDown } = driveTimer(roadsFor(geo, company));
  const clock = meetingClock(input, run, company.timezone);
  if (run) checkMeetingMove(run, { ...input, ...clock }, now);

  async function departureFor({ legId, vehicleId, expected, unfinishedIds }) {
    const otherLegs = await readOtherLegs({ ...input, companyId: caller.companyId }, vehicleId);
    const facts = {
      leg: legs.get(legId),
      position: positions.get(legId),
      vehicleId,
      expected,
      unfinishedIds,
      otherLegs: otherLegs.map((leg) => ({ leg, position: positions.get(leg.id) })),
      base: company.base,
      meetingAt: clock.meetingAt,
      runId: input.runId,
      returnOf: run.returnOf,
      now,
    };
    const { way = [] } = departureOf(facts);
    const routedSeconds = way.length > 1 ? await secondsAlong(way, vehicles.get(vehicleId)) : [];
    return departureOf({ ...facts, routedSeconds });
  }

  /**
   * Gives a route's `departure`, the stop that its vehicle `standsAt`, and `hopsTo(points)`, the
   * hop to each of some points. Until a run is dispatched, its vehicles start at the first.
   */
  async function vehicleFor(route) {
    const leg = legs.get(route.legId);
    const vehicle = vehicles.get(route.vehicleId);
    const departure = route.legId !== null && legs.size > 0 ? await departureFor(route) : null;

    async function hopsTo(points) {
      const from = departure?.from;
      if (!from) return [{ seconds: 0 }, ...(await hopsAlong(points, vehicle))];
      const [first, ...onward] = await hopsAlong([from, ...points], vehicle);
      return [first ?? { seconds: Math.round(straightLineSeconds(from, points[0])) }, ...onward];
    }
    return { departure, standsAt: leg?.stops.find((stop) => isStandingAt(leg, stop)), hopsTo };
  }

  return { clock, vehicleFor, isRoutingDown };
}
