import { groupedBy, matchesQuery } from '@kerbtime/domain/shared';
import { hashOfValue } from './sources.js';

export const tourKeyOf = ({ date, tour }) => [date, tour?.toLowerCase()].join('/');

export const isOnRunDay = ({ date }, plan) => date === null || date === plan.date;

function toursIn(bookings, plan) {
  const tours = [...groupedBy(bookings, tourKeyOf)].map(([key, members]) => {
    const [{ date, tour: name, startTime, meetingPoint }] = members;
    const count = members.filter((booking) => !booking.cancelled).length;
    return {
      key,
      date,
      name,
      startTime,
      meetingPoint,
      count,
      isOnRunDay: isOnRunDay({ date }, plan),
    };
  });
  return tours.sort((a, b) => b.isOnRunDay - a.isOnRunDay || (a.key < b.key ? -1 : 1));
}

/** The one tour that starts at the run's time. Its meeting point or its name tells several apart. */
function toursAtRunTime(tours, plan) {
  const holds = (text, part) => Boolean(text && part) && matchesQuery(part, [text]);
  const timely = tours.filter((tour) => tour.startTime && tour.startTime === plan.meetingTime);
  const narrowings = [
    timely,
    timely.filter((tour) => holds(tour.meetingPoint, plan.meeting?.name)),
    timely.filter((tour) => holds(tour.name, plan.name)),
  ];
  return narrowings.find((found) => found.length === 1) ?? [];
}

/** The tours that start ticked: those imported before, the day's only one, or the timely one. */
function obviousTours(tours, { plan, known }) {
  const importedKeys = new Set(known.map(({ hashes }) => hashes.tourKey));
  const imported = tours.filter((tour) => importedKeys.has(hashOfValue('tourKey', tour.key)));
  const onRunDay = tours.filter((tour) => tour.isOnRunDay);
  const booked = onRunDay.filter((tour) => tour.count > 0);
  const isOneTour = new Set(booked.map((tour) => tour.name?.toLowerCase())).size <= 1;
  if (isOneTour) return [...imported, ...onRunDay];
  return imported.length > 0 ? imported : toursAtRunTime(booked, plan);
}

/**
 * Each tour of each day in a list, the run's day first: `{ key, date, name, startTime,
 * meetingPoint, count, isOnRunDay, isChosen }`. `chosenKeys` is null until the dispatcher has picked.
 */
export function listedTours(bookings, { plan, known, chosenKeys }) {
  const tours = toursIn(bookings, plan);
  const chosen = new Set(
    chosenKeys ?? obviousTours(tours, { plan, known }).map((tour) => tour.key),
  );
  return tours.map((tour) => ({ ...tour, isChosen: chosen.has(tour.key) }));
}
