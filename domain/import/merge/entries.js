import { isSameHotel } from './hotels.js';
import { SHARED_GUEST_FIELDS } from './known.js';
import { disagreeOn } from './pairing.js';
import { sumOfParts } from './parties.js';
import { hasLayoutOf, printsOf } from './sources.js';
import { listedValues, wantedOf } from './wanted.js';

// An entry is one line of the review: `{ key, kind, reason, booking, known, values, problems,
// changes }`. `booking` is the list's row and `known` what the run holds; either may be null.

/** In the order in which they need the dispatcher's eye. */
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
const BARE_ENTRY = {
  reason: null,
  booking: null,
  known: null,
  values: null,
  problems: [],
  changes: [],
};

const NOBODY = {
  name: null,
  partySize: null,
  pickup: null,
  phone: null,
  lang: null,
  reference: null,
  pickupTime: null,
  cancelled: false,
  prints: printsOf({}),
};

const leftOut = (reason) => ({ kind: 'leftOut', reason });

function cancellationVerdict({ booking, known }) {
  if (!known || known.values.cancelled) {
    return leftOut(booking.cancelled ? 'cancelled' : 'cancelledHere');
  }
  return known.isMarked ? leftOut('marked') : { kind: 'cancelled' };
}

function verdictOn(row, { values, problems }) {
  const { known, answer } = row;
  if (answer.skip) return leftOut('byYou');
  if (values.cancelled) return cancellationVerdict(row);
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

/** A twin is a guest in the run who may be the one in this row. Only the dispatcher can say. */
function twinVerdict({ booking, known }, values) {
  if (booking.cancelled && known.values.cancelled) return leftOut('cancelled');
  const isAtSameHotel = values.place
    ? isSameHotel(values.place, known.values.place)
    : !disagreeOn('pickup', booking, known);
  const agrees =
    isAtSameHotel &&
    booking.partySize === sumOfParts(known.values.parts) &&
    booking.cancelled === known.values.cancelled &&
    !['name', 'phone', 'reference'].some((field) => disagreeOn(field, booking, known));
  return agrees ? leftOut('alreadyInRun') : { kind: 'question', problems: ['twin'] };
}

/** For a booking of one of the chosen tours. `pair` is its `pairBookings` pair, if it has one. */
export function bookingEntry({ booking, pair, answer }, context) {
  const row = { booking, known: pair?.known ?? null, answer };
  const entry = { ...BARE_ENTRY, key: booking.key, booking, known: row.known };
  if (pair && !pair.isSure && !answer.isSame) {
    const values = listedValues(booking, context);
    return { ...entry, values, isTwin: true, ...twinVerdict(row, values) };
  }
  const { values, problems, usesListedHotel } = wantedOf(row, context);
  return { ...entry, values, usesListedHotel, ...verdictOn(row, { values, problems }) };
}

export function unchosenEntry(booking, plan) {
  const isOtherDay = booking.date !== null && booking.date !== plan.date;
  return {
    ...BARE_ENTRY,
    key: booking.key,
    booking,
    ...leftOut(isOtherDay ? 'otherDay' : 'otherTour'),
  };
}

/** For a line that books nobody. A guest whom the dispatcher makes of it counts as typed in. */
export function lineEntry({ line, answer }, context) {
  const booking = { ...NOBODY, ...line };
  const values = { ...listedValues(booking, context), ...answer.values };
  const isAdded = answer.values && !answer.skip;
  const verdict = isAdded ? { kind: 'added' } : leftOut(line.reason);
  return { ...BARE_ENTRY, key: line.key, booking, values, isTypedIn: true, ...verdict };
}

/**
 * For a booking of an earlier export that this one lacks. A paste or a partial export proves
 * nothing by leaving someone out, so they stay unless the dispatcher says otherwise.
 */
export function absentEntry({ known, earlierList }, { list, choices }) {
  const key = known.source.bookingId;
  const isWholeExport = earlierList.isCovered && hasLayoutOf(list, known.source);
  const isKept = known.isMarked || (choices.answers[key]?.skip ?? !isWholeExport);
  return {
    ...BARE_ENTRY,
    key,
    known,
    values: known.values,
    kind: isKept ? 'missing' : 'cancelled',
    reason: known.isMarked ? 'marked' : 'absent',
  };
}
