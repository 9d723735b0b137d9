import { setTimeout as sleep } from 'node:timers/promises';
import { refusal, SECOND_MS } from '@kerbtime/domain/shared';
import { auth } from '../core/firebase.js';
import { newToken } from '../core/tokens.js';
import { shutOutOlderSessions } from './roles.js';

/** Anyone can register any address with a password. This ends all that such a person holds. */
async function evictEarlierHolder(uid) {
  await auth.updateUser(uid, { password: newToken() });
  // Revocation counts in whole seconds, and spares a sign-in made in its own second.
  await sleep(SECOND_MS);
  await auth.revokeRefreshTokens(uid);
  const { tokensValidAfterTime } = await auth.getUser(uid);
  await shutOutOlderSessions(uid, Date.parse(tokensValidAfterTime) / SECOND_MS);
  // Last, so that the next sign-in repeats the steps above if one of them failed.
  await auth.updateUser(uid, { emailVerified: true });
}

/** The account of someone who has proven that they read mail to `email`. It is made if need be. */
export async function claimAddress(email) {
  const { users } = await auth.getUsers([{ email }]);
  const user = users[0] ?? (await auth.createUser({ email, emailVerified: true }));
  if (user.disabled) throw refusal('account.disabled');
  if (!user.emailVerified) await evictEarlierHolder(user.uid);
  return { uid: user.uid, passwordRemoved: !user.emailVerified };
}
