import { appVersionIn, isOlderApp, Refusal, refusal } from '@kerbtime/domain/shared';
import { cloneDeepWith } from 'es-toolkit';
import { HttpsError, onCall } from 'firebase-functions/https';
import { isTooLarge } from './requestSize.js';

const STATUS_BY_REASON = {
  'common.signedOut': 'unauthenticated',
  'common.notAllowed': 'permission-denied',
  'common.accessPaused': 'permission-denied',
  'common.notFound': 'not-found',
  'common.tooManyAdded': 'resource-exhausted',
  'common.tooManyTries': 'resource-exhausted',
};

const REASON_CODE = /^[a-z]+\.\w+$/;

const asHttpsError = (status, { reason, params }) =>
  new HttpsError(status, reason, { reason, params });

/** Half an emoji, as cutting a text can leave, is not valid UTF-8 and cannot be stored. */
const dropHalfEmoji = (value) =>
  typeof value === 'string' ? value.replace(/\p{Surrogate}/gu, '') : undefined;

function parseInput(schema, data) {
  const parsed = schema.safeParse(cloneDeepWith(data ?? {}, dropHalfEmoji));
  if (parsed.success) return parsed.data;
  const [{ message, path }] = parsed.error.issues;
  const reason = REASON_CODE.test(message) ? message : 'common.invalidInput';
  throw asHttpsError('invalid-argument', refusal(reason, { field: path.join('.') }));
}

/**
 * Phones update late. An endpoint names its `oldestApp` where an older one would lose data, as by
 * sending a record without its newer fields.
 */
function checkAppVersion({ oldestApp }, data) {
  // Every app sends an object. Anything else is malformed, and `parseInput` refuses it as such.
  if (typeof data !== 'object') return;
  if (oldestApp && isOlderApp(appVersionIn(data), oldestApp)) throw refusal('common.updateApp');
}

/** Checks an endpoint's caller and input, runs it, and sends refusals as codes. */
function checkedCallable(endpoint, services, options) {
  return onCall(options, async (request, response) => {
    try {
      const caller = await endpoint.caller(request);
      checkAppVersion(endpoint, request.data);
      const input = parseInput(endpoint.input, request.data);
      return await endpoint.run({ ...services, caller, input, now: Date.now(), request, response });
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      throw asHttpsError(STATUS_BY_REASON[error.reason] ?? 'failed-precondition', error);
    }
  });
}

const refuseAsTooLarge = onCall(() => {
  throw asHttpsError('invalid-argument', refusal('common.tooLarge'));
});

/** Makes an endpoint's Cloud Function. The SDK copies a request's data, so its size is checked first. */
export function callableFor(endpoint, services, options) {
  const callable = checkedCallable(endpoint, services, options);
  function withSizeCheck(httpRequest, httpResponse) {
    if (!isTooLarge(httpRequest, endpoint)) return callable(httpRequest, httpResponse);
    httpRequest.body = { data: null };
    return refuseAsTooLarge(httpRequest, httpResponse);
  }
  // A deploy reads a function's options from its properties.
  return Object.assign(withSizeCheck, callable);
}
