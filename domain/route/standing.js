import { metresBetween, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { mapValues } from 'es-toolkit';
import { legEtas } from './etas.js';
import { isSeriouslyLate, minutesAfter, nearestMinute } from './lateness.js';
import { isStale } from './position.js';
import { isLatestArrival } from './progress.js';
import { visitsLeft } from './visits.js';

const FIRST_FIX_PATIENCE_MS = MINUTE_MS;

const HERE_WITHIN_M = 500;

/** A driver's word that they have arrived outweighs their position for this long. */
const ARRIVAL_TRUSTED_MS = 2 * MINUTE_MS;

const NO_FORECAST = { etas: null, etaSource: null, lateMin: null };

function signalOf({ leg, position, now }) {
  if (leg.state !== 'in_progress') return null;
  if (position) return isStale(position, now) ? 'stale' : 'live';
  return now - leg.startedAt > FIRST_FIX_PATIENCE_MS ? 'stale' : 'awaited';
}

function isAt(visit, { leg, position }) {
  if (leg.state !== 'in_progress' || !isLatestArrival(leg, visit)) return false;
  if (!position || position.at < visit.arrivedAt + ARRIVAL_TRUSTED_MS) return true;
  return metresBetween(position, visit) <= HERE_WITHIN_M;
}

/**
 * The instant by which a vehicle that is at a visit is judged. It is early until it is due, and
 * late if it came late or has outstayed its buffer.
 */
function timeKeptAt(visit, now) {
  const bufferBeganAt = now - visit.bufferMin * MINUTE_MS;
  return Math.max(visit.arrivedAt, Math.min(now, visit.dueAt), bufferBeganAt);
}

function etasOf({ leg, position, now, guidance }, signal) {
  if (guidance) {
    return { etas: { [guidance.visitId]: now + guidance.seconds * SECOND_MS }, source: 'routing' };
  }
  return signal === 'live' ? legEtas({ leg, position, now }) : null;
}

/**
 * How a leg stands. The board, its map, the driver, the guest and the agency all show this answer.
 *
 * - `signal` is 'live', 'stale', 'awaited' (just started) or null (not on the road).
 * - `nextId` is the visit to serve next, and `isThere` says whether the vehicle is at it.
 * - `etas` are whole minutes by visit id, and `lateMin` is for the next visit, negative when early.
 *   Both are null for a silent vehicle, which may have driven on.
 *
 * A driver's phone knows the drive it is on, and passes it as `guidance`: `{ visitId, seconds }`.
 */
export function legStanding(facts) {
  const { leg, now, guidance } = facts;
  const [next] = visitsLeft(leg, guidance?.visitId);
  const whereabouts = { signal: signalOf(facts), nextId: next.id, isThere: isAt(next, facts) };
  const forecast = etasOf(facts, whereabouts.signal);
  if (!forecast) return { ...whereabouts, ...NO_FORECAST };

  const etas = mapValues(forecast.etas, nearestMinute);
  const eta = whereabouts.isThere ? null : etas[next.id];
  const lateMin = minutesAfter(eta ?? timeKeptAt(next, now), next.dueAt);
  return { ...whereabouts, etas, etaSource: forecast.source, lateMin };
}

export const ROAD_STATUSES = ['on_time', 'late', 'stale'];

/** One of ROAD_STATUSES, for the standing of a vehicle on the road. */
export function roadStatusOf({ signal, lateMin }) {
  if (signal === 'stale') return 'stale';
  return isSeriouslyLate(lateMin) ? 'late' : 'on_time';
}
