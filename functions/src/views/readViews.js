import { LINK_INVALID, viewForAgency, viewForGuest } from '@kerbtime/domain/guests';
import { guestsAt } from '@kerbtime/domain/route';
import { dayInZone, dayPlus, refusal } from '@kerbtime/domain/shared';
import { addedRidesRef } from '../rides/addedRides.js';
import { readPickup, readPickupOnLeg } from './readPickup.js';
import { documentAt, guestsWith, holdersOf, lastWriteTo, recordsWith } from './sharedListeners.js';
import { readTogether } from './watchView.js';

function readCompany(read, companyId) {
  const company = read(documentAt(`companies/${companyId}`));
  if (!company || company.deleting) throw refusal(LINK_INVALID);
  return company;
}

const readPickups = (read, guests) =>
  readTogether(guests.map((guest) => () => readPickup(read, guest)));

/**
 * Reads the guests who hold a token, one for each ride. A live query for each page would be judged
 * anew at every tap, so they are looked up, and again once the link may have gained or lost a ride.
 */
function readGuestsOfLink(read, trackToken, round = 1) {
  const { docs, readTime } = read(holdersOf(trackToken, round));
  if (docs.length === 0) throw refusal(LINK_INVALID);

  const sources = [
    lastWriteTo(addedRidesRef(docs[0].get('companyId'))),
    ...docs.map(({ ref }) => documentAt(ref.path)),
  ];
  const [ridesAddedAt, ...guests] = readTogether(sources.map((source) => () => read(source)));
  const hasLostRide = guests.some((guest) => guest?.trackToken !== trackToken);
  const isOutdated = hasLostRide || ridesAddedAt > readTime;
  return isOutdated ? readGuestsOfLink(read, trackToken, round + 1) : guests;
}

function readGuestView(read, trackToken, now) {
  const guests = readGuestsOfLink(read, trackToken);
  const [company, pickups] = readTogether([
    () => readCompany(read, guests[0].companyId),
    () => readPickups(read, guests),
  ]);
  const view = viewForGuest({ pickups, company, now });
  if (!view) throw refusal(LINK_INVALID);
  return view;
}

export const guestViewBuilder = (input) => (read, now) => readGuestView(read, input.token, now);

function readPickupsOfDay(read, agency, date) {
  const guests = read(guestsWith({ companyId: agency.companyId, agencyId: agency.id, date }));
  return readPickups(read, guests);
}

function readAgencyPickupsOnLeg(read, agency, leg) {
  const guests = guestsAt(leg.stops).filter((guest) => guest.agencyId === agency.id);
  return guests.map((guest) => readPickupOnLeg(read, leg, guest.id));
}

/** A run that is on the road across midnight belongs to today, whichever day it meets on. */
function readOvernightPickups(read, agency, today) {
  const legs = read(recordsWith('legs', { companyId: agency.companyId, state: 'in_progress' }));
  const adjacentDays = [dayPlus(today, -1), dayPlus(today, 1)];
  const overnightLegs = legs.filter((leg) => adjacentDays.includes(leg.date));
  const readers = overnightLegs.map((leg) => () => readAgencyPickupsOnLeg(read, agency, leg));
  return readTogether(readers).flat();
}

function readAgencyView(read, input, now) {
  const [agency] = read(recordsWith('agencies', { viewToken: input.token, revoked: false }));
  if (!agency) throw refusal(LINK_INVALID);

  const company = readCompany(read, agency.companyId);
  const today = dayInZone(now, company);
  const date = input.date ?? (input.notBefore > today ? input.notBefore : today);
  const pickups = readTogether([
    () => readPickupsOfDay(read, agency, date),
    () => (date === today ? readOvernightPickups(read, agency, today) : []),
  ]).flat();
  return viewForAgency({ agency, pickups, company, date, now });
}

export const agencyViewBuilder = (input) => (read, now) => readAgencyView(read, input, now);
