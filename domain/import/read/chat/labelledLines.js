import { looksLikeHeadcount } from '../cells/party.js';
import { mayCallOff } from '../cells/status.js';
import { hasLetters, looksLikeName, looksLikePlace } from '../cells/text.js';
import { filledCells, valuesFit } from '../columns/contents.js';
import { isKnownLabel, isPlainLabel, readLabel } from '../columns/labels.js';

const WITH_COLON = /^(\P{L}{0,3}\p{L}[^:]{0,50}?) ?:(?!\/|\d\d\b(?<=\d:\d\d)) ?(.*)$/u;
const CHAT_BOOKING = /\p{L} [x×] ?\d+(?: |$)|\p{L},? \d+ ?pax/iu;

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
    // Under a label that is not read, news of a cancellation would be lost.
    const isRead = isKnownLabel(before.label) && readLabel(before.label).fields[0] !== null;
    return !isLabel && (isRead || !mayCallOff(line.message));
  }
  // A party is often written with a line for each age group.
  return /^\d.*\p{L}/u.test(line.message) && [before.value, line.message].every(looksLikeHeadcount);
}

/** Counts, phones and dates on lines of their own show that values stand below their labels. */
function putsValuesBelow(lines) {
  const numbers = lines.map(({ message }) => message).filter((text) => /^[\d+]/.test(text));
  const isOnALine = (field) => numbers.some((text) => valuesFit([text], field));
  return ['partySize', 'phone', 'date'].filter(isOnALine).length > 1;
}

const mayBeLabel = (text) => looksLikeName(text) && !looksLikePlace(text) && !mayCallOff(text);

/**
 * Gives each line, or each label with the lines of its value, as `{ label, value, lines }`. Other
 * text has no label.
 */
export function labelledItems(lines) {
  const items = [];
  const hasValuesBelow = putsValuesBelow(lines);
  for (const line of lines) {
    const item = { ...splitLabel(line), message: line.message, lines: [line] };
    const before = items.at(-1);
    const isBelow = hasValuesBelow && before?.lines[0].row === line.row - 1;
    if (isBelow && !before.label && !item.label && mayBeLabel(before.message)) {
      Object.assign(before, { label: before.message, value: '' });
    }
    if (continues(before, item)) {
      before.value = [before.value, line.message].filter(Boolean).join(', ');
      before.lines.push(line);
    } else {
      items.push(item);
    }
  }
  return items;
}
