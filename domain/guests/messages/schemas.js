import { orNull } from '@kerbtime/domain/plan';
import {
  dateField,
  idField,
  instantField,
  LIMITS,
  nameField,
  noteField,
  pointFields,
} from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { z } from 'zod';

export const MARKS_PER_CALL = LIMITS.guestsPerRun;

const MOST_RIDES_PER_CALL = 5 * LIMITS.guestsPerRun;

const fingerprintField = orNull(z.string().regex(/^[a-z0-9]{1,9}$/));

/** What release 1.0.0 recorded has only a time and place, and `at`. */
const toldSchema = z.object({
  pickupTime: instantField,
  hotelName: nameField(200),
  ...pointFields,
  detailKey: fingerprintField,
  isOff: z.boolean().default(false),
  channel: orNull(z.enum(['email', 'whatsApp', 'sms', 'share'])),
  contactKey: fingerprintField,
  at: instantField,
});

const markSchema = z.object({
  key: z.string().regex(/^(guest|agency|hotel|driver)_[\w-]{1,64}$/),
  date: dateField,
  at: instantField,
  isUndo: z.boolean(),
  rides: z
    .array(z.object({ id: idField, runId: idField, told: orNull(toldSchema) }))
    .min(1)
    .max(LIMITS.guestsPerRun),
});

export const markToldSchema = z.object({
  marks: z
    .array(markSchema)
    .min(1)
    .max(MARKS_PER_CALL)
    .refine((marks) => sumBy(marks, (mark) => mark.rides.length) <= MOST_RIDES_PER_CALL),
});

/** `only` sends to one recipient by hand, if their attempt is still the one that was seen. */
export const sendMessagesSchema = z.object({
  date: dateField,
  changesOnly: z.boolean().default(false),
  only: orNull(z.object({ key: markSchema.shape.key, attemptId: orNull(idField) })),
});

export const messageLineSchema = z.object({ runId: idField, line: noteField() });

export const messageLinesSchema = z.object({ lines: z.array(messageLineSchema.shape.line) });
