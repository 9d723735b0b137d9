import { BOOKING_FIELDS } from '@kerbtime/domain/import/merge';
import { looksLikeDate } from '../cells/dates.js';
import { readLanguage } from '../cells/language.js';
import { readHeadcount } from '../cells/party.js';
import {
  endsLikeSentence,
  isAboutCrew,
  isBlank,
  isPickupPlaceholder,
  isSmallTalk,
  isWeekday,
  looksLikeName,
  looksLikePickup,
  looksLikePlace,
} from '../cells/text.js';
import { conceptsOf, isBookingHeader } from '../columns/labels.js';
import { isLoneGuest, isTotalLabel } from '../lineKinds.js';
import { asLooseText } from '../lines.js';
import { askAboutName } from '../questions.js';
import { wordsBesideDay } from '../unknownWords.js';
import { fieldOfPart, takeFacts } from './facts.js';
import { joinForms } from './forms.js';
import { isListItem, messageOf } from './messages.js';
import { splitParts } from './parts.js';

const LONGEST_LINE = 400;
const MOST_WORDS_IN_PLACE = 7;
const OPENING = /^(?<opening>[^:]{1,40}): (?<rest>.+)/;

const hasFact = (facts, field) => facts.some((fact) => fact.field === field);
const isGuest = (part) => looksLikeName(part) && !isSmallTalk(part) && !isTotalLabel(part);

/** Splits a count from the name that it follows, as in 'Smith 3'. */
function withTrailingCountApart(part) {
  const counted = part.match(/^(\D+) (\d\d?)$/);
  return counted && !looksLikePickup(part) && !endsLikeSentence(counted[1])
    ? counted.slice(1)
    : [part];
}

/** Splits a message into its `facts`, its other `parts` and the `remarks` in brackets. */
function splitMessage(message) {
  const { facts, rest } = takeFacts(message);
  const { parts, remarks } = splitParts(rest);
  const pieces = hasFact(facts, 'partySize') ? parts : parts.flatMap(withTrailingCountApart);

  const isLeftOver = (text) => {
    const field = fieldOfPart(text);
    if (!field || hasFact(facts, field)) return true;
    facts.push({ field, text });
    return false;
  };
  return { facts, parts: pieces.filter(isLeftOver), remarks: remarks.filter(isLeftOver) };
}

/** Whether the `parts` after an opening name a guest and a hotel, and need nothing from it. */
function standsBeforeBooking(opening, { parts }) {
  const own = splitMessage(`${opening}: `);
  const fields = own.facts.map(({ field }) => field);
  const isSender = fields.length > 0 ? fields.join() === 'phone' : own.parts.length > 0;
  const names = parts.filter((part) => !endsLikeSentence(part) && !readLanguage(part));
  return isSender && names.length > 1 && (!looksLikePlace(opening) || names.some(looksLikePlace));
}

/**
 * Splits a line's message. What stands before a whole booking, as in 'Marta: Hotel Coma - Lee x2',
 * may be its sender or say something about it, and is asked about as a heading is.
 */
function splitLine(line, answers) {
  const { opening, rest } = line.message.match(OPENING)?.groups ?? {};
  const after = opening && splitMessage(rest);
  const whole = { ...line, ...splitMessage(line.message) };
  if (!after || !standsBeforeBooking(opening, after)) return whole;

  const questions = [askAboutName(opening, answers)];
  const [{ answer }] = questions;
  if (['guest', 'pickup'].includes(answer)) {
    return { ...whole, questions, hotelFirst: answer === 'pickup' };
  }
  if (answer === 'tour') after.facts.push({ field: 'tour', text: opening });
  return { ...line, ...after, questions };
}

/** Whether the list puts the hotel before the name, judged by the lines with an obvious hotel. */
function writesHotelFirst(lines) {
  const pairs = lines.map((line) => line.parts ?? []).filter((parts) => parts.length > 1);
  const placesAt = (index) => pairs.filter((parts) => looksLikePickup(parts[index])).length;
  const varietyAt = (index) => new Set(pairs.map((parts) => parts[index])).size;
  return placesAt(0) === placesAt(1) ? varietyAt(0) <= varietyAt(1) : placesAt(0) > placesAt(1);
}

function pickupAmong(parts, hotelFirst) {
  const usual = parts.length > 1 ? parts[hotelFirst ? 0 : 1] : undefined;
  if (usual && looksLikePickup(usual)) return usual;
  const pickup = parts.find(looksLikePickup) ?? usual;
  return pickup && (looksLikePickup(pickup) || !isSmallTalk(pickup)) ? pickup : undefined;
}

