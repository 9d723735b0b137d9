import { setTimeout as sleep } from 'node:timers/promises';
import { emailFormSchema, magicCodeSchema, signInLink } from '@kerbtime/domain/company';
import { refusal, SECOND_MS } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { anyone, signedIn } from '../core/callers.js';
import { auth } from '../core/firebase.js';
import { countUse } from '../core/rateLimit.js';
import { newToken } from '../core/tokens.js';
import { sendLetter } from '../mail/letter.js';
import { countMail } from '../mail/limits.js';
import { shutOutOlderSessions } from './roles.js';
import { signInMail } from './signInMail.js';
import { issueSignIn, spendCode, spendLink, spendOwnLink } from './signInTokens.js';

/** Anyone can register any address with a password. This ends all that such a person holds. */
async function evictEarlierHolder(uid) {
  await auth.updateUser(uid, { password: newToken() });
  // Revocation counts in whole seconds, and spares a sign-in made in its own second.
  await sleep(SECOND_MS);
  await auth.revokeRefreshTokens(uid);
  const { tokensValidAfterTime } = await auth.getUser(uid);
  await shutOutOlderSessions(uid, Date.parse(tokensValidAfterTime) / SECOND_MS);
  // The address is marked as verified last, so that the next sign-in repeats the steps above if one
  // of them failed.
  await auth.updateUser(uid, { emailVerified: true });
}

/**
 * Gives the account of someone who has proven that they read mail to `email`. It is made if need
 * be.
 */
async function claimAddress(email) {
  const { users } = await auth.getUsers([{ email }]);
  const user = users[0] ?? (await auth.createUser({ email, emailVerified: true }));
  if (user.disabled) throw refusal('account.disabled');
  if (!user.emailVerified) await evictEarlierHolder(user.uid);
  return { uid: user.uid, passwordRemoved: !user.emailVerified };
}

const MAIL_LIMIT = { name: 'signInMail', uses: 6, minutes: 15 };

/** Mails a link and a code. The mail and the reply are the same with and without an account. */
export const requestMagicCode = {
  caller: anyone,
  input: emailFormSchema.extend({ lang: z.string().max(64).optional() }),
  async run({ input: { email, lang }, now, mail, linksUrl }) {
    await countUse(MAIL_LIMIT, email, now);
    const { users } = await auth.getUsers([{ email }]);
    await countMail({ name: 'signInMail', to: email, askedBy: users[0] }, now);
    const { token, code } = await issueSignIn(email, now);
    const url = signInLink(linksUrl, token);
    await sendLetter(mail, signInMail({ email, wantedLang: lang, url, code }));
    return {};
  },
};

const linkSchema = z.object({ token: z.hex().length(32) });

/** Trades a link's `{ token }`, or `{ email, code }`, for a custom token. */
export const redeemMagicCode = {
  caller: anyone,
  input: z.union([linkSchema, magicCodeSchema]),
  async run({ input, now }) {
    const spend = input.token ? spendLink : spendCode;
    const email = await spend(input, now);
    const { uid, passwordRemoved } = await claimAddress(email);
    return { customToken: await auth.createCustomToken(uid), passwordRemoved };
  },
};

/**
 * Confirms the caller's address by the `{ token }` or `{ code }` of a sign-in mail. They hold both
 * the session and the mailbox, so there is nobody to evict, and their password stays.
 */
export const confirmAddress = {
  caller: signedIn,
  input: z.union([linkSchema, magicCodeSchema.omit({ email: true })]),
  async run({ caller, input, now }) {
    if (caller.emailVerified) return;
    const spend = input.token ? spendOwnLink : spendCode;
    await spend({ ...input, email: caller.email }, now);
    await auth.updateUser(caller.uid, { emailVerified: true });
  },
};

/**
 * A password is reset on Firebase's own page, which leaves earlier ID tokens alive for an hour.
 * The app calls this after each sign-in by password, to end them.
 */
export const endRevokedSessions = {
  caller: signedIn,
  input: z.object({}),
  async run({ caller }) {
    await shutOutOlderSessions(caller.uid, caller.validSince);
    return {};
  },
};
