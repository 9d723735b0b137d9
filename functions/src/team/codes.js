import { CODE_ALPHABET, COMPANY_CODE_LENGTH } from '@kerbtime/domain/company';
import { randomCode } from '../accounts/randomCode.js';
import { db } from '../core/firebase.js';
import { checkedCompany } from '../store/company.js';
import { companyRef } from '../store/refs.js';

/** This limit is shared by guesses at company codes and at invitations. */
export const GUESS_LIMIT = { name: 'teamCode', uses: 15, minutes: 15 };

export const companyCodeRef = (code) => db.collection('companyCodes').doc(code);

/** Takes a code that no company has. This writes, so it comes after the transaction's reads. */
export async function claimCompanyCode(transaction, companyId) {
  const code = randomCode(CODE_ALPHABET, COMPANY_CODE_LENGTH);
  const taken = await transaction.get(companyCodeRef(code));
  if (taken.exists) return claimCompanyCode(transaction, companyId);
  transaction.create(taken.ref, { companyId });
  return code;
}

/**
 * Gives a company a new code, and resolves to it. The old one lets nobody in any more. A change
 * that nobody asked for has a `codeChange` of `{ reason, at }`, which the app shows with the code.
 */
export async function writeNewCode(transaction, company, codeChange) {
  const code = await claimCompanyCode(transaction, company.id);
  transaction.delete(companyCodeRef(company.code));
  transaction.update(companyRef(company.id), { code, codeChange });
  return code;
}

/** As `writeNewCode`, in a transaction of its own. */
export const replaceCompanyCode = (companyId, codeChange = null) =>
  db.runTransaction(async (transaction) =>
    writeNewCode(transaction, await checkedCompany(transaction, companyId), codeChange),
  );
