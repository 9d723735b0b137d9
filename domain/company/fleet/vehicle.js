import { dateField, idField, LIMITS, noteField, pickFields } from '@kerbtime/domain/shared';
import { z } from 'zod';

const PLATE_LENGTH = { min: 2, max: 12 };

/** A plate's letters and digits, which are what make two plates the same. */
const barePlate = (plate) => plate.toUpperCase().replace(/[^\p{L}\p{N}]/gu, '');

const plateField = z
  .string('fleet.plateLength')
  .max(40, 'fleet.plateLength')
  .transform((typed) => typed.normalize('NFKC').replace(/\s+/g, ' ').trim().toUpperCase())
  .refine(
    (plate) => barePlate(plate).length >= PLATE_LENGTH.min && plate.length <= PLATE_LENGTH.max,
    'fleet.plateLength',
  );

const seatsField = z
  .union([z.number(), z.string().transform(Number)], 'fleet.seatsRange')
  .pipe(z.int('fleet.seatsRange').min(1, 'fleet.seatsRange').max(LIMITS.seats, 'fleet.seatsRange'));

/** `seats` are for passengers: the driver's is not counted. */
export const vehicleSchema = z.object({
  plate: plateField,
  makeModel: noteField(60),
  seats: seatsField,
  regExpiry: dateField.nullable().default(null),
  usualDriverId: idField.nullable().default(null),
  scanned: z.boolean().default(false),
});

/** Another vehicle of the fleet that has this one's plate, or null. */
export const samePlateAs = ({ id, plate }, fleet) =>
  fleet.find((other) => other.id !== id && barePlate(other.plate) === barePlate(plate)) ?? null;

/** The copy of its vehicle that a leg carries, which is how drivers and guests learn the plate. */
export const vehicleOnLeg = (vehicle) => pickFields(vehicle, ['plate', 'makeModel', 'seats']);
