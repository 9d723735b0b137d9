import { directionsSchema } from '@kerbtime/domain/driving';
import { isOpenLeg, routeStartAt, visitsAlong } from '@kerbtime/domain/route';
import { pointOf, refusal } from '@kerbtime/domain/shared';
import { omit } from 'es-toolkit';
import { activeDriver } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { companyRecord, recordOf } from '../core/records.js';
import { roadsFor } from '../geo/roads.js';
import { refuseIfDown } from '../geo/unavailable.js';
import { companyRef, legRef } from '../store/refs.js';

export { roadAhead } from './roadAhead.js';

async function readOwnLeg({ uid, companyId }, legId) {
  const [legSnapshot, company] = await db.getAll(legRef(legId), companyRef(companyId));
  const leg = companyRecord(legSnapshot, companyId);
  if (leg.driverId !== uid) throw refusal('common.notFound');
  if (!isOpenLeg(leg)) throw refusal('driver.legEnded');
  return { leg, company: recordOf(company) };
}

/** Targets are named by id, so that nobody is routed anywhere but along their own leg. */
function targetPoint(leg, targetId) {
  const place = visitsAlong(leg, leg.stops).find(({ id }) => id === targetId);
  if (!place) throw refusal('taps.stopMoved');
  return pointOf(place);
}

/** Gives `hops` with their turns, and null for one that has no road. Nothing is stored. */
export const directions = {
  caller: activeDriver,
  input: directionsSchema,
  async run({ caller, input: { legId, vehicle, targetIds, lang }, now, geo }) {
    const { leg, company } = await readOwnLeg(caller, legId);
    const targets = targetIds.map((id) => targetPoint(leg, id));
    const points = vehicle ? [routeStartAt(vehicle), ...targets] : targets;
    await countUse(GEO_LIMIT, caller.uid, now);
    const hops = await roadsFor(geo, company)
      .hops(points, leg.vehicle, lang)
      .catch(refuseIfDown('driver.routingUnavailable'));
    return { hops: hops.map((hop) => hop && omit(hop, ['clearSec'])) };
  },
};
