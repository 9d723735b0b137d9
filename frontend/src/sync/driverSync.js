import {
  driverTapSchema,
  FIXES_PER_CALL,
  fixReportSchema,
  isWorkTap,
  TAPS_PER_CALL,
} from '@kerbtime/domain/driving';
import { findGuest } from '@kerbtime/domain/route';
import { isEqual, mapValues } from 'es-toolkit';
import { observable } from '../utils/observable.js';
import { createSendQueue } from './sendQueue.js';
import { serverClock } from './serverClock.js';
import { storedValue } from './storedValue.js';
import { legsAsTapped, NO_ANSWERS, withResults } from './tapAnswers.js';

// This many pages hold twelve hours of driving, in under 3 MB.
const MAX_FIX_PAGES = 150;

export const EMPTY_VIEW = {
  legs: null,
  employer: null,
  clockOffset: 0,
  waiting: 0,
  refused: [],
  failing: false,
  unsaved: false,
};

/** The name of the guest or hotel in a tap, kept in case they are gone when it is refused. */
function subjectOf(tap, legs) {
  const stops = legs?.find((leg) => leg.id === tap.legId)?.stops ?? [];
  const stop = stops.find(({ id }) => id === tap.stopId);
  return stop?.hotelName ?? findGuest(stops, tap.guestId)?.guest.name ?? null;
}

/** Keeps each part that is as before, so that a tap's way through the queue redraws no stops. */
function updateView(view, next) {
  const shown = view.get();
  const kept = mapValues(next, (part, name) => (isEqual(part, shown[name]) ? shown[name] : part));
  if (!isEqual(kept, shown)) view.set(kept);
}

/**
 * What a driver's phone holds, the same with or without signal: stored legs, and a queue each for
 * taps and fixes. `server` is the driving service. `view` holds all that screens show, in the
 * shape of EMPTY_VIEW.
 */
export function createDriverSync({
  store: userStore,
  server,
  newId,
  phoneNow = Date.now,
  timers = globalThis,
}) {
  let isStarted = false;

  // A reply that comes after `stop` leaves the store alone: it must neither bring back what a
  // deletion has removed, nor take a tap from the queue without its answer being kept.
  const write = async (name, value) => isStarted && userStore.write(name, value);
  const remove = async (name) => isStarted && userStore.remove(name);
  const store = { ...userStore, write, remove };

  const view = observable(EMPTY_VIEW);
  const legs = storedValue(store, 'shift/legs', null);
  const employer = storedValue(store, 'shift/employer', null);
  const answers = storedValue(store, 'shift/answers', NO_ANSWERS);
  const clockOffset = storedValue(store, 'shift/clockOffset', 0);
  const values = [legs, employer, answers, clockOffset];
  const clock = serverClock(clockOffset, phoneNow);

  const queue = (options) => createSendQueue({ store, timers, ...options });
  const taps = queue({ name: 'shift/taps', send: sendTaps, pageSize: TAPS_PER_CALL });
  const fixes = queue({
    name: 'shift/fixes',
    send: sendFixes,
    pageSize: FIXES_PER_CALL - 1,
    maxPages: MAX_FIX_PAGES,
  });

  async function sendTaps(entries) {
    const { results } = await clock.learnFrom(() => server.sendTaps(entries.map(({ tap }) => tap)));
    await answers.set(withResults(answers.get(), { entries, results, legs: legs.get() ?? [] }));
  }

  async function sendFixes(reports) {
    // Taps go first: they matter more on a weak signal, and a position needs its leg started.
    await taps.tried();
    // The newest fix goes with each batch of a backlog, so that the marker jumps to the present.
    const newest = fixes.pages.get().at(-1)?.items.slice(-1) ?? [];
    await clock.learnFrom(() => server.sendFixes([...new Set([...reports, ...newest])]));
  }

  function publish() {
    const entries = taps.pages.get().flatMap((page) => page.items);
    updateView(view, {
      legs: legs.get() && legsAsTapped(legs.get(), answers.get(), entries),
      employer: employer.get(),
      clockOffset: clockOffset.get(),
      waiting: entries.filter(({ tap }) => isWorkTap(tap)).length,
      refused: answers.get().refused,
      failing: taps.failing.get() || fixes.failing.get(),
      unsaved: taps.pages.get().some((page) => !page.isSaved),
    });
  }

  return {
    view,
    now: clock.now,

    /** Rejects if the store cannot be read, and can then be called again. */
    async start() {
      isStarted = true;
      await Promise.all(values.map((value) => value.load()));
      if (isStarted) await taps.start();

      // The view is published after the taps have loaded, so a leg never shows without them.
      const sources = [...values, taps.pages, taps.failing, fixes.failing];
      sources.forEach((source) => source.subscribe(publish));
      publish();
      if (isStarted) await fixes.start();
    },

    stop() {
      isStarted = false;
      taps.stop();
      fixes.stop();
    },

    sendNow() {
      taps.sendNow();
      fixes.sendNow();
    },

    /** Takes the legs as the server has them, or null to drop them. */
    receiveLegs: legs.set,

    /**
     * Queues `{ type, ... }` actions together, dated now unless they have an `at`. Resolves once they
     * are stored and shown.
     */
    async tap(legId, ...actions) {
      const entries = actions.map((action) => {
        const tap = driverTapSchema.parse({ at: clock.now(), ...action, id: newId(), legId });
        return { tap, subject: subjectOf(tap, legs.get()) };
      });
      if (entries.length > 0) await taps.add(entries);
    },

    dismissRefused(tapId) {
      const refused = answers.get().refused.filter(({ tap }) => tap.id !== tapId);
      return answers.set({ ...answers.get(), refused });
    },

    async reportFix(report) {
      // The server would refuse a whole batch for one nonsensical reading.
      if (fixReportSchema.safeParse(report).success) await fixes.add([report]);
    },

    async refreshEtas(legId) {
      await Promise.all([taps.tried(), fixes.tried()]);
      await server.refreshEtas(legId);
    },

    /** Learns the server's time and the employer's details. */
    async checkIn() {
      const [details] = await Promise.all([
        server.readEmployer(),
        clock.learnFrom(() => server.sendTaps([])),
      ]);
      await employer.set(details);
    },
  };
}
