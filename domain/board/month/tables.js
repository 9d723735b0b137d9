import { csvBytes, textCell } from '../reports/spreadsheet.js';

// A month's tables as the screen and the CSV file both show them. Every figure is a whole number or
// a duration, since a spreadsheet reads a decimal point by its region. One that is unknown is null.

/** Each table's `columns` of figures on the screen, and the `texts` and `extras` of its file. */
export const MONTH_TABLES = {
  agencies: { texts: ['agency', 'tour'], columns: ['bookings', 'people', 'noShows'], extras: [] },
  drivers: { texts: ['driver'], columns: ['legs', 'hours'], extras: ['leftOpen'] },
  vehicles: {
    texts: ['vehicle'],
    columns: ['legs', 'km', 'filled'],
    extras: ['people', 'seats', 'unmeasured'],
  },
  hotels: { texts: ['hotel', 'address'], columns: ['pickups', 'wait', 'noShows'], extras: [] },
};

/** A whole percentage, which is 100 only if nothing is missing, and null if `whole` is 0. */
export function wholePercent(part, whole) {
  if (whole === 0) return null;
  const percent = Math.round((part / whole) * 100);
  return part < whole ? Math.min(percent, 99) : percent;
}

const DERIVED = {
  hours: ({ minutes }) => `${Math.floor(minutes / 60)}:${String(minutes % 60).padStart(2, '0')}`,
  km: ({ metres, unmeasured }) =>
    metres === 0 && unmeasured > 0 ? null : Math.round(metres / 1000),
  filled: ({ people, seats }) => wholePercent(people, seats),
  wait: ({ waitSec = null }) => (waitSec === null ? null : Math.round(waitSec / 60)),
};

export const figureIn = (row, column) => (DERIVED[column] ? DERIVED[column](row) : row[column]);

/**
 * A table's lines, each of the `kind` 'row', 'tour' (of the `agency` above it) or 'total'.
 * `words` has `nameOf(row)` and `total`.
 */
export function monthLines({ rows, total }, words) {
  const lines = rows.flatMap(({ tours = [], ...row }) => [
    { ...row, kind: 'row', name: words.nameOf(row) },
    ...tours.map((tour) => ({ ...tour, kind: 'tour', agency: words.nameOf(row) })),
  ]);
  return [...lines, { ...total, kind: 'total', name: words.total }];
}

/** The table of a `subject` as a CSV file's bytes. `words` also has `columns` and `allTours`. */
export function monthCsv(subject, table, words) {
  const { texts, columns, extras } = MONTH_TABLES[subject];
  const figures = [...columns, ...extras];
  function textIn(line, column) {
    if (column === 'tour') return line.kind === 'tour' ? line.name : words.allTours;
    return column === 'address' ? line.address : (line.agency ?? line.name);
  }
  const cellsOf = (line) => [
    ...texts.map((column) => textCell(textIn(line, column))),
    ...figures.map((column) => figureIn(line, column)),
  ];
  const header = [...texts, ...figures].map((column) => words.columns[column]);
  return csvBytes([header, ...monthLines(table, words).map(cellsOf)]);
}
