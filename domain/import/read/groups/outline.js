import { foldText, groupedBy } from '@kerbtime/domain/shared';
import { ANY_LEAP_YEAR, isDateWord, possibleDays } from '../cells/dates.js';
import { mayCallOff, saysCancelled } from '../cells/status.js';
import { looksLikePlace } from '../cells/text.js';
import { shareOf } from '../columns/contents.js';
import { conceptsOf } from '../columns/labels.js';
import { ask } from '../questions.js';
import { askedHeading, headingAs, isDayHeading, knownHeading, REMARK } from './headings.js';

// A list often gives a day, a status, a tour or a hotel once for many rows: as its tab's name, or
// in a heading above them.

const MOST_NESTED = 8;

/** Gives a function that says whether another of the texts names the same day as this one. */
function daySharing(texts) {
  const dayOf = (text) => possibleDays(text, ANY_LEAP_YEAR).join();
  const textsByDay = groupedBy([...new Set(texts)].filter(isDayHeading), dayOf);
  return (text) => textsByDay.get(dayOf(text))?.length > 1;
}

/** 'Sheet1' and 'Bookings' say nothing of their rows, but 'Sheet2' is there for some reason. */
const isPlainTab = (name) =>
  !/[02-9]/.test(name) &&
  /\p{L}{4}/u.test(name) &&
  conceptsOf(name).every((concept) => ['booking', 'guest', 'people', 'pickup'].includes(concept));

const hasUnknownWord = (name) =>
  (foldText(name).match(/\p{L}{4,}/gu) ?? []).some(
    (word) => !isDateWord(word) && conceptsOf(word).includes(null),
  );

/** The name of a list's only tab sets nobody apart, so it counts only as a day or a status. */
function tabHeading({ tab, tabs, answers }, sheet) {
  if (!tab || isPlainTab(tab)) return REMARK;
  const isMoreThanDay = (name) =>
    daySharing(tabs)(name) || (tabs.length > 1 && hasUnknownWord(name));
  const known = knownHeading(tab, { ...sheet, kind: 'tab', isMoreThanDay });
  const isTelling = tabs.length > 1 || mayCallOff(tab);
  if (!isTelling) return known?.level === 'tour' ? REMARK : (known ?? REMARK);
  return known ?? askedHeading(ask({ kind: 'tab', text: tab }, answers));
}

/** Conversation is no heading, unless it opens a list with a colon. */
const isConversation = ({ kind, looseText }) => kind === 'chat' && !looseText.endsWith(':');

/** The heading of a line that stands between bookings. */
function innerHeading(line, sheet) {
  if (line.question) return askedHeading(line.question);
  const known = knownHeading(line.looseText, { ...sheet, kind: line.kind });
  if (known) return known;
  if (!isConversation(line) || mayCallOff(line.looseText)) return sheet.askAbout(line.looseText);
  return isDayHeading(line.looseText) ? headingAs('date', line.looseText) : REMARK;
}

/**
 * The heading of a line above all bookings. That is only a title, unless it is the last such line
 * and `inner` headings show that it heads the first of several groups.
 */
function topHeading(line, { top, inner }, sheet) {
  const heading = innerHeading(line, sheet);
  const isGroup = ({ level, question }) => level === 'tour' || question;
  if (!isGroup(heading) || line.question || mayCallOff(line.looseText)) return heading;
  const isLast = line === top.at(-1);
  const lacksFirstHotel =
    isLast &&
    inner.some(({ level }) => level === 'pickup') &&
    !top.some(({ text }) => looksLikePlace(text));
  const isFirstOfMany = isLast && line.kind !== 'titles' && inner.some(({ level }) => level);
  if (isFirstOfMany || lacksFirstHotel) return heading;
  if (isLast && inner.some(({ level }) => level === 'tour'))
    return headingAs('tour', line.looseText);
  return heading.cells.date ? headingAs('date', line.looseText) : REMARK;
}

