import { hotelSearchSchema } from '@kerbtime/domain/import/merge';
import { operator } from '../core/callers.js';
import { fewAtATime } from '../core/fewAtATime.js';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { refuseIfDown } from '../geo/unavailable.js';

/** Searches for a hotel, and then without the address that booking sites add after a comma. */
async function searchHotel(geo, query, options) {
  const found = await geo.search({ query, ...options });
  const [name] = query.split(',');
  if (found.length > 0 || name === query || name === '') return found;
  return geo.search({ query: name, ...options });
}

/** Address search for several names at once. `results[i]` is what was found for `names[i]`. */
export const searchHotels = {
  caller: operator,
  input: hotelSearchSchema,
  async run({ caller, input: { names, ...options }, now, geo }) {
    await countUse(GEO_LIMIT, caller.uid, now);
    const searches = fewAtATime(names, (name) => searchHotel(geo, name, options));
    return { results: await searches.catch(refuseIfDown('places.searchUnavailable')) };
  },
};
