import { looksLikeDate } from '../cells/dates.js';
import { isConfirmedStatus, mayCallOff, saysCancelled } from '../cells/status.js';
import {
  endsLikeSentence,
  hasLetters,
  isAboutCrew,
  isPickupPlaceholder,
  isSmallTalk,
  isWeekday,
  looksLikeHotel,
  looksLikePlace,
} from '../cells/text.js';
import { conceptsOf, isPlainLabel, readLabel } from '../columns/labels.js';
import { ask } from '../questions.js';
import {
  castsDoubt,
  isAllUnknown,
  isUnknownWord,
  MOST_WORDS_IN_STATUS,
  wordsBesideDay,
} from '../unknownWords.js';

// A heading is `{ level, cells, question }`. `level` is the field that it is chiefly about, and
// `cells` are what it gives the rows below it, by field. A tab's name is read as a heading too.

/** Stands for a line that is known to say nothing about the rows below it. */
export const REMARK = { level: null, cells: {} };

const NUMBERED_NAME = /^\p{L}+ \d\d?$|\p{L}\d+$/u;
const TIME = /^\d\d?[:h]\d\d[ ,:–-]*|[ (,–-]{1,3}\d\d?[:h]\d\d\W*$/;
const LABELLED = /^([^:\d]+): (.+?)(?:, [^,:\d]+:.*| \| .*)?$/;

/** 'Pickups for 5 March' gives the day of the rows below it; 'Exported 4 March' does not. */
export const isDayHeading = (text) => looksLikeDate(text) && !conceptsOf(text).includes('created');

/** 'Cancelled bookings' applies to the rows below it; 'Ruiz cancelled' does not. */
function isCancelledHeading(text) {
  const others = text.split(' ').filter((word) => hasLetters(word) && !saysCancelled(word));
  return saysCancelled(text) && others.every(isPlainLabel);
}

/** The field that the label of 'Hotel: Plaza' names: null for none, and undefined if unknown. */
function labelledField(text) {
  const label = text.match(LABELLED)?.[1];
  return label && isPlainLabel(label) ? readLabel(label)?.fields[0] : undefined;
}

/** 'Guide: Pau', 'Printed on 4 March' and a chat's code fence are no day, status, tour or hotel. */
export function isRemark(text) {
  const isAside = [null, 'note', 'phone', 'email'].includes(labelledField(text));
  return (
    isAside || isAboutCrew(text) || conceptsOf(text)[0] === 'created' || text.startsWith('```')
  );
}

const namesTour = (text) => conceptsOf(text).includes('tour') && !isSmallTalk(text);

/** Unknown words beside a day may call its rows off, unless they are part of a tour's name. */
export const isPlainDay = (text) =>
  isDayHeading(text) && (namesTour(text) || !wordsBesideDay(text).some(isUnknownWord));

/** 'Shuttle 3' and 'Pirineu Mountain Adventures SL' name something, and say nothing of it. */
function isProperName(text) {
  const words = isDayHeading(text) ? wordsBesideDay(text) : text.split(' ');
  const isCapitalised = /\p{Ll}/u.test(text) && !/ \p{Ll}{3}/u.test(text);
  return NUMBERED_NAME.test(text) || (isCapitalised && words.length > MOST_WORDS_IN_STATUS);
}

/** Whether a title may call its rows off in words that are not known. */
export function isUnknownTitle(text) {
  const isGreeting = !isDayHeading(text) && /[!?]|,$/.test(text);
  return castsDoubt(text) || (isAllUnknown(text) && !isGreeting && !isProperName(text));
}

/**
 * Whether a heading names a hotel. A name without a word such as 'Hotel' counts only inside a
 * table, or before a colon in a chat that has plainer ones.
 */
function namesHotel(text, { kind, hasPlainHotel }) {
  const concepts = conceptsOf(text);
  if (labelledField(text) === 'pickup') return !concepts.includes('meeting');
  if (!hasLetters(text) || isSmallTalk(text) || isWeekday(text)) return false;
  if (looksLikeDate(text) && !looksLikeHotel(text)) return false;
  if (looksLikePlace(text)) return !concepts.includes('pickup') && !concepts.includes('meeting');
  if (['titles', 'tab'].includes(kind) || namesTour(text)) return false;
  if (kind === 'chat') return hasPlainHotel && text.endsWith(':');
  return isPickupPlaceholder(text) || !endsLikeSentence(text);
}

/** The heading that a text makes when it means a 'status', a 'date', a 'tour' or a 'pickup'. */
export function headingAs(level, text) {
  const bare = (said) => said.replace(/ ?:$/, '');
  const [, label, value] = text.match(LABELLED) ?? [];
  const said = label && (labelledField(text) || looksLikePlace(value)) ? value : bare(text);
  const cells = {
    status: { status: said },
    tour: { tour: said },
    pickup: { pickup: bare(said.replace(TIME, '')), pickupTime: text.match(TIME)?.[0] },
  }[level];
  return {
    level,
    cells: { ...cells, ...(isDayHeading(text) && { date: text.replace(TIME, '') }) },
  };
}

/**
 * The heading that a text is known to be, REMARK, or null if its meaning is unknown. `kind` is that
 * of its table, or 'tab'. Unless the sheet says that it `isJustDay`, it is judged by its other words.
 */
export function knownHeading(text, sheet) {
  if (isCancelledHeading(text) || isConfirmedStatus(text)) return headingAs('status', text);
  if (mayCallOff(text)) return null;
  if (sheet.isJustDay(text)) return headingAs('date', text);
  if (isRemark(text) && !isDayHeading(text)) return REMARK;
  if (sheet.hotelsAreHeadings && namesHotel(text, sheet)) return headingAs('pickup', text);
  if (isWeekday(text) && sheet.rowsAreDated) return REMARK;
  return namesTour(text) && sheet.kind !== 'chat' ? headingAs('tour', text) : null;
}

/** The heading that an unknown text makes, by the dispatcher's answer to its `question`. */
export function askedHeading(question) {
  const { answer, text } = question;
  const { cells } = headingAs(['tour', 'pickup'].includes(answer) ? answer : 'date', text);
  // Until it is known to be more, it may be a status, and lasts as long as one.
  return { level: answer in cells ? answer : 'status', cells, question };
}

const wordsOf = (text) => wordsBesideDay(text).join(' ') || text;

/** Asks about a 'tab' or a 'heading'. The answer holds for the same words beside any other day. */
export function unknownHeading(kind, text, answers) {
  const about = isDayHeading(text) ? wordsOf(text) : text;
  return askedHeading(ask({ kind, text, about }, answers));
}

/** Asks about a whole list's title. The answer holds for the same words beside any other number. */
export const unknownTitle = (text, answers) =>
  askedHeading(ask({ kind: 'heading', text, about: wordsOf(text) }, answers));
