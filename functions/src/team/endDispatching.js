import { refusal } from '@kerbtime/domain/shared';
import { noteEndOfRole } from '../accounts/roles.js';
import { freshLink } from '../agencies/links.js';
import { db } from '../core/firebase.js';
import { companyRecord, recordOf } from '../core/records.js';
import { readCompany } from '../store/company.js';
import { alertsRef, companyRef, memberRef, ofCompany } from '../store/refs.js';
import { writeNewCode } from './codes.js';

/** Refuses anyone who is not a dispatcher of this company. */
export function checkDispatcher(snapshot, companyId) {
  if (companyRecord(snapshot, companyId).role !== 'dispatcher') throw refusal('common.notAllowed');
}

/** A dispatcher has seen the company code and every agency's link. */
async function renewSecrets(transaction, company, now) {
  const linked = ofCompany('agencies', company.id).where('revoked', '==', false);
  const agencies = await transaction.get(linked);
  await writeNewCode(transaction, company, { reason: 'dispatcherLeft', at: now });
  agencies.forEach(({ ref }) => transaction.update(ref, freshLink(now)));
}

/**
 * Ends a dispatcher's role, and in the same commit all else that would let them back in. `reason`
 * is 'removed', which the owner has agreed to, or 'left', of which the office is alerted.
 */
export async function endDispatching({ companyId, userId }, reason, now) {
  checkDispatcher(await memberRef(userId).get(), companyId);
  await noteEndOfRole(userId, {
    role: 'operator',
    reason,
    company: await readCompany({ companyId }),
  });

  await db.runTransaction(async (transaction) => {
    const [company, member] = await transaction.getAll(companyRef(companyId), memberRef(userId));
    checkDispatcher(member, companyId);
    // A company that is being deleted has no working code or link, and takes nothing new.
    if (!company.get('deleting')) {
      await renewSecrets(transaction, recordOf(company), now);
      const alert = { companyId, kind: 'dispatcher_left', at: now };
      if (reason === 'left') transaction.create(alertsRef().doc(), alert);
    }
    transaction.delete(member.ref);
  });
}
