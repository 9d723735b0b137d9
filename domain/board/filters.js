import { headCounts } from '@kerbtime/domain/route';
import { dayInZone, HOUR_MS } from '@kerbtime/domain/shared';
import { nextDueAt } from './legWarnings.js';

const SMALL_HOURS_MS = 2 * HOUR_MS;

// On a phone, `localeCompare` makes a new collator for each comparison.
const collator = new Intl.Collator();

/** A leg's states, in the order that the board lists them. */
export const BOARD_STATES = ['in_progress', 'dispatched', 'done', 'cancelled'];

// Nothing here changes as guests board, so a card keeps its place under the dispatcher's thumb.
function boardOrder(a, b) {
  return (
    BOARD_STATES.indexOf(a.state) - BOARD_STATES.indexOf(b.state) ||
    a.meetingAt - b.meetingAt ||
    collator.compare(a.vehicle.plate, b.vehicle.plate)
  );
}

/** An open leg that is under way, left over from an earlier day, or due just after midnight. */
function concernsToday(leg, today) {
  if (leg.state === 'in_progress') return true;
  return leg.state === 'dispatched' && dayInZone(nextDueAt(leg) - SMALL_HOURS_MS, leg) <= today;
}

/** A day's legs in the board's order. Midnight takes no open leg off today's board. */
export function boardLegs(legs, { date, today }) {
  return legs
    .filter((leg) => leg.date === date || (date === today && concernsToday(leg, today)))
    .sort(boardOrder);
}

/** The legs of one run and in one state. Null stands for any. */
export function narrowLegs(legs, { runId = null, state = null }) {
  return legs.filter((leg) => (!runId || leg.runId === runId) && (!state || leg.state === state));
}

/** Head counts over the legs that are not cancelled, and how many of those are on the road. */
export function boardFigures(legs) {
  const running = legs.filter((leg) => leg.state !== 'cancelled');
  return {
    ...headCounts(running.flatMap((leg) => leg.stops)),
    legCount: running.length,
    onRoad: narrowLegs(running, { state: 'in_progress' }).length,
  };
}
