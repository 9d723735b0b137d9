import { APP_LANGUAGES } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { signIn } from '../../dev/client/account.js';
import { TEXTS as DELETION_TEXTS } from '../../links/public/delete-account/texts.js';
import { TEXTS as SIGN_IN_TEXTS } from '../../links/public/signin/texts.js';
import { newAccount, newAddress } from '../support/company.js';
import { askForSignInMail, lastSignInMail, signInByMail } from '../support/signInMail.js';
import { outlineOf } from '../support/texts.js';
import { builtSite } from './support/site.js';

const site = builtSite();

const open = (path, options) => site.open(site.url + path, options);

describe('the page behind a sign-in link', () => {
  test('hands the token to the app without using it up', async () => {
    const { token } = await askForSignInMail(newAddress());
    const page = await open(`/signin/#${token}`);
    const href = await page.getByRole('link', { name: 'Open the app' }).getAttribute('href');
    expect(href).toBe(`kerbtime://signin#${token}`);
    await expect(signInByMail({ token })).resolves.toHaveProperty('idToken');
  });

  test("says in the reader's language that a link was cut short", async () => {
    const page = await open('/signin/#0123', { locale: 'de-AT' });
    expect(await page.getByRole('alert').textContent()).toMatch('unvollständig');
  });
});

describe('the page that deletes an account', () => {
  async function askForCode(email) {
    const page = await open('/delete-account/');
    await page.getByLabel('E-mail', { exact: true }).fill(email);
    await page.getByRole('button', { name: 'Send me a code' }).click();
    await page.getByLabel('Code from the e-mail').waitFor();
    return page;
  }

  async function confirm(page, code) {
    await page.getByLabel('Code from the e-mail').fill(code);
    await page.getByRole('checkbox').check();
    await page.getByLabel('Type DELETE to confirm').fill('DELETE');
    await page.getByRole('button', { name: 'Delete for good' }).click();
  }

  test('does so with the code from a mail', async () => {
    const { email, password } = await newAccount();
    const page = await askForCode(email);
    await confirm(page, (await lastSignInMail(email)).code);
    await page.getByText('Your account has been deleted.').waitFor();
    await expect(signIn({ email, password })).rejects.toThrow('EMAIL_NOT_FOUND');
  });

  test('says that a code is wrong', async () => {
    const page = await askForCode((await newAccount()).email);
    await confirm(page, '1234');
    await expect.poll(() => page.getByRole('alert').textContent()).toMatch('This code is wrong');
  });
});

test.each(APP_LANGUAGES)('both pages have every text in %s', (lang) => {
  for (const texts of [SIGN_IN_TEXTS, DELETION_TEXTS]) {
    expect(outlineOf(texts[lang])).toEqual(outlineOf(texts.en));
  }
});
