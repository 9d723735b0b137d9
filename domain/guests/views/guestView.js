import { lastGiven, timeAndPlaceOf, toldIsOutdated } from '@kerbtime/domain/route';
import { firstSupported, FULL_DAY_MS, GUEST_LANGUAGES, pickFields } from '@kerbtime/domain/shared';
import { messagesToOffice } from '../messages/message.js';
import { shownCompany, shownEta, shownPosition, shownStop, shownZone, stageOf } from './pickup.js';

/** All that a guest's link shows, or null once it has expired, a day after the meeting. */
export function viewForGuest({ pickup, company, now }) {
  const { guest, stop, run, leg } = pickup;
  if (now >= run.meetingAt + FULL_DAY_MS) return null;

  const stage = stageOf(pickup, now);
  const told = lastGiven(guest);
  return {
    stage,
    lang: firstSupported([guest.lang ?? run.lang], GUEST_LANGUAGES),
    date: run.date,
    zone: shownZone(run),
    company: shownCompany(company),
    guest: pickFields(guest, ['name', 'partySize', 'statusAt', 'boarded']),
    stop: shownStop(stop),
    told: toldIsOutdated(stop, { told }) ? timeAndPlaceOf(told) : null,
    plate: leg && stage !== 'cancelled' ? leg.vehicle.plate : null,
    toOffice: company.officePhone ? messagesToOffice(pickup, company) : null,
    position: shownPosition(pickup, now),
    eta: shownEta(pickup, now),
  };
}
