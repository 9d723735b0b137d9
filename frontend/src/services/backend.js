import { APP_VERSION, MINUTE_MS } from '@kerbtime/domain/shared';
import { withTimeout } from 'es-toolkit';
import { doc, runTransaction, where } from 'firebase/firestore';
import { httpsCallable } from 'firebase/functions';
import { asRefusal } from './failures';
import { cachedRecords, watchRecord, watchRecords } from './listeners';

const CALL_TIMEOUT_MS = 20_000;

/** These are the options of a call that erases a history, which can be long. */
export const ERASING_CALL = { timeoutMs: 2 * MINUTE_MS };

function refuse(error) {
  throw asRefusal(error);
}

/** The filter that the rules demand of every query. */
export const ofCompany = (companyId) => where('companyId', '==', companyId);

/** The calls, writes and listeners that every service uses. Each fails with a Refusal. */
export function createBackend({ auth, db, functions }) {
  return {
    auth,
    db,
    watchRecord: (path, listener) => watchRecord(db, path, listener),
    watchRecords: (path, constraints, listener) => watchRecords(db, path, constraints, listener),
    cachedRecords: (path, constraints) => cachedRecords(db, path, constraints),

    async call(name, input = {}, { timeoutMs = CALL_TIMEOUT_MS } = {}) {
      const request = new AbortController();
      const send = httpsCallable(functions, name, { timeout: timeoutMs, signal: request.signal });
      try {
        return (await send({ ...input, appVersion: APP_VERSION })).data;
      } catch (error) {
        // The SDK leaves a timed-out request open, and on Android five of those block all others.
        request.abort();
        // Reloading makes the SDK sign out a user who was deleted or whose session was revoked.
        if (error.code === 'functions/unauthenticated') auth.currentUser?.reload().catch(() => {});
        throw asRefusal(error);
      }
    },

    // A transaction fails when offline, where a plain write would hang and be sent much later.
    update(path, fields) {
      const write = async (transaction) => transaction.update(doc(db, path), fields);
      const send = () => runTransaction(db, write, { maxAttempts: 1 });
      return withTimeout(send, CALL_TIMEOUT_MS).catch(refuse);
    },
  };
}
