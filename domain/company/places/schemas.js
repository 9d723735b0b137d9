import {
  contactFields,
  idField,
  langField,
  nameField,
  noteField,
  pointFields,
  pointSchema,
  withoutExtensions,
} from '@kerbtime/domain/shared';
import { z } from 'zod';

export const SEARCH_FROM_LENGTH = 3;
export const PLACE_NAME_LENGTH = 120;
export const ALIAS_LIMITS = { count: 20, length: 300 };

export const addressQuerySchema = z.object({
  query: z
    .string()
    .trim()
    .min(SEARCH_FROM_LENGTH, 'places.queryTooShort')
    .max(ALIAS_LIMITS.length, 'common.tooLong'),
  near: pointSchema.nullable().default(null),
  lang: z.string().transform(withoutExtensions).pipe(langField).catch('en'),
});

/** `note` says where to wait. `aliases` are other names that booking lists have for the place. */
export const placeSchema = z.object({
  id: idField,
  name: nameField(PLACE_NAME_LENGTH),
  address: noteField(),
  ...pointFields,
  note: noteField(),
  ...contactFields(),
  aliases: z.array(nameField(ALIAS_LIMITS.length)).max(ALIAS_LIMITS.count).default([]),
});

/** A place as its form holds it, with a `point` that is null until the pin is set. */
export const placeFormSchema = (country) =>
  placeSchema
    .omit({ lat: true, lng: true })
    .extend({ ...contactFields(country), point: z.object(pointFields, 'places.pinMissing') })
    .transform(({ point, ...place }) => ({ ...place, ...point }));
