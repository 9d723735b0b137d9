import { refusal, SECOND_MS } from '@kerbtime/domain/shared';
import { auth, db } from './firebase.js';
import { recordOf } from './records.js';

// This file checks who may call an endpoint. An ID token outlives its user's deletion or removal by
// up to an hour, so each check reads the current record. `validSince` is the epoch second from
// which sign-ins count.

function sessionOf(request) {
  if (!request.auth) throw refusal('common.signedOut');
  return { uid: request.auth.uid, signedInAt: request.auth.token.auth_time };
}

function ifStillSignedIn(session, caller) {
  if (session.signedInAt < caller.validSince) throw refusal('common.signedOut');
  return caller;
}

function roleIn(snapshot, session) {
  const record = recordOf(snapshot);
  if (!record) throw refusal('common.notAllowed');
  return ifStillSignedIn(session, record);
}

async function roleRecord(collection, request) {
  const session = sessionOf(request);
  const snapshot = await db.collection(collection).doc(session.uid).get();
  return { ...roleIn(snapshot, session), ...session };
}

export const anyone = () => null;

/** Gives `{ uid, email, emailVerified, validSince }`. */
export async function signedIn(request) {
  const session = sessionOf(request);
  const { users } = await auth.getUsers([{ uid: session.uid }]);
  if (users.length === 0 || users[0].disabled) throw refusal('common.signedOut');
  const { uid, email, emailVerified, tokensValidAfterTime } = users[0];
  const validSince = tokensValidAfterTime ? Date.parse(tokensValidAfterTime) / SECOND_MS : 0;
  return ifStillSignedIn(session, { uid, email, emailVerified, validSince });
}

/** Gives the caller's membership, with `uid`. */
export const operator = (request) => roleRecord('operatorMembers', request);

export async function owner(request) {
  const member = await operator(request);
  if (member.role !== 'owner') throw refusal('common.notAllowed');
  return member;
}

/** Gives the caller's driver record, with `uid`, also while they are suspended. */
export const anyDriver = (request) => roleRecord('drivers', request);

export async function activeDriver(request) {
  const driver = await anyDriver(request);
  if (!driver.active) throw refusal('common.accessPaused');
  return driver;
}

/** A phone with signal sends its taps and fixes as they come. */
const LARGEST_LIVE_BATCH = 5;

/**
 * Checks the caller of a driver's queue, whose items are in the input's `field`. For a few items it
 * gives only their session, to save each tap and fix a round trip: the transaction that stores them
 * checks it with `checkedDriver`. Any other batch is checked here, before it is parsed.
 */
export const driverSending = (field) => (request) => {
  const count = request.data?.[field]?.length;
  return count > 0 && count <= LARGEST_LIVE_BATCH ? sessionOf(request) : anyDriver(request);
};

/**
 * The `caller`'s driver record, from a snapshot read in the transaction that writes for them.
 * Deleting a driver marks the record first, so a tap or fix in flight brings nothing back.
 */
export function checkedDriver(snapshot, caller) {
  const driver = roleIn(snapshot, caller);
  if (driver.deleting) throw refusal('common.notAllowed');
  return driver;
}
