import { bookingIdOf, rideKey } from '@kerbtime/domain/plan';
import { boardsAtStops, timeAndPlaceOf } from '@kerbtime/domain/route';
import {
  fingerprint,
  firstSupported,
  groupedBy,
  GUEST_LANGUAGES,
  indexById,
  isSamePoint,
  matchesQuery,
  pickFields,
  pointKey,
} from '@kerbtime/domain/shared';
import { sortBy, uniq } from 'es-toolkit';
import { hasNewLink, mailStateOf, mayHaveArrived, mayHoldOtherMail } from './mailing.js';
import {
  guestKeyOf,
  isGuestKey,
  recipientKey,
  recordFor,
  toldRecordsOf,
  withMarks,
} from './records.js';
import {
  guestRidesOf,
  hotelOf,
  isDropped,
  isRideAhead,
  legRidesOf,
  toldStateOf,
  wasSentElsewhere,
} from './rides.js';

// A recipient gets one message about all of its `rides` on a day. It is `{ key, kind, date, name,
// phone, email, isMailable, lang, rides, state, toldAt, attempt, mailState }`, with its `agency`
// or its `driverId` if it is one. A guest's message also has their booking's rides on later days,
// and a driver's the day's returns that leave after midnight.

export const RECIPIENT_KINDS = ['guest', 'agency', 'hotel', 'driver'];

/** A hotel that several vehicles or runs call at has one desk. */
const deskKeyOf = (stop) =>
  recipientKey('hotel', stop.placeId ?? fingerprint(stop.hotelName + pointKey(stop)));

/** The keys of those who are to hear of a ride in their message for `date`. */
function keysFor(ride, { date, plansById }) {
  const { run, guest, leg } = ride;
  if (leg) {
    const days = [run.date, plansById.get(run.returnOf)?.date];
    return days.includes(date) ? [recipientKey('driver', leg.driverId)] : [];
  }
  if (run.date !== date) return run.date > date ? [guestKeyOf(guest)] : [];
  return [guestKeyOf(guest), recipientKey('agency', guest.agencyId), deskKeyOf(hotelOf(ride))];
}

/** The ride whose contact a guest's message goes to. One that was rebooked may hold an old one. */
const leadingRide = (rides) => rides.find((ride) => !isDropped(ride)) ?? rides[0];

function contact(kind, source, more) {
  const details = pickFields(source, ['name', 'phone', 'email', 'emailChangedAt']);
  return { kind, ...details, isMailable: details.email !== null, ...more };
}

/** Gives a function that says who has a key. An agency or driver who is gone gives undefined. */
function addressBook({ agencies, places, drivers }) {
  const entry = (kind, source, more) => [
    recipientKey(kind, source.id),
    contact(kind, source, more),
  ];
  const listed = new Map([
    ...agencies.map((agency) => entry('agency', agency, { agency })),
    ...places.map((place) => entry('hotel', place)),
    // Only the server knows the address that a driver signs in with.
    ...drivers
      .filter((driver) => driver.active)
      .map((driver) => entry('driver', driver, { driverId: driver.id, isMailable: true })),
  ]);

  return (key, rides) => {
    const { run, guest } = leadingRide(rides);
    if (isGuestKey(key)) return contact('guest', guest, { lang: guest.lang ?? run.lang });
    if (listed.has(key) || !key.startsWith('hotel_')) return listed.get(key);
    // Of a dropoff that has left a desk's list, the record holds the meeting point and no hotel.
    const ride = rides.find((each) => boardsAtStops(each.run) || deskKeyOf(hotelOf(each)) === key);
    if (!ride) return undefined;
    const place = places.find((each) => isSamePoint(each, hotelOf(ride)));
    return contact('hotel', place ?? { name: hotelOf(ride).hotelName });
  };
}

/** A ride that a recipient was told of, and that has since left their list or the plan. */
function droppedRide({ id, runId }, { everyRide, plansById }) {
  const ride = everyRide.get(rideKey(runId, id)) ?? { id, run: plansById.get(runId) };
  return { ...ride, off: ride.off ?? 'dropped' };
}

