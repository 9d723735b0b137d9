import { observable } from '../utils/observable.js';
import { storedList } from './storedList.js';

const SEND_TIMEOUT_MS = 5000;

// The send timeout and the longest pause together keep tries under 10 s apart.
const RETRY_PAUSES_MS = [500, 1000, 2000, 3000];

/**
 * Stores items, then hands them to `send` in order, a page at a time. An item leaves the queue
 * only once `send` has resolved, so the server may get it twice and must not mind.
 */
export function createSendQueue({ send, timers, ...listOptions }) {
  const list = storedList(listOptions);
  const failing = observable(false);
  let isStarted = false;
  let currentRound = null;
  let failures = 0;
  let retryTimer;

  /** Resolves to whether the batch went through in time. A later reply still counts. */
  function attempt(batch) {
    return new Promise((resolve) => {
      const timer = timers.setTimeout(() => resolve(false), SEND_TIMEOUT_MS);
      send(batch)
        .then(() => list.removeOldest(batch))
        .then(
          () => resolve(true),
          () => resolve(false),
        )
        .finally(() => timers.clearTimeout(timer));
    });
  }

  function retryLater() {
    retryTimer = timers.setTimeout(flush, RETRY_PAUSES_MS[failures] ?? RETRY_PAUSES_MS.at(-1));
    failures += 1;
  }

  async function sendAll(round) {
    let isGettingThrough = true;
    while (isGettingThrough && list.oldest().length > 0) {
      isGettingThrough = await attempt(list.oldest());
      if (round !== currentRound) return;
      if (isGettingThrough) failing.set(false);
    }
    currentRound = null;
    failing.set(!isGettingThrough);
    if (isGettingThrough) failures = 0;
    else retryLater();
  }

  function flush() {
    if (!isStarted) return;
    timers.clearTimeout(retryTimer);
    const round = {};
    currentRound = round;
    round.ended = sendAll(round);
  }

  return {
    pages: list.pages,
    failing,

    async start() {
      isStarted = true;
      await list.load();
      if (!currentRound) flush();
    },

    stop() {
      isStarted = false;
      currentRound = null;
      timers.clearTimeout(retryTimer);
    },

    /** Resolves once the items are stored. */
    async add(items) {
      await list.append(items);
      if (!currentRound) flush();
    },

    /** Sends at once, without waiting for a try that may be hanging on the old network. */
    sendNow() {
      failures = 0;
      flush();
    },

    /** Resolves once all that was added has been sent, or has failed for now. */
    async tried() {
      await list.load();
      await currentRound?.ended;
    },
  };
}