/** The part that is the guest's name. Between a hotel and a count, even 'Hoy' is a surname. */
function nameAmong({ parts, facts }, pickup) {
  const plainName = parts.find((part) => part !== pickup && isGuest(part));
  if (plainName || !pickup || !hasFact(facts, 'partySize')) return plainName;
  const following = parts.slice(parts.indexOf(pickup) + 1);
  return following.find(
    (part) => looksLikeName(part) && !endsLikeSentence(part) && !isTotalLabel(part),
  );
}

function remarkFact(text) {
  // 'Check out 17 March' is not the day of the ride.
  const isJustDay = looksLikeDate(text) && wordsBesideDay(text).flatMap(conceptsOf).length === 0;
  // 'Sam' and 'Dom' are more often names than weekdays.
  if (isJustDay || (isWeekday(text) && text.length > 3)) return { field: 'date', text };
  const isLanguage = /^\p{L}{4,}$/u.test(text) && readLanguage(text);
  return { field: isLanguage ? 'lang' : 'note', text };
}

/** Whether a line is a sentence that only happens to mention a hotel and a number. */
function isProse(message, pickup = '') {
  const isLong = pickup.split(' ').length > MOST_WORDS_IN_PLACE;
  return (
    endsLikeSentence(pickup) &&
    !isPickupPlaceholder(pickup) &&
    (isLong || /^\p{Lu}.*[.!?]$/u.test(message))
  );
}

/** A numbered line above a booking that has no number heads it, as '2. Cancellations' would. */
const numbersSection = (text, textBelow) =>
  /^\d/.test(text) &&
  !/^\d\d?[.)] /.test(textBelow) &&
  hasFact(splitMessage(textBelow).facts, 'partySize');

/** A booking shows two of name, place, count and phone, or is a lone name in a bulleted list. */
function isBooking({ text, textBelow, message, facts, parts }, { name, pickup }) {
  if (isProse(message, pickup) || isAboutCrew(message) || isBookingHeader(parts)) return false;
  if (isListItem(text) && isLoneGuest(message)) return !numbersSection(text, textBelow);

  const isAtPlace = pickup && looksLikePickup(pickup) && !isSmallTalk(pickup);
  const isCounted = hasFact(facts, 'partySize');
  // Without a count, only capitals tell a guest from a few words of a sentence.
  const isNamed = name && (isCounted || !endsLikeSentence(name));
  const signs = [isNamed, isAtPlace, isCounted, hasFact(facts, 'phone')].filter(Boolean);
  return signs.length >= 2 && Boolean(isNamed || isAtPlace);
}

/** All facts of a line that books someone, or null for a line of conversation. */
function bookingFacts(line, { hotelFirst, hasForms }) {
  const { facts, parts, remarks } = line;
  const pickup = pickupAmong(parts, line.hotelFirst ?? hotelFirst);
  const name = nameAmong(line, pickup);
  if (!isBooking(line, { name, pickup })) return null;
  // A mail's signature has a name and a phone too.
  if (hasForms && !(name && pickup && hasFact(facts, 'partySize'))) return null;

  const others = parts.filter((part) => part !== pickup && part !== name);
  return [
    { field: 'name', text: name ?? '' },
    { field: 'pickup', text: pickup ?? '' },
    ...facts,
    ...[...others, ...remarks].map(remarkFact),
  ];
}

function cellFor(field, facts) {
  const texts = facts.filter((fact) => fact.field === field).map((fact) => fact.text);
  if (['adults', 'children'].includes(field))
    return texts.filter((text) => !isBlank(text)).join(' + ');
  if (field !== 'partySize') return [...new Set(texts)].join(', ');
  // Counts that differ may be two bookings, so the cell is marked as unsure.
  return new Set(texts.map(readHeadcount)).size === 1 ? texts[0] : texts.join(' ? ');
}

/** Turns chat lines into a table. A line that is no booking keeps its words as `looseText`. */
export function chatTable(rawLines, answers) {
  const messages = rawLines.map((line, index) => {
    const message = line.text.length > LONGEST_LINE ? '' : messageOf(line.text);
    return { ...line, message, textBelow: rawLines[index + 1]?.text ?? '' };
  });
  const splitLines = joinForms(messages, answers).map((line) =>
    line.facts ? line : splitLine(line, answers),
  );
  const hotelFirst = writesHotelFirst(splitLines);
  const hasForms = splitLines.some((line) => !line.parts);
  const factsByLine = splitLines.map((line) =>
    line.parts ? bookingFacts(line, { hotelFirst, hasForms }) : line.facts,
  );

  const mapping = BOOKING_FIELDS.filter((field) =>
    factsByLine.some((facts) => facts && hasFact(facts, field)),
  );
  const lines = splitLines.map((line, index) => {
    const facts = factsByLine[index];
    if (!facts) return asLooseText(line, line.message);
    return { ...line, cells: mapping.map((field) => cellFor(field, facts)) };
  });
  return { kind: 'chat', labels: [], headerLines: [], lines, mapping, questions: [], hasForms };
}
