import { looksLikePlace } from '../cells/text.js';
import { isRowCounter, shareOf, valuesFit } from './contents.js';

const placeShare = ({ values }) => shareOf(values, looksLikePlace);
const variety = ({ values }) => new Set(values).size;
const matchShare = (pattern) => (column) => shareOf(column.values, (value) => pattern.test(value));

/** In this order, each field takes the fitting column that scores highest, if above zero. */
const SCORES = {
  date: () => 1,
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

/** Gives the `columns` that no label explains the fields that `mapping` still lacks. */
export function mapByContents({ columns, mapping, fields = Object.keys(SCORES) }) {
  const completed = [...mapping];
  for (const field of fields.filter((wanted) => !mapping.includes(wanted))) {
    const score = SCORES[field];
    const [best] = columns
      .filter((column) => completed[column.index] === null && valuesFit(column.values, field))
      .sort((a, b) => score(b) - score(a) || a.index - b.index);
    if (best && score(best) > 0) completed[best.index] = field;
  }
  return completed;
}

const holdsSingleWords = (column) => matchShare(/^\S+$/)(column) > 0.6;

/** The mapping of cells pasted without a header. */
export function mapBareColumns(columns) {
  const mapping = mapByContents({ columns, mapping: columns.map(() => null) });
  const isFreeFor = (field) => (column) =>
    mapping[column.index] === null && valuesFit(column.values, field);

  const unmarkedHotels = columns.find(isFreeFor('pickup'));
  if (unmarkedHotels && !mapping.includes('pickup')) mapping[unmarkedHotels.index] = 'pickup';

  const names = columns[mapping.indexOf('name')];
  if (!names || !holdsSingleWords(names)) return mapping;
  const otherHalf = columns
    .filter(isFreeFor('name'))
    .find((column) => Math.abs(column.index - names.index) === 1);
  if (otherHalf)
    mapping[otherHalf.index] = otherHalf.index < names.index ? 'firstName' : 'lastName';
  return mapping;
}
