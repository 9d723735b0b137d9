import { saveSchema } from '@kerbtime/domain/company';
import { tourSchema } from '@kerbtime/domain/import/merge';
import { idField, LIMITS } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { deleteOwnRecord, saveOwnRecords } from '../store/ownRecords.js';

export const saveTours = {
  caller: operator,
  input: z.object({ tours: z.array(saveSchema(tourSchema)).min(1).max(LIMITS.runsPerImport) }),
  run: (call) => saveOwnRecords('tours', call.input.tours, call),
};

export const deleteTour = {
  caller: operator,
  input: z.object({ id: idField }),
  run: (call) => deleteOwnRecord('tours', call.input.id, call),
};
