import { intersection, isEqual } from 'es-toolkit';

export const findById = (items, id) => items.find((item) => item.id === id);

/** Whether the ids that two lists share are in the same order in both. */
export const keepsOrder = (a, b) => isEqual(intersection(a, b), intersection(b, a));

// es-toolkit's keyBy and groupBy give plain objects. The next two give Maps, because many keys
// here are null, objects, or text that a user typed.

/** A Map from each item's id to the item. */
export const indexById = (items) => new Map(items.map((item) => [item.id, item]));

/** A Map from each key to its items, both in first-seen order. */
export function groupedBy(items, keyOf) {
  const groups = new Map();
  for (const item of items) {
    const key = keyOf(item);
    if (!groups.has(key)) groups.set(key, []);
    groups.get(key).push(item);
  }
  return groups;
}

/** A copy with only the named fields. A missing one is null, as Firestore has no undefined. */
export const pickFields = (source, fields) =>
  Object.fromEntries(fields.map((field) => [field, source[field] ?? null]));
