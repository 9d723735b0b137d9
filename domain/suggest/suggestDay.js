import { legsOf, partiesAt } from './solver/answer.js';
import { costOfDay, withLegsOf } from './solver/legs.js';
import { prepareProblem } from './solver/problem.js';
import { search } from './solver/search.js';

/**
 * Gives every run of a day its vehicles and stops, carrying as many people as it can at the least
 * cost. Times are minutes, and a `place` is an index into `driveSec`, where null is no road.
 *
 * - `runs` are each `{ direction, place, atMin, staysMin, bufferMin, maxRideMin, parties }`. One
 *   whose `returnOf` is another's `id` is driven only by the vehicles that stayed from that one.
 * - A party is `{ place, seats }`, with an `atMin` if its time is pinned. It is never divided.
 * - `coachDriveSec` is the table for coaches, if theirs differs.
 * - `fixedLegs` are planned around. Each is `{ vehicle, id, from, to, startMin, endMin }`.
 *
 * Gives `legs`, each `{ run, vehicle, stops }`, where a stop lists parties, and the `unseated`
 * parties as `{ run, party }`. All of these are indexes.
 */
export function suggestDay(day) {
  const problem = prepareProblem(day);
  if (problem.stops.length === 0 || problem.vehicles.length === 0) {
    return { legs: [], unseated: problem.stops.flatMap(partiesAt) };
  }
  const { days, unplaced } = search(problem);
  return {
    legs: legsOf(onSmallestVehicles(problem.vehicles, days)),
    unseated: unplaced.flatMap(partiesAt),
  };
}

/** All vehicles cost the search the same, but nobody sends a coach where a van will do. */
function onSmallestVehicles(vehicles, planned) {
  const days = [...planned];
  const smallestFirst = vehicles.toSorted((a, b) => a.seats - b.seats);
  for (const [rank, vehicle] of smallestFirst.entries()) {
    const day = days[vehicle.index];
    if (day.some((leg) => !leg.run)) continue;
    const dayOn = (other) => withLegsOf(day, { vehicle: other, day: [] });
    const willDo = (other) =>
      days[other.index].length === 0 && costOfDay(other, dayOn(other)) <= costOfDay(vehicle, day);
    const smaller = smallestFirst.slice(0, rank).find(willDo);
    if (smaller) [days[smaller.index], days[vehicle.index]] = [dayOn(smaller), []];
  }
  return days;
}
