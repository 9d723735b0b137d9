import { zip } from 'es-toolkit';
import { db } from '../core/firebase.js';
import { companyRecord, recordsOf } from '../core/records.js';
import { countAdditions } from './additions.js';
import { afterSave, checkedCompany } from './company.js';
import { ofCompany } from './refs.js';

/** Gives all that a company has in the collection of that name. */
export const readOwnRecords = async (name, companyId) =>
  recordsOf(await ofCompany(name, companyId).get());

/** Stores inputs of `saveSchema` as the caller's company's, in the collection of that name. */
export const saveOwnRecords = (name, saves, { caller: { companyId }, now }) =>
  db.runTransaction(async (transaction) => {
    await checkedCompany(transaction, companyId);
    const stored = await transaction.getAll(...saves.map(({ id }) => db.collection(name).doc(id)));
    const added = stored.filter(({ exists }) => !exists);
    await countAdditions(companyId, { [name]: added.length }, now);
    for (const [snapshot, save] of zip(stored, saves)) {
      transaction.set(snapshot.ref, afterSave(snapshot, save, companyId));
    }
  });

export const deleteOwnRecord = (name, id, { caller }) =>
  db.runTransaction(async (transaction) => {
    const saved = await transaction.get(db.collection(name).doc(id));
    companyRecord(saved, caller.companyId);
    transaction.delete(saved.ref);
  });
