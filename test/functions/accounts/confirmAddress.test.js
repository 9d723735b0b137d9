import { expect, test } from 'vitest';
import { signIn } from '../../../dev/client/account.js';
import { newAccount, newAddress } from '../../support/company.js';
import { expectRefusal } from '../../support/refusals.js';
import { askForSignInMail, signInByMail } from '../../support/signInMail.js';

test.each(['code', 'token'])(
  'an address confirmed by its %s keeps its password through a sign-in by mail',
  async (proof) => {
    const { uid, email, password, call } = await newAccount();
    await call('confirmAddress', { [proof]: (await askForSignInMail(email))[proof] });
    await signInByMail({ token: (await askForSignInMail(email)).token });
    expect(await signIn({ email, password })).toMatchObject({ uid });
  },
);

test('a link to another address confirms nothing, and still works for its owner', async () => {
  const { token } = await askForSignInMail(newAddress());
  await expectRefusal(
    (await newAccount()).call('confirmAddress', { token }),
    'account.linkNotYours',
  );
  expect(await signInByMail({ token })).toHaveProperty('idToken');
});

test('a code to another address confirms nothing', async () => {
  const email = newAddress();
  const { code } = await askForSignInMail(email);
  await expectRefusal(
    (await newAccount()).call('confirmAddress', { email, code }),
    'account.codeWrong',
  );
});
