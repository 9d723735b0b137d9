import { foldText } from '@kerbtime/domain/shared';
import { codedFields } from './registration/fields.js';
import { readName, readPassengerSeats, readPlate, readPrintedDate } from './registration/values.js';

function joinMakeModel(make, model) {
  if (!make || !model) return make ?? model;
  return `${foldText(model)} `.startsWith(`${foldText(make)} `) ? model : `${make} ${model}`;
}

/**
 * What the text of an EU registration certificate says, as `{ plate, makeModel, seats,
 * regExpiry }`, with null for what cannot be read.
 */
export function readRegistration(text) {
  const fields = codedFields(text);
  const read = (code, reader) =>
    fields
      .filter((field) => field.code === code)
      .map((field) => reader(field.text))
      .find((value) => value !== null) ?? null;

  // H is usually empty, and the dates of registration (B and I) are printed close to it.
  const validUntil = read('H', readPrintedDate);
  const registered = [read('B', readPrintedDate), read('I', readPrintedDate)].filter(Boolean);

  return {
    plate: read('A', readPlate),
    makeModel: joinMakeModel(read('D1', readName), read('D3', readName)),
    seats: read('S1', readPassengerSeats),
    regExpiry: registered.every((date) => date < validUntil) ? validUntil : null,
  };
}