/** A recipient's `own` rides and those in their record. One that is off stays as it was told. */
function ridesAgainst(record, own, day) {
  const rides = new Map(
    own.map((ride) => [rideKey(ride.run.id, ride.id), { ...ride, told: null }]),
  );
  for (const entry of record.rides.filter(({ runId }) => day.plansById.has(runId))) {
    const { told } = entry;
    const key = rideKey(entry.runId, entry.id);
    const ride = { ...(rides.get(key) ?? droppedRide(entry, day)), told };
    rides.set(key, ride.off ? { ...ride, stop: timeAndPlaceOf(told), detailKey: null } : ride);
  }
  // A cancellation is news only to someone who may have heard of the ride, or of one that it replaced.
  const all = [...rides.values()];
  const rebookedIds = new Set(all.map(({ guest, told }) => told && guest?.rebookedAs));
  const wasHeardOf = ({ guest, told }) => told || (guest && rebookedIds.has(bookingIdOf(guest)));
  return all
    .filter((ride) => !ride.off || wasHeardOf(ride) || mayHaveArrived(record.attempt))
    .sort((a, b) => a.stop.pickupTime - b.stop.pickupTime);
}

function stateOf(recipient) {
  const { rides } = recipient;
  const states = rides.map(toldStateOf);
  if (states.every((state) => state === 'untold')) return 'untold';
  if (states.some((state) => state !== 'told')) return 'changed';
  const isUnsure =
    wasSentElsewhere(recipient, leadingRide(rides).told) || mayHoldOtherMail(recipient);
  return hasNewLink(recipient) || isUnsure ? 'untold' : 'told';
}

/**
 * Everyone who is to hear of a day's coming rides, earliest first. `day` is `{ date, plans,
 * messages }`, with the plans of `runIdsToTell`. `marks` are those that are not saved yet.
 */
export function recipientsOf(day, { company, agencies, places, drivers, marks = [], now }) {
  const { date, plans } = day;
  const plansById = indexById(plans);
  const allRides = plans.flatMap((plan) => [...guestRidesOf(plan), ...legRidesOf(plan)]);
  const everyRide = new Map(allRides.map((ride) => [rideKey(ride.run.id, ride.id), ride]));
  const addressed = allRides.flatMap((ride) =>
    keysFor(ride, { date, plansById }).map((key) => ({ key, ride })),
  );
  const ownRides = groupedBy(addressed, ({ key }) => key);
  const records = withMarks(toldRecordsOf(day), marks);
  const contactOf = addressBook({ agencies, places, drivers });

  function recipientWith(key) {
    const record = recordFor(records, key);
    const own = (ownRides.get(key) ?? []).map(({ ride }) => ride);
    const known = ridesAgainst(record, own, { everyRide, plansById });
    const rides = known.filter((ride) => isRideAhead(ride, now));
    const isOfDay = rides.some(({ run }) => !isGuestKey(key) || run.date === date);
    const who = isOfDay && contactOf(key, rides);
    if (!who) return [];

    const lang = firstSupported([who.lang ?? company.defaultLang], GUEST_LANGUAGES);
    const toldAt = Math.max(...known.map(({ told }) => told?.at ?? 0));
    const recipient = { ...who, key, date, lang, rides, toldAt, attempt: record.attempt };
    return [{ ...recipient, state: stateOf(recipient), mailState: mailStateOf(recipient, now) }];
  }

  return uniq([...ownRides.keys(), ...records.keys()])
    .flatMap(recipientWith)
    .sort((a, b) => a.rides[0].stop.pickupTime - b.rides[0].stop.pickupTime);
}

const namesOf = ({ name, rides }) => [
  name,
  ...rides.flatMap(({ run, stop, guest }) => [run.name, stop.hotelName, guest?.name]),
];

/** Trouble leads. Then come those whom Send all takes, those with a phone, and the rest. */
function placeInQueue(recipient) {
  const { mailState, phone } = recipient;
  if (mailState !== null && mailState !== 'sending') return 0;
  if (recipient.isMailable) return 1;
  return phone ? 2 : 3;
}

/** Those in one state that match a search. Whoever was told last leads, to be easy to send again. */
export function recipientsIn(recipients, state, query = '') {
  const inState = recipients.filter((one) => one.state === state);
  const found = query ? inState.filter((one) => matchesQuery(query, namesOf(one))) : inState;
  const order = state === 'told' ? ({ toldAt }) => -toldAt : placeInQueue;
  return sortBy(found, [order, ({ kind }) => RECIPIENT_KINDS.indexOf(kind)]);
}
