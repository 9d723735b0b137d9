import { headCounts, isBoundToLeg } from '@kerbtime/domain/route';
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

/** Has a leg's times worked out again, from where its vehicle is by then. */
export function retimeLeg(plan, { legId }) {
  return { ...plan, timedFor: plan.timedFor.filter((inputs) => inputs.legId !== legId) };
}

/** Says when a leg's vehicle can be somewhere. route/departure.js explains `expected`. */
export function expectVehicle(plan, { legId, expected }) {
  openLegIn(plan, legId);
  return retimeLeg(withLeg(plan, legId, { expected }), { legId });
}

/** Leaves the leg's unvisited stops in no leg. A leg that was never saved just goes. */
export function cancelLeg(plan, { legId }) {
  const leg = openLegIn(plan, legId);
  if (headCounts(stopsOfLeg(plan, legId)).pickedUp > 0) throw refusal('plans.legHasPeople');

  const isFreed = (stop) => stop.legId === legId && !isBoundToLeg(stop);
  const stops = plan.stops.map((stop) => (isFreed(stop) ? { ...stop, legId: null } : stop));
  if (leg.state !== null) return withLeg({ ...plan, stops }, legId, { cancelled: true });
  return { ...plan, stops, legs: plan.legs.filter((other) => other !== leg) };
}
