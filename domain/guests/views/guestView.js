import { hasLinkExpired, rideKey } from '@kerbtime/domain/plan';
import { destinationOf, lastGiven, timeAndPlaceOf, toldIsOutdated } from '@kerbtime/domain/route';
import { fingerprint, firstSupported, GUEST_LANGUAGES, pickFields } from '@kerbtime/domain/shared';
import { sortBy } from 'es-toolkit';
import { messagesToOffice } from '../messages/message.js';
import {
  isRideOpen,
  shownBoardingStop,
  shownCompany,
  shownEta,
  shownPosition,
  shownStop,
  shownZone,
  withStages,
} from './pickup.js';

const shownRide = ({ guest, stop, run, leg, stage }) => ({
  rideId: fingerprint(rideKey(leg?.runId ?? run.id, guest.id)),
  stage,
  zone: shownZone(run),
  stop: shownBoardingStop({ guest, stop, run }),
  // A hotel's note says where to wait, which is nothing to someone who is set down there.
  destination: destinationOf(run, { ...shownStop(stop), note: '' }),
  plate: leg && stage !== 'cancelled' ? leg.vehicle.plate : null,
});

/** The earliest unfinished ride, or else the last that was not cancelled. */
const rideAtHand = (rides, now) =>
  rides.find((ride) => isRideOpen(ride, now)) ??
  rides.findLast(({ stage }) => stage !== 'cancelled') ??
  rides.at(-1);

/**
 * All that a guest's link shows of the `pickups` of their booking, or null once it has expired: the
 * ride at hand, and the `otherRides` that are still to come or were cancelled. One that was rebooked
 * shows only if no other is left.
 */
export function viewForGuest({ pickups, company, now }) {
  const runs = pickups.map(({ run }) => run);
  if (hasLinkExpired(runs, now)) return null;

  const current = pickups.filter(({ guest }) => !guest.rebookedAs);
  const staged = withStages(current.length > 0 ? current : pickups, now);
  const rides = sortBy(staged, [({ run }) => run.meetingAt]);
  const atHand = rideAtHand(rides, now);
  const isListed = (ride) =>
    ride.stage === 'cancelled' ? !hasLinkExpired([ride.run], now) : isRideOpen(ride, now);

  const { guest, run } = atHand;
  const shown = shownRide(atHand);
  const told = lastGiven(guest);
  return {
    ...shown,
    lang: firstSupported([guest.lang ?? run.lang], GUEST_LANGUAGES),
    date: run.date,
    company: shownCompany(company),
    guest: pickFields(guest, ['name', 'partySize', 'statusAt', 'boarded']),
    told: toldIsOutdated(shown.stop, { told }) ? timeAndPlaceOf(told) : null,
    toOffice: company.officePhone
      ? messagesToOffice({ guest, run, stop: shown.stop }, company)
      : null,
    position: shownPosition(atHand, now),
    eta: shownEta(atHand, now),
    otherRides: rides.filter((ride) => ride !== atHand && isListed(ride)).map(shownRide),
  };
}
