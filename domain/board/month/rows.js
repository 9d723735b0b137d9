import { sumBy } from 'es-toolkit';

/** The sum of each of the `fields` over the rows. */
export const sumsOf = (rows, fields) =>
  Object.fromEntries(fields.map((field) => [field, sumBy(rows, (row) => row[field])]));

const collator = new Intl.Collator('en', { numeric: true });

/** Rows in the order of their names, with the nameless last. */
export const inNameOrder = (rows) =>
  [...rows].sort((a, b) => Number(!a.name) - Number(!b.name) || collator.compare(a.name, b.name));
