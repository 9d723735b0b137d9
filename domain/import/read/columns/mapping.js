import { SHARED_FIELDS } from '@kerbtime/domain/import/merge';
import { groupedBy } from '@kerbtime/domain/shared';
import { looksLikeHeadcount } from '../cells/party.js';
import { mayCallOff, readStatus, readYesOrNo, tellsTerms } from '../cells/status.js';
import { readTransfer } from '../cells/text.js';
import { shareOf, valuesFit } from './contents.js';
import { conceptsOf, isLabelled, isPlainLabel, readLabel } from './labels.js';
import { settleRivals } from './rivals.js';
import { isForeign, mapUnknownColumns } from './unknownColumns.js';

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

/** Words are no numbers, whatever the label: 'Ad' is a Turkish name, and 'Ticket' may be 'Adult'. */
function isMislabelled({ fields }, values) {
  const isWord = (value) =>
    !/\d/.test(value) && /\p{Ll}/u.test(value) && !looksLikeHeadcount(value);
  return ['adults', 'reference'].includes(fields[0]) && shareOf(values, isWord) === 1;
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
  if (!reading || isMislabelled(reading, values)) return asUnknown(column);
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

/** Beside a plain 'Mobile', a 'Reception phone' is somebody else's. */
function withoutOtherPhones(mapping, columns) {
  const isPlain = (index) => isPlainLabel(columns[index].label);
  if (!mapping.some((field, index) => field === 'phone' && isPlain(index))) return mapping;
  return mapping.map((field, index) => (field === 'phone' && !isPlain(index) ? null : field));
}

/** Beside a column of known statuses, a 'State' that holds none may be part of an address. */
function withoutOtherStates(mapping, columns) {
  const holdsStatuses = ({ values }) =>
    shareOf(values, readStatus) >= 0.5 || values.some(mayCallOff);
  const states = columns.filter(({ index }) => mapping[index] === 'status');
  if (!states.some(holdsStatuses)) return mapping;
  const isOther = (column) =>
    /\b(?:state|estado)\b/i.test(column.label) &&
    !isLabelled(column, 'booking') &&
    !holdsStatuses(column);
  return mapping.map((field, index) =>
    field === 'status' && isOther(columns[index]) ? null : field,
  );
}

/**
 * Gives the `mapping`, which holds each column's field or null, the `questions` that it depends on,
 * and whether the labels `areForeign`. A column is read by its label, or else by its values.
 */
export function mapColumns(labelled, answers) {
  const columns = labelled.map(withProposedField);
  const proposed = withoutOtherStates(resolveProposals(columns), columns);
  const resolved = withoutOtherPhones(proposed, columns);
  const redundant = redundantFields(resolved, columns);
  const known = resolved.map((field) => (redundant.includes(field) ? null : field));

  const settled = settleRivals(columns, mapUnknownColumns(columns, known), answers);
  return { ...settled, areForeign: isForeign(columns) };
}
