import { GeoUnavailable } from './unavailable.js';

/** Once routing has failed it is not asked again, so a run waits for one time-out, not one a leg. */
export function driveTimer(roads) {
  let isDown = false;
  async function secondsAlong(points, vehicle) {
    const unknown = points.slice(1).map(() => null);
    if (isDown) return unknown;
    try {
      const hops = await roads.hops(points, vehicle);
      return hops.map((hop) => hop && hop.seconds);
    } catch (error) {
      if (!(error instanceof GeoUnavailable)) throw error;
      isDown = true;
      return unknown;
    }
  }
  return { secondsAlong, isRoutingDown: () => isDown };
}
