import { MINUTE_MS } from '@kerbtime/domain/shared';
import { legEtas } from './etas.js';
import { isSeriouslyLate, minutesAfter, nearestMinute } from './lateness.js';
import { isStale } from './position.js';
import { remainingStops } from './progress.js';

const FIRST_FIX_PATIENCE_MS = MINUTE_MS;

const NO_FORECAST = { etas: null, lateMin: null };

/** The stops where someone waits and that the vehicle has still to reach. */
export const stopsToReach = (leg) => remainingStops(leg).filter((stop) => !stop.arrivedAt);

function signalOf(leg, position, now) {
  if (position) return isStale(position, now) ? 'stale' : 'live';
  return now - leg.startedAt > FIRST_FIX_PATIENCE_MS ? 'stale' : 'awaited';
}

function forecastOf(leg, { stops, meeting, source }) {
  const etas = {
    stops: Object.fromEntries(Object.entries(stops).map(([id, eta]) => [id, nearestMinute(eta)])),
    meeting: nearestMinute(meeting),
    source,
  };
  const [ahead] = stopsToReach(leg);
  const lateMin = ahead
    ? minutesAfter(etas.stops[ahead.id], ahead.pickupTime)
    : minutesAfter(etas.meeting, leg.meetingAt);
  return { etas, lateMin };
}

/**
 * How a leg stands: `{ signal, etas, lateMin }`. `signal` is 'live', 'stale', 'awaited' (just
 * started) or null (not on the road). `lateMin` is for the next place to reach. Only a live
 * vehicle has a forecast, as a silent one may have driven on.
 */
export function legStanding({ leg, position, now }) {
  if (leg.state !== 'in_progress') return { signal: null, ...NO_FORECAST };
  const signal = signalOf(leg, position, now);
  const etas = signal === 'live' && legEtas({ leg, position, now });
  return { signal, ...(etas ? forecastOf(leg, etas) : NO_FORECAST) };
}

export const ROAD_STATUSES = ['on_time', 'late', 'stale'];

/** One of ROAD_STATUSES, for the standing of a vehicle on the road. */
export function roadStatusOf({ signal, lateMin }) {
  if (signal === 'stale') return 'stale';
  return isSeriouslyLate(lateMin) ? 'late' : 'on_time';
}
