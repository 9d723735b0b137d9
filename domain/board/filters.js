import { isOpenLeg, plannedSpan } from '@kerbtime/domain/route';
import { compareNames, dayInZone, HOUR_MS } from '@kerbtime/domain/shared';

// A leg near midnight concerns both days: from this long before it begins, to this long after.
const LEAD_MS = 2 * HOUR_MS;
const OVERRUN_MS = 6 * HOUR_MS;

export const comparePlates = (a, b) => compareNames(a.vehicle.plate, b.vehicle.plate);

/** A leg's states, in the order that the board lists them. */
const BOARD_STATES = ['in_progress', 'dispatched', 'done', 'cancelled'];

// Nothing here changes as guests board, so a card keeps its place under the dispatcher's thumb.
function boardOrder(a, b) {
  return (
    BOARD_STATES.indexOf(a.state) - BOARD_STATES.indexOf(b.state) ||
    plannedSpan(a).from - plannedSpan(b).from ||
    comparePlates(a, b)
  );
}

function reachesInto(day, leg) {
  const { from, until } = plannedSpan(leg);
  const begins = leg.startedAt ?? from - LEAD_MS;
  const ends = Math.max(begins, until) + OVERRUN_MS;
  return dayInZone(begins, leg) <= day && day <= dayInZone(ends, leg);
}

/** The day whose board watches a leg: its own, or today while it is open across midnight. */
export const boardDayOf = (leg, today) =>
  leg.date !== today && isOpenLeg(leg) && reachesInto(today, leg) ? today : leg.date;

/** A day's legs in the board's order. */
export function boardLegs(legs, { date, today }) {
  return legs
    .filter((leg) => leg.date === date || boardDayOf(leg, today) === date)
    .sort(boardOrder);
}

/** The legs of one run and in one state. Null stands for any. */
export function narrowLegs(legs, { runId = null, state = null }) {
  return legs.filter((leg) => (!runId || leg.runId === runId) && (!state || leg.state === state));
}
