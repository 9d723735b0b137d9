import { foldText } from '@kerbtime/domain/shared';
import { dateReadings } from './cells/dates.js';

const ORDERS = ['dayFirst', 'monthFirst'];
const FORMAT_HINTS = { dayFirst: /\b(?:dd|tt|jj|gg) mm\b/, monthFirst: /\bmm dd\b/ };

const readingsOf = (texts, today) => [...new Set(texts)].map((text) => dateReadings(text, today));

const ordersForcedBy = (readings) =>
  ORDERS.filter((order) =>
    readings.some((reading) => reading[order] && !(reading.dayFirst && reading.monthFirst)),
  );

/**
 * The order of day and month that a list itself shows, or null. The strongest evidence decides:
 * a travel date such as 16/03, a label such as 'dd/mm', a title that spells out one of the travel
 * dates, and last any other date in the list. Evidence for both orders settles nothing.
 */
export function detectDateOrder({ travelDates, headings, cells }, today) {
  const travel = readingsOf(travelDates, today);
  const spelledOut = readingsOf(headings, today)
    .filter(({ dayFirst, monthFirst }) => dayFirst && dayFirst === monthFirst)
    .map(({ dayFirst }) => dayFirst);
  const open = travel.filter(({ dayFirst, monthFirst }) => dayFirst !== monthFirst);
  const headingText = foldText(headings.join(' '));

  const evidence = [
    ordersForcedBy(travel),
    ORDERS.filter((order) => FORMAT_HINTS[order].test(headingText)),
    ORDERS.filter((order) => open.some((reading) => spelledOut.includes(reading[order]))),
    ordersForcedBy(readingsOf(cells.filter((cell) => /\d[/-]\d\d?[/-]\d/.test(cell)))),
  ];
  const orders = evidence.find((found) => found.length > 0);
  return orders?.length === 1 ? orders[0] : null;
}
