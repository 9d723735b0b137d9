import { refusal } from '@kerbtime/domain/shared';
import { fewAtATime } from '../core/fewAtATime.js';
import { db } from '../core/firebase.js';
import { recordOf, recordsOf } from '../core/records.js';
import { companyRef, memberRef, ofCompany } from '../store/refs.js';
import { noteEndOfRole, ROLE_COLLECTIONS } from './roles.js';
import { deleteMatching } from './sweep.js';

// Every document of a company carries its `companyId`. Top-level collections are found by
// themselves, and a test fails on a subcollection that is not named here.
export const SUBCOLLECTIONS = ['guests', 'stops', 'events'];

const WAYS_IN = ['companyCodes', 'invites'];

/** Dispatchers and drivers keep their sign-ins, and can join another company. */
async function shutOutTeam(company) {
  for (const name of WAYS_IN) {
    await deleteMatching(ofCompany(name, company.id));
  }
  for (const [role, name] of Object.entries(ROLE_COLLECTIONS)) {
    const { docs } = await ofCompany(name, company.id).get();
    await fewAtATime(docs, async (person) => {
      await noteEndOfRole(person.id, { role, reason: 'companyDeleted', company });
      if (person.id !== company.ownerUserId) await person.ref.delete();
    });
  }
}

/** Children go before their parents, so a deletion that is cut off leaves no guest without a run. */
async function deleteRecords(companyId) {
  const deleteIn = (collection) => deleteMatching(collection.where('companyId', '==', companyId));
  for (const name of SUBCOLLECTIONS) {
    await deleteIn(db.collectionGroup(name));
  }
  for (const collection of await db.listCollections()) {
    if (collection.id !== ROLE_COLLECTIONS.operator) await deleteIn(collection);
  }
}

/** The company's record and its owner's role go last: they are what a second try starts from. */
async function eraseMarked(company) {
  await shutOutTeam(company);
  await deleteRecords(company.id);
  await db.runTransaction(async (transaction) => {
    const marked = await transaction.get(companyRef(company.id));
    // Another try may have finished first, and the owner have joined a new company since.
    if (marked.exists) transaction.delete(marked.ref).delete(memberRef(company.ownerUserId));
  });
}

/** Deletes an owner's company. It is marked first, so that nothing is added meanwhile. */
export async function eraseCompany({ companyId, userId }) {
  const company = await db.runTransaction(async (transaction) => {
    const stored = recordOf(await transaction.get(companyRef(companyId)));
    if (!stored) return null;
    if (stored.ownerUserId !== userId) throw refusal('common.notAllowed');
    transaction.update(companyRef(companyId), { deleting: true });
    return stored;
  });
  if (company) await eraseMarked(company);
}

/** Finishes each company's deletion that was cut off. */
export async function eraseMarkedCompanies() {
  const marked = await db.collection('companies').where('deleting', '==', true).get();
  for (const company of recordsOf(marked)) await eraseMarked(company);
}
