import { addressQuerySchema, ALIAS_LIMITS, placeSchema } from '@kerbtime/domain/company';
import { guestSchema } from '@kerbtime/domain/plan';
import { idField, LIMITS, refusal } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { BOOKING_FIELDS, NAME_FIELDS } from './bookingFields.js';

const MEGABYTE = 1024 * 1024;

export const MOST_LIST_COLUMNS = 300;
export const HOTELS_PER_SEARCH = 10;

export function checkListBytes(byteCount) {
  if (byteCount > LIMITS.importBytes) {
    throw refusal('imports.tooLarge', { megabytes: LIMITS.importBytes / MEGABYTE });
  }
}

/** A mapping holds a field, or null, for each column. */
const mappingSchema = z
  .array(z.enum(BOOKING_FIELDS).nullable())
  .max(MOST_LIST_COLUMNS)
  .refine((fields) => fields.some((field) => NAME_FIELDS.includes(field)), 'imports.noNameColumn');

/** An answer names one of a list's questions by its key, and one of that question's options. */
const answerSchema = z.object({ key: idField, value: z.string().regex(/^\w{1,12}$/) });

export const readImportSchema = z.object({
  content: z.union([z.object({ base64: z.string() }), z.object({ text: z.string() })]),
  mapping: mappingSchema.nullable().default(null),
  answer: answerSchema.nullable().default(null),
  dateOrder: z.enum(['dayFirst', 'monthFirst']).nullable().default(null),
});

export const hotelSearchSchema = addressQuerySchema.omit({ query: true }).extend({
  names: z.array(z.string().trim().min(1).max(ALIAS_LIMITS.length)).min(1).max(HOTELS_PER_SEARCH),
});

const partField = z
  .int()
  .min(1, 'imports.partyMissing')
  .max(LIMITS.partySize, 'imports.partyTooLarge');

/** A booking as the dispatcher corrects it. `parts` are the sizes of the parties it travels as. */
export const correctionSchema = ({ country, needsPlace }) =>
  guestSchema(country)
    .pick({ name: true, phone: true, reference: true, note: true })
    .extend({
      parts: z.array(partField),
      place: placeSchema.nullable().refine((place) => place || !needsPlace, 'common.required'),
    });
