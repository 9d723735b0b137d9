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

/** Gives the company a new code, and resolves to it. The old one lets nobody in any more. */
export const replaceCompanyCode = (companyId) =>
  db.runTransaction(async (transaction) => {
    const company = await checkedCompany(transaction, companyId);
    const code = await claimCompanyCode(transaction, companyId);
    transaction.delete(companyCodeRef(company.code));
    transaction.update(companyRef(companyId), { code });
    return code;
  });
