import { encodeLine, lineMetres, pointAlong } from '@kerbtime/domain/driving';
import { metresBetween, SECOND_MS } from '@kerbtime/domain/shared';

// The van is fast, so that a demo does not drag.
const METRES_PER_SECOND = 20;

// The app draws the road from where the van is. One that begins elsewhere is about to be replaced.
const ROAD_STARTS_WITHIN_M = 150;

/** Makes a van that drives along the road it is given, and stands at its end. */
export function createSimulatedVan() {
  let spot = null;
  let road = null;

  /** Moves on by a second, and gives the speed. */
  function advance() {
    if (!road) return 0;
    const metres = Math.min(METRES_PER_SECOND, lineMetres(road.line) - road.driven);
    road.driven += metres;
    spot = pointAlong(road.line, road.driven);
    return metres;
  }

  return {
    /** Puts the van at a point, or with null nowhere. */
    placeAt(point) {
      spot = point;
      road = null;
    },

    /** Sets the road ahead. With no points, the van stops. */
    follow(points) {
      const isFromHere =
        spot && points.length > 0 && metresBetween(spot, points[0]) <= ROAD_STARTS_WITHIN_M;
      road = isFromHere ? { line: encodeLine(points), driven: 0 } : null;
    },

    watch(listener) {
      const timer = setInterval(() => {
        const speed = advance();
        if (spot) listener.next({ ...spot, speed, accuracy: 5, at: Date.now() });
      }, SECOND_MS);
      return () => clearInterval(timer);
    },
  };
}
