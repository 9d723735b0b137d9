import { LINK_INVALID, viewForAgency, viewForGuest } from '@kerbtime/domain/guests';
import { guestsAt } from '@kerbtime/domain/route';
import { dayInZone, dayPlus, refusal } from '@kerbtime/domain/shared';
import { db } from '../core/firebase.js';
import { readPickup, readPickupOnLeg } from './readPickup.js';
import { documentAt, guestsWith, recordsWith } from './sharedListeners.js';

/** Passes on a record, or undefined while it loads. Null means that the link leads nowhere. */
function required(record) {
  if (record === null) throw refusal(LINK_INVALID);
  return record;
}

const firstOf = (records) => records && (records[0] ?? null);

const readCompany = (read, { companyId }) => required(read(documentAt(`companies/${companyId}`)));

function readGuestView(path, read, now) {
  const guest = required(read(documentAt(path)));
  if (!guest) return undefined;

  const company = readCompany(read, guest);
  const pickup = readPickup(read, guest);
  return company && pickup && required(viewForGuest({ pickup, company, now }));
}

/** A guest's token never changes, so it is looked up once, and then their document is followed. */
export async function guestViewBuilder({ token }) {
  const found = await db.collectionGroup('guests').where('trackToken', '==', token).limit(1).get();
  const { path } = required(firstOf(found.docs)).ref;
  return (read, now) => readGuestView(path, read, now);
}

/** A run that is on the road across midnight belongs to today, whichever day it meets on. */
function readOvernightPickups(read, agency, today) {
  const legs = read(recordsWith('legs', { companyId: agency.companyId, state: 'in_progress' }));
  if (!legs) return [undefined];

  const neighbours = [dayPlus(today, -1), dayPlus(today, 1)];
  const overnight = legs.filter((leg) => neighbours.includes(leg.date));
  return overnight.flatMap((leg) =>
    guestsAt(leg.stops)
      .filter((guest) => guest.agencyId === agency.id)
      .map((guest) => readPickupOnLeg(read, leg, guest.id)),
  );
}

function readAgencyView(input, read, now) {
  const link = { viewToken: input.token, revoked: false };
  const agency = required(firstOf(read(recordsWith('agencies', link))));
  const company = agency && readCompany(read, agency);
  if (!company) return undefined;

  const today = dayInZone(now, company);
  const date = input.date ?? today;
  const guests = read(guestsWith({ companyId: company.id, agencyId: agency.id, date }));
  const overnight = date === today ? readOvernightPickups(read, agency, today) : [];
  if (!guests) return undefined;

  const pickups = [...guests.map((guest) => readPickup(read, guest)), ...overnight];
  if (pickups.includes(undefined)) return undefined;
  return viewForAgency({ agency, pickups, company, date, now });
}

export const agencyViewBuilder = (input) => (read, now) => readAgencyView(input, read, now);
