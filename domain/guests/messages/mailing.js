import { fingerprint, MINUTE_MS } from '@kerbtime/domain/shared';
import { saidOf } from './rides.js';

// An attempt is a recipient's latest e-mail: `{ id, at, state, code, addressKey, contentKey,
// newestLinkAt }`. It is stored as 'sending' before the mail leaves, which claims the recipient, and
// then becomes:
//
// - 'sent': the mail server took it.
// - 'refused': the server will not deliver to the address. `code` is its answer.
// - 'failed': it certainly did not go, for another reason.
// - 'unanswered': it may have gone, or not.

/** A claim that is older than this was left behind by a call that died. */
const CLAIM_LASTS_MS = 3 * MINUTE_MS;

const addressKeyOf = ({ email }) => fingerprint(email ?? '');

const contentKeyOf = ({ rides }) =>
  fingerprint(JSON.stringify(rides.map((ride) => [ride.id, saidOf(ride)])));

function newestLinkAtOf({ rides, agency }) {
  const holders = [agency, ...rides.filter((ride) => !ride.off).map(({ guest }) => guest)];
  return Math.max(...holders.map((holder) => holder?.linkMadeAt ?? 0));
}

export const claimOf = (recipient, { id, at }) => ({
  id,
  at,
  state: 'sending',
  code: null,
  addressKey: addressKeyOf(recipient),
  contentKey: contentKeyOf(recipient),
  newestLinkAt: newestLinkAtOf(recipient),
});

export const mayHaveArrived = (attempt) => ['sending', 'unanswered'].includes(attempt?.state);

/** The recipient's attempt, unless they have been told by hand since. */
const standingAttempt = ({ attempt, toldAt }) => (attempt?.at >= toldAt ? attempt : null);

/** Whether an e-mail that said something else may have reached the recipient last. */
export function mayHoldOtherMail(recipient) {
  const attempt = standingAttempt(recipient);
  return mayHaveArrived(attempt) && attempt.contentKey !== contentKeyOf(recipient);
}

/**
 * Whether the recipient's message now holds a link that their last one did not. An e-mail can leave
 * minutes after it was written, so it goes by the links that it held.
 */
export function hasNewLink(recipient) {
  const { agency, attempt, toldAt } = recipient;
  const knownUntil = attempt?.at === toldAt ? attempt.newestLinkAt : toldAt;
  return !agency?.revoked && newestLinkAtOf(recipient) > knownUntil;
}

/** What keeps the recipient's present message from having been e-mailed, or null. */
export function mailStateOf(recipient, now) {
  const attempt = standingAttempt(recipient);
  if (attempt?.state === 'sending' && now < attempt.at + CLAIM_LASTS_MS) return 'sending';
  if (attempt?.addressKey !== addressKeyOf(recipient) || attempt.state === 'sent') return null;
  if (!mayHaveArrived(attempt)) return attempt.state;
  return attempt.contentKey === contentKeyOf(recipient) ? 'unanswered' : null;
}

/** Whether Send all takes the recipient. One that was refused or is in doubt goes only by hand. */
export const isDueByMail = ({ isMailable, state, mailState }) =>
  isMailable && state !== 'told' && [null, 'failed'].includes(mailState);
