import { dotted, groupedBy } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { readStatus, readYesOrNo } from '../cells/status.js';
import { hasLetters, isDash } from '../cells/text.js';
import { isTotalLabel } from '../lineKinds.js';
import { ask } from '../questions.js';
import {
  differ,
  isMostlyFilled,
  isRowCounter,
  placeShare,
  shareOf,
  valuesFit,
  variety,
} from './contents.js';
import { conceptsOf, isLabelled, isPlainLabel, readLabel } from './labels.js';
import { isMeetingColumn, weighPickups } from './pickupColumn.js';
import { weighTimes } from './timeColumn.js';
import { couldHold, isForeign } from './unknownColumns.js';

// Where several columns could be one field, their contents are weighed, and the dispatcher is asked
// if that does not settle it. An answer is a column's number, 'none', or 'sum' for counts.
//
// Each `settle` function below takes `{ columns, mapping, answerFor }`, and changes the mapping in
// place. `answerFor(field, candidates, otherOptions)` asks, and gives the answer if there is one.

const FEW_TOURS = 3;

const holdsSmallCounts = ({ index, values }) =>
  !(index === 0 && isRowCounter(values)) && values.every((value) => !/\d\d/.test(value));

/** Whether an unknown column has as good a claim to a field as the `holder` has. */
function rivalsByContents(field, column, holder) {
  if (!couldHold(field, column)) return false;
  if (field === 'partySize') return holdsSmallCounts(column);
  if (!differ(holder, column)) return false;
  // A bare 'Date' may be the day of booking, while a bare 'Name' leaves no doubt.
  if (field === 'date') return holder.rank > 0;
  if (isPlainLabel(holder.label)) return false;
  if (field === 'phone') return column.label !== '';
  return field !== 'name' || (variety(column) >= variety(holder) && placeShare(column) === 0);
}

function rivalsOf(field, holder, { columns, mapping }) {
  // 'Extra guests' may come on top of a plain 'Pax'.
  const mayAddPeople = (column) =>
    field === 'partySize' && !isPlainLabel(column.label) && holdsSmallCounts(column);
  const rivalsByLabel = (column) =>
    column.field === field &&
    (column.rank - holder.rank < 1 || mayAddPeople(column)) &&
    valuesFit(column.values, field) &&
    differ(holder, column);
  const goesByContents = holder.isUnknown || isForeign(columns);
  // Hotels that no word marks as such may be the names instead.
  const open = columns.filter(({ index }) => [null, 'pickup'].includes(mapping[index]));
  return open.filter(
    (column) =>
      rivalsByLabel(column) || (goesByContents && rivalsByContents(field, column, holder)),
  );
}

function settleField(field, table) {
  const { columns, mapping, answerFor } = table;
  const holder = columns[mapping.indexOf(field)];
  if (!holder) return;
  const claimants = [holder, ...rivalsOf(field, holder, table)];
  // Where the other labels are understood, dates under an unknown one may be any dates. So may a
  // few under a label such as 'Withdrawal date'.
  const isOdd = holder.isUnknown || (!isPlainLabel(holder.label) && !isMostlyFilled(holder));
  const isGuess = field === 'date' && isOdd && holder.values.length > 0 && !isForeign(columns);
  if (claimants.length === 1 && !isGuess) return;

  const otherOptions = { partySize: ['sum'], date: holder.isUnknown ? ['none'] : [] }[field] ?? [];
  const answer = answerFor(field, claimants, otherOptions);
  if (answer === 'sum') {
    for (const { index } of claimants) mapping[index] = 'adults';
  } else if (answer === 'none') {
    mapping[holder.index] = null;
  } else if (answer) {
    mapping[holder.index] = mapping[answer];
    mapping[answer] = field;
  }
}

function settleTimes({ columns, mapping, answerFor }) {
  const times = weighTimes(columns, mapping);
  if (!times) return;
  const answer = !times.isSure && answerFor('pickupTime', [times.column], ['none']);
  const answered = answer === 'none' ? 'startTime' : 'pickupTime';
  mapping[times.column.index] = answer ? answered : times.field;
}

/**
 * 'Child meals' does not count children, while 'Children 4-11 years' does. So may an unknown column
 * that follows the adults or the children.
 */
function settleChildren({ columns, mapping, answerFor }) {
  for (const column of columns) {
    const { index, field, label, values } = column;
    const mayCountThings =
      field === 'children' && values.length > 0 && !isPlainLabel(label) && !/\d/.test(label);
    const mayCountPeople =
      mapping[index] === null &&
      ['adults', 'children'].includes(mapping[index - 1]) &&
      couldHold('partySize', column) &&
      holdsSmallCounts(column);
    const answer = (mayCountThings || mayCountPeople) && answerFor('children', [column], ['none']);
    if (answer) mapping[index] = answer === 'none' ? 'luggage' : 'children';
  }
}

/** A second place, such as the hotel's village or address, still helps the driver. */
function roleBesidePickup(column) {
  if (isMeetingColumn(column)) return 'meetingPoint';
  return column.isUnknown ? null : 'note';
}

/** Beside the hotel, a column of yes and no under 'Pickup' says who wants one. */
function declinesPickup(column) {
  if (!isLabelled(column, 'pickup') || isLabelled(column, 'note', 'time')) return false;
  const replies = column.cells.filter(Boolean).map(readYesOrNo);
  return replies.includes(false) && !replies.includes(null);
}

