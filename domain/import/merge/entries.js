import { isSameHotel } from './hotels.js';
import { SHARED_GUEST_FIELDS } from './knownBookings.js';
import { disagreeOn } from './pairing.js';
import { sumOfParts } from './parties.js';
import { hasSameHeaders, hashesOf } from './sources.js';
import { listedValues, mergeRow } from './mergeRow.js';

// An entry is one line of the review: `{ key, kind, reason, booking, known, values, problems,
// changes }`. `booking` is the list's row and `known` what the run holds; either may be null.

/** The review shows the kinds of entry in this order, the most urgent first. */
export const ENTRY_KINDS = [
  'question',
  'cancelled',
  'moved',
  'changed',
  'missing',
  'added',
  'unchanged',
  'leftOut',
];

const COMPARED_FIELDS = ['name', 'parts', ...SHARED_GUEST_FIELDS];
const EMPTY_ENTRY = {
  reason: null,
  booking: null,
  known: null,
  values: null,
  problems: [],
  changes: [],
};

const EMPTY_BOOKING = {
  name: null,
  partySize: null,
  pickup: null,
  phone: null,
  lang: null,
  reference: null,
  pickupTime: null,
  cancelled: false,
  hashes: hashesOf({}),
};

const leftOut = (reason) => ({ kind: 'leftOut', reason });

function cancellationOutcome({ booking, known }) {
  if (!known || known.values.cancelled) {
    return leftOut(booking.cancelled ? 'cancelled' : 'cancelledHere');
  }
  return known.isMarked ? leftOut('marked') : { kind: 'cancelled' };
}

function outcomeOf(row, { values, problems }) {
  const { known, answer } = row;
  if (answer.skip) return leftOut('byYou');
  if (values.cancelled) return cancellationOutcome(row);
  if (problems.length > 0) return { kind: 'question', problems };
  if (!known) return { kind: 'added' };

  const isMoved = !isSameHotel(values.place, known.values.place);
  if (known.isMarked && (isMoved || known.values.cancelled)) return leftOut('marked');
  if (known.values.cancelled) return { kind: 'added', reason: 'restored' };

  const differs = (field) => String(values[field]) !== String(known.values[field]);
  const changes = COMPARED_FIELDS.filter(differs);
  if (isMoved) return { kind: 'moved', changes: ['place', ...changes] };
  return { kind: changes.length > 0 ? 'changed' : 'unchanged', changes };
}

/**
 * A row that may be a guest in the run is left out if the two agree in everything. Otherwise the
 * dispatcher is asked whether they are the same guest.
 */
function duplicateOutcome({ booking, known }, values) {
  if (booking.cancelled && known.values.cancelled) return leftOut('cancelled');
  const isAtSameHotel = values.place
    ? isSameHotel(values.place, known.values.place)
    : !disagreeOn('pickup', booking, known);
  const agrees =
    isAtSameHotel &&
    booking.partySize === sumOfParts(known.values.parts) &&
    booking.cancelled === known.values.cancelled &&
    !['name', 'phone', 'reference'].some((field) => disagreeOn(field, booking, known));
  return agrees ? leftOut('alreadyInRun') : { kind: 'question', problems: ['possibleDuplicate'] };
}

/** The entry for a booking of a chosen tour. `pair` is from `pairBookings`, if it found one. */
export function bookingEntry({ booking, pair, answer }, context) {
  const row = { booking, known: pair?.known ?? null, answer };
  const entry = { ...EMPTY_ENTRY, key: booking.key, booking, known: row.known };
  if (pair && !pair.isSure && !answer.isSame) {
    const values = listedValues(booking, context);
    return { ...entry, values, isPossibleDuplicate: true, ...duplicateOutcome(row, values) };
  }
  const { values, problems, usesListedHotel } = mergeRow(row, context);
  return { ...entry, values, usesListedHotel, ...outcomeOf(row, { values, problems }) };
}

/** The entry for a booking whose tour or day was not chosen for this run. */
export function unchosenEntry(booking, plan) {
  const isOtherDay = booking.date !== null && booking.date !== plan.date;
  return {
    ...EMPTY_ENTRY,
    key: booking.key,
    booking,
    ...leftOut(isOtherDay ? 'otherDay' : 'otherTour'),
  };
}

/**
 * The entry for a line that was not read as a booking. If the dispatcher makes a guest of the line,
 * that guest counts as typed in.
 */
export function lineEntry({ line, answer }, context) {
  const booking = { ...EMPTY_BOOKING, ...line };
  const values = { ...listedValues(booking, context), ...answer.values };
  const isAdded = answer.values && !answer.skip;
  const outcome = isAdded ? { kind: 'added' } : leftOut(line.reason);
  return { ...EMPTY_ENTRY, key: line.key, booking, values, isTypedIn: true, ...outcome };
}

/**
 * The entry for a booking of an earlier export that this list lacks. A paste or a partial export
 * proves nothing by leaving a guest out, so the guest stays unless the dispatcher cancels them.
 */
export function absentEntry({ known, earlierList }, { list, choices }) {
  const key = known.source.bookingId;
  const isWholeExport = earlierList.isMostlyListed && hasSameHeaders(list, known.source);
  const isKept = known.isMarked || (choices.answers[key]?.skip ?? !isWholeExport);
  return {
    ...EMPTY_ENTRY,
    key,
    known,
    values: known.values,
    kind: isKept ? 'missing' : 'cancelled',
    reason: known.isMarked ? 'marked' : 'absent',
  };
}
