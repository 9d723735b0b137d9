import { isDueByMail, messageFor, sendMessagesSchema } from '@kerbtime/domain/guests';
import { MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { chunk } from 'es-toolkit';
import { operator } from '../core/callers.js';
import { auth } from '../core/firebase.js';
import { readCompany } from '../store/company.js';
import { readOwnRecords } from '../store/ownRecords.js';
import { claimRecipients, settleClaims } from './claims.js';
import { readRecipients, withAddresses } from './readRecipients.js';

/** The screen's progress moves by this many, and a call that dies leaves no more in doubt. */
const CLAIMED_AT_ONCE = 50;

/** Nobody is claimed later than this, so that the call is not cut off in the middle of a batch. */
const LAST_CLAIM_AFTER_MS = 6 * MINUTE_MS;

function isAskedFor(recipient, { changesOnly, only }) {
  if (changesOnly && recipient.state !== 'changed') return false;
  if (!only) return isDueByMail(recipient);
  const { key, isMailable, attempt, mailState } = recipient;
  const isAsSeen = key === only.key && (attempt?.id ?? null) === only.attemptId;
  return isAsSeen && isMailable && mailState !== 'sending';
}

/** Anyone can make a company, so only one whose owner can be reached may send mail to strangers. */
async function readSender({ caller, linksUrl }) {
  const company = await readCompany(caller);
  const owner = await auth.getUser(company.ownerUserId);
  if (!owner.emailVerified) throw refusal('tell.ownerUnconfirmed');
  const vehicles = await readOwnRecords('vehicles', company.id);
  return { company, vehicles, linksUrl, replyTo: company.officeEmail ?? owner.email };
}

/** Gives how many of the batch were sent. */
async function sendBatch(recipients, { caller, sender, outbox }) {
  async function send(claim) {
    const { recipient } = claim;
    const envelope = { to: recipient.to, fromName: sender.company.name, replyTo: sender.replyTo };
    return {
      ...claim,
      outcome: await outbox.send({ ...envelope, ...messageFor(recipient, sender) }),
    };
  }
  const claims = await Promise.all((await claimRecipients(caller, recipients)).map(send));
  await settleClaims(caller, claims);
  return claims.filter(({ outcome }) => outcome.state === 'sent').length;
}

/**
 * E-mails everyone who is due a message about a day, and gives how many were `sent` and `unsent`.
 * All is done before it replies, so it does not matter whether the app is still open.
 */
export const sendMessages = {
  caller: operator,
  input: sendMessagesSchema,
  options: { timeoutSeconds: 540 },
  async run(call) {
    const { caller, input, mail, now } = call;
    const sender = await readSender(call);
    const everyone = await readRecipients(sender.company, input.date, now);
    const due = await withAddresses(everyone.filter((recipient) => isAskedFor(recipient, input)));

    const outbox = mail.openOutbox();
    let sent = 0;
    try {
      for (const batch of chunk(due, CLAIMED_AT_ONCE)) {
        if (outbox.isDown() || Date.now() > now + LAST_CLAIM_AFTER_MS) break;
        sent += await sendBatch(batch, { caller, sender, outbox });
      }
    } finally {
      outbox.close();
    }
    return { sent, unsent: due.length - sent };
  },
};
