import { refusal } from '@kerbtime/domain/shared';

const REASON_BY_CODE = {
  'permission-denied': 'common.notAllowed',
  'functions/unauthenticated': 'common.signedOut',
};

/**
 * A Firestore or Functions error as a reason that the app can translate. The SDK reports a lost
 * connection just as it does a server's crash, so both ask the user to try again.
 */
export function asRefusal(error) {
  if (error.details?.reason) return refusal(error.details.reason, error.details.params);
  return refusal(REASON_BY_CODE[error.code] ?? 'common.unreachable');
}
