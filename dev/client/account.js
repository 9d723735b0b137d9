import { APP_VERSION, SECOND_MS } from '@kerbtime/domain/shared';
import { isPlainObject } from 'es-toolkit';
import { FIREBASE_CONFIG, PORTS, PROJECT_ID, REGION } from '../emulators.js';

// This file plays a user of the local stack over plain HTTP, for the demo, the tests and the
// benchmarks.

async function post(url, body, headers) {
  const response = await fetch(url, {
    method: 'POST',
    headers: { 'content-type': 'application/json', ...headers },
    body: JSON.stringify(body),
  });
  const reply = await response.json();
  if (!reply.error) return reply;
  const { message, status, details } = reply.error;
  throw Object.assign(new Error(`${message} from ${url}`), { status, ...details });
}

export const functionsPort = () => Number(process.env.FUNCTIONS_PORT ?? PORTS.functions);

export const functionUrl = (name, port = functionsPort()) =>
  `http://127.0.0.1:${port}/${PROJECT_ID}/${REGION}/${name}`;

/** Calls a function, signed out unless given an `idToken`. Rejects with `{ status, reason }`. */
export async function callFunction(
  name,
  data = {},
  { idToken, port, appVersion = APP_VERSION } = {},
) {
  const headers = idToken && { authorization: `Bearer ${idToken}` };
  const { result } = await post(
    functionUrl(name, port),
    { data: isPlainObject(data) ? { ...data, appVersion } : data },
    headers,
  );
  return result;
}

/** The Auth emulator drops an idle connection, which can be just as fetch reuses it. */
export const NO_KEEP_ALIVE = { connection: 'close' };

/** Calls the Auth emulator's REST API. */
export function postToAuth(action, body, headers) {
  const api = `http://127.0.0.1:${PORTS.auth}/identitytoolkit.googleapis.com/v1`;
  return post(`${api}/accounts:${action}?key=${FIREBASE_CONFIG.apiKey}`, body, {
    ...NO_KEEP_ALIVE,
    ...headers,
  });
}

/** Marks an account's address as confirmed, by the emulator's documented admin token. */
export const confirmAddress = ({ uid }) =>
  postToAuth('update', { localId: uid, emailVerified: true }, { authorization: 'Bearer owner' });

async function authenticate(action, credentials) {
  const { localId, idToken } = await postToAuth(action, {
    ...credentials,
    returnSecureToken: true,
  });
  const call = (name, data, options) => callFunction(name, data, { ...options, idToken });
  return { ...credentials, uid: localId, idToken, call };
}

/** Takes `{ email, password }`, and gives `{ uid, email, password, idToken, call }`. */
export const signIn = (credentials) => authenticate('signInWithPassword', credentials);

const thisSecond = () => Math.floor(Date.now() / SECOND_MS);

/** Creates an account, and gives it as `signIn` does. */
export async function signUp(credentials) {
  const begunIn = thisSecond();
  const account = await authenticate('signUp', credentials);
  // The emulator reads its clock twice. If a second ends in between, its token counts as revoked.
  return thisSecond() === begunIn ? account : signIn(credentials);
}
