import { idField, langField } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { fixReportSchema } from '../tracking/schemas.js';

const VISITS_PER_CALL = 40;

/** Asks for the hops through some of a leg's visits, beginning at the `vehicle` if given. */
export const directionsSchema = z
  .object({
    legId: idField,
    vehicle: fixReportSchema.pick({ lat: true, lng: true, heading: true }).nullable().default(null),
    targetIds: z.array(idField).min(1).max(VISITS_PER_CALL),
    lang: langField,
  })
  .refine(({ vehicle, targetIds }) => vehicle || targetIds.length > 1, { path: ['targetIds'] });

/** The first visits of a route, as many as one `directions` call takes. */
export const visitsForOneCall = (visits) => visits.slice(0, VISITS_PER_CALL);
