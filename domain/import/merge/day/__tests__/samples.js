import { readBookings } from '@kerbtime/domain/import';
import { applyEdits, recordStep } from '@kerbtime/domain/plan';
import { mapGuests } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { sortBy } from 'es-toolkit';
import { aPlace } from '../../../../company/places/__tests__/samples.js';
import { BABOT, COMA, guestsOf } from '../../__tests__/samples.js';
import { savedHotelMatcher } from '../../hotels.js';
import { NO_IMPORT_CHOICES } from '../../review.js';
import { dayEdits } from '../dayEdits.js';
import { reviewDay } from '../reviewDay.js';
import { toursToRemember } from '../tourDetails.js';

export const CALDEA = aPlace('Caldea', { id: 'caldea', lat: 42.5, lng: 1.5 });
export const AIRPORT = aPlace('Airport', { id: 'airport', lat: 42.34, lng: 1.41 });

const COMPANY = { id: 'ours', timezone: 'Europe/Andorra', utcOffsetMin: 60, defaultLang: 'en' };
const NOW = Date.UTC(2027, 2, 15, 17);

/** An office is what a company holds: `{ plans, tours }`. */
export const NEW_OFFICE = { plans: [], tours: [] };

const SPA_ROW = {
  Product: 'Spa',
  Date: '2027-03-16',
  'Start time': '09:00',
  'Meeting point': 'Caldea',
  'Return time': '',
  'Vehicle stays': 'no',
  Pax: 2,
  Pickup: 'Hotel Babot',
};

/** A row of the Spa tour. A column that is set to undefined is left out. */
export const row = (name, cells) => ({
  Reference: `R-${name.length}${name[0]}`,
  Name: name,
  ...SPA_ROW,
  ...cells,
});

export function reviewOf(office, rows, choices) {
  const header = Object.keys(rows[0]).filter((column) => rows[0][column] !== undefined);
  const cells = rows.map((each) => header.map((column) => String(each[column] ?? '')));
  const match = savedHotelMatcher([BABOT, COMA, CALDEA, AIRPORT]);
  return reviewDay({
    ...office,
    list: readBookings([{ rows: [header, ...cells] }], { country: 'AD', today: '2027-03-15' }),
    company: COMPANY,
    now: NOW,
    date: '2027-03-16',
    importId: 'import',
    agencies: [],
    placeOf: (booking) => match(booking.pickup).place,
    choices: { ...NO_IMPORT_CHOICES, ...choices },
  });
}

/** The office after importing `rows`. It throws if a plan refuses an edit. */
export function imported(office, rows, choices) {
  const review = reviewOf(office, rows, choices);
  const work = { ...office, review, company: COMPANY, vehicles: [], importId: crypto.randomUUID() };
  const plans = indexById(office.plans);
  for (const { plan, edits, isDropped } of dayEdits(work)) {
    const { plan: edited, step, refused } = recordStep(plan, edits);
    if (refused.length > 0) throw new Error(refused[0].reason);
    if (isDropped) plans.delete(plan.id);
    else if (step) plans.set(plan.id, edited);
  }
  const tours = indexById([...office.tours, ...toursToRemember(review, COMPANY)]);
  return {
    plans: sortBy([...plans.values()], ['date', 'meetingTime']),
    tours: [...tours.values()],
  };
}

/** The office once its runs are saved, and so its guests have links. */
export const saved = (office) => ({
  ...office,
  plans: office.plans.map((plan) => ({
    ...plan,
    version: 1,
    state: 'planned',
    stops: mapGuests(plan.stops, (guest) => ({
      ...guest,
      trackToken: guest.copyOf?.guestId ?? guest.id,
    })),
  })),
});

/** The office after a dispatcher's edits to one of its plans. */
export const withEdits = (office, index, ...edits) => ({
  ...office,
  plans: office.plans.map((plan, at) => (at === index ? applyEdits(plan, edits) : plan)),
});

/** Each run as '16 09:00 Spa: Anna Weber, Luc Martin', with its day of the month. */
export const outline = ({ plans }) =>
  plans.map((plan) => {
    const names = guestsOf(plan)
      .filter((guest) => !guest.cancelled)
      .map((guest) => guest.name);
    const riders = plan.cancelled ? 'cancelled' : names.sort().join(', ');
    return `${plan.date.slice(-2)} ${plan.meetingTime} ${plan.name}: ${riders}`;
  });

export const [ANNA, LUC, EVA] = ['Anna Weber', 'Luc Martin', 'Eva Puig'];
export const WALK = { Product: 'Walk', 'Start time': '11:00' };
