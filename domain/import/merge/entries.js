import { groupedBy } from '@kerbtime/domain/shared';
import { isSameHotel } from '@kerbtime/domain/plan';
import { SHARED_GUEST_FIELDS } from './knownBookings.js';
import { listedValues, mergeRow } from './mergeRow.js';
import { sumOfParts } from './parties.js';
import { disagreeOn, hashesOf, hasSameHeaders } from './sources.js';

// An entry is one line of the review: `{ key, kind, reason, booking, known, values, doubt,
// problems, changes }`. `booking` is the list's row and `known` what the run holds. Either may
// be null.

/** The review shows the kinds of entry in this order, the most urgent first. */
export const ENTRY_KINDS = [
  'question',
  'cancelled',
  'rebooked',
  'moved',
  'changed',
  'missing',
  'added',
  'unchanged',
  'leftOut',
];

export function entriesByKind(entries) {
  const grouped = groupedBy(entries, (entry) => entry.kind);
  return Object.fromEntries(ENTRY_KINDS.map((kind) => [kind, grouped.get(kind) ?? []]));
}

const COMPARED_FIELDS = ['name', 'parts', ...SHARED_GUEST_FIELDS];
const EMPTY_ENTRY = {
  reason: null,
  booking: null,
  known: null,
  values: null,
  doubt: null,
  problems: [],
  changes: [],
};

const EMPTY_BOOKING = {
  name: null,
  partySize: null,
  pickup: null,
  phone: null,
  email: null,
  lang: null,
  reference: null,
  pickupTime: null,
  cancelled: false,
  hashes: hashesOf({}),
};

const leftOut = (reason) => ({ kind: 'leftOut', reason });

function cancellationOutcome({ booking, known }) {
  if (!known || known.values.cancelled) {
    if (booking.isCancelledByAnswer) return leftOut('cancelledByAnswer');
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

/** Whether a row that may be a guest in the run agrees with them in everything. */
function addsNothing({ booking, known }, values) {
  const isAtSameHotel = values.place
    ? isSameHotel(values.place, known.values.place)
    : !disagreeOn('pickup', booking, known);
  return (
    isAtSameHotel &&
    booking.waitsFor.length === 0 &&
    booking.partySize === sumOfParts(known.values.parts) &&
    booking.cancelled === known.values.cancelled &&
    !['name', 'phone', 'reference'].some((field) => disagreeOn(field, booking, known))
  );
}

/** The dispatcher is asked about a doubtful match, unless no answer would change anything. */
function doubtfulOutcome(row, { doubt, values }) {
  const { booking, known, answer } = row;
  if (answer.skip) return leftOut('byYou');
  if (booking.cancelled && known?.values.cancelled) return leftOut('cancelled');
  if (doubt === 'possibleDuplicate' && addsNothing(row, values)) return leftOut('alreadyInRun');
  return { kind: 'question', problems: [doubt] };
}

/**
 * The entry for a match from `matchRows`. A row that is new to the run starts from its booking
 * `elsewhere`, if another run has it, and so keeps what the dispatcher corrected there.
 */
export function bookingEntry({ booking, known, elsewhere, doubt, answer }, context) {
  const row = { booking, known, answer };
  const entry = { ...EMPTY_ENTRY, key: booking.key, booking, known };
  if (doubt && !answer.isSame) {
    const values = listedValues(booking, context);
    return { ...entry, values, doubt, ...doubtfulOutcome(row, { doubt, values }) };
  }
  const { values, problems, usesListedHotel } = mergeRow(
    { ...row, known: known ?? elsewhere },
    context,
  );
  return { ...entry, values, usesListedHotel, ...outcomeOf(row, { values, problems }) };
}

/** The entry for a row that is not compared with the run at all. */
export const leftOutEntry = (booking, reason) => ({
  ...EMPTY_ENTRY,
  key: booking.key,
  booking,
  ...leftOut(reason),
});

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
