import { dropOffTaps, noShowTaps, pickUpTaps } from '@kerbtime/domain/driving';
import {
  boardingStop,
  findGuest,
  isOpenLeg,
  isStandingAt,
  isWaiting,
  nextVisitOf,
  noShowFrom,
  toDropAt,
} from '@kerbtime/domain/route';
import { isSamePoint, metresBetween, MINUTE_MS } from '@kerbtime/domain/shared';
import { createPhone, isDriven } from './phone.js';
import { DEPOT, tickTowards } from './roads.js';

const GROUNDS_M = 150;
const STARTS_AHEAD_MS = 10 * MINUTE_MS;

/** Whether a mark that is made now is a valid one, by what the server holds. */
function isValidMark({ leg, driverId, stopId, guestId, isNoShow, now }) {
  const { stop, guest } = findGuest(leg.stops, guestId) ?? {};
  if (leg.driverId !== driverId || !isOpenLeg(leg) || stop?.id !== stopId) return false;
  return isWaiting(guest) && (!isNoShow || now >= noShowFrom(boardingStop(leg, stop), guest));
}

/**
 * Makes a leg's van, and keeps the truth about it: its `spot`, its `stays` at hotels, and the
 * `validMarks` of its drivers.
 */
export function createVan(morning, legId) {
  const { server, time } = morning;
  const van = {
    legId,
    spot: DEPOT,
    lastSyncedSpot: DEPOT,
    hasSetOff: false,
    stays: [],
    validMarks: [],
    phone: createPhone(morning, legId),
    formerPhones: [],
  };

  let stay = null;

  /** A stay is at a place, which can be that of several visits. */
  function noteStay(visit) {
    if (!stay || !isSamePoint(stay.spot, visit)) {
      stay = { spot: visit, ticksAway: 0, from: time.now, untilByVisit: {}, plates: new Set() };
      van.stays.push(stay);
    }
    stay.until = time.now;
    stay.untilByVisit[visit.id] = time.now;
    stay.plates.add(server.legOf(legId).vehicle.plate);
  }

  /** A van that is out of a hotel's grounds for a single tick has only turned round. */
  function noteAbsence() {
    if (!stay) return;
    stay.ticksAway = metresBetween(van.spot, stay.spot) > GROUNDS_M ? stay.ticksAway + 1 : 0;
    if (stay.ticksAway > 1) stay = null;
  }

  van.start = () => {
    const { phone } = van;
    if (!isOpenLeg(phone.leg) || isDriven(phone.leg)) return;
    phone.tap({ type: 'start' });
    van.hasSetOff = true;
  };

  /** Drives on for one tick, towards the visit that the phone leads to. */
  van.drive = () => {
    if (!isDriven(van.phone.leg)) return;
    const visit = nextVisitOf(van.phone.leg);
    van.spot = tickTowards(van.spot, visit);
    noteAbsence();
    if (isSamePoint(van.spot, visit)) noteStay(visit);
    van.phone.followTo(van.spot, visit);
  };

  /** Presses Picked up or No-show, if the phone offers it. */
  van.mark = (guest, isNoShow) => {
    const { phone } = van;
    const { now } = time;
    const { stop } = findGuest(phone.leg.stops, guest.id);
    const place = boardingStop(phone.leg, stop);
    if (!isDriven(phone.leg) || (isNoShow && now < noShowFrom(place, guest))) return;
    if (metresBetween(van.spot, place) <= GROUNDS_M) noteStay(place);

    const kerb = { leg: phone.leg, visit: place, fix: phone.fix };
    const tapId = phone.tap(...(isNoShow ? noShowTaps(kerb, guest) : pickUpTaps(kerb, [guest])));
    const mark = {
      tapId,
      stopId: stop.id,
      guestId: guest.id,
      isNoShow,
      partySize: guest.partySize,
    };
    const facts = { leg: server.legOf(legId), driverId: phone.driverId, now };
    if (isValidMark({ ...mark, ...facts })) van.validMarks.push(mark);
  };

  /** Does what a careful driver would: starts in time, marks guests when due, and drops them off. */
  van.work = ({ areGuestsAbsent }) => {
    const { phone } = van;
    const visit = nextVisitOf(phone.leg);
    if (time.now >= visit.dueAt - STARTS_AHEAD_MS) van.start();
    if (!isDriven(phone.leg) || !isStandingAt(phone.leg, visit)) return;
    if (visit.stop && toDropAt(visit.stop).length > 0) {
      phone.tap(...dropOffTaps({ leg: phone.leg, visit, fix: phone.fix }));
    }
    if (time.now < visit.dueAt) return;
    visit.boarding.filter(isWaiting).forEach((guest) => van.mark(guest, areGuestsAbsent));
  };

  /** A new driver comes with a phone of their own. The old one may still have taps to send. */
  van.sync = () => {
    if (server.legOf(legId).driverId !== van.phone.driverId) {
      van.formerPhones.push(van.phone);
      van.phone = createPhone(morning, legId);
    }
    if (!van.phone.hasSignal) return;
    van.phone.sync(van.spot);
    van.lastSyncedSpot = van.spot;
  };

  van.findSignal = () => {
    van.formerPhones.splice(0).forEach((phone) => phone.sendTaps());
    van.phone.hasSignal = true;
  };

  return van;
}
