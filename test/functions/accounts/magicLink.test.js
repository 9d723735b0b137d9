import { once } from 'node:events';
import { createServer } from 'node:net';
import { MAGIC_CODE_MINUTES } from '@kerbtime/domain/company';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { redeemMagicCode, requestMagicCode } from '@kerbtime/functions/src/accounts/index.js';
import { auth } from '@kerbtime/functions/src/core/firebase.js';
import { createMail } from '@kerbtime/functions/src/mail/smtp.js';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { callFunction } from '../../../dev/client/account.js';
import { newAccount, newAddress } from '../../support/company.js';
import { storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { askForSignInMail, signInByMail } from '../../support/signInMail.js';

async function addressSignedInBy(proof) {
  const { idToken } = await signInByMail(proof);
  return (await auth.verifyIdToken(idToken)).email;
}

describe('asking for a sign-in mail', () => {
  const ask = (input, services) =>
    requestMagicCode.run({
      input,
      now: Date.now(),
      linksUrl: 'https://links.example',
      ...services,
    });

  test('sends it in the language asked for', async () => {
    const mail = await askForSignInMail(newAddress(), 'de');
    expect(mail.subject).toBe('Bei Kerbtime anmelden');
  });

  test('is answered alike with and without an account', async () => {
    const { email } = await newAccount();
    const withAccount = await callFunction('requestMagicCode', { email });
    expect(await callFunction('requestMagicCode', { email: newAddress() })).toEqual(withAccount);
  });

  test('makes no account', async () => {
    const email = newAddress();
    await askForSignInMail(email);
    expect((await auth.getUsers([{ email }])).users).toEqual([]);
  });

  test('stores neither the token nor the code', async () => {
    const email = newAddress();
    const { token, code } = await askForSignInMail(email);
    const [record] = await storedWhere('signInTokens', 'email', email);
    expect(JSON.stringify(record)).not.toMatch(new RegExp(`${token}|${code.replace(' ', ' ?')}`));
  });

  test('is refused the seventh time in a quarter of an hour', async () => {
    const input = { email: newAddress() };
    const services = { now: Date.now(), mail: { send: vi.fn() } };
    await Promise.all(Array.from({ length: 6 }, () => ask(input, services)));
    await expectRefusal(ask(input, services), 'common.tooManyTries');
    expect(services.mail.send).toHaveBeenCalledTimes(6);
  });

  test('says so when the mail server is down', async () => {
    const broken = createServer((socket) => socket.end('421 Service not available\r\n'));
    await once(broken.listen(0, '127.0.0.1'), 'listening');
    onTestFinished(() => broken.close());
    const smtpUrl = `smtp://127.0.0.1:${broken.address().port}`;
    const mail = createMail({ smtpUrl, from: 'mail@kerbtime.example' });
    await expectRefusal(ask({ email: newAddress() }, { mail }), 'account.mailFailed');
  });
});

describe.each([
  ['link', ({ token }) => ({ token }), 'account.linkSpent'],
  ['code', ({ to, code }) => ({ email: to, code }), 'account.codeWrong'],
])("a mail's %s", (name, proofOf, reason) => {
  test('signs its reader in', async () => {
    const mail = await askForSignInMail(newAddress());
    expect(await addressSignedInBy(proofOf(mail))).toBe(mail.to);
  });

  test('works once', async () => {
    const proof = proofOf(await askForSignInMail(newAddress()));
    await signInByMail(proof);
    await expectRefusal(signInByMail(proof), reason);
  });

  test('expires', async () => {
    const input = redeemMagicCode.input.parse(proofOf(await askForSignInMail(newAddress())));
    const now = Date.now() + MAGIC_CODE_MINUTES * MINUTE_MS;
    await expectRefusal(redeemMagicCode.run({ input, now }), reason);
  });

  test('still works after a second mail was asked for', async () => {
    const first = await askForSignInMail(newAddress());
    await askForSignInMail(first.to);
    expect(await addressSignedInBy(proofOf(first))).toBe(first.to);
  });

  test('is used up by signing in with another mail', async () => {
    const first = await askForSignInMail(newAddress());
    const { token } = await askForSignInMail(first.to);
    await signInByMail({ token });
    await expectRefusal(signInByMail(proofOf(first)), reason);
  });
});

describe('a code', () => {
  async function useUpGuesses(email, now) {
    const guess = () => redeemMagicCode.run({ input: { email, code: 'wrong' }, now });
    await Promise.allSettled(Array.from({ length: 10 }, guess));
  }

  test('works with the address in any case', async () => {
    const { to, code } = await askForSignInMail(newAddress());
    expect(await addressSignedInBy({ email: ` ${to.toUpperCase()}`, code })).toBe(to);
  });

  test("does not open someone else's account", async () => {
    const { code } = await askForSignInMail(newAddress());
    const victim = await askForSignInMail(newAddress());
    await expectRefusal(signInByMail({ email: victim.to, code }), 'account.codeWrong');
  });

  test('is refused after ten wrong guesses, even if right', async () => {
    const { to: email, code } = await askForSignInMail(newAddress());
    const now = Date.now();
    await useUpGuesses(email, now);
    const input = redeemMagicCode.input.parse({ email, code });
    await expectRefusal(redeemMagicCode.run({ input, now }), 'common.tooManyTries');
  });

  test("that a stranger keeps guessing at leaves the mail's link working", async () => {
    const { to, token } = await askForSignInMail(newAddress());
    await useUpGuesses(to, Date.now());
    expect(await addressSignedInBy({ token })).toBe(to);
  });
});

test('a disabled account stays shut to a link', async () => {
  const { uid, email } = await newAccount();
  await auth.updateUser(uid, { disabled: true });
  const { token } = await askForSignInMail(email);
  await expectRefusal(signInByMail({ token }), 'account.disabled');
});

test('a link that is redeemed twice at once signs in once', async () => {
  const { token } = await askForSignInMail(newAddress());
  const tries = await Promise.allSettled([signInByMail({ token }), signInByMail({ token })]);
  expect(tries.map(({ status }) => status).sort()).toEqual(['fulfilled', 'rejected']);
});
