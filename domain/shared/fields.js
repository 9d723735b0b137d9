import { z } from 'zod';
import { toE164 } from './phone.js';

// Schemas that several inputs share. Their messages are codes that the app translates.

/** Safe to use as one segment of a Firestore path. */
export const idField = z.string().regex(/^[A-Za-z0-9][\w-]{0,63}$/);

export const nameField = (max = 80) =>
  z.string('common.required').trim().min(1, 'common.required').max(max, 'common.tooLong');

export const noteField = (max = 300) => z.string().trim().max(max, 'common.tooLong').default('');

export const emailField = z
  .string('common.emailInvalid')
  .trim()
  .toLowerCase()
  .max(254, 'common.emailInvalid')
  .pipe(z.email('common.emailInvalid'));

/** As `emailField`, but blank or missing gives null. */
export const optionalEmailField = z
  .string('common.emailInvalid')
  .nullish()
  .transform((typed) => typed?.trim() || null)
  .pipe(emailField.nullable());

/** A BCP 47 tag such as 'de' or 'pt-BR'. */
export const langField = z.string().regex(/^[a-z]{2,3}(-[A-Z][a-z]{3})?(-([A-Z]{2}|\d{3}))?$/);

/** A day, all of whose times `instantField` takes in any zone. */
export const dateField = z.iso
  .date('common.required')
  .refine((date) => date > '1971' && date < '2099', 'common.yearInvalid');

/** A wall-clock time, 'HH:mm'. */
export const clockField = z
  .string('common.required')
  .regex(/^([01]\d|2[0-3]):[0-5]\d$/, 'common.required');

/** Epoch milliseconds before the year 2100. */
export const instantField = z.int().min(0).max(Date.UTC(2100, 0));

export const pointFields = {
  lat: z.number().min(-90).max(90),
  lng: z.number().min(-180).max(180),
};

export const pointSchema = z.object(pointFields);

/** Takes a number as people type it and gives E.164. */
export const phoneField = (country) =>
  z
    .string('common.phoneInvalid')
    .max(40, 'common.phoneInvalid')
    .transform((typed) => toE164(typed, country))
    .pipe(z.string('common.phoneInvalid'));

/** As `phoneField`, but blank or missing gives null. */
export const optionalPhoneField = (country) =>
  z
    .string('common.phoneInvalid')
    .nullish()
    .transform((typed) => typed?.trim() || null)
    .pipe(phoneField(country).nullable());

/** How to reach an agency or a hotel's desk. */
export const contactFields = (country) => ({
  phone: optionalPhoneField(country),
  email: optionalEmailField,
});
