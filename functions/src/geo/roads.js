import { isCoach, withTraffic } from '@kerbtime/domain/route';

const takesCoachRoads = (vehicle) => isCoach(vehicle?.seats ?? 0);

/** What a stop keeps of a hop, as its `roadToNext`. */
export const roadOfHop = (hop) => (hop ? { metres: hop.metres, clearSec: hop.clearSec } : null);

/**
 * Routing for a company's vehicles, with its allowance for traffic. A missing `vehicle` is routed
 * as a car. Both calls give null where there is no road.
 */
export function roadsFor(geo, { trafficPercent }) {
  const slowed = (seconds) => (seconds === null ? null : withTraffic(seconds, trafficPercent));

  return {
    /** Gives seconds `[from][to]`. */
    async table(points, vehicle) {
      const rows = await geo.table({ points, coach: takesCoachRoads(vehicle) });
      return rows.map((row) => row.map(slowed));
    },

    /** Gives a hop from each point to the next, with its turns if a `lang` is given. */
    async hops(points, vehicle, lang) {
      const hops = await geo.route({ points, coach: takesCoachRoads(vehicle), lang });
      return hops.map(
        (hop) => hop && { ...hop, seconds: slowed(hop.seconds), clearSec: hop.seconds },
      );
    },
  };
}
