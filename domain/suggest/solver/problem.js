import {
  inDrivingOrder,
  isCoach,
  startsAtMeeting,
  timetable,
  timetabledMin,
} from '@kerbtime/domain/route';
import { DEFAULT_MAX_RIDE_MIN, groupedBy, MINUTE_MS } from '@kerbtime/domain/shared';
import { sumBy, uniq } from 'es-toolkit';

// The search lists a leg's stops from its far end to the meeting point, in either direction. So a
// dropoff is a pickup on a table whose drives are turned round.

/** One more vehicle is worth using when it saves more driving than this. */
export const VEHICLE_COST_SEC = 1200;

/** A hotel is shared between vehicles only when that saves more driving than this. */
export const STOP_COST_SEC = 30;

/** A stop is some of the parties of one of a run's `hotels`. */
export const stopOf = (run, hotel, parties) => ({
  run,
  hotel,
  parties,
  seats: sumBy(parties, (party) => party.seats),
});

/** Seconds and timetabled minutes towards the meeting point. A missing road takes for ever. */
function roadsOf(run, places, table) {
  const towardsMeeting = (far, near) => {
    const [from, to] = inDrivingOrder(run, [far], near);
    return table[from][to] ?? Infinity;
  };
  const driveSec = places.map((far) =>
    Float64Array.from(places, (near) => towardsMeeting(far, near)),
  );
  const rideMin = driveSec.map((row) => row.map((sec) => timetabledMin(sec, run.bufferMin)));
  const meeting = places.length - 1;
  for (const [hotel, row] of rideMin.entries()) {
    const [time] = timetable({ ...run, meetingAt: 0, driveSec: [driveSec[hotel][meeting]] });
    row[meeting] = Math.abs(time) / MINUTE_MS;
  }
  return { driveSec, rideMin };
}

/** Each hotel's rank by its distance from the `centre`, which has rank 0. */
function ranksAround(driveSec, hotels, centre) {
  const thereAndBack = (hotel) => driveSec[centre][hotel] + driveSec[hotel][centre];
  const others = hotels.filter((hotel) => hotel !== centre);
  const nearestFirst = [centre, ...others.sort((a, b) => thereAndBack(a) - thereAndBack(b))];
  return hotels.map((hotel) => nearestFirst.indexOf(hotel));
}

/** A stop for each of a run's hotels. They all lead to the same prepared `run`. */
function stopsOfRun(input, index, tables) {
  const { atMin, staysMin = 0, maxRideMin = DEFAULT_MAX_RIDE_MIN } = input;
  const parties = input.parties.map((party, number) => ({ ...party, number }));
  const byHotel = [...groupedBy(parties, (party) => `${party.place} ${party.atMin}`).values()];
  const places = [...byHotel.map(([party]) => party.place), input.place];
  const roadsByTable = new Map(uniq(tables).map((table) => [table, roadsOf(input, places, table)]));
  const [usualRoads, ...roadsByVehicle] = tables.map((table) => roadsByTable.get(table));
  const hotels = [...byHotel.keys()];

  function pinnedRideMin([party]) {
    const [first, last] = inDrivingOrder(input, [party.atMin], atMin);
    return party.atMin === undefined ? null : last - first;
  }
  const run = {
    index,
    id: input.id ?? null,
    returnOf: input.returnOf ?? null,
    startsAtMeeting: startsAtMeeting(input),
    atMin,
    staysMin,
    maxRideMin,
    places,
    meeting: hotels.length,
    pinnedRideMin: byHotel.map(pinnedRideMin),
    hasPins: parties.some((party) => party.atMin !== undefined),
    driveSec: usualRoads.driveSec,
    roadsByVehicle,
    nearness: hotels.map((hotel) => ranksAround(usualRoads.driveSec, hotels, hotel)),
  };
  return byHotel.map((atHotel, hotel) => stopOf(run, hotel, atHotel));
}

export const directSec = ({ run, hotel }) => run.driveSec[hotel][run.meeting];

/** The search's yardstick, so that it treats a small town and a whole country alike. */
function typicalDriveSec(stops) {
  const known = stops.map(directSec).filter(Number.isFinite);
  return Math.max(
    60,
    sumBy(known, (sec) => sec / known.length),
  );
}

/** Turns the input of `suggestDay` into the tables that the search reads. */
export function prepareProblem({ driveSec, coachDriveSec = driveSec, vehicleSeats, ...day }) {
  const tables = vehicleSeats.map((seats) => (isCoach(seats) ? coachDriveSec : driveSec));
  const stops = day.runs.flatMap((run, index) => stopsOfRun(run, index, [driveSec, ...tables]));
  return {
    stops,
    vehicles: vehicleSeats.map((seats, index) => ({
      index,
      seats,
      driveSec: tables[index],
      turnaroundMin: day.turnaroundMin,
    })),
    fixedLegs: day.fixedLegs ?? [],
    runCount: day.runs.length,
    typicalDriveSec: typicalDriveSec(stops),
  };
}
