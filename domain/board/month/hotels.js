import { placeKey } from '@kerbtime/domain/company';
import { headCounts, isVisited } from '@kerbtime/domain/route';
import { groupedBy, metresBetween, pickFields, SECOND_MS } from '@kerbtime/domain/shared';
import { median } from 'es-toolkit';
import { inNameOrder } from './rows.js';

/** A pin that was moved is the same hotel, and a namesake across town another. */
const SAME_HOTEL_WITHIN_M = 300;

function groupedByHotel(calls) {
  return [...groupedBy(calls, ({ name }) => placeKey(name)).values()].flatMap((namesakes) => {
    const firstNear = (call) =>
      namesakes.find((other) => metresBetween(call, other) <= SAME_HOTEL_WITHIN_M);
    return [...groupedBy(namesakes, firstNear).values()];
  });
}

/** A vehicle that comes early is not kept waiting until the guests are due. */
const waitsAt = ({ halts, dueAt }) =>
  halts
    .filter((halt) => halt.leftAt)
    .map((halt) => Math.max(0, halt.leftAt - Math.max(halt.arrivedAt, dueAt)));

function figuresOf(calls) {
  const waits = calls.flatMap(waitsAt);
  return {
    pickups: calls.length,
    waitSec: waits.length > 0 ? Math.round(median(waits) / SECOND_MS) : null,
    noShows: headCounts(calls.map((call) => call.stop)).noShow,
  };
}

/** The hotels among the `boardingCalls`, and their total. `waitSec` is null where it is unknown. */
export function hotelTable(calls) {
  const visited = calls.filter(({ stop }) => stop && isVisited(stop));
  const rows = groupedByHotel(visited).map((own) => ({
    ...pickFields(own.at(-1), ['name', 'address']),
    ...figuresOf(own),
  }));
  return { rows: inNameOrder(rows), total: figuresOf(visited) };
}
