import { remapColumn, SHARED_FIELDS } from '@kerbtime/domain/import/merge';
import { groupedBy } from '@kerbtime/domain/shared';
import { valuesFit } from './contents.js';
import { claimOf, conceptsOf } from './labels.js';
import { mapByContents } from './mapByContents.js';

const MISFIT_RANK = 10;
const CHECKED_FIELDS = ['name', 'pickup', 'date', 'partySize'];

function fieldFor({ values }, fields) {
  // 'Ch.' counts children in English and numbers rooms in French.
  if (fields[0] === 'children' && values.some((value) => /^\d{3}$/.test(value))) return 'room';
  if (fields.length === 1 || values.length === 0) return fields[0];
  const fitting = fields.findIndex((field) => valuesFit(values, field));
  return fields[Math.max(fitting, 0)];
}

function bidOf(column) {
  const claim = claimOf(column.label);
  if (!claim) return { ...column, field: null };
  const field = fieldFor(column, claim.fields);
  const isMisfit = CHECKED_FIELDS.includes(field) && !valuesFit(column.values, field);
  return { ...column, field, rank: claim.rank + (isMisfit ? MISFIT_RANK : 0) };
}

function awardFields(bids) {
  const mapping = bids.map((bid) => bid.field);
  for (const [field, rivals] of groupedBy(bids, (bid) => bid.field)) {
    if (field === null || SHARED_FIELDS.includes(field)) continue;
    const losers = rivals.sort((a, b) => a.rank - b.rank || a.index - b.index).slice(1);
    // A second place, such as the hotel's address, still helps the driver.
    for (const { index } of losers) mapping[index] = field === 'pickup' ? 'note' : null;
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

/** A bare 'Time' beside a tour, or alike for everyone, is the tour's start and promises no pickup. */
function withTimeSettled(mapping, columns) {
  const time = columns[mapping.indexOf('pickupTime')];
  if (!time || conceptsOf(time.label).includes('pickup') || mapping.includes('startTime'))
    return mapping;
  const isStart = mapping.includes('tour') || new Set(time.values).size === 1;
  return isStart ? remapColumn(mapping, time.index, 'startTime') : mapping;
}

/** Each column's field, or null: by its label, and by its values where the label is unknown. */
export function mapByLabels(columns) {
  const awarded = withTimeSettled(awardFields(columns.map(bidOf)), columns);
  const redundant = redundantFields(awarded, columns);
  const mapping = awarded.map((field) => (redundant.includes(field) ? null : field));

  const fields = ['pickup'];
  if (!mapping.includes('adults')) fields.push('partySize');
  if (!mapping.includes('firstName') && !mapping.includes('lastName')) fields.push('name');
  const unknown = columns.filter((column) => !claimOf(column.label));
  return mapByContents({ columns: unknown, mapping, fields: ['status', ...fields] });
}
