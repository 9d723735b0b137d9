import { needsNewerApp, seatsNeeded, waitingAt } from '@kerbtime/domain/route';
import { findById, finding } from '@kerbtime/domain/shared';
import { legWith, openLegsOf, stopsOfLeg } from './parts.js';

const savedLeg = (saved, leg) => findById(saved?.legs ?? [], leg.id);

const isUsedBefore = (plan, leg, field) => legWith(plan, field, leg[field]) !== leg;

function seatProblem({ plan, leg, vehicle, saved }) {
  const needed = seatsNeeded(stopsOfLeg(plan, leg.id));
  const isSameVehicle = savedLeg(saved, leg)?.vehicleId === leg.vehicleId;
  const alreadyHeld = isSameVehicle ? seatsNeeded(stopsOfLeg(saved, leg.id)) : 0;
  if (needed <= Math.max(vehicle.seats, alreadyHeld)) return null;
  return finding('plans.tooFewSeats', { needed, seats: vehicle.seats });
}

/** Nobody can be added to a dropoff that has left with its guests. */
function boardingProblem({ plan, leg, saved }) {
  if (!savedLeg(saved, leg)?.isPastMeeting) return null;
  const [before, after] = [saved, plan].map((each) => stopsOfLeg(each, leg.id).flatMap(waitingAt));
  const added = after.find(({ id }) => !findById(before, id));
  return added ? finding('plans.legHasLeft', { name: added.name }) : null;
}

function unfitDriverProblem(plan, { driverId }, drivers) {
  if (driverId === null) return finding('plans.driverRequired');
  const driver = findById(drivers, driverId);
  if (!driver || driver.deleting) return finding('plans.driverUnknown');
  const { name } = driver;
  if (!driver.active) return finding('plans.driverSuspended', { name });
  return needsNewerApp(driver, plan) ? finding('plans.driverAppTooOld', { name }) : null;
}

function driverProblem({ plan, leg, drivers, saved }) {
  if (leg.driverId === null) return leg.state === null ? finding('plans.driverRequired') : null;
  if (isUsedBefore(plan, leg, 'driverId')) return finding('plans.driverTwice');
  if (!drivers || savedLeg(saved, leg)?.driverId === leg.driverId) return null;
  return unfitDriverProblem(plan, leg, drivers);
}

function legProblems(plan, leg, { vehicles, drivers, saved }) {
  const vehicle = findById(vehicles, leg.vehicleId);
  if (!vehicle) {
    const reason = leg.vehicleId === null ? 'plans.vehicleRequired' : 'plans.vehicleUnknown';
    return [finding(reason, { legId: leg.id })];
  }
  const isEmpty = leg.state === null && stopsOfLeg(plan, leg.id).length === 0;
  const about = { legId: leg.id, plate: vehicle.plate };
  return [
    isUsedBefore(plan, leg, 'vehicleId') && finding('plans.vehicleTwice'),
    seatProblem({ plan, leg, vehicle, saved }),
    boardingProblem({ plan, leg, saved }),
    driverProblem({ plan, leg, drivers, saved }),
    isEmpty && finding('plans.legEmpty'),
  ]
    .filter(Boolean)
    .map(({ reason, params }) => finding(reason, { ...about, ...params }));
}

/**
 * What is wrong with the open legs' vehicles and drivers. Trouble that the `saved` plan already
 * has, such as a driver suspended since, is the board's to show and holds up no other change.
 */
export const crewProblems = (plan, company) =>
  openLegsOf(plan).flatMap((leg) => legProblems(plan, leg, company));

/** The open legs that no driver would get. A dispatch cannot leave those for later. */
export function driverlessLegs(plan, { vehicles, drivers }) {
  return openLegsOf(plan).flatMap((leg) => {
    const problem = unfitDriverProblem(plan, leg, drivers);
    const about = { legId: leg.id, plate: findById(vehicles, leg.vehicleId)?.plate };
    return problem ? [finding(problem.reason, { ...about, ...problem.params })] : [];
  });
}
