import { contactFields, foldText, nameField } from '@kerbtime/domain/shared';
import { z } from 'zod';

export const agencySchema = z.object({ name: nameField(), ...contactFields() });

export const agencyFormSchema = (country) => agencySchema.extend(contactFields(country));

/** Booking lists are matched to agencies by name, so no two may read alike. */
export const agencyNamesake = (agencies, { id, name }) =>
  agencies.find((other) => other.id !== id && foldText(other.name) === foldText(name));

/** Every agency that a booking can name: the company's own, and then those it has deleted. */
export const agenciesOnRecord = ({ company: { deletedAgencies = {} }, agencies }) => [
  ...agencies,
  ...Object.entries(deletedAgencies).map(([id, name]) => ({ id, name, deleted: true })),
];
