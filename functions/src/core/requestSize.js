import { operator } from './callers.js';

// A full batch of fixes is 25 KB. Only operators send whole runs and lists.
const MOST_BYTES = 128 * 1024;
const MOST_OPERATOR_BYTES = 10 * 1024 * 1024;

// Bytes alone are no bound: `{}` is two of them, and checking it takes a thousand times that.
// The largest run has about 2,500 list items and 100,000 fields.
const MOST_LIST_ITEMS = 10_000;
const MOST_FIELDS = 250_000;

function hasTooManyValues(body) {
  const waiting = [body];
  let [listItems, fields] = [0, 0];
  while (waiting.length > 0) {
    const value = waiting.pop();
    if (typeof value !== 'object' || value === null) continue;
    if (Array.isArray(value)) listItems += value.length;
    else fields += Object.keys(value).length;
    if (listItems > MOST_LIST_ITEMS || fields > MOST_FIELDS) return true;
    for (const inner of Object.values(value)) waiting.push(inner);
  }
  return false;
}

/** Whether an HTTP request is larger than any that the app sends to this endpoint. */
export function isTooLarge({ rawBody, body }, endpoint) {
  const mostBytes = endpoint.caller === operator ? MOST_OPERATOR_BYTES : MOST_BYTES;
  return rawBody?.length > mostBytes || hasTooManyValues(body);
}
