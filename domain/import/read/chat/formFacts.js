import { MOST_LIST_COLUMNS, NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { dotted } from '@kerbtime/domain/shared';
import { difference, intersection } from 'es-toolkit';
import {
  isCancelledStatus,
  mayCallOff,
  mentionsCancelled,
  opensInDoubt,
  saysCancelled,
} from '../cells/status.js';
import { endsLikeSentence, isBlank, looksLikePickup } from '../cells/text.js';
import { conceptsOf, isKnownLabel, isLabelled, readLabel } from '../columns/labels.js';
import { mapColumns } from '../columns/mapping.js';
import { isVagueAboutPickup } from '../columns/pickupColumn.js';
import { keptOf } from '../records.js';
import { castsDoubt, isAllUnknown, isForeignText, wordsBesideDay } from '../unknownWords.js';

const MOST_WORDS_IN_NOTICE = 5;
/** A word that is no name, with a letter that none of the app's languages has. */
const FOREIGN_SPELLING = /(?<!\p{L})\p{Ll}*(?![a-zß-äç-ïñ-öù-üœªº])[\p{Ll}\p{Lo}]/u;

const saidBy = (item) => item.value || item.message;
const isBrief = (text) => text.split(' ').length <= MOST_WORDS_IN_NOTICE;

/** Below the details, only a sentence is more than a signature. */
const isSentence = ({ value, message }) =>
  !value && message.split(' ').length > 2 && endsLikeSentence(message);

/** Leaves out what would be mistaken for the booking's own day, hotel or guest. */
function isAboutBooking(item, index, items) {
  const { label, value } = item;
  if (!value || isLabelled(item, 'subject')) return false;
  const isBesideSubject = [items[index - 1], items[index + 1]].some(
    (near) => near && isLabelled(near, 'subject'),
  );
  if (isBesideSubject && conceptsOf(label).join() === 'date') return false;
  // 'Location' is as often the tour's town.
  const isVague = readLabel(label)?.fields[0] === 'pickup' && isVagueAboutPickup(item);
  return !isVague || (!value.includes('@') && looksLikePickup(value));
}

/**
 * The statuses that a mail gives in its subject and its prose. It announces a cancellation before
 * the guest's name. Any other mention of one is passed on as it is, to be asked about.
 */
function announcedStatuses(items, nameIndex) {
  const isDetail = (item) => item.value && isKnownLabel(item.label);
  const mentions = items.flatMap((item, index) => {
    if (isDetail(item) || (item.value && isBlank(item.value))) return [];
    const text = isLabelled(item, 'subject') ? item.value : item.message;
    const isProse = !item.value || isLabelled(item, 'subject', 'booking');
    const isOpening = isProse && index < nameIndex;
    // Below the details, 'Write to us for cancelling' is advice.
    const isAdvice = !isBrief(text) && !mentionsCancelled(text);
    const isMention = isOpening ? opensInDoubt(text) : mayCallOff(text) && !isAdvice;
    if (!isMention) return [];
    const cancels = isOpening ? saysCancelled(text) : isProse && isCancelledStatus(text);
    return { text, word: cancels && text.match(/\p{L}+/gu).find(saysCancelled) };
  });
  const word = mentions.find((mention) => mention.word)?.word;
  return word ? [word] : mentions.map(({ text }) => text);
}

/**
 * The items' words without numbers, days and the guest's name, so that one answer serves all mails
 * that say the same.
 */
function wordsOf(items, nameWords) {
  const isGeneral = (word) =>
    !/\d/.test(word) && difference(wordsBesideDay(word), nameWords).length > 0;
  const generalWords = (text) => text.split(' ').filter(isGeneral).join(' ');
  const worded = items.filter((item) => /\p{L}{2}/u.test(generalWords(saidBy(item))));
  return dotted(
    ...worded.flatMap((item) => item.lines).map(({ message }) => generalWords(message)),
  );
}

/** Whether anything but the booking's details is spelt as none of the app's languages would. */
function isForeignRemark(item) {
  const isDetail = item.value && isKnownLabel(item.label) && !isLabelled(item, 'note');
  return !isDetail && FOREIGN_SPELLING.test(saidBy(item));
}

/** The items of a mail with known labels that may call its booking off in unknown words. */
function unknownProse(items, nameIndex, nameWords) {
  const wordsIn = (part) => difference(part.map(saidBy).flatMap(wordsBesideDay), nameWords);
  const partIf = (test, part) => (test(wordsIn(part).join(' ')) ? part : []);
  const subject = items.filter((item) => isLabelled(item, 'subject'));
  const opening = items
    .slice(items.indexOf(subject[0]) + 1, nameIndex)
    .filter(({ value }) => !value);
  const closing = items.slice(nameIndex).filter(isSentence);

  const names = [...nameWords, ...wordsIn(items.filter((item) => isLabelled(item, 'tour')))];
  const notices = items.filter(
    ({ value, message }, index) => !value && (index < nameIndex || isBrief(message)),
  );
  return intersection(items, [
    ...partIf(isAllUnknown, subject),
    ...partIf(isAllUnknown, [...opening, ...closing]),
    ...partIf(isForeignText, closing),
    ...items.filter(isForeignRemark),
    ...[...subject, ...notices].filter((item) => castsDoubt(saidBy(item), names)),
  ]);
}

/**
 * Reads a form as a table of one row. Gives its `facts`, the `questions` about its labels, and the
 * `statuses` that it announces. Words that are not understood may call the booking off.
 */
export function readForm(items, answers) {
  const pairs = items.filter(isAboutBooking).slice(0, MOST_LIST_COLUMNS);
  const columns = pairs.map(({ label, value }, index) => ({
    index,
    label,
    cells: [value],
    values: isBlank(value) ? [] : [value],
  }));
  const { mapping, questions, areForeign } = mapColumns(columns, answers);
  const facts = pairs.flatMap(({ label, value }, index) => {
    const field = mapping[index];
    return field && field !== 'cancelled' ? { field, text: keptOf(field, label, value) } : [];
  });

  const names = pairs.filter((_, index) => NAME_FIELDS.includes(mapping[index]));
  const nameIndex = items.indexOf(names[0]);
  const nameWords = names.flatMap(({ value }) => wordsBesideDay(value));
  const statuses = announcedStatuses(items, nameIndex);
  const unreadItems = areForeign
    ? items.filter((item) => !mapping[pairs.indexOf(item)])
    : unknownProse(items, nameIndex, nameWords);
  const unread = wordsOf(unreadItems, nameWords);
  // An unknown status is among the unread. Of two known labels for names, the first is the lead's.
  const needless = areForeign ? 'status' : 'name';
  return {
    facts,
    questions: questions.filter(({ field }) => field !== needless),
    statuses: statuses.length === 0 && unread ? [unread] : statuses,
  };
}
