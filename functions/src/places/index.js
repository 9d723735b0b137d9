import { addressQuerySchema, placeSchema, saveSchema } from '@kerbtime/domain/company';
import { idField, LIMITS } from '@kerbtime/domain/shared';
import { zip } from 'es-toolkit';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { countUse, GEO_LIMIT } from '../core/rateLimit.js';
import { companyRecord } from '../core/records.js';
import { refuseIfDown } from '../geo/unavailable.js';
import { countAdditions } from '../store/additions.js';
import { afterSave, checkedCompany } from '../store/company.js';

// Confirming a name for one place can also take it from another.
const MOST_AT_ONCE = 2 * LIMITS.stopsPerRun;

const placeRef = ({ id }) => db.collection('places').doc(id);

export const savePlaces = {
  caller: operator,
  input: z.object({ places: z.array(saveSchema(placeSchema)).min(1).max(MOST_AT_ONCE) }),
  oldestApp: '2.0.0',
  run: ({ caller: { companyId }, input: { places }, now }) =>
    db.runTransaction(async (transaction) => {
      await checkedCompany(transaction, companyId);
      const stored = await transaction.getAll(...places.map(placeRef));
      const added = stored.filter(({ exists }) => !exists);
      await countAdditions(companyId, { places: added.length }, now);
      for (const [snapshot, save] of zip(stored, places)) {
        transaction.set(snapshot.ref, afterSave(snapshot, save, companyId));
      }
    }),
};

export const deletePlace = {
  caller: operator,
  input: z.object({ id: idField }),
  run: ({ caller, input }) =>
    db.runTransaction(async (transaction) => {
      const saved = await transaction.get(placeRef(input));
      companyRecord(saved, caller.companyId);
      transaction.delete(saved.ref);
    }),
};

export const searchAddress = {
  caller: operator,
  input: addressQuerySchema,
  async run({ caller, input, now, geo }) {
    await countUse(GEO_LIMIT, caller.uid, now);
    return { places: await geo.search(input).catch(refuseIfDown('places.searchUnavailable')) };
  },
};
