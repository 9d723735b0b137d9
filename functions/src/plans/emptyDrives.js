import { emptyDrivesSchema } from '@kerbtime/domain/plan';
import { operator } from '../core/callers.js';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { driveTimer } from '../geo/driveTimer.js';
import { roadsFor } from '../geo/roads.js';
import { readCompany } from '../store/company.js';

/**
 * Adds its `seconds` to each `{ from, to }` that routing can time, and leaves the others out. One
 * trip through all their ends takes one request.
 */
export async function timedDrives(drives, { secondsAlong }, vehicle) {
  if (drives.length === 0) return [];
  const hops = await secondsAlong(
    drives.flatMap(({ from, to }) => [from, to]),
    vehicle,
  );
  return drives
    .map((drive, index) => ({ ...drive, seconds: hops[2 * index] }))
    .filter(({ seconds }) => seconds !== null);
}

/** Times the drives on which it depends whether a vehicle or driver is free. */
export const timeEmptyDrives = {
  caller: operator,
  input: emptyDrivesSchema,
  async run({ caller, input, geo, now }) {
    const [company] = await Promise.all([
      readCompany(caller),
      countUse(GEO_LIMIT, caller.uid, now),
    ]);
    return timedDrives(input.drives, driveTimer(roadsFor(geo, company)));
  },
};
