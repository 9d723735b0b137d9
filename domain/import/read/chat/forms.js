import { COUNT_FIELDS, NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { difference, partition, pick, takeWhile } from 'es-toolkit';
import { mayCallOff } from '../cells/status.js';
import { looksLikePlace } from '../cells/text.js';
import { isKnownLabel, readLabel } from '../columns/labels.js';
import { isLoneGuest } from '../lineKinds.js';
import { readForm } from './formFacts.js';
import { labelledItems } from './labelledLines.js';

// A form is one booking written as labelled lines, as in a booking site's mail. It is built from
// items, which labelledLines.js explains.

const KEY_FIELDS = [
  'name',
  'lastName',
  'partySize',
  'adults',
  'pickup',
  'date',
  'reference',
  'phone',
];

const GUEST_FIELDS = [...NAME_FIELDS, 'pickup', 'phone', 'email', 'reference', 'status'];

/** The field that an item fills, if its label is known. */
const fieldOf = ({ label, value }) => value && isKnownLabel(label) && readLabel(label).fields[0];

const holds = (facts, ...fields) => facts.some(({ field }) => fields.includes(field));

/** A run of items, with the `labels` and the key `fields` that they have. */
const newBlock = () => ({ items: [], labels: new Set(), fields: new Set() });

function addTo(block, item) {
  block.items.push(item);
  if (!item.value) return;
  block.labels.add(item.label);
  const field = fieldOf(item);
  if (KEY_FIELDS.includes(field)) block.fields.add(field);
}

/** Cuts items into blocks at each empty line, and wherever a label comes round again. */
function blocksOf(items) {
  const blocks = [];
  items.forEach((item, index) => {
    const follows = items[index - 1]?.lines.at(-1).row === item.lines[0].row - 1;
    const block = blocks.at(-1);
    if (!follows || block.labels.has(item.label)) blocks.push(newBlock());
    if (follows && block !== blocks.at(-1)) {
      // Prose between two runs of labels introduces the second.
      const lastLabelled = block.items.findLastIndex(({ value }) => value);
      blocks.at(-1).items = block.items.splice(lastLabelled + 1);
    }
    addTo(blocks.at(-1), item);
  });
  return blocks.map(withSignatureAsProse);
}

/** Whether a block says again what the form has said, and so begins another booking. */
function beginsAnother(form, block) {
  // A booking's own travellers are often listed after it, each with a name and little else.
  const isOnlyNamed = [...block.fields].every((field) => NAME_FIELDS.includes(field));
  if (isOnlyNamed && block.labels.size > 1 && form.fields.size > 2) return false;

  const shared = (key) => [...block[key]].filter((each) => form[key].has(each));
  const [firstLabel] = form.labels;
  return (
    block.labels.has(firstLabel) ||
    shared('labels').length > 2 ||
    shared('fields').length > 1 ||
    (shared('labels').length > 0 && shared('fields').length > 0)
  );
}

/** Under a bare name, with nothing of a booking, a phone and an e-mail address are the sender's. */
function withSignatureAsProse(block) {
  const { items, fields } = block;
  const prose = takeWhile(items, ({ label }) => !label);
  const isSigned = prose.some(({ message }) => isLoneGuest(message));
  if (!isSigned || [...fields].some((field) => field !== 'phone')) return block;
  const isContact = ({ label = '' }) => ['phone', 'email'].includes(readLabel(label)?.fields[0]);
  const unlabelled = newBlock();
  for (const item of items)
    addTo(unlabelled, isContact(item) ? pick(item, ['message', 'lines']) : item);
  return unlabelled;
}

/** Joins blocks into one group of items for each booking. Prose goes with the labels after it. */
function groupsOf(blocks) {
  const forms = [newBlock()];
  let waiting = [];
  for (const block of blocks) {
    waiting.push(...block.items);
    if (block.labels.size === 0) continue;
    if (beginsAnother(forms.at(-1), block)) forms.push(newBlock());
    for (const item of waiting) addTo(forms.at(-1), item);
    waiting = [];
  }
  forms.at(-1).items.push(...waiting);
  return forms.map(({ items }) => items);
}

/** Whether a group of items books someone. Under unknown labels, the values must show it. */
function isForm(items) {
  const labelled = items.filter(({ value }) => value);
  if (labelled.length < 2) return false;
  const { facts } = readForm(items, {});
  const known = labelled.filter(({ label }) => isKnownLabel(label));
  const namesGuest = known.some(({ label }) =>
    readLabel(label).fields.some((field) => NAME_FIELDS.includes(field)),
  );
  const isCounted = holds(facts, 'partySize', 'adults');
  const isAtHotel = facts.some(({ field, text }) => field === 'pickup' && looksLikePlace(text));
  const showsBooking =
    (isCounted && holds(facts, 'pickup', 'phone', 'date')) ||
    (isAtHotel && holds(facts, 'phone', 'date'));
  return holds(facts, ...NAME_FIELDS) && ((namesGuest && known.length > 1) || showsBooking);
}

const fills = (fields) => (item) => fields.includes(fieldOf(item));

/** Whether items give a tour and its people, and no label that may name a guest of their own. */
function isTourOf(order, items) {
  const mayName = ({ label, value }) =>
    value && !isKnownLabel(label) && !order.some((item) => item.label === label);
  return items.some(fills(['tour'])) && items.some(fills(COUNT_FIELDS)) && !items.some(mayName);
}

/** An order of several tours names its guest once. Each tour's group gets the details that it lacks. */
function withGuestsRepeated(groups) {
  const isNamed = (items) => items.some(fills(NAME_FIELDS));
  let order = groups.find(isNamed) ?? [];
  return groups.map((items) => {
    if (isNamed(items)) order = items;
    if (items === order || !isTourOf(order, items)) return items;
    const lacking = order.filter(fills(difference(GUEST_FIELDS, items.map(fieldOf))));
    return [...items, ...lacking.map((item) => ({ ...item, lines: [] }))];
  });
}

/** A mail's own words about cancelling are part of its booking, and no heading for the next. */
const isPartOfForm = ({ label, message }) => label || mayCallOff(message);

/** Joins each form into one line with `facts` and `questions`. Other lines stay as they are. */
export function joinForms(lines, answers) {
  let statusesAbove = [];
  const groups = withGuestsRepeated(groupsOf(blocksOf(labelledItems(lines))));
  return groups.flatMap((items) => {
    const linesIn = (some) => some.flatMap((item) => item.lines);
    if (!isForm(items)) return linesIn(items);
    const { facts, questions, statuses } = readForm(items, answers);

    // One announcement may be meant for several bookings, so those that follow bare are in doubt.
    const isIntroduced = !items[0].value;
    const isBare = !isIntroduced && statuses.length === 0 && !holds(facts, 'status');
    const said = isBare ? statusesAbove.map((status) => `${status}?`) : statuses;
    if (!isBare) statusesAbove = isIntroduced ? statuses : [];

    const [own, others] = partition(items, isPartOfForm).map(linesIn);
    const text = own.map((line) => line.text).join(', ');
    const statusFacts = said.map((status) => ({ field: 'status', text: status }));
    return [{ ...own[0], text, questions, facts: [...facts, ...statusFacts] }, ...others];
  });
}
