import { withoutCaption } from './captions.js';
import { splitAtLabels } from './labels.js';
import { readPrintedDate } from './values.js';

const DATE_CODES = ['B', 'H', 'I'];
const NUMERIC_CODES = [...DATE_CODES, 'S1'];

/** Beside a numeric field's code, all words before the first digit are its caption. */
function valueBeside({ code, beside }) {
  if (!NUMERIC_CODES.includes(code)) return withoutCaption(beside);
  return beside.match(/[OoIl|]*\d.*/)?.[0] ?? '';
}

const valueOf = (field) => field.value || field.below[0] || '';

/** A document has one code A. Later, where a value is due, an A starts a plate or a model. */
function isValueStartingWithA(line, found) {
  const isPastA = found.some((field) => field.code === 'A');
  return line.startsWith('A ') && isPastA && !valueOf(found.at(-1));
}

/** Each field in reading order, with the `value` beside its code and the plain lines `below`. */
function fieldsIn(lines) {
  const found = [];
  for (const line of lines) {
    const { before, fields } = isValueStartingWithA(line, found)
      ? { before: line, fields: [] }
      : splitAtLabels(line);
    const plain = withoutCaption(before);
    if (plain) found.at(-1)?.below.push(plain);
    found.push(...fields.map((field) => ({ ...field, value: valueBeside(field), below: [] })));
  }
  return found;
}

/** A reader may return a column of codes and then the column of their values. This pairs them. */
function pairColumns(fields) {
  let column = [];
  for (const field of fields) {
    column = field.value ? [] : [...column, field];
    const values = field.below;
    if (values.length === 0) continue;

    const fits = ({ code }, row) => !DATE_CODES.includes(code) || readPrintedDate(values[row]);
    if (column.length === values.length && column.every(fits)) {
      column.forEach((label, row) => Object.assign(label, { value: values[row] }));
    }
    column = [];
  }
}

/** The coded fields of a recognised text, each `{ code, text }`. */
export function codedFields(text) {
  const lines = text.split(/[\r\n]+/).map((line) => line.replace(/\s+/g, ' ').trim());
  const fields = fieldsIn(lines);
  pairColumns(fields);
  return fields.map((field) => ({ code: field.code, text: valueOf(field) }));
}
