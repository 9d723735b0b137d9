import { act, waitFor } from '@testing-library/react-native';
import { PLACES } from '../fakes/places.js';
import { newAccount, newAddress, newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun } from '../support/runs.js';
import {
  askForSignInMail,
  followResetMail,
  lastSignInMail,
  signInByMail,
} from '../support/signInMail.js';
import { vanOf } from '../support/van.js';
import { createAccount, openAccountRow } from './support/account.js';
import { openLeg } from './support/driver.js';
import { expectOn } from './support/expectations.js';
import { openPhone } from './support/phone.js';

const CHOOSER = 'How do you work today?';

async function signInByPassword(phone, { email, password }) {
  await phone.type('E-mail', email);
  await phone.type('Password', password);
  await phone.press('Sign in');
}

async function tapLinkInMail(phone, email) {
  const { url } = await askForSignInMail(email);
  await act(() => phone.parts.incomingLinks.open(url));
}

/** Opens a driver's phone without signal, on My runs, that holds one unsent "Picked up". */
async function phoneWithUnsentTap() {
  const company = await newCompany({ seats: [8] });
  const stops = [{ place: PLACES.babot, guests: [{ name: 'Luc Martin' }] }];
  const plan = await dispatchedRun(company, { stops, meetsInMin: 30 });
  await vanOf(company, plan).tap('start');
  const phone = await openLeg(company.drivers[0]);
  await act(phone.signal.cut);
  await phone.press(/^Picked up/);
  await phone.press('Back');
  return { phone, company, plan };
}

describe('signing in', () => {
  test('with a new account leads to the Chooser', async () => {
    const phone = await openPhone();
    await createAccount(phone, newAddress());
    await expectOn(phone, CHOOSER);
  });

  test('with a wrong password says so', async () => {
    const phone = await openPhone();
    await signInByPassword(phone, { ...(await newAccount()), password: 'a guess' });
    await expectOn(phone, 'The e-mail or the password is wrong.');
  });

  test('without signal asks for another try, and keeps what was typed for it', async () => {
    const phone = await openPhone();
    phone.signal.cut();
    await signInByPassword(phone, await newAccount());
    await expectOn(phone, /cannot be reached.*try again/);
    phone.signal.restore();
    await phone.press('Sign in');
    await expectOn(phone, CHOOSER);
  });

  test('works with a password that was reset', async () => {
    const { email } = await newAccount();
    const phone = await openPhone();
    await phone.type('E-mail', email);
    await phone.press('Forgot password?');
    await phone.press('Send the link');
    await phone.press('Back to sign-in');
    await followResetMail(email, 'a new password');
    await signInByPassword(phone, { email, password: 'a new password' });
    await expectOn(phone, CHOOSER);
  });

  test('works with the code from a mail', async () => {
    const email = newAddress();
    const phone = await openPhone();
    await phone.type('E-mail', email);
    await phone.press('E-mail me a sign-in link');
    await phone.press('Send the link');
    await phone.findByText('Check your e-mail');
    await phone.type('Code from the e-mail', (await lastSignInMail(email)).code);
    await phone.press('Sign in');
    await expectOn(phone, CHOOSER);
  });

  test('with the link from a mail waits for a tap', async () => {
    const phone = await openPhone();
    const redeem = jest.spyOn(phone.services.auth, 'signInByMail');
    await tapLinkInMail(phone, newAddress());
    await phone.findByText('Sign in with your link');
    expect(redeem).not.toHaveBeenCalled();
    await phone.press('Sign in on this phone');
    await expectOn(phone, CHOOSER);
  });
});

describe('a held session', () => {
  test.each(['offline', 'stalled'])(
    'opens in its last mode on a phone that is %s',
    async (state) => {
      const [driver] = (await newCompany({ seats: [8] })).drivers;
      const phone = await openPhone({ account: driver });
      await phone.press('Driver');
      await phone.findByText('No runs assigned');
      const restarted = await phone.restart({ [state]: true });
      await expectOn(restarted, 'No runs assigned');
      // Shutting the app down would otherwise wait for Auth's request to time out.
      restarted.signal.cut();
    },
  );

  test('that is revoked returns to Sign-in, and its taps go out after the next', async () => {
    const { phone, company, plan } = await phoneWithUnsentTap();
    const { email } = company.drivers[0];
    await signInByMail({ token: (await askForSignInMail(email)).token });
    phone.signal.restore();
    await expectOn(phone, /Your session has ended/);

    await tapLinkInMail(phone, email);
    await phone.press('Sign in on this phone');
    await waitFor(async () => {
      const { stops } = await currentPlan(company, plan);
      expect(stops[0].guests[0].status).toBe('picked_up');
    });
  });

  test('ends and leaves nothing behind when its account is deleted elsewhere', async () => {
    const [driver] = (await newCompany({ seats: [8] })).drivers;
    const phone = await openPhone({ account: driver, mode: 'driver' });
    await phone.findByText('No runs assigned');
    await driver.call('deleteAccount', { confirmation: 'DELETE' });
    await expectOn(phone, 'Your account has been deleted.');
    expect(await phone.parts.storage.getAllKeys()).toEqual([]);
  });
});

describe('Account', () => {
  test("takes a driver's new number as they type it", async () => {
    const phone = await openPhone({ account: (await newCompany({ seats: [8] })).drivers[0] });
    await openAccountRow(phone, 'Name and phone');
    await phone.type('Your phone', '0034 612 34 56 78');
    await phone.press('Save');
    await expectOn(phone, '+34612345678');
  });

  test('confirms the address, so that a sign-in mail leaves the password', async () => {
    const account = await newAccount();
    const phone = await openPhone({ account });
    await openAccountRow(phone, 'Confirm your address');
    await phone.press('Send the code');
    await phone.findByText(/^We sent a link and a code/);
    await phone.type('Code from the e-mail', (await lastSignInMail(account.email)).code);
    await phone.press('Confirm my address');
    await waitFor(() => expect(phone.queryByText('Confirm your address')).toBeNull());

    const { token } = await askForSignInMail(account.email);
    expect(await signInByMail({ token })).toMatchObject({ passwordRemoved: false });
  });
});

describe('signing out', () => {
  test('warns of an unsent tap, then leaves nothing on the phone', async () => {
    const { phone } = await phoneWithUnsentTap();
    await openAccountRow(phone, 'Sign out');
    await expectOn(phone, /^1 tap has not reached dispatch/);
    await phone.press('Discard and sign out');
    await phone.findByText('Forgot password?');
    expect(await phone.parts.storage.getAllKeys()).toEqual([]);
  });

  test('works when the phone’s storage fails, and says what may be left', async () => {
    const phone = await openPhone({ account: await newAccount() });
    await phone.findByText(CHOOSER);
    for (const method of ['getAllKeys', 'multiRemove', 'removeItem']) {
      jest.spyOn(phone.parts.storage, method).mockRejectedValue(new Error('disk I/O error'));
    }
    await openAccountRow(phone, 'Sign out');
    await phone.press('Sign out of this phone');
    await expectOn(phone, /^You are signed out, but this phone’s storage failed/);
  });
});
