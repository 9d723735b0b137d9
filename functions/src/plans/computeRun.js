import { computeRunSchema } from '@kerbtime/domain/plan';
import { placesAhead, timeRoute } from '@kerbtime/domain/route';
import { pickFields } from '@kerbtime/domain/shared';
import { operator } from '../core/callers.js';
import { fewAtATime } from '../core/fewAtATime.js';
import { secondsOf } from '../geo/driveTimer.js';
import { roadOfHop } from '../geo/roads.js';
import { timingContext } from './timingContext.js';

const TIME_FIELDS = ['id', 'pickupTime', 'driveSecToNext', 'notComputed'];

/** Times each route on its own, out from the meeting. `timesEdit` takes the answer. */
export const computeRun = {
  caller: operator,
  oldestApp: '2.0.0',
  input: computeRunSchema,
  async run(call) {
    const { date, meetingTime, routes } = call.input;
    const { clock, vehicleFor, isRoutingDown } = await timingContext(call);

    const timeOf = (stop, hop) => ({
      ...pickFields(stop, TIME_FIELDS),
      roadToNext: roadOfHop(hop),
      noRoad: stop.driveSecToNext === null && !isRoutingDown(),
    });

    async function timed(route) {
      const { departure, hopsTo } = await vehicleFor(route);
      const hops = await hopsTo(placesAhead(call.input, route.stops, departure));
      const drive = { stops: route.stops, hops: secondsOf(hops), departure };
      const { stops, ...outlook } = timeRoute(drive, { ...call.input, ...clock });
      // The first hop starts wherever the vehicle is, so it is no road between two visits.
      const between = departure?.isPastMeeting ? [null, ...hops.slice(1)] : hops.slice(1);
      const times = stops.map((stop, index) => timeOf(stop, between[index]));
      return { legId: route.legId, ...outlook, stops: times };
    }

    return { date, meetingTime, ...clock, routes: await fewAtATime(routes, timed) };
  },
};
