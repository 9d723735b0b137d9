import { looksLikeHeadcount } from '../cells/party.js';
import { mayCallOff } from '../cells/status.js';
import { hasLetters, looksLikePlace } from '../cells/text.js';
import { filledCells } from '../columns/contents.js';
import { isPlainLabel, readLabel } from '../columns/labels.js';

const WITH_COLON = /^(\P{L}{0,3}\p{L}[^:]{0,50}?) ?:(?!\/|\d\d\b(?<=\d:\d\d)) ?(.*)$/u;
const CHAT_BOOKING = /\p{L} [x×] ?\d+(?: |$)|\p{L},? \d+ ?pax/iu;

/** 'Booking cancelled' is made of a label's words too, but says something by itself. */
export const isKnownLabel = (text) =>
  !/^\d/.test(text) && isPlainLabel(text) && readLabel(text) !== null && !mayCallOff(text);

/** The `label` that a line starts with, and the `value` after its colon or tab. */
function splitLabel(line) {
  const cells = filledCells(line);
  const isPair = cells.length === 2 && hasLetters(cells[0]) && !/:./.test(cells[0]);
  const [label, value] = isPair ? cells : (line.message.match(WITH_COLON)?.slice(1) ?? []);
  if (!label)
    return isKnownLabel(line.message) && !/\d/.test(line.message)
      ? { label: line.message, value: '' }
      : {};

  const isChat =
    (looksLikePlace(label) && !isPlainLabel(label) && /^$|\d/.test(value)) ||
    (CHAT_BOOKING.test(value) && looksLikePlace(value));
  return isChat ? {} : { label: label.replace(/ ?:$/, ''), value };
}

/** Whether a line carries on the value of the labelled one before it. */
function continues(before, line) {
  if (!before?.label || line.value) return false;
  if (before.value === '') {
    const isLabel = line.label && (line.message.endsWith(':') || !before.message.endsWith(':'));
    return !isLabel && (isKnownLabel(before.label) || !mayCallOff(line.message));
  }
  // A party is often written with a line for each age group.
  return /^\d.*\p{L}/u.test(line.message) && [before.value, line.message].every(looksLikeHeadcount);
}

/**
 * Gives each line, or each label with the lines of its value, as `{ label, value, lines }`. Other
 * text has no label.
 */
export function labelledItems(lines) {
  const items = [];
  for (const line of lines) {
    const item = { ...splitLabel(line), message: line.message, lines: [line] };
    const before = items.at(-1);
    if (continues(before, item)) {
      before.value = [before.value, line.message].filter(Boolean).join(', ');
      before.lines.push(line);
    } else {
      items.push(item);
    }
  }
  return items;
}
