import { NAME_FIELDS, SHARED_FIELDS } from '@kerbtime/domain/import/merge';
import { groupedBy } from '@kerbtime/domain/shared';
import { mayCallOff, readStatus, readYesOrNo, tellsTerms } from '../cells/status.js';
import { looksLikePlace, readTransfer } from '../cells/text.js';
import { isMostlyFilled, isRowCounter, placeShare, shareOf, valuesFit } from './contents.js';
import { conceptsOf, readLabel } from './labels.js';
import { settleRivals } from './rivals.js';

const variety = ({ values }) => new Set(values).size;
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

const MOST_STATUSES = 5;
const UNKNOWN_RANK = 9;
const UNFIT_VALUES_PENALTY = 10;
const CHECKED_FIELDS = ['name', 'pickup', 'date', 'partySize'];

function fieldFor({ values }, fields) {
  // 'Ch.' counts children in English and numbers rooms in French.
  if (fields[0] === 'children' && values.some((value) => /^\d{3}$/.test(value))) return 'room';
  if (fields.length === 1 || values.length === 0) return fields[0];
  const fitting = fields.findIndex((field) => valuesFit(values, field));
  return fields[Math.max(fitting, 0)];
}

const asUnknown = (column) => ({ ...column, field: null, rank: UNKNOWN_RANK, isUnknown: true });

function withProposedField(column) {
  const { label, values } = column;
  if (shareOf(values, readTransfer) > 0.8) return { ...column, field: 'transfer', rank: 0 };
  const reading = readLabel(label);
  if (tellsTerms(label)) return { ...column, field: null };
  // A tick under 'Waiting list' may keep a guest at home, as one under 'Cancelled' does.
  if (
    mayCallOff(label) &&
    values.some((value) => readYesOrNo(value) || (!reading && !/^[\d,.]{1,6}$/.test(value)))
  )
    return { ...column, field: 'cancelled' };
  if (!reading) return asUnknown(column);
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
    for (const { index } of others) mapping[index] = null;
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

/** Whether a column is filled with a few short words, as statuses are. */
function holdsFewWords(column) {
  const isWords = (value) => /^\D{2,30}$/.test(value) && !looksLikePlace(value);
  const kinds = variety(column);
  return (
    isMostlyFilled(column) && column.values.every(isWords) && kinds > 1 && kinds <= MOST_STATUSES
  );
}

/**
 * Reads the unknown columns that may say who does not ride. Where even the names' label is unknown,
 * that is any column that looks like statuses, unless the list has those already.
 */
function withPossibleStatuses(mapping, columns) {
  const names = columns[mapping.indexOf('name')];
  const mayLackStatus = names?.isUnknown && names.label !== '' && !mapping.includes('status');
  return mapping.map((field, index) => {
    const column = columns[index];
    if (field || !column.isUnknown) return field;
    if (mayLackStatus && holdsFewWords(column)) return 'status';
    return column.values.some(mayCallOff) ? 'note' : null;
  });
}

/** Beside a column of known statuses, a 'State' that holds none is part of an address. */
function withoutOtherStates(mapping, columns) {
  const holdsStatuses = ({ values }) =>
    shareOf(values, readStatus) >= 0.5 || values.some(mayCallOff);
  const states = columns.filter(({ index }) => mapping[index] === 'status');
  if (!states.some(holdsStatuses)) return mapping;
  const isOther = (column) => /\b(?:state|estado)\b/i.test(column.label) && !holdsStatuses(column);
  return mapping.map((field, index) =>
    field === 'status' && isOther(columns[index]) ? null : field,
  );
}

function settled(columns, proposed, answers) {
  const { mapping, questions } = settleRivals(columns, proposed, answers);
  return { mapping: withPossibleStatuses(mapping, columns), questions };
}

/** Settles the `mapping` from `mapHeaderlessColumns`. Gives `{ mapping, questions }`. */
export const settleHeaderless = (columns, mapping, answers) =>
  settled(columns.map(asUnknown), mapping, answers);

/**
 * Gives the `mapping`, which holds each column's field or null, and the `questions` that it depends
 * on. A column is read by its label, and by its values where the label is unknown.
 */
export function mapByLabels(labelled, answers) {
  const columns = labelled.map(withProposedField);
  const resolved = withoutOtherStates(resolveProposals(columns), columns);
  const redundant = redundantFields(resolved, columns);
  const mapping = resolved.map((field) => (redundant.includes(field) ? null : field));

  const fields = ['status', 'pickup'];
  if (!mapping.includes('adults')) fields.push('partySize');
  // If the names' label is unknown, the header is in another language, and so are the other labels.
  if (!mapping.some((field) => NAME_FIELDS.includes(field))) fields.push('date', 'phone', 'name');
  const unknown = columns.filter((column) => column.isUnknown);
  return settled(columns, mapByContents({ columns: unknown, mapping, fields }), answers);
}
