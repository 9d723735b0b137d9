import { ALIAS_LIMITS } from '@kerbtime/domain/company';
import { orNull, RUN_NAME_LENGTH, runDetailsSchema } from '@kerbtime/domain/plan';
import { clockField, idField, nameField } from '@kerbtime/domain/shared';
import { z } from 'zod';

/** What a dispatcher can say of a tour. One without a `returnTime` has no return. */
export const tourDetailsSchema = runDetailsSchema
  .pick({ meeting: true, meetingTime: true })
  .extend({ returnTime: orNull(clockField), vehicleStays: z.boolean().default(false) });

/**
 * `listed` is what booking lists last said of the tour. A detail that a dispatcher has corrected
 * stands until a list says something else.
 */
export const tourSchema = tourDetailsSchema.extend({
  id: idField,
  name: nameField(RUN_NAME_LENGTH),
  listed: z
    .object({
      startTime: orNull(clockField),
      meetingPoint: orNull(nameField(ALIAS_LIMITS.length)),
      returnTime: orNull(clockField),
      vehicleStays: orNull(z.boolean()),
    })
    .prefault({}),
});
