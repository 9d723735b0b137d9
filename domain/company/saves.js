import { idField } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { z } from 'zod';

// A save carries a whole record: a vehicle, a place, an agency or the settings. An edit also names
// the fields that were `changed`. Only those are stored, so a colleague's other changes stay.

/** The input that saves a record whose fields are those of `schema`. */
export const saveSchema = (schema) =>
  schema.extend({ id: idField, changed: z.array(schema.keyof()).optional() });

/** A record that is older than a field lacks it, which is the same as having it empty. */
const differs = (record, field, value) =>
  field in record ? !isEqual(record[field], value) : Boolean(value);

/** The save of a form's `values`: an edit of the record that it `opened` with, or else a new one. */
export function saveOf(values, opened) {
  if (!opened) return values;
  const changed = Object.keys(values).filter((field) => differs(opened, field, values[field]));
  return { ...opened, ...values, changed };
}

/** Whether one of the `records` holds all that a save would store. */
export function isSavedIn(records, save) {
  const record = records.find(({ id }) => id === save.id);
  const fields = save.changed ?? Object.keys(save);
  return Boolean(record) && !fields.some((field) => differs(record, field, save[field]));
}
