import { dotted } from '@kerbtime/domain/shared';
import { ask } from '../questions.js';
import { differ, isRowCounter, valuesFit } from './contents.js';
import { isPlainLabel } from './labels.js';
import { isMeetingColumn, weighPickups } from './pickupColumn.js';
import { weighTimes } from './timeColumn.js';

// Where several columns could be one field, their contents are weighed, and the dispatcher is asked
// if that does not settle it. An answer is a column's number, 'none', or 'sum' for counts.

/** The column that has a field, and any others with as good a claim and other values. */
function claimantsOf(field, columns, mapping) {
  const holder = columns[mapping.indexOf(field)];
  if (!holder || (field === 'name' && holder.isUnknown)) return [];
  const isLikeCount = ({ index, values }) =>
    !(index === 0 && isRowCounter(values)) && values.every((value) => !/\d\d/.test(value));
  const hasClaim = (column) =>
    holder.isUnknown
      ? column.isUnknown && (field !== 'partySize' || isLikeCount(column))
      : column.field === field && column.rank - holder.rank < 1;
  const rivals = columns.filter(
    (column) =>
      mapping[column.index] === null &&
      hasClaim(column) &&
      valuesFit(column.values, field) &&
      ((holder.isUnknown && field === 'partySize') || differ(holder, column)),
  );
  return [holder, ...rivals];
}

/** 'Child meals' does not count children, while 'Children 4-11 years' does. */
const mayCountThings = ({ field, label, values }) =>
  field === 'children' && values.length > 0 && !isPlainLabel(label) && !/\d/.test(label);

/** A second place, such as the hotel's village or address, still helps the driver. */
function roleBesidePickup(column) {
  if (isMeetingColumn(column)) return 'meetingPoint';
  return column.isUnknown ? null : 'note';
}

/** Settles the `proposed` mapping's doubtful fields. Gives the `mapping` and its `questions`. */
export function settleRivals(columns, proposed, answers) {
  const mapping = [...proposed];
  const questions = [];

  function answerFor(field, candidates, otherOptions) {
    const options = [...candidates.map(({ index }) => String(index)), ...otherOptions];
    // Columns without labels are known by their values, so that answer holds for this list alone.
    const layout = columns.map(({ label, values }) => label || values[0]);
    const about = [field, ...options, ...layout].join();
    const shown = candidates.map(({ label, values }) => dotted(label, values[0]));
    questions.push(ask({ kind: 'column', field, about, options, shown }, answers));
    return questions.at(-1).answer;
  }

  const times = weighTimes(columns, mapping);
  if (times) {
    const answer = !times.isSure && answerFor('pickupTime', [times.column], ['none']);
    const answered = answer === 'none' ? 'startTime' : 'pickupTime';
    mapping[times.column.index] = answer ? answered : times.field;
  }

  for (const field of ['date', 'name', 'partySize', 'pickupTime']) {
    const claimants = claimantsOf(field, columns, mapping);
    if (claimants.length < 2) continue;
    const answer = answerFor(field, claimants, field === 'partySize' ? ['sum'] : []);
    if (!answer) continue;
    for (const { index } of claimants) mapping[index] = answer === 'sum' ? 'adults' : null;
    if (answer !== 'sum') mapping[answer] = field;
  }

  for (const column of columns.filter(mayCountThings)) {
    if (answerFor('children', [column], ['none']) === 'none') mapping[column.index] = 'luggage';
  }

  const { candidates, isSure } = weighPickups(columns, mapping);
  const answer = !isSure && answerFor('pickup', candidates, ['none']);
  const chosen = answer ? columns[answer] : candidates[0];
  for (const column of columns) {
    if (column === chosen) mapping[column.index] = 'pickup';
    else if ([column.field, mapping[column.index]].includes('pickup')) {
      mapping[column.index] = roleBesidePickup(column);
    }
  }
  return { mapping, questions };
}
