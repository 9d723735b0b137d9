import { sumBy } from 'es-toolkit';

// A stop here has `parties`, each `{ id, seats }`, and `room` is the seats left in each vehicle.

export const seatsOfParties = (parties) => sumBy(parties, (party) => party.seats);

/** The whole parties that leave the fewest of `seats` empty. */
function fullestLoad(parties, seats) {
  const loadOfSize = new Map([[0, []]]);
  for (const party of parties) {
    for (const [size, load] of [...loadOfSize]) {
      const larger = size + party.seats;
      if (larger <= seats && !loadOfSize.has(larger)) loadOfSize.set(larger, [...load, party]);
    }
  }
  return loadOfSize.get(Math.max(...loadOfSize.keys()));
}

/** Takes the parties' seats out of `room`, from the vehicle that they fit most tightly, if any. */
function reserve(room, parties) {
  const people = seatsOfParties(parties);
  const tightest = room.indexOf(Math.min(...room.filter((seats) => seats >= people)));
  if (tightest >= 0) room[tightest] -= people;
}

/** Fills the roomiest vehicle, then the next. Parties that no vehicle can seat come last. */
function loadsOf(parties, room, mostSeats) {
  const loads = [];
  let left = parties;
  while (left.length > 0) {
    const tries = [fullestLoad(left, Math.max(...room)), fullestLoad(left, mostSeats), left];
    const load = tries.find((tried) => tried.length > 0);
    reserve(room, load);
    loads.push(load);
    left = left.filter((party) => !load.includes(party));
  }
  return loads;
}

/**
 * Makes several stops of each hotel that has more people than any vehicle has seats, sized to the
 * room that the other hotels leave. No party is divided. Each stop after a hotel's first `isNew`.
 */
export function divideOversized(stops, vehicleSeats) {
  const mostSeats = Math.max(0, ...vehicleSeats);
  const fits = (stop) => seatsOfParties(stop.parties) <= mostSeats;
  const largestFirst = [...stops].sort(
    (a, b) => seatsOfParties(b.parties) - seatsOfParties(a.parties),
  );
  const room = [...vehicleSeats];
  for (const stop of largestFirst.filter(fits)) reserve(room, stop.parties);

  return stops.flatMap((stop) => {
    const loads = fits(stop) ? [stop.parties] : loadsOf(stop.parties, room, mostSeats);
    return loads.map((parties, index) => ({ ...stop, parties, isNew: index > 0 }));
  });
}
