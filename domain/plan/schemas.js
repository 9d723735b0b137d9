import {
  clockField,
  dateField,
  idField,
  instantField,
  langField,
  LIMITS,
  nameField,
  noteField,
  optionalPhoneField,
  pointFields,
} from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { z } from 'zod';

const LONGEST_BASIS = 200 * (LIMITS.stopsPerRun + 2);
const MOST_ROUTES = LIMITS.legsPerRun + 1;

const orNull = (field) => field.nullable().default(null);

const optionalText = (max) =>
  z
    .string()
    .trim()
    .max(max, 'common.tooLong')
    .nullish()
    .transform((text) => text || null);

const placeNameField = nameField(200);
const addressField = noteField(300);
const basisField = z.string().max(LONGEST_BASIS);

export const runDetailsSchema = z.object({
  name: noteField(120),
  date: dateField,
  meetingTime: clockField,
  meeting: z.object(
    { name: placeNameField, address: addressField, ...pointFields },
    'common.required',
  ),
  bufferMin: z.int().min(0).max(LIMITS.bufferMin),
  lang: langField,
});

/** A phone number without a country code is read as one of `country`. */
export const guestSchema = (country) =>
  z.object({
    name: nameField(120),
    partySize: z.int().min(1).max(LIMITS.partySize),
    phone: optionalPhoneField(country),
    lang: orNull(langField),
    agencyId: orNull(idField),
    note: noteField(500),
    reference: optionalText(80),
  });

// These leave out statuses, tokens and arrivals, so parsing strips any that a client sends.

export const plannedGuestSchema = guestSchema().extend({
  id: idField,
  source: optionalText(300),
  promisedTime: orNull(clockField),
  cancelled: z.boolean(),
  reopens: orNull(idField),
});

const timedPointFields = {
  id: idField,
  ...pointFields,
  pinnedTime: orNull(clockField),
  pickupTime: orNull(instantField),
};

const plannedStopSchema = z.object({
  ...timedPointFields,
  legId: orNull(idField),
  placeId: orNull(idField),
  hotelName: placeNameField,
  address: addressField,
  note: noteField(),
  driveSecToNext: orNull(z.int().min(0)),
  notComputed: z.boolean(),
  leftOut: z.boolean().nullish().transform(Boolean),
  guests: z.array(plannedGuestSchema),
});

const plannedLegSchema = z.object({
  id: idField,
  vehicleId: orNull(idField),
  driverId: orNull(idField),
  cancelled: z.boolean(),
});

export const saveRunSchema = z.object({
  saveId: idField,
  plan: runDetailsSchema.extend({
    id: idField,
    version: z.int().min(0),
    cancelled: z.boolean(),
    meetingAt: orNull(instantField),
    timedFor: z.array(basisField),
    legs: z.array(plannedLegSchema),
    stops: z.array(plannedStopSchema),
  }),
});

const routeSchema = z.object({
  legId: orNull(idField),
  vehicleId: orNull(idField),
  basis: basisField.default(''),
  stops: z.array(z.object(timedPointFields)),
});

export const computeRunSchema = runDetailsSchema.omit({ name: true, lang: true }).extend({
  runId: idField,
  routes: z
    .array(routeSchema)
    .max(MOST_ROUTES)
    .refine((routes) => sumBy(routes, (route) => route.stops.length) <= LIMITS.stopsPerRun),
});

const toldSchema = z.object({
  id: idField,
  pickupTime: instantField,
  hotelName: placeNameField,
  ...pointFields,
});

export const markToldSchema = z.object({
  runId: idField,
  guests: z.array(toldSchema).min(1).max(LIMITS.guestsPerRun),
});
