import { DIRECTIONS } from '@kerbtime/domain/route';
import {
  clockField,
  dateField,
  idField,
  instantField,
  langField,
  LIMITS,
  noteField,
  optionalPhoneField,
  pointFields,
  pointSchema,
} from '@kerbtime/domain/shared';
import { sumBy, uniqBy } from 'es-toolkit';
import { z } from 'zod';
import { fieldSchemas, GUEST, orNull, STOP } from './fields.js';
import { timingInputs } from './routes.js';

export const RUN_NAME_LENGTH = 120;

const MOST_ROUTES = LIMITS.legsPerRun + 1;

const { placeId, hotelName: placeNameField, address, note } = fieldSchemas(STOP.sent);

export const runDetailsSchema = z.object({
  name: noteField(RUN_NAME_LENGTH),
  direction: z.enum(DIRECTIONS).default('pickup'),
  date: dateField,
  meetingTime: clockField,
  meeting: z.object(
    { placeId, name: placeNameField, address, ...pointFields, note },
    'common.required',
  ),
  staysUntil: orNull(clockField),
  bufferMin: z.int().min(0).max(LIMITS.bufferMin),
  lang: langField,
});

/** A phone number without a country code is read as one of `country`. */
export const guestSchema = (country) =>
  z.object({ ...fieldSchemas(GUEST.inForm), phone: optionalPhoneField(country) });

/** The last two are requests, and are not stored: see the edits `waitAgain` and `renewLink`. */
export const plannedGuestSchema = z.object({
  id: idField,
  ...fieldSchemas(GUEST.sent),
  reopens: orNull(idField),
  needsNewLink: z.boolean().default(false),
});

const plannedStopSchema = z.object({
  id: idField,
  ...fieldSchemas(STOP.sent),
  guests: z.array(plannedGuestSchema),
});

const timedStopSchema = plannedStopSchema.pick({
  id: true,
  lat: true,
  lng: true,
  pinnedTime: true,
  pickupTime: true,
});

const routeSchema = z.object({
  legId: orNull(idField),
  vehicleId: orNull(idField),
  stops: z.array(timedStopSchema),
});

/** Where and when a leg's vehicle is expected: see route/departure.js. */
const expectedSchema = z.object({
  vehicleId: idField,
  place: orNull(pointSchema),
  at: instantField,
});

const askedRouteSchema = routeSchema.extend({
  expected: orNull(expectedSchema),
  unfinishedIds: z
    .array(idField)
    .max(LIMITS.stopsPerRun + 1)
    .default([]),
});

const timingDetailsSchema = runDetailsSchema
  .omit({ name: true, lang: true, staysUntil: true })
  .extend({ meeting: pointSchema });

const timingInputsSchema = timingDetailsSchema
  .extend(routeSchema.shape)
  .transform((inputs) => timingInputs(inputs, inputs));

const plannedLegSchema = z.object({
  id: idField,
  vehicleId: orNull(idField),
  driverId: orNull(idField),
  cancelled: z.boolean(),
  expected: orNull(expectedSchema),
  holdsUntil: orNull(instantField),
  approach: orNull(z.object({ arrivesAt: instantField, takesOver: z.boolean() })),
});

const oneSaveSchema = z.object({
  saveId: idField,
  plan: runDetailsSchema.extend({
    id: idField,
    version: z.int().min(0),
    cancelled: z.boolean(),
    returnOf: orNull(idField),
    meetingAt: orNull(instantField),
    timedFor: z.array(timingInputsSchema),
    legs: z.array(plannedLegSchema),
    stops: z.array(plannedStopSchema),
  }),
});

/** A clash that the dispatcher has accepted: see day/clashes.js. */
const confirmedClashSchema = z.object({
  key: z.string(),
  crewIds: z.array(idField),
  minutes: z.int(),
});

/** One run's `saveId` and `plan`, or the `saves` of several runs for one commit. */
export const saveRunSchema = oneSaveSchema
  .partial()
  .extend({
    saves: z
      .array(oneSaveSchema)
      .min(1)
      .max(LIMITS.runsPerSave)
      .refine((saves) => uniqBy(saves, ({ plan }) => plan.id).length === saves.length)
      .optional(),
    confirmedClashes: z.array(confirmedClashSchema).default([]),
  })
  .refine(({ saveId, plan, saves }) => (saves ? !plan : saveId && plan));

export const computeRunSchema = timingDetailsSchema.extend({
  runId: idField,
  routes: z
    .array(askedRouteSchema)
    .max(MOST_ROUTES)
    .refine((routes) => sumBy(routes, (route) => route.stops.length) <= LIMITS.stopsPerRun),
});

export const emptyDrivesSchema = z.object({
  drives: z.array(z.object({ from: pointSchema, to: pointSchema })).max(LIMITS.emptyDrives),
});
