import { countUse } from '../core/rateLimit.js';

const MOST_A_DAY = {
  vehicles: 500,
  agencies: 500,
  places: 5000,
  tours: 500,
  runs: 1000,
  guests: 50_000,
};

/**
 * Counts what a save adds to a company, as in `{ runs: 1, guests: 40 }`, and refuses
 * past a day's limit. Anyone can create a company. Changing what is stored is never refused.
 */
export async function countAdditions(companyId, additions, now) {
  const count = ([name, amount]) => {
    const limit = { name, uses: MOST_A_DAY[name], minutes: 24 * 60, reason: 'common.tooManyAdded' };
    return countUse(limit, companyId, now, amount);
  };
  const added = Object.entries(additions).filter(([, amount]) => amount > 0);
  await Promise.all(added.map(count));
}
