import { stopFieldsOf } from '@kerbtime/domain/company';
import { applyEdits } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { SHARED_GUEST_FIELDS } from './known.js';
import { partName } from './parties.js';
import { pickupSlot } from './placing.js';
import { latestPrints, printOf, writeSource } from './sources.js';

// Seats are freed before they are taken.
const APPLIED_KINDS = ['cancelled', 'unchanged', 'changed', 'moved', 'added'];

const update = (guest, changes) => ({ type: 'updateGuest', guestId: guest.id, changes });

function sourceOf({ key, booking, known, values, isTypedIn }, { review, importId }) {
  if (isTypedIn) return null;
  const keepsAgency = known && known.values.agencyId === values.agencyId;
  return writeSource({
    listId: known?.source?.listId ?? review.earlierListId ?? importId,
    bookingId: known?.source?.bookingId ?? `${importId}-${key}`,
    layoutKey: review.list.layoutKey ?? known?.source?.layoutKey,
    // An agency that one guest was given by hand must not pass to the next export's new rows.
    agencyId: keepsAgency ? known.source?.agencyId : values.agencyId,
    prints: latestPrints({ booking, known }, review.list),
  });
}

/** An absence is noted as the list's own cancellation, so that coming back undoes it. */
function cancellationEdits(entry, work) {
  const { source, prints, guests } = entry.known;
  const noted = entry.booking
    ? sourceOf(entry, work)
    : writeSource({ ...source, prints: { ...prints, cancelled: printOf('cancelled', true) } });
  return guests.map((guest) => update(guest, { cancelled: true, source: noted }));
}

/** The edits for one of the parties that a booking travels as. */
function partEdits(plan, { entry, index }, work) {
  const { kind, values, known } = entry;
  const before = known?.guests[index];
  const source = sourceOf(entry, work);
  if (kind === 'unchanged') return before.source === source ? [] : [update(before, { source })];

  const fields = {
    ...pickFields(values, SHARED_GUEST_FIELDS),
    name: partName(values, index),
    partySize: values.parts[index],
    cancelled: false,
    source,
  };
  if (before && kind === 'changed') return [update(before, fields)];

  const newId = `${work.importId}-${entry.key}-${index}`;
  const guest = { ...fields, id: before?.id ?? newId };
  const slot = pickupSlot(plan, { guest, place: values.place, vehicles: work.vehicles });
  const stopId = slot.stopId ?? `${newId}-stop`;
  const stop = { id: stopId, legId: slot.legId, ...stopFieldsOf(values.place) };
  const stopEdits = slot.stopId ? [] : [{ type: 'addStop', stop, index: slot.index }];
  if (!before) return [...stopEdits, { type: 'addGuest', stopId, guest }];
  return [...stopEdits, { type: 'moveGuest', guestId: before.id, stopId }, update(before, fields)];
}

/** Parties that a booking no longer needs are cancelled, and no longer part of it. */
function surplusEdits({ known, values }) {
  const surplus = known?.guests.slice(values.parts.length) ?? [];
  return surplus.map((guest) => update(guest, { cancelled: true, source: null }));
}

/**
 * The named edits that carry a review out. `work` is `{ review, vehicles, importId }`. New ids
 * derive from `importId`, so applying the edits twice adds nobody twice.
 */
export function importEdits(basePlan, work) {
  const edits = [];
  let plan = basePlan;
  function add(more) {
    edits.push(...more);
    plan = applyEdits(plan, more);
  }

  for (const entry of APPLIED_KINDS.flatMap((kind) => work.review.byKind[kind])) {
    if (entry.kind === 'cancelled') {
      add(cancellationEdits(entry, work));
    } else {
      add(surplusEdits(entry));
      for (const index of entry.values.parts.keys()) add(partEdits(plan, { entry, index }, work));
    }
  }
  return edits;
}
