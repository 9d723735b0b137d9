import { omit } from 'es-toolkit';
import { eraseMarkedCompanies } from '../accounts/eraseCompany.js';
import { fewAtATime } from '../core/fewAtATime.js';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { readLegs, readStopsAndGuests } from '../plans/runRecords.js';
import { guestRef, legRef, positionRef, stopRef } from '../store/refs.js';

const isDue = (run, now) => run !== null && run.eraseAt !== null && run.eraseAt <= now;

/** A number stands in for the name in any language, so past runs and their timelines still read. */
const erasedFields = (index) => ({
  name: `#${index + 1}`,
  phone: null,
  note: '',
  reference: null,
});

/** A number could be found again from its fingerprint, by trying them all. */
const erasedTold = ({ told }) => (told ? omit(told, ['contactKey']) : null);

function eraseLeg(transaction, leg, erased) {
  const erase = (guest) => ({ ...guest, ...erased.get(guest.id), told: erasedTold(guest) });
  const stops = leg.stops.map((stop) => ({ ...stop, note: '', guests: stop.guests.map(erase) }));
  transaction.update(legRef(leg.id), { stops, revision: leg.revision + 1 });
  // A leg that nobody finished still has a position.
  transaction.delete(positionRef(leg.id));
}

async function eraseRun(transaction, ref, now) {
  const run = recordOf(await transaction.get(ref));
  if (!isDue(run, now)) return;
  const legs = await readLegs({ companyId: run.companyId, runId: run.id }, transaction);
  const { stops, guests } = await readStopsAndGuests(run);
  const erased = new Map(guests.map((guest, index) => [guest.id, erasedFields(index)]));

  for (const guest of guests) {
    transaction.update(guestRef(run.id, guest.id), {
      ...erased.get(guest.id),
      told: erasedTold(guest),
      email: null,
      source: null,
      copyOf: null,
      trackToken: null,
    });
  }
  // A note on where to wait can name a guest or their room.
  for (const { id } of stops.filter((stop) => stop.note)) {
    transaction.update(stopRef(run.id, id), { note: '' });
  }
  legs.forEach((leg) => eraseLeg(transaction, leg, erased));
  // The new version keeps a phone that still shows the names from saving them back.
  transaction.update(ref, { eraseAt: null, messageLine: '', version: run.version + 1 });
}

/**
 * Erases who the guests were from each run whose `eraseAt` has come, and all that is left of a
 * company whose deletion was cut off.
 */
export const eraseOldGuests = {
  schedule: 'every 24 hours',
  options: { timeoutSeconds: 540, retryCount: 3 },
  async run({ now }) {
    const due = await db.collection('runs').where('eraseAt', '<=', now).select().get();
    // An instance loses its processor once the job has failed, so that waits for the other runs.
    const failures = [];
    await fewAtATime(due.docs, ({ ref }) =>
      db
        .runTransaction((transaction) => eraseRun(transaction, ref, now))
        .catch((error) => failures.push(error)),
    );
    await eraseMarkedCompanies().catch((error) => failures.push(error));
    if (failures.length > 0) throw new AggregateError(failures, 'Some guests were not erased.');
  },
};
