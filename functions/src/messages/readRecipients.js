import { lastDayToTell, recipientsOf, runIdsToTell } from '@kerbtime/domain/guests';
import { chunk } from 'es-toolkit';
import { auth, db } from '../core/firebase.js';
import { recordOf, recordsOf } from '../core/records.js';
import { readPlan, snapshotsOf } from '../plans/runRecords.js';
import { readOwnRecords } from '../store/ownRecords.js';
import { ofCompany } from '../store/refs.js';

const USERS_PER_LOOKUP = 100;

/**
 * The messages are read before the plans. So if another call tells a guest in between, its attempt
 * is unknown to this one, whose claim then fails.
 */
async function readDay(companyId, date) {
  const lists = await Promise.all([
    ofCompany('runs', companyId)
      .where('date', '>=', date)
      .where('date', '<=', lastDayToTell(date))
      .get(),
    ofCompany('messages', companyId).where('date', '==', date).get(),
  ]);
  const [runs, messages] = lists.map(recordsOf);
  const runIds = runIdsToTell({ date, runs, messages });
  const named = await snapshotsOf(db, db.collection('runs'), runIds);
  const own = named.map(recordOf).filter((run) => run?.companyId === companyId);
  const plans = await Promise.all(own.map(({ id }) => readPlan({ companyId, runId: id })));
  return { date, plans, messages };
}

/** Gives a day's recipients, just as the app works them out. */
export async function readRecipients(company, date, now) {
  const lists = ['agencies', 'places', 'drivers'].map((name) => readOwnRecords(name, company.id));
  const [day, agencies, places, drivers] = await Promise.all([readDay(company.id, date), ...lists]);
  return recipientsOf(day, { company, agencies, places, drivers, now });
}

/** Gives the recipients, each with the address to send `to`. A driver's is their sign-in's. */
export async function withAddresses(recipients) {
  const drivers = recipients.flatMap(({ driverId }) => (driverId ? [{ uid: driverId }] : []));
  const found = await Promise.all(
    chunk(drivers, USERS_PER_LOOKUP).map((ids) => auth.getUsers(ids)),
  );
  const emails = new Map(found.flatMap(({ users }) => users).map(({ uid, email }) => [uid, email]));
  return recipients
    .map((recipient) => ({ ...recipient, to: recipient.email ?? emails.get(recipient.driverId) }))
    .filter(({ to }) => to);
}
