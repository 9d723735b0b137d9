import { GeoUnavailable } from './unavailable.js';

export const secondsOf = (hops) => hops.map((hop) => hop && hop.seconds);

/** Once routing has failed it is not asked again, so a run waits for one time-out, not one a leg. */
export function driveTimer(roads) {
  let isDown = false;
  async function hopsAlong(points, vehicle) {
    const unknown = points.slice(1).map(() => null);
    if (isDown) return unknown;
    try {
      return await roads.hops(points, vehicle);
    } catch (error) {
      if (!(error instanceof GeoUnavailable)) throw error;
      isDown = true;
      return unknown;
    }
  }
  const secondsAlong = async (points, vehicle) => secondsOf(await hopsAlong(points, vehicle));
  return { hopsAlong, secondsAlong, isRoutingDown: () => isDown };
}
