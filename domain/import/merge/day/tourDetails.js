import { meetingFieldsOf, saveOf } from '@kerbtime/domain/company';
import { meetingForFlight, RUN_NAME_LENGTH, TRANSFER_DIRECTIONS } from '@kerbtime/domain/plan';
import { fingerprint, foldText, groupedBy, indexById } from '@kerbtime/domain/shared';
import { mapValues, maxBy } from 'es-toolkit';
import { hashOfValue } from '../sources.js';
import { tourKeyOf } from '../tours.js';
import { tourSchema } from './schemas.js';

const LISTED_FIELDS = ['startTime', 'meetingPoint', 'returnTime', 'vehicleStays'];

/** The value that most of the rides give for a field, or null. */
function commonest(rides, field) {
  const given = rides.map((ride) => ride[field]).filter((value) => value !== null);
  return maxBy([...groupedBy(given, String).values()], (same) => same.length)?.[0] ?? null;
}

/** A list without start times means the only tour of that name. */
function savedTourFor({ startTime }, namesakes) {
  return (
    namesakes.find((tour) => tour.listed.startTime === startTime) ??
    namesakes.find((tour) => (startTime ? tour.meetingTime === startTime : namesakes.length === 1))
  );
}

/** A meeting point's name is placed as a hotel's is, so it has the shape of `listedHotels`. */
function listedMeeting(name, rides, { placeOf, choices }) {
  if (!name) return null;
  const key = hashOfValue('pickup', name);
  const place = choices.hotels[key] ?? placeOf({ pickup: name, hashes: { pickup: key } });
  return { key, name, count: rides.length, place, meeting: null };
}

const meetingAtPlace = ({ place }) => place && meetingFieldsOf(place);

function transferOf(rides, given) {
  const [{ transfer: kind, date, flightTime, startTime }] = rides;
  const airport = listedMeeting(commonest(rides, 'meetingPoint'), rides, given);
  const meets = flightTime
    ? meetingForFlight({ kind, date, time: flightTime }, given.company)
    : { date, time: startTime };
  return {
    key: tourKeyOf(rides[0]),
    isTransfer: true,
    direction: TRANSFER_DIRECTIONS[kind],
    date: meets.date,
    listedMeeting: airport,
    details: {
      meeting: airport && meetingAtPlace(airport),
      meetingTime: meets.time,
      returnTime: null,
      vehicleStays: false,
    },
  };
}

/** What a list says of a tour that it did not say last time, with null for the rest. */
function newsIn(listed, saved) {
  if (!saved) return listed;
  const before = { ...saved.listed, meetingPoint: saved.listed.meetingPoint ?? saved.meeting.name };
  return mapValues(listed, (value, field) => (value === before[field] ? null : value));
}

function regularTourOf(rides, name, given) {
  const listed = Object.fromEntries(LISTED_FIELDS.map((field) => [field, commonest(rides, field)]));
  const namesakes = given.tours.filter((tour) => foldText(tour.name) === foldText(name));
  const saved = savedTourFor(listed, namesakes);
  const news = newsIn(listed, saved);
  const named = listedMeeting(news.meetingPoint, rides, given);
  // A column of return times that is blank for a new tour says that it has no return.
  const usual = saved ?? {
    meeting: namesakes[0]?.meeting,
    meetingTime: listed.startTime,
    ...(given.list.mapping.includes('returnTime') && { returnTime: null }),
  };
  return {
    key: [foldText(name), listed.startTime].join('/'),
    isTransfer: false,
    direction: 'pickup',
    date: rides[0].date,
    saved,
    listed,
    listedMeeting: named,
    details: {
      meeting: named ? meetingAtPlace(named) : usual.meeting,
      meetingTime: usual.meetingTime,
      returnTime: news.returnTime ?? usual.returnTime,
      vehicleStays: news.vehicleStays ?? usual.vehicleStays,
    },
  };
}

/** What has to be asked next about a tour, or null. A detail that nobody has given is undefined. */
function openQuestion({ meeting, meetingTime, returnTime, vehicleStays }, named) {
  if (!meeting && named) return 'place';
  if (!meeting || !meetingTime || returnTime === undefined) return 'details';
  return returnTime && vehicleStays === undefined ? 'stay' : null;
}

/**
 * The tour of one day's `rides`. Its `details` come from the dispatcher's `answer`, then from what
 * the list has changed, then from the `saved` tour. It `asks` for those that are still unknown.
 */
export function tourOfRides(rides, given) {
  const name = rides[0].tourName.slice(0, RUN_NAME_LENGTH).trim();
  const tour = rides[0].transfer ? transferOf(rides, given) : regularTourOf(rides, name, given);
  const answer = given.choices.tours[tour.key] ?? {};
  const details = { ...tour.details, ...answer };
  return { ...tour, name, answer, details, asks: openQuestion(details, tour.listedMeeting) };
}

function saveOfTour({ key, name, details, listed, saved }, company) {
  const values = {
    // Two dispatchers who import a new tour at once store the same record.
    id: saved?.id ?? `${company.id}-${fingerprint(key)}`,
    name,
    ...details,
    listed: mapValues(listed, (value, field) => value ?? saved?.listed[field]),
  };
  const { data } = tourSchema.safeParse(values);
  return data && saveOf(data, saved);
}

/** The tours to save so that the next list needs no question about them. */
export function toursToRemember({ runs }, company) {
  const tours = runs.filter((run) => run.isChosen).map((run) => run.tour);
  const complete = tours.filter((tour) => tour?.name && !tour.isTransfer && !tour.asks);
  const saves = complete.map((tour) => saveOfTour(tour, company)).filter(Boolean);
  return [...indexById(saves).values()].filter(({ changed }) => changed?.length !== 0);
}
