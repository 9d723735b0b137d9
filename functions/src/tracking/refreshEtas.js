import {
  arrivalTimes,
  etasToStore,
  isStale,
  lastArrivalAt,
  routeStartAt,
  visitsToDriveTo,
} from '@kerbtime/domain/route';
import { pointOf, refusal } from '@kerbtime/domain/shared';
import { checkedDriver } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { recordOf } from '../core/records.js';
import { secondsOf } from '../geo/driveTimer.js';
import { roadsFor } from '../geo/roads.js';
import { GeoUnavailable } from '../geo/unavailable.js';
import { companyRef, driverRef, legRef, positionRef } from '../store/refs.js';

async function readJourney({ uid, companyId }, legId) {
  const snapshots = await db.getAll(legRef(legId), positionRef(legId), companyRef(companyId));
  const [leg, position, company] = snapshots.map(recordOf);
  if (leg?.driverId !== uid || leg.companyId !== companyId) throw refusal('common.notFound');
  return { leg, position, company };
}

/**
 * Gives the seconds of each hop that is left, with null for no road. Gives null if routing is down.
 */
async function routeAhead(geo, { leg, position, company }) {
  const places = visitsToDriveTo(leg).map(pointOf);
  try {
    const hops = await roadsFor(geo, company).hops(
      [routeStartAt(position), ...places],
      leg.vehicle,
    );
    return secondsOf(hops);
  } catch (error) {
    if (error instanceof GeoUnavailable) return null;
    throw error;
  }
}

/** The leg may have ended or changed hands while routing was under way. */
function updatePosition({ caller, legId }, fields) {
  return db.runTransaction(async (transaction) => {
    const [driver, position] = await transaction.getAll(driverRef(caller.uid), positionRef(legId));
    if (position.get('driverId') !== checkedDriver(driver, caller).id) return;
    transaction.update(position.ref, fields);
  });
}

/** Routes the rest of a leg and stores its ETAs. Resolves to them, or to null if there are none. */
export async function refreshEtas({ caller, legId, now, geo }) {
  const journey = await readJourney(caller, legId);
  if (isStale(journey.position, now) || lastArrivalAt(journey.leg)) return null;

  await countUse(GEO_LIMIT, caller.uid, now);
  const routedSeconds = await routeAhead(geo, journey);
  if (!routedSeconds) {
    await updatePosition({ caller, legId }, { routingDown: true });
    throw refusal('taps.etaUnavailable');
  }
  const etas = etasToStore(arrivalTimes({ ...journey, now, routedSeconds }), now);
  await updatePosition({ caller, legId }, { etas, routingDown: false });
  return etas;
}
