import { busyDuring, onlyFreeDriverId, openLegsOf, stopsOfLeg } from '@kerbtime/domain/plan';

/** One leg without a driver, and one driver free, leave nothing to choose. */
function obviousDriverEdits(plan, { drivers, legs }) {
  const driverless = openLegsOf(plan).filter((leg) => leg.driverId === null);
  if (driverless.length !== 1) return [];
  const [{ id: legId }] = driverless;
  const stops = stopsOfLeg(plan, legId);
  const busy = busyDuring({ runId: plan.id, meetingAt: plan.meetingAt, stops }, legs);
  const driverId = onlyFreeDriverId(plan, drivers, busy);
  return driverId ? [{ type: 'updateLeg', legId, changes: { driverId } }] : [];
}

/** The edits that accept a proposal. `company` is its `{ drivers, legs }`. */
export function acceptanceEdits({ edits, suggested, changesNothing }, company) {
  return changesNothing ? [] : [...edits, ...obviousDriverEdits(suggested.plan, company)];
}
