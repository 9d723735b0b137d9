import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { checkedCompany } from '../store/company.js';

// What a company has taught the reader. No client can read or write it.

const MOST_ANSWERS = 1000;

/** Remembers a corrected mapping for lists with these headers, or recalls the last one. */
export async function companyMapping({ companyId, layoutKey, corrected }) {
  if (!layoutKey) return corrected;
  const ref = db.collection('importMappings').doc(`${companyId}-${layoutKey}`);
  if (!corrected) return recordOf(await ref.get())?.mapping;
  await db.runTransaction(async (transaction) => {
    await checkedCompany(transaction, companyId);
    transaction.set(ref, { companyId, mapping: corrected });
  });
  return corrected;
}

const answersRef = (companyId) => db.collection('importAnswers').doc(companyId);

/** The company's answers to the reader's questions, by each question's key. */
export async function recallAnswers(companyId) {
  const stored = recordOf(await answersRef(companyId).get())?.answers ?? [];
  return Object.fromEntries(stored.map(({ key, value }) => [key, value]));
}

/** Keeps an answer, `{ key, value }`, in place of an earlier one. The oldest make room. */
export const rememberAnswer = (companyId, answer) =>
  db.runTransaction(async (transaction) => {
    await checkedCompany(transaction, companyId);
    const stored = recordOf(await transaction.get(answersRef(companyId)))?.answers ?? [];
    const answers = [...stored.filter(({ key }) => key !== answer.key), answer];
    transaction.set(answersRef(companyId), { companyId, answers: answers.slice(-MOST_ANSWERS) });
  });
