import { newCompanySchema } from '@kerbtime/domain/company';
import { pickFields, refusal, utcOffsetAt } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { anyDriver, operator, signedIn } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { readCompany } from '../store/company.js';
import { memberRef } from '../store/refs.js';
import { claimCompanyCode, replaceCompanyCode } from './codes.js';
import { membership } from './membership.js';

/** An owner who asks again, as after a lost reply, gets the company that they have. */
async function ownedCompany(member) {
  if (member.role !== 'owner') throw refusal('team.alreadyOperator');
  const { id, code } = await readCompany(member);
  return { companyId: id, code };
}

export const createCompany = {
  caller: signedIn,
  input: newCompanySchema(),
  run: ({ caller, input, now }) =>
    db.runTransaction(async (transaction) => {
      const member = recordOf(await transaction.get(memberRef(caller.uid)));
      if (member) return ownedCompany(member);

      const company = db.collection('companies').doc();
      const code = await claimCompanyCode(transaction, company.id);
      transaction.create(company, {
        ...input,
        code,
        trafficPercent: 0,
        ownerUserId: caller.uid,
        createdAt: now,
      });
      transaction.create(memberRef(caller.uid), membership(caller, company.id, 'owner'));
      return { companyId: company.id, code };
    }),
};

export const regenerateCode = {
  caller: operator,
  input: z.object({}),
  run: async ({ caller }) => ({ code: await replaceCompanyCode(caller.companyId) }),
};

/**
 * Gives what a driver may know of the company, whose record they cannot read: it holds the code.
 */
export const myEmployer = {
  caller: anyDriver,
  input: z.object({}),
  async run({ caller, now }) {
    const company = await readCompany(caller);
    return {
      ...pickFields(company, ['name', 'timezone', 'officePhone']),
      utcOffsetMin: utcOffsetAt(now, company.timezone),
    };
  },
};

export const companyClock = {
  caller: operator,
  input: z.object({}),
  async run({ caller, now }) {
    const { timezone } = await readCompany(caller);
    return { now, utcOffsetMin: utcOffsetAt(now, timezone) };
  },
};
