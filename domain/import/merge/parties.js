import { guestSchema } from '@kerbtime/domain/plan';
import { LIMITS } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';

// A booking travels as one or more parties. `parts` lists their sizes.

const PART_MARK = / \(\d+\/\d+\)$/;
const GUEST_FIELD_SCHEMAS = guestSchema().shape;

export const fitsGuestField = (field, text) => GUEST_FIELD_SCHEMAS[field].safeParse(text).success;

export const sumOfParts = (parts) => sumBy(parts, Number);

/** Divides the people evenly into one more party, or into as many as the size limit needs. */
export function dividedFurther(parts) {
  const people = sumOfParts(parts);
  const length = Math.max(parts.length + 1, Math.ceil(people / LIMITS.partySize));
  return Array.from({ length }, (_, index) => Math.ceil((people - index) / length));
}

export function partName({ name, parts }, index) {
  const marked = `${name} (${index + 1}/${parts.length})`;
  return parts.length > 1 && fitsGuestField('name', marked) ? marked : name;
}

export const withoutPartMark = (name) => name.replace(PART_MARK, '');
