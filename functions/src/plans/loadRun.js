import { idField } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { readPlan } from './runRecords.js';

/**
 * Gives the plan as it is now, for a phone whose save was refused before its listeners caught up.
 */
export const loadRun = {
  caller: operator,
  input: z.object({ runId: idField }),
  run: ({ caller, input }) => readPlan({ companyId: caller.companyId, runId: input.runId }),
};
