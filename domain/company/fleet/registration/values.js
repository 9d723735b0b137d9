import { dateField } from '@kerbtime/domain/shared';
import { vehicleSchema } from '../vehicle.js';

// Each reader takes a field's recognised text, and gives its value or null.

const validOrNull = (schema, value) => schema.safeParse(value).data ?? null;

const asDigits = (text) => text.replace(/[Oo]/g, '0').replace(/[Il|]/g, '1');

/** The places in a plate where an O can only be a zero. */
const PLATE_NUMBERS = [
  /(?<![^ -])O*\d[\dO]*(?![^ -])/g, // a group of its own
  /(?<=\d)O+(?=\d)/g,
  /^[\dO]{4}(?=[A-Z]{3}$)/, // Spain
  /(?<=^[A-Z]{2})(O\d|\dO)(?= [A-Z]{3}$)/, // Britain
];

export function readPlate(text) {
  const isLetterSpaced = /^(\S ){4,}\S$/.test(text);
  const closedUp = isLetterSpaced ? text.replace(/ /g, '') : text;
  const printed = closedUp.toUpperCase().replace(/ ?[-–·] ?/g, '-');
  const plate = PLATE_NUMBERS.reduce((read, place) => read.replace(place, asDigits), printed);
  const looksLikePlate = /^[\p{L}\d -]+$/u.test(plate) && /\d/.test(plate);
  const hasLongWord = /\p{L}{6}/u.test(plate);
  return looksLikePlate && !hasLongWord ? validOrNull(vehicleSchema.shape.plate, plate) : null;
}

/** A make or a model, with "F0RD" and "V 25O" put right. */
export function readName(text) {
  const name = text
    .replace(/\b\d[\dO]+\b/g, asDigits)
    .replace(/\b[A-Z0]{4,}\b/g, (word) => (/00/.test(word) ? word : word.replace(/0/g, 'O')));
  return name || null;
}

/** The document counts the driver's seat, unless it sets it apart as in "8+1". */
export function readPassengerSeats(text) {
  const [count] = text.match(/^[\dOoIl|+ ]+(?![\p{L}\d]|[.,/]\d)/u) ?? [''];
  const terms = asDigits(count).replace(/ /g, '').split('+').map(Number);
  const seats = terms.length > 1 ? Math.max(...terms) : terms[0] - 1;
  return validOrNull(vehicleSchema.shape.seats, seats);
}

export function readPrintedDate(text) {
  const parts = asDigits(text)
    .replace(/^(\d\d?) (\d\d?) (?=\d{4})/, '$1.$2.')
    .replace(/ /g, '')
    .match(/^(\d{1,4})[.,/-](\d\d?)[.,/-](\d{4}|\d\d)(?!\d)/);
  if (!parts) return null;

  const [, first, month, last] = parts;
  const [year, day] = first.length === 4 ? [first, last] : [last.padStart(4, '20'), first];
  return validOrNull(dateField, `${year}-${month.padStart(2, '0')}-${day.padStart(2, '0')}`);
}
