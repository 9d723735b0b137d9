import { addressQuerySchema } from '@kerbtime/domain/company';
import { operator } from '../core/callers.js';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { refuseIfDown } from '../geo/unavailable.js';

export const searchAddress = {
  caller: operator,
  input: addressQuerySchema,
  async run({ caller, input, now, geo }) {
    await countUse(GEO_LIMIT, caller.uid, now);
    return { places: await geo.search(input).catch(refuseIfDown('places.searchUnavailable')) };
  },
};
