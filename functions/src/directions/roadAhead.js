import { routeStartAt, visitsLeft } from '@kerbtime/domain/route';
import { idField, pointOf } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { companyRecord, recordOf } from '../core/records.js';
import { roadsFor } from '../geo/roads.js';
import { refuseIfDown } from '../geo/unavailable.js';
import { companyRef, legRef, positionRef } from '../store/refs.js';

/**
 * Gives the encoded `lines` that a leg has yet to drive: from its vehicle if that has a position,
 * or else from its next visit. A hop with no road has no line.
 */
export const roadAhead = {
  caller: operator,
  input: z.object({ legId: idField }),
  async run({ caller: { uid, companyId }, input: { legId }, now, geo }) {
    const refs = [legRef(legId), positionRef(legId), companyRef(companyId)];
    const [legSnapshot, ...others] = await db.getAll(...refs);
    const leg = companyRecord(legSnapshot, companyId);
    const [position, company] = others.map(recordOf);

    const points = visitsLeft(leg).map(pointOf);
    if (position) points.unshift(routeStartAt(position));
    if (points.length < 2) return { lines: [] };

    await countUse(GEO_LIMIT, uid, now);
    const hops = await roadsFor(geo, company)
      .hops(points, leg.vehicle)
      .catch(refuseIfDown('driver.routingUnavailable'));
    return { lines: hops.filter(Boolean).map((hop) => hop.line) };
  },
};
