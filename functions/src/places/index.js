import { addressQuerySchema, placeSchema, saveSchema } from '@kerbtime/domain/company';
import { idField, LIMITS } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { refuseIfDown } from '../geo/unavailable.js';
import { deleteOwnRecord, saveOwnRecords } from '../store/ownRecords.js';

// Confirming a name for one place can also take it from another.
const MOST_AT_ONCE = 2 * LIMITS.stopsPerRun;

export const savePlaces = {
  caller: operator,
  input: z.object({ places: z.array(saveSchema(placeSchema)).min(1).max(MOST_AT_ONCE) }),
  oldestApp: '2.0.0',
  run: (call) => saveOwnRecords('places', call.input.places, call),
};

export const deletePlace = {
  caller: operator,
  input: z.object({ id: idField }),
  run: (call) => deleteOwnRecord('places', call.input.id, call),
};

export const searchAddress = {
  caller: operator,
  input: addressQuerySchema,
  async run({ caller, input, now, geo }) {
    await countUse(GEO_LIMIT, caller.uid, now);
    return { places: await geo.search(input).catch(refuseIfDown('places.searchUnavailable')) };
  },
};
