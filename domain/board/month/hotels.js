import { placeKey } from '@kerbtime/domain/company';
import { headCounts, isVisited } from '@kerbtime/domain/route';
import { groupedBy, metresBetween, pickFields, SECOND_MS } from '@kerbtime/domain/shared';
import { median } from 'es-toolkit';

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

/** A row for each hotel among the `boardingCalls`. `waitSec` is the median, or null if unknown. */
export function hotelRows(calls) {
  return groupedByHotel(calls.filter(({ stop }) => stop && isVisited(stop))).map((own) => {
    const waits = own.flatMap(waitsAt);
    return {
      ...pickFields(own.at(-1), ['name', 'address']),
      pickups: own.length,
      waitSec: waits.length > 0 ? Math.round(median(waits) / SECOND_MS) : null,
      noShows: headCounts(own.map((call) => call.stop)).noShow,
    };
  });
}
