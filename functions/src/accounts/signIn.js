import { emailFormSchema, magicCodeSchema, signInLink } from '@kerbtime/domain/company';
import { z } from 'zod';
import { anyone, signedIn } from '../core/callers.js';
import { auth } from '../core/firebase.js';
import { countUse } from '../core/rateLimit.js';
import { sendLetter } from '../mail/letter.js';
import { claimAddress } from './claimAddress.js';
import { shutOutOlderSessions } from './roles.js';
import { signInMail } from './signInMail.js';
import { issueSignIn, spendCode, spendLink } from './signInTokens.js';

const MAIL_LIMIT = { name: 'signInMail', uses: 6, minutes: 15 };

/** Mails a link and a code. It never looks for an account, so it cannot give one away. */
export const requestMagicCode = {
  caller: anyone,
  input: emailFormSchema.extend({ lang: z.string().max(64).optional() }),
  async run({ input: { email, lang }, now, mail, linksUrl }) {
    await countUse(MAIL_LIMIT, email, now);
    const { token, code } = await issueSignIn(email, now);
    const url = signInLink(linksUrl, token);
    await sendLetter(mail, signInMail({ email, wantedLang: lang, url, code }));
    return {};
  },
};

/** Trades a link's `{ token }`, or `{ email, code }`, for a custom token. */
export const redeemMagicCode = {
  caller: anyone,
  input: z.union([z.object({ token: z.hex().length(32) }), magicCodeSchema]),
  async run({ input, now }) {
    const spend = input.token ? spendLink : spendCode;
    const email = await spend(input, now);
    const { uid, passwordRemoved } = await claimAddress(email);
    return { customToken: await auth.createCustomToken(uid), passwordRemoved };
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
