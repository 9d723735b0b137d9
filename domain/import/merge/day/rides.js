import { placeKey } from '@kerbtime/domain/company';
import { dayPlus, dotted, groupedBy } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { withHashes } from '../review.js';
import { agreeOn, hashOfValue } from '../sources.js';
import { tourKeyOf } from '../tours.js';

// A ride is a booking on one of its days. It has the booking's `key`, so that one answer holds for
// all those days, and the `tourName` without the start time.

const MOST_DAYS_AT_ONCE = 31;

const withoutStartTime = ({ tour, startTime }) =>
  (startTime ? tour.slice(0, -startTime.length) : (tour ?? '')).trim();

/** An arrival is picked up at the airport. The hotel that becomes its stop is where it is going. */
function asArrival(booking) {
  const { pickup, dropoff, airport, pickupTime } = booking;
  const timed = pickupTime ? { startTime: pickupTime, flightTime: null, pickupTime: null } : {};
  if (!dropoff) return { ...booking, ...timed, airport: airport === pickup ? null : airport };
  const problems = booking.problems.filter((problem) => problem !== 'pickup');
  return { ...booking, ...timed, pickup: dropoff, point: null, problems };
}

/** Each flight is a tour of its own, which meets at the airport. */
function asTransfer(booking) {
  const transfer = booking.transfer === 'arrival' ? asArrival(booking) : booking;
  const { tourName, flight, flightTime, startTime, airport, meetingPoint } = transfer;
  const named = [tourName, flight].filter(Boolean).join(' ');
  return {
    ...transfer,
    tourName: named,
    tour: [named, flightTime ?? startTime].filter(Boolean).join(' '),
    meetingPoint: airport ?? meetingPoint,
    lastDate: null,
    returnTime: null,
  };
}

function asRide(booking) {
  const ride = { ...booking, tourName: withoutStartTime(booking) };
  return ride.transfer ? asTransfer(ride) : ride;
}

/** A tour that meets at several places at once is one tour for each. */
function toldApartByMeeting(bookings) {
  const names = bookings.map(({ meetingPoint }) => meetingPoint).filter(Boolean);
  if (uniq(uniq(names).map(placeKey)).length < 2) return bookings;
  return bookings.map((booking) => ({
    ...booking,
    tour: dotted(booking.tour, booking.meetingPoint),
    tourName: dotted(booking.tourName, booking.meetingPoint),
  }));
}

/** The days of a booking that are still to come, or its first if none is. */
export function daysOfBooking({ date, lastDate }, today) {
  const first = date < today ? today : date;
  if (!lastDate || lastDate < first) return [date];
  const days = Array.from({ length: MOST_DAYS_AT_ONCE }, (_, index) => dayPlus(first, index));
  return days.filter((day) => day <= lastDate);
}

function onDay(booking, date) {
  const tourKey = hashOfValue('tourKey', tourKeyOf({ ...booking, date }));
  return { ...booking, date, hashes: { ...booking.hashes, tourKey } };
}

/** The rides of a list's bookings. One that gives no day is for `date`. */
export function listedRides(bookings, { date, today }) {
  const dated = bookings.map((booking) => asRide({ ...booking, date: booking.date ?? date }));
  return [...groupedBy(dated, tourKeyOf).values()]
    .flatMap(toldApartByMeeting)
    .map(withHashes)
    .flatMap((booking) => daysOfBooking(booking, today).map((day) => onDay(booking, day)));
}

/** A booking as a single run takes it: on the run's day, if that is one of its days. */
export function rideFor(booking, plan) {
  const ride = asRide(booking);
  const isOnDay = ride.date && ride.lastDate && ride.date < plan.date && plan.date <= ride.lastDate;
  return isOnDay ? { ...ride, firstDate: ride.date, date: plan.date } : ride;
}

/** Whether a ride is another run's booking of the same identity. Two Smiths can share a hotel. */
export function isSurelySame(ride, known) {
  const { name, reference, phone } = ride.hashes;
  const isAnotherOfItsDays = ride.lastDate !== null && agreeOn('firstDate', ride, known);
  return (
    Boolean(name && (reference || phone)) ||
    (isAnotherOfItsDays && agreeOn('partySize', ride, known))
  );
}
