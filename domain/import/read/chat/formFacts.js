import { MOST_LIST_COLUMNS } from '@kerbtime/domain/import/merge';
import { isEqual } from 'es-toolkit';
import {
  isCancelledStatus,
  mayCallOff,
  mentionsCancelled,
  saysCancelled,
} from '../cells/status.js';
import { isBlank, looksLikePickup } from '../cells/text.js';
import { conceptsOf, readLabel } from '../columns/labels.js';
import { mapByLabels } from '../columns/mapping.js';
import { isVagueAboutPickup } from '../columns/pickupColumn.js';
import { isLoneGuest } from '../lineKinds.js';
import { isKnownLabel } from './labelledLines.js';

const MOST_WORDS_IN_STATUS = 5;
const UNSETTLED = '?';

const isLabelled = (item, ...concepts) =>
  conceptsOf(item?.label ?? '').some((concept) => concepts.includes(concept));

/** Leaves out what would be mistaken for the booking's own day, hotel or guest. */
function isAboutBooking(item, index, items) {
  const { label, value } = item;
  if (!value || isLabelled(item, 'subject')) return false;
  const isBesideSubject = [items[index - 1], items[index + 1]].some((near) =>
    isLabelled(near, 'subject'),
  );
  if (isBesideSubject && conceptsOf(label).join() === 'date') return false;
  // 'Location' is as often the tour's town.
  const isVague = readLabel(label)?.fields[0] === 'pickup' && isVagueAboutPickup(item);
  return !isVague || (!value.includes('@') && looksLikePickup(value));
}

/** A form is read as a table of one row. A field that two labels claim is left to the dispatcher. */
export function factsOf(items) {
  const pairs = items.filter(isAboutBooking).slice(0, MOST_LIST_COLUMNS);
  const columns = pairs.map(({ label, value }, index) => ({
    index,
    label,
    cells: [value],
    values: isBlank(value) ? [] : [value],
  }));
  const { mapping, questions } = mapByLabels(columns, {});
  const unsettled = questions.map(({ field }) => field).filter((field) => field !== 'name');
  const names = pairs.filter(({ label, value }) => !readLabel(label) && isLoneGuest(value));

  return pairs.flatMap((pair, index) => {
    const { label, value } = pair;
    const field = mapping[index];
    if (!field || field === 'cancelled') return [];
    const isGuessed = field === 'name' && !readLabel(label) && !isEqual(names, [pair]);
    if (isGuessed || unsettled.includes(field)) return { field, text: UNSETTLED };
    const needsLabel = ['room', 'luggage'].includes(field) && !isBlank(value);
    return { field, text: needsLabel ? `${label} ${value}` : value };
  });
}

/**
 * The statuses that a mail gives in its subject and its prose. It announces a cancellation before
 * the booking's details. A later mention of one is passed on as it is, to be asked about.
 */
export function announcedStatuses(items) {
  const isDetail = (item) => item.value && isKnownLabel(item.label);
  const firstName = items.findIndex((item) => isDetail(item) && isLabelled(item, 'name', 'guest'));
  const mentions = items.flatMap((item, index) => {
    const text = isLabelled(item, 'subject') ? item.value : item.message;
    if (isDetail(item) || !mayCallOff(text) || (item.value && isBlank(item.value))) return [];
    // 'Write to us for cancelling' is advice.
    if (text.split(' ').length > MOST_WORDS_IN_STATUS && !mentionsCancelled(text)) return [];
    const isProse = !item.value || isLabelled(item, 'subject', 'booking');
    const cancels = isProse && (index < firstName ? saysCancelled(text) : isCancelledStatus(text));
    return { text, word: cancels && text.match(/\p{L}+/gu).find(saysCancelled) };
  });
  const word = mentions.find((mention) => mention.word)?.word;
  const texts = word ? [word] : mentions.map(({ text }) => text);
  return texts.map((text) => ({ field: 'status', text }));
}
