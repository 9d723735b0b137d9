import { remapColumn, SHARED_FIELDS } from '@kerbtime/domain/import/merge';
import { groupedBy } from '@kerbtime/domain/shared';
import { looksLikePlace } from '../cells/text.js';
import { isRowCounter, shareOf, valuesFit } from './contents.js';
import { conceptsOf, readLabel } from './labels.js';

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

/** Maps `columns` whose label is unknown, by their values, to fields that `mapping` lacks. */
function mapByContents({ columns, mapping, fields = Object.keys(SCORES) }) {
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
export function mapHeaderlessColumns(columns) {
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

const UNFIT_VALUES_PENALTY = 10;
const CHECKED_FIELDS = ['name', 'pickup', 'date', 'partySize'];

function fieldFor({ values }, fields) {
  // 'Ch.' counts children in English and numbers rooms in French.
  if (fields[0] === 'children' && values.some((value) => /^\d{3}$/.test(value))) return 'room';
  if (fields.length === 1 || values.length === 0) return fields[0];
  const fitting = fields.findIndex((field) => valuesFit(values, field));
  return fields[Math.max(fitting, 0)];
}

function withProposedField(column) {
  const reading = readLabel(column.label);
  if (!reading) return { ...column, field: null };
  const field = fieldFor(column, reading.fields);
  const hasUnfitValues = CHECKED_FIELDS.includes(field) && !valuesFit(column.values, field);
  return { ...column, field, rank: reading.rank + (hasUnfitValues ? UNFIT_VALUES_PENALTY : 0) };
}

/**
 * Makes a mapping. If several columns propose a field that takes only one, the lowest rank wins.
 */
function resolveProposals(proposals) {
  const mapping = proposals.map((proposal) => proposal.field);
  for (const [field, candidates] of groupedBy(proposals, (proposal) => proposal.field)) {
    if (field === null || SHARED_FIELDS.includes(field)) continue;
    const others = candidates.sort((a, b) => a.rank - b.rank || a.index - b.index).slice(1);
    // A second place, such as the hotel's address, still helps the driver.
    for (const { index } of others) mapping[index] = field === 'pickup' ? 'note' : null;
  }
  return mapping;
}

/** Fields that other columns already cover. */
function redundantFields(mapping, columns) {
  const has = (field) => mapping.includes(field);
  const partyLabel = conceptsOf(columns[mapping.indexOf('partySize')]?.label ?? '');
  const redundant = [];
  if (has('firstName') && has('lastName')) redundant.push('name');
  if (partyLabel.includes('total') && !has('adults')) redundant.push('children');
  // Beside counted adults, a bare 'Total' adds nothing and may be a price.
  if (partyLabel.join() === 'total' && has('adults')) redundant.push('partySize');
  return redundant;
}

/**
 * A column headed only 'Time' is the tour's start, and not a pickup time, if the list has a tour
 * column or the time is the same for everyone.
 */
function withStartTimeRecognised(mapping, columns) {
  const time = columns[mapping.indexOf('pickupTime')];
  if (!time || conceptsOf(time.label).includes('pickup') || mapping.includes('startTime'))
    return mapping;
  const isStart = mapping.includes('tour') || new Set(time.values).size === 1;
  return isStart ? remapColumn(mapping, time.index, 'startTime') : mapping;
}

/** Each column's field, or null: by its label, and by its values where the label is unknown. */
export function mapByLabels(columns) {
  const resolved = withStartTimeRecognised(
    resolveProposals(columns.map(withProposedField)),
    columns,
  );
  const redundant = redundantFields(resolved, columns);
  const mapping = resolved.map((field) => (redundant.includes(field) ? null : field));

  const fields = ['pickup'];
  if (!mapping.includes('adults')) fields.push('partySize');
  if (!mapping.includes('firstName') && !mapping.includes('lastName')) fields.push('name');
  const unknown = columns.filter((column) => !readLabel(column.label));
  return mapByContents({ columns: unknown, mapping, fields: ['status', ...fields] });
}
