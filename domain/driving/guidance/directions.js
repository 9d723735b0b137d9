import { idField, langField, pointFields } from '@kerbtime/domain/shared';
import { z } from 'zod';

const TARGETS_PER_CALL = 40;

/** Asks for the hops through some of a leg's targets, beginning at the `vehicle` if given. */
export const directionsSchema = z
  .object({
    legId: idField,
    vehicle: z
      .object({ ...pointFields, heading: z.number().min(0).max(360).nullable().default(null) })
      .nullable()
      .default(null),
    targetIds: z.array(idField).min(1).max(TARGETS_PER_CALL),
    lang: langField,
  })
  .refine(({ vehicle, targetIds }) => vehicle || targetIds.length > 1, { path: ['targetIds'] });

/** As many of the targets as one call can join. */
export const targetsToJoin = (targets) => targets.slice(0, TARGETS_PER_CALL);