/** A Map from each line of loose text that has bookings below it to its heading. */
function headingsByLine(lines, sheet) {
  const first = lines.findIndex((line) => line.record);
  const last = lines.findLastIndex((line) => line.record);
  const [top, between] = [lines.slice(0, first), lines.slice(first, last)].map((some) =>
    some.filter((line) => line.looseText && !line.reason),
  );
  const textsOf = (some) => some.map((line) => line.looseText);
  const context = {
    ...sheet,
    isMoreThanDay: daySharing(textsOf([...top.slice(-1), ...between])),
    hasPlainHotel: textsOf([...top, ...between]).some(looksLikePlace),
  };

  const headings = new Map(between.map((line) => [line, innerHeading(line, context)]));
  const inner = [...headings.values()];
  for (const line of top) {
    headings.set(line, topHeading(line, { top, inner }, context));
  }
  return headings;
}

/**
 * The headings that still hold below a new one. It ends the last of its own level and all that came
 * after that. The first of its level leaves only the day and the tour standing.
 */
function outlasting(above, heading) {
  const sibling = above.findLastIndex(({ level }) => level === heading.level);
  if (sibling >= 0) return above.slice(0, sibling);
  return above.filter(({ level }) => level === 'date' || level === 'tour');
}

/** The record with its headings' cells. A status or a tour adds to its own; others fill gaps. */
function underHeadings({ record, cells: ownCells }, headings) {
  const completed = { ...record };
  // A heading that a row repeats in a cell has been read from that cell.
  const telling = headings.filter(({ question }) => !ownCells.includes(question?.text));
  for (const { cells, question } of telling.reverse()) {
    for (const [field, text] of Object.entries(cells)) {
      const adds = ['status', 'tour'].includes(field) && !completed[field].includes(text);
      if (text && (adds || completed[field].length === 0)) {
        completed[field] = [...completed[field], text];
      }
    }
    if (question) completed.questions = [...completed.questions, question];
  }
  return completed;
}

const withoutHotel = (headings) => headings.filter(({ level }) => level !== 'pickup');
const cancels = ({ cells }) => saysCancelled(cells.status ?? '');

/**
 * Completes each record of a sheet from its tab and the headings above it, and gives those lines
 * their `reason`. `options` are `{ tab, tabs, answers }`, where `tabs` names all that hold bookings.
 */
export function applyHeadings(lines, options) {
  const records = lines.flatMap((line) => line.record ?? []);
  if (records.length === 0) return lines;
  const sheet = {
    hotelsAreHeadings: shareOf(records, ({ pickup }) => pickup.length === 0) >= 0.5,
    rowsAreDated: records.every(({ date }) => date.length > 0),
    askAbout: (text) => askedHeading(ask({ kind: 'heading', text }, options.answers)),
  };
  const tab = tabHeading(options, sheet);
  const headings = headingsByLine(lines, sheet);

  // `fresh` headings have had no booking below them yet, so the next one does not end them.
  let [above, fresh] = [[], []];
  return lines.map((line) => {
    if (line.record) {
      [above, fresh] = [[...above, ...fresh].slice(-MOST_NESTED), []];
      return { ...line, record: underHeadings(line, [tab, ...above]) };
    }
    let heading = headings.get(line);
    const isUnread = heading === REMARK && line.kind === 'chat';
    // A new table or a line of chat may begin another hotel's guests, or end the cancellations.
    if (line.reason === 'header' || isUnread) above = withoutHotel(above);
    if (isUnread && above.some(cancels)) heading = sheet.askAbout(line.looseText);
    if (!heading?.level) return line;

    // 'Cancelled' just above the next day is an empty part of the day before, or heads the new one.
    const doubted = (other) => (cancels(other) ? sheet.askAbout(other.cells.status) : other);
    if (above.some(({ level }) => level === heading.level)) fresh = fresh.map(doubted);
    above = outlasting(above, heading);
    fresh = [...fresh.filter((other) => other.question || other.level !== heading.level), heading];
    return { ...line, reason: 'heading' };
  });
}
