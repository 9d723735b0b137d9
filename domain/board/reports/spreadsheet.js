import Papa from 'papaparse';

const BYTE_ORDER_MARK = '\uFEFF';

/** The left-to-right mark: invisible, and no number, date or formula starts with it. */
const TEXT_MARK = '\u200E';

// What Excel, in one of the app's six languages, would take for something other than text.
const NOT_TEXT = [
  /^\P{L}/u,
  /^(jan|ene|gen|f[eé][bv]|m[aä]r|mrz|a[bpv]r|ma[giy]|ju[iln]|giu|lug|aug|a[go][oû]|se[pt]|o[cktu]t|nov|d[eéi][cz])\p{L}*[\s.,/-]*\d/iu,
  /^(true|false|wahr|falsch|vrai|faux|verdadero|verdadeiro|vero|falso)$/i,
];

/** A cell that a spreadsheet shows as typed, on one line: '+376…', '007' and '=1+1' included. */
export function textCell(text) {
  const line = (text ?? '').replace(/\s+/g, ' ').trim();
  return NOT_TEXT.some((pattern) => pattern.test(line)) ? TEXT_MARK + line : line;
}

/**
 * Rows as the bytes of a CSV file. Excel splits UTF-8 at its region's separator, a comma or a
 * semicolon, but UTF-16 at tabs in every region, so the file also opens at an agency abroad.
 */
export function csvBytes(rows) {
  const text = `${BYTE_ORDER_MARK}${Papa.unparse(rows, { delimiter: '\t' })}\r\n`;
  const view = new DataView(new ArrayBuffer(text.length * 2));
  for (let index = 0; index < text.length; index += 1) {
    view.setUint16(index * 2, text.charCodeAt(index), true);
  }
  return new Uint8Array(view.buffer);
}
