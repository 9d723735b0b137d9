import { onSchedule } from 'firebase-functions/scheduler';
import { callableFor } from './core/callable.js';
import * as endpoints from './endpoints.js';

function cloudFunctionFor(endpoint, services, options) {
  if (!endpoint.schedule) return callableFor(endpoint, services, options);
  return onSchedule({ ...options, schedule: endpoint.schedule }, () =>
    endpoint.run({ ...services, now: Date.now() }),
  );
}

/**
 * Gives every Cloud Function by name. `services` is `{ geo, mail, linksUrl }`, and `deployOptions`
 * adds options to functions by name.
 */
export function createFunctions(services, deployOptions = {}) {
  return Object.fromEntries(
    Object.entries(endpoints).map(([name, endpoint]) => [
      name,
      cloudFunctionFor(endpoint, services, { ...endpoint.options, ...deployOptions[name] }),
    ]),
  );
}
