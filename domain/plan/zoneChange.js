import { finding, MINUTE_MS, pickFields } from '@kerbtime/domain/shared';

/** The plan in another `zone`, where its meeting, pickup and told times read as they did. */
export function movedToZone(plan, zone) {
  if (plan.timezone === null || plan.timezone === zone.timezone) return plan;
  const shift = (plan.utcOffsetMin - zone.utcOffsetMin) * MINUTE_MS;
  const shifted = (instant) => instant && instant + shift;
  const withTime = (holder) => holder && { ...holder, pickupTime: shifted(holder.pickupTime) };
  const withTold = (guest) => ({
    ...guest,
    told: withTime(guest.told),
    promised: withTime(guest.promised),
  });
  return {
    ...plan,
    ...pickFields(zone, ['timezone', 'utcOffsetMin']),
    meetingAt: shifted(plan.meetingAt),
    stops: plan.stops.map((stop) => ({ ...withTime(stop), guests: stop.guests.map(withTold) })),
  };
}

/** Says what a save moves, if the company's zone is no longer that of the `saved` plan. */
export function zoneWarnings(plan, saved) {
  if (!saved || saved.timezone === plan.timezone) return [];
  const minutes = saved.utcOffsetMin - plan.utcOffsetMin;
  if (minutes === 0) return [];
  const params = { from: saved.timezone, to: plan.timezone, minutes: Math.abs(minutes) };
  return [finding(minutes > 0 ? 'plans.zoneLater' : 'plans.zoneEarlier', params)];
}
