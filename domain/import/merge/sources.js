import { placeKey } from '@kerbtime/domain/company';
import { fingerprint, foldText } from '@kerbtime/domain/shared';

// An imported guest's `source` says which list they came from, and holds a "print", a short hash,
// of each value that it gave. A newer export is compared with those prints and not with the guest,
// so what the dispatcher has corrected since stands until the list itself says something else.

// Anything shorter is a running number, which shifts whenever a row is added.
const SHORTEST_REFERENCE = 4;

const asWritten = (value) => String(value);

/** The part of each value that is hashed. Stored sources depend on this order. */
const ESSENCES = {
  reference: (text) => (text.length < SHORTEST_REFERENCE ? '' : foldText(text)),
  name: (text) => foldText(text).split(' ').sort().join(' '),
  partySize: asWritten,
  phone: asWritten,
  pickup: placeKey,
  lang: asWritten,
  agency: foldText,
  pickupTime: asWritten,
  note: asWritten,
  cancelled: asWritten,
  tourKey: asWritten,
};

const PRINTED_FIELDS = Object.keys(ESSENCES);
const ORIGIN_FIELDS = ['listId', 'bookingId', 'layoutKey', 'agencyId'];

/** Empty where the list says nothing. */
export function printOf(field, value) {
  const essence = value ? ESSENCES[field](value) : '';
  return essence && fingerprint(essence);
}

export const printsOf = (booking) =>
  Object.fromEntries(PRINTED_FIELDS.map((field) => [field, printOf(field, booking[field])]));

export function writeSource({ prints, ...origin }) {
  const origins = ORIGIN_FIELDS.map((field) => origin[field]);
  return [...origins, ...PRINTED_FIELDS.map((field) => prints[field])].join('|');
}

/** `{ listId, bookingId, layoutKey, agencyId, prints }`, or null for a guest who was typed in. */
export function readSource(text) {
  const parts = text?.split('|') ?? [];
  if (parts.length !== ORIGIN_FIELDS.length + PRINTED_FIELDS.length) return null;
  const prints = parts.slice(ORIGIN_FIELDS.length);
  return {
    ...Object.fromEntries(ORIGIN_FIELDS.map((field, index) => [field, parts[index] || null])),
    prints: Object.fromEntries(PRINTED_FIELDS.map((field, index) => [field, prints[index]])),
  };
}

/** Whether a guest came from a list with the very headers of this one. */
export const hasLayoutOf = (list, source) =>
  list.layoutKey !== null && source?.layoutKey === list.layoutKey;

/** A blank says nothing, unless it is in the very column where the guest's export had a value. */
export const speaksOf = (field, { booking, known }, list) =>
  booking[field] !== null || hasLayoutOf(list, known.source);

/** A row's prints, and the earlier ones for whatever it does not speak of. */
export function latestPrints(row, list) {
  const { booking, known } = row;
  if (!known?.source) return booking.prints;
  const latest = (field) => (speaksOf(field, row, list) ? booking : known).prints[field];
  return Object.fromEntries(PRINTED_FIELDS.map((field) => [field, latest(field)]));
}
