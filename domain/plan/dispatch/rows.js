import { isEditablePlan, stopsOfLeg } from '../parts.js';
import { isMovableStop } from './seating.js';

/**
 * A plan as one list that can be dragged into order: the stops in no leg, then each leg above its
 * stops. A row is `{ key, stop, canMove }` or `{ key, leg }`.
 */
export function planRows(plan) {
  function rowOf(stop) {
    return { key: stop.id, stop, canMove: isEditablePlan(plan) && isMovableStop(stop) };
  }
  function legRows(leg) {
    const stops = stopsOfLeg(plan, leg.id);
    if (leg.cancelled && stops.length === 0) return [];
    return [{ key: leg.id, leg }, ...stops.map(rowOf)];
  }
  return [...stopsOfLeg(plan, null).map(rowOf), ...plan.legs.flatMap(legRows)];
}

/** The `{ legId, index }` of the place before row `to`. */
function slotAt(rows, to) {
  const legRow = rows.slice(0, to).findLastIndex((row) => row.leg);
  if (legRow >= 0) return { legId: rows[legRow].leg.id, index: to - legRow - 1 };
  return { legId: null, index: to };
}

/**
 * The edit for dragging the stop in row `from` to row `to`. It joins the leg that it lands in. A drag
 * within one route names no leg, as a colleague may be giving the stop one.
 */
export function dropEdit(rows, { from, to }) {
  const { stop } = rows[from];
  const others = rows.filter((row) => row.stop !== stop);
  // Overshooting the top of the list means "first", not "off its vehicle".
  const { legId, index } = slotAt(others, rows[0].leg ? Math.max(to, 1) : to);
  if (legId !== stop.legId) return { type: 'moveStop', stopId: stop.id, legId, index };

  const stopIds = others.filter((row) => row.stop?.legId === legId).map((row) => row.stop.id);
  stopIds.splice(index, 0, stop.id);
  return { type: 'orderStops', stopIds };
}

/** The edit that moves a stop one place up (`step` -1) or down (1) its leg, or null at the end. */
export function stepEdit(plan, stop, step) {
  const movable = stopsOfLeg(plan, stop.legId).filter(isMovableStop);
  const neighbour = movable[movable.findIndex(({ id }) => id === stop.id) + step];
  if (!neighbour) return null;
  const pair = step < 0 ? [stop, neighbour] : [neighbour, stop];
  return { type: 'orderStops', stopIds: pair.map(({ id }) => id) };
}
