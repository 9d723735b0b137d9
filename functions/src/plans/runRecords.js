import { assemblePlan, isWholeRun } from '@kerbtime/domain/plan';
import { refusal } from '@kerbtime/domain/shared';
import { db } from '../core/firebase.js';
import { companyRecord, recordOf, recordsOf } from '../core/records.js';
import { legsOfRun, runRef } from '../store/refs.js';

/** Reads as a transaction does, but locks nothing. */
const UNLOCKED = { get: (query) => query.get() };

/** `updateTime` lets a write demand that the document is still as it was read. */
const asRead = (record, { updateTime }) => ({ ...record, updateTime });

/** Gives the run, or null if it is yet to be saved. Another company's is refused. */
export const runIfSaved = (snapshot, companyId) =>
  snapshot.exists ? asRead(companyRecord(snapshot, companyId), snapshot) : null;

/** Calls `getAll` of a transaction or of `db`, for any number of ids. */
export async function snapshotsOf(reader, collection, ids) {
  const refs = [...new Set(ids)].map((id) => collection.doc(id));
  return refs.length > 0 ? reader.getAll(...refs) : [];
}

export async function readLegs({ companyId, runId }, reader = UNLOCKED) {
  const { docs } = await reader.get(legsOfRun({ companyId, runId }));
  return docs.map((snapshot) => asRead(recordOf(snapshot), snapshot));
}

/** A run's id is chosen by a phone, so what lies under it may be left over from another company. */
export async function readStopsAndGuests({ id, companyId }, reader = UNLOCKED) {
  const read = (part) =>
    reader.get(runRef(id).collection(part).where('companyId', '==', companyId));
  const [stops, guests] = await Promise.all([read('stops'), read('guests')]);
  return { stops: recordsOf(stops), guests: recordsOf(guests) };
}

/** Reads a saved run's plan as of one instant. */
export function readPlan({ companyId, runId }) {
  async function read(transaction) {
    const run = companyRecord(await transaction.get(runRef(runId)), companyId);
    const [legs, parts] = await Promise.all([
      readLegs({ companyId, runId }, transaction),
      readStopsAndGuests(run, transaction),
    ]);
    return assemblePlan({ run, legs, ...parts });
  }
  return db.runTransaction(read, { readOnly: true });
}

/** The legs are read last, because taps keep changing them. */
export async function readRecords(run) {
  if (!run) return { run, stops: [], guests: [], legs: [] };
  const parts = await readStopsAndGuests(run);
  const legs = await readLegs({ companyId: run.companyId, runId: run.id });
  const records = { run, ...parts, legs };
  if (!isWholeRun(records)) throw refusal('plans.runChanged');
  return records;
}
