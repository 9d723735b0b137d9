export const sumOf = (items, valueOf) => items.reduce((total, item) => total + valueOf(item), 0);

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

export function inChunks(items, size) {
  const chunks = [];
  for (let start = 0; start < items.length; start += size) {
    chunks.push(items.slice(start, start + size));
  }
  return chunks;
}

/** A copy with only the named fields. A missing one is null, as Firestore has no undefined. */
export const pickFields = (source, fields) =>
  Object.fromEntries(fields.map((field) => [field, source[field] ?? null]));
