import { readBookings } from '../readBookings.js';

/** A sheet of `lines`, whose cells are parted by semicolons. */
export const sheetOf = (lines, name = null) => ({
  name,
  rows: lines.map((line) => line.split(';')),
});

export const readSheets = (sheets, options) =>
  readBookings(sheets, { country: 'AD', today: '2027-03-01', ...options });

export const read = (lines, options) => readSheets([sheetOf(lines)], options);

/** Reads `lines` with the same answer to each of their questions. */
export function readAnswering(lines, answer) {
  const answers = Object.fromEntries(read(lines).questions.map(({ key }) => [key, answer]));
  return read(lines, { answers });
}

/** Reads `lines`, and gives the `replies` in turn, each to the first question that is still open. */
export function readReplying(lines, ...replies) {
  const answers = {};
  for (const reply of replies) {
    answers[read(lines, { answers }).questions.find(({ answer }) => !answer).key] = reply;
  }
  return read(lines, { answers });
}

export const valuesOf = (field, list) => list.bookings.map((booking) => booking[field]);
