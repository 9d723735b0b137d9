import { LIMITS } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { isAgencyChosen } from './agencies.js';
import { isMeetingPoint } from './hotels.js';
import { fitsGuestField, sumOfParts } from './parties.js';
import { listGivesField } from './sources.js';

/** The field of a list's booking that each of a guest's values comes from. */
const LISTED_AS = {
  name: 'name',
  parts: 'partySize',
  place: 'pickup',
  phone: 'phone',
  email: 'email',
  lang: 'lang',
  agencyId: 'agency',
  reference: 'reference',
  note: 'note',
  promisedTime: 'pickupTime',
  cancelled: 'cancelled',
};

const LENGTH_PROBLEMS = { name: 'longName', reference: 'longReference', note: 'longNote' };

/** These problems often run through a whole list, so one answer can be given for all its rows. */
export const ANSWERS_FOR_ALL = {
  phone: { phone: null },
  noPartySize: { parts: [1] },
  pickupTime: { promisedTime: null },
  atMeeting: {},
};

export const listedValues = (booking, { placeOf, agencyIdOf }) => ({
  name: booking.name ?? '',
  parts: [booking.partySize ?? 0],
  place: booking.pickup && placeOf(booking),
  phone: booking.phone,
  email: booking.email,
  lang: booking.lang,
  agencyId: agencyIdOf(booking),
  reference: booking.reference,
  note: booking.note ?? '',
  promisedTime: booking.pickupTime,
  cancelled: booking.cancelled,
});

/** Whether the company has added a guest's agency since the guest was imported. */
function hasNewAgency({ booking, known }, { agencies, agencyIdOf }) {
  const given = [known.values.agencyId, known.source?.agencyId];
  return (
    Boolean(booking.agency && agencyIdOf(booking)) && !agencies.some(({ id }) => given.includes(id))
  );
}

/** Whether a field takes the list's value. A guest in the run takes only what has changed. */
function takesFromList(field, { booking, known }, context) {
  const { list, choices } = context;
  if (!known) return true;
  if (field === 'agency' && hasNewAgency({ booking, known }, context)) return true;
  if (field === 'agency' && isAgencyChosen(booking, choices)) return true;
  if (field === 'partySize' && booking.partySize === sumOfParts(known.values.parts)) return false;
  if (booking.hashes[field] === known.hashes[field]) return false;
  return listGivesField(field, { booking, known }, list);
}

function partyProblem({ booking, known }) {
  if (booking.partySize === null) return 'noPartySize';
  if (booking.partySize > LIMITS.partySize) return 'largeParty';
  if (known?.guests.length > 1) return 'dividedParty';
  return booking.problems.includes('partySize') && 'partySize';
}

function problemWith(field, row) {
  const { booking } = row;
  if (booking.waitsFor.includes(field)) return 'waiting';
  if (field === 'partySize') return partyProblem(row);
  if (booking.problems.includes(field)) return field;
  const isTooLong = field in LENGTH_PROBLEMS && !fitsGuestField(field, booking[field] ?? '');
  return isTooLong && LENGTH_PROBLEMS[field];
}

/**
 * Merges a row, `{ booking, known, answer }`, into the guest's `values`, and names the `problems`
 * still to be answered. What the list has changed replaces what the run holds, and the dispatcher's
 * answer replaces both.
 */
export function mergeRow(row, context) {
  const { booking, known, answer } = row;
  const takenFields = Object.values(LISTED_AS).filter((field) =>
    takesFromList(field, row, context),
  );
  const listed = Object.entries(listedValues(booking, context));
  const takenValues = Object.fromEntries(
    listed.filter(([name]) => takenFields.includes(LISTED_AS[name])),
  );

  const checkedFields = [...booking.waitsFor, ...takenFields, ...(known ? [] : ['date'])];
  const found = answer.values
    ? []
    : uniq(checkedFields.map((field) => problemWith(field, row))).filter(Boolean);
  const answered = found.filter((problem) => context.choices.answeredForAll.includes(problem));
  const sharedAnswers = answered.map((problem) => ANSWERS_FOR_ALL[problem]);
  const values = Object.assign({}, known?.values, takenValues, ...sharedAnswers, answer.values);

  const problems = found.filter((problem) => !answered.includes(problem));
  const hasListedHotel = takenFields.includes('pickup') && booking.pickup !== null;
  const waitsForColumn = !answer.values && booking.waitsFor.includes('pickup');
  const usesListedHotel =
    hasListedHotel && !waitsForColumn && !answer.values?.place && !values.cancelled;
  if (usesListedHotel && !values.place) problems.push('hotel');
  const isAccepted = answer.values || context.choices.answeredForAll.includes('atMeeting');
  if (
    usesListedHotel &&
    values.place &&
    !isAccepted &&
    isMeetingPoint(values.place, context.plan)
  ) {
    problems.push('atMeeting');
  }
  return { values, problems, usesListedHotel };
}
