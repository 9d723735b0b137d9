import { readBookings } from '@kerbtime/domain/import';
import { applyEdits, blankPlan, recordStep } from '@kerbtime/domain/plan';
import { mapGuests } from '@kerbtime/domain/route';
import { aPlace } from '../../../company/places/__tests__/samples.js';
import { importEdits } from '../edits.js';
import { savedHotelMatcher } from '../hotels.js';
import { NO_IMPORT_CHOICES, reviewImport } from '../review.js';

const place = (id, name, lat) => aPlace(name, { id, lat, lng: 1.5 });

// From north to south, on the way to the meeting.
const BRINGUE = place('bringue', 'Hotel Bringué', 42.62);
export const BABOT = place('babot', 'Hotel Babot', 42.58);
export const COMA = place('coma', 'Hotel Coma', 42.55);
export const MEETING = { name: 'Caldea', address: '', lat: 42.5, lng: 1.5 };

export const HEADER = 'Reference;Name;Pax;Hotel;Phone;Status';

const AGENCIES = [
  { id: 'sol', name: 'Sól Travel' },
  { id: 'alpen', name: 'Alpenblick' },
];
const VEHICLES = [
  { id: 'van-1', seats: 8 },
  { id: 'van-2', seats: 8 },
];

export const EMPTY_RUN = blankPlan({
  id: 'run',
  date: '2027-03-16',
  meetingTime: '09:00',
  meeting: MEETING,
});

/** The review of `lines`, whose cells are parted by semicolons, under `remembered` answers. */
export function reviewOf(plan, lines, { remembered, ...choices } = {}) {
  const rows = lines.map((line) => line.split(';'));
  const match = savedHotelMatcher([BRINGUE, BABOT, COMA]);
  return reviewImport({
    list: readBookings([{ rows }], { country: 'AD', today: '2027-03-15', answers: remembered }),
    plan,
    agencies: AGENCIES,
    placeOf: (booking) => match(booking.pickup).place,
    choices: { ...NO_IMPORT_CHOICES, ...choices },
  });
}

/** The plan after importing `lines`. It throws if the plan refuses an edit. */
export function imported(plan, lines, choices) {
  const review = reviewOf(plan, lines, choices);
  const edits = importEdits(plan, { review, vehicles: VEHICLES, importId: crypto.randomUUID() });
  const { plan: edited, refused } = recordStep(plan, edits);
  if (refused.length > 0) throw new Error(refused[0].reason);
  return edited;
}

/** Each kind that a review has entries of, with their names. */
export function namesByKind({ byKind }) {
  const nameOf = ({ values, booking }) => values?.name || booking.name || booking.text;
  const filled = Object.entries(byKind).filter(([, entries]) => entries.length > 0);
  return Object.fromEntries(filled.map(([kind, entries]) => [kind, entries.map(nameOf)]));
}

/** The choices that answer for one row. The header is row 1. */
export const answering = (row, answer) => ({ answers: { [`0-${row}`]: answer } });

export const guestsOf = (plan) =>
  plan.stops.flatMap(({ guests, hotelName, legId }) =>
    guests.map((guest) => ({ ...guest, hotelName, legId })),
  );

export const guestNamed = (plan, name) => guestsOf(plan).find((guest) => guest.name === name);

/** Sets a guest's fields as the dispatcher or the server would have since the import. */
export function withGuestSet(plan, name, fields) {
  const set = (guest) => (guest.name === name ? { ...guest, ...fields } : guest);
  return { ...plan, stops: mapGuests(plan.stops, set) };
}

/** Gives each stop, in order, to the van of that number. */
export const inVans = (plan, numbers) =>
  applyEdits(
    plan,
    numbers.flatMap((number, index) => [
      { type: 'addLeg', leg: { id: `leg-${number}`, vehicleId: `van-${number}` } },
      { type: 'moveStop', stopId: plan.stops[index].id, legId: `leg-${number}` },
    ]),
  );
