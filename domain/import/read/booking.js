import { coordinatesText, readCoordinates } from '@kerbtime/domain/company';
import { COUNT_FIELDS } from '@kerbtime/domain/import/merge';
import { dotted, LIMITS } from '@kerbtime/domain/shared';
import { sum, union, uniq } from 'es-toolkit';
import { statusOf } from './bookingStatus.js';
import { readTimeCell } from './cells/clock.js';
import { dateReadings, looksLikeDate, namesTwoDays, possibleDays } from './cells/dates.js';
import { readLanguage } from './cells/language.js';
import { readHeadcount } from './cells/party.js';
import { offersPhone, readPhone } from './cells/phone.js';
import {
  FAILED_FORMULA,
  firstGiven,
  hasLetters,
  isBlank,
  isDash,
  isGarbled,
  isKindOfLodging,
  isPickupPlaceholder,
  readEmail,
} from './cells/text.js';
import { journeyOf } from './journey.js';

const DATE_WITH_TIME = /\d[:h]\d|\d ?[ap]m|^\d{5}[.,]\d/i;

const given = (cells) => cells.filter((cell) => !isBlank(cell));

/** 'Name' is the surname beside 'Vorname', and 'Nombre' the given name beside 'Apellidos'. */
function nameOf(record) {
  const middle = firstGiven(record.name) ?? '';
  const adds = (part) =>
    hasLetters(part) && (part === middle || !` ${middle} `.includes(` ${part} `));
  const parts = [...record.firstName.filter(adds), middle, ...record.lastName.filter(adds)];
  return firstGiven([parts.filter(Boolean).join(' ')]);
}

function partyOf(record) {
  const [totals, adults, children] = [record.partySize, record.adults, record.children].map(
    (cells) => given(cells).map(readHeadcount),
  );
  const counts = [...totals, ...adults, ...children];
  if (counts.length === 0 || counts.includes(null))
    return { size: totals[0] || null, isSure: false };

  // A booking site's total may leave out infants, who need a seat too.
  const size = Math.max(totals[0] ?? 0, sum([...adults, ...children]));
  // Children without adults: either a count is missing, or a total may or may not include them.
  const isOpen = children.some(Boolean) && !adults.some(Boolean);
  return { size: size || null, isSure: !isOpen && size >= 1 && size <= LIMITS.partySize };
}

/** Three rows of three people under one reference may be a row for each of the same three. */
function repeatsParty(record, size, { recordsByReference }) {
  const rows = firstGiven(record.reference) ? recordsByReference.get(record.reference[0]) : [];
  if (size < 2 || rows.length !== size) return false;
  return uniq(rows.map(nameOf)).length === size && rows.every((row) => partyOf(row).size === size);
}

function phoneTexts(record) {
  const dialCode = record.dialCode[0]?.match(/[1-9]\d*/)?.[0];
  const completed = (cell) =>
    dialCode && !/^(?:\+|00)/.test(cell) ? `+${dialCode} ${cell}` : cell;
  return record.phone.filter(offersPhone).map(completed);
}

/** The text that gives a record's travel day. A time column may hold the day too. */
export function travelDateText(record) {
  return (
    record.date.find((text) => !isDash(text)) ??
    [...record.pickupTime, ...record.startTime].find(looksLikeDate) ??
    ''
  );
}

function dateOf(text, { dateOrder, today }) {
  const days = possibleDays(text, today);
  if (days.length < 2) return days[0] ?? null;
  return dateReadings(text, today)[dateOrder] ?? null;
}

function startTimeOf(record) {
  const besideDate = record.date.find((text) => DATE_WITH_TIME.test(text));
  const start = readTimeCell(record.startTime[0] ?? besideDate);
  // Midnight is how exports write a day that has no time.
  return start === '00:00' ? null : start;
}

function pickupTimeOf(record, { hasDecimalHours }) {
  const text = firstGiven(record.pickupTime) ?? '';
  const time = hasDecimalHours && /[.,][1-9]/.test(text) ? null : readTimeCell(text);
  return { time, isSure: time !== null || !/[1-9]/.test(text) || looksLikeDate(text) };
}

function pointIn({ coordinates, latitude, longitude, pickup }) {
  const texts = [...coordinates, [...latitude, ...longitude].join(' '), ...pickup];
  // Exports write two zeros for a place that they do not know.
  return texts.map(readCoordinates).find((point) => point?.lat || point?.lng) ?? null;
}

function pickupOf(record, point) {
  const named = record.pickup.find((cell) => !isPickupPlaceholder(cell) && !isKindOfLodging(cell));
  return named ?? (point && coordinatesText(point));
}

/**
 * Reads a record's cells into values, and names in `problems` those to ask the dispatcher about.
 * `waitsFor` are the problems that an answer to one of its `questions` will settle.
 */
export function bookingOf(record, settings) {
  const { country, answers, hasSeveralDays } = settings;
  const name = nameOf(record);
  const party = partyOf(record);
  const phones = phoneTexts(record);
  const phone = phones.map((cell) => readPhone(cell, country)).find(Boolean) ?? null;
  const point = pointIn(record);
  const pickup = pickupOf(record, point);
  const promise = pickupTimeOf(record, settings);
  const readDate = (text) => dateOf(text, settings);
  const dateText = travelDateText(record);
  const date = readDate(dateText);
  const startTime = startTimeOf(record);
  const { status, cancelled, questions } = statusOf(record, answers);

  const open = questions.filter(({ answer }) => !answer);
  const waitsFor = uniq(
    open.map(({ field }) => (COUNT_FIELDS.includes(field) ? 'partySize' : field)),
  );
  const hasFailed = (field) => record[field].includes(FAILED_FORMULA);
  const isProblem = {
    name: !name || isGarbled(name),
    partySize:
      !party.isSure || COUNT_FIELDS.some(hasFailed) || repeatsParty(record, party.size, settings),
    phone: phones.length > 0 && !phone,
    pickup: !pickup,
    date: date ? namesTwoDays(dateText) : dateText !== '' || (hasSeveralDays && !cancelled),
    pickupTime: !promise.isSure || hasFailed('pickupTime'),
  };
  return {
    reference: firstGiven(record.reference),
    name,
    partySize: party.size,
    phone,
    email: [...record.email, ...record.phone].map(readEmail).find(Boolean) ?? null,
    pickup,
    point,
    lang: readLanguage(record.lang[0] ?? ''),
    agency: firstGiven(record.agency),
    date,
    status,
    cancelled,
    isCancelledByAnswer: cancelled && questions.length > 0,
    tour: [...given(record.tour), ...record.transfer, startTime].filter(Boolean).join(' ') || null,
    startTime,
    pickupTime: promise.time,
    note: dotted(...given([...record.room, ...record.luggage, ...record.note])) || null,
    ...journeyOf(record, { date, readDate }),
    problems: union(
      Object.keys(isProblem).filter((field) => isProblem[field]),
      waitsFor,
    ),
    waitsFor,
    questions,
  };
}
