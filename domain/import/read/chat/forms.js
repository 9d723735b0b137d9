import { NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { partition } from 'es-toolkit';
import { mayCallOff } from '../cells/status.js';
import { readLabel } from '../columns/labels.js';
import { announcedStatuses, factsOf } from './formFacts.js';
import { isKnownLabel, labelledItems } from './labelledLines.js';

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

const holds = (facts, ...fields) => facts.some(({ field }) => fields.includes(field));

/** A run of items, with the `labels` and the key `fields` that they have. */
const newBlock = () => ({ items: [], labels: new Set(), fields: new Set() });

function addTo(block, item) {
  block.items.push(item);
  if (!item.value) return;
  block.labels.add(item.label);
  const field = isKnownLabel(item.label) && readLabel(item.label).fields[0];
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
  return blocks;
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

/** The facts of a group that books someone, or null. Under unknown labels, values must show it. */
function bookingIn(items) {
  const labelled = items.filter(({ value }) => value);
  if (labelled.length < 2) return null;
  const facts = factsOf(items);
  const known = labelled.filter(({ label }) => isKnownLabel(label));
  const namesGuest = known.some(({ label }) =>
    readLabel(label).fields.some((field) => NAME_FIELDS.includes(field)),
  );
  const isComplete = holds(facts, 'pickup') && holds(facts, 'partySize', 'adults');
  const isForm = (namesGuest && known.length > 1) || isComplete;
  return isForm && holds(facts, ...NAME_FIELDS) ? [...facts, ...announcedStatuses(items)] : null;
}

/** A mail's own words about cancelling are part of its booking, and no heading for the next. */
const isPartOfForm = ({ label, message }) => label || mayCallOff(message);

/** Joins the lines of each form into one line with `facts`. Other lines stay as they are. */
export function joinForms(lines) {
  let statusesAbove = [];
  return groupsOf(blocksOf(labelledItems(lines))).flatMap((items) => {
    const facts = bookingIn(items);
    const linesIn = (some) => some.flatMap((item) => item.lines);
    if (!facts) return linesIn(items);

    // One announcement may be meant for several bookings, so those that follow bare are in doubt.
    const isBare = Boolean(items[0].value) && !holds(facts, 'status');
    const doubts = isBare ? statusesAbove.map((fact) => ({ ...fact, text: `${fact.text}?` })) : [];
    if (!isBare) statusesAbove = items[0].value ? [] : announcedStatuses(items);

    const [own, others] = partition(items, isPartOfForm).map(linesIn);
    const text = own.map((line) => line.text).join(', ');
    return [{ ...own[0], text, facts: [...facts, ...doubts] }, ...others];
  });
}
