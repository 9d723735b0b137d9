import { placeKey } from '@kerbtime/domain/company';
import { fingerprint, foldText } from '@kerbtime/domain/shared';
import { mapValues, pickBy } from 'es-toolkit';
import { COUNT_FIELDS, NAME_FIELDS } from './bookingFields.js';

// An imported guest has a `source`, and a guest who was typed in has null.
//
// - `listId` names the import that first brought the guest's list into the run.
// - `bookingId` is shared by the guests that one booking was divided into.
// - `layoutKey` stands for the list's headers, and is null for a list that has none.
// - `agencyId` is the agency that the import gave the booking to.
// - `hashes` holds a short hash of each value that the list gave, by field.
//
// A newer export is compared with those hashes and not with the guest. A value that the dispatcher
// has corrected therefore stays until the list itself changes that value.

// A shorter reference is a running number, which shifts whenever a row is added.
const SHORTEST_REFERENCE = 4;

/** The fields that are hashed, each with the function that evens out its spellings. */
const NORMALIZERS = {
  reference: (text) => (text.length < SHORTEST_REFERENCE ? '' : foldText(text)),
  name: (text) => foldText(text).split(' ').sort().join(' '),
  partySize: String,
  phone: String,
  email: String,
  pickup: placeKey,
  lang: String,
  agency: foldText,
  pickupTime: String,
  note: String,
  cancelled: String,
  tourKey: String,
  firstDate: String,
  startTime: String,
  flightTime: String,
  meetingPoint: placeKey,
  returnTime: String,
  replacedRows: String,
};

/** The hash of one of a booking's values, or '' if the value is blank. */
export function hashOfValue(field, value) {
  const text = value ? NORMALIZERS[field](value) : '';
  return text && fingerprint(text);
}

export const hashesOf = (booking) =>
  mapValues(NORMALIZERS, (_, field) => hashOfValue(field, booking[field]));

/** Rows and guests with the same identity are one booking, in whichever version or run. */
export const identityOf = ({ hashes: { name, reference, pickup, phone } }) =>
  [name, reference || phone || pickup].join();

/** Whether both bookings have the same value for the field. */
export const agreeOn = (field, one, other) =>
  one.hashes[field] !== '' && one.hashes[field] === other.hashes[field];

/** Whether both bookings have a value for the field, and the values differ. */
export const disagreeOn = (field, one, other) =>
  Boolean(one.hashes[field] && other.hashes[field]) && !agreeOn(field, one, other);

/** The hashes in a guest's source. A field that the source lacks counts as blank. */
export const hashesInSource = (source) => ({ ...hashesOf({}), ...source.hashes });

/** Builds the `source` to store with a guest. The hashes of blank values are left out. */
export const newSource = ({ listId, bookingId, layoutKey = null, agencyId = null, hashes }) => ({
  listId,
  bookingId,
  layoutKey,
  agencyId,
  hashes: pickBy(hashes, (hash) => hash !== ''),
});

/** Whether a guest came from a list with exactly the headers of this one. */
export const hasSameHeaders = (list, source) =>
  list.layoutKey !== null && source?.layoutKey === list.layoutKey;

/** The columns that feed a field, where that is not just the one of its own name. */
const COLUMNS_OF = {
  name: NAME_FIELDS,
  partySize: COUNT_FIELDS,
  note: ['room', 'luggage', 'note'],
};

const hasColumnFor = (field, { mapping }) =>
  (COLUMNS_OF[field] ?? [field]).some((column) => mapping.includes(column));

/**
 * Whether a row gives a field. An empty cell gives it, as blank, only in a list with the same
 * headers as the guest's own. A list that has no phone numbers does not erase one.
 */
export const listGivesField = (field, { booking, known }, list) =>
  booking[field] !== null || (hasSameHeaders(list, known.source) && hasColumnFor(field, list));

/** The row's hashes for the fields that it gives, and the guest's earlier ones for the rest. */
export function latestHashes({ booking, known }, list) {
  if (!known?.source) return booking.hashes;
  return mapValues(booking.hashes, (hash, field) =>
    listGivesField(field, { booking, known }, list) ? hash : known.hashes[field],
  );
}
