import { headCounts, isVisited } from '@kerbtime/domain/route';
import { refusal } from '@kerbtime/domain/shared';
import { stopsOfLeg } from '../parts.js';
import { CREW_FIELDS, givenFields, newLeg } from '../shapes.js';
import { openLegIn, withLeg } from './subjects.js';

export function addLeg(plan, { leg }) {
  if (plan.legs.some(({ id }) => id === leg.id)) return plan;
  return { ...plan, legs: [...plan.legs, newLeg(leg)] };
}

export function updateLeg(plan, { legId, changes }) {
  openLegIn(plan, legId);
  return withLeg(plan, legId, givenFields(changes, CREW_FIELDS));
}

/** Leaves the leg's unvisited stops in no leg. A leg that was never saved just goes. */
export function cancelLeg(plan, { legId }) {
  const leg = openLegIn(plan, legId);
  if (headCounts(stopsOfLeg(plan, legId)).onBoard > 0) throw refusal('plans.legHasPeople');

  const isFreed = (stop) => stop.legId === legId && !isVisited(stop);
  const stops = plan.stops.map((stop) => (isFreed(stop) ? { ...stop, legId: null } : stop));
  if (leg.state !== null) return withLeg({ ...plan, stops }, legId, { cancelled: true });
  return { ...plan, stops, legs: plan.legs.filter((other) => other !== leg) };
}
