import { dotted, LIMITS } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { isCancelledFlag, isCancelledRemark, isCancelledStatus } from './cells/cancellation.js';
import { readClock } from './cells/clock.js';
import { dateReadings, looksLikeDate, possibleDays } from './cells/dates.js';
import { readLanguage } from './cells/language.js';
import { readHeadcount } from './cells/party.js';
import { offersPhone, readPhone } from './cells/phone.js';
import { hasLetters, isBlank, isPickupPlaceholder } from './cells/text.js';

const DATE_WITH_TIME = /\d[:h]\d|\d ?[ap]m|^\d{5}[.,]\d/i;

const given = (cells) => cells.filter((cell) => !isBlank(cell));
const firstGiven = (cells) => given(cells)[0] ?? null;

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
  const size = Math.max(totals[0] ?? 0, sumBy([...adults, ...children], Number));
  // Children without adults: either a count is missing, or a total may or may not include them.
  const isOpen = children.some(Boolean) && !adults.some(Boolean);
  return { size: size || null, isSure: !isOpen && size >= 1 && size <= LIMITS.partySize };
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
    firstGiven(record.date) ?? [...record.pickupTime, ...record.startTime].find(looksLikeDate) ?? ''
  );
}

function dateOf(text, { dateOrder, today }) {
  const days = possibleDays(text, today);
  if (days.length < 2) return days[0] ?? null;
  return dateReadings(text, today)[dateOrder] ?? null;
}

function tourOf(record) {
  const besideDate = record.date.filter((text) => DATE_WITH_TIME.test(text));
  const start = readClock(record.startTime[0] ?? besideDate[0] ?? '');
  // Midnight is how exports write a day that has no time.
  const parts = [firstGiven(record.tour), start === '00:00' ? null : start];
  return parts.filter(Boolean).join(' ') || null;
}

function isCancelled(record) {
  const besideName = record.name.flatMap((name) => name.split(/[(]| - /).slice(1));
  return (
    record.status.some(isCancelledStatus) ||
    record.cancelled.some(isCancelledFlag) ||
    [...record.note, ...record.pickupTime, ...record.partySize, ...besideName].some(
      isCancelledRemark,
    )
  );
}

/** Reads a record's cells into values, and names in `problems` those to ask the dispatcher about. */
export function bookingOf(record, { country, dateOrder, today }) {
  const name = nameOf(record);
  const party = partyOf(record);
  const phones = phoneTexts(record);
  const phone = phones.map((cell) => readPhone(cell, country)).find(Boolean) ?? null;
  const pickup = record.pickup.find((cell) => !isPickupPlaceholder(cell)) ?? null;
  const dateText = travelDateText(record);
  const date = dateOf(dateText, { dateOrder, today });

  const isProblem = {
    name: !name,
    partySize: !party.isSure,
    phone: phones.length > 0 && !phone,
    pickup: !pickup,
    date: dateText !== '' && !date,
  };
  return {
    reference: firstGiven(record.reference),
    name,
    partySize: party.size,
    phone,
    pickup,
    lang: readLanguage(record.lang[0] ?? ''),
    agency: firstGiven(record.agency),
    date,
    cancelled: isCancelled(record),
    tour: tourOf(record),
    pickupTime: readClock(record.pickupTime[0] ?? ''),
    note: dotted(...given([...record.room, ...record.note])) || null,
    problems: Object.keys(isProblem).filter((field) => isProblem[field]),
  };
}
