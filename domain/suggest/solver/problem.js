import { timetabledMin } from '@kerbtime/domain/route';
import { DEFAULT_MAX_RIDE_MIN } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';

/** One more vehicle is worth using when it saves more driving than this. */
export const VEHICLE_COST_SEC = 1200;

/**
 * Turns the input of `suggestPlan` into the tables that the search reads. A missing road takes for
 * ever, and the fleet is listed largest first.
 */
export function prepareProblem(input) {
  const { stopSeats, vehicleSeats, bufferMin, maxRideMin = DEFAULT_MAX_RIDE_MIN } = input;
  const stops = [...stopSeats.keys()];
  const meeting = stops.length;
  const driveSec = input.driveSec.map((row) => Float64Array.from(row, (sec) => sec ?? Infinity));
  return {
    stops,
    meeting,
    stopSeats,
    driveSec,
    // Rides count as pickup times do, so that no guest is told of one over the limit.
    rideSec: driveSec.map((row) => row.map((sec) => timetabledMin(sec, bufferMin) * 60)),
    maxRideSec: maxRideMin * 60,
    fleetSeats: [...vehicleSeats].sort((a, b) => b - a),
    neighbours: stops.map((stop) => nearestFirst(driveSec, stops, stop)),
    typicalDriveSec: typicalDrive(stops.map((stop) => driveSec[stop][meeting])),
  };
}

function nearestFirst(driveSec, stops, centre) {
  const thereAndBack = (stop) => driveSec[centre][stop] + driveSec[stop][centre];
  const others = stops.filter((stop) => stop !== centre);
  return [centre, ...others.sort((a, b) => thereAndBack(a) - thereAndBack(b))];
}

/** The search's yardstick, so that it treats a small town and a whole country alike. */
function typicalDrive(directDrives) {
  const known = directDrives.filter(Number.isFinite);
  const mean = sumBy(known, (sec) => sec / known.length);
  return Math.max(60, mean);
}
