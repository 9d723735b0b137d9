import { metresBetween, MINUTE_MS } from '@kerbtime/domain/shared';
import { mapValues } from 'es-toolkit';
import { awaitsNewDriver } from './crews.js';
import { arrivalTimes, legEtas, spareEta, visitsToDriveTo } from './etas.js';
import { openHaltOf } from './halts.js';
import { isSeriouslyLate, minutesAfter, nearestMinute, punctualityOf } from './lateness.js';
import { isStale } from './position.js';
import { isOpenLeg } from './progress.js';
import { lastArrivalAt, visitsLeft } from './visits.js';

const FIRST_FIX_PATIENCE_MS = MINUTE_MS;

const HERE_WITHIN_M = 500;

/** A driver's word that they have arrived outweighs their position for this long. */
const ARRIVAL_TRUSTED_MS = 2 * MINUTE_MS;

/** A vehicle that falls silent at a visit is taken to wait there until this long after its time. */
const SILENT_WAIT_MS = 10 * MINUTE_MS;

const NO_FORECAST = { etas: null, etaSource: null, lateMin: null };

function signalOf({ leg, position, now }) {
  if (leg.state !== 'in_progress') return null;
  if (position) return isStale(position, now) ? 'stale' : 'live';
  if (awaitsNewDriver(leg)) return 'handover';
  return now - (leg.takenOverAt ?? leg.startedAt) > FIRST_FIX_PATIENCE_MS ? 'stale' : 'awaited';
}

/** Whether a vehicle that has not reported leaving a visit can still be said to be there. */
function isStillAt(visit, { position, now }) {
  const heardAt = Math.max(visit.arrivedAt, position?.reportedAt ?? 0);
  if (now > Math.max(heardAt, visit.dueAt) + SILENT_WAIT_MS) return false;
  if (!position || position.at < visit.arrivedAt + ARRIVAL_TRUSTED_MS) return true;
  return metresBetween(position, visit) <= HERE_WITHIN_M;
}

function hereIdOf(visits, facts) {
  const { leg, guidance } = facts;
  const halt = leg.state === 'in_progress' ? openHaltOf(leg) : null;
  const visit = visits.find(({ id }) => id === halt?.visitId);
  if (!visit) return null;
  // The driver's own phone is the one that notes departures, so it has no cause to doubt a halt.
  if (guidance) return visit.id;
  return halt.vehicleId === leg.vehicleId && isStillAt(visit, facts) ? visit.id : null;
}

/**
 * The instant by which a vehicle that is at a visit is judged. It is early until it is due, and
 * late if it came late or has outstayed its buffer.
 */
function timeKeptAt(visit, now) {
  const bufferBeganAt = now - visit.bufferMin * MINUTE_MS;
  return Math.max(visit.arrivedAt, Math.min(now, visit.dueAt), bufferBeganAt);
}

function etasOf({ leg, position, now, guidance }, { signal, isThere }) {
  if (!guidance) return signal === 'live' ? legEtas({ leg, position, now }) : null;
  const { seconds, onwardSeconds = [] } = guidance;
  const routedSeconds = isThere ? onwardSeconds : [seconds, ...onwardSeconds];
  return { etas: arrivalTimes({ leg, position, now, routedSeconds }), source: 'routing' };
}

/**
 * A leg is as late as it will be anywhere, and otherwise as early as at its next visit. A re-plan
 * puts a late vehicle's stops off, which leaves it no less late for the meeting.
 */
function latenessOf([next, ...later], etas, now) {
  const atNext = minutesAfter(etas[next.id] ?? timeKeptAt(next, now), next.dueAt);
  const lateLater = later
    .map((visit) => minutesAfter(etas[visit.id], visit.dueAt))
    .filter((minutes) => punctualityOf(minutes) === 'late');
  const lateMin = Math.max(atNext, ...lateLater);
  return { lateMin, isLateFurtherOn: punctualityOf(lateMin - atNext) === 'late' };
}

/**
 * How a leg stands. The board, its map, the driver, the guest and the agency all show this answer.
 *
 * - `signal` is 'live', 'stale', 'awaited' (just started), 'handover' (a new driver has yet to
 *   take it over) or null (not on the road).
 * - `nextId` is the visit to serve next, and `hereId` the one where the vehicle is, or null.
 *   `isThere` says that they are the same.
 * - `arrivedAt` is when it reached its last visit. From then on it gets no later.
 * - `etas` are whole minutes by visit id, and `lateMin` is negative when early. Both are null for a
 *   silent vehicle, which may have driven on. `isLateFurtherOn` if that is for a visit past the next.
 *
 * A driver's phone passes its own routes as `guidance`: the `seconds` to the next visit, and the
 * `onwardSeconds` to each one after it.
 */
export function legStanding(facts) {
  const { leg, now } = facts;
  const visits = visitsLeft(leg);
  const [next] = visits;
  const hereId = hereIdOf(visits, facts);
  const arrivedAt = lastArrivalAt(leg);
  const whereabouts = {
    signal: signalOf(facts),
    nextId: next.id,
    hereId,
    isThere: hereId === next.id,
    arrivedAt,
  };
  if (arrivedAt) {
    const lateMin = isOpenLeg(leg) ? minutesAfter(arrivedAt, next.dueAt) : null;
    return { ...whereabouts, ...NO_FORECAST, lateMin };
  }
  const forecast = etasOf(facts, whereabouts);
  if (!forecast) return { ...whereabouts, ...NO_FORECAST };

  const etas = mapValues({ ...spareEta(leg, now), ...forecast.etas }, nearestMinute);
  return {
    ...whereabouts,
    etas,
    etaSource: forecast.source,
    ...latenessOf(visits, etas, now),
  };
}

/** When the vehicle reached a visit. It is null while it has to drive there, even for a second time. */
export function reachedAt(leg, { id, arrivedAt }) {
  if (!arrivedAt || !isOpenLeg(leg) || lastArrivalAt(leg)) return arrivedAt;
  return visitsToDriveTo(leg).some((visit) => visit.id === id) ? null : arrivedAt;
}

/** The statuses of a vehicle that is being driven to its next visit. */
export const ROAD_STATUSES = ['on_time', 'late', 'stale'];

/** For the standing of a leg under way: one of ROAD_STATUSES, or else 'arrived' or 'handover'. */
export function roadStatusOf({ signal, arrivedAt, lateMin }) {
  if (signal && arrivedAt) return 'arrived';
  if (signal === 'stale' || signal === 'handover') return signal;
  return isSeriouslyLate(lateMin) ? 'late' : 'on_time';
}
