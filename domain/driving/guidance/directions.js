import { idField, langField, pointFields } from '@kerbtime/domain/shared';
import { z } from 'zod';

const VISITS_PER_CALL = 40;

/** Asks for the hops through some of a leg's visits, beginning at the `vehicle` if given. */
export const directionsSchema = z
  .object({
    legId: idField,
    vehicle: z
      .object({ ...pointFields, heading: z.number().min(0).max(360).nullable().default(null) })
      .nullable()
      .default(null),
    targetIds: z.array(idField).min(1).max(VISITS_PER_CALL),
    lang: langField,
  })
  .refine(({ vehicle, targetIds }) => vehicle || targetIds.length > 1, { path: ['targetIds'] });

/** The first visits of a route, as many as one `directions` call takes. */
export const visitsForOneCall = (visits) => visits.slice(0, VISITS_PER_CALL);
