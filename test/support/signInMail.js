import { callFunction, NO_KEEP_ALIVE, postToAuth } from '../../dev/client/account.js';
import { PORTS, PROJECT_ID } from '../../dev/emulators.js';
import { lastMailTo } from './inbox.js';

/** Gives the last mail to an address, with the `url`, `token` and `code` in it. */
export async function lastSignInMail(email) {
  const mail = await lastMailTo(email);
  const [url, token] = mail.text.match(/^http.+#(\w+)$/m);
  return { ...mail, url, token, code: mail.text.match(/^\d{4} \d{4}$/m)[0] };
}

export async function askForSignInMail(email, lang) {
  await callFunction('requestMagicCode', { email, lang });
  return lastSignInMail(email);
}

/** Redeems a `{ token }` or an `{ email, code }`. Gives `{ idToken, call, passwordRemoved }`. */
export async function signInByMail(proof) {
  const { customToken, passwordRemoved } = await callFunction('redeemMagicCode', proof);
  const { idToken } = await postToAuth('signInWithCustomToken', { token: customToken });
  return { idToken, passwordRemoved, call: (name, data) => callFunction(name, data, { idToken }) };
}

/** Does what the page behind Firebase's password reset mail does. */
export async function followResetMail(email, newPassword) {
  const codes = await fetch(
    `http://127.0.0.1:${PORTS.auth}/emulator/v1/projects/${PROJECT_ID}/oobCodes`,
    { headers: NO_KEEP_ALIVE },
  );
  const { oobCodes } = await codes.json();
  const { oobCode } = oobCodes.findLast((sent) => sent.email === email);
  await postToAuth('resetPassword', { oobCode, newPassword });
}
