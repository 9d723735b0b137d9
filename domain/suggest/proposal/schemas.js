import { runDetailsSchema } from '@kerbtime/domain/plan';
import {
  clockField,
  DEFAULT_MAX_RIDE_MIN,
  idField,
  LIMITS,
  pointSchema,
} from '@kerbtime/domain/shared';
import { sumBy, uniqBy } from 'es-toolkit';
import { z } from 'zod';

/** What a dispatcher can choose as the longest ride, in minutes. */
export const RIDE_LIMIT_RANGE = { min: 15, max: 360 };

const stopPointSchema = pointSchema.extend({ id: idField });
const legFields = { legId: idField.nullable(), vehicleId: idField.nullable() };

const partySchema = z.object({
  id: idField,
  seats: z.int().min(1).max(LIMITS.partySize),
  promisedTime: clockField.nullable(),
});

const bookedStopSchema = stopPointSchema.extend({
  hotelKey: idField,
  pinnedTime: clockField.nullable(),
  parties: z.array(partySchema),
});

function isWithinLimits(routes) {
  const stops = routes.flatMap((route) => route.stops);
  const parties = sumBy(stops, (stop) => stop.parties.length);
  return stops.length <= LIMITS.stopsPerRun && parties <= LIMITS.guestsPerRun;
}

/** `routes` are the current plan's. */
const runToPlanSchema = runDetailsSchema
  .pick({ direction: true, date: true, meetingTime: true, staysUntil: true, bufferMin: true })
  .extend({
    runId: idField,
    returnOf: idField.nullable(),
    meeting: pointSchema,
    routes: z
      .array(z.object({ ...legFields, stops: z.array(bookedStopSchema).min(1) }))
      .refine(isWithinLimits),
  });

/** Null `vehicleIds` means every vehicle that is free. */
const choiceFields = {
  vehicleIds: z.array(idField).nullable().default(null),
  maxRideMin: z
    .int()
    .min(RIDE_LIMIT_RANGE.min)
    .max(RIDE_LIMIT_RANGE.max)
    .default(DEFAULT_MAX_RIDE_MIN),
};

export const suggestRunSchema = runToPlanSchema.extend(choiceFields);

export const planDaySchema = z.object({
  runs: z
    .array(runToPlanSchema)
    .min(1)
    .refine((runs) => uniqBy(runs, (run) => run.runId).length === runs.length)
    .refine((runs) => runs.every((run) => run.returnOf || run.date === runs[0].date)),
  ...choiceFields,
});

export const bestOrderSchema = z.object({
  ...legFields,
  direction: runDetailsSchema.shape.direction,
  meeting: pointSchema,
  stops: z.array(stopPointSchema).min(2).max(LIMITS.stopsPerRun),
});
