import { scrypt } from 'node:crypto';
import { promisify } from 'node:util';
import { MAGIC_CODE_DIGITS, MAGIC_CODE_MINUTES } from '@kerbtime/domain/company';
import { MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { Timestamp } from 'firebase-admin/firestore';
import { db } from '../core/firebase.js';
import { countUse } from '../core/rateLimit.js';
import { hashOf, newToken } from '../core/tokens.js';
import { randomCode } from './randomCode.js';

const GUESS_LIMIT = { name: 'signInCode', uses: 10, minutes: 15 };

// One document for each mail, so that asking again never spoils a mail that is still on its way.
const signInTokens = db.collection('signInTokens');

export const signInTokensOf = (email) => signInTokens.where('email', '==', email);

/** There are few enough codes to try them all against a fast hash, so theirs is a slow one. */
async function codeHashOf(email, code) {
  const hash = await promisify(scrypt)(code, email, 32);
  return hash.toString('hex');
}

/** Gives a new `{ token, code }` for an address, and stores only their hashes. */
export async function issueSignIn(email, now) {
  const token = newToken();
  const code = randomCode('0123456789', MAGIC_CODE_DIGITS);
  await signInTokens.add({
    email,
    tokenHash: hashOf(token),
    codeHash: await codeHashOf(email, code),
    expiresAt: Timestamp.fromMillis(now + MAGIC_CODE_MINUTES * MINUTE_MS),
  });
  return { token, code };
}

/** Gives the address that a matching mail went to, and uses up every mail sent there. */
function spend(matching, now, reasonIfNone) {
  return db.runTransaction(async (transaction) => {
    const [match] = (await transaction.get(matching)).docs;
    if (!match || match.get('expiresAt').toMillis() <= now) throw refusal(reasonIfNone);

    const email = match.get('email');
    const issued = await transaction.get(signInTokensOf(email));
    issued.forEach(({ ref }) => transaction.delete(ref));
    return email;
  });
}

export const spendLink = ({ token }, now) =>
  spend(signInTokens.where('tokenHash', '==', hashOf(token)), now, 'account.linkSpent');

/** As `spendLink`, but leaves alone a link that went to any other address than `email`. */
export const spendOwnLink = ({ token, email }, now) =>
  spend(signInTokensOf(email).where('tokenHash', '==', hashOf(token)), now, 'account.linkNotYours');

/** Only guesses at codes are counted, so a stranger who uses them up leaves the link working. */
export async function spendCode({ email, code }, now) {
  await countUse(GUESS_LIMIT, email, now);
  const codeHash = await codeHashOf(email, code);
  return spend(signInTokensOf(email).where('codeHash', '==', codeHash), now, 'account.codeWrong');
}
