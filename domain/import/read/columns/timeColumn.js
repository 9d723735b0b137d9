import { minutesBetweenClocks } from '@kerbtime/domain/shared';
import { readTimeCell } from '../cells/clock.js';
import { cellsByTour } from './contents.js';
import { isLabelled } from './labels.js';

// A tour's hotels are called at minutes apart, and its departures are hours apart.
const MOST_BETWEEN_HOTELS_MIN = 25;
const LEAST_BETWEEN_STARTS_MIN = 60;

function gapsBetween(cells) {
  const times = [...new Set([...new Set(cells)].map(readTimeCell))].filter(Boolean).sort();
  return times.slice(1).map((time, index) => Math.abs(minutesBetweenClocks(times[index], time)));
}

/**
 * Weighs whether a list's one column of times holds pickup times or its tours' starts. Gives
 * `{ column, field, isSure }`, or null if the labels leave no doubt.
 */
export function weighTimes(columns, mapping) {
  const gapIn = (column) => {
    const untimed = mapping.with(column.index, null);
    return Math.min(...cellsByTour(column, columns, untimed).flatMap(gapsBetween));
  };
  const timed = columns.filter(({ index }) => ['pickupTime', 'startTime'].includes(mapping[index]));
  const dates = columns[mapping.indexOf('date')];
  // Without a column of times, a list may write them beside the day.
  if (timed.length === 0 && dates && gapIn(dates) <= MOST_BETWEEN_HOTELS_MIN) {
    return { column: dates, field: 'pickupTime', isSure: false };
  }

  const [column] = timed;
  if (timed.length !== 1 || isLabelled(column, 'pickup')) return null;
  const gap = gapIn(column);
  const isCalledStart = mapping[column.index] === 'startTime';
  if (gap <= MOST_BETWEEN_HOTELS_MIN)
    return { column, field: 'pickupTime', isSure: !isCalledStart };
  if (isCalledStart || gap === Infinity) return { column, field: 'startTime', isSure: true };
  if (!mapping.includes('tour')) {
    return { column, field: 'pickupTime', isSure: gap < 2 * LEAST_BETWEEN_STARTS_MIN };
  }
  return { column, field: 'startTime', isSure: gap >= LEAST_BETWEEN_STARTS_MIN };
}
