import { z } from 'zod';
import { requestJson } from './request.js';
import { routeHops } from './valhallaRoute.js';
import { driveTable } from './valhallaTable.js';

const ROUTE_TIMEOUT_MS = 10_000;
const TABLE_TIMEOUT_MS = 30_000;

// These are errors about the points that were asked for. Any other is a fault of the service.
const NO_WAY_CODES = {
  tooFarApart: 154,
  unconnectedRegions: 170,
  noRoadNearby: 171,
  unreachable: 441,
  noPath: 442,
};

const noWayReply = z
  .object({ error_code: z.literal(Object.values(NO_WAY_CODES)) })
  .transform(() => null);

/** Fetches routes and drive-time tables from the Valhalla server at `url`. */
export function createValhalla(url, { timeoutMs } = {}) {
  /**
   * Makes a function that sends one request, and gives null if there is no way between its points.
   */
  function asker(coach, usualTimeoutMs) {
    return (action, body, reply) =>
      requestJson({
        service: 'Valhalla',
        address: url,
        path: action,
        body: { ...body, costing: coach ? 'bus' : 'auto' },
        schema: reply.or(noWayReply),
        timeoutMs: timeoutMs ?? usualTimeoutMs,
      });
  }

  return {
    route: ({ points, coach, lang }) => routeHops(asker(coach, ROUTE_TIMEOUT_MS), points, lang),
    table: ({ points, coach }) => driveTable(asker(coach, TABLE_TIMEOUT_MS), points),
  };
}
