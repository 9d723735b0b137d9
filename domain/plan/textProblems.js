import { guestsAt } from '@kerbtime/domain/route';
import { finding } from '@kerbtime/domain/shared';
import { isString } from 'es-toolkit';
import { fieldValues, GUEST, STOP } from './fields.js';
import { stopsOfLeg } from './parts.js';

// Firestore takes 1 MiB a document and 10 MiB a commit. A field's limit counts characters, and one
// can take three bytes. The room left over is for what taps and messages add to a leg later.
const TEXT_BYTES_PER_LEG = 300_000;
const TEXT_BYTES_PER_RUN = 2_500_000;

const textOf = (fields, record) =>
  Object.values(fieldValues(fields.editable, record)).filter(isString).join('');

function textBytes(stops) {
  const texts = [
    ...stops.map((stop) => textOf(STOP, stop)),
    ...guestsAt(stops).map((guest) => textOf(GUEST, guest)),
  ];
  return new TextEncoder().encode(texts.join('')).length;
}

/** Whether a plan's names and notes, taken together, are more than can be stored. */
export function textProblems(plan) {
  const isLegTooLarge = (leg) => textBytes(stopsOfLeg(plan, leg.id)) > TEXT_BYTES_PER_LEG;
  const isTooLarge = textBytes(plan.stops) > TEXT_BYTES_PER_RUN || plan.legs.some(isLegTooLarge);
  return isTooLarge ? [finding('plans.tooMuchText')] : [];
}
