import { stopsToServe, visitsAlong } from '@kerbtime/domain/route';

/** A leg's planned drives, each `from` a visit `to` the next, on a `road` that may be unknown. */
export function plannedDrives(leg) {
  const stops = stopsToServe(leg);
  const visits = visitsAlong(leg, stops);
  return stops.map((stop, index) => ({
    from: visits[index],
    to: visits[index + 1],
    road: stop.roadToNext ?? null,
  }));
}
