import { randomUUID } from 'node:crypto';
import { claimOf, markOf } from '@kerbtime/domain/guests';
import { dayInZone, FULL_DAY_MS, LIMITS, refusal } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { Timestamp } from 'firebase-admin/firestore';
import { db } from '../core/firebase.js';
import { hashOf } from '../core/tokens.js';
import { checkedCompany } from '../store/company.js';
import { readMessages, writeMessage } from './messageRecords.js';
import { recordMarks } from './recordMarks.js';

/** Counts the e-mails of the company's own day. */
export const mailCounterRef = (company, now) =>
  db.collection('rateCounters').doc(hashOf(`messages/${company.id}/${dayInZone(now, company)}`));

/** Gives as many of the recipients as the day's allowance has left, and refuses if that is none. */
async function withinAllowance({ transaction, now }, company, recipients) {
  const counter = await transaction.get(mailCounterRef(company, now));
  const used = counter.get('uses') ?? 0;
  if (used >= LIMITS.mailsPerDay) throw refusal('tell.dailyLimit', { most: LIMITS.mailsPerDay });

  const allowed = recipients.slice(0, LIMITS.mailsPerDay - used);
  const expiresAt = Timestamp.fromMillis(now + 2 * FULL_DAY_MS);
  transaction.set(counter.ref, { uses: used + allowed.length, expiresAt });
  return allowed;
}

/** A guest's e-mail speaks of later days too. Each on which they have this address records it. */
function writeAttempt(save, { kind, key, date, email, rides }, attempt) {
  const atAddress = kind === 'guest' ? rides.filter(({ guest }) => guest.email === email) : [];
  const dates = uniq([date, ...atAddress.map(({ run }) => run.date)]);
  dates.forEach((day) => writeMessage(save, { key, date: day }, { attempt }));
}

/**
 * Claims those of the recipients whom no other call has tried since they were read. Gives
 * `{ recipient, attempt, mark }` for each.
 */
export function claimRecipients(caller, recipients) {
  return db.runTransaction(async (transaction) => {
    const save = { transaction, caller, now: Date.now() };
    const company = await checkedCompany(transaction, caller.companyId);
    const stored = await readMessages(save, recipients);
    const free = recipients.filter(
      ({ attempt }, index) => attempt?.id === stored[index].attempt?.id,
    );
    if (free.length === 0) return [];

    return (await withinAllowance(save, company, free)).map((recipient) => {
      const mark = markOf(recipient, 'email', save.now);
      const attempt = claimOf(recipient, { id: randomUUID(), at: mark.at });
      writeAttempt(save, recipient, attempt);
      return { recipient, attempt, mark };
    });
  });
}

/** Stores each claim's `outcome`, and in the same commit marks those whose mail was taken. */
export function settleClaims(caller, claims) {
  const marks = claims.filter(({ outcome }) => outcome.state === 'sent').map(({ mark }) => mark);
  return db.runTransaction(async (transaction) => {
    const save = { transaction, caller, now: Date.now() };
    await recordMarks(save, marks);
    for (const { recipient, attempt, outcome } of claims) {
      writeAttempt(save, recipient, { ...attempt, ...outcome });
    }
  });
}
