import { companySettingsSchema, newCompanySchema, saveSchema } from '@kerbtime/domain/company';
import { pickFields, refusal, utcOffsetAt } from '@kerbtime/domain/shared';
import { omit } from 'es-toolkit';
import { z } from 'zod';
import { anyDriver, operator, owner, signedIn } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { countStrangersUse, countUse } from '../core/rateLimit.js';
import { recordOf } from '../core/records.js';
import { checkedCompany, readCompany, savedFields } from '../store/company.js';
import { companyRef, memberRef, ofCompany } from '../store/refs.js';
import { claimCompanyCode, replaceCompanyCode } from './codes.js';
import { membership } from './membership.js';

const EMPLOYER_FIELDS = ['name', 'timezone', 'officePhone'];

const NEW_COMPANY_LIMIT = { name: 'newCompany', uses: 10, minutes: 24 * 60 };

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
      await countUse(NEW_COMPANY_LIMIT, caller.uid, now);
      await countStrangersUse('newCompany', caller, now);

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

/** Drivers cannot read the company, so a stamp on their records has them ask `myEmployer` again. */
export const saveSettings = {
  caller: owner,
  input: saveSchema(companySettingsSchema()).omit({ id: true }),
  run: ({ caller: { companyId }, input, now }) =>
    db.runTransaction(async (transaction) => {
      const before = await checkedCompany(transaction, companyId);
      const settings = savedFields(input);
      const concernsDrivers = EMPLOYER_FIELDS.some((field) => field in settings);
      const drivers = concernsDrivers ? await transaction.get(ofCompany('drivers', companyId)) : [];
      drivers.forEach(({ ref }) => transaction.update(ref, { employerChangedAt: now }));
      transaction.set(companyRef(companyId), { ...omit(before, ['id']), ...settings });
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
      ...pickFields(company, EMPLOYER_FIELDS),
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
