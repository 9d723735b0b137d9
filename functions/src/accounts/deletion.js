import { deletionSchema, magicCodeSchema } from '@kerbtime/domain/company';
import { idField, refusal } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { anyone, owner, signedIn } from '../core/callers.js';
import { auth, db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { driverRef, memberRef } from '../store/refs.js';
import { endDispatching } from '../team/endDispatching.js';
import { eraseCompany } from './eraseCompany.js';
import { eraseDriverTraces, eventsBy } from './eraseDriver.js';
import { forgetEndOfRole } from './roles.js';
import { signInTokensOf, spendCode } from './signInTokens.js';
import { deleteMatching, ERASING_OPTIONS, updateMatching } from './sweep.js';

// Data is deleted first, then the role records, and last the sign-in. Deleting an account asks
// for no role, so after a failure the user can still sign in and finish the job.

const membershipOf = async (uid) => recordOf(await memberRef(uid).get());

/** Erases what can outlast a role: a former dispatcher's actions, and mail to the address. */
async function erasePersonalTraces({ uid, email }) {
  await Promise.all([
    updateMatching(eventsBy(uid), { actorId: null }),
    deleteMatching(signInTokensOf(email)),
    deleteMatching(db.collection('invites').where('email', '==', email)),
  ]);
}

/** `endMembership` ends the user's role as an operator, if they have one. */
async function closeAccount(user, endMembership) {
  await erasePersonalTraces(user);
  await endMembership?.();
  await driverRef(user.uid).delete();
  await auth.deleteUser(user.uid);
}

/** Deletes the caller's driver data, and their sign-in too unless they are an operator. */
export const deleteDriver = {
  caller: signedIn,
  input: deletionSchema,
  options: ERASING_OPTIONS,
  async run({ caller, now }) {
    await eraseDriverTraces(caller.uid, now);
    await forgetEndOfRole(caller.uid, 'driver');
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
  await closeAccount(user, async () => {
    if (isOwner) await eraseCompany(member);
    else if (member) await endDispatching(member, 'left', now);
  });
}

/** Deletes the caller's company, and leaves them their account. */
export const deleteCompany = {
  caller: owner,
  input: deletionSchema,
  options: ERASING_OPTIONS,
  run: ({ caller }) => eraseCompany(caller),
};

export const deleteAccount = {
  caller: signedIn,
  input: accountDeletionSchema,
  options: ERASING_OPTIONS,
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
  options: ERASING_OPTIONS,
  async run({ input, now }) {
    const email = await spendCode(input, now);
    const { users } = await auth.getUsers([{ email }]);
    if (users.length === 0) throw refusal('common.notFound');
    await eraseAccount(users[0], input, now);
    return {};
  },
};

/**
 * Tells a phone whose session has ended whether its account was deleted, which Auth's SDK reports
 * just as it does a revoked session. A user's id cannot be guessed.
 */
export const accountExists = {
  caller: anyone,
  input: z.object({ uid: idField }),
  async run({ input: { uid } }) {
    const { users } = await auth.getUsers([{ uid }]);
    return { exists: users.length > 0 };
  },
};
