import { compareNames } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';

/** The sum of each of the `fields` over the rows. */
export const sumsOf = (rows, fields) =>
  Object.fromEntries(fields.map((field) => [field, sumBy(rows, (row) => row[field])]));

/** Rows in the order of their names, with the nameless last. */
export const inNameOrder = (rows) =>
  [...rows].sort((a, b) => Number(!a.name) - Number(!b.name) || compareNames(a.name, b.name));
