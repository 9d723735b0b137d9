import { deletionSchema, magicCodeSchema } from '@kerbtime/domain/company';
import { refusal } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { anyone, signedIn } from '../core/callers.js';
import { auth, db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { companyRef, driverRef, memberRef } from '../store/refs.js';
import { emptyCompany } from './emptyCompany.js';
import { eraseDriverTraces, eventsBy } from './eraseDriver.js';
import { roleRefsOf } from './roles.js';
import { signInTokensOf, spendCode } from './signInTokens.js';
import { deleteMatching, updateMatching } from './sweep.js';

// Data is deleted first, then the role records, and last the sign-in. No call here asks for a role,
// so after a failure the user can still sign in and finish the job.

const options = { timeoutSeconds: 540, memory: '512MiB' };

const membershipOf = async (uid) => recordOf(await memberRef(uid).get());

/** Erases what can outlast a role: a former dispatcher's actions, and mail to the address. */
async function erasePersonalTraces({ uid, email }) {
  await Promise.all([
    updateMatching(eventsBy(uid), { actorId: null }),
    deleteMatching(signInTokensOf(email)),
    deleteMatching(db.collection('invites').where('email', '==', email)),
  ]);
}

async function closeAccount(user, ownedRefs = []) {
  await erasePersonalTraces(user);
  const batch = db.batch();
  [...roleRefsOf(user.uid), ...ownedRefs].forEach((ref) => batch.delete(ref));
  await batch.commit();
  await auth.deleteUser(user.uid);
}

/** Deletes the caller's driver data, and their sign-in too unless they are an operator. */
export const deleteDriver = {
  caller: signedIn,
  input: deletionSchema,
  options,
  async run({ caller, now }) {
    await eraseDriverTraces(caller.uid, now);
    const accountKept = Boolean(await membershipOf(caller.uid));
    if (accountKept) await driverRef(caller.uid).delete();
    else await closeAccount(caller);
    return { accountKept };
  },
};

const accountDeletionSchema = deletionSchema.extend({ withCompany: z.boolean().default(false) });

/** An owner's company goes with them, but only if they were told so: `withCompany`. */
async function eraseAccount(user, { withCompany }, now) {
  const member = await membershipOf(user.uid);
  const isOwner = member?.role === 'owner';
  if (isOwner && !withCompany) throw refusal('account.ownsCompany');

  await eraseDriverTraces(user.uid, now);
  if (isOwner) await emptyCompany(member);
  await closeAccount(user, isOwner ? [companyRef(member.companyId)] : []);
}

export const deleteAccount = {
  caller: signedIn,
  input: accountDeletionSchema,
  options,
  async run({ caller, input, now }) {
    await eraseAccount(caller, input, now);
    return {};
  },
};

/**
 * Deletes an account from the web page, where the code from a sign-in mail stands in for the app's
 * session.
 */
export const deleteAccountByCode = {
  caller: anyone,
  input: accountDeletionSchema.extend(magicCodeSchema.shape),
  options,
  async run({ input, now }) {
    const email = await spendCode(input, now);
    const { users } = await auth.getUsers([{ email }]);
    if (users.length === 0) throw refusal('common.notFound');
    await eraseAccount(users[0], input, now);
    return {};
  },
};