function settlePickup({ columns, mapping, answerFor }) {
  const { candidates, isSure } = weighPickups(columns, mapping);
  const answer = !isSure && answerFor('pickup', candidates, ['none']);
  const chosen = answer ? candidates.find(({ index }) => String(index) === answer) : candidates[0];
  for (const column of columns) {
    if (column === chosen) mapping[column.index] = 'pickup';
    else if (chosen && declinesPickup(column)) mapping[column.index] = 'status';
    else if ([column.field, mapping[column.index]].includes('pickup')) {
      mapping[column.index] = roleBesidePickup(column);
    }
  }
}

/** Whether a column sorts rows by words, marks or 0 and 1. One without a label must repeat them. */
function maySortRows(column) {
  const filled = column.cells.filter(Boolean);
  const holdsWords = shareOf(filled, (cell) => /\p{L}{3}|^\D+$/u.test(cell)) >= 0.5;
  const hasGaps = filled.length > 0 && !isMostlyFilled(column);
  const kinds = uniq(column.cells);
  if (column.label !== '') return holdsWords || hasGaps || kinds.sort().join() === '0,1';
  return holdsWords && (hasGaps || (kinds.length > 1 && kinds.length < column.cells.length));
}

/** Statuses show by a known one among them, or by a usual value that has exceptions. */
function looksLikeStatuses({ label, cells, values }) {
  const usual = [...groupedBy(cells, (cell) => cell)].filter(
    ([, same]) => same.length >= cells.length / 2,
  );
  const hasExceptions = usual.some(([value]) =>
    cells.some((cell) => cell !== value && !isDash(cell) && !isTotalLabel(cell)),
  );
  const hasStatus = values.some((value) => readStatus(value) && !readYesOrNo(value));
  const isUnrelated = readLabel(label)?.fields[0] === null;
  return !isUnrelated && uniq(cells).length > 1 && (hasExceptions || hasStatus);
}

/** Every booking has a tour, and in all but the shortest list some bookings share one. */
function looksLikeTours(column) {
  const names = column.values.filter((value) => hasLetters(value) && !readYesOrNo(value));
  const kinds = uniq(names).length;
  return isMostlyFilled(column) && kinds > 1 && (kinds < names.length || kinds <= FEW_TOURS);
}

const isLeftOver = ({ index, label }, mapping) => mapping[index] === null && !isPlainLabel(label);

/**
 * Asks which of the unread `candidates` holds a field. Beside labels that are understood, one of
 * them must pass `isLikely`, or the company must have answered before.
 */
function settleLeftOver(field, { candidates, isLikely }, table) {
  const { columns, mapping, questionFor, answerFor } = table;
  if (candidates.length === 0) return;
  const matters =
    isForeign(columns) ||
    questionFor(field, candidates, ['none']).answer ||
    candidates.some(isLikely);
  const answer = matters && answerFor(field, candidates, ['none']);
  if (answer && answer !== 'none') mapping[answer] = field;
}

/** A list that has a column of statuses may have a second, which says otherwise. */
function settleStatus(table) {
  const isVague = ({ label }) =>
    !isPlainLabel(label) || ['status', 'booking', 'tour'].includes(conceptsOf(label).join());
  const candidates = table.columns.filter(
    (column) => !table.mapping[column.index] && isVague(column) && maySortRows(column),
  );
  settleLeftOver('status', { candidates, isLikely: looksLikeStatuses }, table);
}

/** A list may also tell its tours by their codes, or by where they go. */
function settleTour(table) {
  const { columns, mapping } = table;
  if (mapping.includes('tour')) return;
  const mayTellTours = (column) =>
    mapping[column.index] === 'dropoff'
      ? !mapping.includes('transfer') && placeShare(column) < 0.5
      : isLeftOver(column, mapping) || (!mapping[column.index] && isLabelled(column, 'tour'));
  const candidates = columns
    .filter((column) => mayTellTours(column) && variety(column) > 1)
    .filter((column) => maySortRows(column) || looksLikeTours(column));
  settleLeftOver('tour', { candidates, isLikely: looksLikeTours }, table);
}

/** Settles the `proposed` mapping's doubtful fields. Gives the `mapping` and its `questions`. */
export function settleRivals(columns, proposed, answers) {
  const mapping = [...proposed];
  const questions = [];

  function questionFor(field, candidates, otherOptions) {
    const options = [...candidates.map(({ index }) => String(index)), ...otherOptions];
    // Columns without labels are known by their values, so that answer holds for this list alone.
    const layout = columns.map(({ label, values }) => label || values[0]);
    const about = [field, ...options, ...layout].join();
    const samplesOf = (values) => uniq(values).slice(0, ['status', 'tour'].includes(field) ? 2 : 1);
    const shown = candidates.map(({ label, values }) =>
      dotted(label, samplesOf(values).join(', ')),
    );
    return ask({ kind: 'column', field, about, options, shown }, answers);
  }

  function answerFor(field, candidates, otherOptions) {
    questions.push(questionFor(field, candidates, otherOptions));
    return questions.at(-1).answer;
  }

  const table = { columns, mapping, questionFor, answerFor };
  settleField('date', table);
  settleTimes(table);
  for (const field of ['name', 'partySize', 'phone', 'pickupTime']) settleField(field, table);
  settleChildren(table);
  settlePickup(table);
  settleStatus(table);
  settleTour(table);
  return { mapping, questions };
}
