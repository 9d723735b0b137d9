import { agencyNamesake, agencySchema } from '@kerbtime/domain/company';
import { idField, refusal } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { companyRecord, recordsOf } from '../core/records.js';
import { newToken } from '../core/tokens.js';
import { checkedCompany } from '../store/company.js';
import { ofCompany } from '../store/refs.js';

const agencies = db.collection('agencies');

const freshLink = () => ({ viewToken: newToken(), revoked: false });

/** Adds an agency, with its link, or renames one. */
export const saveAgency = {
  caller: operator,
  input: agencySchema.extend({ id: idField }),
  run: ({ caller: { companyId }, input }) =>
    db.runTransaction(async (transaction) => {
      await checkedCompany(transaction, companyId);
      const all = await transaction.get(ofCompany('agencies', companyId));
      if (agencyNamesake(recordsOf(all), input)) throw refusal('agencies.nameTaken');

      const stored = await transaction.get(agencies.doc(input.id));
      const { viewToken, revoked } = stored.exists ? companyRecord(stored, companyId) : freshLink();
      transaction.set(stored.ref, { companyId, name: input.name, viewToken, revoked });
    }),
};

/** Makes an endpoint that makes one write to an agency of the caller's company. */
const agencyAction = (write) => ({
  caller: operator,
  input: z.object({ id: idField }),
  run: ({ caller, input }) =>
    db.runTransaction(async (transaction) => {
      const stored = await transaction.get(agencies.doc(input.id));
      companyRecord(stored, caller.companyId);
      write(transaction, stored.ref);
    }),
});

export const revokeAgencyLink = agencyAction((transaction, ref) =>
  transaction.update(ref, { revoked: true }),
);

/** The old link stops working, whether or not it was revoked. */
export const renewAgencyLink = agencyAction((transaction, ref) =>
  transaction.update(ref, freshLink()),
);

/** A deleted agency's guests stay on their runs, with an `agencyId` that names nobody. */
export const deleteAgency = agencyAction((transaction, ref) => transaction.delete(ref));
