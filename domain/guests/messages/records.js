import { pickupIdOf, rideKey } from '@kerbtime/domain/plan';
import { guestsAt } from '@kerbtime/domain/route';
import { dayPlus, fingerprint } from '@kerbtime/domain/shared';
import { partition, uniq } from 'es-toolkit';
import { contactKeyOf, saidOf } from './rides.js';

// A recipient's record is `{ rides, attempt }`. Each of its rides is `{ id, runId, told }`, and
// `attempt` is its latest e-mail (see mailing.js). A guest's `told` is stored with the guest, and all
// else in the day's `messages`.
//
// A mark changes a record. It is `{ key, date, at, isUndo, rides }`, with the rides as they are to
// be. Marks can arrive twice, or late.

const NO_RECORD = { rides: [], attempt: null };

export const recipientKey = (kind, id) => `${kind}_${id}`;

export const isGuestKey = (key) => key.startsWith('guest_');

/** Rides that share a link are one booking's, and get one message. */
export const guestKeyOf = (guest) =>
  recipientKey('guest', fingerprint(guest.trackToken ?? guest.id));

const DAYS_TOLD_AHEAD = 31;

/** The last day whose rides a guest's message for `date` includes. */
export const lastDayToTell = (date) => dayPlus(date, DAYS_TOLD_AHEAD);

const originsOf = (run) => [run.id, pickupIdOf(run), ...(run.sourceRunIds ?? [])];

/** The `runs`, and those of the `others` that may share a booking with them. */
function withLinkedRuns(runs, others) {
  const origins = new Set(runs.flatMap(originsOf));
  const [linked, rest] = partition(others, (run) => originsOf(run).some((id) => origins.has(id)));
  return linked.length > 0 ? withLinkedRuns([...runs, ...linked], rest) : runs;
}

/**
 * The runs to read for a day: its own, the later ones of its bookings, and those that were on it when
 * a message was sent. `runs` are the documents from that day to its `lastDayToTell`.
 */
export function runIdsToTell({ date, runs, messages }) {
  const [own, later] = partition(runs, (run) => run.date === date);
  return uniq([
    ...withLinkedRuns(own, later).map((run) => run.id),
    ...messages.flatMap(({ rides = [] }) => rides.map((ride) => ride.runId)),
  ]);
}

/** A Map from each recipient's key to its record. */
export function toldRecordsOf({ date, plans, messages }) {
  const records = new Map(messages.map((message) => [message.key, { ...NO_RECORD, ...message }]));
  for (const plan of plans.filter((each) => each.date >= date)) {
    for (const guest of guestsAt(plan.stops).filter(({ told }) => told)) {
      const key = guestKeyOf(guest);
      const record = recordFor(records, key);
      const ride = { id: guest.id, runId: plan.id, told: guest.told };
      records.set(key, { ...record, rides: [...record.rides, ride] });
    }
  }
  return records;
}

export const recordFor = (records, key) => records.get(key) ?? NO_RECORD;

/** The mark of the recipient's present message. It comes after their last, whatever the clock says. */
export function markOf(recipient, channel, now) {
  const { kind, key, date, toldAt } = recipient;
  const at = Math.max(now, toldAt + 1);
  const rides = recipient.rides.map((ride) => {
    const contactKey = contactKeyOf(kind === 'guest' ? ride.guest : recipient, channel);
    return { id: ride.id, runId: ride.run.id, told: { ...saidOf(ride), channel, contactKey, at } };
  });
  return { key, date, at, isUndo: false, rides };
}

/** The mark that takes another back. `recipient` is as they were before that one. */
export function undoOf(mark, recipient) {
  const rides = recipient.rides.map(({ id, run, told }) => ({ id, runId: run.id, told }));
  return { ...mark, isUndo: true, rides };
}

/** A mark replaces only what is older, and an undo only its own mark. */
export const markReplaces = (mark, told) =>
  mark.isUndo ? told?.at === mark.at : (told?.at ?? 0) < mark.at;

/** A record's rides after a mark. */
export function ridesAfterMark(rides, mark) {
  const byKey = new Map(rides.map((ride) => [rideKey(ride.runId, ride.id), ride]));
  for (const ride of mark.rides) {
    const key = rideKey(ride.runId, ride.id);
    if (markReplaces(mark, byKey.get(key)?.told)) byKey.set(key, ride);
  }
  return [...byKey.values()].filter((ride) => ride.told);
}

/** The records as they will be once the marks are saved. */
export function withMarks(records, marks) {
  const marked = new Map(records);
  for (const mark of marks) {
    const record = recordFor(marked, mark.key);
    marked.set(mark.key, { ...record, rides: ridesAfterMark(record.rides, mark) });
  }
  return marked;
}
