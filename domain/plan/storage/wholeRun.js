import { isEqual, mapValues, sumBy } from 'es-toolkit';
import { upgradeRun } from './format1.js';

// A run is stored as its own document and three collections, and a reader hears of each at a
// different moment. So the run's document lists the `contents` that its collections should have.

/**
 * Each document has `savedIn`, the version that last wrote it. A save that changes a collection
 * therefore changes its count or raises its sum.
 */
const summaryOf = (documents) => ({
  count: documents.length,
  versionSum: sumBy(documents, (document) => document.savedIn),
});

export const runContents = ({ stops, guests, legs }) =>
  mapValues({ stops, guests, legs }, summaryOf);

/** Whether `{ run, stops, guests, legs }` are all from the same save. */
export const isWholeRun = (records) =>
  isEqual(upgradeRun(records.run).contents, runContents(records));
