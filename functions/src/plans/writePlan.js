import { isDeepStrictEqual } from 'node:util';
import { replanChanges } from '@kerbtime/domain/board';
import { vehicleOnLeg } from '@kerbtime/domain/company';
import {
  guestDocuments,
  legManifests,
  runContents,
  runDocument,
  stopDocuments,
} from '@kerbtime/domain/plan';
import { guestIndex, mapGuests, replannedLeg, runStateOf } from '@kerbtime/domain/route';
import { indexById, pickFields } from '@kerbtime/domain/shared';
import { omit } from 'es-toolkit';
import { db } from '../core/firebase.js';
import { positionRef, runRef } from '../store/refs.js';
import { addLegEvent } from './legEvents.js';

const UNSAVED_LEG = { version: 0, revision: 0 };

function changedFields(before, after) {
  const differs = ([field, value]) => !isDeepStrictEqual(value, before?.[field]);
  return Object.fromEntries(Object.entries(after).filter(differs));
}

/** A run or a leg has an `updateTime`. If it has been written since, the whole commit fails. */
function updateAsRead(transaction, ref, { updateTime }, fields) {
  transaction.update(ref, fields, updateTime ? { lastUpdateTime: updateTime } : { exists: true });
}

/**
 * Writes just the fields in which one collection's documents differ between the two plans, so a
 * status that a tap sets meanwhile is never written over. Gives the records as they will be.
 */
function writeChanges(save, { collection, records, documentsOf, onChange }) {
  const { transaction, caller, saved, plan } = save;
  const before = indexById(documentsOf(saved));
  const after = indexById(documentsOf(plan));
  const recordsById = indexById(records);

  for (const { id } of records) {
    if (!after.has(id)) transaction.delete(collection.doc(id));
  }
  return [...after.values()].map(({ id, ...document }) => {
    const record = recordsById.get(id);
    const changes = changedFields(before.get(id), document);
    if (Object.keys(changes).length === 0) return record;

    const following = onChange?.({ id, record, before: before.get(id), changes });
    const fields = { ...changes, ...following, savedIn: plan.version };
    const owner = { companyId: caller.companyId, runId: plan.id };
    if (record) updateAsRead(transaction, collection.doc(id), record, fields);
    else transaction.create(collection.doc(id), { ...owner, ...fields });
    return { ...record, ...fields, id };
  });
}

/** That an e-mail address was corrected is on a leg for the board, and is no news to its driver. */
function isReplanned(before, changes) {
  const forDriver = (leg) => ({
    ...leg,
    stops: mapGuests(leg.stops, (guest) => omit(guest, ['emailChangedAt'])),
  });
  return !isDeepStrictEqual(forDriver(before), forDriver({ ...before, ...changes }));
}

/** Logs a leg's change, and gives the fields that follow from it. */
function followLegChange(save, { id: legId, record: leg, before, changes }) {
  const { transaction, plan, vehicles, emptyDrives } = save;
  const { version, revision } = leg ?? UNSAVED_LEG;
  if (leg && !isReplanned(before, changes)) return { revision: revision + 1 };
  const fields = { version: version + 1, revision: revision + 1 };
  const hasNewDriver = 'driverId' in changes;

  if (leg) Object.assign(fields, changedFields(leg, replannedLeg(leg, changes, save.now)));
  else Object.assign(fields, { startedAt: null, finishedAt: null });
  if (hasNewDriver) fields.seenVersion = 0;
  if (emptyDrives.has(legId)) fields.emptyDrives = emptyDrives.get(legId);
  if (changes.vehicleId) {
    const vehicle = vehicles.find(({ id }) => id === changes.vehicleId);
    fields.vehicle = vehicleOnLeg(vehicle);
  }
  if (leg && (hasNewDriver || 'state' in fields)) {
    transaction.delete(positionRef(legId));
  }
  addLegEvent(save, {
    legId,
    runId: plan.id,
    type: 'plan_saved',
    version: fields.version,
    changes: leg ? replanChanges(leg, { ...leg, ...changes, ...fields }) : [],
  });
  return fields;
}

/**
 * Turns the `saved` plan's `records` into those of the new `plan`, and gives them. `save` is
 * `{ transaction, caller, now, vehicles, emptyDrives, saved, plan }`.
 */
export function writePlan(save, records) {
  const ref = runRef(save.plan.id);
  const guests = guestIndex(save.plan.stops);
  const parts = {
    legs: writeChanges(save, {
      collection: db.collection('legs'),
      records: records.legs,
      documentsOf: legManifests,
      onChange: (change) => followLegChange(save, change),
    }),
    stops: writeChanges(save, {
      collection: ref.collection('stops'),
      records: records.stops,
      documentsOf: stopDocuments,
    }),
    guests: writeChanges(save, {
      collection: ref.collection('guests'),
      records: records.guests,
      documentsOf: guestDocuments,
      // The plan may have these from the guest's leg, which they can leave, or from a migration.
      onChange: ({ id }) => pickFields(guests.get(id).guest, ['told', 'promised']),
    }),
  };
  const run = {
    ...runDocument(save.plan),
    companyId: save.caller.companyId,
    state: save.plan.cancelled ? 'cancelled' : runStateOf(parts.legs),
    contents: runContents(parts),
  };
  if (records.run)
    updateAsRead(save.transaction, ref, records.run, changedFields(records.run, run));
  else save.transaction.create(ref, run);
  return { run, ...parts };
}
