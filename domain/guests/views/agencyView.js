import { boardsAtStops } from '@kerbtime/domain/route';
import { compareNames, dayInZone, groupedBy, pickFields } from '@kerbtime/domain/shared';
import { maxBy } from 'es-toolkit';
import {
  mayFollowVehicle,
  shownBoardingStop,
  shownCompany,
  shownEta,
  shownPosition,
  shownStop,
  shownZone,
  withStages,
} from './pickup.js';

const hasVehicle = ({ leg, stage }) => leg !== null && stage !== 'cancelled';

const shownGuest = (pickup) => ({
  ...pickFields(pickup.guest, [
    'id',
    'name',
    'partySize',
    'reference',
    'statusAt',
    'droppedAt',
    'boarded',
  ]),
  stage: pickup.stage,
});

/** The stop of some pickups, and on a dropoff where they ride `from`. */
function shownPlaces(atStop) {
  const [{ run, stop }] = atStop;
  const boarding = maxBy(atStop.map(shownBoardingStop), ({ pickupTime }) => pickupTime);
  return boardsAtStops(run) ? { ...boarding, from: null } : { ...shownStop(stop), from: boarding };
}

function stopsOf(pickups) {
  const byStop = groupedBy(pickups, ({ stop }) => stop.id);
  const stops = [...byStop].map(([id, atStop]) => ({
    id,
    ...shownPlaces(atStop),
    zone: shownZone(atStop[0].run),
    vehicleId: atStop.find(hasVehicle)?.leg.id ?? null,
    guests: atStop.map(shownGuest).sort((a, b) => compareNames(a.name, b.name)),
  }));
  return stops.sort((a, b) => a.pickupTime - b.pickupTime);
}

function vehiclesOf(pickups, now) {
  const byLeg = groupedBy(pickups.filter(hasVehicle), ({ leg }) => leg.id);
  return [...byLeg].map(([id, onLeg]) => ({
    id,
    plate: onLeg[0].leg.vehicle.plate,
    position: shownPosition(onLeg.find(mayFollowVehicle) ?? onLeg[0], now),
  }));
}

function etasOf(pickups, now) {
  const isBoundForStop = ({ run, stage }) => boardsAtStops(run) || stage === 'riding';
  const etas = pickups
    .filter(isBoundForStop)
    .map((pickup) => [pickup.stop.id, shownEta(pickup, now)]);
  return Object.fromEntries(etas.filter(([, eta]) => eta !== null));
}

/**
 * All that an agency's link shows of a day. `vehicles` and `etas` stand apart from `stops`, so
 * that a moving vehicle does not send the whole list again.
 */
export function viewForAgency({ agency, pickups, company, date, now }) {
  const isOwn = ({ guest }) => guest.agencyId === agency.id && !guest.rebookedAs;
  const own = withStages(pickups.filter(isOwn), now);
  return {
    agencyName: agency.name,
    lang: company.defaultLang,
    date,
    today: dayInZone(now, company),
    company: shownCompany(company),
    stops: stopsOf(own),
    vehicles: vehiclesOf(own, now),
    etas: etasOf(own, now),
  };
}
