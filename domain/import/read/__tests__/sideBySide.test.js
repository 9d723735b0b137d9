import { describe, expect, test } from 'vitest';
import { splitSideBySide } from '../sideBySide.js';
import { readSheets, sheetOf, valuesOf } from './samples.js';

const read = (lines, looks) => readSheets(splitSideBySide({ ...sheetOf(lines), ...looks }));

const HEADER = 'Name;Hotel;Pax;;Name;Hotel;Pax';
const ROWS = ['Ann Lee;Hotel Coma;2;;Bo Diaz;Hotel Roc;4', ';;;;Cy Fox;Hotel Sol;1'];
const withoutGap = (line) => line.replace(';;', ';');

describe('a table beside another', () => {
  test.each([
    ['after an empty column', [HEADER, ...ROWS]],
    ['with no gap', [HEADER, ...ROWS].map(withoutGap)],
    ['under unknown labels', ['Nimi;Hotelli;Hlö;;Nimi;Hotelli;Hlö', ...ROWS].map(withoutGap)],
    ['under other labels', ['Name;Hotel;Pax;;Cliente;Alojamiento;Personas', ...ROWS]],
    ['without labels', ROWS],
  ])('is read %s', (_, lines) => {
    expect(read(lines).bookings).toMatchObject([
      { name: 'Ann Lee', pickup: 'Hotel Coma', partySize: 2, problems: [] },
      { name: 'Bo Diaz', pickup: 'Hotel Roc', partySize: 4, problems: [] },
      { name: 'Cy Fox', pickup: 'Hotel Sol', partySize: 1, problems: [] },
    ]);
  });

  test.each([
    ['Tour A;;;;Tour B', 'tour', ['Tour A', 'Tour B', 'Tour B']],
    [';;;;Anuladas', 'cancelled', [false, true, true]],
    ['16.03.2027', 'date', ['2027-03-16', '2027-03-16', '2027-03-16']],
  ])('takes from the titles %s its %s', (titles, field, values) => {
    expect(valuesOf(field, read([titles, HEADER, ...ROWS]))).toEqual(values);
  });

  test('is read though it has no counts', () => {
    const list = read(['Name;Hotel;Pax;;Name;Hotel', 'Ann Lee;Coma;2;;Bo Diaz;Roc']);
    expect(valuesOf('problems', list)).toEqual([[], ['partySize']]);
  });

  test('keeps its own struck names', () => {
    const list = read([HEADER, ...ROWS], { struckCells: [{ row: 1, column: 4 }] });
    expect(valuesOf('problems', list)).toEqual([[], ['status'], []]);
  });

  test('gives two bookings of one row different keys', () => {
    expect(new Set(valuesOf('key', read([HEADER, ...ROWS]))).size).toBe(3);
  });
});

test.each([
  ['more columns of the same rows', 'Phone;Notes', '300 111;Skis'],
  ['an unknown column and a count', 'Menü;Kinder', 'Vegan;1'],
  ['totals by hotel', 'Hotel;Pax', 'Hotel Coma;2'],
  ['a rota', 'Driver;Van;Seats', 'Pau;Sprinter;16'],
  ['a second contact', 'Name;Phone', 'Marta Gil;800 111'],
])('a sheet is not split before %s', (_, labels, cells) => {
  const sheet = sheetOf([`Name;Hotel;Pax;;${labels}`, `Ann Lee;Hotel Coma;2;;${cells}`]);
  expect(splitSideBySide(sheet)).toEqual([sheet]);
});

test('pasted rows are not split at a column that happens to be empty', () => {
  const sheet = sheetOf(['Ann Lee;2;;Hotel Coma;Viajes Sol', 'Bo Diaz;4;;Hotel Roc;Nordtur']);
  expect(splitSideBySide(sheet)).toEqual([sheet]);
});
