import { stopFieldsOf } from '@kerbtime/domain/company';
import { applyEdits, pickupSlot } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { SHARED_GUEST_FIELDS } from './knownBookings.js';
import { partName } from './parties.js';
import { hashOfValue, latestHashes, newSource } from './sources.js';

// Entries are applied in this order, so that seats are freed before they are taken.
const APPLIED_KINDS = ['cancelled', 'unchanged', 'changed', 'moved', 'added'];

const update = (guest, changes) => ({ type: 'updateGuest', guestId: guest.id, changes });

function sourceOf({ key, booking, known, values, isTypedIn }, { review, importId }) {
  if (isTypedIn) return null;
  const keepsAgency = known && known.values.agencyId === values.agencyId;
  return newSource({
    listId: known?.source?.listId ?? review.earlierListId ?? importId,
    bookingId: known?.source?.bookingId ?? `${importId}-${key}`,
    layoutKey: review.list.layoutKey ?? known?.source?.layoutKey,
    // An agency that one guest was given by hand must not pass to the next export's new rows.
    agencyId: keepsAgency ? known.source?.agencyId : values.agencyId,
    hashes: latestHashes({ booking, known }, review.list),
  });
}

/**
 * A booking that is gone from the list gets the hash of a cancelled one, so that it is restored if
 * a later export has it again.
 */
function cancellationEdits(entry, context) {
  const { source, hashes, guests } = entry.known;
  const noted = entry.booking
    ? sourceOf(entry, context)
    : newSource({ ...source, hashes: { ...hashes, cancelled: hashOfValue('cancelled', true) } });
  return guests.map((guest) => update(guest, { cancelled: true, source: noted }));
}

/** The edits for one of the parties that a booking travels as. */
function partEdits(plan, { entry, index }, context) {
  const { kind, values, known } = entry;
  const before = known?.guests[index];
  const source = sourceOf(entry, context);
  if (kind === 'unchanged') {
    return isEqual(before.source, source) ? [] : [update(before, { source })];
  }

  const fields = {
    ...pickFields(values, SHARED_GUEST_FIELDS),
    name: partName(values, index),
    partySize: values.parts[index],
    cancelled: false,
    source,
  };
  if (before && kind === 'changed') return [update(before, fields)];

  const newId = `${context.importId}-${entry.key}-${index}`;
  const guest = { ...fields, id: before?.id ?? newId };
  const slot = pickupSlot(plan, { guest, place: values.place, vehicles: context.vehicles });
  const stopId = slot.stopId ?? `${newId}-stop`;
  const stop = { id: stopId, legId: slot.legId, ...stopFieldsOf(values.place) };
  const stopEdits = slot.stopId ? [] : [{ type: 'addStop', stop, index: slot.index }];
  if (!before) {
    const copyOf = context.originsOf?.(entry)[index];
    return [...stopEdits, { type: 'addGuest', stopId, guest: { ...guest, copyOf } }];
  }
  return [...stopEdits, { type: 'moveGuest', guestId: before.id, stopId }, update(before, fields)];
}

/** Cancels the parties that a booking no longer needs, and takes them out of the booking. */
function surplusEdits({ known, values }) {
  const surplus = known?.guests.slice(values.parts.length) ?? [];
  return surplus.map((guest) => update(guest, { cancelled: true, source: null }));
}

/**
 * The named edits that carry a review out. `context` is `{ review, vehicles, importId }`. New ids
 * derive from `importId`, so applying the edits twice adds nobody twice. An optional
 * `originsOf(entry)` names the guests of another run whose links a new booking's parties share.
 */
export function importEdits(basePlan, context) {
  const edits = [];
  let plan = basePlan;
  function add(more) {
    edits.push(...more);
    plan = applyEdits(plan, more);
  }

  for (const entry of APPLIED_KINDS.flatMap((kind) => context.review.byKind[kind])) {
    if (entry.kind === 'cancelled') {
      add(cancellationEdits(entry, context));
    } else {
      add(surplusEdits(entry));
      for (const index of entry.values.parts.keys())
        add(partEdits(plan, { entry, index }, context));
    }
  }
  return edits;
}
