import { LINK_INVALID, viewForAgency, viewForGuest } from '@kerbtime/domain/guests';
import { guestsAt } from '@kerbtime/domain/route';
import { dayInZone, dayPlus, refusal } from '@kerbtime/domain/shared';
import { db } from '../core/firebase.js';
import { readPickup, readPickupOnLeg } from './readPickup.js';
import { documentAt, guestsWith, recordsWith } from './sharedListeners.js';
import { readTogether } from './watchView.js';

function readCompany(read, companyId) {
  const company = read(documentAt(`companies/${companyId}`));
  if (!company || company.deleting) throw refusal(LINK_INVALID);
  return company;
}

function readGuestView(read, guestPath, now) {
  const guest = read(documentAt(guestPath));
  if (!guest) throw refusal(LINK_INVALID);

  const [company, pickup] = readTogether([
    () => readCompany(read, guest.companyId),
    () => readPickup(read, guest),
  ]);
  const view = viewForGuest({ pickup, company, now });
  if (!view) throw refusal(LINK_INVALID);
  return view;
}

/** A guest's token never changes, so it is looked up once, and then their document is followed. */
export async function guestViewBuilder({ token }) {
  const found = await db.collectionGroup('guests').where('trackToken', '==', token).limit(1).get();
  if (found.empty) throw refusal(LINK_INVALID);

  const guestPath = found.docs[0].ref.path;
  return (read, now) => readGuestView(read, guestPath, now);
}

function readPickupsOfDay(read, agency, date) {
  const guests = read(guestsWith({ companyId: agency.companyId, agencyId: agency.id, date }));
  return readTogether(guests.map((guest) => () => readPickup(read, guest)));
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
