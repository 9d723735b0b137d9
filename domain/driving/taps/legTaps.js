import { isOpenLeg, waitingAt } from '@kerbtime/domain/route';
import { refusal } from '@kerbtime/domain/shared';

export const canFinish = (leg) =>
  isOpenLeg(leg) && leg.stops.every((stop) => waitingAt(stop).length === 0);

export const withStop = (leg, stop) => ({
  ...leg,
  stops: leg.stops.map((each) => (each.id === stop.id ? stop : each)),
});

/** A dispatcher may stand in for a phone that died before Start. */
export function requireStarted(leg, role) {
  if (leg.state === 'dispatched' && role === 'driver') throw refusal('taps.notStarted');
}

export function noteSeen(leg, tap) {
  const seenVersion = Math.min(tap.version, leg.version);
  return seenVersion > leg.seenVersion ? { ...leg, seenVersion } : leg;
}

export function startLeg(leg, tap) {
  return leg.state === 'dispatched' ? { ...leg, state: 'in_progress', startedAt: tap.at } : leg;
}

/** The vehicle has been to another stop, and is back for guests who are still waiting. */
function isReturn(leg, stop, tap) {
  const hasLeft = leg.stops.some(({ arrivedAt }) => arrivedAt > stop.arrivedAt);
  return hasLeft && tap.at > stop.arrivedAt && waitingAt(stop).length > 0;
}

export function arriveAtStop(leg, tap, role) {
  const stop = leg.stops.find(({ id }) => id === tap.stopId);
  if (!stop) throw refusal('taps.stopMoved');
  requireStarted(leg, role);
  if (stop.arrivedAt && !isReturn(leg, stop, tap)) return leg;
  return withStop(startLeg(leg, tap), { ...stop, arrivedAt: tap.at });
}

export function finishLeg(leg, tap, role) {
  if (leg.state === 'done') return leg;
  requireStarted(leg, role);
  if (!canFinish(leg)) throw refusal('taps.guestsWaiting');
  return { ...leg, state: 'done', finishedAt: tap.at };
}
