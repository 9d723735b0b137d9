import { LIMITS } from '@kerbtime/domain/shared';
import { isAgencyChosen } from './agencies.js';
import { fitsGuestField, sumOfParts } from './parties.js';
import { speaksOf } from './sources.js';

/** The field of a list's booking that each of a guest's values comes from. */
const LISTED_AS = {
  name: 'name',
  parts: 'partySize',
  place: 'pickup',
  phone: 'phone',
  lang: 'lang',
  agencyId: 'agency',
  reference: 'reference',
  note: 'note',
  promisedTime: 'pickupTime',
  cancelled: 'cancelled',
};

const LENGTH_PROBLEMS = { name: 'longName', reference: 'longReference', note: 'longNote' };

/** Problems that often run through a whole list, and the one answer that can be given to all. */
export const BLANKET_ANSWERS = { phone: { phone: null }, noPartySize: { parts: [1] } };

export const listedValues = (booking, { placeOf, agencyIdOf }) => ({
  name: booking.name ?? '',
  parts: [booking.partySize ?? 0],
  place: booking.pickup && placeOf(booking),
  phone: booking.phone,
  lang: booking.lang,
  agencyId: agencyIdOf(booking),
  reference: booking.reference,
  note: booking.note ?? '',
  promisedTime: booking.pickupTime,
  cancelled: booking.cancelled,
});

function isNews(field, { booking, known }, { list, choices }) {
  if (!known) return true;
  if (field === 'agency' && isAgencyChosen(booking, choices)) return true;
  if (field === 'partySize' && booking.partySize === sumOfParts(known.values.parts)) return false;
  if (booking.prints[field] === known.prints[field]) return false;
  return speaksOf(field, { booking, known }, list);
}

function partyProblem({ booking, known }) {
  if (booking.partySize === null) return 'noPartySize';
  if (booking.partySize > LIMITS.partySize) return 'largeParty';
  if (known?.guests.length > 1) return 'dividedParty';
  return booking.problems.includes('partySize') && 'partySize';
}

function problemWith(field, row) {
  const { booking } = row;
  if (field === 'partySize') return partyProblem(row);
  if (booking.problems.includes(field)) return field;
  const isTooLong = field in LENGTH_PROBLEMS && !fitsGuestField(field, booking[field] ?? '');
  return isTooLong && LENGTH_PROBLEMS[field];
}

/**
 * What a row (`{ booking, known, answer }`) should come to: its `values`, and the `problems` still
 * to be answered. The list speaks only where it has news, and the dispatcher has the last word.
 */
export function wantedOf(row, context) {
  const { booking, known, answer } = row;
  const news = Object.values(LISTED_AS).filter((field) => isNews(field, row, context));
  const listed = Object.entries(listedValues(booking, context));
  const fresh = Object.fromEntries(listed.filter(([name]) => news.includes(LISTED_AS[name])));

  const asked = known ? news : [...news, 'date'];
  const found = answer.values ? [] : asked.map((field) => problemWith(field, row)).filter(Boolean);
  const waived = found.filter((problem) => context.choices.waived.includes(problem));
  const blankets = waived.map((problem) => BLANKET_ANSWERS[problem]);
  const values = Object.assign({}, known?.values, fresh, ...blankets, answer.values);

  const problems = found.filter((problem) => !waived.includes(problem));
  const hasListedHotel = news.includes('pickup') && booking.pickup !== null;
  const usesListedHotel = hasListedHotel && !answer.values?.place && !values.cancelled;
  if (usesListedHotel && !values.place) problems.push('hotel');
  return { values, problems, usesListedHotel };
}
