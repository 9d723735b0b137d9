import { range } from 'es-toolkit';
import { strFromU8, strToU8 } from 'fflate';
import { limitedCount, visitTags } from './archive.js';

const CONTENT = 'content.xml';

const timesOf = (written) => Math.max(parseInt(written, 10) || 1, 1);

export const isOds = (parts) => CONTENT in parts;

/** SheetJS gives up at a cell of the type 'error', and knows one only as LibreOffice writes it. */
export function withReadableErrors(parts) {
  const content = strFromU8(parts[CONTENT]).replace(
    /office:value-type="error"(?: office:string-value="[^"]*")?/g,
    'office:value-type="string" calcext:value-type="error"',
  );
  return { ...parts, [CONTENT]: strToU8(content) };
}

/** The names of the styles that hide a sheet, and of those that strike a cell through. */
function tellingStyles(part) {
  const [hiding, striking] = [new Set(), new Set()];
  let name;
  visitTags(part, {
    style: (style) => (name = style['style:name']),
    'table-properties'({ 'table:display': display }) {
      if (display === 'false') hiding.add(name);
    },
    'text-properties'({ 'style:text-line-through-style': line = 'none' }) {
      if (line !== 'none') striking.add(name);
    },
  });
  return { hiding, striking };
}

/** Measures an .ods file, and gives each sheet's `{ hidden, hiddenRows, struckCells }` by name. */
export function inspectOds(parts) {
  const { hiding, striking } = tellingStyles(parts[CONTENT]);
  const [countSheets, countCells, countBytes] = ['sheets', 'cells', 'bytes'].map(limitedCount);
  const looks = new Map();
  // One tag stands for `times` rows or columns from `at` onwards.
  let look, rows, columns;

  // Only filled cells count, since empty ones are repeated to the edge of every sheet.
  function noteFilled() {
    if (columns.isFilled) return;
    columns.isFilled = true;
    countCells(rows.times * columns.times);
    if (rows.isHidden) for (const row of range(rows.times)) look.hiddenRows.push(rows.at + row);
    if (columns.isStruck) look.struckCells.push({ row: rows.at, column: columns.at });
  }

  function enterCell(cell) {
    columns = {
      at: columns.at + columns.times,
      times: timesOf(cell['table:number-columns-repeated']),
      isStruck: striking.has(cell['table:style-name']),
    };
    if (cell['office:value-type']) noteFilled();
  }

  visitTags(parts[CONTENT], {
    table(table) {
      countSheets(1);
      look = { hidden: hiding.has(table['table:style-name']), hiddenRows: [], struckCells: [] };
      looks.set(table['table:name'], look);
      [rows, columns] = [{ at: 0, times: 0 }, null];
    },
    'table-row'({ 'table:number-rows-repeated': times, 'table:visibility': shown = 'visible' }) {
      rows = { at: rows.at + rows.times, times: timesOf(times), isHidden: shown !== 'visible' };
      columns = { at: 0, times: 0 };
    },
    'table-cell': enterCell,
    'covered-table-cell': enterCell,
    p: () => columns && noteFilled(),
    s: (spaces) => countBytes(timesOf(spaces['text:c'])),
  });
  return looks;
}
