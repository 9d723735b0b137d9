import { groupedBy } from '@kerbtime/domain/shared';
import { takeWhile } from 'es-toolkit';
import { ANY_LEAP_YEAR, possibleDays } from '../cells/dates.js';
import { mayCallOff, saysCancelled } from '../cells/status.js';
import { isSmallTalk, isWeekday, looksLikePlace } from '../cells/text.js';
import { isStamped } from '../chat/messages.js';
import { shareOf } from '../columns/contents.js';
import { conceptsOf } from '../columns/labels.js';
import { castsDoubt, wordsBesideDay } from '../unknownWords.js';
import {
  askedHeading,
  headingAs,
  isDayHeading,
  isPlainDay,
  isRemark,
  isUnknownTitle,
  knownHeading,
  REMARK,
  unknownHeading,
  unknownTitle,
} from './headings.js';

// A list often gives a day, a status, a tour or a hotel once for many rows: as its tab's name, or
// in a heading above them.

const MOST_NESTED = 8;

/** Gives a test for a text that is just a day. Two `texts` for one day must each say more. */
function justDayAmong(texts) {
  const dayOf = (text) => possibleDays(text, ANY_LEAP_YEAR).join();
  const textsByDay = groupedBy([...new Set(texts)].filter(isPlainDay), dayOf);
  return (text) => isPlainDay(text) && (textsByDay.get(dayOf(text)) ?? []).length <= 1;
}

/** 'Sheet1' and 'Bookings' say nothing of their rows, but 'Sheet2' is there for some reason. */
const isPlainTab = (name) =>
  !/[02-9]/.test(name) &&
  /\p{L}{4}/u.test(name) &&
  conceptsOf(name).every((concept) => ['booking', 'guest', 'people', 'pickup'].includes(concept));

/** A title over a whole list sets nobody apart, so nothing but its day counts. */
const asTitle = (text) => (isDayHeading(text) ? headingAs('date', text) : REMARK);

/** The name of a list's only tab is its title, unless it may be a status or is a hotel. */
function tabHeading({ tab, tabs, answers }, sheet) {
  if (!tab || isPlainTab(tab)) return REMARK;
  const known = knownHeading(tab, { ...sheet, kind: 'tab', isJustDay: justDayAmong(tabs) });
  const mayBeStatus = mayCallOff(tab) || sheet.isDoubtful(tab);
  if (tabs.length > 1 || mayBeStatus) return known ?? unknownHeading('tab', tab, answers);
  return known && known.level !== 'tour' ? known : asTitle(tab);
}

/** A line of a chat or a mail is no heading, unless it ends in a colon or may be a day or a status. */
function isConversation({ kind, hasForms, text, looseText: said }) {
  if (kind !== 'chat' || said.endsWith(':') || mayCallOff(said)) return false;
  // A few words that are a message of their own are more likely a reply.
  const mayHead =
    isDayHeading(said) || isWeekday(said) || (isUnknownTitle(said) && !isStamped(text));
  return hasForms || !mayHead;
}

/** The heading of a line that stands between bookings. */
function innerHeading(line, sheet) {
  if (line.question) return askedHeading(line.question);
  const known = knownHeading(line.looseText, { ...sheet, kind: line.kind });
  return known ?? (isConversation(line) ? asTitle(line.looseText) : sheet.askAbout(line.looseText));
}

/**
 * The heading of a line above all bookings. That is only a title, unless its table stands beside
 * others, or it is the last such line and its place or the `inner` headings show that it heads a group.
 */
function topHeading(line, { top, inner }, sheet) {
  const heading = innerHeading(line, sheet);
  const isGroup = ({ level, question }) => level === 'tour' || question;
  if (!isGroup(heading) || line.question || mayCallOff(line.looseText)) return heading;
  if (line.source.isBesideOthers) return heading;
  if (line !== top.at(-1)) return asTitle(line.looseText);
  const innerGives = (field) => inner.some(({ cells }) => cells[field]);
  const opensList = line.kind === 'titles' || line.hasForms || isSmallTalk(line.looseText);
  const headsGroup =
    (line.kind !== 'titles' && inner.some(({ level }) => level)) ||
    (heading.cells.date && (innerGives('date') || !opensList)) ||
    (innerGives('pickup') && !top.some(({ text }) => looksLikePlace(text)));
  if (headsGroup) return heading;
  return innerGives('tour') ? headingAs('tour', line.looseText) : asTitle(line.looseText);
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
    isJustDay: justDayAmong(textsOf([...top.slice(-1), ...between])),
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
 * The line of a title that may call the whole list off, if there is one. A letterhead stands above
 * the title, and only a day or a remark below it.
 */
function doubtfulTitle(lines, headings, { isDoubtful }) {
  const title = takeWhile(lines, (line) => !line.record)
    .filter((line) => headings.has(line) && !headings.get(line).cells.pickup)
    .findLast(({ looseText }) => wordsBesideDay(looseText).length > 0 && !isRemark(looseText));
  const isUnread = title && !title.hasForms && [null, 'date'].includes(headings.get(title).level);
  return isUnread && isDoubtful(title.looseText) ? title : null;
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
    // Above rows that have statuses of their own, a title must say more to put them in doubt.
    isDoubtful: records.some(({ status }) => status.length > 0) ? castsDoubt : isUnknownTitle,
    askAbout: (text) => unknownHeading('heading', text, options.answers),
  };
  const overAll = [tabHeading(options, sheet)];
  const headings = headingsByLine(lines, sheet);
  const title = doubtfulTitle(lines, headings, sheet);
  if (title) {
    // The answer lasts until the next status, but the title's day holds to the end.
    headings.set(title, unknownTitle(title.looseText, options.answers));
    overAll.push(asTitle(title.looseText));
  }

  // `fresh` headings have had no booking below them yet, so the next one does not end them.
  let [above, fresh] = [[], []];
  return lines.map((line) => {
    if (line.record) {
      [above, fresh] = [[...above, ...fresh].slice(-MOST_NESTED), []];
      return { ...line, record: underHeadings(line, [...overAll, ...above]) };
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
