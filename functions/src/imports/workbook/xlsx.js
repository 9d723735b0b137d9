import { posix } from 'node:path';
import { utils } from '@e965/xlsx';
import { limitedCount, visitTags } from './archive.js';

const isOn = (flag) => ['1', 'true'].includes(flag);

/** The part of each sheet, by the sheet's name. */
function sheetParts(parts) {
  const paths = new Map();
  visitTags(parts['xl/_rels/workbook.xml.rels'], {
    Relationship: ({ Id, Target }) => paths.set(Id, posix.resolve('/xl', Target).slice(1)),
  });

  const [countSheets, countBytes] = [limitedCount('sheets'), limitedCount('bytes')];
  const sheets = new Map();
  visitTags(parts['xl/workbook.xml'], {
    sheet({ name, 'r:id': id }) {
      const part = parts[paths.get(id)];
      countSheets(1);
      // Many sheets can name one part, which is then read for each of them.
      countBytes(part?.length ?? 0);
      sheets.set(name, part);
    },
  });
  return sheets;
}

/** Whether each cell style, in order, strikes its text through. */
function struckStyles(part) {
  const fonts = [];
  let styles = [];
  visitTags(part, {
    font: () => fonts.push({ isStruck: false }),
    strike: ({ val = '1' }) => (fonts.at(-1).isStruck = isOn(val)),
    cellXfs: () => (styles = []),
    xf: ({ fontId }) => styles.push(fonts[fontId]?.isStruck),
  });
  return styles;
}

function cellsIn(range) {
  const { s: start, e: end } = utils.decode_range(range);
  return Math.abs((end.r - start.r + 1) * (end.c - start.c + 1));
}

/** Measures an .xlsx file, and gives each sheet's `{ hiddenRows, struckCells }` by its name. */
export function inspectXlsx(parts) {
  const isStruck = struckStyles(parts['xl/styles.xml']);
  const countCells = limitedCount('cells');

  function lookOf(part) {
    const look = { hiddenRows: [], struckCells: [] };
    let [row, column] = [-1, -1];
    visitTags(part, {
      row({ r: number, hidden }) {
        [row, column] = [number ? number - 1 : row + 1, -1];
        if (isOn(hidden)) look.hiddenRows.push(row);
      },
      c({ r: address, s: style }) {
        column = address ? utils.decode_cell(address).c : column + 1;
        if (isStruck[style]) look.struckCells.push({ row, column });
      },
      hyperlink: ({ ref = 'A1' }) => countCells(cellsIn(ref)),
    });
    return look;
  }
  return new Map([...sheetParts(parts)].map(([name, part]) => [name, lookOf(part)]));
}
