import { bookingIdOf, stopsOfLeg } from '@kerbtime/domain/plan';
import {
  boardingStop,
  destinationOf,
  hasLapsed,
  timeAndPlaceOf,
  toldIsOutdated,
  visitsOf,
} from '@kerbtime/domain/route';
import { fingerprint, groupedBy, indexById, pointKey, pointOf } from '@kerbtime/domain/shared';
import { countBy, sortBy } from 'es-toolkit';

// A ride is one thing that a message speaks of: a guest's place in a run, or a driver's leg.
// It is `{ id, run, stop, detailKey, off }`, with its `guest` or its `leg`.
//
// - A guest's `stop` is where they board. On a dropoff their hotel is the `destination`.
// - `detailKey` stands for the rest of what is said, such as where to wait, which can name people.
// - `off` is null, 'cancelled', or 'dropped' where it was rebooked or is no longer this recipient's.
// - A recipient's ride also has `told`: what their last message said of it, or null.

/** Most pressing first. */
export const TOLD_STATES = ['changed', 'untold', 'told'];

function offOf(guest, isCalledOff) {
  if (guest.rebookedAs) return 'dropped';
  return isCalledOff || guest.cancelled ? 'cancelled' : null;
}

function guestRide(run, hotel, guest, isCalledOff) {
  const off = offOf(guest, isCalledOff);
  const stop = boardingStop(run, hotel);
  const destination = destinationOf(run, hotel);
  const detailKey = fingerprint([stop.note, destination?.hotelName].join(''));
  return { id: guest.id, run, stop, destination, guest, detailKey, off };
}

export const isDropped = (ride) => ride.off === 'dropped';

export const hotelOf = ({ stop, destination }) => destination ?? stop;

/** The guests' rides in a plan or a leg. `isCalledOff` says of a stop that no vehicle will serve it. */
const ridesIn = (run, isCalledOff) =>
  run.stops.flatMap((stop) =>
    stop.guests.map((guest) => guestRide(run, stop, guest, isCalledOff(stop))),
  );

export function guestRidesOf(plan) {
  const legs = indexById(plan.legs);
  return ridesIn(plan, (stop) => plan.cancelled || legs.get(stop.legId)?.cancelled);
}

/** A leg's `stop` is the time and place of its first visit. */
export function legRidesOf(plan) {
  return plan.legs.map((leg) => {
    const visits = visitsOf({ ...plan, stops: stopsOfLeg(plan, leg.id) });
    const [first] = visits;
    const details = [leg.vehicleId, ...visits.flatMap((visit) => [visit.dueAt, pointKey(visit)])];
    return {
      id: leg.id,
      run: plan,
      stop: { pickupTime: first.dueAt, hotelName: first.name, ...pointOf(first) },
      leg: { ...leg, visits },
      detailKey: fingerprint(details.join()),
      off: leg.cancelled ? 'cancelled' : null,
    };
  });
}

/** Whether a message about the ride can still be of use. */
export function isRideAhead({ run, stop, guest, leg }, now) {
  const isOver = guest ? guest.status !== 'pending' : leg?.state === 'done';
  return !isOver && !hasLapsed(run, stop, now);
}

/** What a message would say of the ride now, as a record holds it. */
export const saidOf = ({ stop, detailKey, off }) => ({
  ...timeAndPlaceOf(stop),
  detailKey,
  isOff: off !== null,
});

export function toldStateOf({ stop, detailKey, off, told }) {
  if (!told) return 'untold';
  if (off) return told.isOff ? 'told' : 'changed';
  // Release 1.0.0 kept no `detailKey`.
  const hasNewDetails = (told.detailKey ?? detailKey) !== detailKey;
  return told.isOff || hasNewDetails || toldIsOutdated(stop, { told }) ? 'changed' : 'told';
}

/**
 * Stands for the number or address at which a channel reaches a guest or a recipient, or is null.
 * Drivers read a guest's `told`, so a guest's address is known only by when it was last corrected.
 */
export function contactKeyOf({ kind = 'guest', phone, email, emailChangedAt }, channel) {
  const address = kind === 'guest' ? String(emailChangedAt ?? 0) : email;
  const contact = { email: address, whatsApp: phone, sms: phone }[channel];
  return contact ? fingerprint(contact) : null;
}

/** Whether the message that left this `told` went to a number or address that was corrected since. */
export function wasSentElsewhere(who, told) {
  const contactKey = contactKeyOf(who, told.channel);
  return Boolean(contactKey && told.contactKey) && contactKey !== told.contactKey;
}

/** The most pressing state among a booking's rides, which are in order of time. */
function bookingStateOf(rides) {
  const states = rides.map((ride) => toldStateOf({ ...ride, told: ride.guest.told }));
  const state = TOLD_STATES.find((each) => states.includes(each));
  const [{ guest }] = rides;
  return state === 'told' && wasSentElsewhere(guest, guest.told) ? 'untold' : state;
}

/** A cancelled ride counts only if it was told, and a rebooked one only until that is told too. */
function isCounted(ride) {
  const { told } = ride.guest;
  if (!ride.off) return true;
  return Boolean(told) && !(isDropped(ride) && told.isOff);
}

/** How many bookings of these legs, or saved plans, are in each of TOLD_STATES. */
export function toldCounts(runs, now) {
  const rides = sortBy(runs, ['meetingAt'])
    .flatMap((run) => ridesIn(run, () => run.state === 'cancelled'))
    .filter((ride) => isRideAhead(ride, now) && isCounted(ride));
  const bookings = groupedBy(rides, ({ guest }) => guest.rebookedAs ?? bookingIdOf(guest));
  return { changed: 0, untold: 0, told: 0, ...countBy([...bookings.values()], bookingStateOf) };
}
