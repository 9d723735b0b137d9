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

/** The edit for dragging the stop in row `from` to row `to`. It joins the leg that it lands in. */
export function dropEdit(rows, { from, to }) {
  const { stop } = rows[from];
  const above = rows.filter((row) => row.stop !== stop).slice(0, to);
  const legRow = above.map((row) => Boolean(row.leg)).lastIndexOf(true);
  const move = { type: 'moveStop', stopId: stop.id };

  if (legRow >= 0) return { ...move, legId: above[legRow].leg.id, index: to - legRow - 1 };
  // Overshooting the top of the list means "first", not "off its vehicle".
  return { ...move, legId: rows[0].leg?.id ?? null, index: to };
}

/** The edit that moves a stop one place up (`step` -1) or down (1) its leg, or null at the end. */
export function stepEdit(plan, stop, step) {
  const movable = stopsOfLeg(plan, stop.legId).filter(isMovableStop);
  const neighbour = movable[movable.findIndex(({ id }) => id === stop.id) + step];
  if (!neighbour) return null;
  const pair = step < 0 ? [stop, neighbour] : [neighbour, stop];
  return { type: 'orderStops', stopIds: pair.map(({ id }) => id) };
}
