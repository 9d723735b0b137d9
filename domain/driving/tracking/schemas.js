import { idField, instantField, pointFields } from '@kerbtime/domain/shared';
import { z } from 'zod';

export const FIXES_PER_CALL = 100;

/** `at` is when the fix was taken, and `reportedAt` when the phone last vouched for it. */
export const fixReportSchema = z.object({
  legId: idField,
  ...pointFields,
  heading: z.number().min(0).max(360).nullable().default(null),
  speed: z.number().min(0).nullable().default(null),
  accuracy: z.number().min(0).nullable().default(null),
  at: instantField,
  reportedAt: instantField,
});
