import { NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { maxBy } from 'es-toolkit';
import {
  isMostlyFilled,
  isRowCounter,
  placeShare,
  shareOf,
  valuesFit,
  variety,
} from './contents.js';

// A column whose label is unknown or missing is told by its values alone.

const matchShare = (pattern) => (column) => shareOf(column.values, (value) => pattern.test(value));

/** In this order, each field takes the fitting column that scores highest, if above zero. */
const SCORES = {
  date: () => 1,
  email: matchShare(/^\S+@\S+$/),
  phone: (column) => 0.1 + matchShare(/^[+0]| /)(column),
  pickupTime: matchShare(/^\d\d?(?:[:h]|\.[0-5][05]$| ?[ap]m)/i),
  partySize: ({ values }) =>
    isRowCounter(values)
      ? 0.1
      : shareOf(values, (value) => !/^\d\d$|[.,]\d\d|^[A-Z]+-?\d+$/.test(value)),
  reference: matchShare(/\D|\d{5}/),
  status: () => 1,
  lang: () => 1,
  pickup: (column) => placeShare(column) - 0.2,
  name: (column) => variety(column) - column.values.length / 2,
};

export const couldHold = (field, column) =>
  column.isUnknown && valuesFit(column.values, field) && SCORES[field](column) > 0;

/** Labels count as another language's if that of the names is unknown, or half of all are. */
export function isForeign(columns) {
  const filled = columns.filter(({ cells }) => cells.some(Boolean));
  return (
    !columns.some(({ field }) => NAME_FIELDS.includes(field)) ||
    shareOf(filled, ({ isUnknown }) => isUnknown) >= 0.5
  );
}

/** Under a header in a known language, only these are looked for in the unknown columns. */
const NEEDED_FIELDS = ['date', 'email', 'partySize', 'status', 'pickup'];

function missingFields(columns, mapping) {
  // One column of statuses does not stand in for another.
  const standIns = { name: NAME_FIELDS, partySize: ['partySize', 'adults'], status: [] };
  const isMapped = (field) => (standIns[field] ?? [field]).some((each) => mapping.includes(each));
  const wanted = isForeign(columns) ? Object.keys(SCORES) : NEEDED_FIELDS;
  return wanted.filter((field) => !isMapped(field));
}

const holdsSingleWords = (column) => matchShare(/^\S+$/)(column) > 0.6;

/**
 * Names of one word each may have their other half in the column beside them. In a single row, a
 * longer text there is more likely the whole name.
 */
function otherHalfOf(names, free) {
  if (!names?.isUnknown || !holdsSingleWords(names)) return null;
  return free
    .filter((column) => Math.abs(column.index - names.index) === 1 && isMostlyFilled(column))
    .filter((column) => column.values.length > 1 || holdsSingleWords(column))
    .find(({ values }) => valuesFit(values, 'name'));
}

/** The `known` mapping, with each field that it lacks given to the likeliest unknown column. */
export function mapUnknownColumns(columns, known) {
  const mapping = [...known];
  const free = () => columns.filter(({ isUnknown, index }) => isUnknown && !mapping[index]);

  for (const field of missingFields(columns, known)) {
    const fitting = free().filter((column) => couldHold(field, column));
    if (fitting.length > 0) mapping[maxBy(fitting, SCORES[field]).index] = field;
  }
  if (!isForeign(columns)) return mapping;

  const unmarkedHotels = free().find(({ values }) => valuesFit(values, 'pickup'));
  if (unmarkedHotels && !mapping.includes('pickup')) mapping[unmarkedHotels.index] = 'pickup';

  const names = columns[mapping.indexOf('name')];
  const half = otherHalfOf(names, free());
  if (half) mapping[half.index] = half.index < names.index ? 'firstName' : 'lastName';
  return mapping;
}
