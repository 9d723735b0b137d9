import { groupedBy } from '@kerbtime/domain/shared';
import { hashOfValue } from './sources.js';

export const tourKeyOf = ({ date, tour }) => [date, tour?.toLowerCase()].join('/');

function toursIn(bookings, plan) {
  const tours = [...groupedBy(bookings, tourKeyOf)].map(([key, members]) => {
    const [{ date, tour: name }] = members;
    const count = members.filter((booking) => !booking.cancelled).length;
    return { key, date, name, count, isOnRunDay: date === null || date === plan.date };
  });
  return tours.sort((a, b) => b.isOnRunDay - a.isOnRunDay || (a.key < b.key ? -1 : 1));
}

/** The tours that start ticked: the only one on the run's day, and any imported before. */
function obviousTours(tours, known) {
  const imported = new Set(known.map(({ hashes }) => hashes.tourKey));
  const booked = tours.filter((tour) => tour.isOnRunDay && tour.count > 0);
  const isOneTour = new Set(booked.map((tour) => tour.name?.toLowerCase())).size <= 1;
  return tours.filter(
    (tour) => (isOneTour && tour.isOnRunDay) || imported.has(hashOfValue('tourKey', tour.key)),
  );
}

/**
 * Each tour of each day in a list, the run's day first: `{ key, date, name, count, isOnRunDay,
 * isChosen }`. `chosenKeys` is null until the dispatcher has picked.
 */
export function listedTours(bookings, { plan, known, chosenKeys }) {
  const tours = toursIn(bookings, plan);
  const chosen = new Set(chosenKeys ?? obviousTours(tours, known).map((tour) => tour.key));
  return tours.map((tour) => ({ ...tour, isChosen: chosen.has(tour.key) }));
}
