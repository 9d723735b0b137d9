// On a phone, `localeCompare` makes a new collator for each comparison.
const collator = new Intl.Collator(undefined, { numeric: true });

/** Orders names and plates as people do, with VAN 2 before VAN 10. */
export const compareNames = (a, b) => collator.compare(a, b);
