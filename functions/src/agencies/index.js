import { agencyNamesake, agencySchema, saveSchema } from '@kerbtime/domain/company';
import { idField, refusal } from '@kerbtime/domain/shared';
import { FieldPath } from 'firebase-admin/firestore';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { companyRecord, recordsOf } from '../core/records.js';
import { countAdditions } from '../store/additions.js';
import { afterSave, checkedCompany } from '../store/company.js';
import { companyRef, ofCompany } from '../store/refs.js';
import { freshLink } from './links.js';

const agencies = db.collection('agencies');

/** Adds an agency, with its link, or edits one. */
export const saveAgency = {
  caller: operator,
  input: saveSchema(agencySchema),
  oldestApp: '2.0.0',
  run: ({ caller: { companyId }, input, now }) =>
    db.runTransaction(async (transaction) => {
      await checkedCompany(transaction, companyId);
      const all = recordsOf(await transaction.get(ofCompany('agencies', companyId)));
      const stored = await transaction.get(agencies.doc(input.id));
      const agency = afterSave(stored, input, companyId);
      if (agencyNamesake(all, { ...agency, id: input.id })) throw refusal('agencies.nameTaken');
      if (!stored.exists) await countAdditions(companyId, { agencies: 1 }, now);
      transaction.set(stored.ref, stored.exists ? agency : { ...agency, ...freshLink(now) });
    }),
};

/** Makes an endpoint that makes one write to an agency of the caller's company. */
const agencyAction = (write) => ({
  caller: operator,
  input: z.object({ id: idField }),
  run: ({ caller, input, now }) =>
    db.runTransaction(async (transaction) => {
      const stored = await transaction.get(agencies.doc(input.id));
      write(transaction, stored.ref, { agency: companyRecord(stored, caller.companyId), now });
    }),
});

export const revokeAgencyLink = agencyAction((transaction, ref) =>
  transaction.update(ref, { revoked: true }),
);

/** The old link stops working, whether or not it was revoked. */
export const renewAgencyLink = agencyAction((transaction, ref, { now }) =>
  transaction.update(ref, freshLink(now)),
);

/** A deleted agency's guests stay on their runs, so the company keeps its name for reports. */
export const deleteAgency = agencyAction((transaction, ref, { agency }) => {
  const entry = new FieldPath('deletedAgencies', agency.id);
  transaction.update(companyRef(agency.companyId), entry, agency.name);
  transaction.delete(ref);
});
