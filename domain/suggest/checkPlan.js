import { groupedBy } from '@kerbtime/domain/shared';
import { range, sortBy } from 'es-toolkit';
import { legsOf, partiesAt } from './solver/answer.js';
import { costOfDay, fixedDays, legsAround, measureLeg, withStops } from './solver/legs.js';
import { directSec, prepareProblem, stopOf } from './solver/problem.js';

/** Gives a function that makes the solver's stop of some parties of a run, all given as indexes. */
function stopMaker(problem) {
  const hotelsByRun = groupedBy(problem.stops, ({ run }) => run.index);
  return (runIndex, numbers) => {
    const isMeant = (party) => numbers.includes(party.number);
    const { run, hotel, parties } = hotelsByRun
      .get(runIndex)
      .find((each) => each.parties.some(isMeant));
    return stopOf(run, hotel, parties.filter(isMeant));
  };
}

/** Adds a leg to the vehicle's day, less as many far stops as break a rule. Returns those. */
function addWhatFits(days, vehicle, inDrivingOrder) {
  const [{ run }] = inDrivingOrder;
  const stops = run.startsAtMeeting ? inDrivingOrder.toReversed() : inDrivingOrder;
  for (const cut of stops.keys()) {
    const day = withStops(days[vehicle.index], { run, vehicle }, stops.slice(cut));
    if (costOfDay(vehicle, day) === Infinity) continue;
    days[vehicle.index] = day;
    return stops.slice(0, cut);
  }
  return stops;
}

/** Every way to add a stop to one of its run's legs that has the seats for it. */
function legsWithRoom(stop, vehicles, days) {
  return vehicles.flatMap((vehicle) => {
    const { leg } = legsAround(days[vehicle.index], stop.run);
    if (!leg || leg.load + stop.seats > vehicle.seats) return [];
    return range(leg.stops.length + 1).map((position) =>
      measureLeg(stop.run, vehicle, leg.stops.toSpliced(position, 0, stop)),
    );
  });
}

function whyUnseated(stop, vehicles, days) {
  const { run, hotel, seats } = stop;
  const isClosedTo = ({ index }) =>
    run.roadsByVehicle[index].driveSec[hotel][run.meeting] === Infinity;
  if (directSec(stop) === Infinity) return 'unreachable';
  if (vehicles.length > 0 && vehicles.every((vehicle) => vehicle.seats < seats)) return 'too_large';
  if (vehicles.some(isClosedTo)) return 'needs_van';

  const tries = legsWithRoom(stop, vehicles, days);
  if (tries.length === 0) return 'no_seats';
  if (tries.some((leg) => leg.keepsRules)) return 'no_time';
  if (tries.every((leg) => leg.driveSec === Infinity)) return 'unreachable';
  return run.hasPins ? 'pinned_time' : 'ride_limit';
}

/**
 * Holds a `plan` of `suggestDay` to the rules of a `day` whose drives may have grown longer since.
 * Gives it without the stops that break one, says if it `wasCut` so, and gives each of the
 * `unseated` a `reason`.
 */
export function checkPlan(day, plan) {
  const problem = prepareProblem(day);
  const stopFor = stopMaker(problem);
  const days = fixedDays(problem);
  const cut = sortBy(plan.legs, [({ run }) => day.runs[run].atMin]).flatMap(
    ({ run, vehicle, stops }) =>
      addWhatFits(
        days,
        problem.vehicles[vehicle],
        stops.map((numbers) => stopFor(run, numbers)),
      ),
  );
  const cutParties = cut.flatMap(partiesAt);
  const withReason = ({ run, party }) => ({
    run,
    party,
    reason: whyUnseated(stopFor(run, [party]), problem.vehicles, days),
  });
  return {
    legs: legsOf(days),
    unseated: [...plan.unseated, ...cutParties].map(withReason),
    wasCut: cut.length > 0,
  };
}
