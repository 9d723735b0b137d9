import { auth, db } from '../core/firebase.js';
import { driverRef, memberRef } from '../store/refs.js';

export const ROLE_COLLECTIONS = { driver: 'drivers', operator: 'operatorMembers' };

const roleRefsOf = (uid) => [driverRef(uid), memberRef(uid)];

/** Makes the rules and the functions refuse this user's sign-ins from before `validSince`. */
export function shutOutOlderSessions(uid, validSince) {
  return db.runTransaction(async (transaction) => {
    const roles = await transaction.getAll(...roleRefsOf(uid));
    const outdated = roles.filter((role) => role.exists && role.get('validSince') < validSince);
    outdated.forEach(({ ref }) => transaction.update(ref, { validSince }));
  });
}

/** A note is a claim of the user's sign-in, so it outlasts the company and goes with the account. */
async function writeNote(uid, role, note) {
  const { users } = await auth.getUsers([{ uid }]);
  if (users.length === 0) return;

  const claims = users[0].customClaims ?? {};
  const endedRoles = { ...claims.endedRoles, [role]: note };
  await auth.setCustomUserClaims(uid, { ...claims, endedRoles });
}

/** Notes why a user's `role` is about to end, for their app to say. */
export const noteEndOfRole = (uid, { role, reason, company: { name, officePhone } }) =>
  writeNote(uid, role, { reason, company: name, officePhone });

export const forgetEndOfRole = (uid, role) => writeNote(uid, role, null);
