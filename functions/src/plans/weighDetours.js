import { bestDetour, detoursSchema } from '@kerbtime/domain/plan';
import { inDrivingOrder } from '@kerbtime/domain/route';
import { chunk, compact } from 'es-toolkit';
import { operator } from '../core/callers.js';
import { fewAtATime } from '../core/fewAtATime.js';
import { secondsOf } from '../geo/driveTimer.js';
import { timingContext } from './timingContext.js';

/** Gives the `bestDetour` to a `place` of each route that can still take someone on board. */
export const weighDetours = {
  caller: operator,
  input: detoursSchema,
  async run(call) {
    const { place, routes } = call.input;
    const { clock, vehicleFor } = await timingContext(call);

    async function weighed(route) {
      const { departure, standsAt, hopsTo } = await vehicleFor(route);
      if (departure?.isPastMeeting) return null;
      const points = inDrivingOrder(call.input, route.stops);
      // A trip that calls at the place before and after every point holds each drive to it and from
      // it, at far less cost than a whole table.
      const zigzag = [place, ...points.flatMap((point) => [point, place])];
      const [hops, zigzagHops] = await Promise.all([hopsTo(points), hopsTo(zigzag)]);
      const drive = { stops: route.stops, hops: secondsOf(hops), departure };
      const detours = chunk(secondsOf(zigzagHops), 2);
      return {
        legId: route.legId,
        ...bestDetour(drive, { place, detours, standsAt }, { ...call.input, ...clock }),
      };
    }

    return { detours: compact(await fewAtATime(routes, weighed)) };
  },
};
