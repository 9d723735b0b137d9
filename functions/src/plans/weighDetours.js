import { bestDetour, detoursSchema } from '@kerbtime/domain/plan';
import { inDrivingOrder } from '@kerbtime/domain/route';
import { operator } from '../core/callers.js';
import { fewAtATime } from '../core/fewAtATime.js';
import { timingContext } from './timingContext.js';

/** Finds, for each route, where one more pickup at `place` costs least: see `bestDetour`. */
export const weighDetours = {
  caller: operator,
  input: detoursSchema,
  async run(call) {
    const { place, routes } = call.input;
    const { clock, vehicleFor } = await timingContext(call);

    async function weighed(route) {
      const { departure, standsAt, hopsTo } = await vehicleFor(route);
      const points = inDrivingOrder(call.input, route.stops);
      // A trip that calls at the place before every point holds each drive to it and from it, at
      // far less cost than a whole table.
      const zigzag = points.flatMap((point) => [place, point]);
      const [hops, zigzagHops] = await Promise.all([hopsTo(points), hopsTo(zigzag)]);
      const drive = { stops: route.stops, hops, departure };
      const detours = points.map((_, slot) => zigzagHops.slice(2 * slot, 2 * slot + 2));
      return {
        legId: route.legId,
        ...bestDetour(drive, { place, detours, standsAt }, { ...call.input, ...clock }),
      };
    }

    return { detours: await fewAtATime(routes, weighed) };
  },
};
